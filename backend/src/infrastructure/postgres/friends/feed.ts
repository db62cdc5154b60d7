import type { ActivityEvent } from "@pocketlist/contract/api/friends"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import { NEWEST_FIRST, type Window } from "../core/newest-first"
import { selectAll } from "../records/rows"
import {
  authors,
  newestOfEach,
  newestOfFriends,
  type Scope,
} from "./friends-newest"
import { seenPlaceAt } from "./seen-places"

export type SeenEvent = Omit<ActivityEvent, "actor">

const EVENTS = sql`
  select id, type, actor_id as owner_id, save_id, place_id, pocket_id, rating, created_at
  from activity_events, lateral (select place_id, pocket_id from saves where id = save_id limit 1) as save`

export function listEvents(
  db: Db,
  scope: Scope,
  window: Window
): Promise<SeenEvent[]> {
  return selectAll(
    db,
    sql<SeenEvent>`
      select id, type, owner_id as actor_id, save_id, place_id, ${seenPlaceAt(scope.viewerId, "page.place_id")} as place, rating, created_at
      from (${newestOfFriends(EVENTS, scope, window)}) as page
      ${NEWEST_FIRST}`
  )
}

/** The friends with events since then that the viewer may see, the latest to act first. */
export async function listActiveFriends(
  db: Db,
  viewerId: string,
  since: string
): Promise<string[]> {
  const rows = await selectAll(
    db,
    sql<{ owner_id: string }>`
      with ${authors({ viewerId })} ${newestOfEach(EVENTS, sql`created_at > ${since}`, 1)}`
  )
  return rows.map(({ owner_id }) => owner_id)
}
