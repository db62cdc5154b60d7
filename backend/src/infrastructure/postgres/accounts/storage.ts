import { sql } from "kysely"

import type { Db } from "../core/connection"
import { SLICE_ROWS } from "../core/slices"
import type { StoredFile } from "../records/photos"

export async function sumStorage(db: Db, ownerId: string): Promise<number> {
  const { bytes } = await db
    .selectFrom("photo_files")
    .select(sql<number>`coalesce(sum(bytes), 0)`.as("bytes"))
    .where("owner_id", "=", ownerId)
    .executeTakeFirstOrThrow()
  return bytes
}

export function listUnmeasured(db: Db): Promise<StoredFile[]> {
  return db
    .selectFrom("photo_files")
    .select(["id", "owner_id"])
    .where("width", "is not", null)
    .where("bytes", "is", null)
    .limit(SLICE_ROWS)
    .execute()
}

export async function setSizes(
  db: Db,
  sizes: { id: string; bytes: number }[]
): Promise<void> {
  await sql`
    update photo_files set bytes = size.bytes
    from json_to_recordset(${JSON.stringify(sizes)}::json) as size (id uuid, bytes int)
    where photo_files.id = size.id`.execute(db)
}
