import { joinAreaParts } from "../../domain/geo/areas"
import { SeenIds } from "../../domain/import/seen-ids"
import { INDEX_VERSION, indexEntryOf } from "../../domain/search/index-entry"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { runUnlessRunning } from "../../infrastructure/postgres/core/upkeep"
import {
  addWords,
  isIndexAt,
  listAreaParts,
  listPlaceDetails,
  readPlaceDetails,
  replaceAreas,
  setIndexVersion,
  settleIndexes,
  updateIndexEntries,
} from "../../infrastructure/postgres/places/place-index"
import type { Services } from "../services"

const PAGE_SIZE = 2000

/** Makes a hand-added place findable as it now stands. Call it after each write of one. */
export async function indexPlace(trx: Db, placeId: string): Promise<void> {
  const places = await readPlaceDetails(trx, placeId)
  await updateIndexEntries(
    trx,
    places.map((place) => ({ id: place.id, entry: indexEntryOf(place) }))
  )
}

/** One process at a time writes place data in bulk. While another does, this gives undefined. */
export async function asOnlyWriter<T>(
  { db }: Services,
  work: () => Promise<T>
): Promise<T | undefined> {
  let result: T | undefined
  await runUnlessRunning(db, "place-data", async () => {
    result = await work()
  })
  return result
}

export async function learnAreas(db: Db): Promise<void> {
  const areas = joinAreaParts(await listAreaParts(db))
  await db.transaction().execute((trx) => replaceAreas(trx, areas))
}

/** Rebuilds the stored keys and terms if another release made them. A rebuild that is cut short starts again. */
export async function refreshPlaceIndex(services: Services): Promise<void> {
  const { db, log } = services
  if (await isIndexAt(db, INDEX_VERSION)) return
  await asOnlyWriter(services, async () => {
    let page = await listPlaceDetails(db, undefined, PAGE_SIZE)
    const hasPlaces = page.length > 0
    if (hasPlaces) log.info("rebuilding the place index")
    const sentWords = new SeenIds()
    while (page.length > 0) {
      const places = page.map((row) => ({ ...row, entry: indexEntryOf(row) }))
      await updateIndexEntries(db, places)
      await addWords(
        db,
        places.filter((place) => !place.created_by).map(({ entry }) => entry),
        sentWords
      )
      page = await listPlaceDetails(db, page.at(-1)?.id, PAGE_SIZE)
    }
    await learnAreas(db)
    await db.transaction().execute((trx) => setIndexVersion(trx, INDEX_VERSION))
    if (hasPlaces) await settleIndexes(db)
  })
}
