import { type ReactElement, useMemo } from "react"
import { StyleSheet, View } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { PhotoViewer } from "@/app/visits/PhotoViewer"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { OVERLAY, SPACE, TAP } from "@/constants/theme"
import { formatDay } from "@/utils/dates"

import type { DiaryPhoto } from "./diary-lines"

export type Viewing = { photos: DiaryPhoto[]; first: number }

type DiaryViewerProps = Viewing & { onClose: () => void }

/** Each photo says where and when it is from, and leads to that visit. */
export function DiaryViewer({
  photos,
  first,
  onClose,
}: DiaryViewerProps): ReactElement {
  const stack = useStack()
  const fileIds = useMemo(() => photos.map(({ fileId }) => fileId), [photos])

  function captionOf(index: number): ReactElement | null {
    const entry = photos[index]?.entry
    if (!entry) return null
    const { save, visit } = entry
    function openVisit(): void {
      onClose()
      stack.navigate("PlaceDetail", { saveId: save.id, visitId: visit.id })
    }
    return (
      <Tappable onPress={openVisit} style={styles.caption}>
        <View style={styles.words}>
          <AppText variant="label" numberOfLines={1} style={styles.white}>
            {save.place.name}
          </AppText>
          <AppText variant="small" style={styles.white}>
            {formatDay(visit.visited_on)}
          </AppText>
        </View>
        <Icon name="chevron-forward" size={18} color={OVERLAY.white} />
      </Tappable>
    )
  }

  return (
    <PhotoViewer
      fileIds={fileIds}
      first={first}
      captionOf={captionOf}
      onClose={onClose}
    />
  )
}

const styles = StyleSheet.create({
  caption: {
    flexShrink: 1,
    minHeight: TAP,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    paddingLeft: SPACE.edge,
    paddingRight: 10,
  },
  words: { flexShrink: 1 },
  white: { color: OVERLAY.white },
})
