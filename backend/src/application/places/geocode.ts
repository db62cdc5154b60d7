import type { matching } from "@pocketlist/contract/api/matching"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import {
  type AreaHit,
  type AreaQuery,
  byLikelihood,
  distinctAreas,
  isWithin,
  readingsOf,
} from "../../domain/geo/area-search"
import { cityArea, learntArea } from "../../domain/geo/cities"
import { squash } from "../../domain/matching/keys/vocabulary"
import {
  citiesStartingWith,
  loadCities,
  notableCities,
} from "../../infrastructure/cities/city-list"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { findAreasStartingWith } from "../../infrastructure/postgres/places/area-look-up"
import type { Caller, Services } from "../services"

async function findAreas(
  db: Db,
  { name, within }: AreaQuery
): Promise<AreaHit[]> {
  const prefix = squash(name)
  const [cities, learnt] = await Promise.all([
    citiesStartingWith(prefix),
    findAreasStartingWith(db, name),
  ])
  const hits: AreaHit[] = [
    ...cities.map(({ key, city }) => ({ key, city, area: cityArea(city) })),
    ...learnt.map((area) => ({
      key: squash(area.key),
      area: learntArea(area),
    })),
  ]
  const around = within
    ? ((await notableCities()).get(within) ?? []).map(cityArea)
    : []
  return byLikelihood(hits, prefix).filter((hit) =>
    isWithin(hit, within, around)
  )
}

export async function geocode(
  { db }: Services,
  _caller: Caller,
  { query }: InputOf<typeof matching.geocode>
): Promise<AnswerOf<typeof matching.geocode>> {
  for (const reading of readingsOf(query.q)) {
    const hits = await findAreas(db, reading)
    if (hits.length > 0) return { areas: distinctAreas(hits) }
  }
  return { areas: [] }
}

/** Reads the city list between requests, so that neither the start nor the first match waits for it. */
export function warmUpCities({ log }: Services): void {
  loadCities().catch((err: unknown) =>
    log.error({ err }, "can't read the city list")
  )
}
