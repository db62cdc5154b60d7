import { sql } from "kysely"

import type { Db } from "../core/connection"
import { deleteInSlices, valuesInSlices } from "../core/slices"

const USERS_AT_ONCE = 50

/**
 * Deletes the start of each user's commits. The one that was the latest `days` ago stays, and all after it up to
 * `most`, so a phone that has synced since then still finds its cursor and its ops.
 */
export async function deleteOldCommits(
  db: Db,
  { days, most }: { days: number; most: number }
): Promise<void> {
  const own = sql`select number from commits where owner_id = given.id`
  for await (const ids of valuesInSlices(db, "users", "id", USERS_AT_ONCE)) {
    const { rows } = await sql<{ id: string; kept: number }>`
      select given.id, kept from unnest(${ids}::uuid[]) as given (id),
        lateral (${own} order by number limit 1) as oldest,
        lateral (${own} order by number desc limit 1) as newest,
        lateral (select greatest(
          (${own} and number < coalesce(
            (${own} and created_at > now() - make_interval(days => ${days}) order by number limit 1),
            newest.number + 1
          ) order by number desc limit 1),
          (${own} and newest.number - oldest.number >= ${most} order by number desc offset ${most - 1} limit 1)
        ) as kept offset 0) as first_kept
      where kept > oldest.number`.execute(db)
    for (const { id, kept } of rows)
      await deleteInSlices(
        db,
        "commits",
        sql`owner_id = ${id} and number < ${kept}`
      )
  }
}
