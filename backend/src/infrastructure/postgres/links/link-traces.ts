// What an account's links leave in the server's shared cache, which names no account.
import { thumbnailPath } from "@pocketlist/contract/api/links"
import { sql } from "kysely"

import type { Db } from "../core/connection"
import { selectAll } from "../records/rows"
import { keyOf } from "./link-metadata"

export async function listThumbnailsOf(
  db: Db,
  ownerId: string
): Promise<string[]> {
  const rows = await selectAll(
    db,
    sql<{ id: string }>`
      select split_part(thumbnail_url, '/', -1) as id from video_links
      where owner_id = ${ownerId} and thumbnail_url is not null
      union all
      select thumbnail_id::text from link_metadata
      where owner_id = ${ownerId} and thumbnail_id is not null`
  )
  return rows.map(({ id }) => id)
}

/** The links in everyone's To sort, as they were shared. */
export async function listSharedUrls(db: Db): Promise<string[]> {
  const rows = await selectAll(
    db,
    sql<{ url: string }>`select distinct url from shares where url is not null`
  )
  return rows.map(({ url }) => url)
}

/** Deletes the shared metadata of all but saved links and those of `keptUrls`, and gives their thumbnails' ids. */
export async function deleteUnusedMetadata(
  db: Db,
  keptUrls: string[]
): Promise<string[]> {
  const rows = await selectAll(
    db,
    sql<{ thumbnail_id: string | null }>`
      delete from link_metadata as metadata
      where owner_id is null and not exists (select from video_links where url = metadata.url)
        and url not in (select url from link_metadata where key = any(${keptUrls.map((url) => keyOf({ url }))}::text[]))
      returning thumbnail_id`
  )
  return rows.flatMap(({ thumbnail_id }) => thumbnail_id ?? [])
}

/** Those of the thumbnails that neither a saved link nor the cache names. */
export async function findUnusedThumbnails(
  db: Db,
  ids: string[]
): Promise<string[]> {
  const rows = await selectAll(
    db,
    sql<{ id: string }>`
      select distinct given.id from unnest(${ids}::uuid[]) as given (id)
      where not exists (select from video_links where thumbnail_url = ${thumbnailPath("")}::text || given.id)
        and not exists (select from link_metadata where thumbnail_id = given.id)`
  )
  return rows.map(({ id }) => id)
}
