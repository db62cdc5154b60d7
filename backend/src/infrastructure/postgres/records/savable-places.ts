import { sql } from "kysely"

import type { Db } from "../core/connection"
import { type Columns, type Row, selectAll } from "./rows"

/** The creator's place of the same name at the same spot. */
export async function findSamePlace(
  db: Db,
  creatorId: string,
  { name, lat, lng }: { name: string; lat: number; lng: number }
): Promise<Row<"places"> | undefined> {
  const [place] = await selectAll(
    db,
    sql<Row<"places">>`
      select * from places
      where created_by = ${creatorId} and lower(name) = lower(${name})
        and round(lat::numeric, 5) = round(${lat}::float8::numeric, 5)
        and round(lng::numeric, 5) = round(${lng}::float8::numeric, 5)`
  )
  return place
}

/** The creator's copy of a place, or the place itself if they added it. */
export function findOwnVersion(
  db: Db,
  creatorId: string,
  originId: string
): Promise<Row<"places"> | undefined> {
  return db
    .selectFrom("places")
    .selectAll()
    .where("created_by", "=", creatorId)
    .where((eb) => eb("id", "=", originId).or("origin_id", "=", originId))
    .executeTakeFirst()
}

export async function updatePlace(
  db: Db,
  id: string,
  { field_times, ...changes }: Columns<"places">
): Promise<void> {
  await db
    .updateTable("places")
    .set({ ...changes, field_times: JSON.stringify(field_times) })
    .where("id", "=", id)
    .execute()
}

/** Deletes a hand-added place whose save has gone, and tells whether it was one. */
export async function dropAbandoned(db: Db, id: string): Promise<boolean> {
  const dropped = await db
    .deleteFrom("places")
    .where("id", "=", id)
    .where("listed", "=", false)
    .returning("id")
    .execute()
  return dropped.length > 0
}

/** The id of an imported or sample place, listed or not. */
export async function findProvidedPlace(
  db: Db,
  providerId: string
): Promise<string> {
  const { id } = await db
    .selectFrom("places")
    .select("id")
    .where("provider_id", "=", providerId)
    .executeTakeFirstOrThrow()
  return id
}
