import type { Point } from "@pocketlist/contract/geo"
import { type ReactElement, useState } from "react"
import { ActivityIndicator, StyleSheet, View } from "react-native"

import { IconButton } from "@/components/IconButton"
import { RADIUS, SPACE, TAP, useTheme } from "@/constants/theme"

import { type Camera, MAX_ZOOM, MIN_ZOOM } from "./camera"

/** Shows about a quarter of an hour's walk each way. */
const WALKING_ZOOM = 14

type MapControlsProps = {
  camera: Camera
  onChange: (camera: Camera) => void
  onLocate?: () => Promise<Point | undefined>
}

/** The way to the user's position, and zooming for those who can't pinch. */
export function MapControls({
  camera,
  onChange,
  onLocate,
}: MapControlsProps): ReactElement {
  const theme = useTheme()
  const zoomBy = (step: number): void =>
    onChange({
      ...camera,
      zoom: Math.max(MIN_ZOOM, Math.min(MAX_ZOOM, camera.zoom + step)),
    })
  async function locate(): Promise<void> {
    const here = await onLocate?.()
    if (here) onChange({ ...here, zoom: WALKING_ZOOM })
  }
  const plate = [
    styles.plate,
    { backgroundColor: theme.surface, borderColor: theme.hairline },
  ]
  return (
    <View style={styles.controls}>
      {onLocate && (
        <View style={plate}>
          <LocateButton onPress={locate} />
        </View>
      )}
      <View style={plate}>
        <IconButton
          icon="add"
          label="Zoom in"
          disabled={camera.zoom >= MAX_ZOOM}
          onPress={() => zoomBy(1)}
        />
        <IconButton
          icon="remove"
          label="Zoom out"
          disabled={camera.zoom <= MIN_ZOOM}
          onPress={() => zoomBy(-1)}
        />
      </View>
    </View>
  )
}

type LocateButtonProps = { onPress: () => Promise<unknown> }

export function LocateButton({ onPress }: LocateButtonProps): ReactElement {
  const theme = useTheme()
  const [isBusy, setBusy] = useState(false)
  function press(): void {
    setBusy(true)
    void onPress().finally(() => setBusy(false))
  }
  return isBusy ? (
    <ActivityIndicator
      aria-label="Finding where you are"
      color={theme.accent}
      style={styles.busy}
    />
  ) : (
    <IconButton
      icon="locate"
      label="Locate me"
      color={theme.accent}
      onPress={press}
    />
  )
}

const styles = StyleSheet.create({
  // In the lower right corner: in a column, or side by side on a low map.
  controls: {
    position: "absolute",
    top: SPACE.sm,
    left: SPACE.sm,
    right: SPACE.sm,
    bottom: SPACE.lg,
    flexWrap: "wrap",
    justifyContent: "flex-end",
    alignContent: "flex-end",
    gap: SPACE.sm,
    pointerEvents: "box-none",
  },
  plate: { borderWidth: 1, borderRadius: RADIUS.control },
  busy: { width: TAP, height: TAP },
})
