import type { Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"

import {
  boxAround,
  nearestTiles,
  tilesToSearch,
  WORLD_TILE,
} from "../../../domain/geo/cells"
import { mayBeCommon } from "../../../domain/search/common-words"
import {
  MOST_RESULTS,
  nearestFirst,
  type Reach,
  reachToImprove,
  TOWN_METRES,
} from "../../../domain/search/order"
import type { Wanted } from "../../../domain/search/query-words"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import {
  findOwnPlaces,
  listTiles,
  lookUpPlaces,
  walkToPlaces,
} from "../../../infrastructure/postgres/places/search"

/** Who searches, and where. */
export type Searcher = Reach & { db: Db; userId: string }

/** A search from a known point. */
type Outwards = Reach & { db: Db; origin: Point; words: Wanted[] }

/** With so many matches in town, those in other towns would be noise, unless a radius asks for them. */
const ENOUGH_IN_TOWN = 10
/** Where this many of the nearest places match, a walk meets a page of them sooner than the index gives them all. */
const CROWDED = { matches: 5, among: 200 }
/** How many tiles each query reads, as a search spreads. */
const TILE_ROUNDS = [12, 48, 192, 768]

export function inTown(searcher: Searcher): Searcher {
  return { ...searcher, radius: Math.min(searcher.radius, TOWN_METRES) }
}

export function goesBeyondTown(
  searcher: Searcher,
  found: Place[],
  hasWords = true
): boolean {
  const { origin, radius } = searcher
  if (!origin || radius <= TOWN_METRES) return false
  const enough = hasWords && radius === Infinity ? ENOUGH_IN_TOWN : MOST_RESULTS
  return nearestFirst(found, inTown(searcher)).length < enough
}

/** Adds nearer matches to those found, place by place. */
async function walk(
  search: Outwards,
  found: Place[],
  steps?: number
): Promise<Place[]> {
  const box = boxAround(search.origin, reachToImprove(found, search))
  return [...found, ...(await walkToPlaces(search.db, search, box, steps))]
}

async function walkIfCrowded(search: Outwards): Promise<Place[]> {
  const { length } = await walk(search, [], CROWDED.among)
  return length >= CROWDED.matches ? walk(search, []) : []
}

/** Adds nearer matches to those found, tile by tile, for words that are common in the world but not near by. */
async function spread(search: Outwards, sample: Place[]): Promise<Place[]> {
  let found = sample
  const tiles = nearestTiles(await listTiles(search.db), search.origin)
  for (const count of TILE_ROUNDS) {
    const reach = reachToImprove(found, search)
    const next = tiles.splice(0, count).filter(({ metres }) => metres <= reach)
    if (next.length === 0) break
    const { places, isComplete } = await lookUpPlaces(
      search.db,
      search,
      next.map(({ tile }) => tile)
    )
    found = [...found, ...places]
    if (!isComplete) return walk(search, found)
  }
  return found
}

async function findImported(
  { db, origin, radius, after }: Searcher,
  words: Wanted[]
): Promise<Place[]> {
  const outwards = origin && { db, origin, radius, after, words }
  if (words.length === 0) return outwards ? walk(outwards, []) : []
  if (outwards && radius <= TOWN_METRES && words.every(mayBeCommon)) {
    const places = await walkIfCrowded(outwards)
    if (places.length >= MOST_RESULTS) return places
  }
  const tiles = tilesToSearch(origin, radius)
  const { places, isComplete } = await lookUpPlaces(
    db,
    { words, origin, after },
    tiles
  )
  if (isComplete || !outwards) return places
  return (tiles.includes(WORLD_TILE) ? spread : walk)(outwards, places)
}

/** The nearest places that have all the words. With no words, the nearest places. */
export async function findByWords(
  searcher: Searcher,
  words: Wanted[]
): Promise<Place[]> {
  const { db, userId, origin, after } = searcher
  const [own, inReach] = await Promise.all([
    findOwnPlaces(db, { words, origin, after }, userId),
    findImported(inTown(searcher), words),
  ])
  const further = goesBeyondTown(searcher, inReach, words.length > 0)
    ? await findImported(searcher, words)
    : []
  return nearestFirst([...own, ...inReach, ...further], searcher)
}
