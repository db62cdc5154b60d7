import { sql } from "kysely"

import type { Db } from "../core/connection"
import { deleteInSlices } from "../core/slices"

const NOW = sql<string>`now()`
const inMinutes = (minutes: number) =>
  sql<string>`now() + make_interval(mins => ${minutes})`
const daysAgo = (days: number) =>
  sql<string>`now() - make_interval(days => ${days})`

export type CodeRules = { minutes: number; tries: number }

/** A code that is still alive stays beside the new one, and its wrong tries go on counting against both. */
export async function storeCode(
  db: Db,
  email: string,
  codeHash: string,
  rules: CodeRules
): Promise<void> {
  const code = { code_hash: codeHash, expires_at: inMinutes(rules.minutes) }
  const isAlive = sql`sign_in_codes.expires_at > now() and sign_in_codes.tries < ${rules.tries}`
  await db
    .insertInto("sign_in_codes")
    .values({ email, ...code })
    .onConflict((conflict) =>
      conflict.column("email").doUpdateSet({
        ...code,
        earlier_hash: sql`case when ${isAlive} then sign_in_codes.code_hash end`,
        earlier_expires_at: sql`sign_in_codes.expires_at`,
        tries: sql`case when ${isAlive} then sign_in_codes.tries else 0 end`,
      })
    )
    .execute()
}

/** Counts a try at the address, and gives the hashes of its live codes while tries are left. */
export async function spendCodeTry(
  db: Db,
  email: string,
  rules: CodeRules
): Promise<(string | null)[]> {
  const earlier = sql<
    string | null
  >`case when earlier_expires_at > now() then earlier_hash end`
  const row = await db
    .updateTable("sign_in_codes")
    .set((eb) => ({ tries: eb("tries", "+", 1) }))
    .where("email", "=", email)
    .where("expires_at", ">", NOW)
    .where("tries", "<", rules.tries)
    .returning(["code_hash", earlier.as("earlier")])
    .executeTakeFirst()
  return row ? [row.code_hash, row.earlier] : []
}

export async function deleteCode(db: Db, email: string): Promise<void> {
  await db.deleteFrom("sign_in_codes").where("email", "=", email).execute()
}

export async function insertSession(
  db: Db,
  userId: string,
  tokenHash: string
): Promise<void> {
  const token = { user_id: userId, token_hash: tokenHash }
  await db
    .with("issued", (db) => db.insertInto("issued_tokens").values(token))
    .insertInto("sessions")
    .values(token)
    .execute()
}

/** The token's session, if it was used in the last `days`. This use is noted, though only once a day, since that is a write. */
export async function resumeSession(
  db: Db,
  tokenHash: string,
  days: number
): Promise<{ id: string; user_id: string } | undefined> {
  const session = await db
    .selectFrom("sessions")
    .select([
      "id",
      "user_id",
      sql<boolean>`used_at::date < current_date`.as("is_new_day"),
    ])
    .where("token_hash", "=", tokenHash)
    .where("used_at", ">", daysAgo(days))
    .executeTakeFirst()
  if (session?.is_new_day)
    await db
      .updateTable("sessions")
      .set({ used_at: NOW })
      .where("id", "=", session.id)
      .execute()
  return session
}

export async function isOfDeletedAccount(
  db: Db,
  tokenHash: string
): Promise<boolean> {
  const issued = await db
    .selectFrom("issued_tokens")
    .select("user_id")
    .where("token_hash", "=", tokenHash)
    .executeTakeFirst()
  return issued?.user_id === null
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

export async function deleteExpired(db: Db, tokenDays: number): Promise<void> {
  await deleteInSlices(db, "sign_in_codes", sql`expires_at < now()`)
  await deleteInSlices(db, "rate_counts", sql`resets_at < now()`)
  await deleteInSlices(db, "sessions", sql`used_at < ${daysAgo(tokenDays)}`)
}
