import { type RawBuilder, sql } from "kysely"

import { isBefore, NEWEST_FIRST, type Window } from "../core/newest-first"

/** Whose rows to read: those of all the viewer's friends, of one, or of one pocket. */
export type Scope = { viewerId: string; ownerId?: string; pocketId?: string }

/** Each friend with the pockets that the viewer may see. Those who hide everything cost no scan. */
export function authors({
  viewerId,
  ownerId,
  pocketId,
}: Scope): RawBuilder<unknown> {
  return sql`authors as materialized (
    select owner_id, array_agg(id) as pocket_ids from visible_pockets
    where viewer_id = ${viewerId}
      ${ownerId ? sql`and owner_id = ${ownerId}` : sql``}
      ${pocketId ? sql`and id = ${pocketId}` : sql``}
    group by owner_id
  )`
}

/**
 * The newest of each author's rows in their visible pockets. `rows` has `id`, `owner_id`, `pocket_id` and
 * `created_at`. The inner limit keeps the planner on the indexes.
 */
export function newestOfEach(
  rows: RawBuilder<unknown>,
  condition: RawBuilder<boolean>,
  limit: number | RawBuilder<number>,
  among = sql`authors`
): RawBuilder<unknown> {
  return sql`
    select newest.* from ${among} as authors, lateral (
      select * from (${rows}) as item
      where owner_id = authors.owner_id and pocket_id = any(authors.pocket_ids) and ${condition}
      ${NEWEST_FIRST} limit ${limit}
    ) as newest
    ${NEWEST_FIRST}`
}

/**
 * A page of all the authors' rows. The newest of a few from each tell who can be on the page and how old it
 * can be, so little more is read.
 */
export function newestOfFriends(
  rows: RawBuilder<unknown>,
  scope: Scope,
  { before, skip = 0, take }: Window
): RawBuilder<unknown> {
  const needed = skip + take
  const isLeft = isBefore(before)
  const page = sql`offset ${skip} limit ${take}`
  if (scope.ownerId)
    return sql`with ${authors(scope)} ${newestOfEach(rows, isLeft, needed)} ${page}`

  const few = sql<number>`(select 2 * ${needed}::int / greatest(count(*), 1) + 1 from authors)`
  const contenders = sql`(select * from authors where owner_id in (select owner_id from sample))`
  const isInReach = sql<boolean>`${isLeft} and created_at >= (
    select case count(*) when ${needed} then min(created_at) else '-infinity' end from sample
  )`
  return sql`
    with ${authors(scope)}, sample as materialized (${newestOfEach(rows, isLeft, few)} limit ${needed})
    ${newestOfEach(rows, isInReach, needed, contenders)} ${page}`
}
