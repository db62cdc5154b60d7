import type { Place } from "@pocketlist/contract/api/places"

import { cellsAround, tilesToSearch } from "../../../domain/geo/cells"
import { cityArea, learntArea } from "../../../domain/geo/cities"
import type { KnownArea } from "../../../domain/geo/known-area"
import { squash } from "../../../domain/matching/keys/vocabulary"
import { correct } from "../../../domain/search/corrections"
import {
  isWithin,
  likeliestAreas,
  nearestFirst,
  TOWN_METRES,
} from "../../../domain/search/order"
import {
  type AreaSplit,
  areaSplits,
  mayBeStreet,
  streetSplits,
  tellingWords,
  type Wanted,
  wantedWords,
  withAddress,
} from "../../../domain/search/query-words"
import {
  holdsSquashed,
  shorterKeys,
  squashedKeys,
} from "../../../domain/search/squashed"
import { typosAllowed } from "../../../domain/typos"
import { notableCities } from "../../../infrastructure/cities/city-list"
import {
  findAreasNamed,
  findAreasStartingWith,
} from "../../../infrastructure/postgres/places/area-look-up"
import {
  findByKeys,
  listSimilarWords,
} from "../../../infrastructure/postgres/places/search"
import { findByWords, inTown, type Searcher } from "./by-words"

const SHORTEST_AREA_START = 3
const MOST_AREAS = 3
const MOST_CORRECTED = 4

/** Where the spaces differ: "goldenlantern" for Golden Lantern, or "mc donalds" for McDonald's. */
export async function findSquashed(
  searcher: Searcher,
  folded: string
): Promise<Place[]> {
  const { db, userId, origin, radius } = searcher
  const keys = { starts: squashedKeys(folded), whole: shorterKeys(folded) }
  if (keys.starts.length === 0) return []
  const near = origin && cellsAround(origin, inTown(searcher).radius)
  const scopes = near && radius > TOWN_METRES ? [near, undefined] : [near]
  const found = await Promise.all(
    scopes.map((cells) => findByKeys(db, keys, userId, cells))
  )
  return nearestFirst(found.flat().filter(holdsSquashed(folded)), searcher)
}

/** The likeliest areas that the splits name, within reach. The last words may be unfinished. */
async function findAreas(
  searcher: Searcher,
  splits: AreaSplit[]
): Promise<{ sought: string; area: KnownArea }[]> {
  const { db } = searcher
  const last = splits.findLast(({ isLast }) => isLast)
  const [cities, named, begun] = await Promise.all([
    notableCities(),
    findAreasNamed(
      db,
      splits.map(({ area }) => area)
    ),
    last && last.area.length >= SHORTEST_AREA_START
      ? findAreasStartingWith(db, last.area)
      : [],
  ])
  return splits
    .flatMap((split) => {
      // The server's own areas first, since it has places in them.
      const kinds = [
        named.filter(({ key }) => key === split.area).map(learntArea),
        (cities.get(squash(split.area)) ?? []).map(cityArea),
        split === last ? begun.map(learntArea) : [],
      ]
      return likeliestAreas(kinds, searcher).map((area) => ({
        sought: split.sought,
        area,
      }))
    })
    .slice(0, MOST_AREAS)
}

async function findInAreas(
  searcher: Searcher,
  splits: AreaSplit[]
): Promise<Place[]> {
  if (splits.length === 0 || searcher.after) return []
  for (const { sought, area } of await findAreas(searcher, splits)) {
    const around = { ...searcher, origin: area, radius: area.radius }
    const found = await findByWords(around, wantedWords(sought))
    const places = found.filter((place) => isWithin(searcher, place))
    if (places.length > 0) return places
  }
  return []
}

async function findCorrected(
  searcher: Searcher,
  typed: Wanted[]
): Promise<Place[]> {
  const { db, userId, origin, radius } = searcher
  const tiles = tilesToSearch(origin, radius)
  const corrections = await Promise.all(
    typed.map(async (wanted, index) => {
      const [word = ""] = wanted.spellings
      const isTried = index < MOST_CORRECTED && typosAllowed(word) > 0
      return correct(
        wanted,
        isTried ? await listSimilarWords(db, word, userId, tiles) : []
      )
    })
  )
  const whole = corrections.map((each) => each.whole)
  const begun = corrections.map((each) => each.begun)
  const tried = new Set([JSON.stringify(typed)])
  for (const words of [whole, begun, tellingWords(whole)]) {
    if (tried.has(JSON.stringify(words))) continue
    tried.add(JSON.stringify(words))
    const places = await findByWords(searcher, words)
    if (places.length > 0) return places
  }
  return []
}

type Attempt = () => Promise<Place[]>

async function firstFound(attempts: (Attempt | false)[]): Promise<Place[]> {
  for (const attempt of attempts) {
    const places = attempt ? await attempt() : []
    if (places.length > 0) return places
  }
  return []
}

/** For words that find nothing nearby as they stand. */
export async function findLoosely(
  searcher: Searcher,
  folded: string,
  hasFarHits: boolean
): Promise<Place[]> {
  const words = wantedWords(folded)
  const near = inTown(searcher)
  // A street's name may also be a town's, as in Rue de Lyon, or a typo, so it only goes first.
  const likely = await Promise.all([
    ...streetSplits(folded).map((split) => findByWords(near, split)),
    firstFound([
      () => findInAreas(searcher, areaSplits(folded)),
      () => findCorrected(near, words),
    ]),
  ])
  if (likely.some(({ length }) => length > 0)) return likely.flat()
  const mayGoFar =
    !hasFarHits && !!searcher.origin && searcher.radius > near.radius
  return firstFound([
    () => findInAreas(searcher, [{ sought: "", area: folded, isLast: true }]),
    mayBeStreet(folded) && (() => findByWords(near, withAddress(words))),
    mayGoFar && (() => findCorrected(searcher, words)),
    mayGoFar &&
      folded.includes(" ") &&
      (() => findByWords(searcher, withAddress(words))),
  ])
}
