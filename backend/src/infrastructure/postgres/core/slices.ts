// The embedded database runs one statement at a time, so work on a whole table goes in slices, with requests between them.
import { type RawBuilder, sql } from "kysely"

import type { Db, Tables } from "./connection"

export const SLICE_ROWS = 1000

/** The distinct values of a column that has an index. */
export async function* valuesInSlices<T extends keyof Tables>(
  db: Db,
  table: T,
  column: keyof Tables[T] & string,
  size = SLICE_ROWS
): AsyncGenerator<string[]> {
  const value = sql.ref(column)
  for (let isNext = sql`is not null`; ;) {
    const { rows } = await sql<{ value: string }>`
      select distinct ${value} as value from ${sql.table(table)}
      where ${value} ${isNext} order by 1 limit ${size}`.execute(db)
    const last = rows.at(-1)
    if (!last) return
    yield rows.map((row) => row.value)
    isNext = sql`> ${last.value}`
  }
}

export async function deleteInSlices(
  db: Db,
  table: keyof Tables,
  condition: RawBuilder<unknown>
): Promise<void> {
  const from = sql`from ${sql.table(table)} where (${condition})`
  for (let count = SLICE_ROWS; count === SLICE_ROWS;) {
    const deleted = await sql`
      delete ${from} and ctid = any(array(select ctid ${from} limit ${SLICE_ROWS}))`.execute(
      db
    )
    count = Number(deleted.numAffectedRows)
  }
}
