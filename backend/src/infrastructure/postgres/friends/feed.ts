import type { ActivityEvent } from "@pocketlist/contract/api/friends"
import { type RawBuilder, sql } from "kysely"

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
import { FRIEND_VISIT, NEWEST_VISIT_FIRST } from "./shown-visits"

export type SeenEvent = Omit<ActivityEvent, "actor">

const EVENTS = sql`
  select id, type, actor_id as owner_id, save_id, visit_id, place_id, pocket_id, rating, created_at
  from activity_events, lateral (select place_id, pocket_id from saves where id = save_id limit 1) as save`

export function listEvents(
  db: Db,
  scope: Scope,
  window: Window
): Promise<SeenEvent[]> {
  const ofSave = sql`owner_id = page.owner_id and save_id = page.save_id`
  return selectAll(
    db,
    sql<SeenEvent>`
      select id, type, owner_id as actor_id, save_id, place_id, ${seenPlaceAt(scope.viewerId, "page.place_id")} as place,
        rating, created_at,
        (select ${FRIEND_VISIT} from shown_visits where id = page.visit_id) as visit,
        (
          select file_id from shown_visits,
            lateral (select file_id from shown_photos where visit_id = shown_visits.id order by sort limit 1) as photo
          where ${ofSave} and note is not null ${NEWEST_VISIT_FIRST} limit 1
        ) as photo_file_id,
        (select thumbnail_url from video_links where ${ofSave} and thumbnail_url is not null order by added_at limit 1)
      from (${newestOfFriends(EVENTS, scope, window)}) as page
      ${NEWEST_FIRST}`
  )
}

/** One row if the viewer may see an event since then. A friend who has been quiet costs one look-up. */
export function anyEventSince(
  viewerId: RawBuilder<unknown>,
  since: RawBuilder<unknown>
): RawBuilder<unknown> {
  return sql`
    select from friends,
      lateral (select save_id from activity_events where actor_id = friend_id and created_at > ${since} offset 0) as event,
      lateral (
        select from visible_saves where viewer_id = ${viewerId} and owner_id = friend_id and id = save_id offset 0
      ) as seen
    where friends.viewer_id = ${viewerId} limit 1`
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
