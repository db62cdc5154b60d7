import type { Pocket, Visit } from "@pocketlist/contract/records"
import { memo, type ReactElement, useState } from "react"
import { Pressable, StyleSheet, View } from "react-native"

import { AppText } from "@/components/AppText"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { useLongPress } from "@/components/useLongPress"
import { SPACE, useTheme } from "@/constants/theme"
import { formatDay } from "@/utils/dates"

import { PhotoThumbnail } from "./PhotoThumbnail"
import { PhotoViewer } from "./PhotoViewer"
import { TILE_GAP, useTiles } from "./useTiles"
import { useVisitMenu } from "./useVisitMenu"
import { VisitMarks } from "./VisitMarks"

type VisitRowProps = { visit: Visit; pocket: Pocket }

export const VisitRow = memo(function VisitRow({
  visit,
  pocket,
}: VisitRowProps): ReactElement {
  const theme = useTheme()
  const day = formatDay(visit.visited_on)
  const showMenu = useVisitMenu(visit)
  const longPress = useLongPress(showMenu)

  return (
    <Pressable
      accessible={false}
      tabIndex={-1}
      {...longPress}
      style={[styles.row, { borderColor: theme.hairline }]}
    >
      <View style={styles.top}>
        <Inline style={styles.facts}>
          <AppText variant="strong">{day}</AppText>
          <VisitMarks visit={visit} pocket={pocket} />
        </Inline>
        <IconButton
          icon="ellipsis-horizontal"
          label={`Edit or delete the visit on ${day}`}
          color={theme.muted}
          onPress={showMenu}
        />
      </View>
      {visit.note ? (
        <AppText selectable style={styles.part}>
          {visit.note}
        </AppText>
      ) : null}
      {visit.photos.length > 0 && <Photos key={visit.id} visit={visit} />}
    </Pressable>
  )
})

function Photos({ visit }: { visit: Visit }): ReactElement {
  const { size } = useTiles()
  const [viewed, setViewed] = useState<number>()
  const fileIds = visit.photos.map(({ file_id }) => file_id)
  return (
    <View style={[styles.part, styles.photos]}>
      {fileIds.map((fileId, index) => (
        <PhotoThumbnail
          key={fileId}
          fileId={fileId}
          label={`Photo ${index + 1} of ${fileIds.length}`}
          size={size}
          onPress={() => setViewed(index)}
        />
      ))}
      {viewed !== undefined && (
        <PhotoViewer
          fileIds={fileIds}
          first={viewed}
          onClose={() => setViewed(undefined)}
        />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    paddingHorizontal: SPACE.edge,
    paddingVertical: SPACE.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
    cursor: "auto",
  },
  top: { flexDirection: "row", alignItems: "center", marginRight: -10 },
  facts: { flex: 1, paddingVertical: SPACE.sm, rowGap: SPACE.xs },
  part: { marginBottom: 10 },
  photos: { flexDirection: "row", flexWrap: "wrap", gap: TILE_GAP },
})
