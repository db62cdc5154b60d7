// The embedded database runs one statement at a time, so work on a whole table goes in slices, with requests between them.
import { type RawBuilder, sql } from "kysely"

import type { Db, Tables } from "./connection"

export const SLICE_ROWS = 1000

export async function* idsInSlices(
  db: Db,
  table: "users" | "photo_files",
  size = SLICE_ROWS
): AsyncGenerator<string[]> {
  const first = db.selectFrom(table).select("id").orderBy("id").limit(size)
  for (let slice = first; ;) {
    const ids = (await slice.execute()).map(({ id }) => id)
    const last = ids.at(-1)
    if (!last) return
    yield ids
    slice = first.where("id", ">", last)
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
