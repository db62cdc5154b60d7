import type { reads, SyncPage } from "@pocketlist/contract/api/reads"
import type { InputOf } from "@pocketlist/contract/endpoint"
import { RECORD_KINDS, type RecordKind } from "@pocketlist/contract/records"

import { Refusal, signedOut } from "../../domain/errors"
import { formatCursor, parseCursor } from "../../domain/sync-cursor"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { fitting } from "../../infrastructure/postgres/core/newest-first"
import {
  type Change,
  findAppliedOps,
  findCommit,
  listChanges,
} from "../../infrastructure/postgres/records/change-log"
import { readRecords } from "../../infrastructure/postgres/records/records"
import { inSnapshot } from "../../infrastructure/postgres/records/rows"
import { weighRecords } from "../../infrastructure/postgres/records/sizes"
import { requireUser } from "../accounts/account"
import type { Caller, Services } from "../services"

export const SYNC_PAGE_SIZE = 2000

/** A record that changes between two pages moves to the end of the log, so a later page brings it. */
export function readChanges(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof reads.sync>
): Promise<SyncPage> {
  return inSnapshot(db, async (trx) => {
    const head = await findCommit(trx, userId)
    if (!head) throw signedOut()
    const after = query.since ? await positionOf(trx, userId, query.since) : 0
    const sent = [...new Set(query.sent)]
    const applied = query.sent ? await findAppliedOps(trx, userId, sent) : []
    if (applied.length < sent.length)
      throw new Refusal(
        410,
        "unknown_op",
        "The server no longer has one of those writes. Send them again."
      )
    const changes = await listChanges(trx, userId, after, SYNC_PAGE_SIZE + 1)
    const bytes = await weighRecords(
      trx,
      userId,
      "id",
      RECORD_KINDS.map((kind) => [kind, idsOf(changes, kind)])
    )
    const page = fitting(
      changes,
      SYNC_PAGE_SIZE,
      ({ id }) => bytes.get(id) ?? 0
    )
    const following = changes[page.length]
    const position = following ? following.number - 1 : head.number

    const read = <K extends RecordKind>(kind: K) =>
      readRecords(trx, kind, userId, { ids: idsOf(page, kind) })
    return {
      user: await requireUser(trx, userId),
      pockets: await read("pockets"),
      saves: await read("saves"),
      links: await read("links"),
      visits: await read("visits"),
      shares: await read("shares"),
      deleted: page.filter(({ deleted }) => deleted),
      cursor: formatCursor({ ...head, position }),
      more: following !== undefined,
    }
  })
}

function idsOf(changes: Change[], kind: RecordKind): string[] {
  return changes
    .filter((change) => change.kind === kind && !change.deleted)
    .map(({ id }) => id)
}

async function positionOf(
  db: Db,
  userId: string,
  since: string
): Promise<number> {
  const cursor = parseCursor(since)
  const commit = cursor && (await findCommit(db, userId, cursor.number))
  if (cursor && commit?.number === cursor.number && commit.tag === cursor.tag)
    return cursor.position
  throw new Refusal(
    410,
    // With no commit that old, it has been pruned, which is no sign of a rewind.
    cursor && !commit ? "expired_cursor" : "unknown_cursor",
    "The server doesn't know that point in your history. Sync from the start."
  )
}
