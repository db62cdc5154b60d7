import { memo, type ReactElement } from "react"
import { StyleSheet, useWindowDimensions, View } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { useVisitMenu } from "@/app/visits/useVisitMenu"
import { VisitMarks } from "@/app/visits/VisitMarks"
import { AppText } from "@/components/AppText"
import { Inline } from "@/components/Inline"
import { PictureLabel } from "@/components/PictureLabel"
import { Tappable } from "@/components/Tappable"
import { useLongPress } from "@/components/useLongPress"
import { RADIUS, SPACE, TAP, useTheme } from "@/constants/theme"
import { formatWeekday } from "@/utils/dates"
import { counted } from "@/utils/words"

import type { DiaryEntry } from "./diary-entries"
import { photosOf } from "./diary-lines"
import { DiaryTile, SEAM } from "./DiaryTile"
import type { Viewing } from "./DiaryViewer"

type CollageProps = { entry: DiaryEntry; onView: (viewing: Viewing) => void }

type DiaryRowProps = CollageProps & {
  /** So that the word that was searched for is in view. */
  showsWholeNote: boolean
}

const DATE_WIDTH = 48

/** A visit: its day in the margin, then where, how good, what was said and what was eaten. */
export const DiaryRow = memo(function DiaryRow({
  entry,
  showsWholeNote,
  onView,
}: DiaryRowProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const { visit, save } = entry
  const longPress = useLongPress(useVisitMenu(visit))
  const margin = DATE_WIDTH * Math.sqrt(useWindowDimensions().fontScale)
  const note = visit.note.trim()
  return (
    <View style={[styles.row, { borderColor: theme.hairline }]}>
      <Tappable
        {...longPress}
        onPress={() =>
          stack.navigate("PlaceDetail", { saveId: save.id, visitId: visit.id })
        }
        style={styles.main}
      >
        <View style={[styles.date, { minWidth: margin }]}>
          <AppText variant="heading" style={styles.day}>
            {Number(visit.visited_on.slice(8))}
          </AppText>
          <AppText variant="small" tone="muted">
            {formatWeekday(visit.visited_on)}
          </AppText>
        </View>
        <View style={styles.words}>
          <AppText variant="strong" numberOfLines={2}>
            {save.place.name}
          </AppText>
          <Inline style={styles.marks}>
            <VisitMarks visit={visit} pocket={save.pocket} />
            <AppText variant="small" tone="muted">
              {save.place.area}
            </AppText>
          </Inline>
          {note ? (
            <AppText numberOfLines={showsWholeNote ? undefined : 4}>
              {note}
            </AppText>
          ) : null}
        </View>
      </Tappable>
      {visit.photos.length > 0 && (
        <View style={{ paddingLeft: margin }}>
          <Collage entry={entry} onView={onView} />
        </View>
      )}
    </View>
  )
})

const MOST_TILES = 3

/** One photo wide, two side by side, or the first large with two beside it and a count of them all. */
function Collage({ entry, onView }: CollageProps): ReactElement {
  const photos = photosOf([entry])
  const rest = photos.length - MOST_TILES
  const [lead, ...beside] = photos
    .slice(0, MOST_TILES)
    .map((photo, at) => (
      <DiaryTile
        key={at}
        photo={photo}
        onPress={() => onView({ photos, first: at })}
        style={at === 0 && rest >= 0 ? styles.double : styles.single}
      />
    ))
  return (
    <View style={[styles.collage, photos.length === 2 && styles.pair]}>
      {lead}
      {beside.length > 0 && <View style={styles.beside}>{beside}</View>}
      {rest > 0 && (
        <PictureLabel icon="images" label={counted(photos.length, "photo")} />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    paddingHorizontal: SPACE.edge,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
  main: { minHeight: TAP, flexDirection: "row", paddingVertical: 12 },
  date: { paddingRight: SPACE.sm },
  day: { lineHeight: 24 },
  words: { flex: 1, gap: 3 },
  marks: { rowGap: 2 },
  collage: {
    maxWidth: 420,
    aspectRatio: 3 / 2,
    flexDirection: "row",
    gap: SEAM,
    marginBottom: SPACE.md,
    overflow: "hidden",
    borderRadius: RADIUS.control,
  },
  pair: { aspectRatio: 2 },
  beside: { flex: 1, gap: SEAM },
  single: { flex: 1 },
  double: { flex: 2 },
})
