import { LIMITS } from "@pocketlist/contract/limits"
import type { FastifyRequest } from "fastify"

import { invalid, Refusal } from "../domain/errors"

export type Upload = { bytes: Buffer; fields: Record<string, unknown> }

/** Uploads wait in memory for their turn to be decoded. */
const MOST_BYTES_HELD = 20 * LIMITS.photoBytes
let bytesHeld = 0

async function readForm(
  request: FastifyRequest,
  hold: (bytes: number) => boolean
): Promise<Partial<Upload>> {
  const fields: Upload["fields"] = {}
  const stated = Number(request.headers["content-length"] ?? Infinity)
  let bytes: Buffer | undefined
  for await (const part of request.parts()) {
    if (part.type === "field") {
      fields[part.fieldname] = part.value
      continue
    }
    // Only its filled part takes memory. Joining the chunks at the end would take twice that.
    const room = Buffer.allocUnsafeSlow(Math.min(stated, LIMITS.photoBytes))
    // Read to its end even when it can't be kept, or the sender would see a broken connection and not the answer.
    let [length, isKept] = [0, true]
    for await (const chunk of part.file)
      if ((isKept &&= hold(chunk.length))) length += chunk.copy(room, length)
    if (part.file.truncated)
      throw new Refusal(
        413,
        "too_large",
        `A photo can be at most ${LIMITS.photoBytes / 1024 / 1024} MB.`
      )
    if (!isKept)
      throw new Refusal(
        429,
        "busy",
        "The server is busy with other photos. Try again in a moment."
      )
    if (part.fieldname === "file") bytes = room.subarray(0, length)
  }
  return { bytes, fields }
}

/** Reads a form whose field `file` is a picture, and handles it, within one bound on all the uploads in memory. */
export async function withUpload<T>(
  request: FastifyRequest,
  handle: (upload: Upload) => Promise<T>
): Promise<T> {
  let own = 0
  function letGo(): void {
    bytesHeld -= own
    own = 0
  }
  function hold(bytes: number): boolean {
    own += bytes
    bytesHeld += bytes
    if (bytesHeld > MOST_BYTES_HELD) letGo()
    return own > 0
  }

  try {
    const { bytes, fields = {} } = await readForm(request, hold).catch(
      (error: unknown): Partial<Upload> => {
        if (error instanceof Refusal) throw error
        // A form that breaks off, or is no form, has no file.
        return {}
      }
    )
    if (!bytes)
      throw invalid("file", "Send one photo as the multipart field `file`.")
    return await handle({ bytes, fields })
  } finally {
    letGo()
  }
}
