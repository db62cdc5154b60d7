import { addTo } from "../groups"
import type { SkipReason } from "./file-rows"

/** A table's headings, each with the field that it was taken for. */
export type ColumnUse = Map<string, string | undefined>

export type ImportReport = {
  rows: number
  added: number
  updated: number
  unchanged: number
  unlisted: number
  /** Places of an earlier import that stay listed although the file lacks them. */
  spared: number
  skipped: Partial<Record<SkipReason, { count: number; examples: string[] }>>
  columns?: ColumnUse
  attribution?: string
}

const MOST_EXAMPLES = 3
const MOST_IGNORED = 60

export function emptyReport(): ImportReport {
  const counts = { added: 0, updated: 0, unchanged: 0, unlisted: 0, spared: 0 }
  return { rows: 0, ...counts, skipped: {} }
}

export function noteSkip(
  report: ImportReport,
  reason: SkipReason,
  at: string
): void {
  const skips = (report.skipped[reason] ??= { count: 0, examples: [] })
  if (skips.count++ < MOST_EXAMPLES) skips.examples.push(at)
}

export const counted = (count: number): string => count.toLocaleString("en")

function describeColumns({ columns }: ImportReport): string[] {
  const headings = new Map<string | undefined, string[]>()
  for (const [heading, field] of columns ?? [])
    addTo(headings, field, `"${heading}"`)
  const taken = [...headings].flatMap(([field, list]) =>
    field ? `${field} = ${list.join(" + ")}` : []
  )
  const ignored = headings.get(undefined) ?? []
  const more =
    ignored.length > MOST_IGNORED
      ? ` and ${counted(ignored.length - MOST_IGNORED)} more`
      : ""
  return [
    taken.length > 0 && `Columns taken: ${taken.join(", ")}`,
    ignored.length > 0 &&
      `Columns ignored: ${ignored.slice(0, MOST_IGNORED).join(", ")}${more}. To use one, name its field, as in --column address=<heading>.`,
  ].filter((line) => line !== false)
}

function describeSkips({ skipped }: ImportReport): string[] {
  return Object.entries(skipped).map(([reason, { count, examples }]) => {
    const where = [...examples, ...(count > examples.length ? ["…"] : [])]
    return `Skipped ${counted(count)}: ${reason} (${where.join(", ")})`
  })
}

/** How the file was understood. */
export const describeRows = (report: ImportReport): string[] => [
  ...describeSkips(report),
  ...describeColumns(report),
]

export function describeImport(report: ImportReport): string[] {
  const { added, updated, unchanged, unlisted, spared, attribution } = report
  return [
    `Imported ${counted(added + updated + unchanged)} places: ${counted(added)} new, ${counted(updated)} updated, ${counted(unchanged)} unchanged.`,
    ...describeRows(report),
    unlisted > 0 &&
      `Unlisted ${counted(unlisted)} that the file no longer holds. Saves of them stay.`,
    spared > 0 &&
      `Kept ${counted(spared)} of an earlier import that this file lacks, since it may be cut short or cover another area. If they are gone, run this again with --prune.`,
    attribution
      ? `Credit shown in the app: ${attribution}`
      : `This file names no credit. If its licence asks for one, pass --attribution "…".`,
  ].filter((line) => line !== false)
}
