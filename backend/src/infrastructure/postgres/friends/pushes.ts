import type { PushType } from "@pocketlist/contract/api/pushes"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import { type Row, selectAll } from "../records/rows"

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
  type: PushType,
  about: { friendshipId?: string; since?: string }
): Promise<void> {
  await sql`
    insert into pushes (session_id, type, friendship_id, since)
    select session_id, ${type}::push_type, ${about.friendshipId ?? null}::uuid, ${about.since ?? null}::timestamptz
    from devices where user_id = ${userId} for key share
    on conflict do nothing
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

export type TakenPush = Row<"pushes"> & {
  /** The other person of its friendship. */
  user_id: string | null
}

export function deletePushes(db: Db, sessionId: string): Promise<TakenPush[]> {
  return selectAll(
    db,
    sql<TakenPush>`
      with taken as (delete from pushes where session_id = ${sessionId} returning *)
      select taken.*, case type when 'friend_request' then requester_id else addressee_id end as user_id
      from taken left join friendships on friendships.id = friendship_id
      order by taken.created_at`
  )
}

/** The users with push on and no digest in the last day, and the time that their next digest starts from. */
export function listDigestsDue(
  db: Db
): Promise<{ user_id: string; since: string }[]> {
  return selectAll(
    db,
    sql<{ user_id: string; since: string }>`
      select distinct user_id, coalesce(sent_at, ${A_DAY_AGO}) as since
      from devices left join digests using (user_id)
      where sent_at is null or sent_at <= ${A_DAY_AGO}`
  )
}

/** True for only one caller a day, however many processes ask. */
export async function claimDigest(db: Db, userId: string): Promise<boolean> {
  const claimed = await selectAll(
    db,
    sql`
      insert into digests (user_id, sent_at) select id, now() from users where id = ${userId} for key share
      on conflict (user_id) do update set sent_at = now() where digests.sent_at <= ${A_DAY_AGO}
      returning user_id`
  )
  return claimed.length > 0
}

export async function restartDigestDay(db: Db, userId: string): Promise<void> {
  await sql`update digests set sent_at = now() where user_id = ${userId}`.execute(
    db
  )
}
