import type { moving } from "@pocketlist/contract/api/moving"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { knownPlaceOf, probeFor } from "../../domain/moving/known-place"
import { loadTownFinder } from "../../infrastructure/cities/gazetteer"
import { findNamesakes } from "../../infrastructure/postgres/places/namesakes"
import type { Caller, Services } from "../services"

export async function identifyPlaces(
  { db }: Services,
  _caller: Caller,
  { body: { places } }: InputOf<typeof moving.identify>
): Promise<AnswerOf<typeof moving.identify>> {
  const namesakes = await findNamesakes(db, places.map(probeFor))
  const townAt = await loadTownFinder()
  return {
    places: places.map((stated, at) => ({
      known: knownPlaceOf(stated, namesakes[at] ?? []) ?? null,
      town: townAt(stated)?.name ?? null,
    })),
  }
}
