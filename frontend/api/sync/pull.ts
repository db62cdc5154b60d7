import {
  MAX_SENT_OPS,
  reads,
  type SyncPage,
} from "@pocketlist/contract/api/reads"
import { RECORD_KINDS } from "@pocketlist/contract/records"

import { ApiError, call } from "@/api/client"
import { session, type Sync, updateUser } from "@/api/session/session-state"
import { isSame } from "@/database/compare"
import { files } from "@/database/files"
import { overlay } from "@/database/overlay"
import { queueOf, settling } from "@/database/queue"
import { storage } from "@/database/storage"
import { local, rereadRecords } from "@/database/store"
import {
  clearing,
  emptyTables,
  type Patch,
  patched,
  type PendingOp,
  readRow,
  SYNC,
  type Tables,
} from "@/database/tables"

import { droppingRemains, keepingRemains } from "./revival"
import { offering, resending } from "./rewind"

const storedCursor = () => local.getState().tables.progress.get(SYNC)?.cursor

/** Brings the confirmed records up to date. Nothing else writes them. */
export function pull(sync: Sync): Promise<void> {
  return storage.withLock("pull", async () => {
    const onDisk = await readRow(sync.account, "progress", SYNC)
    if (onDisk?.cursor !== storedCursor()) await rereadRecords(sync.account)
    try {
      await pullChanges(sync)
    } catch (error) {
      if (!(error instanceof ApiError) || error.status !== 410) throw error
      if (error.code === "unknown_op")
        await sync.change((tables) => [resending(tables, "sent")])
      else await pullAfresh(sync, error.code !== "expired_cursor")
      // There are ops to send now, so the next round must come soon.
      throw error
    }
  })
}

/** Each page is asked for while the one before it is stored. The server vouches for the sent ops along the way. */
async function readPages(
  sync: Sync,
  cursor: string | undefined,
  sentOps: PendingOp[],
  store: (page: SyncPage, isLast: boolean) => Promise<void> | void
): Promise<SyncPage> {
  const unasked = sentOps.filter(({ refusal }) => !refusal).map(({ id }) => id)
  function read(since?: string): Promise<SyncPage> {
    const sent = unasked.splice(0, MAX_SENT_OPS).join() || undefined
    return call(reads.sync, { query: { since, sent } }, { sync })
  }
  let page = await read(cursor)
  while (page.more || unasked.length > 0)
    [page] = await Promise.all([read(page.cursor), store(page, false)])
  await store(page, true)
  return page
}

function sentOpsOf(tables: Tables): PendingOp[] {
  return queueOf(tables).filter(({ state }) => state === "sent")
}

function recordsOf(page: SyncPage): Patch {
  return Object.fromEntries(
    RECORD_KINDS.map((kind) => [
      kind,
      [
        ...page[kind].map((row) => [row.id, row]),
        ...page.deleted
          .filter((gone) => gone.kind === kind)
          .map(({ id }) => [id, undefined]),
      ],
    ])
  )
}

/** What the page deletes, and the photos that its visits have lost. */
function deletionsOf({ visits }: Tables, page: SyncPage): Patch {
  const ids = page.deleted.map(({ id }) => id)
  for (const { id, photos } of page.visits)
    for (const { file_id } of visits.get(id)?.photos ?? [])
      if (!photos.some((photo) => photo.file_id === file_id)) ids.push(file_id)
  const now = new Date().toISOString()
  return { deleted: ids.map((id) => [id, now]) }
}

async function pullChanges(sync: Sync): Promise<void> {
  const userBefore = session.getState().user
  const sent = sentOpsOf(local.getState().tables)
  const { user } = await readPages(sync, storedCursor(), sent, (page, isLast) =>
    // The cursor follows its records, so a kill between them only repeats a page.
    sync.change((tables) => [
      keepingRemains(tables, page),
      deletionsOf(tables, page),
      recordsOf(page),
      progressOf(tables, page),
      ...(isLast ? [settling(tables, sent), droppingRemains(tables)] : []),
    ])
  )
  // A profile edit that crossed this pull is newer than it.
  if (session.getState().user === userBefore) await updateUser(user)
}

function progressOf({ progress }: Tables, { cursor, more }: SyncPage): Patch {
  const before = progress.get(SYNC)
  const now = { cursor, isComplete: before?.isComplete || !more }
  return isSame(before, now) ? {} : { progress: [[SYNC, now]] }
}

function replacing(tables: Tables, fresh: Tables): Patch {
  return Object.fromEntries(
    RECORD_KINDS.map((kind) => {
      const ids = new Set([...tables[kind].keys(), ...fresh[kind].keys()])
      return [kind, Array.from(ids, (id) => [id, fresh[kind].get(id)])]
    })
  )
}

/** Replaces our records with the server's. If it was rewound, what it lacks is first stored as an offer. */
async function pullAfresh(sync: Sync, wasRewound: boolean): Promise<void> {
  let fresh: Tables = emptyTables()
  const deleted: SyncPage["deleted"] = []
  const lastPage = await readPages(sync, undefined, [], (page) => {
    deleted.push(...page.deleted)
    fresh = [deletionsOf(fresh, page), recordsOf(page)].reduce(patched, fresh)
  })
  const copies = new Set(await files.list(sync.account))
  await sync.change((tables) => {
    // Sent ops go again as they are, so all that matters here is not to offer what they delete.
    const deletions = sentOpsOf(tables)
      .map(({ op }) => op)
      .filter(({ type }) => type.startsWith("delete"))
    const known = { ...tables, ...overlay(tables, deletions) }
    const revived = [...tables.aliases.keys()].filter((id) =>
      RECORD_KINDS.some((kind) => fresh[kind].has(id))
    )
    return [
      keepingRemains(tables, { ...lastPage, deleted }),
      wasRewound ? offering({ known, server: fresh }, copies) : {},
      { aliases: revived.map((id) => [id, undefined]) },
      clearing(tables, ["deleted"]),
      { deleted: [...fresh.deleted] },
      replacing(tables, fresh),
      resending(tables, "sent"),
      progressOf(tables, lastPage),
    ]
  })
}
