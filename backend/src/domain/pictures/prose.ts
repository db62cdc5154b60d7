import { bottomOf, emsOf, FULL_WIDTH, isLevel, rightOf, type Row } from "./rows"

/** A row this long, in ems, is running text and no label. */
const RUNNING = 8
/** In the screen's widths. A caption's column reaches at least this far. */
const NARROWEST_COLUMN = 0.8

const widthOf = (rows: Row[]): number =>
  rows.reduce((sum, { width }) => sum + width, 0)
const emOf = (row: Row): number => row.width / emsOf(row.text)

/** The rows of running text that start at one margin, of which a picture has most. */
export function mainColumn(rows: Row[]): Row[] {
  const running = rows.filter(
    ({ text }) => emsOf(text) >= RUNNING || /[#@📍]/u.test(text)
  )
  return running
    .map((row) =>
      running.filter(({ x }) => Math.abs(x - row.x) < 0.4 * row.height)
    )
    .reduce((most, each) => (widthOf(each) > widthOf(most) ? each : most), [])
}

/** The rows that start at the main column's margin, or an emoji further in, and the rest of their lines. */
export function captionRows(rows: Row[]): Row[] {
  const margin = mainColumn(rows)[0]?.x ?? Infinity
  const caption: Row[] = []
  for (const row of rows) {
    const last = caption.at(-1)
    const isRest =
      last && isLevel(last, row) && row.x - rightOf(last) < 4 * row.height
    if (isRest || Math.abs(row.x - margin) < 2.5 * row.height) caption.push(row)
  }
  return caption
}

/** What stood between two rows before the app wrapped them. */
function jointOf(row: Row, next: Row, edge: number): string {
  if (isLevel(row, next)) return " "
  const [em, nextEm] = [emOf(row), emOf(next)]
  const room = (edge - rightOf(row)) / em
  const [word = ""] =
    FULL_WIDTH.test(next.text.charAt(0)) && !/^[가-힣]+ /.test(next.text)
      ? next.text
      : next.text.split(" ")
  const isSameParagraph =
    next.y - bottomOf(row) < 0.7 * row.height &&
    Math.max(em, nextEm) < 1.6 * Math.min(em, nextEm)
  // An emoji at the line's end is not read, but took room.
  if (!isSameParagraph || room > emsOf(word) + 2.5) return "\n"
  const ends = row.text.slice(-1) + next.text.charAt(0)
  if (/^[#@]/.test(ends) || /\p{L}-$/u.test(row.text)) return ""
  // Korean has spaces, but a line that is full may break inside a word.
  const isUnspaced = [...ends].every((end) => FULL_WIDTH.test(end))
  return isUnspaced && (room < 1.5 || !/[가-힣]/.test(ends)) ? "" : " "
}

/** The caption as it was written: wrapped lines are joined again, and its own line breaks stay. */
export function proseOf(rows: Row[]): string {
  const edge = Math.max(NARROWEST_COLUMN, ...rows.map(rightOf))
  return rows
    .map((row, index) => {
      const next = rows[index + 1]
      return next ? row.text + jointOf(row, next, edge) : row.text
    })
    .join("")
}

/** Words in lower case that are laid over a video are what someone says, and no sign. */
export function subtitlesOf(rows: Row[]): string {
  return rows
    .map(({ text }) => text)
    .filter((text) => (text.match(/(?<!\p{L})\p{Ll}{2}/gu) ?? []).length > 2)
    .join(" ")
}
