import { photoPath } from "@pocketlist/contract/api/photos"
import { LIMITS } from "@pocketlist/contract/limits"
import { type ReactElement, useState } from "react"
import { StyleSheet, View } from "react-native"

import { ServerPicture } from "@/app/shared/ServerPicture"
import { PhotoViewer } from "@/app/visits/PhotoViewer"
import { TILE_GAP, useTiles } from "@/app/visits/useTiles"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { DraggableTile } from "@/components/DraggableTile"
import { Icon } from "@/components/Icon"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { Tappable } from "@/components/Tappable"
import { OVERLAY, RADIUS, TAP } from "@/constants/theme"
import type { VisitEditor } from "@/hooks/useVisitEditor"
import { ask, type Choice } from "@/utils/ask"

import { IncomingTiles } from "./IncomingTiles"

type DraftPhotosProps = { editor: VisitEditor; error?: string }

export function DraftPhotos({ editor, error }: DraftPhotosProps): ReactElement {
  const { size, columns } = useTiles()
  const [viewed, setViewed] = useState<number>()
  const ids = editor.draft.fields.file_ids
  const { movePhoto, removePhoto, addPhotos } = editor

  async function showMenu(id: string, index: number): Promise<void> {
    const choice = await ask<"view" | "remove" | number>({
      title: `Photo ${index + 1} of ${ids.length}`,
      choices: [
        { label: "View", value: "view", icon: "expand-outline" },
        ...movesFrom(index, ids.length),
        {
          label: "Remove",
          value: "remove",
          icon: "trash-outline",
          isDanger: true,
        },
      ],
    })
    if (choice === "view") setViewed(index)
    else if (choice === "remove") removePhoto(id)
    else if (choice !== undefined) movePhoto(id, choice)
  }

  return (
    <View style={styles.section}>
      <Inline style={styles.heading}>
        <AppText variant="label">Photos</AppText>
        <AppText variant="small" tone="muted">
          {`${ids.length > 1 ? "Hold to reorder · " : ""}${ids.length} / ${LIMITS.photosPerVisit}`}
        </AppText>
      </Inline>
      <View style={styles.tiles}>
        {ids.map((id, index) => (
          <DraggableTile
            key={id}
            index={index}
            columns={columns}
            step={size + TILE_GAP}
            onDrop={(to) => movePhoto(id, to)}
          >
            <Tappable
              aria-label={`Photo ${index + 1}`}
              onPress={() => showMenu(id, index)}
            >
              <ServerPicture
                path={photoPath(id, "thumb")}
                size={size}
                style={styles.picture}
              />
            </Tappable>
            <Tappable
              aria-label={`Remove photo ${index + 1}`}
              onPress={() => removePhoto(id)}
              style={styles.remove}
            >
              <View style={styles.cross}>
                <Icon name="close" size={16} color={OVERLAY.white} />
              </View>
            </Tappable>
          </DraggableTile>
        ))}
        <IncomingTiles draft={editor.draft} size={size} />
      </View>
      {editor.isAddingPhotos ? (
        <Button
          label="Adding photos…"
          variant="tinted"
          isBusy
          onPress={() => {}}
        />
      ) : (
        ids.length < LIMITS.photosPerVisit && (
          <Inline>
            <Button
              label="Camera"
              name="Add photos: Camera"
              icon="camera"
              variant="tinted"
              style={styles.source}
              onPress={() => addPhotos("camera")}
            />
            <Button
              label="Library"
              name="Add photos: Library"
              icon="images"
              variant="tinted"
              style={styles.source}
              onPress={() => addPhotos("library")}
            />
          </Inline>
        )
      )}
      {error ? <Notice isError message={error} /> : null}
      {viewed !== undefined && (
        <PhotoViewer
          fileIds={ids}
          first={viewed}
          onClose={() => setViewed(undefined)}
        />
      )}
    </View>
  )
}

/** Reordering for those who can't drag. */
function movesFrom(index: number, count: number): Choice<number>[] {
  const moves: Choice<number>[] = []
  if (index > 1)
    moves.push({ label: "Move to front", value: 0, icon: "star-outline" })
  if (index > 0)
    moves.push({ label: "Move earlier", value: index - 1, icon: "arrow-back" })
  if (index < count - 1)
    moves.push({ label: "Move later", value: index + 1, icon: "arrow-forward" })
  return moves
}

const styles = StyleSheet.create({
  section: { gap: 6 },
  heading: { justifyContent: "space-between" },
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: TILE_GAP },
  remove: {
    position: "absolute",
    top: -TILE_GAP,
    right: -TILE_GAP,
    width: TAP,
    height: TAP,
    alignItems: "center",
    justifyContent: "center",
  },
  cross: {
    padding: 3,
    borderRadius: RADIUS.round,
    backgroundColor: OVERLAY.scrim,
  },
  // Or a browser would start its own drag of the image.
  picture: { pointerEvents: "none" },
  source: { flexGrow: 1 },
})
