import { type Selectable, sql } from "kysely"

import type { Db, Tables } from "../core/connection"

export type WaitingLink = Selectable<Tables["video_links"]>

type Pace = {
  perPlatform: number
  /** The waits before each further try. */
  waitMinutes: number[]
  /** The same, for a link that has its caption and lacks only a picture. */
  captionedWaitMinutes: number[]
}

/**
 * Takes a few due links of each platform: those with no caption first, then the newest. It books each one's next try
 * before this one starts, so that a link which crashes the server is not tried for ever. After the last wait there is none.
 */
export async function claimWaitingLinks(
  db: Db,
  { perPlatform, waitMinutes, captionedWaitMinutes }: Pace
): Promise<WaitingLink[]> {
  const { rows } = await sql<WaitingLink>`
    with due as (
      select next.id from unnest(enum_range(null::link_platform)) as queue (platform), lateral (
        select id from video_links where platform = queue.platform and read_after <= now()
        order by description is not null, read_after desc limit ${perPlatform} for update skip locked
      ) as next
    )
    update video_links
    set read_attempts = read_attempts + 1,
      read_after = now() + make_interval(mins => (
        case when description is null then ${waitMinutes}::int[] else ${captionedWaitMinutes}::int[] end
      )[read_attempts + 1])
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
