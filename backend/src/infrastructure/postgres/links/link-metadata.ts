import { createHash, randomUUID } from "node:crypto"
import { basename } from "node:path"

import { type Selectable, sql } from "kysely"

import type { Facts } from "../../links/facts"
import type { Db, Tables } from "../core/connection"
import { deleteInSlices, valuesInSlices } from "../core/slices"

export type StoredMetadata = Selectable<Tables["link_metadata"]>

/** A link as it was asked for. With an owner, it stands for the page that this user's phone posted. */
export type CacheEntry = { url: string; ownerId?: string }

export const keyOf = ({ url, ownerId }: CacheEntry): string =>
  createHash("sha256")
    .update(ownerId ? `${ownerId} ${url}` : url)
    .digest("base64url")

export async function findMetadata(
  db: Db,
  entry: CacheEntry
): Promise<(StoredMetadata & { age_seconds: number }) | undefined> {
  return db
    .selectFrom("link_metadata")
    .selectAll()
    .select(
      sql<number>`extract(epoch from now() - read_at)::float8`.as("age_seconds")
    )
    .where("key", "=", keyOf(entry))
    .executeTakeFirst()
}

/** A link keeps its thumbnail's id when it is read again. The id is random, so that nobody can ask what others have shared. */
export async function storeMetadata(
  db: Db,
  entry: CacheEntry,
  { url, facts, isWhole }: { url: string; facts: Facts; isWhole: boolean },
  thumbnailId: string = randomUUID()
): Promise<StoredMetadata> {
  const row = {
    url,
    title: facts.title ?? null,
    description: facts.description ?? null,
    location_hint: facts.locationHint ?? null,
    location_tag: facts.locationTag ?? null,
    area_tag: facts.areaTag ?? null,
    place: facts.place ? JSON.stringify(facts.place) : null,
    screen_text: facts.screenText ?? null,
    author: facts.author ?? null,
    image_url: facts.imageUrl ?? null,
    slide_urls: facts.slideUrls ?? [],
    subtitles_url: facts.subtitlesUrl ?? null,
    thumbnail_id: facts.imageUrl ? thumbnailId : null,
    is_whole: isWhole,
  }
  return db
    .insertInto("link_metadata")
    .values({ key: keyOf(entry), owner_id: entry.ownerId, ...row })
    .onConflict((conflict) =>
      conflict.column("key").doUpdateSet({
        ...row,
        thumbnail_id: sql`coalesce(link_metadata.thumbnail_id, excluded.thumbnail_id)`,
        read_at: sql`now()`,
      })
    )
    .returningAll()
    .executeTakeFirstOrThrow()
}

export async function storeTranscript(
  db: Db,
  key: string,
  transcript: string
): Promise<void> {
  await db
    .updateTable("link_metadata")
    .set({ transcript })
    .where("key", "=", key)
    .execute()
}

export async function findImageUrl(
  db: Db,
  thumbnailId: string
): Promise<string | undefined> {
  const metadata = await db
    .selectFrom("link_metadata")
    .select("image_url")
    .where("thumbnail_id", "=", thumbnailId)
    .where("image_url", "is not", null)
    .orderBy("read_at", "desc")
    .executeTakeFirst()
  return metadata?.image_url ?? undefined
}

export function deleteOldMetadata(db: Db, days: number): Promise<void> {
  const isOld = sql`read_at < now() - make_interval(days => ${days})`
  return deleteInSlices(db, "link_metadata", isOld)
}

/** Those that the cache or a saved link names. The cache goes first, since a link takes its thumbnail from there. */
export async function listThumbnailIds(db: Db): Promise<Set<string>> {
  const ids = new Set<string>()
  for (const slices of [
    valuesInSlices(db, "link_metadata", "thumbnail_id"),
    valuesInSlices(db, "video_links", "thumbnail_url"),
  ])
    for await (const names of slices)
      for (const name of names) ids.add(basename(name))
  return ids
}
