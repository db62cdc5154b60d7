// Platforms wall off rented servers far more often than home connections.
import { links, type ResolvedLink } from "@pocketlist/contract/api/links"
import { type ParsedLink, parseLink } from "@pocketlist/contract/links"
import {
  isRedirect,
  PAGE_HEADERS,
  PAGE_LIMITS,
  pageUrlOf,
  phoneMayFetch,
} from "@pocketlist/contract/links/page-request"
// Unlike axios on a phone, it can stop before a redirect and in the middle of a body.
import { fetch } from "expo/fetch"

import { ApiError, call } from "./client"

type FetchedPage = { link: ParsedLink; html: string }

// Leaves room for what encoding the text again adds.
const MAX_BYTES = PAGE_LIMITS.bytes - 64 * 1024

/** As much of a body as the server takes, since the tags often come first. */
async function textOf(body: ReadableStream<Uint8Array>): Promise<string> {
  const reader = body.getReader()
  const decoder = new TextDecoder()
  let text = ""
  for (let room = MAX_BYTES; room > 0;) {
    const { value } = await reader.read()
    if (!value) break
    text += decoder.decode(value.subarray(0, room), { stream: true })
    room -= value.length
  }
  return text
}

async function fetchPage(
  shared: ParsedLink,
  signal: AbortSignal
): Promise<FetchedPage | undefined> {
  const asked = new Set<string>()
  let link: ParsedLink | null = shared
  while (link && phoneMayFetch(shared, link)) {
    const url = pageUrlOf(link)
    // A login or consent page unwraps to the link that led to it.
    if (asked.has(url) || asked.size > PAGE_LIMITS.redirects) break
    asked.add(url)
    const { status, headers, body } = await fetch(url, {
      signal,
      headers: PAGE_HEADERS,
      credentials: "omit",
      redirect: "manual",
    })
    if (status === 200 && body) return { link, html: await textOf(body) }
    const location = isRedirect(status) && headers.get("location")
    link = location ? parseLink(new URL(location, url).href) : null
  }
  return undefined
}

async function fetchInTime(
  shared: ParsedLink,
  signal: AbortSignal | undefined
): Promise<FetchedPage | undefined> {
  const deadline = new AbortController()
  const hangUp = (): void => deadline.abort()
  const timer = setTimeout(hangUp, PAGE_LIMITS.ms)
  signal?.addEventListener("abort", hangUp)
  const page = await fetchPage(shared, deadline.signal).catch(() => undefined)
  signal?.removeEventListener("abort", hangUp)
  clearTimeout(timer)
  hangUp()
  return page
}

/** Fetches a platform's public page from the phone, signed out, for the server to read. Undefined if that fails too. */
export async function resolveOnPhone(
  url: string,
  signal?: AbortSignal
): Promise<ResolvedLink | undefined> {
  const shared = parseLink(url)
  const page = shared && !signal?.aborted && (await fetchInTime(shared, signal))
  if (!page) return undefined
  const form = new FormData()
  form.append("url", shared.url)
  form.append("page_url", page.link.url)
  form.append("html", page.html)
  try {
    return await call(links.resolvePage, {}, { form, signal })
  } catch (error) {
    // Also a server that is too old for this call, or a line too slow for the page.
    if (error instanceof ApiError) return undefined
    throw error
  }
}
