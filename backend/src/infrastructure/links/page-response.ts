export type PageResponse = {
  status: number
  /** Names are in lower case. */
  headers: Record<string, string>
  body: Buffer
  /** The body ended early: it hit the size limit, or the time ran out. */
  isCut?: boolean
}

/** How the resolver reaches pages. */
export type PageTransport = {
  /** One request. It follows no redirect. */
  get(url: string, signal: AbortSignal): Promise<PageResponse>
  /** Makes `close` wait for work that no request is waiting for. */
  finishBeforeClose(work: Promise<unknown>): void
  close(): Promise<void>
}

export function transportOf(
  get: PageTransport["get"],
  hangUp?: () => Promise<void>
): PageTransport {
  let unfinished: Promise<unknown> = Promise.resolve()
  return {
    get,
    finishBeforeClose(work) {
      unfinished = Promise.allSettled([unfinished, work]).then(() => undefined)
    },
    async close() {
      await hangUp?.()
      await unfinished
    },
  }
}

export const NOT_FOUND: PageResponse = {
  status: 404,
  headers: {},
  body: Buffer.alloc(0),
}

export function responseOf(type: string, body: Buffer | string): PageResponse {
  return {
    status: 200,
    headers: { "content-type": type },
    body: Buffer.from(body),
  }
}

export function redirectTo(location: string): PageResponse {
  return { ...NOT_FOUND, status: 302, headers: { location } }
}
