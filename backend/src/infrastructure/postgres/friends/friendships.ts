import { type Insertable, sql } from "kysely"

import type { Db, Tables } from "../core/connection"
import { type Row, selectAll } from "../records/rows"

export type FriendshipRow = Row<"friendships">

/** Makes changes to a pair take turns, also while it has no row. */
export async function lockPair(trx: Db, a: string, b: string): Promise<void> {
  const pair = [a, b].sort().join()
  await sql`select pg_advisory_xact_lock(hashtext(${pair}))`.execute(trx)
}

/** A user's rows in either direction: all of them, or those with certain others. */
export function listFriendships(
  db: Db,
  userId: string,
  otherIds?: string[]
): Promise<FriendshipRow[]> {
  const side = (own: string, other: string) => sql`
    select * from friendships where ${sql.ref(own)} = ${userId}
    ${otherIds ? sql`and ${sql.ref(other)} = any(${otherIds}::uuid[])` : sql``}`
  return selectAll(
    db,
    sql<FriendshipRow>`
      ${side("requester_id", "addressee_id")} union all ${side("addressee_id", "requester_id")}
      order by created_at desc`
  )
}

export function findFriendship(
  db: Db,
  id: string
): Promise<FriendshipRow | undefined> {
  return db
    .selectFrom("friendships")
    .selectAll()
    .where("id", "=", id)
    .executeTakeFirst()
}

export function insertFriendship(
  db: Db,
  row: Insertable<Tables["friendships"]>
): Promise<FriendshipRow> {
  return db
    .insertInto("friendships")
    .values(row)
    .returningAll()
    .executeTakeFirstOrThrow()
}

export function settleRequest(
  db: Db,
  id: string,
  answer: Pick<FriendshipRow, "status" | "responded_at">
): Promise<FriendshipRow> {
  return db
    .updateTable("friendships")
    .set(answer)
    .where("id", "=", id)
    .returningAll()
    .executeTakeFirstOrThrow()
}

export async function deleteFriendship(db: Db, id: string): Promise<void> {
  await db.deleteFrom("friendships").where("id", "=", id).execute()
}

export async function countRequestsTo(db: Db, userId: string): Promise<number> {
  const { count } = await db
    .selectFrom("friendships")
    .select(({ fn }) => fn.countAll<number>().as("count"))
    .where("addressee_id", "=", userId)
    .where("status", "=", "pending")
    .executeTakeFirstOrThrow()
  return count
}

/** A hash of who the viewer's friends are, and of when each last retracted something. */
export async function readFriendsVersion(
  db: Db,
  viewerId: string
): Promise<string> {
  const retractedAt = sql`(select extract(epoch from retracted_at) from users where id = friend_id)`
  const { version } = await db
    .selectFrom("friends")
    .select(
      sql<string>`coalesce(sum(hashtextextended(concat(friend_id, ${retractedAt}), 0)), 0)::text`.as(
        "version"
      )
    )
    .where("viewer_id", "=", viewerId)
    .executeTakeFirstOrThrow()
  return version
}
