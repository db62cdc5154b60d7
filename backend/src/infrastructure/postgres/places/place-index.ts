import { sql } from "kysely"

import type { AreaPart, LearntArea } from "../../../domain/geo/areas"
import { WORLD_TILE } from "../../../domain/geo/cells"
import type { SeenIds } from "../../../domain/import/seen-ids"
import type { KeyedPlace } from "../../../domain/matching/keys/match-keys"
import { isUnspaced } from "../../../domain/matching/keys/vocabulary"
import type { IndexEntry } from "../../../domain/search/index-entry"
import type { Db } from "../core/connection"
import { signatureOf, termsOf } from "./search-terms"

/** What a file says about a place, and what its keys are made from. */
export const DETAIL_COLUMNS = [
  "name",
  "alt_names",
  "address",
  "area",
  "lat",
  "lng",
  "category",
  "website",
  "instagram",
  "phone",
  "hours",
] as const

const SHORTEST_WORD = 3

type StoredPlace = KeyedPlace & { id: string; created_by: string | null }

const storedPlaces = (db: Db) =>
  db.selectFrom("places").select(["id", "created_by", ...DETAIL_COLUMNS])

export function readPlaceDetails(db: Db, id: string): Promise<StoredPlace[]> {
  return storedPlaces(db).where("id", "=", id).execute()
}

export function listPlaceDetails(
  db: Db,
  afterId: string | undefined,
  limit: number
): Promise<StoredPlace[]> {
  const page = storedPlaces(db).orderBy("id").limit(limit)
  return (afterId ? page.where("id", ">", afterId) : page).execute()
}

/** A trigger carries the keys on to place_keys. */
export async function updateIndexEntries(
  db: Db,
  places: { id: string; entry: IndexEntry }[]
): Promise<void> {
  const rows = places.map(({ id, entry }) => ({
    id,
    cell: entry.cell,
    keys: entry.keys,
    folded_name: entry.foldedName,
    terms: termsOf(entry),
    sketch: signatureOf(entry),
  }))
  await sql`
    update places set cell = given.cell, keys = given.keys, terms = given.terms, sketch = given.sketch,
      folded_name = given.folded_name
    from json_populate_recordset(null::places, ${JSON.stringify(rows)}) given
    where places.id = given.id`.execute(db)
}

/** Call it outside a transaction: other batches wait for the words that this one adds. `sent` spares repeats. */
export async function addWords(
  db: Db,
  entries: IndexEntry[],
  sent: SeenIds
): Promise<void> {
  const lines: string[] = []
  function addIfNew(tile: number, word: string): boolean {
    const isNew = sent.add(word, tile)
    if (isNew) lines.push(`${tile} ${word}`)
    return isNew
  }
  for (const { tile, nameWords, categoryWords } of entries) {
    addIfNew(tile, "")
    for (const word of nameWords.concat(categoryWords))
      if (
        word.length >= SHORTEST_WORD &&
        !isUnspaced(word) &&
        addIfNew(tile, word)
      )
        addIfNew(WORLD_TILE, word)
  }
  if (lines.length === 0) return
  // In one order, so that batches that run side by side can't deadlock.
  await sql`
    insert into place_words
    select split_part(line, ' ', 1)::int, split_part(line, ' ', 2) collate "C"
    from string_to_table(${lines.join(",")}, ',') line
    order by 1, 2 on conflict do nothing`.execute(db)
}

export async function listAreaParts(db: Db): Promise<AreaPart[]> {
  const { rows } = await sql<AreaPart>`
    select area as name, avg(lat) as lat, avg(lng) as lng, count(*) as place_count
    from places where listed and created_by is null and area is not null
    group by area, floor(places.lat * 4), floor(places.lng * 4)`.execute(db)
  return rows
}

export async function replaceAreas(
  trx: Db,
  areas: LearntArea[]
): Promise<void> {
  await sql`lock table areas in exclusive mode`.execute(trx)
  await trx.deleteFrom("areas").execute()
  await sql`
    insert into areas select * from json_populate_recordset(null::areas, ${JSON.stringify(areas)})
  `.execute(trx)
  await sql`analyze areas`.execute(trx)
}

export async function isIndexAt(db: Db, version: string): Promise<boolean> {
  const row = await db
    .selectFrom("place_index_version")
    .select("version")
    .executeTakeFirst()
  return row?.version === version
}

export async function setIndexVersion(trx: Db, version: string): Promise<void> {
  await trx.deleteFrom("place_index_version").execute()
  await trx.insertInto("place_index_version").values({ version }).execute()
}

/** After many writes: merges the index's pending terms, which every search would read, and refreshes the statistics. */
export async function settleIndexes(db: Db): Promise<void> {
  await Promise.all(
    ["places", "place_keys", "place_words"].map((table) =>
      sql`vacuum (analyze) ${sql.table(table)}`.execute(db)
    )
  )
}
