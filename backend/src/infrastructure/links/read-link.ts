import {
  isMapLink,
  isShortLink,
  type ParsedLink,
  parseLink,
  placeInMapLink,
  postIdOf,
} from "@pocketlist/contract/links"
import { pageUrlOf } from "@pocketlist/contract/links/page-request"

import { type Facts, tidyFacts } from "./facts"
import type { Page } from "./page"
import { type PageTransport, responseOf } from "./page-response"
import { instagram } from "./readers/instagram"
import { maps } from "./readers/maps"
import { threads } from "./readers/threads"
import { tiktok } from "./readers/tiktok"
import { webPage } from "./readers/web-page"
import { youtube } from "./readers/youtube"
import { type Arrival, arrivalOf, follow, jsonOf, type Reader } from "./source"
import { isWallUrl } from "./walls"

export type LinkMetadata = {
  /** Expanded, even if the page behind it could not be read. */
  link: ParsedLink
  /** Absent if the link is unreadable. */
  facts?: Facts
  /** False if a later try may give more. */
  isWhole: boolean
}

export type Patience = {
  totalMs: number
  /** How long the page is waited for once the fallback has answered. */
  graceMs: number
}

// The rest of the 8 s is for parsing and answering.
const PATIENCE: Patience = { totalMs: 7500, graceMs: 2500 }

const READERS = { tiktok, instagram, youtube, threads, other: webPage }

function readerFor(link: ParsedLink): Reader {
  const isPlace = isMapLink(link.url) || placeInMapLink(link.url)
  return isPlace ? maps : READERS[link.platform]
}

/** Whether the link itself tells what it stands for. */
function isDefinite(link: ParsedLink): boolean {
  return Boolean(postIdOf(link) ?? placeInMapLink(link.url))
}

/** Whether a request ended on something other than it asked for, as a private post ends on its author's profile. */
function hasStrayed(link: ParsedLink, { url }: Arrival): boolean {
  const reached = parseLink(url)
  if (postIdOf(link)) return reached?.identity !== link.identity
  return link.platform !== "other" && new URL(url).pathname === "/"
}

/** The post that a platform's short link stands for, when it answers with a page in place of a redirect. */
function postNamedBy(page: Page, link: ParsedLink): ParsedLink | undefined {
  const named = parseLink(page.meta.get("og:url") ?? "")
  const isTrusted = isShortLink(link.url) && named?.platform === link.platform
  return isTrusted && postIdOf(named) ? named : undefined
}

function metadataOf(
  link: ParsedLink,
  { url, response, page }: Arrival
): LinkMetadata {
  const found = page && readerFor(link).fromPage(page, link)
  const facts = found ? tidyFacts(found, url) : undefined
  return { link, facts, isWhole: Boolean(facts) && !response?.isCut }
}

/** Asks the page and the fallback side by side, and gives what either said. */
async function readDefinite(
  pages: PageTransport,
  link: ParsedLink,
  deadline: AbortController,
  graceMs: number
): Promise<LinkMetadata> {
  const { signal } = deadline
  const getJson = async (url: string): Promise<unknown> =>
    jsonOf((await follow(pages, url, signal)).response)
  const reader = readerFor(link)
  const url = pageUrlOf(link)
  const fallback = reader
    .fallback?.(url, getJson)
    .then((facts) => facts && tidyFacts(facts, link.url))
    .catch(() => undefined)
  void fallback?.then((facts) => {
    if (facts) setTimeout(() => deadline.abort(), graceMs).unref()
  })

  const fromPage = await follow(pages, url, signal)
    .then((arrival) =>
      hasStrayed(link, arrival) ? undefined : metadataOf(link, arrival)
    )
    .catch(() => undefined)
  if (fromPage?.facts && fromPage.isWhole) return fromPage
  const second = await fallback
  const first = fromPage?.facts
  const facts = first?.description ? first : (second ?? first)
  return { link, facts, isWhole: false }
}

/** Reads a link that may lead anywhere. Gives the post or place that it leads to, if that is yet to be read. */
async function readIndefinite(
  pages: PageTransport,
  link: ParsedLink,
  signal: AbortSignal
): Promise<LinkMetadata | ParsedLink> {
  const arrival = await follow(pages, link.url, signal, isDefinite)
  const reached = parseLink(arrival.url)
  if (reached && isDefinite(reached)) return reached
  if (!reached || isWallUrl(reached.url) || hasStrayed(link, arrival))
    return { link, isWhole: false }
  const post = arrival.page && postNamedBy(arrival.page, reached)
  if (post) return post
  const metadata = metadataOf(reached, arrival)
  // Other links stay as they were shared, since a site may redirect by country or language.
  return isShortLink(link.url) && metadata.facts
    ? metadata
    : { ...metadata, link }
}

/** Never fails: whatever goes wrong with a page, the link is unreadable. */
export async function readLink(
  pages: PageTransport,
  link: ParsedLink,
  { totalMs, graceMs }: Patience = PATIENCE
): Promise<LinkMetadata> {
  const deadline = new AbortController()
  const timer = setTimeout(() => deadline.abort(), totalMs)
  try {
    const next = isDefinite(link)
      ? link
      : await readIndefinite(pages, link, deadline.signal)
    return "link" in next
      ? next
      : await readDefinite(pages, next, deadline, graceMs)
  } catch {
    return { link, isWhole: false }
  } finally {
    clearTimeout(timer)
    deadline.abort()
  }
}

/** Reads a page that someone else fetched. */
export function readFetchedPage(link: ParsedLink, html: string): LinkMetadata {
  const response = responseOf("text/html; charset=utf-8", html)
  const arrival = arrivalOf(link.url, response)
  const post = arrival.page && postNamedBy(arrival.page, link)
  return metadataOf(post ?? link, arrival)
}
