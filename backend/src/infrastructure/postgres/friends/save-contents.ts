// The visits and links of saves, as friends see them. Pass only the ids of saves that the viewer may see.
import type { FriendSave } from "@pocketlist/contract/api/friends"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { selectAll } from "../records/rows"
import { FRIEND_VISIT, NEWEST_VISIT_FIRST } from "./shown-visits"

export type SaveContents = Pick<FriendSave, "rating" | "visits" | "links">

const OF_SAVE = sql`owner_id = saves.owner_id and save_id = saves.id`

async function bySave<T>(
  db: Db,
  ids: string[],
  value: RawBuilder<T>
): Promise<Map<string, T>> {
  if (ids.length === 0) return new Map()
  const rows = await selectAll(
    db,
    sql<{
      id: string
      value: T
    }>`select id, ${value} as value from saves where id = any(${ids}::uuid[])`
  )
  return new Map(rows.map((row) => [row.id, row.value]))
}

export function readContents(
  db: Db,
  ids: string[]
): Promise<Map<string, SaveContents>> {
  return bySave(
    db,
    ids,
    sql`json_build_object(
      'rating', (select rating from shown_visits where ${OF_SAVE} and rating is not null ${NEWEST_VISIT_FIRST} limit 1),
      'visits', array(select ${FRIEND_VISIT} from shown_visits where ${OF_SAVE} ${NEWEST_VISIT_FIRST}),
      'links', array(
        select json_build_object('id', id, 'url', url, 'identity', identity, 'platform', platform,
          'title', title, 'thumbnail_url', thumbnail_url)
        from video_links where ${OF_SAVE} order by added_at
      )
    )`
  )
}

/** About the bytes of their JSON. A shared visit counts as if it had ten photos. */
export function weighContents(
  db: Db,
  ids: string[]
): Promise<Map<string, number>> {
  return bySave(
    db,
    ids,
    sql`
      (select coalesce(sum(coalesce(900 + octet_length(note), 90)), 0) from shown_visits where ${OF_SAVE})
      + (select coalesce(sum(180 + octet_length(url) + octet_length(identity) + coalesce(octet_length(title), 0)), 0)
        from video_links where ${OF_SAVE})`
  )
}
