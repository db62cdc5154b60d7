import Constants from "expo-constants"
import type { ReactElement } from "react"
import { Platform } from "react-native"

import LeafletMap from "./LeafletMap"
import { NativeMap } from "./NativeMap"
import { mapboxTileUrl, type RendererProps, TILE_SIZE } from "./renderer"

// Android draws every tile 256 points wide, which would halve a larger tile's labels.
const NATIVE_TILE_SIZE = Platform.OS === "android" ? 256 : TILE_SIZE

/**
 * react-native-maps crashes on Android without a Google key, and without tiles of ours
 * it would show Apple's or Google's. Leaflet stands in for it in both cases.
 */
export function MapRenderer(props: RendererProps): ReactElement {
  const canMount =
    Platform.OS === "ios" ||
    Constants.expoConfig?.extra?.hasGoogleMapsKey === true
  const tileUrl = mapboxTileUrl(props.theme.isDark, NATIVE_TILE_SIZE)
  if (canMount && tileUrl) return <NativeMap {...props} tileUrl={tileUrl} />
  return (
    <LeafletMap
      {...props}
      dom={{
        scrollEnabled: false,
        style: { backgroundColor: props.theme.fill },
      }}
    />
  )
}
