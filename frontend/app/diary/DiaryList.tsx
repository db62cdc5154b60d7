import { FlashList } from "@shopify/flash-list"
import { memo, type ReactElement, useMemo, useState } from "react"
import { StyleSheet, useWindowDimensions, View } from "react-native"

import { UnfinishedVisits } from "@/app/visits/UnfinishedVisits"
import { AppText } from "@/components/AppText"
import { FLOATING_CLEARANCE } from "@/components/FloatingButton"
import { StateView } from "@/components/StateView"
import { SPACE, useTheme } from "@/constants/theme"
import { formatMonth } from "@/utils/dates"
import { counted } from "@/utils/words"

import { type DiaryEntry, summaryOf } from "./diary-entries"
import {
  type DiaryLine,
  type MonthLine,
  photoLines,
  photosOf,
  visitLines,
} from "./diary-lines"
import { DiaryRow } from "./DiaryRow"
import { DiaryViewer, type Viewing } from "./DiaryViewer"
import { GridLine } from "./GridLine"

type DiaryListProps = {
  entries: DiaryEntry[]
  isGrid: boolean
  showsWholeNotes: boolean
}

const WIDEST_TILE = 150

/** A line that sums the visits up, then they or only their photos, under a heading for each month. */
export const DiaryList = memo(function DiaryList({
  entries,
  isGrid,
  showsWholeNotes,
}: DiaryListProps): ReactElement {
  const { width } = useWindowDimensions()
  const columns = Math.ceil(width / WIDEST_TILE)
  const photos = useMemo(
    () => (isGrid ? photosOf(entries) : []),
    [isGrid, entries]
  )
  const { lines, monthIndexes } = useMemo(
    () => (isGrid ? photoLines(photos, columns) : visitLines(entries)),
    [isGrid, photos, columns, entries]
  )
  const summary = useMemo(() => summaryOf(entries), [entries])
  const [viewing, setViewing] = useState<Viewing>()

  function renderLine({ item }: { item: DiaryLine }): ReactElement {
    if (item.kind === "month")
      return <MonthHeading month={item} counts={isGrid ? "photo" : "visit"} />
    return item.kind === "photos" ? (
      <GridLine
        line={item}
        photos={photos}
        columns={columns}
        onView={setViewing}
      />
    ) : (
      <DiaryRow
        entry={item.entry}
        showsWholeNote={showsWholeNotes}
        onView={setViewing}
      />
    )
  }

  return (
    <View style={styles.frame}>
      <FlashList
        data={lines}
        renderItem={renderLine}
        keyExtractor={({ key }) => key}
        getItemType={({ kind }) => kind}
        stickyHeaderIndices={monthIndexes}
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          <>
            <UnfinishedVisits />
            <AppText
              role="status"
              variant="label"
              tone="muted"
              style={styles.summary}
            >
              {summary}
            </AppText>
          </>
        }
        ListEmptyComponent={
          <StateView
            icon="images-outline"
            title="These visits have no photos"
            message="Edit a visit to add some."
          />
        }
      />
      {viewing && (
        <DiaryViewer {...viewing} onClose={() => setViewing(undefined)} />
      )}
    </View>
  )
})

type MonthHeadingProps = { month: MonthLine; counts: string }

function MonthHeading({ month, counts }: MonthHeadingProps): ReactElement {
  return (
    <View style={[styles.month, { backgroundColor: useTheme().ground }]}>
      <AppText role="heading" variant="heading">
        {formatMonth(month.key)}
      </AppText>
      <AppText variant="small" tone="muted">
        {counted(month.count, counts)}
      </AppText>
    </View>
  )
}

const styles = StyleSheet.create({
  // A heading that the next one pushes out must not slide over the filters.
  frame: { flex: 1, overflow: "hidden" },
  content: { paddingBottom: FLOATING_CLEARANCE },
  summary: { paddingHorizontal: SPACE.edge, paddingTop: SPACE.sm },
  month: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    justifyContent: "space-between",
    columnGap: SPACE.sm,
    paddingHorizontal: SPACE.edge,
    paddingTop: SPACE.md,
    paddingBottom: SPACE.sm,
  },
})
