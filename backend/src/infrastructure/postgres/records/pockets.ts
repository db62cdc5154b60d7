import type { Db } from "../core/connection"
import { logChanges } from "./change-log"

const SYSTEM_POCKETS = [
  { kind: "want", name: "Want to go" },
  { kind: "recommended", name: "Recommended" },
  { kind: "visited", name: "Visited" },
] as const

export async function insertSystemPockets(
  db: Db,
  ownerId: string
): Promise<void> {
  const pockets = await db
    .insertInto("pockets")
    .values(
      SYSTEM_POCKETS.map((pocket, sort) => ({
        ...pocket,
        sort,
        owner_id: ownerId,
        visibility: "friends",
      }))
    )
    .returning("id")
    .execute()
  await logChanges(
    db,
    ownerId,
    pockets.map(({ id }) => ({ kind: "pockets", id, deleted: false }))
  )
}
