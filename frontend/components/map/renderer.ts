import type { Point } from "@pocketlist/contract/geo"

import type { Theme } from "@/constants/theme"

import type { Camera, Size } from "./camera"
import type { Mark } from "./marks"

/** What both renderers take. It is all plain data, so that it can cross into a web view. */
export type RendererProps = {
  label: string
  /** The map moves there whenever `turn` changes. */
  target: Camera & { turn: number }
  size: Size
  marks: Mark[]
  position?: Point
  tileUrl?: string
  theme: Theme
  isStill: boolean
  onMove: (camera: Camera) => void
  onMarkPress: (id: string) => void
  onGroundPress: (point: Point) => void
}

export const TILE_SIZE = 512

/** Undefined without a Mapbox token. Only Mapbox's classic styles come as raster tiles. */
export function mapboxTileUrl(
  isDark: boolean,
  size = TILE_SIZE
): string | undefined {
  const token = process.env.EXPO_PUBLIC_MAPBOX_TOKEN
  if (!token) return undefined
  const style = isDark ? "dark-v11" : "streets-v12"
  return `https://api.mapbox.com/styles/v1/mapbox/${style}/tiles/${size}/{z}/{x}/{y}@2x?access_token=${token}`
}
