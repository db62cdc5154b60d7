import { photoPath } from "@pocketlist/contract/api/photos"
import { Image } from "expo-image"
import {
  type ReactElement,
  type ReactNode,
  useCallback,
  useEffect,
  useMemo,
  useRef,
  useState,
} from "react"
import { StatusBar, StyleSheet, useWindowDimensions, View } from "react-native"
import { GestureHandlerRootView } from "react-native-gesture-handler"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import {
  fitContainer,
  Gallery,
  type GalleryRefType,
} from "react-native-zoom-toolkit"

import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { IconButton } from "@/components/IconButton"
import { Overlay } from "@/components/Overlay"
import { OVERLAY, RADIUS, SPACE } from "@/constants/theme"
import { useIsOnline } from "@/hooks/useSyncStatus"
import { formatNumber } from "@/utils/words"

import { usePhotoUri } from "./usePhotoUri"

type PhotoViewerProps = {
  fileIds: string[]
  first: number
  onClose: () => void
  /** Where the photos are, if they are not the user's own. */
  pathOf?: typeof photoPath
  /** Shown at the top, beside the close button. */
  captionOf?: (index: number) => ReactNode
}

/** Swipe between photos, pinch or double-tap to zoom, and swipe down to close. */
export function PhotoViewer({
  fileIds,
  first,
  onClose,
  pathOf = photoPath,
  captionOf,
}: PhotoViewerProps): ReactElement | null {
  const { top, bottom } = useSafeAreaInsets()
  const gallery = useRef<GalleryRefType>(null)
  // Another phone may add or remove photos meanwhile. It stays on the same one, or else on its neighbour.
  const [shown, setShown] = useState({ at: first, fileId: fileIds[first] })
  const found = fileIds.indexOf(shown.fileId ?? "")
  const index = found < 0 ? Math.min(shown.at, fileIds.length - 1) : found
  const lineUp = useMemo(() => fileIds.join(), [fileIds])
  useEffect(() => {
    if (index < 0) onClose()
  }, [index, onClose])
  const renderPhoto = useCallback(
    (fileId: string, at: number) => (
      <WholePhoto fileId={fileId} label={`Photo ${at + 1}`} pathOf={pathOf} />
    ),
    [pathOf]
  )
  if (index < 0) return null
  return (
    <Overlay aria-label="Photos" animationType="fade" onRequestClose={onClose}>
      <StatusBar barStyle="light-content" />
      <GestureHandlerRootView style={styles.viewer}>
        <Gallery
          key={lineUp}
          ref={gallery}
          data={fileIds}
          keyExtractor={(fileId) => fileId}
          renderItem={renderPhoto}
          initialIndex={index}
          windowSize={3}
          gap={SPACE.lg}
          tapOnEdgeToItem={false}
          onIndexChange={(at) => setShown({ at, fileId: fileIds[at] })}
          onSwipe={(direction) => direction === "down" && onClose()}
        />
        <View style={[styles.bar, styles.closer, { top: top + SPACE.sm }]}>
          <IconButton
            icon="close"
            label="Close photos"
            color={OVERLAY.white}
            onPress={onClose}
          />
        </View>
        {captionOf && (
          <View style={[styles.bar, styles.caption, { top: top + SPACE.sm }]}>
            {captionOf(index)}
          </View>
        )}
        {fileIds.length > 1 && (
          <View
            style={[styles.bar, styles.pager, { bottom: bottom + SPACE.lg }]}
          >
            <IconButton
              icon="chevron-back"
              label="Previous photo"
              color={OVERLAY.white}
              disabled={index === 0}
              onPress={() => gallery.current?.setIndex(index - 1)}
            />
            <AppText variant="label" aria-live="polite" style={styles.words}>
              {`${formatNumber(index + 1)} of ${formatNumber(fileIds.length)}`}
            </AppText>
            <IconButton
              icon="chevron-forward"
              label="Next photo"
              color={OVERLAY.white}
              disabled={index === fileIds.length - 1}
              onPress={() => gallery.current?.setIndex(index + 1)}
            />
          </View>
        )}
      </GestureHandlerRootView>
    </Overlay>
  )
}

type WholePhotoProps = {
  fileId: string
  label: string
  pathOf: typeof photoPath
}

function WholePhoto({ fileId, label, pathOf }: WholePhotoProps): ReactElement {
  const uri = usePhotoUri(fileId, pathOf)
  const isOnline = useIsOnline()
  const { width, height } = useWindowDimensions()
  const [ratio, setRatio] = useState(width / height)
  if (!uri)
    return (
      <View style={styles.absent}>
        <Icon name="image-outline" size={48} color={OVERLAY.white} />
        <AppText style={styles.words}>
          {isOnline
            ? "This photo hasn't arrived yet."
            : "You're offline, and this photo isn't on this phone yet."}
        </AppText>
      </View>
    )
  return (
    <Image
      source={{ uri }}
      accessibilityLabel={label}
      cachePolicy="memory"
      contentFit="contain"
      allowDownscaling={false}
      onLoad={({ source }) => setRatio(source.width / source.height)}
      style={fitContainer(ratio, { width, height })}
    />
  )
}

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: OVERLAY.black },
  bar: {
    position: "absolute",
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    borderRadius: RADIUS.round,
    backgroundColor: OVERLAY.scrim,
  },
  closer: { left: SPACE.sm },
  caption: { right: SPACE.sm, maxWidth: "78%" },
  pager: { alignSelf: "center" },
  absent: { alignItems: "center", gap: SPACE.sm, padding: SPACE.lg },
  words: { color: OVERLAY.white, textAlign: "center" },
})
