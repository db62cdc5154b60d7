import { sql } from "kysely"

import type { Box } from "../../../domain/geo/cells"
import type { PlaceDetails } from "../../../domain/import/file-rows"
import type { IndexEntry } from "../../../domain/search/index-entry"
import type { Db } from "../core/connection"
import { liesIn } from "./boxes"
import { DETAIL_COLUMNS } from "./place-index"
import { anyWordQuery, signatureOf, termsOf } from "./search-terms"

/** Where a place came from. A sample has no import. */
type Origin = { import_id: number | null; import_row: number | null }

export type KnownPlace = PlaceDetails &
  Origin & { id: string; provider_id: string; listed: boolean }

export type PlaceWrite = Origin & {
  id: string
  provider_id: string
  place: PlaceDetails
  entry: IndexEntry
}

const MOST_NEIGHBOURS = 200

const columns = (names: readonly string[], table?: string) =>
  sql.join(names.map((name) => (table ? sql.id(table, name) : sql.id(name))))

const WRITTEN = [
  ...DETAIL_COLUMNS,
  "cell",
  "keys",
  "terms",
  "sketch",
  "folded_name",
]
const INSERTED = [...WRITTEN, "id", "provider_id", "import_id", "import_row"]

/** Stored text holds no control characters, so these can part cells and a list's items without quoting. */
const [CELL, ITEM] = ["\x1e", "\x1f"]

/** The writes as a table, sent a column at a time: both sides handle that several times faster than JSON. */
function given(writes: PlaceWrite[]) {
  const cells: Record<string, (write: PlaceWrite) => unknown> = {
    id: (write) => write.id,
    provider_id: (write) => write.provider_id,
    import_id: (write) => write.import_id,
    import_row: (write) => write.import_row,
    name: ({ place }) => place.name,
    alt_names: ({ place }) => place.alt_names.join(ITEM),
    address: ({ place }) => place.address,
    area: ({ place }) => place.area,
    lat: ({ place }) => place.lat,
    lng: ({ place }) => place.lng,
    category: ({ place }) => place.category,
    website: ({ place }) => place.website,
    instagram: ({ place }) => place.instagram,
    phone: ({ place }) => place.phone,
    hours: ({ place }) => place.hours,
    cell: ({ entry }) => entry.cell,
    keys: ({ entry }) => entry.keys.join(ITEM),
    folded_name: ({ entry }) => entry.foldedName,
    terms: ({ entry }) => termsOf(entry),
    sketch: ({ entry }) => signatureOf(entry),
  }
  const lists = Object.values(cells).map(
    (cell) => sql`string_to_table(${writes.map(cell).join(CELL)}, ${CELL}, '')`
  )
  const listOf = (column: string, separator = ITEM) =>
    sql`string_to_array(coalesce(${sql.id(column)}, ''), ${separator})`
  return sql`(
    select id::uuid, provider_id, import_id::int, import_row::int, name, ${listOf("alt_names")} as alt_names,
      coalesce(address, '') as address, area, lat::float8, lng::float8, category, website, instagram, phone, hours,
      cell::int, ${listOf("keys")} as keys, array_to_tsvector(${listOf("terms", " ")}) as terms,
      array_to_tsvector(string_to_array(sketch, ' ')) as sketch, folded_name
    from rows from (${sql.join(lists)}) cells (${columns(Object.keys(cells))})
  ) given`
}

/** Listed or not. */
export async function findByProviderIds(
  db: Db,
  providerIds: string[]
): Promise<KnownPlace[]> {
  const known = sql`select id, provider_id, listed, import_id, import_row, ${columns(DETAIL_COLUMNS)}
    from places where provider_id = wanted`
  const { rows } = await sql<KnownPlace>`
    select known.* from json_array_elements_text(${JSON.stringify(providerIds)}) wanted,
      lateral ((${known} and listed limit 1) union all (${known} and not listed limit 100)) known
  `.execute(db)
  return rows
}

export async function insertImportedPlaces(
  db: Db,
  writes: PlaceWrite[]
): Promise<void> {
  if (writes.length === 0) return
  await sql`
    with added as (
      insert into places (${columns(INSERTED)}) select ${columns(INSERTED)} from ${given(writes)}
      returning id, cell, keys
    )
    insert into place_keys select unnest(keys) collate "C", cell, id from added order by 1`.execute(
    db
  )
}

export async function updateImportedPlaces(
  db: Db,
  writes: PlaceWrite[]
): Promise<void> {
  if (writes.length === 0) return
  await sql`
    update places set (listed, ${columns(WRITTEN)}) = (true, ${columns(WRITTEN, "given")})
    from ${given(writes)} where places.id = given.id`.execute(db)
}

export async function unlistPlaces(db: Db, ids: string[]): Promise<void> {
  if (ids.length === 0) return
  await sql`update places set listed = false where id = any(${ids}::uuid[])`.execute(
    db
  )
}

/** A semicolon is the character after the colon that ends the source. */
const isFrom = (source: string) =>
  sql`provider_id > ${`${source}:`} and provider_id < ${`${source};`}`

export async function unlistSource(db: Db, source: string): Promise<void> {
  await sql`update places set listed = false where listed and ${isFrom(source)}`.execute(
    db
  )
}

type ListedRow = { id: string; provider_id: string; import_row: number }

/** A page of the listed places that these imports brought. */
export async function listImportedRows(
  db: Db,
  importIds: number[],
  { after, source, limit }: { after: string; source: string; limit: number }
): Promise<ListedRow[]> {
  const { rows } = await sql<ListedRow>`
    select id, provider_id, import_row from places
    where listed and ${isFrom(source)} and provider_id > ${after} and import_id = any(${importIds}::int[])
    order by provider_id limit ${limit}`.execute(db)
  return rows
}

/** A source's listed places in the box. */
export async function listPlacesIn(
  db: Db,
  source: string,
  box: Box
): Promise<ListedRow[]> {
  const { rows } = await sql<ListedRow>`
    select id, provider_id, import_row from places
    where listed and created_by is null and ${liesIn(box)} and starts_with(provider_id, ${`${source}:`})`.execute(
    db
  )
  return rows
}

type Neighbour = Pick<
  KnownPlace,
  "id" | "name" | "alt_names" | "lat" | "lng"
> & {
  import_id: number
  /** Which of the spots it is at. */
  spot: number
}

/** The places that other sources list in each spot's box, and whose names may have one of its words. */
export async function findNeighbours(
  db: Db,
  source: string,
  spots: (Box & { words: string[] })[]
): Promise<Neighbour[]> {
  const sought = spots.map(({ words, ...box }, spot) => ({
    ...box,
    spot,
    query: anyWordQuery(words) || null,
  }))
  const { rows } = await sql<Neighbour>`
    select spot, found.*
    from json_to_recordset(${JSON.stringify(sought)})
      as (spot int, south float8, north float8, west float8, east float8, query tsquery),
    lateral (
      select id as near_id from places
      where listed and created_by is null and mercator(lat, lng) <@ box(mercator(south, west), mercator(north, east))
        and ts_match_vq(sketch, query) is not false limit ${MOST_NEIGHBOURS}
    ) near, lateral (
      select id, name, alt_names, lat, lng, import_id from places
      where id = near_id and import_id is not null and not starts_with(provider_id, ${`${source}:`}) limit 1
    ) found`.execute(db)
  return rows
}

export type ImportRecord = {
  id: number
  edition_of: number | null
  source: string
  file_name: string
  attribution: string | null
  finished_at: string | null
}

/** Oldest first. */
export function listImports(db: Db): Promise<ImportRecord[]> {
  return db.selectFrom("place_imports").selectAll().orderBy("id").execute()
}

export function insertImport(
  db: Db,
  values: Pick<ImportRecord, "source" | "file_name" | "attribution">
): Promise<ImportRecord> {
  return db
    .insertInto("place_imports")
    .values(values)
    .returningAll()
    .executeTakeFirstOrThrow()
}

export async function markAsEditions(
  db: Db,
  importIds: number[],
  firstId: number
): Promise<void> {
  await db
    .updateTable("place_imports")
    .set({ edition_of: firstId })
    .where("id", "in", importIds)
    .where("id", "<>", firstId)
    .execute()
}

export async function markFinished(db: Db, importId: number): Promise<void> {
  await db
    .updateTable("place_imports")
    .set({ finished_at: sql`now()` })
    .where("id", "=", importId)
    .execute()
}
