import type {
  FriendPin,
  FriendPocket,
  FriendSave,
} from "@pocketlist/contract/api/friends"
import type { Place } from "@pocketlist/contract/api/places"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import {
  type Dated,
  isBefore,
  NEWEST_FIRST,
  type Window,
} from "../core/newest-first"
import { placeAt } from "../records/records"
import { selectAll } from "../records/rows"
import { newestOfFriends, type Scope } from "./friends-newest"

export type SeenSave = FriendSave & { owner_id: string; pocket: FriendPocket }
export type PinnedSave = Dated &
  Omit<FriendPin, "friend_ids"> & { owner_id: string; root_place_id: string }

const SAVES = sql`select id, owner_id, pocket_id, place_id, origin_id, created_at from saves`

const OF_SAVE = sql`owner_id = saves.owner_id and save_id = saves.id`
const NEWEST_VISIT_FIRST = sql`order by visited_on desc, created_at desc`
const FRIEND_SAVE = sql`
  id, place_id, ${placeAt("saves.place_id")} as place, pocket_id, created_at,
  (select rating from visits where ${OF_SAVE} and rating is not null ${NEWEST_VISIT_FIRST} limit 1) as rating,
  to_json(array(
    select json_build_object('id', id, 'visited_on', visited_on, 'rating', rating)
    from visits where ${OF_SAVE} ${NEWEST_VISIT_FIRST}
  )) as visits,
  to_json(array(
    select json_build_object('id', id, 'url', url, 'platform', platform, 'title', title, 'thumbnail_url', thumbnail_url)
    from video_links where ${OF_SAVE} order by added_at
  )) as links`

export function listVisiblePockets(
  db: Db,
  viewerId: string,
  ownerId: string
): Promise<FriendPocket[]> {
  return db
    .selectFrom("visible_pockets")
    .select(["id", "kind", "name", "sort"])
    .where("viewer_id", "=", viewerId)
    .where("owner_id", "=", ownerId)
    .orderBy("sort")
    .execute()
}

export function listFriendSaves(
  db: Db,
  scope: Scope,
  window: Window
): Promise<FriendSave[]> {
  return selectAll(
    db,
    sql<FriendSave>`
      select ${FRIEND_SAVE} from (${newestOfFriends(SAVES, scope, window)}) as saves ${NEWEST_FIRST}`
  )
}

/** What the viewer may see of all friends' saves of one place and its copies. */
export function listSavesOfRoot(
  db: Db,
  viewerId: string,
  rootPlaceId: string
): Promise<SeenSave[]> {
  return selectAll(
    db,
    sql<SeenSave>`
      select ${FRIEND_SAVE}, owner_id,
        (select to_json(pocket) from (select id, kind, name, sort from pockets where id = saves.pocket_id) as pocket) as pocket
      from visible_saves as saves
      where viewer_id = ${viewerId} and root_place_id = ${rootPlaceId}
      ${NEWEST_FIRST}`
  )
}

export function listPinnedSaves(
  db: Db,
  viewerId: string,
  window: Window
): Promise<PinnedSave[]> {
  return selectAll(
    db,
    sql<PinnedSave>`
      select id, created_at, owner_id, place_id, coalesce(origin_id, place_id) as root_place_id, name, lat, lng
      from (${newestOfFriends(SAVES, { viewerId }, window)}) as saves,
        lateral (select name, lat, lng from places where id = saves.place_id limit 1) as place
      ${NEWEST_FIRST}`
  )
}

export async function findSaveOfRoot(
  db: Db,
  ownerId: string,
  rootPlaceId: string
): Promise<string | undefined> {
  const save = await db
    .selectFrom("saves")
    .select("id")
    .where("owner_id", "=", ownerId)
    .where(sql`coalesce(origin_id, place_id)`, "=", rootPlaceId)
    .executeTakeFirst()
  return save?.id
}

/** The viewer's own saves of those places. */
export function listBothWant(
  db: Db,
  viewerId: string,
  friendId: string,
  { before, take }: Window
): Promise<(Dated & { place: Place })[]> {
  const wantOf = (ownerId: string) =>
    sql`(select id from pockets where owner_id = ${ownerId} and kind = 'want')`
  return selectAll(
    db,
    sql<Dated & { place: Place }>`
      select id, created_at, ${placeAt("save.place_id")} as place
      from (
        select coalesce(origin_id, place_id) as root_place_id from saves where pocket_id = ${wantOf(viewerId)}
        intersect
        select root_place_id from visible_saves where viewer_id = ${viewerId} and pocket_id = ${wantOf(friendId)}
      ) as wanted, lateral (
        select id, place_id, created_at from saves
        where coalesce(origin_id, place_id) = root_place_id and owner_id = ${viewerId} limit 1
      ) as save
      where ${isBefore(before)}
      ${NEWEST_FIRST} limit ${take}`
  )
}
