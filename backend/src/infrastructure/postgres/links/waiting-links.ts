import { type Selectable, sql } from "kysely"

import type { Db, Tables } from "../core/connection"

export type WaitingLink = Selectable<Tables["video_links"]>

/**
 * Takes the links that are due, newest first, and books each one's next try before this one starts,
 * so that a link which crashes the server is not tried for ever. After the last wait there is none.
 */
export async function claimWaitingLinks(
  db: Db,
  count: number,
  waitMinutes: number[]
): Promise<WaitingLink[]> {
  const { rows } = await sql<WaitingLink>`
    with due as (
      select id from video_links where read_after <= now()
      order by read_after desc limit ${count} for update skip locked
    )
    update video_links
    set read_attempts = read_attempts + 1,
      read_after = now() + make_interval(mins => (${waitMinutes}::int[])[read_attempts + 1])
    from due where video_links.id = due.id
    returning video_links.*
  `.execute(db)
  return rows
}

export async function stopWaiting(db: Db, id: string): Promise<void> {
  await db
    .updateTable("video_links")
    .set({ read_after: null })
    .where("id", "=", id)
    .execute()
}
