import { createHash, randomUUID } from "node:crypto"

import { type Selectable, sql } from "kysely"

import type { Facts } from "../../links/facts"
import type { Db, Tables } from "../core/connection"

export type StoredMetadata = Selectable<Tables["link_readings"]>

export const keyOf = (url: string): string =>
  createHash("sha256").update(url).digest("base64url")

export async function findMetadata(
  db: Db,
  url: string
): Promise<(StoredMetadata & { age_seconds: number }) | undefined> {
  return db
    .selectFrom("link_readings")
    .selectAll()
    .select(
      sql<number>`extract(epoch from now() - read_at)::float8`.as("age_seconds")
    )
    .where("key", "=", keyOf(url))
    .executeTakeFirst()
}

/** A link keeps its thumbnail's id when it is read again. The id is random, so that nobody can ask what others have shared. */
export async function storeMetadata(
  db: Db,
  askedUrl: string,
  reading: { url: string; facts: Facts; isWhole: boolean },
  thumbnailId: string = randomUUID()
): Promise<StoredMetadata> {
  const { url, facts, isWhole } = reading
  const row = {
    url,
    title: facts.title ?? null,
    description: facts.description ?? null,
    location_hint: facts.locationHint ?? null,
    place: facts.place ? JSON.stringify(facts.place) : null,
    image_url: facts.imageUrl ?? null,
    thumbnail_id: facts.imageUrl ? thumbnailId : null,
    is_whole: isWhole,
  }
  return db
    .insertInto("link_readings")
    .values({ key: keyOf(askedUrl), ...row })
    .onConflict((conflict) =>
      conflict.column("key").doUpdateSet({
        ...row,
        thumbnail_id: sql`coalesce(link_readings.thumbnail_id, excluded.thumbnail_id)`,
        read_at: sql`now()`,
      })
    )
    .returningAll()
    .executeTakeFirstOrThrow()
}

export async function findImageUrl(
  db: Db,
  thumbnailId: string
): Promise<string | undefined> {
  const reading = await db
    .selectFrom("link_readings")
    .select("image_url")
    .where("thumbnail_id", "=", thumbnailId)
    .where("image_url", "is not", null)
    .orderBy("read_at", "desc")
    .executeTakeFirst()
  return reading?.image_url ?? undefined
}

export async function deleteOldMetadata(db: Db, days: number): Promise<void> {
  await db
    .deleteFrom("link_readings")
    .where("read_at", "<", sql<string>`now() - make_interval(days => ${days})`)
    .execute()
}

/** Those that a saved link or a reading names. */
export async function listThumbnailIds(db: Db): Promise<Set<string>> {
  const { rows } = await sql<{ id: string }>`
    select split_part(thumbnail_url, '/', -1) as id from video_links where thumbnail_url is not null
    union all
    select thumbnail_id::text from link_readings where thumbnail_id is not null
  `.execute(db)
  return new Set(rows.map(({ id }) => id))
}
