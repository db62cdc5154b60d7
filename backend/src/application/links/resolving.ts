import {
  type ResolvedLink,
  thumbnailPath,
} from "@pocketlist/contract/api/links"
import { LIMITS } from "@pocketlist/contract/limits"
import { type ParsedLink, parseLink } from "@pocketlist/contract/links"

import { invalid, Refusal } from "../../domain/errors"
import { readLink } from "../../infrastructure/links/read-link"
import {
  findMetadata,
  type StoredMetadata,
  storeMetadata,
} from "../../infrastructure/postgres/links/link-metadata"
import { spendAllowance } from "../accounts/rate-limits"
import type { Caller, Services } from "../services"
import { sharedWork } from "./shared-work"
import { startCopying } from "./thumbnails"

const FRESH_SECONDS = { whole: 600, partial: 45 }
const ALLOWANCE = { name: "resolve", max: 600, minutes: 10 }

/** The link, expanded where it could be, and what it says unless it is unreadable. */
export type Lookup = { link: ParsedLink; reading?: StoredMetadata }

const lookUpOnce = sharedWork<Lookup>()

async function readAfresh(
  { db, pages }: Services,
  asked: ParsedLink
): Promise<Lookup> {
  const { link, facts, isWhole } = await readLink(pages, asked)
  if (!facts) return { link }
  const read = { url: link.url, facts, isWhole }
  const reading = await storeMetadata(db, link.url, read)
  if (link.url !== asked.url)
    await storeMetadata(db, asked.url, read, reading.thumbnail_id ?? undefined)
  return { link, reading }
}

/** Successes are kept in the database, so that all server processes share them. */
export function lookUpLink(
  services: Services,
  asked: ParsedLink
): Promise<Lookup> {
  return lookUpOnce(services, asked.url, async () => {
    const reading = await findMetadata(services.db, asked.url)
    const isFresh =
      reading &&
      reading.age_seconds <
        FRESH_SECONDS[reading.is_whole ? "whole" : "partial"]
    const link = isFresh && parseLink(reading.url)
    return link ? { link, reading } : readAfresh(services, asked)
  })
}

export async function resolveLink(
  services: Services,
  { userId }: Caller,
  url: string
): Promise<ResolvedLink> {
  const asked = parseLink(url)
  if (!asked)
    throw invalid(
      "url",
      `That is not a web address of at most ${LIMITS.url.toLocaleString("en")} characters.`
    )
  await spendAllowance(services, [{ ...ALLOWANCE, subject: userId }])
  const { link, reading } = await lookUpLink(services, asked)
  if (!reading)
    throw new Refusal(502, "unreadable_link", "Couldn't read this link")

  const { thumbnail_id, image_url } = reading
  if (thumbnail_id && image_url) startCopying(services, thumbnail_id, image_url)
  return {
    url: link.url,
    platform: link.platform,
    title: reading.title ?? undefined,
    description: reading.description ?? undefined,
    thumbnail_url: image_url ?? undefined,
    thumbnail_path: thumbnail_id ? thumbnailPath(thumbnail_id) : undefined,
    location_hint: reading.location_hint ?? undefined,
    place: reading.place ?? undefined,
  }
}
