import type { Point } from "@pocketlist/contract/geo"
import { type RawBuilder, sql } from "kysely"

import { cellRunsAround } from "../../../domain/geo/cells"
import {
  type KeyHit,
  type PlaceIndex,
  PLACES_PER_KEY,
} from "../../../domain/matching/ranking/look-up"
import type { Db } from "../core/connection"
import { PLACE_COLUMNS } from "./columns"

const STREET_SCAN = 2000
const BRANCH_SCAN = 800
const STREET_PLACES = 30

const lines = (keys: string[]) =>
  sql`string_to_table(${keys.join("\n")}, e'\n')`

/** What the stored keys of a user's hand-added places begin with. */
export const ownKeyPrefix = (userId: string): string => `+${userId}`

/** The imported places, and the user's own hand-added ones. */
export function placeIndexFor(db: Db, userId: string): PlaceIndex {
  const own = ownKeyPrefix(userId)
  const hits = async (
    given: unknown[],
    query: RawBuilder<KeyHit>
  ): Promise<KeyHit[]> => (given.length ? (await query.execute(db)).rows : [])
  return {
    // Asked for equality, the planner expects a few rows and sorts all of a chain's thousands.
    // Asked for a range, it walks the index and stops at the limit.
    find: (keys) =>
      hits(
        keys,
        sql`
          select probe as key, place_id from (
            select '' as owner union all
            (select ${own} from places where created_by = ${userId} limit 1)
          ) owners, ${lines(keys)} probe, lateral (
            select place_id from place_keys where key between owner || probe and owner || probe
            order by key, cell limit ${sql.lit(PLACES_PER_KEY)}
          ) found`
      ),
    findBranches: (keys, points, streetKeys) => {
      const cellRuns = cellRunsAround(points)
      return Promise.all([
        hits(
          keys,
          sql`
            select key, place_id from saves, lateral (select keys from places where id = place_id offset 0) place, unnest(keys) key
            where owner_id = ${userId} and key = any(${keys}::text[]) limit ${sql.lit(PLACES_PER_KEY)}`
        ),
        hits(
          cellRuns,
          sql`
            select found.* from ${lines(keys)} probe,
              unnest(${cellRuns.map(([first]) => first)}::int[], ${cellRuns.map(([, last]) => last)}::int[]) run (first, last),
              lateral (
                select key, place_id from place_keys
                where key = probe and cell between run.first and run.last order by cell limit ${sql.lit(PLACES_PER_KEY)}
              ) found`
        ),
        hits(
          streetKeys,
          sql`
            select found.* from ${lines(streetKeys)} street, lateral (
              select street as key, place_id from (
                select place_id from place_keys where key >= street and key < street || '~' order by key limit ${sql.lit(BRANCH_SCAN)}
              ) address where (select keys && ${keys}::text[] from places where id = place_id) limit ${sql.lit(STREET_PLACES)}
            ) found`
        ),
      ])
    },
    read: (ids) =>
      db
        .selectFrom("places")
        .select([...PLACE_COLUMNS, "instagram"])
        .select(
          sql<boolean>`exists (select from saves where owner_id = ${userId} and place_id = places.id offset 0)`.as(
            "isSaved"
          )
        )
        .where(sql<boolean>`id = any(${ids}::uuid[])`)
        .execute(),
  }
}

/** The ids of the imported places on a street, within the given cells, whose house numbers are closest to one. */
export async function findOnStreet(
  db: Db,
  streetKey: string,
  number: number,
  cells: number[]
): Promise<string[]> {
  const { rows } = await sql<KeyHit>`
    select place_id from (
      select * from place_keys
      where key >= ${streetKey} and key < ${`${streetKey}~`} and cell between ${Math.min(...cells)} and ${Math.max(...cells)}
      order by key limit ${STREET_SCAN}
    ) street where cell = any(${cells}::int[])
    order by abs(substring(key from ' (\\d+)')::int - ${number}) limit ${STREET_PLACES}`.execute(
    db
  )
  return rows.map(({ place_id }) => place_id)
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
