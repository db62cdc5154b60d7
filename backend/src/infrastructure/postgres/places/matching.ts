import type { Point } from "@pocketlist/contract/geo"
import { sql } from "kysely"

import type { KnownPlace } from "../../../domain/matching/ranking/scene"
import type { KeyHit } from "../../../domain/matching/ranking/shortlist"
import type { Db } from "../core/connection"
import { PLACE_COLUMNS } from "./columns"

const STREET_SCAN = 2000
const BRANCH_SCAN = 800
const STREET_PLACES = 30

const lines = (keys: string[]) =>
  sql`string_to_table(${keys.join("\n")}, e'\n')`

/**
 * At most `limit` places for each key, anywhere. Asked for equality, the planner expects a few rows and sorts
 * all of a chain's thousands; asked for a range, it walks the index and stops at the limit.
 */
export async function findKeyHits(
  db: Db,
  keys: string[],
  limit: number
): Promise<KeyHit[]> {
  if (keys.length === 0) return []
  const { rows } = await sql<KeyHit>`
    select found.* from ${lines(keys)} probe, lateral (
      select key, place_id from place_keys where key between probe and probe order by key, cell limit ${sql.lit(limit)}
    ) found`.execute(db)
  return rows
}

/** At most `limit` places for each key and each run of cells. */
export async function findKeyHitsIn(
  db: Db,
  keys: string[],
  cellRuns: [number, number][],
  limit: number
): Promise<KeyHit[]> {
  if (keys.length === 0 || cellRuns.length === 0) return []
  const firsts = cellRuns.map(([first]) => first)
  const lasts = cellRuns.map(([, last]) => last)
  const { rows } = await sql<KeyHit>`
    select found.* from ${lines(keys)} probe, unnest(${firsts}::int[], ${lasts}::int[]) run (first, last), lateral (
      select key, place_id from place_keys
      where key = probe and cell between run.first and run.last order by cell limit ${sql.lit(limit)}
    ) found`.execute(db)
  return rows
}

/** Those of the places that the user may find: imported ones, and their own hand-added ones. */
export function readKnownPlaces(
  db: Db,
  userId: string,
  ids: string[]
): Promise<KnownPlace[]> {
  return db
    .selectFrom("places")
    .select([...PLACE_COLUMNS, "alt_names", "website", "instagram"])
    .where(sql<boolean>`id = any(${ids}::uuid[])`)
    .where(sql<boolean>`(created_by is null or created_by = ${userId}) is true`)
    .execute()
}

/** Places whose address key starts with a street's, within the given cells. */
export async function findOnStreet(
  db: Db,
  streetKey: string,
  cells: number[]
): Promise<KeyHit[]> {
  const { rows } = await sql<KeyHit>`
    select key, place_id from (
      select * from place_keys where key >= ${streetKey} and key < ${`${streetKey}~`} order by key limit ${STREET_SCAN}
    ) street where cell = any(${cells}::int[]) limit ${STREET_PLACES}`.execute(
    db
  )
  return rows
}

/** The places on these streets that are also filed under one of the names' keys. */
export async function findBranchesOn(
  db: Db,
  streetKeys: string[],
  nameKeys: string[]
): Promise<KeyHit[]> {
  if (streetKeys.length === 0 || nameKeys.length === 0) return []
  const { rows } = await sql<KeyHit>`
    select found.* from ${lines(streetKeys)} street, lateral (
      select street as key, place_id from (
        select place_id from place_keys where key >= street and key < street || '~' order by key limit ${sql.lit(BRANCH_SCAN)}
      ) door where (select keys && ${nameKeys}::text[] from places where id = place_id) limit ${sql.lit(STREET_PLACES)}
    ) found`.execute(db)
  return rows
}

export function readLatestSavedPoints(
  db: Db,
  userId: string,
  limit: number
): Promise<Point[]> {
  const latest = db
    .selectFrom("saves")
    .select("place_id")
    .where("owner_id", "=", userId)
    .orderBy("created_at", "desc")
    .limit(limit)
  return db
    .selectFrom("places")
    .select(["lat", "lng"])
    .where("id", "in", latest)
    .execute()
}
