import { memo, type ReactElement } from "react"
import { StyleSheet, useWindowDimensions, View } from "react-native"

import type { DiaryPhoto, PhotosLine } from "./diary-lines"
import { DiaryTile, SEAM } from "./DiaryTile"
import type { Viewing } from "./DiaryViewer"

type GridLineProps = {
  line: PhotosLine
  /** Those of the whole grid. */
  photos: DiaryPhoto[]
  columns: number
  onView: (viewing: Viewing) => void
}

export const GridLine = memo(function GridLine({
  line: { first, count },
  photos,
  columns,
  onView,
}: GridLineProps): ReactElement {
  const side = (useWindowDimensions().width + SEAM) / columns - SEAM
  return (
    <View style={styles.line}>
      {photos.slice(first, first + count).map((photo, column) => (
        <DiaryTile
          // By position, so that a recycled line keeps its tiles.
          key={column}
          photo={photo}
          onPress={() => onView({ photos, first: first + column })}
          style={{ width: side, height: Math.round(side) }}
        />
      ))}
    </View>
  )
})

const styles = StyleSheet.create({
  line: { flexDirection: "row", gap: SEAM, paddingBottom: SEAM },
})
