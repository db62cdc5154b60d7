import type { Visit } from "@pocketlist/contract/records"
import { memo, type ReactElement, useState } from "react"
import { Pressable, StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { deleteVisit } from "@/actions/saves/save-actions"
import { useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { Stars } from "@/components/Stars"
import { useLongPress } from "@/components/useLongPress"
import { SPACE, useTheme } from "@/constants/theme"
import { ask } from "@/utils/ask"
import { formatDay } from "@/utils/dates"

import { PhotoThumbnail } from "./PhotoThumbnail"
import { PhotoViewer } from "./PhotoViewer"
import { TILE_GAP, useTiles } from "./useTiles"

type VisitRowProps = { visit: Visit }

export const VisitRow = memo(function VisitRow({
  visit,
}: VisitRowProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const day = formatDay(visit.visited_on)

  async function showMenu(): Promise<void> {
    const choice = await ask({
      title: `Visit on ${day}`,
      choices: [
        { label: "Edit visit", value: "edit", icon: "create-outline" },
        {
          label: "Delete visit",
          value: "delete",
          icon: "trash-outline",
          isDanger: true,
        },
      ],
    })
    if (choice === "delete") await deleteVisit(visit)
    if (choice === "edit")
      stack.navigate("VisitEditor", {
        saveId: visit.save_id,
        visitId: visit.id,
      })
  }

  const longPress = useLongPress(() => attempt(showMenu))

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
          {visit.rating !== null && <Stars rating={visit.rating} size={16} />}
        </Inline>
        <IconButton
          icon="ellipsis-horizontal"
          label={`Edit or delete the visit on ${day}`}
          color={theme.muted}
          onPress={() => attempt(showMenu)}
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

function Photos({ visit }: VisitRowProps): ReactElement {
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
  facts: { flex: 1 },
  part: { marginBottom: 10 },
  photos: { flexDirection: "row", flexWrap: "wrap", gap: TILE_GAP },
})
