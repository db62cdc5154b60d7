import type {
  FriendPin,
  FriendPocket,
  FriendSave,
} from "@pocketlist/contract/api/friends"
import type { Place } from "@pocketlist/contract/api/places"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import {
  type Dated,
  isBefore,
  NEWEST_FIRST,
  type Window,
} from "../core/newest-first"
import { selectAll } from "../records/rows"
import { newestOfFriends, type Scope } from "./friends-newest"
import {
  AS_ANCHOR,
  CLOSEST_FIRST,
  IS_LISTED,
  isOwnedBy,
  isVisibleTo,
  mayBeAmong,
  ownSaveOfAnchor,
  placeAsAnchor,
  samePlaceSaves,
} from "./same-place"
import type { SaveContents } from "./save-contents"
import { seenDegrees, seenPlaceAt } from "./seen-places"

export type BareSave = Omit<FriendSave, keyof SaveContents>
type SeenSave = BareSave & { owner_id: string; pocket: FriendPocket }
export type PinnedSave = Dated &
  Omit<FriendPin, "friend_ids"> & { owner_id: string }

const SAVES = sql`select id, owner_id, pocket_id, place_id, origin_id, name_hash, created_at from saves`

const columnsFor = (viewerId: string): RawBuilder<unknown> =>
  sql`id, place_id, ${seenPlaceAt(viewerId, "saves.place_id")} as place, pocket_id, created_at`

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
): Promise<BareSave[]> {
  return selectAll(
    db,
    sql<BareSave>`
      select ${columnsFor(scope.viewerId)} from (${newestOfFriends(SAVES, scope, window)}) as saves ${NEWEST_FIRST}`
  )
}

/** Each friend's visible save of the same place. */
export function listSavesOfPlace(
  db: Db,
  viewerId: string,
  placeId: string,
  { before, take }: Window
): Promise<SeenSave[]> {
  return selectAll(
    db,
    sql<SeenSave>`
      with ${placeAsAnchor(viewerId, placeId)}
      select ${columnsFor(viewerId)}, owner_id,
        (select to_json(pocket) from (select id, kind, name, sort from pockets where id = saves.pocket_id) as pocket) as pocket
      from (
        select distinct on (owner_id) saves.* from anchor, ${samePlaceSaves(isVisibleTo(viewerId))} as saves
        order by owner_id, ${CLOSEST_FIRST}
      ) as saves
      where ${isBefore(before)}
      ${NEWEST_FIRST} limit ${take}`
  )
}

/**
 * Each save is pinned at the surest of its same places, so that all of them share a pin, whatever page they are on.
 * None is surer than a listed one from the place data.
 */
export function listPinnedSaves(
  db: Db,
  viewerId: string,
  window: Window
): Promise<PinnedSave[]> {
  const surestPlace = sql`
    select places.id from ${samePlaceSaves(isVisibleTo(viewerId))} as same,
      lateral (select * from places where id = same.place_id limit 1) as places
    order by ${IS_LISTED} desc, approximate, places.created_at, places.id limit 1`
  return selectAll(
    db,
    sql<PinnedSave>`
      select * from (
        select anchor.id, anchor.created_at, anchor.owner_id, own.id as save_id, pin.*
        from (
          select id, created_at, owner_id, ${AS_ANCHOR} from (${newestOfFriends(SAVES, { viewerId }, window)}) as saves
        ) as anchor
          left join ${ownSaveOfAnchor(viewerId)} as own on true,
          lateral (
            select id as place_id, name, ${seenDegrees(viewerId, "lat")} as lat, ${seenDegrees(viewerId, "lng")} as lng
            from (
              select * from places where id = anchor.place_id and ${IS_LISTED}
              union all
              select * from places where id = (${surestPlace})
            ) as places limit 1
          ) as pin
      ) as pinned
      ${NEWEST_FIRST}`
  )
}

/** The viewer's own saves of those places. */
export function listBothWant(
  db: Db,
  viewerId: string,
  friendId: string,
  { before, take }: Window
): Promise<(Dated & { place: Place })[]> {
  return selectAll(
    db,
    sql<Dated & { place: Place }>`
      with their_pocket as (
        select id from visible_pockets where viewer_id = ${viewerId} and owner_id = ${friendId} and kind = 'want'
      ), theirs as (
        select name_hash, origin_id, place_id from saves where pocket_id = (select id from their_pocket)
      )
      select id, created_at, ${seenPlaceAt(viewerId, "anchor.place_id")} as place
      from (
        select id, created_at, ${AS_ANCHOR} from saves
        where pocket_id = (select id from pockets where owner_id = ${viewerId} and kind = 'want')
          and ${isBefore(before)} and ${mayBeAmong("theirs")}
        ${NEWEST_FIRST} offset 0
      ) as anchor, lateral (
        select from ${samePlaceSaves(isOwnedBy(friendId))} as same
        where same.pocket_id = (select id from their_pocket) limit 1
      ) as wanted
      ${NEWEST_FIRST} limit ${take}`
  )
}
