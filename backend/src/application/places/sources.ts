import { type places, SAMPLE_SOURCE } from "@pocketlist/contract/api/places"
import type { AnswerOf } from "@pocketlist/contract/endpoint"

import { listImports } from "../../infrastructure/postgres/places/imports"
import type { Services } from "../services"
import { storeBatch } from "./import/batch"
import { importPlaces } from "./import/import-places"
import { asOnlyWriter, learnAreas } from "./place-index"

const CITY_CREDIT = "Cities from GeoNames, CC BY 4.0"

export async function readPlaceSources({
  db,
}: Services): Promise<AnswerOf<typeof places.sources>> {
  const imports = await listImports(db)
  // A later edition of a file may correct its credit.
  const credits = new Map<number, string>()
  for (const { id, edition_of, attribution } of imports)
    if (attribution) credits.set(edition_of ?? id, attribution)
  return {
    samples: !imports.some(({ finished_at }) => finished_at),
    attributions: [...new Set(credits.values()), CITY_CREDIT],
  }
}

async function addSamples(services: Services): Promise<void> {
  if (!(await readPlaceSources(services)).samples) return
  const arrivals = services.samples.places.map((place, row) => ({
    providerId: `${SAMPLE_SOURCE}:${place.id}`,
    place,
    row,
  }))
  const { added, updated } = await storeBatch(services.db, arrivals)
  if (added + updated > 0) await learnAreas(services.db)
}

/** Gives a server with no place data its samples, then imports the file if there is one. */
export async function preparePlaces(
  services: Services,
  file?: string
): Promise<void> {
  await asOnlyWriter(services, () => addSamples(services))
  if (!file) return
  const { added } = await importPlaces(services, file)
  services.log.info({ added }, "imported places")
}
