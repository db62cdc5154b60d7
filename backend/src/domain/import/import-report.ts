import type { SkipReason } from "./file-rows"

export type ImportReport = {
  rows: number
  added: number
  updated: number
  unchanged: number
  unlisted: number
  /** Places of an earlier import that stay listed although the file lacks them. */
  spared: number
  skipped: Partial<Record<SkipReason, { count: number; examples: string[] }>>
  attribution?: string
}

const MOST_EXAMPLES = 3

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

export function describeSkips({ skipped }: ImportReport): string[] {
  return Object.entries(skipped).map(([reason, { count, examples }]) => {
    const where = [...examples, ...(count > examples.length ? ["…"] : [])]
    return `Skipped ${counted(count)}: ${reason} (${where.join(", ")})`
  })
}

export function describeImport(report: ImportReport): string[] {
  const { added, updated, unchanged, unlisted, spared, attribution } = report
  return [
    `Imported ${counted(added + updated + unchanged)} places: ${counted(added)} new, ${counted(updated)} updated, ${counted(unchanged)} unchanged.`,
    ...describeSkips(report),
    unlisted > 0 &&
      `Unlisted ${counted(unlisted)} that the file no longer holds. Saves of them stay.`,
    spared > 0 &&
      `Kept ${counted(spared)} of an earlier import that this file lacks, since it may be cut short or cover another area. If they are gone, import it again with --prune.`,
    attribution
      ? `Credit shown in the app: ${attribution}`
      : `This file names no credit. If its licence asks for one, pass --attribution "…".`,
  ].filter((line) => line !== false)
}
