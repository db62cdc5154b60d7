import type { Share } from "@pocketlist/contract/records"
import { type ReactElement, useRef, useState } from "react"
import { Keyboard, type ScrollView } from "react-native"

import { attempt } from "@/actions/attempt"
import { placing, takeName } from "@/actions/intake/choosing"
import { intakeKey } from "@/actions/intake/intake-draft"
import { isDraft } from "@/actions/intake/offers"
import { addFiles } from "@/actions/intake/shared-pictures"
import { Button } from "@/components/Button"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import type { Intake } from "@/hooks/intake/useIntake"
import { type ShareLookup, useNear } from "@/hooks/intake/useLookup"
import { useScreenshots } from "@/hooks/intake/useScreenshots"
import { usePlaceForm } from "@/hooks/usePlaceForm"

import { IntakeFooter } from "./IntakeFooter"
import { ManualSearch } from "./ManualSearch"
import { headingOf, Suggestions } from "./offers/Suggestions"
import { WhereSheet } from "./offers/WhereSheet"
import { OutcomeNotice } from "./OutcomeNotice"
import { PictureStrip } from "./PictureStrip"
import { SharedCard } from "./SharedCard"
import { SharedPictures } from "./SharedPictures"
import { VisitFromPhotos } from "./VisitFromPhotos"
import type { Taken } from "./words/taken-words"
import { WordsBar } from "./words/WordsBar"

type PlaceFinderProps = { share: Share; lookup: ShareLookup; intake: Intake }

/** An intake's way from what was shared to the places to save: suggestions, or else a search. */
export function PlaceFinder(props: PlaceFinderProps): ReactElement {
  const { share, lookup, intake } = props
  const { draft, edit, offers } = intake
  const near = useNear()
  const hasForm = usePlaceForm(intakeKey(share)).value !== undefined
  const scroller = useRef<ScrollView>(null)
  const [isCaptionOpen, setCaptionOpen] = useState(false)
  const [taken, setTaken] = useState<Taken>()
  const [placingKey, setPlacingKey] = useState<string>()
  const placed = offers.filter(isDraft).find(({ key }) => key === placingKey)

  function showResult(): void {
    Keyboard.dismiss()
    setTaken(undefined)
    setCaptionOpen(false)
    scroller.current?.scrollTo({ y: 0, animated: false })
  }
  function name(words: string): void {
    showResult()
    void attempt(() => takeName(share, intake, words, { near }))
  }
  function search(query: string): void {
    showResult()
    edit({ query, isSearching: true })
  }
  const addScreenshot = useScreenshots((files) => {
    showResult()
    edit({ isSearching: false, query: "" })
    return addFiles(share, files)
  })

  const isReading =
    lookup.isReadingPictures || (lookup.isFetching && offers.length === 0)
  const isSearching =
    hasForm || draft.isSearching || (offers.length === 0 && !isReading)
  // The keyboard leaves little room for results or a form.
  const isCramped = hasForm || (isSearching && Boolean(draft.query))
  const isAnswered = !isReading && !isCramped
  const footer = taken ? (
    <WordsBar
      words={taken.words}
      onName={name}
      onSearch={search}
      onClear={() => setTaken(undefined)}
    />
  ) : (
    !isSearching &&
    !isReading && (
      <IntakeFooter share={share} intake={intake} onPlace={setPlacingKey} />
    )
  )
  return (
    <Screen scrollRef={scroller} footer={footer}>
      <SharedCard
        share={share}
        intake={intake}
        isCompact={isCramped}
        onToggle={() => setCaptionOpen(!isCaptionOpen)}
        taking={isCaptionOpen ? { taken, onTake: setTaken } : undefined}
      />
      {!isCramped && <VisitFromPhotos {...props} />}
      {isAnswered && <OutcomeNotice {...props} />}
      {isAnswered && (
        <PictureStrip
          {...props}
          title={isSearching ? undefined : headingOf(share, intake)}
          onScreenshot={addScreenshot}
        />
      )}
      {isSearching ? (
        <ManualSearch share={share} intake={intake} onName={name} />
      ) : isReading ? (
        <StateView title={readingWords(props)}>
          <Button
            label="Search manually"
            variant="plain"
            onPress={() => edit({ isSearching: true })}
          />
        </StateView>
      ) : (
        <Suggestions
          share={share}
          intake={intake}
          onName={name}
          onPlace={setPlacingKey}
        />
      )}
      {!isCramped && (
        <SharedPictures
          share={share}
          draft={draft}
          taken={taken}
          onTake={setTaken}
        />
      )}
      {placed && (
        <WhereSheet
          place={placed.draft}
          onChange={(place) =>
            edit(placing(intake, { ...placed, draft: place }))
          }
          onClose={() => setPlacingKey(undefined)}
        />
      )}
    </Screen>
  )
}

function readingWords({ share, lookup, intake }: PlaceFinderProps): string {
  if (lookup.isReadingPictures)
    return `Reading the ${intake.draft.isVideoFile ? "video" : "picture"}…`
  return share.url ? "Reading the link…" : "Looking for the place…"
}
