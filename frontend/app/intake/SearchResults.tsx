import { splitSharedText } from "@pocketlist/contract/links"
import type { ReactElement } from "react"
import { ActivityIndicator } from "react-native"

import {
  choiceOf,
  isComplete,
  isDraft,
  offersOf,
} from "@/actions/intake/offers"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { isOffline, messageOf } from "@/api/client"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { useTheme } from "@/constants/theme"
import { searchSaves } from "@/database/save-search"
import type { LookupState } from "@/hooks/intake/useLookup"
import type { PlaceForm } from "@/hooks/usePlaceForm"
import { usePosition } from "@/hooks/usePosition"
import { useSaves } from "@/hooks/useRecords"

import { DraftRow } from "./DraftRow"
import { PlaceRow } from "./PlaceRow"

const MOST_SHOWN = 15

type SearchResultsProps = {
  words: string
  search: LookupState
  /** The typed name is on offer elsewhere. */
  hidesDraft?: boolean
  onPick: (choice: PlaceChoice) => void
  onComplete: (form: PlaceForm) => void
}

export function SearchResults(props: SearchResultsProps): ReactElement {
  const { words, search, hidesDraft, onPick, onComplete } = props
  const theme = useTheme()
  const { position } = usePosition()
  const { data, error } = search

  if (isOffline(error)) return <SavedResults {...props} />
  if (error)
    return (
      <Block>
        <Notice isError title="Couldn't search" message={messageOf(error)} />
        <Button
          label="Search again"
          variant="tinted"
          onPress={search.refetch}
        />
      </Block>
    )
  if (!data)
    return (
      <Block>
        <ActivityIndicator aria-label="Searching" color={theme.accent} />
      </Block>
    )

  const offers = offersOf(data)
    .filter((offer) => !hidesDraft || !isDraft(offer))
    .slice(0, MOST_SHOWN)
  const isUnread = !data.page && splitSharedText(words).url !== null
  return (
    <>
      {offers.map((offer) =>
        isDraft(offer) ? (
          <DraftRow
            key={offer.key}
            offer={offer}
            onPress={() =>
              isComplete(offer)
                ? onPick(choiceOf(offer))
                : onComplete(offer.draft)
            }
          />
        ) : (
          <PlaceRow
            key={offer.key}
            choice={offer}
            reason={offer.reason}
            position={position}
            onPress={() => onPick(choiceOf(offer))}
          />
        )
      )}
      {offers.length === 0 && (
        <Block>
          <AppText tone="muted">
            {isUnread
              ? "That link couldn't be read. Type the place's name instead."
              : "No places found. Try fewer words, or add it by hand."}
          </AppText>
        </Block>
      )}
    </>
  )
}

/** Offline, only the user's own places can be searched. */
function SavedResults({ words, onPick }: SearchResultsProps): ReactElement {
  const found = searchSaves(useSaves(), words).slice(0, MOST_SHOWN)
  return (
    <>
      <Block>
        <Notice
          icon="cloud-offline-outline"
          title="You're offline"
          message="Only places that you have saved can be found."
        />
      </Block>
      {found.map(({ id, place }) => (
        <PlaceRow
          key={id}
          choice={{ place }}
          onPress={() => onPick({ place })}
        />
      ))}
    </>
  )
}
