// About how many bytes records take in an answer. Postgres knows a text's length without reading it.
import type { RecordKind } from "@pocketlist/contract/records"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { TABLE_OF } from "./records"
import { selectAll } from "./rows"

const BYTES: Record<RecordKind, RawBuilder<number>> = {
  pockets: sql`250`,
  saves: sql`500 + octet_length(note)`,
  links: sql`300 + octet_length(url) + octet_length(identity) + coalesce(octet_length(title), 0) + coalesce(octet_length(description), 0)`,
  visits: sql`250 + octet_length(note) + 80 * (select count(*) from photos where visit_id = visits.id)`,
  shares: sql`120 + coalesce(octet_length(url), 0) + octet_length(text)`,
}

/** Sums the bytes of the records of each kind by a column, for the given values of it. */
export async function weighRecords(
  db: Db,
  ownerId: string,
  column: "id" | "save_id",
  wanted: [RecordKind, string[]][]
): Promise<Map<string, number>> {
  const parts = wanted
    .filter(([, ids]) => ids.length > 0)
    .map(
      ([kind, ids]) => sql`
      select ${sql.ref(column)} as id, ${BYTES[kind]} as bytes from ${sql.table(TABLE_OF[kind])}
      where owner_id = ${ownerId} and ${sql.ref(column)} = any(${ids}::uuid[])`
    )
  if (parts.length === 0) return new Map()
  const rows = await selectAll(
    db,
    sql<{ id: string; bytes: number }>`
      select id, sum(bytes)::int as bytes from (${sql.join(parts, sql` union all `)}) as records group by id`
  )
  return new Map(rows.map(({ id, bytes }) => [id, bytes]))
}

/** The bytes of the links and visits of each of a user's saves. */
export function weighSaves(
  db: Db,
  ownerId: string,
  saveIds: string[]
): Promise<Map<string, number>> {
  return weighRecords(db, ownerId, "save_id", [
    ["links", saveIds],
    ["visits", saveIds],
  ])
}
