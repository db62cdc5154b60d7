import type { matching } from "@pocketlist/contract/api/matching"
import type { Area } from "@pocketlist/contract/api/places"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"
import type { Point } from "@pocketlist/contract/geo"

import {
  type AreaHit,
  areaQueriesOf,
  type AreaQuery,
  byLikelihood,
  byNearness,
  distinctAreas,
  goesBy,
  isWithin,
  LOCAL_METRES,
} from "../../domain/geo/area-search"
import { areaInAddresses, type LearntArea } from "../../domain/geo/areas"
import { boxAround, tileOf } from "../../domain/geo/cells"
import { type City, cityArea, learntArea } from "../../domain/geo/cities"
import { squash } from "../../domain/matching/keys/vocabulary"
import { nearestFirst } from "../../domain/search/order"
import { wantedWords } from "../../domain/search/query-words"
import {
  citiesAround,
  citiesStartingWith,
  loadCities,
  notableCities,
} from "../../infrastructure/cities/city-list"
import {
  captionAreas,
  loadTownFinder,
  regions,
} from "../../infrastructure/cities/gazetteer"
import type { Db } from "../../infrastructure/postgres/core/connection"
import {
  findAreasIn,
  findAreasStartingWith,
  findLargestAreas,
} from "../../infrastructure/postgres/places/area-look-up"
import { lookUpPlaces } from "../../infrastructure/postgres/places/search"
import type { Caller, Services } from "../services"

/** Far enough to reach a town from anywhere that people eat. */
const REMOTE_METRES = 500_000
/** In bytes, so that two characters of an unspaced script are enough. */
const SHORTEST_IN_ADDRESS = 4

const cityHit = (city: City, key = squash(city.name)): AreaHit => ({
  key,
  area: cityArea(city),
})

const learntHit = (area: LearntArea): AreaHit => ({
  key: squash(area.key),
  area: learntArea(area),
})

async function findAround(
  db: Db,
  point: Point,
  metres: number
): Promise<AreaHit[]> {
  const [cities, learnt] = await Promise.all([
    citiesAround(point, metres),
    findAreasIn(db, boxAround(point, metres)),
  ])
  return [...cities.map((city) => cityHit(city)), ...learnt.map(learntHit)]
}

/** The areas around a point that go by the name: listed ones, or else one that only addresses mention. */
async function findLocal(
  db: Db,
  name: string,
  origin: Point
): Promise<AreaHit[]> {
  const around = await findAround(db, origin, LOCAL_METRES)
  const listed = around.flatMap((hit) => goesBy(hit, name) ?? [])
  if (listed.length > 0 || Buffer.byteLength(name) < SHORTEST_IN_ADDRESS)
    return listed
  const words = wantedWords(name).map((word) => ({
    ...word,
    isPrefix: false,
    inAddress: true,
  }))
  const { places } = await lookUpPlaces(db, { words, origin }, [tileOf(origin)])
  const near = nearestFirst(places, { origin, radius: LOCAL_METRES })
  return areaInAddresses(name, near).map(learntHit)
}

async function findNamed(
  db: Db,
  { name, within }: AreaQuery,
  position: Point | undefined
): Promise<AreaHit[]> {
  const prefix = squash(name)
  const [cities, learnt, served] = await Promise.all([
    citiesStartingWith(prefix),
    findAreasStartingWith(db, name),
    findLargestAreas(db),
  ])
  const towns = within
    ? ((await notableCities()).get(within) ?? []).map(cityArea)
    : []
  const centres = [towns[0], position, served[0]].filter((each) => !!each)
  const local = await Promise.all(
    centres.map((centre) => findLocal(db, name, centre))
  )
  const hits = [
    ...cities.map(({ key, city }) => cityHit(city, key)),
    ...learnt.map(learntHit),
    ...[...(await regions())]
      .filter(([key]) => key.startsWith(prefix))
      .flatMap(([key, areas]) => areas.map((area) => ({ key, area }))),
    ...local.flat(),
  ]
  return byLikelihood(hits, prefix, { position, served }).filter((hit) =>
    isWithin(hit, within, towns)
  )
}

/** The areas that the text names, the likeliest first. */
async function findAreas(
  db: Db,
  typed: string,
  position?: Point
): Promise<AreaHit[]> {
  for (const query of areaQueriesOf(typed)) {
    const hits = await findNamed(db, query, position)
    if (hits.length > 0) return hits
  }
  return []
}

async function findNearest(db: Db, position: Point): Promise<Area[]> {
  const near = await findAround(db, position, LOCAL_METRES)
  const hits =
    near.length > 0 ? near : await findAround(db, position, REMOTE_METRES)
  return distinctAreas(byNearness(hits, position))
}

export async function geocode(
  { db }: Services,
  _caller: Caller,
  { query: { q, lat, lng } }: InputOf<typeof matching.geocode>
): Promise<AnswerOf<typeof matching.geocode>> {
  const position =
    lat !== undefined && lng !== undefined ? { lat, lng } : undefined
  if (q?.trim())
    return { areas: distinctAreas(await findAreas(db, q, position)) }
  return { areas: position ? await findNearest(db, position) : [] }
}

/** Reads the city list between requests, so that neither the start nor the first match waits for it. */
export function warmUpCities({ log }: Services): void {
  captionAreas()
    .then(loadTownFinder)
    .then(loadCities)
    .catch((err: unknown) => log.error({ err }, "can't read the city list"))
}
