import { sql } from "kysely"

import type { LearntArea } from "../../../domain/geo/areas"
import type { Db } from "../core/connection"

const NAMESAKES = 4
const PREFIX_SCAN = 2000
const PREFIX_AREAS = 50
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
