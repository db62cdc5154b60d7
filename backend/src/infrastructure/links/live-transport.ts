import {
  PAGE_HEADERS,
  PAGE_LIMITS,
} from "@pocketlist/contract/links/page-request"
import { Agent, fetch, type Response } from "undici"

import {
  type AddressRule,
  guardedConnector,
  isPublicAddress,
} from "./address-guard"
import {
  type PageResponse,
  type PageTransport,
  transportOf,
} from "./page-response"

/** Keeps what has arrived when the body is too long or too slow, since the tags often come first. */
async function readBody(
  response: Response
): Promise<Pick<PageResponse, "body" | "isCut">> {
  const chunks: Uint8Array[] = []
  let size = 0
  let isCut = false
  try {
    for await (const chunk of response.body ?? []) {
      chunks.push(chunk)
      size += chunk.length
      isCut = size > PAGE_LIMITS.bytes
      if (isCut) break
    }
  } catch (error) {
    if (size === 0) throw error
    isCut = true
  }
  return {
    body: Buffer.concat(chunks, Math.min(size, PAGE_LIMITS.bytes)),
    isCut,
  }
}

export function liveTransport(
  isAllowed: AddressRule = isPublicAddress
): PageTransport {
  const dispatcher = new Agent({
    connect: guardedConnector(isAllowed),
    // Instagram's content policy alone is near Node's default limit.
    maxHeaderSize: 64 * 1024,
  })
  async function get(url: string, signal: AbortSignal): Promise<PageResponse> {
    const response = await fetch(url, {
      dispatcher,
      signal,
      headers: PAGE_HEADERS,
      redirect: "manual",
    })
    const answer = {
      status: response.status,
      headers: Object.fromEntries(response.headers),
    }
    if (response.ok) return { ...answer, ...(await readBody(response)) }
    await response.body?.cancel()
    return { ...answer, body: Buffer.alloc(0) }
  }
  return transportOf(get, () => dispatcher.destroy())
}
