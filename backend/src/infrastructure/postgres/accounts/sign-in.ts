import { sql } from "kysely"

import type { Db } from "../core/connection"

const NOW = sql<string>`now()`
const inMinutes = (minutes: number) =>
  sql<string>`now() + make_interval(mins => ${minutes})`

export async function storeCode(
  db: Db,
  email: string,
  codeHash: string,
  minutes: number
): Promise<void> {
  const code = { code_hash: codeHash, tries: 0, expires_at: inMinutes(minutes) }
  await db
    .insertInto("sign_in_codes")
    .values({ email, ...code })
    .onConflict((conflict) => conflict.column("email").doUpdateSet(code))
    .execute()
}

/** Counts a try of the address's live code, and gives that code's hash while tries are left. */
export async function spendCodeTry(
  db: Db,
  email: string,
  maxTries: number
): Promise<string | undefined> {
  const row = await db
    .updateTable("sign_in_codes")
    .set((eb) => ({ tries: eb("tries", "+", 1) }))
    .where("email", "=", email)
    .where("expires_at", ">", NOW)
    .where("tries", "<", maxTries)
    .returning("code_hash")
    .executeTakeFirst()
  return row?.code_hash
}

export async function deleteCode(db: Db, email: string): Promise<void> {
  await db.deleteFrom("sign_in_codes").where("email", "=", email).execute()
}

export async function insertSession(
  db: Db,
  userId: string,
  tokenHash: string
): Promise<void> {
  await db
    .insertInto("sessions")
    .values({ user_id: userId, token_hash: tokenHash })
    .execute()
}

export function findSession(
  db: Db,
  tokenHash: string
): Promise<{ id: string; user_id: string } | undefined> {
  return db
    .selectFrom("sessions")
    .select(["id", "user_id"])
    .where("token_hash", "=", tokenHash)
    .executeTakeFirst()
}

export async function deleteSessions(
  db: Db,
  column: "id" | "user_id",
  id: string
): Promise<void> {
  await db.deleteFrom("sessions").where(column, "=", id).execute()
}

/** Counts one more use of the key, and gives the count in its current window. */
export async function countUse(
  db: Db,
  key: string,
  minutes: number
): Promise<number> {
  const isLive = sql`rate_counts.resets_at > now()`
  const { count } = await db
    .insertInto("rate_counts")
    .values({ key, count: 1, resets_at: inMinutes(minutes) })
    .onConflict((conflict) =>
      conflict.column("key").doUpdateSet({
        count: sql`case when ${isLive} then rate_counts.count + 1 else 1 end`,
        resets_at: sql`case when ${isLive} then rate_counts.resets_at else excluded.resets_at end`,
      })
    )
    .returning("count")
    .executeTakeFirstOrThrow()
  return count
}

export async function uncountUses(db: Db, keys: string[]): Promise<void> {
  await db
    .updateTable("rate_counts")
    .set((eb) => ({ count: eb("count", "-", 1) }))
    .where("key", "in", keys)
    .execute()
}

export async function deleteExpired(db: Db): Promise<void> {
  await db.deleteFrom("sign_in_codes").where("expires_at", "<", NOW).execute()
  await db.deleteFrom("rate_counts").where("resets_at", "<", NOW).execute()
}
