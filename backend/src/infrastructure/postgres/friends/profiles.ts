import type { Profile } from "@pocketlist/contract/api/accounts"
import { sql } from "kysely"

import { profileOf } from "../accounts/users"
import type { Db } from "../core/connection"

const profiles = (db: Db) =>
  db
    .selectFrom("users")
    .select(["id", "handle", "display_name", "avatar_file_id"])

/** With `hold`, the account can't be deleted until the transaction ends. */
export async function findProfile(
  db: Db,
  column: "id" | "handle",
  value: string,
  { hold = false } = {}
): Promise<Profile | undefined> {
  const query = profiles(db).where(column, "=", value)
  const row = await (hold ? query.forKeyShare() : query).executeTakeFirst()
  return row && profileOf(row)
}

/** Gives each item the profile of its user, and drops those whose account has just gone. */
export async function withProfiles<T>(
  db: Db,
  items: T[],
  userIdOf: (item: T) => string
): Promise<(T & { user: Profile })[]> {
  if (items.length === 0) return []
  const rows = await profiles(db)
    .where(sql<boolean>`id = any(${items.map(userIdOf)}::uuid[])`)
    .execute()
  const byId = new Map(rows.map((row) => [row.id, profileOf(row)]))
  return items.flatMap((item) => {
    const user = byId.get(userIdOf(item))
    return user ? [{ ...item, user }] : []
  })
}

export async function searchHandles(
  db: Db,
  start: string,
  exceptId: string,
  limit: number
): Promise<Profile[]> {
  const handle = sql<string>`handle collate "C"`
  const rows = await profiles(db)
    .where(handle, ">=", start)
    // Sorts after every character of a handle.
    .where(handle, "<", `${start}~`)
    .where("id", "<>", exceptId)
    .orderBy(handle)
    .limit(limit)
    .execute()
  return rows.map(profileOf)
}
