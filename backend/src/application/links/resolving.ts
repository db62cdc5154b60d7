import {
  type PostedPage,
  type ResolvedLink,
  thumbnailPath,
} from "@pocketlist/contract/api/links"
import { LIMITS } from "@pocketlist/contract/limits"
import { type ParsedLink, parseLink } from "@pocketlist/contract/links"
import { phoneMayFetch } from "@pocketlist/contract/links/page-request"

import { invalid, Refusal } from "../../domain/errors"
import { readFetchedPage, readLink } from "../../infrastructure/links/read-link"
import { spendAllowance } from "../accounts/rate-limits"
import type { Caller, Services } from "../services"
import { cacheLink, findFresh, type Lookup } from "./cache"
import { sharedWork } from "./shared-work"
import { startCopying } from "./thumbnails"
import { ensureTranscript } from "./transcripts"

const ALLOWANCE = { name: "resolve", max: 600, minutes: 10 }

const lookUpOnce = sharedWork<Lookup>()

/** What the server itself can read at a link. */
export function lookUpLink(
  services: Services,
  asked: ParsedLink
): Promise<Lookup> {
  const { db, pages } = services
  return lookUpOnce(
    services,
    asked.url,
    async () =>
      (await findFresh(db, asked)) ??
      cacheLink(db, asked, await readLink(pages, asked))
  )
}

async function admitLink(
  services: Services,
  { userId }: Caller,
  url: string
): Promise<ParsedLink> {
  const link = parseLink(url)
  if (!link)
    throw invalid(
      "url",
      `That is not a web address of at most ${LIMITS.url.toLocaleString("en")} characters.`
    )
  await spendAllowance(services, [{ ...ALLOWANCE, subject: userId }])
  return link
}

/** What a link says to this user: the page that their phone just posted, or else what the server reads. */
export async function lookUpFor(
  services: Services,
  caller: Caller,
  url: string
): Promise<Lookup> {
  const asked = await admitLink(services, caller, url)
  const own = { url: asked.url, ownerId: caller.userId }
  return (await findFresh(services.db, own)) ?? lookUpLink(services, asked)
}

/** The image and the subtitles expire, so they are fetched at once, but without holding up the answer. */
function answerWith(
  services: Services,
  { link, metadata }: Lookup
): ResolvedLink {
  if (!metadata)
    throw new Refusal(502, "unreadable_link", "Couldn't read this link")
  const { thumbnail_id, image_url } = metadata
  if (thumbnail_id && image_url) startCopying(services, thumbnail_id, image_url)
  services.pages.finishBeforeClose(ensureTranscript(services, metadata))
  return {
    url: link.url,
    platform: link.platform,
    title: metadata.title ?? undefined,
    description: metadata.description ?? undefined,
    thumbnail_url: image_url ?? undefined,
    thumbnail_path: thumbnail_id ? thumbnailPath(thumbnail_id) : undefined,
    location_hint: metadata.location_hint ?? undefined,
    location_tag: metadata.location_tag ?? undefined,
    area_tag: metadata.area_tag ?? undefined,
    place: metadata.place ?? undefined,
    screen_text: metadata.screen_text ?? undefined,
    transcript: metadata.transcript ?? undefined,
    author: metadata.author ?? undefined,
    partial: metadata.is_whole ? undefined : true,
  }
}

export async function resolveLink(
  services: Services,
  caller: Caller,
  url: string
): Promise<ResolvedLink> {
  return answerWith(services, await lookUpFor(services, caller, url))
}

/** The page is only the caller's word, so it is kept for nobody else. */
export async function resolvePage(
  services: Services,
  caller: Caller,
  { url, page_url = url, html }: PostedPage
): Promise<ResolvedLink> {
  const asked = await admitLink(services, caller, url)
  const reached = parseLink(page_url)
  if (!reached || !phoneMayFetch(asked, reached))
    throw invalid(
      "url",
      "Only the linked page on TikTok, Instagram, YouTube or Threads can be posted."
    )
  const own = { url: asked.url, ownerId: caller.userId }
  const read = readFetchedPage(reached, html)
  return answerWith(services, await cacheLink(services.db, own, read))
}
