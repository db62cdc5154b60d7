import type { Place } from "@pocketlist/contract/api/places"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { KnownArea } from "../matching/caption/named-areas"
import { squash } from "../matching/keys/vocabulary"

export const MOST_RESULTS = 50
/** A search looks this far first, and further only if that finds little. */
export const TOWN_METRES = 25_000
const NAMESAKES_TRIED = 2
const SAME_AREA_METRES = 3000

/** Where a search looks. Without an origin it has no bounds and no order of distance. */
export type Reach = { origin?: Point; radius: number }

export function distinct(places: Place[]): Place[] {
  return [...new Map(places.map((place) => [place.id, place])).values()]
}

export function isWithin({ origin, radius }: Reach, place: Point): boolean {
  return !origin || metresBetween(origin, place) <= radius
}

/** Each place once, and only those within reach. */
export function nearestFirst(
  places: Place[],
  { origin, radius }: Reach
): Place[] {
  if (!origin) return distinct(places)
  return distinct(places)
    .map((place) => ({ place, metres: metresBetween(origin, place) }))
    .filter(({ metres }) => metres <= radius)
    .sort((a, b) => a.metres - b.metres)
    .map(({ place }) => place)
}

/** How far away a place may be and still get into the results, beside those found. */
export function reachToImprove(found: Place[], reach: Required<Reach>): number {
  const last = nearestFirst(found, reach)[MOST_RESULTS - 1]
  return last ? metresBetween(reach.origin, last) : reach.radius
}

/**
 * For a user whose position is unknown, a place of exactly that name beats one that is nearer to their saves.
 * With no saves to go by either, the names that begin so come next.
 */
export function namesakesFirst(
  places: Place[],
  typed: string,
  { origin }: Reach
): Place[] {
  const sought = squash(typed)
  const likeness = (name: string): number =>
    Number(name === sought) + Number(!origin && name.startsWith(sought))
  return places
    .map((place) => ({ place, rank: likeness(squash(place.name)) }))
    .sort((a, b) => b.rank - a.rank)
    .map(({ place }) => place)
}

/** Of areas that go by one name: those in the user's own town, then by kind as given, then the most prominent. */
export function likeliestAreas(
  kinds: KnownArea[][],
  { origin, radius }: Reach
): KnownArea[] {
  const isLocal = (area: KnownArea): number =>
    Number(isWithin({ origin, radius: TOWN_METRES }, area))
  return kinds
    .flatMap((areas) => areas.toSorted((a, b) => b.prominence - a.prominence))
    .filter((area) => isWithin({ origin, radius: radius + area.radius }, area))
    .sort((a, b) => isLocal(b) - isLocal(a))
    .filter(
      (area, index, all) =>
        all.findIndex(
          (other) => metresBetween(area, other) < SAME_AREA_METRES
        ) === index
    )
    .slice(0, NAMESAKES_TRIED)
}
