import { sql } from "kysely"

import type { Db } from "../core/connection"

type RatedVisit = {
  id: string
  owner_id: string
  save_id: string
  rating: number | null
}

/** A visit has one event, which follows its rating. */
export async function putVisitEvent(db: Db, visit: RatedVisit): Promise<void> {
  const { id, owner_id, save_id, rating } = visit
  const state = { type: rating ? "rated" : "visited", rating } as const
  await db
    .insertInto("activity_events")
    .values({ actor_id: owner_id, save_id, visit_id: id, ...state })
    .onConflict((conflict) => conflict.column("visit_id").doUpdateSet(state))
    .execute()
}

export async function unrateVisitEvent(db: Db, visitId: string): Promise<void> {
  await db
    .updateTable("activity_events")
    .set({ type: "visited", rating: null })
    .where("visit_id", "=", visitId)
    .execute()
}

export async function deleteSaveEvents(db: Db, saveId: string): Promise<void> {
  await sql`delete from activity_events where save_id = ${saveId}`.execute(db)
}
