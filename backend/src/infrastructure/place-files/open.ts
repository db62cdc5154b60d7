import { createReadStream } from "node:fs"
import { mkdtemp, rm } from "node:fs/promises"
import { tmpdir } from "node:os"
import { basename, join } from "node:path"
import { buffer } from "node:stream/consumers"

import { OperatorError } from "../../domain/errors"
import { withLaterClosures } from "../../domain/import/closures"
import type { FileRow } from "../../domain/import/file-rows"
import type { ColumnUse } from "../../domain/import/import-report"
import { download } from "./download"
import { readJsonRecords } from "./json-records"
import { readOverpass } from "./overpass"
import { readParquet } from "./overture/parquet"
import { readPbf } from "./pbf"
import { headText, type LocalFile, type PlaceFile } from "./place-file"
import { parseChosenColumns } from "./tables/columns"
import { readCsv } from "./tables/csv"

const HEAD_BYTES = 64 * 1024

/** The first bytes of what operators may bring by mistake, and what to do about it. */
const UNREADABLE: [RegExp, string][] = [
  [/^\s*$/, "It is empty."],
  [
    /^(PK\x03|\xd0\xcf)/,
    "It is a ZIP archive or a workbook. Unpack it, or save it as CSV.",
  ],
  [/^(\x1f\x8b|BZh\d)/, "It is compressed. Unpack it first."],
  [
    /^\s*(```|\/[/*]).*\s+[{[]/,
    "It has a comment or a code fence above its JSON. Remove that.",
  ],
  [
    /^\s*<[?!a-z]/i,
    "It is XML or a web page. From Overpass, ask for [out:json].",
  ],
]

/** By content, since a download's name says little. */
function rowsOf(file: LocalFile): AsyncIterable<FileRow> {
  const bytes = file.head.toString("latin1")
  if (bytes.startsWith("PAR1")) return readParquet(file)
  if (bytes.startsWith("OSMHeader", 6)) return readPbf(file)
  const advice = UNREADABLE.find(([start]) => start.test(bytes))?.[1]
  if (advice) throw new OperatorError(advice)

  const text = headText(file)
  if (!/^[\s\x1e]*(\{|\[\s*[{\]])/.test(text)) return readCsv(file)
  const list = /"(elements|features)"\s*:\s*\[/.exec(text)?.[1]
  return list === "elements" ? readOverpass(file) : readJsonRecords(file)
}

function explain(error: unknown): string {
  if (error instanceof OperatorError) return error.message
  const { code, message } = error as NodeJS.ErrnoException
  if (code === "ENOENT") return "There is no such file."
  if (code === "EISDIR") return "It is a folder. Import its files one by one."
  if (code === "EACCES") return "You have no permission to read it."
  return `It is damaged or cut short (${message}).`
}

async function* readRows(
  name: string,
  file: Omit<LocalFile, "head">
): AsyncGenerator<FileRow> {
  try {
    const head = await buffer(
      createReadStream(file.path, { end: HEAD_BYTES - 1 })
    )
    yield* withLaterClosures(() => rowsOf({ ...file, head }))
  } catch (error) {
    throw new OperatorError(`Can't read ${name}. ${explain(error)}`)
  }
}

export type ReadOptions = {
  encoding?: string
  /** Such as "address=Street". */
  column?: string[]
  onDownload?: (bytes: number) => void
}

/** A URL is downloaded first: Parquet is read from its end, and OpenStreetMap's ways take a second pass. */
export async function withPlaceFile<T>(
  location: string,
  { encoding, column = [], onDownload }: ReadOptions,
  work: (file: PlaceFile) => Promise<T>
): Promise<T> {
  const chosen = parseChosenColumns(column)
  const columns: ColumnUse = new Map()
  const run = (name: string, path: string): Promise<T> =>
    work({
      name,
      columns,
      rows: readRows(name, { path, encoding, chosen, columns }),
    })
  if (!/^https?:\/\//i.test(location) || !URL.canParse(location))
    return run(basename(location), location)

  const url = new URL(location)
  const folder = await mkdtemp(join(tmpdir(), "pocketlist-places-"))
  try {
    const path = join(folder, "download")
    await download(url, path, onDownload)
    return await run(basename(url.pathname) || url.hostname, path)
  } finally {
    await rm(folder, { recursive: true, force: true })
  }
}
