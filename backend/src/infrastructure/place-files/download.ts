import { createWriteStream } from "node:fs"
import { pipeline } from "node:stream/promises"

import { Agent, fetch } from "undici"

import { OperatorError } from "../../domain/errors"

/** Overpass answers only once its query has run. */
const FIRST_BYTE_MS = 15 * 60_000

/** Overpass refuses a stock user agent. */
export const IMPORT_HEADERS = { "user-agent": "Pocketlist place import" }

const NO_NETWORK =
  /ENOTFOUND|EAI_AGAIN|ENETUNREACH|EHOSTUNREACH|ECONNREFUSED|ETIMEDOUT|CONNECT_TIMEOUT/

export function downloadFailure(url: URL, error: unknown): OperatorError {
  const cause = (error instanceof Error && error.cause) || error
  const { code = "", message = String(cause) } =
    cause as Partial<NodeJS.ErrnoException>
  return new OperatorError(
    NO_NETWORK.test(code)
      ? `Can't reach ${url.host} (${code}). Check the network connection.`
      : `Couldn't download from ${url.host}: ${message}.`
  )
}

/** The operator chose the address, so it may be a private one. */
export async function download(
  url: URL,
  path: string,
  onProgress?: (bytes: number) => void
): Promise<void> {
  const dispatcher = new Agent({ headersTimeout: FIRST_BYTE_MS })
  try {
    const { ok, status, body } = await fetch(url, {
      dispatcher,
      headers: IMPORT_HEADERS,
    })
    if (!ok || !body) throw new Error(`it answered ${status}`)
    const file = createWriteStream(path)
    file.on("drain", () => onProgress?.(file.bytesWritten))
    await pipeline(body, file)
  } catch (error) {
    throw downloadFailure(url, error)
  } finally {
    await dispatcher.destroy()
  }
}
