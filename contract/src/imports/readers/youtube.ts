import { type FoundList, newList } from "../lists"

const isVideoId = (cell = ""): boolean => /^[\w-]{11}$/.test(cell)
const isHeading = (cell: string): boolean => /^video[ _-]id$/i.test(cell)
const isDate = (cell: string): boolean => /^\d{1,4}[-/.]\d\d?[-/.]\d/.test(cell)

/** A playlist has only ids and dates. Takeout's wider tables of videos, such as uploads, are read only if chosen. */
export function readPlaylist(
  rows: string[][],
  name: string,
  isChosen: boolean
): FoundList | undefined {
  const start = rows.findIndex((row) => {
    const isPair = row.filter(Boolean).length === 2
    return row.some(isHeading)
      ? isPair || isChosen
      : isPair && row.some(isVideoId) && row.some(isDate)
  })
  const first = rows[start]
  if (!first) return undefined
  const column = first.findIndex(first.some(isHeading) ? isHeading : isVideoId)

  const list = newList(name.replace(/-v[ií]d[eé]os$/i, ""))
  for (const { [column]: id = "" } of rows.slice(start))
    if (isVideoId(id))
      list.links.push({ url: `https://www.youtube.com/watch?v=${id}` })
    else if (id && !isHeading(id))
      list.skipped.push({ name: id, reason: "Not a video" })
  return list
}
