// Successes are kept in the database, so that all server processes share them.
import { thumbnailPath } from "@pocketlist/contract/api/links"
import { type ParsedLink, parseLink } from "@pocketlist/contract/links"

import type { LinkMetadata } from "../../infrastructure/links/read-link"
import type { Db } from "../../infrastructure/postgres/core/connection"
import {
  type CacheEntry,
  findMetadata,
  type StoredMetadata,
  storeMetadata,
} from "../../infrastructure/postgres/links/link-metadata"
import { withTownsKnown } from "./towns"

const FRESH_SECONDS = { whole: 600, partial: 45 }

/** The link, expanded where it could be, and what it says unless it is unreadable. */
export type Lookup = { link: ParsedLink; metadata?: StoredMetadata }

/** Keeps what was read under the link as it was expanded, and as it was asked for. */
export async function cacheLink(
  db: Db,
  asked: CacheEntry,
  { link, facts, isWhole }: LinkMetadata
): Promise<Lookup> {
  if (!facts) return { link }
  const { url } = link
  const read = { url, facts: await withTownsKnown(facts), isWhole }
  const metadata = await storeMetadata(db, { ...asked, url }, read)
  if (url !== asked.url)
    await storeMetadata(db, asked, read, metadata.thumbnail_id ?? undefined)
  return { link, metadata }
}

/** However long ago it was read. */
export async function findCached(
  db: Db,
  entry: CacheEntry
): Promise<(Required<Lookup> & { isFresh: boolean }) | undefined> {
  const metadata = await findMetadata(db, entry)
  const link = metadata && parseLink(metadata.url)
  if (!metadata || !link) return undefined
  const seconds = FRESH_SECONDS[metadata.is_whole ? "whole" : "partial"]
  return { link, metadata, isFresh: metadata.age_seconds < seconds }
}

export async function findFresh(
  db: Db,
  entry: CacheEntry
): Promise<Lookup | undefined> {
  const cached = await findCached(db, entry)
  return cached?.isFresh ? cached : undefined
}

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
  const cached = asked && (await findCached(db, asked))
  if (!cached) return undefined
  const { link, metadata } = cached
  return {
    url: link.url,
    identity: link.identity,
    title: metadata.title,
    description: metadata.description,
    thumbnail_url:
      metadata.thumbnail_id && thumbnailPath(metadata.thumbnail_id),
  }
}
