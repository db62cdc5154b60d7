import type { Place } from "@pocketlist/contract/api/places"
import type { RecordKind, RecordOf } from "@pocketlist/contract/records"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { isBefore, type Window } from "../core/newest-first"
import { PLACE_COLUMNS } from "../places/columns"
import { selectAll } from "./rows"

export const TABLE_OF = {
  pockets: "pockets",
  saves: "saves",
  links: "video_links",
  visits: "visits",
  shares: "shares",
} as const

/** The Place of the API that a column names. */
export function placeAt(column: string): RawBuilder<Place> {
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

const SHAPES = {
  pockets: {
    columns: sql`id, kind, name, visibility, sort, updated_at`,
    order: sql`sort, id`,
  },
  saves: {
    columns: sql`id, place_id, ${placeAt("saves.place_id")} as place, pocket_id, note, created_at, updated_at`,
    order: sql`created_at desc, id desc`,
  },
  links: {
    columns: sql`id, save_id, url, identity, platform, title, description, thumbnail_url, added_at`,
    order: sql`added_at, id`,
  },
  visits: {
    columns: sql`id, save_id, visited_on, rating, note, ${VISIT_PHOTOS} as photos, created_at, updated_at`,
    order: sql`visited_on desc, created_at desc, id`,
  },
  shares: {
    columns: sql`id, url, text, created_at`,
    order: sql`created_at desc, id desc`,
  },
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
  return selectAll(
    db,
    sql<RecordOf<K>>`
      select ${SHAPES[kind].columns} from ${sql.table(TABLE_OF[kind])}
      where owner_id = ${ownerId} and ${isBefore(before)}
        ${ids ? sql`and id = any(${ids}::uuid[])` : sql``}
        ${saveIds ? sql`and save_id = any(${saveIds}::uuid[])` : sql``}
      order by ${SHAPES[kind].order} limit ${take ?? null}`
  )
}
