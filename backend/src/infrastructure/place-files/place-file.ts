import { createReadStream } from "node:fs"

import { getEncoding } from "encoding-sniffer"

import { OperatorError } from "../../domain/errors"
import type { FileRow } from "../../domain/import/file-rows"

export type PlaceFile = { name: string; rows: AsyncIterable<FileRow> }

/** A file on disk, with its first bytes. */
export type LocalFile = { path: string; head: Buffer; encoding?: string }

/** A byte order mark outranks the stated encoding. */
function encodingOf({ head, encoding = "utf-8" }: LocalFile): string {
  try {
    new TextDecoder(encoding)
  } catch {
    throw new OperatorError(`"${encoding}" is not the name of an encoding.`)
  }
  return getEncoding(head, { maxBytes: 3, defaultEncoding: encoding })
}

export function headText(file: LocalFile): string {
  return new TextDecoder(encodingOf(file)).decode(file.head)
}

/** Throws on bytes that are not of the encoding, rather than store garbled names. */
export async function* readText(file: LocalFile): AsyncGenerator<string> {
  const decoder = new TextDecoder(encodingOf(file), { fatal: true })
  for await (const bytes of createReadStream(file.path))
    yield decoder.decode(bytes, { stream: true })
  yield decoder.decode()
}
