import type { DiaryEntry } from "./diary-entries"

export type DiaryPhoto = { fileId: string; entry: DiaryEntry }

/** `key` is `YYYY-MM`. */
export type MonthLine = { kind: "month"; key: string; count: number }
type VisitLine = { kind: "visit"; key: string; entry: DiaryEntry }
/** `count` photos side by side, from the one at `first`. */
export type PhotosLine = {
  kind: "photos"
  key: string
  first: number
  count: number
}
export type DiaryLine = MonthLine | VisitLine | PhotosLine

export type DiaryLines = { lines: DiaryLine[]; monthIndexes: number[] }

/** Puts a heading, which counts them, before each month's items. */
function byMonth<T>(
  items: T[],
  entryOf: (item: T) => DiaryEntry,
  add: (lines: DiaryLine[], item: T, index: number) => void
): DiaryLines {
  const lines: DiaryLine[] = []
  const monthIndexes: number[] = []
  let month: MonthLine | undefined
  items.forEach((item, index) => {
    const day = entryOf(item).visit.visited_on
    if (!month || !day.startsWith(month.key)) {
      month = { kind: "month", key: day.slice(0, 7), count: 0 }
      monthIndexes.push(lines.push(month) - 1)
    }
    month.count++
    add(lines, item, index)
  })
  return { lines, monthIndexes }
}

export function visitLines(entries: DiaryEntry[]): DiaryLines {
  return byMonth(
    entries,
    (entry) => entry,
    (lines, entry) => lines.push({ kind: "visit", key: entry.visit.id, entry })
  )
}

export function photosOf(entries: DiaryEntry[]): DiaryPhoto[] {
  const photos: DiaryPhoto[] = []
  for (const entry of entries)
    for (const { file_id } of entry.visit.photos)
      photos.push({ fileId: file_id, entry })
  return photos
}

export function photoLines(photos: DiaryPhoto[], columns: number): DiaryLines {
  return byMonth(
    photos,
    ({ entry }) => entry,
    (lines, _, first) => {
      const last = lines.at(-1)
      if (last?.kind === "photos" && last.count < columns) last.count++
      else lines.push({ kind: "photos", key: String(first), first, count: 1 })
    }
  )
}
