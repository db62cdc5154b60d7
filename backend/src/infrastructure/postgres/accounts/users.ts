import type { Profile, User } from "@pocketlist/contract/api/accounts"
import { photoPath } from "@pocketlist/contract/api/photos"
import type { Selectable, Updateable } from "kysely"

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
