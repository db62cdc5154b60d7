import type { AsyncBuffer } from "hyparquet"
import retry from "p-retry"
import { Agent, fetch, type Response } from "undici"

import { OperatorError } from "../../../domain/errors"
import { downloadFailure, IMPORT_HEADERS } from "../download"

const SILENCE_MS = 30_000
/** Pauses of a quarter of a second, doubling: 16 seconds in all. */
const RETRIES = { retries: 6, minTimeout: 250 }
/** Until something has answered, the likeliest cause is that there is no network. */
const FIRST_TRIES = 3
const MAY_PASS = new Set([408, 429, 500, 502, 503, 504])

/** Documents and parts of files, each asked for again when its connection drops or its server is busy. */
export class RemoteFiles {
  bytes = 0
  private readonly dispatcher = new Agent({
    headersTimeout: SILENCE_MS,
    bodyTimeout: SILENCE_MS,
    connections: 8,
  })
  private hasAnswered = false

  async readText(url: URL): Promise<string> {
    const text = await this.get(url, {}, (response) => response.text())
    this.bytes += text.length
    return text
  }

  async readJson(url: URL): Promise<unknown> {
    const text = await this.readText(url)
    try {
      return JSON.parse(text)
    } catch {
      throw downloadFailure(url, `${url.pathname} is not JSON`)
    }
  }

  async open(url: URL): Promise<AsyncBuffer> {
    const { byteLength } = await this.readRange(url, 0, 1)
    return {
      byteLength,
      slice: async (start, end = byteLength) =>
        (await this.readRange(url, start, end)).part,
    }
  }

  close(): Promise<void> {
    return this.dispatcher.destroy()
  }

  private readRange(
    url: URL,
    start: number,
    end: number
  ): Promise<{ part: ArrayBuffer; byteLength: number }> {
    const range = `${start}-${end - 1}`
    return this.get(url, { range: `bytes=${range}` }, async (response) => {
      const [given, length] =
        response.headers.get("content-range")?.split("/") ?? []
      if (response.status !== 206 || given !== `bytes ${range}`)
        throw new OperatorError(
          `${url.host} ignores range requests, so a city can't be had without the whole of each file. If a proxy stands between, go round it. Or download the city another way, and use "places import".`
        )
      const part = await response.arrayBuffer()
      if (part.byteLength !== end - start)
        throw new Error("the answer was cut short")
      this.bytes += part.byteLength
      return { part, byteLength: Number(length) }
    })
  }

  private async get<T>(
    url: URL,
    headers: Record<string, string>,
    read: (response: Response) => Promise<T>
  ): Promise<T> {
    const { dispatcher } = this
    const attempt = async (): Promise<T> => {
      const response = await fetch(url, {
        dispatcher,
        headers: { ...IMPORT_HEADERS, ...headers },
      })
      this.hasAnswered = true
      if (response.ok) return read(response)
      await response.body?.cancel()
      const cause = `it answered ${response.status}`
      throw MAY_PASS.has(response.status)
        ? new Error(cause)
        : downloadFailure(url, `${cause} for ${url.pathname}`)
    }
    // The library gives up at a TypeError, which is also how fetch reports a connection that dropped.
    const failed = (error: Error): never => {
      throw error instanceof TypeError
        ? new Error(error.message, { cause: error.cause })
        : error
    }
    try {
      return await retry(() => attempt().catch(failed), {
        ...RETRIES,
        shouldRetry: (error) =>
          (this.hasAnswered || error.attemptNumber < FIRST_TRIES) &&
          !dispatcher.destroyed &&
          !(error instanceof OperatorError),
      })
    } catch (error) {
      throw error instanceof OperatorError ? error : downloadFailure(url, error)
    }
  }
}
