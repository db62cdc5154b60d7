import { randomUUID } from "node:crypto"
import { isDeepStrictEqual } from "node:util"

import { type FilePlace, isSamePlace } from "../../../domain/import/file-rows"
import { SeenIds } from "../../../domain/import/seen-ids"
import { indexEntryOf } from "../../../domain/search/index-entry"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import {
  findByProviderIds,
  insertImportedPlaces,
  type KnownPlace,
  type PlaceWrite,
  unlistPlaces,
  updateImportedPlaces,
} from "../../../infrastructure/postgres/places/imports"
import {
  addWords,
  DETAIL_COLUMNS,
} from "../../../infrastructure/postgres/places/place-index"

/** A place of a file, with its position there. */
export type Arrival = { providerId: string; place: FilePlace; row: number }

type BatchResult = {
  added: number
  updated: number
  /** The stored places that the batch holds, changed or not. */
  recognised: KnownPlace[]
}

function isUpToDate(known: KnownPlace, place: FilePlace): boolean {
  return (
    known.listed &&
    DETAIL_COLUMNS.every(
      (column) =>
        known[column] === place[column] ||
        isDeepStrictEqual(known[column], place[column])
    )
  )
}

/** Random ids that begin alike, so that a batch writes to a few pages of their index and not to one for each. */
function neighbouringIds(): () => string {
  const start = randomUUID().slice(0, 8)
  return () => start + randomUUID().slice(start.length)
}

/** A place keeps its row, so that saves follow its changes. */
export async function storeBatch(
  db: Db,
  arrivals: Arrival[],
  importId: number | null,
  sentWords = new SeenIds()
): Promise<BatchResult> {
  const stored = new Map<string, KnownPlace[]>()
  const providerIds = arrivals.map(({ providerId }) => providerId)
  for (const known of await findByProviderIds(db, providerIds))
    stored.set(known.provider_id, [
      ...(stored.get(known.provider_id) ?? []),
      known,
    ])

  const [additions, updates]: [PlaceWrite[], PlaceWrite[]] = [[], []]
  const newId = neighbouringIds()
  const displaced: string[] = []
  const recognised: KnownPlace[] = []
  for (const { providerId, place, row } of arrivals) {
    const holders = stored.get(providerId) ?? []
    const same = holders.find((known) => isSamePlace(known, place))
    const current = holders.find((known) => known.listed)
    if (current && current !== same) displaced.push(current.id)
    if (same) recognised.push(same)
    if (same && isUpToDate(same, place)) continue
    const writes = same ? updates : additions
    writes.push({
      id: same?.id ?? newId(),
      provider_id: providerId,
      import_id: importId,
      import_row: row,
      place,
      entry: indexEntryOf(place),
    })
  }

  const entries = [...additions, ...updates].map(({ entry }) => entry)
  async function write(trx: Db): Promise<void> {
    await unlistPlaces(trx, displaced)
    await updateImportedPlaces(trx, updates)
    await insertImportedPlaces(trx, additions)
  }
  await addWords(db, entries, sentWords)
  // Each statement leaves whole places, except one that clears the way for another.
  await (displaced.length > 0 ? db.transaction().execute(write) : write(db))
  return { added: additions.length, updated: updates.length, recognised }
}
