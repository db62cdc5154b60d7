// Places as one user may see them. Every read of a place that another user added goes through here.
import type { Place } from "@pocketlist/contract/api/places"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { PLACE_COLUMNS } from "../places/columns"
import type { Row } from "../records/rows"

/** Whether the viewer may see the row of `places`: it is public, their own, or in a save that is visible to them. */
export function isPlaceVisibleTo(viewerId: string): RawBuilder<boolean> {
  return sql`(
    places.created_by is null or places.created_by = ${viewerId} or exists (
      select from visible_saves
      where viewer_id = ${viewerId} and owner_id = places.created_by and place_id = places.id
    )
  )`
}

/** A coordinate of the row of `places`. That of another user's approximate place is blurred. */
export function seenDegrees(
  viewerId: string,
  column: "lat" | "lng"
): RawBuilder<number> {
  const degrees = sql.id("places", column)
  return sql`case when places.approximate and places.created_by <> ${viewerId}
    then blurred(${degrees}) else ${degrees} end`
}

const OTHER_COLUMNS = sql.raw(
  PLACE_COLUMNS.filter((name) => !/\.(lat|lng)$/.test(name)).join()
)

/** The Place of the API that a column names. */
export function seenPlaceAt(
  viewerId: string,
  column: string
): RawBuilder<Place> {
  return sql`(
    select to_json(place) from (
      select ${OTHER_COLUMNS}, ${seenDegrees(viewerId, "lat")} as lat, ${seenDegrees(viewerId, "lng")} as lng
      from places where places.id = ${sql.ref(column)}
    ) as place
  )`
}

export async function findVisiblePlace(
  db: Db,
  viewerId: string,
  id: string
): Promise<Row<"places"> | undefined> {
  const ofId = db.selectFrom("places").selectAll().where("id", "=", id)
  // Planning the query through friends' saves takes several times as long, and most places need none.
  const stored = await ofId.executeTakeFirst()
  if (!stored?.created_by || stored.created_by === viewerId) return stored
  const found = await ofId
    .select([
      seenDegrees(viewerId, "lat").as("seen_lat"),
      seenDegrees(viewerId, "lng").as("seen_lng"),
    ])
    .where(isPlaceVisibleTo(viewerId))
    .executeTakeFirst()
  if (!found) return undefined
  const { seen_lat: lat, seen_lng: lng, ...place } = found
  return { ...place, lat, lng }
}
