import { type ParsedLink, parseLink } from "@pocketlist/contract/links"
import {
  isRedirect,
  PAGE_LIMITS,
} from "@pocketlist/contract/links/page-request"
import { decodeBuffer, getEncoding } from "encoding-sniffer"

import type { Facts } from "./facts"
import { parseJson } from "./json"
import { type Page, parsePage } from "./page"
import type { PageResponse, PageTransport } from "./page-response"
import { isWall, isWallUrl } from "./walls"

// A longer wait is a page that renews itself or ends a session.
const MAX_REFRESH_SECONDS = 10
const REFRESH =
  /^([\d.]{1,9})[\s;,]{1,9}(?:url\s{0,9}=\s{0,9})?(?:"([^"]*)|'([^']*)|(.*))/i

/** Where a request ended. There is no response if it stopped before asking for that address. */
export type Arrival = { url: string; response?: PageResponse; page?: Page }

/** How one platform's links are read. */
export type Reader = {
  fromPage: (page: Page, link: ParsedLink) => Facts | undefined
  /** A second source, which gives less than the page but is walled off less often. */
  fallback?: (
    url: string,
    getJson: (url: string) => Promise<unknown>
  ) => Promise<Facts | undefined>
}

function redirectOf({ status, headers }: PageResponse): string | undefined {
  const location = isRedirect(status) ? headers.location : undefined
  // A header's bytes arrive as Latin-1, though servers write UTF-8.
  return location && Buffer.from(location, "latin1").toString()
}

/** The other web page that a page sends its visitor on to. */
function refreshOf(
  url: string,
  response: PageResponse,
  page: Page
): string | undefined {
  const content = page.refresh?.content ?? response.headers.refresh
  const [, seconds, ...targets] = REFRESH.exec(content ?? "") ?? []
  if (!(Number(seconds) <= MAX_REFRESH_SECONDS)) return undefined
  const target = URL.parse(targets.join(""), url)
  if (!target || target.href === url || !parseLink(target.href))
    return undefined
  if (target.host !== new URL(url).host) return target.href
  // Within a site, these lead only to a plea for scripts, or through a challenge.
  return page.refresh?.isNoscript || isWall(response, page)
    ? undefined
    : target.href
}

/** Follows redirects and refreshes one at a time, so that the transport vets each. It never opens a wall. */
export async function follow(
  pages: PageTransport,
  url: string,
  signal: AbortSignal,
  stopsAt: (link: ParsedLink) => boolean = () => false,
  hop = 0
): Promise<Arrival> {
  if (hop > PAGE_LIMITS.redirects || isWallUrl(url)) return { url }
  const response = await pages.get(url, signal)
  const { target, ...here } = arrivalOf(url, response)
  if (!target) return here
  const next = new URL(target, url).href
  const link = parseLink(next)
  if (!link || stopsAt(link)) return { url: next }
  const onward = follow(pages, next, signal, stopsAt, hop + 1)
  // A page that was written for previews stands if it leads nowhere.
  if (!here.page?.meta.has("og:title")) return onward
  const there = await onward.catch(() => here)
  const end = parseLink(there.url)
  return there.page || (end && stopsAt(end)) ? there : here
}

/** A whole file that a page refers to, or undefined if it can't be had. */
export async function download(
  pages: PageTransport,
  url: string,
  signal: AbortSignal
): Promise<Buffer | undefined> {
  const arrival = await follow(pages, url, signal).catch(() => undefined)
  const response = arrival?.response
  return response?.status === 200 && !response.isCut ? response.body : undefined
}

function asUtf8(body: Buffer, type: string): Buffer {
  const options = {
    transportLayerEncodingLabel: /charset=["']?([\w-]+)/i.exec(type)?.[1],
    defaultEncoding: "UTF-8",
  }
  return getEncoding(body, options) === "UTF-8"
    ? body
    : Buffer.from(decodeBuffer(body, options))
}

/** A response with its page, unless that is an error, a wall or not HTML, and with where it leads. */
export function arrivalOf(
  url: string,
  response: PageResponse
): Arrival & { target?: string } {
  const type = response.headers["content-type"] || "text/html"
  if (response.status !== 200 || !/html/i.test(type))
    return { url, response, target: redirectOf(response) }
  const page = parsePage(asUtf8(response.body, type))
  return {
    url,
    response,
    page: isWall(response, page) ? undefined : page,
    target: refreshOf(url, response, page),
  }
}

export function jsonOf(response: PageResponse | undefined): unknown {
  return response?.status === 200
    ? parseJson(response.body.toString())
    : undefined
}
