import type { Visit } from "@pocketlist/contract/records"
import { FlashList } from "@shopify/flash-list"
import { type ReactElement, useState } from "react"
import { StyleSheet } from "react-native"

import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { Inline } from "@/components/Inline"
import { SectionHeading } from "@/components/SectionHeading"
import { SectionHint } from "@/components/SectionHint"
import { SPACE, useTheme } from "@/constants/theme"
import type { SaveSummary } from "@/hooks/useRecords"
import { useDraftsOfSave } from "@/hooks/useVisitEditor"
import { formatDay } from "@/utils/dates"
import { meanRating } from "@/utils/mean-rating"
import { counted } from "@/utils/words"

import { UnfinishedRow } from "./UnfinishedRow"
import { useVisitInView } from "./useVisitInView"
import { VisitRow } from "./VisitRow"

type VisitLogProps = {
  save: SaveSummary
  /** Each new value brings its visit into view. */
  shown: { visitId?: string }
  onScroll: (y: number) => void
  /** What scrolls along above the log, and below it. */
  header: ReactElement
  footer: ReactElement
}

/** A regular's whole log would bury what follows it. */
const SHOWN_AT_FIRST = 3

const keyOf = ({ id }: Visit): string => id

export function VisitLog({
  save,
  shown,
  onScroll,
  header,
  footer,
}: VisitLogProps): ReactElement {
  const { visits, pocket } = save
  const shownIndex = visits.findIndex(({ id }) => id === shown.visitId)
  const [showsAll, setShowsAll] = useState(false)
  if (shownIndex >= SHOWN_AT_FIRST && !showsAll) setShowsAll(true)
  const listed = showsAll ? visits : visits.slice(0, SHOWN_AT_FIRST)
  const inView = useVisitInView(shownIndex, shown)

  return (
    <FlashList
      {...inView}
      data={listed}
      keyExtractor={keyOf}
      renderItem={({ item }) => <VisitRow visit={item} pocket={pocket} />}
      onScroll={({ nativeEvent }) => onScroll(nativeEvent.contentOffset.y)}
      keyboardShouldPersistTaps="handled"
      // Or a new visit at the top would be held out of sight.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.content}
      ListHeaderComponent={
        <>
          {header}
          <SectionHeading
            title={
              visits.length > 0 ? counted(visits.length, "visit") : "Visits"
            }
            trailing={<Average visits={visits} />}
          />
          <Drafts save={save} />
        </>
      }
      ListFooterComponent={
        <>
          {listed.length < visits.length && (
            <Button
              label={`Show all ${counted(visits.length, "visit")}`}
              variant="plain"
              onPress={() => setShowsAll(true)}
            />
          )}
          {footer}
        </>
      }
      ListEmptyComponent={
        <SectionHint>
          No visits yet. Once you have been, add your stars, photos and notes.
        </SectionHint>
      }
    />
  )
}

function Average({ visits }: { visits: Visit[] }): ReactElement | null {
  const theme = useTheme()
  const mean = meanRating(visits)
  if (!mean) return null
  return (
    <Inline style={styles.average}>
      <Icon name="star" size={15} color={theme.star} />
      <AppText variant="label">{`${mean} average`}</AppText>
    </Inline>
  )
}

function Drafts({ save }: { save: SaveSummary }): ReactElement[] {
  return useDraftsOfSave(save.id).map((draft) => (
    <UnfinishedRow
      key={draft.id}
      draft={draft}
      title={
        save.visits.some(({ id }) => id === draft.id)
          ? `Finish editing ${formatDay(draft.base.visited_on)}`
          : "Finish your visit"
      }
    />
  ))
}

const styles = StyleSheet.create({
  content: { paddingBottom: SPACE.lg },
  average: { gap: SPACE.xs },
})
