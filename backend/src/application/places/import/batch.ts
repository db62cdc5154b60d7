import { randomUUID } from "node:crypto"
import { isDeepStrictEqual } from "node:util"

import { boxAround } from "../../../domain/geo/cells"
import { addTo } from "../../../domain/groups"
import { type FilePlace, isSamePlace } from "../../../domain/import/file-rows"
import { SeenIds } from "../../../domain/import/seen-ids"
import { findTwins, TWIN_METRES } from "../../../domain/import/twins"
import { indexEntryOf } from "../../../domain/search/index-entry"
import { storedWords } from "../../../domain/search/words"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import {
  findByProviderIds,
  findNeighbours,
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

/** What the batches of one import share. The samples come with none. */
export type Run = {
  id: number
  source: string
  hasOtherSources: boolean
  sentWords: SeenIds
}

type BatchResult = {
  added: number
  updated: number
  /** The stored places that the batch holds, changed or not. */
  recognised: KnownPlace[]
  /** The places that another source already lists. */
  twins: Set<FilePlace>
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

/** Of two sources, the one that listed a restaurant first keeps it, since saves point there. */
async function findListedElsewhere(
  db: Db,
  { source, id }: Run,
  arrivals: Arrival[],
  stored: Map<string, KnownPlace[]>
): Promise<Set<FilePlace>> {
  const spots = arrivals.map(({ place }) => ({
    ...boxAround(place, TWIN_METRES),
    words: [place.name, ...place.alt_names].flatMap(storedWords),
  }))
  const pairs = (await findNeighbours(db, source, spots)).flatMap(
    (neighbour) => {
      const arrival = arrivals[neighbour.spot]
      if (!arrival) return []
      const own = stored.get(arrival.providerId)?.find(({ listed }) => listed)
      return neighbour.import_id < (own?.import_id ?? id)
        ? { arriving: arrival.place, stored: neighbour }
        : []
    }
  )
  return findTwins(pairs)
}

/** A place keeps its row, so that saves follow its changes. */
export async function storeBatch(
  db: Db,
  arrivals: Arrival[],
  run?: Run
): Promise<BatchResult> {
  const stored = new Map<string, KnownPlace[]>()
  const providerIds = arrivals.map(({ providerId }) => providerId)
  for (const known of await findByProviderIds(db, providerIds))
    addTo(stored, known.provider_id, known)
  const twins = run?.hasOtherSources
    ? await findListedElsewhere(db, run, arrivals, stored)
    : new Set<FilePlace>()

  const [additions, updates]: [PlaceWrite[], PlaceWrite[]] = [[], []]
  const newId = neighbouringIds()
  const displaced: string[] = []
  const recognised: KnownPlace[] = []
  for (const { providerId, place, row } of arrivals) {
    const holders = stored.get(providerId) ?? []
    const same = holders.find((known) => isSamePlace(known, place))
    const current = holders.find((known) => known.listed)
    if (current && (current !== same || twins.has(place)))
      displaced.push(current.id)
    if (twins.has(place)) continue
    if (same) recognised.push(same)
    if (same && isUpToDate(same, place)) continue
    const writes = same ? updates : additions
    writes.push({
      id: same?.id ?? newId(),
      provider_id: providerId,
      import_id: run?.id ?? null,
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
  await addWords(db, entries, run?.sentWords ?? new SeenIds())
  // Each statement leaves whole places, except one that clears the way for another.
  await (displaced.length > 0 ? db.transaction().execute(write) : write(db))
  return { added: additions.length, updated: updates.length, recognised, twins }
}
