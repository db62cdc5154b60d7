import { PAGE_BYTES } from "@pocketlist/contract/api/pages"
import { type RawBuilder, sql } from "kysely"

export type Dated = { id: string; created_at: string }

/** The rows to read: `take` of them, from `skip` rows after the anchor. */
export type Window = { before?: string; skip?: number; take: number }

/** The order of every paged list. */
export const NEWEST_FIRST = sql`order by created_at desc, id desc`

/** Whether a row comes after the anchor in that order. The anchor's own row need not exist any more. */
export function isBefore(anchor?: string): RawBuilder<boolean> {
  if (!anchor) return sql`true`
  const [time, id] = anchor.split("_")
  return sql`(created_at, id) < (${new Date(Number(time)).toISOString()}::timestamptz, ${id}::uuid)`
}

/** The first rows that fit in a page: at most `size`, and at least one. */
export function fitting<T>(
  rows: T[],
  size: number,
  bytesOf: (row: T) => number
): T[] {
  let bytes = 0
  const over = rows.findIndex((row) => (bytes += bytesOf(row)) > PAGE_BYTES)
  return rows.slice(0, Math.min(size, over < 0 ? size : Math.max(1, over)))
}

/**
 * Reads a page with one row to spare, which tells whether another page follows.
 * `weigh` gives, by id, the bytes of what will be added to the rows, so that only what fits need be read.
 */
export async function readPage<T extends Dated>(
  size: number,
  { before, page = 1 }: { before?: string; page?: number },
  read: (window: Window) => Promise<T[]>,
  weigh?: (ids: string[]) => Promise<Map<string, number>>
): Promise<{ items: T[]; next: string | null }> {
  const rows = await read({ before, skip: (page - 1) * size, take: size + 1 })
  const added = await weigh?.(rows.map(({ id }) => id))
  const items = fitting(
    rows,
    size,
    (row) => Buffer.byteLength(JSON.stringify(row)) + (added?.get(row.id) ?? 0)
  )
  const last = rows.length > items.length ? items.at(-1) : undefined
  return {
    items,
    next: last ? `${Date.parse(last.created_at)}_${last.id}` : null,
  }
}
