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

/** Where a request ended. There is no response if it stopped before asking for that address. */
export type Arrival = { url: string; response?: PageResponse }

/** How one platform's links are read. */
export type Reader = {
  fromPage: (page: Page, link: ParsedLink) => Facts | undefined
  /** A second source, which gives less than the page but is walled off less often. */
  fallback?: (
    url: string,
    getJson: (url: string) => Promise<unknown>
  ) => Promise<Facts | undefined>
}

/** Follows redirects one at a time, so that the transport vets each. It never opens a wall. */
export async function follow(
  pages: PageTransport,
  start: string,
  signal: AbortSignal,
  stopsAt: (link: ParsedLink) => boolean = () => false
): Promise<Arrival> {
  let url = start
  for (let hop = 0; hop <= PAGE_LIMITS.redirects && !isWallUrl(url); hop++) {
    const response = await pages.get(url, signal)
    const { location } = response.headers
    if (!location || !isRedirect(response.status)) return { url, response }
    // A header's bytes arrive as Latin-1, though servers write UTF-8.
    url = new URL(Buffer.from(location, "latin1").toString(), url).href
    const link = parseLink(url)
    if (!link || stopsAt(link)) break
  }
  return { url }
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

/** The page of a response, unless it is an error, a wall or not HTML. */
export function pageOf(response: PageResponse | undefined): Page | undefined {
  if (response?.status !== 200) return undefined
  const type = response.headers["content-type"] || "text/html"
  if (!/html/i.test(type)) return undefined
  const page = parsePage(asUtf8(response.body, type))
  return isWall(response, page) ? undefined : page
}

export function jsonOf(response: PageResponse | undefined): unknown {
  return response?.status === 200
    ? parseJson(response.body.toString())
    : undefined
}
