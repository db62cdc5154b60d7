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
  return sortedBy(
    rows,
    ({ place }) =>
      metresBetween(from, place) + (place.approximate ? TOWN_METRES : 0)
  )
}

/** Measures each item once. */
export function sortedBy<T>(
  items: readonly T[],
  metresTo: (item: T) => number
): T[] {
  return items
    .map((item) => ({ item, metres: metresTo(item) }))
    .sort((a, b) => a.metres - b.metres)
    .map(({ item }) => item)
}
