import { sql } from "kysely"

import type { LearntArea } from "../../../domain/geo/areas"
import type { Box } from "../../../domain/geo/cells"
import type { Db } from "../core/connection"
import { liesIn } from "./boxes"

const NAMESAKES = 4
const PREFIX_SCAN = 2000
const PREFIX_AREAS = 50
const LARGEST_AREAS = 100
const LOCAL_AREAS = 300
const LAST_CHARACTER = "\u{10ffff}"

export async function findAreasNamed(
  db: Db,
  keys: string[]
): Promise<LearntArea[]> {
  const { rows } = await sql<LearntArea>`
    select found.* from string_to_table(${keys.join("\n")}, e'\n') probe, lateral (
      select * from areas where key = probe order by place_count desc limit ${sql.lit(NAMESAKES)}
    ) found`.execute(db)
  return rows
}

export async function findAreasStartingWith(
  db: Db,
  prefix: string
): Promise<LearntArea[]> {
  const { rows } = await sql<LearntArea>`
    select * from (
      select * from areas where key >= ${prefix} and key < ${prefix + LAST_CHARACTER} order by key limit ${PREFIX_SCAN}
    ) found order by key = ${prefix} desc, place_count desc limit ${PREFIX_AREAS}`.execute(
    db
  )
  return rows
}

const largestAreas = (db: Db) =>
  db.selectFrom("areas").selectAll().orderBy("place_count", "desc")

/** Where the server has the most places. */
export function findLargestAreas(db: Db): Promise<LearntArea[]> {
  return largestAreas(db).limit(LARGEST_AREAS).execute()
}

export function findAreasIn(db: Db, box: Box): Promise<LearntArea[]> {
  return largestAreas(db).where(liesIn(box)).limit(LOCAL_AREAS).execute()
}
