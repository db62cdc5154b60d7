import type { Place } from "@pocketlist/contract/api/places"
import {
  type RecordKind,
  type RecordOf,
  RECORDS,
} from "@pocketlist/contract/records"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { isBefore, NEWEST_FIRST, type Window } from "../core/newest-first"
import { PLACE_COLUMNS } from "../places/columns"
import { type Row, selectAll } from "./rows"

export const TABLE_OF = {
  pockets: "pockets",
  saves: "saves",
  links: "video_links",
  visits: "visits",
  shares: "shares",
} as const

/** The Place of the API that a column names. */
function placeAt(column: string): RawBuilder<Place> {
  return sql`(
    select to_json(place) from (
      select ${sql.raw(PLACE_COLUMNS.join())} from places where places.id = ${sql.ref(column)}
    ) as place
  )`
}

const VISIT_PHOTOS = sql`(
  select coalesce(json_agg(json_build_object('file_id', file_id, 'width', width, 'height', height) order by sort), '[]')
  from photos, lateral (select width, height from photo_files where id = file_id limit 1) as file
  where visit_id = visits.id
)`

/** A record's fields that are no column of its table. If tsc asks for a new field here, add its migration and run `npm run db:types`. */
type Computed<K extends RecordKind> = Exclude<
  keyof RecordOf<K>,
  keyof Row<(typeof TABLE_OF)[K]>
>

const COMPUTED: Partial<Record<string, RawBuilder<unknown>>> = {
  "saves.place": placeAt("saves.place_id"),
  "visits.photos": VISIT_PHOTOS,
} satisfies { [K in RecordKind as `${K}.${Computed<K> & string}`]: unknown }

const ORDERS: Partial<Record<RecordKind, RawBuilder<unknown>>> = {
  pockets: sql`order by sort, id`,
  links: sql`order by added_at, id`,
  visits: sql`order by visited_on desc, created_at desc, id`,
}

/** Those of some ids, the links or visits of some saves, or a page of saves. */
type Filter = { ids?: string[]; saveIds?: string[] } & Partial<Window>

/** A user's records as the API gives them. */
export async function readRecords<K extends RecordKind>(
  db: Db,
  kind: K,
  ownerId: string,
  { ids, saveIds, before, take }: Filter = {}
): Promise<RecordOf<K>[]> {
  if ((ids ?? saveIds)?.length === 0) return []
  const fields = Object.keys(RECORDS[kind].shape).map(
    (name) =>
      sql`${COMPUTED[`${kind}.${name}`] ?? sql.ref(name)} as ${sql.ref(name)}`
  )
  return selectAll(
    db,
    sql<RecordOf<K>>`
      select ${sql.join(fields)} from ${sql.table(TABLE_OF[kind])}
      where owner_id = ${ownerId} and ${isBefore(before)}
        ${ids ? sql`and id = any(${ids}::uuid[])` : sql``}
        ${saveIds ? sql`and save_id = any(${saveIds}::uuid[])` : sql``}
      ${ORDERS[kind] ?? NEWEST_FIRST} limit ${take ?? null}`
  )
}
