import { sql } from "kysely"

import type { Db } from "../core/connection"

/** The save that this one was merged into, or else the id itself. */
export async function followMerge(db: Db, saveId: string): Promise<string> {
  const merged = await db
    .selectFrom("merged_saves")
    .select("save_id")
    .where("id", "=", saveId)
    .executeTakeFirst()
  return merged?.save_id ?? saveId
}

/** Sends what still names one save on to the other. */
export async function redirectSave(
  db: Db,
  fromId: string,
  intoId: string
): Promise<void> {
  await sql`
    with earlier as (
      update merged_saves set save_id = ${intoId} where save_id = ${fromId}
    ), events as (
      update activity_events set save_id = ${intoId} where save_id = ${fromId} and visit_id is not null
    )
    insert into merged_saves (id, save_id) values (${fromId}, ${intoId})
    on conflict (id) do nothing
  `.execute(db)
}
