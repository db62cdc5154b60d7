import { sql } from "kysely"

import type { Db } from "../core/connection"
import { valuesInSlices } from "../core/slices"
import { isPhotoShownTo } from "../friends/shown-visits"
import { selectAll } from "./rows"

/** Makes the ids the user's, whether or not their bytes have come. False if one is another user's. */
export async function claimFiles(
  db: Db,
  ownerId: string,
  ids: string[]
): Promise<boolean> {
  const distinct = [...new Set(ids)].sort()
  if (distinct.length === 0) return true
  const claimed = await db
    .insertInto("photo_files")
    .values(distinct.map((id) => ({ id, owner_id: ownerId })))
    .onConflict((conflict) =>
      conflict
        .column("id")
        .doUpdateSet({ unused_since: null })
        .where("photo_files.owner_id", "=", ownerId)
    )
    .returning("id")
    .execute()
  return claimed.length === distinct.length
}

export async function listVisitFiles(
  db: Db,
  visitId: string
): Promise<string[]> {
  const photos = await db
    .selectFrom("photos")
    .select("file_id")
    .where("visit_id", "=", visitId)
    .orderBy("sort")
    .execute()
  return photos.map(({ file_id }) => file_id)
}

export async function setVisitFiles(
  db: Db,
  visitId: string,
  fileIds: string[]
): Promise<void> {
  await db.deleteFrom("photos").where("visit_id", "=", visitId).execute()
  if (fileIds.length === 0) return
  await db
    .insertInto("photos")
    .values(
      fileIds.map((file_id, sort) => ({ visit_id: visitId, file_id, sort }))
    )
    .execute()
}

export async function listVisitsNaming(
  db: Db,
  fileId: string
): Promise<string[]> {
  const photos = await db
    .selectFrom("photos")
    .select("visit_id")
    .where("file_id", "=", fileId)
    .execute()
  return photos.map(({ visit_id }) => visit_id)
}

export async function hasUploads(db: Db): Promise<boolean> {
  const file = await db
    .selectFrom("photo_files")
    .select("id")
    .where("width", "is not", null)
    .limit(1)
    .executeTakeFirst()
  return file !== undefined
}

export type StoredFile = { id: string; owner_id: string }

const IS_AVATAR = sql<boolean>`exists (
  select from users where users.id = photo_files.owner_id and avatar_file_id = photo_files.id
)`

/** An uploaded file that is the viewer's own, somebody's avatar, or on a friend's shared visit. */
export function findReadableFile(
  db: Db,
  viewerId: string,
  id: string
): Promise<StoredFile | undefined> {
  return db
    .selectFrom("photo_files")
    .select(["id", "owner_id"])
    .where("id", "=", id)
    .where("width", "is not", null)
    .where((eb) =>
      eb.or([
        eb("owner_id", "=", viewerId),
        IS_AVATAR,
        isPhotoShownTo(viewerId),
      ])
    )
    .executeTakeFirst()
}

// Not `exists`, which Postgres may answer by reading all of `photos` for each slice.
const IS_NAMED = sql`${IS_AVATAR} or (select true from photos where file_id = photo_files.id limit 1) is true`

export function listFilesInUse(db: Db, ownerId: string): Promise<StoredFile[]> {
  return selectAll(
    db,
    sql<StoredFile>`select id, owner_id from photo_files where owner_id = ${ownerId} and (${IS_NAMED})`
  )
}

/** Notes which files nothing names, and lists those that nothing has named for that many days. */
export async function* findAbandonedFiles(
  db: Db,
  days: number
): AsyncGenerator<StoredFile> {
  for await (const ids of valuesInSlices(db, "photo_files", "id")) {
    const inSlice = sql`id = any(${ids}::uuid[])`
    await sql`
      update photo_files set unused_since = case when unused_since is null then now() end
      where ${inSlice} and (unused_since is null) <> (${IS_NAMED})`.execute(db)
    yield* await selectAll(
      db,
      sql<StoredFile>`
        select id, owner_id from photo_files
        where ${inSlice} and unused_since < now() - make_interval(days => ${days})`
    )
  }
}

/** False if the file has been claimed again in the meantime. */
export async function deleteAbandonedFile(
  db: Db,
  id: string
): Promise<boolean> {
  const deleted = await db
    .deleteFrom("photo_files")
    .where("id", "=", id)
    .where("unused_since", "is not", null)
    .returning("id")
    .executeTakeFirst()
  return deleted !== undefined
}
