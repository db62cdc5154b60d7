import type { Place } from "@pocketlist/contract/api/places"
import { sql } from "kysely"

import type { NamesakeProbe } from "../../../domain/moving/known-place"
import type { Db } from "../core/connection"
import { PLACE_COLUMNS } from "./columns"

const KEY_SCAN = 500
const MOST_NAMESAKES = 20

/** For each probe, the places of the server's data that it finds. Hand-added places are never among them. */
export async function findNamesakes(
  db: Db,
  probes: NamesakeProbe[]
): Promise<Place[][]> {
  const numbered = probes.map((probe, number) => ({ ...probe, number }))
  const { rows } = await sql<Place & { number: number }>`
    select number, found.* from jsonb_to_recordset(${JSON.stringify(numbered)}::jsonb)
      probe (number int, keys text[], cells int[], south float8, north float8), lateral (
      select ${sql.raw(PLACE_COLUMNS.join())} from places
      where id = any(array(
        select place_id from place_keys where key = any(probe.keys) and cell = any(probe.cells) limit ${sql.lit(KEY_SCAN)}
      )) and (created_by is null and lat between south and north) is true
      limit ${sql.lit(MOST_NAMESAKES)}
    ) found`.execute(db)
  const found = probes.map((): Place[] => [])
  for (const { number, ...place } of rows) found[number]?.push(place)
  return found
}
