import { pipeline } from "node:stream"

import { parse } from "csv-parse"
import { parse as parseAll } from "csv-parse/sync"

import { OperatorError } from "../../../domain/errors"
import type { FileRow, SkipReason } from "../../../domain/import/file-rows"
import { headText, type LocalFile, readText } from "../place-file"
import { rowOfCells } from "./cells"
import {
  checkChosen,
  type ChosenColumns,
  type Columns,
  findColumns,
  lackingFields,
  noteColumns,
} from "./columns"

const DELIMITERS = [",", ";", "\t", "|"]
const MOST_TITLE_ROWS = 30
const MOST_SHOWN = 300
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
function findHeader(head: string, chosen: ChosenColumns): Header {
  const candidates = DELIMITERS.flatMap((delimiter) => {
    const options = { to: MOST_TITLE_ROWS, skip_records_with_error: true }
    const rows = parseAll(head, { ...LENIENT, ...options, delimiter })
    return rows.map((cells, index) => {
      const columns = findColumns(cells, chosen)
      const lacking = lackingFields(columns)
      return { delimiter, row: index + 1, cells, columns, lacking }
    })
  })
  const width = ({ cells }: Header): number =>
    Math.min(cells.filter(Boolean).length, 3)
  const [best] = candidates.sort(
    (a, b) => a.lacking.length - b.lacking.length || width(b) - width(a)
  )
  const { cells = [], lacking = ["name"] } = best ?? {}
  checkChosen(cells, chosen)
  if (best && lacking.length === 0) return best
  throw new OperatorError(
    `As a CSV file it needs a header row with the columns name, lat and lng. It has no column for ${lacking.join(" or ")}. ` +
      `If one has another heading, name it, as in --column ${lacking[0]}=<heading>. Its columns are: ${cells.join(", ").slice(0, MOST_SHOWN)}`
  )
}

/** Text that was pasted from a chat may end in its code fence. */
const isBlank = (cell: string): boolean => /^\s*(```\s*)?$/.test(cell)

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
  const header = findHeader(headText(file), file.chosen)
  noteColumns(file.columns, header.cells, header.columns)
  const parser = parse({ ...LENIENT, delimiter: header.delimiter })
  // An error on the way ends the loop below too.
  pipeline(readText(file), parser, () => undefined)
  let [row, fewestCells] = [0, header.cells.length]
  let held: { row: number; cells: string[] } | undefined
  function rowOf(number: number, cells: string[], fewest = 0): FileRow {
    const [at, flaw] = [
      `row ${number}`,
      flawOf(cells, fewest, header.cells.length),
    ]
    return flaw
      ? { at, place: flaw }
      : { at, ...rowOfCells(cells, header.columns) }
  }
  for await (const cells of parser as AsyncIterable<string[]>) {
    const isHeader =
      ++row <= header.row ||
      (cells[0] === header.cells[0] && cells.join() === header.cells.join())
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
