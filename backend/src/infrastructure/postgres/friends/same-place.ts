// The one definition of when two places count as the same between friends.
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { type Row, selectAll } from "../records/rows"

const NEAR_METRES = 150
const METRES_PER_DEGREE = 111_195

// An approximate place is near all that blurs to the same point. A finer test would let a friend home in on it.
const IS_NEAR = sql`(
  select case when a.approximate or b.approximate
    then (blurred(a.lat), blurred(a.lng)) = (blurred(b.lat), blurred(b.lng))
    else point(0, 0) <-> point(a.lat - b.lat, (180 - abs(180 - abs(a.lng - b.lng))) * cosd(a.lat))
      <= ${sql.lit(NEAR_METRES / METRES_PER_DEGREE)} end
  from places as a, places as b where a.id = anchor.place_id and b.id = saves.place_id
)`

const SHARES_A_VIDEO = sql`
  array(select identity from video_links where save_id = saves.id)
    && array(select identity from video_links where save_id = any(anchor.save_ids))`

/** A row of `places` that everyone finds in search. */
export const IS_LISTED = sql`places.listed and places.created_by is null`

/** The columns that make a row of `saves` an anchor for `samePlaceSaves`. */
export const AS_ANCHOR = sql`saves.place_id, coalesce(saves.origin_id, saves.place_id) as root_id, saves.name_hash,
  array[saves.id] as save_ids`

/** Each place as an anchor. Its videos are those of its saves that the viewer owns or may see. */
export function placeAsAnchor(
  viewerId: string,
  ...placeIds: string[]
): RawBuilder<unknown> {
  return sql`anchor as materialized (
    select id as place_id, coalesce(origin_id, id) as root_id, md5(folded_name)::uuid as name_hash, array(
      select id from saves where place_id = places.id and (${isOwnedBy(viewerId)} or ${isVisibleTo(viewerId)})
    ) as save_ids
    from places where id in (${sql.join(placeIds)})
  )`
}

export const isOwnedBy = (userId: string): RawBuilder<boolean> =>
  sql`saves.owner_id = ${userId}`

// Written as a test of each row, so that the planner starts from the place and not from every friend's pockets.
export const isVisibleTo = (viewerId: string): RawBuilder<boolean> =>
  sql`(saves.pocket_id in (select id from visible_pockets where viewer_id = ${viewerId})) is true`

/**
 * The rows of `saves`, among some, whose place is the same as that of the row `anchor`: one place is a copy of the
 * other, or their folded names agree and they are near each other or share a video.
 */
export function samePlaceSaves(
  among: RawBuilder<boolean>
): RawBuilder<unknown> {
  const root = sql`coalesce(saves.origin_id, saves.place_id)`
  return sql`lateral (
    select * from saves where ${root} = anchor.root_id and ${among}
    union all
    select * from saves where saves.name_hash = anchor.name_hash and ${among}
      and case when ${root} <> anchor.root_id then ${IS_NEAR} or ${SHARES_A_VIDEO} end
    offset 0
  )`
}

/** A quick test that a row of `saves` passes if it has the same place as any of the named rows of saves. */
export function mayBeAmong(others: string): RawBuilder<boolean> {
  return sql`(
    saves.name_hash in (select name_hash from ${sql.table(others)})
    or coalesce(saves.origin_id, saves.place_id) in (select coalesce(origin_id, place_id) from ${sql.table(others)})
  )`
}

/** Puts first the save of the anchor's very place, then that of a copy. */
export const CLOSEST_FIRST = sql`saves.place_id <> anchor.place_id,
  coalesce(saves.origin_id, saves.place_id) <> anchor.root_id, saves.created_at, saves.id`

/** The user's own save of the anchor's place, if they have one. */
export function ownSaveOfAnchor(userId: string): RawBuilder<unknown> {
  return sql`lateral (
    select saves.id, saves.place_id, saves.origin_id from ${samePlaceSaves(isOwnedBy(userId))} as saves
    order by ${CLOSEST_FIRST} limit 1
  )`
}

type OwnSave = Pick<Row<"saves">, "id" | "place_id" | "origin_id">

export async function findOwnSave(
  db: Db,
  userId: string,
  placeId: string
): Promise<OwnSave | undefined> {
  const [save] = await selectAll(
    db,
    sql<OwnSave>`with ${placeAsAnchor(userId, placeId)} select own.* from anchor, ${ownSaveOfAnchor(userId)} as own`
  )
  return save
}

/** The ids of the user's saves of those places, by place. Two listed places are branches, however near. */
export async function findOwnSaveIds(
  db: Db,
  userId: string,
  placeIds: string[]
): Promise<Record<string, string>> {
  if (placeIds.length === 0) return {}
  const rows = await selectAll(
    db,
    sql<Pick<OwnSave, "id" | "place_id">>`
      with ${placeAsAnchor(userId, ...placeIds)}
      select own.id, anchor.place_id from anchor, ${ownSaveOfAnchor(userId)} as own
      where (select count(*) from places where id in (anchor.place_id, own.place_id) and ${IS_LISTED}) < 2`
  )
  return Object.fromEntries(rows.map(({ id, place_id }) => [place_id, id]))
}
