import { thumbnailPath } from "@pocketlist/contract/api/links"
import { parseLink } from "@pocketlist/contract/links"

import type { Db } from "../../infrastructure/postgres/core/connection"
import { findMetadata } from "../../infrastructure/postgres/links/link-metadata"

export type RecalledLink = {
  url: string
  identity: string
  title: string | null
  description: string | null
  /** The path of the server's own copy. */
  thumbnail_url: string | null
}

/** What the resolver lately read at a link, in its short or long form. It asks the database only. */
export async function recallLink(
  db: Db,
  url: string
): Promise<RecalledLink | undefined> {
  const asked = parseLink(url)
  const reading = asked && (await findMetadata(db, asked.url))
  const link = reading && parseLink(reading.url)
  if (!reading || !link) return undefined
  return {
    url: link.url,
    identity: link.identity,
    title: reading.title,
    description: reading.description,
    thumbnail_url: reading.thumbnail_id && thumbnailPath(reading.thumbnail_id),
  }
}
