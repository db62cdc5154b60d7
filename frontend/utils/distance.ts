import type { Place } from "@pocketlist/contract/api/places"
import {
  formatDistance,
  metresBetween,
  type Point,
} from "@pocketlist/contract/geo"

/** An approximate place may be anywhere in its town, so it comes after the town's others. */
const TOWN_METRES = 30_000

/** In words. An approximate place has none. */
export function distanceTo(place: Place, from?: Point): string | undefined {
  if (!from || place.approximate) return undefined
  return formatDistance(metresBetween(from, place))
}

export function nearestFirst<T extends { place: Place }>(
  rows: readonly T[],
  from: Point
): T[] {
  return rows
    .map((row) => ({
      row,
      metres:
        metresBetween(from, row.place) +
        (row.place.approximate ? TOWN_METRES : 0),
    }))
    .sort((a, b) => a.metres - b.metres)
    .map(({ row }) => row)
}
