import { isMapLink } from "../../links"
import { addPlace, type FoundList, newList, UnreadableFile } from "../lists"
import { asLines, asText } from "../values"
import { nameInLink, spotInLink } from "./google-links"

type Columns = { title: number; note: number; others: number[] }

/** Google's order is the same in every language. Headings only tell where a spreadsheet has moved the columns. */
const HEADINGS = {
  title: /^(?:title|name|titel|titre|título|タイトル)$/i,
  note: /^(?:not[ea]|notiz|メモ)$/i,
  link: /^url$/i,
  other: /^(?:tags|etiquetas|タグ|[ck]omm?ent(?:aire|ar|ario)?|コメント)$/i,
}

const isLink = (cell = ""): boolean => /^https?:\/\/\S+$/i.test(cell)
const isPlaceLink = (cell = ""): boolean => isLink(cell) && isMapLink(cell)

function columnsOf(
  header: string[],
  link: number,
  hasPlaces: boolean
): Columns | undefined {
  const headed = (heading: RegExp): number[] =>
    header.flatMap((cell, at) => (heading.test(cell.normalize()) ? at : []))
  const [[title], [note]] = [headed(HEADINGS.title), headed(HEADINGS.note)]
  const first = header.findIndex(Boolean)
  const isInOrder = [title, note, link].every(
    (at, nth) => (at ?? first + nth) === first + nth
  )
  const named = headed(HEADINGS.other)
  // Another language may share one of these headings with those that we know, and not the other.
  const isEnglish = header.some((cell) => /^comment$/i.test(cell))
  const others =
    isInOrder && !isEnglish ? [link + 1, link + 2, ...named] : named
  if (isInOrder) return { title: first, note: first + 1, others }
  return hasPlaces && headed(HEADINGS.link).includes(link)
    ? { title: title ?? -1, note: note ?? -1, others }
    : undefined
}

/** A note may be a map link too, but Google's own link comes after it. */
function linkColumnOf(rows: string[][]): number {
  for (const row of rows) {
    const headed = row.findIndex((cell) => HEADINGS.link.test(cell))
    const at = Math.max(headed, row.map(isPlaceLink).lastIndexOf(true))
    if (at >= 0 && row.length > 1) return at
  }
  return -1
}

/** One of Google's saved lists, whose description may stand above its header. */
export function readGoogleList(
  rows: string[][],
  listName: string
): FoundList | undefined {
  const link = linkColumnOf(rows)
  const start = rows.findIndex((row) => row[link] && row.filter(Boolean)[1])
  const header = rows[start] ?? []
  const hasHeader = !isLink(header[link])
  const columns = columnsOf(
    header,
    link,
    rows.some((row) => isPlaceLink(row[link]))
  )
  if (!columns) return undefined

  const list = newList(listName)
  rows.forEach((row, at) => {
    const url = row[link] ?? ""
    const [firstCell] = row.filter(Boolean)
    if (at < start || !firstCell || (hasHeader && url === header[link])) return
    if (!isLink(url) && row.some(isPlaceLink))
      throw new UnreadableFile(
        `Row ${at + 1} has its link in the wrong column, so the file has been changed. Download it again.`
      )
    const name = asText(row[columns.title]) ?? nameInLink(url)
    if (!isPlaceLink(url))
      list.skipped.push({ name: name ?? firstCell, reason: "Not a place" })
    else
      addPlace(list, {
        name: name ?? "",
        note: asText(row[columns.note]),
        remarks: asLines(columns.others.map((other) => row[other])),
        ...spotInLink(url),
      })
  })
  return list
}
