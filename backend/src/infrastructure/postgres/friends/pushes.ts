import type { PushType } from "@pocketlist/contract/api/pushes"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import { type Row, selectAll } from "../records/rows"
import { anyEventSince } from "./feed"

const A_DAY_AGO = sql`now() - interval '24 hours'`

export async function putDevice(
  db: Db,
  device: Omit<Row<"devices">, "updated_at">
): Promise<void> {
  await db
    .insertInto("devices")
    .values(device)
    .onConflict((conflict) =>
      conflict
        .column("session_id")
        .doUpdateSet({ ...device, updated_at: sql`now()` })
    )
    .execute()
}

export async function deleteDevice(db: Db, sessionId: string): Promise<void> {
  await db.deleteFrom("devices").where("session_id", "=", sessionId).execute()
}

/** One for each of the user's devices, so a user with push off gets none. */
export async function queuePush(
  db: Db,
  userId: string,
  type: Exclude<PushType, "digest">,
  friendshipId: string
): Promise<void> {
  await sql`
    insert into pushes (session_id, type, friendship_id)
    select session_id, ${type}::push_type, ${friendshipId}::uuid
    from devices where user_id = ${userId} for key share
  `.execute(db)
}

export async function dropPushesAbout(
  db: Db,
  friendshipId: string
): Promise<void> {
  await db
    .deleteFrom("pushes")
    .where("friendship_id", "=", friendshipId)
    .execute()
}

export type WaitingPush = Row<"pushes"> & {
  /** The other person of its friendship. */
  user_id: string | null
}

/** The oldest, held until the transaction ends. */
export function lockPushes(
  trx: Db,
  sessionId: string,
  limit: number
): Promise<WaitingPush[]> {
  return selectAll(
    trx,
    sql<WaitingPush>`
      select pushes.*, case type when 'friend_request' then requester_id else addressee_id end as user_id
      from pushes left join friendships on friendships.id = friendship_id
      where session_id = ${sessionId}
      order by pushes.created_at limit ${limit} for update of pushes`
  )
}

export async function deletePushes(
  db: Db,
  sessionId: string,
  ids: string[]
): Promise<void> {
  if (ids.length === 0) return
  await sql`delete from pushes where session_id = ${sessionId} and id = any(${ids}::uuid[])`.execute(
    db
  )
}

/**
 * Looks at the next users with push on and no digest in the last day, and queues one for those whose friends have
 * news. However many processes do so, a user gets one a day. Gives the last user's id, or null when none was left.
 */
export async function queueDigests(
  db: Db,
  afterId: string | null,
  limit: number
): Promise<string | null> {
  const [last] = await selectAll(
    db,
    sql<{ user_id: string }>`
      with due as materialized (
        select distinct on (user_id) user_id, since
        from devices, lateral (
          select coalesce((select sent_at from digests where user_id = devices.user_id), ${A_DAY_AGO}) as since offset 0
        ) as last
        where since <= ${A_DAY_AGO} ${afterId ? sql`and user_id > ${afterId}` : sql``}
        order by user_id limit ${limit}
      ), claimed as (
        insert into digests (user_id, sent_at)
        select reader.id, now()
        from due, lateral (${anyEventSince(sql`due.user_id`, sql`due.since`)}) as news,
          lateral (select id from users where id = due.user_id for key share) as reader
        on conflict (user_id) do update set sent_at = now() where digests.sent_at <= ${A_DAY_AGO}
        returning user_id
      ), queued as (
        insert into pushes (session_id, type, since)
        select session_id, 'digest', since
        from claimed join due using (user_id),
          lateral (select session_id from devices where user_id = due.user_id for key share) as device
        on conflict do nothing
      )
      select user_id from due order by user_id desc limit 1`
  )
  return last?.user_id ?? null
}

export async function restartDigestDay(db: Db, userId: string): Promise<void> {
  await sql`update digests set sent_at = now() where user_id = ${userId}`.execute(
    db
  )
}
