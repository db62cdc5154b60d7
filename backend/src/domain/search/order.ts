import type { Place } from "@pocketlist/contract/api/places"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { KnownArea } from "../geo/known-area"
import { squash } from "../matching/keys/vocabulary"

export const PAGE_LENGTH = 50
/** One more tells that another page follows. */
export const MOST_RESULTS = PAGE_LENGTH + 1
/** A search looks this far first, and further only if that finds little. */
export const TOWN_METRES = 25_000
const NAMESAKES_TRIED = 2
const SAME_AREA_METRES = 3000

/** The last place of the page before. */
export type Cursor = Point & { id: string }

/** Where a search looks. Without an origin it has no bounds and no order of distance. */
export type Reach = { origin?: Point; radius: number; after?: Cursor }

export function distinct(places: Place[]): Place[] {
  return [...new Map(places.map((place) => [place.id, place])).values()]
}

export function isWithin({ origin, radius }: Reach, place: Point): boolean {
  return !origin || metresBetween(origin, place) <= radius
}

/** Each place once, and only those within reach. Places at one spot go by their ids, so that a page can end among them. */
export function nearestFirst(
  places: Place[],
  { origin, radius, after }: Reach
): Place[] {
  if (!origin) return distinct(places)
  const measured = <T extends Cursor>(place: T) => ({
    place,
    metres: metresBetween(origin, place),
  })
  type Measured = { place: Cursor; metres: number }
  const compare = (a: Measured, b: Measured): number =>
    a.metres - b.metres || (a.place.id > b.place.id ? 1 : -1)
  const last = after && measured(after)
  return distinct(places)
    .map(measured)
    .filter(
      (each) => each.metres <= radius && (!last || compare(each, last) > 0)
    )
    .sort(compare)
    .map(({ place }) => place)
}

/** How far away a place may be and still get into the results, beside those found. */
export function reachToImprove(
  found: Place[],
  reach: Reach & { origin: Point }
): number {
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
