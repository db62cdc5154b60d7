import {
  MAX_SENT_OPS,
  reads,
  type SyncPage,
} from "@pocketlist/contract/api/reads"
import { RECORD_KINDS } from "@pocketlist/contract/records"

import { ApiError, call } from "@/api/client"
import { session, type Sync, updateUser } from "@/api/session/session-state"
import { files } from "@/database/files"
import { overlay } from "@/database/overlay"
import { queueOf, removing } from "@/database/queue"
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

import { offering, resending } from "./rewind"

const storedProgress = () => local.getState().tables.progress.get(SYNC)

/** Brings the confirmed records up to date. Nothing else writes them. */
export function pull(sync: Sync): Promise<void> {
  return storage.withLock("pull", async () => {
    const onDisk = await readRow(sync.account, "progress", SYNC)
    if (onDisk?.cursor !== storedProgress()?.cursor)
      await rereadRecords(sync.account)
    try {
      await pullChanges(sync)
    } catch (error) {
      if (!(error instanceof ApiError) || error.status !== 410) throw error
      if (error.code === "unknown_op")
        await sync.change((tables) => [resending(tables, "sent")])
      else await pullAfresh(sync)
      // There are ops to send now, so the next round must come soon.
      throw error
    }
  })
}

async function readPage(
  sync: Sync,
  since?: string,
  sentOps: PendingOp[] = []
): Promise<SyncPage> {
  const applied = sentOps.filter(({ refusal }) => !refusal).map(({ id }) => id)
  const sent = applied.join() || undefined
  return call(reads.sync, { query: { since, sent } }, { sync })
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
  return { deleted: ids.map((id) => [id, true]) }
}

async function pullChanges(sync: Sync): Promise<void> {
  for (let more = true; more;) {
    const before = storedProgress()
    const userBefore = session.getState().user
    const sent = sentOpsOf(local.getState().tables)
    const asked = sent.slice(0, MAX_SENT_OPS)
    const page = await readPage(sync, before?.cursor, asked)
    more = page.more || asked.length < sent.length
    const progress = {
      cursor: page.cursor,
      isComplete: before?.isComplete || !page.more,
    }
    const hasMoved =
      progress.cursor !== before?.cursor ||
      progress.isComplete !== before.isComplete
    // The last page covers the ops that the server has just vouched for.
    const covered = new Set(page.more ? [] : asked.map(({ id }) => id))
    // The cursor follows its records, so a kill between them only repeats a page.
    await sync.change((tables) => [
      deletionsOf(tables, page),
      recordsOf(page),
      hasMoved ? { progress: [[SYNC, progress]] } : {},
      removing(tables, ({ id }) => covered.has(id)),
    ])
    // A profile edit that crossed this page is newer than it.
    if (session.getState().user === userBefore) await updateUser(page.user)
  }
}

function replacing(tables: Tables, fresh: Tables): Patch {
  return Object.fromEntries(
    RECORD_KINDS.map((kind) => {
      const ids = new Set([...tables[kind].keys(), ...fresh[kind].keys()])
      return [kind, Array.from(ids, (id) => [id, fresh[kind].get(id)])]
    })
  )
}

async function readAll(sync: Sync): Promise<{ fresh: Tables; cursor: string }> {
  let fresh = emptyTables() as Tables
  let page: SyncPage | undefined
  do {
    page = await readPage(sync, page?.cursor)
    fresh = [deletionsOf(fresh, page), recordsOf(page)].reduce(patched, fresh)
  } while (page.more)
  return { fresh, cursor: page.cursor }
}

/** The server was rewound. What it lacks is stored as an offer before its records replace ours. */
async function pullAfresh(sync: Sync): Promise<void> {
  const { fresh, cursor } = await readAll(sync)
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
      offering({ known, server: fresh }, copies),
      { aliases: revived.map((id) => [id, undefined]) },
      clearing(tables, ["deleted"]),
      { deleted: [...fresh.deleted] },
      replacing(tables, fresh),
      resending(tables, "sent"),
      { progress: [[SYNC, { cursor, isComplete: true }]] },
    ]
  })
}
