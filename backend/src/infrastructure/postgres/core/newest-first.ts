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

/** Reads a page with one row to spare, which tells whether another page follows. */
export async function readPage<T extends Dated>(
  size: number,
  { before, page = 1 }: { before?: string; page?: number },
  read: (window: Window) => Promise<T[]>
): Promise<{ items: T[]; next: string | null }> {
  const rows = await read({ before, skip: (page - 1) * size, take: size + 1 })
  const last = rows.length > size ? rows[size - 1] : undefined
  return {
    items: rows.slice(0, size),
    next: last ? `${Date.parse(last.created_at)}_${last.id}` : null,
  }
}
