import type { Point } from "@pocketlist/contract/geo"

/** A neighbourhood, town or region, as a circle. */
export type KnownArea = Point & {
  name: string
  radius: number
  /** Its inhabitants, or what stands for them. */
  prominence: number
  /** Its country and state, as in "US ME ". That of a country or state begins those of its towns. */
  code?: string
  /** A country, state, island or the like. */
  isRegion?: boolean
}
