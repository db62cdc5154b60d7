import { pipeline } from "node:stream"

import { parse } from "csv-parse"
import { parse as parseAll } from "csv-parse/sync"

import { OperatorError } from "../../domain/errors"
import type { FileRow, SkipReason } from "../../domain/import/file-rows"
import { type Columns, findColumns, placeOfCells } from "./columns"
import { headText, type LocalFile, readText } from "./place-file"

const DELIMITERS = [",", ";", "\t", "|"]
const REQUIRED = ["name", "lat", "lng"] as const
const MOST_TITLE_ROWS = 30
const LENIENT = {
  record_delimiter: ["\r\n", "\n", "\r"],
  relax_column_count: true,
  relax_quotes: true,
  ltrim: true,
  max_record_size: 1_000_000,
}

type Header = {
  delimiter: string
  row: number
  cells: string[]
  columns: Columns
  lacking: string[]
}

/** The header is the first row that names the required columns, under whichever delimiter it does so. */
function findHeader(head: string): Header {
  const candidates = DELIMITERS.flatMap((delimiter) => {
    const options = { to: MOST_TITLE_ROWS, skip_records_with_error: true }
    const rows = parseAll(head, { ...LENIENT, ...options, delimiter })
    return rows.map((cells, index) => {
      const columns = findColumns(cells)
      const lacking = REQUIRED.filter((field) => columns[field].length === 0)
      return { delimiter, row: index + 1, cells, columns, lacking }
    })
  })
  const [best] = candidates.sort((a, b) => a.lacking.length - b.lacking.length)
  if (best?.lacking.length === 0) return best
  throw new OperatorError(
    `As a CSV file it needs a header row with the columns name, lat and lng. It has no column for ${(best?.lacking ?? REQUIRED).join(" or ")}.`
  )
}

const isBlank = (cell: string): boolean => cell.trim() === ""

/** An unquoted delimiter shifts a row's cells, so that none can be trusted. */
function flawOf(
  cells: string[],
  fewest: number,
  most: number
): SkipReason | undefined {
  if (cells.length < fewest) return "too few columns"
  if (cells.length > most && !cells.slice(most).every(isBlank))
    return "too many columns"
  return undefined
}

export async function* readCsv(file: LocalFile): AsyncGenerator<FileRow> {
  const header = findHeader(headText(file))
  const [nameColumn = 0] = header.columns.name
  const parser = parse({ ...LENIENT, delimiter: header.delimiter })
  // An error on the way ends the loop below too.
  pipeline(readText(file), parser, () => undefined)
  let [row, fewestCells] = [0, header.cells.length]
  let held: { row: number; cells: string[] } | undefined
  const rowOf = (at: number, cells: string[], fewest = 0): FileRow => ({
    at: `row ${at}`,
    place:
      flawOf(cells, fewest, header.cells.length) ??
      placeOfCells(cells, header.columns),
  })
  for await (const cells of parser as AsyncIterable<string[]>) {
    const isHeader =
      ++row <= header.row ||
      (cells[nameColumn] === header.cells[nameColumn] &&
        cells.join() === header.cells.join())
    if (isHeader || cells.every(isBlank)) continue
    if (held) {
      yield rowOf(held.row, held.cells)
      fewestCells = Math.min(fewestCells, held.cells.length)
    }
    held = { row, cells }
  }
  // Some programs leave out a row's last empty cells. But if only the last row is short, the file broke off in it.
  if (held) yield rowOf(held.row, held.cells, fewestCells)
}
