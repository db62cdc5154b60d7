/** How a file compares with the listed places of an earlier one. Rows are positions in the earlier file. */
type Overlap = {
  kept: number
  lastKeptRow: number
  missing: { row: number }[]
}

const MOST_MISSING_SHARE = 0.25
/** So few may close in even the smallest list. */
const A_FEW = 2

/** Whether the file is the earlier one brought up to date, rather than a neighbouring city or a part of it. */
export function isEdition({
  kept,
  missing,
}: {
  kept: number
  missing: unknown[]
}): boolean {
  const share = missing.length / (kept + missing.length)
  return share <= MOST_MISSING_SHARE || missing.length <= Math.min(A_FEW, kept)
}

/** Closures are spread through a file. A download that broke off lacks its end. */
export function looksCutShort({ lastKeptRow, missing }: Overlap): boolean {
  const atEnd = missing.filter(({ row }) => row > lastKeptRow).length
  return atEnd > A_FEW && atEnd > missing.length / 2
}
