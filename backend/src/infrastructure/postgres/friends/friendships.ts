import { sql } from "kysely"

import type { Db } from "../core/connection"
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

export function findRequestTo(
  db: Db,
  addresseeId: string,
  id: string
): Promise<FriendshipRow | undefined> {
  return db
    .selectFrom("friendships")
    .selectAll()
    .where("id", "=", id)
    .where("addressee_id", "=", addresseeId)
    .executeTakeFirst()
}

export function insertRequest(
  db: Db,
  requesterId: string,
  addresseeId: string
): Promise<FriendshipRow> {
  return db
    .insertInto("friendships")
    .values({ requester_id: requesterId, addressee_id: addresseeId })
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
