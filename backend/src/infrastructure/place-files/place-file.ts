import { createReadStream } from "node:fs"

import {
  getBOMEncoding,
  normalizeEncoding,
  TextDecoder,
} from "@exodus/bytes/encoding.js"

import { OperatorError } from "../../domain/errors"
import type { Box } from "../../domain/geo/cells"
import type { FileRow } from "../../domain/import/file-rows"
import type { ColumnUse } from "../../domain/import/import-report"
import type { ChosenColumns } from "./tables/columns"

export type PlaceFile = {
  name: string
  rows: AsyncIterable<FileRow> | FileRow[]
  /** Filled in as the rows are read. */
  columns?: ColumnUse
  /** Where it holds all of its source's places. */
  covers?: Box
}

/** A file on disk, with its first bytes. */
export type LocalFile = {
  path: string
  head: Buffer
  encoding?: string
  chosen: ChosenColumns
  columns: ColumnUse
}

/** Windows's names for the East Asian encodings, which the web's standard lacks. */
const CODE_PAGES: Record<string, string> = {
  cp932: "shift_jis",
  cp936: "gbk",
  cp949: "euc-kr",
  cp950: "big5",
}

/** Decodes the file piece by piece, and ends with no bytes. It throws rather than garble a name. A byte order mark outranks the stated encoding. */
function decoderOf({
  head,
  encoding = "utf-8",
}: LocalFile): (bytes?: Buffer) => string {
  const stated = normalizeEncoding(
    CODE_PAGES[encoding.toLowerCase()] ?? encoding
  )
  if (!stated)
    throw new OperatorError(`"${encoding}" is not the name of an encoding.`)
  const decoder = new TextDecoder(getBOMEncoding(head) ?? stated, {
    fatal: true,
  })
  return (bytes) => {
    try {
      return decoder.decode(bytes, { stream: bytes !== undefined })
    } catch {
      throw new OperatorError(
        `It is not whole ${decoder.encoding.toUpperCase()} text. Save it as UTF-8, or name its encoding, as in --encoding windows-1252.`
      )
    }
  }
}

export const headText = (file: LocalFile): string => decoderOf(file)(file.head)

export async function* readText(file: LocalFile): AsyncGenerator<string> {
  const decode = decoderOf(file)
  for await (const bytes of createReadStream(file.path)) yield decode(bytes)
  yield decode()
}
