import { PictureText } from "@pocketlist/contract/api/pictures"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import type { StoredMetadata } from "./link-metadata"

const countNamed = ({ image_url, slide_urls }: StoredMetadata): number =>
  slide_urls.length + (image_url ? 1 : 0)

export async function findLinkPictures(
  db: Db,
  metadata: StoredMetadata
): Promise<PictureText[] | undefined> {
  const row = await db
    .selectFrom("link_pictures")
    .select("pictures")
    .where("key", "=", metadata.key)
    .where("named", ">=", countNamed(metadata))
    .executeTakeFirst()
  return row && PictureText.array().parse(row.pictures)
}

/** Stores nothing if the link left the cache while its pictures were read. */
export async function storeLinkPictures(
  db: Db,
  metadata: StoredMetadata,
  pictures: PictureText[]
): Promise<void> {
  await sql`
    insert into link_pictures (key, named, pictures)
    select key, ${countNamed(metadata)}::int, ${JSON.stringify(pictures)}::jsonb
    from link_metadata where key = ${metadata.key} for key share
    on conflict (key) do update set named = excluded.named, pictures = excluded.pictures
  `.execute(db)
}
