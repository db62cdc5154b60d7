import type { Profile, User } from "@pocketlist/contract/api/accounts"
import { photoPath } from "@pocketlist/contract/api/photos"
import { type Selectable, sql, type Updateable } from "kysely"

import type { Db, Tables } from "../core/connection"

type UserRow = Selectable<Tables["users"]>

export function profileOf(
  row: Pick<UserRow, "id" | "handle" | "display_name" | "avatar_file_id">
): Profile {
  const { id, handle, display_name, avatar_file_id } = row
  return {
    id,
    handle,
    display_name,
    avatar_url: avatar_file_id && photoPath(avatar_file_id, "thumb"),
  }
}

export function userOf(row: UserRow): User {
  const { email, default_visibility, created_at } = row
  return { ...profileOf(row), email, default_visibility, created_at }
}

export async function findUser(db: Db, id: string): Promise<User | undefined> {
  const row = await db
    .selectFrom("users")
    .selectAll()
    .where("id", "=", id)
    .executeTakeFirst()
  return row && userOf(row)
}

export function findUserByEmail(
  db: Db,
  email: string
): Promise<UserRow | undefined> {
  return db
    .selectFrom("users")
    .selectAll()
    .where("email", "=", email)
    .executeTakeFirst()
}

/** By address or by handle, which can't be alike. */
export function findUserByName(
  db: Db,
  name: string
): Promise<UserRow | undefined> {
  return db
    .selectFrom("users")
    .selectAll()
    .where((eb) => eb.or({ email: name, handle: name }))
    .executeTakeFirst()
}

export type Account = Pick<UserRow, "email" | "handle" | "created_at"> &
  Record<"saves" | "photos" | "bytes", number>

export async function readAccounts(db: Db, ids: string[]): Promise<Account[]> {
  const { rows } = await sql<Account>`
    select email, handle, created_at, (select count(*) from saves where owner_id = users.id) as saves, files.*
    from users, lateral (
      select count(bytes) as photos, coalesce(sum(bytes), 0) as bytes from photo_files where owner_id = users.id
    ) as files
    where id = any(${ids}::uuid[])`.execute(db)
  return rows
}

export function insertUser(db: Db, email: string): Promise<UserRow> {
  return db
    .insertInto("users")
    .values({ email })
    .returningAll()
    .executeTakeFirstOrThrow()
}

export async function updateUser(
  db: Db,
  id: string,
  changes: Updateable<Tables["users"]>
): Promise<void> {
  await db
    .updateTable("users")
    .set({ ...changes, id })
    .where("id", "=", id)
    .execute()
}

export async function deleteUser(db: Db, id: string): Promise<void> {
  await db.deleteFrom("users").where("id", "=", id).execute()
}
