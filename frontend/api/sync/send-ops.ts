import { accounts } from "@pocketlist/contract/api/accounts"
import type { Place } from "@pocketlist/contract/api/places"
import { OP_HEADER, writes } from "@pocketlist/contract/api/writes"
import {
  fieldsOf,
  idsNeededBy,
  type Op,
  rewriteIds,
} from "@pocketlist/contract/ops"

import { ApiError, call } from "@/api/client"
import type { Sync } from "@/api/session/session-state"
import { followAliases, queueOf, removing, revising } from "@/database/queue"
import { storage } from "@/database/storage"
import { local } from "@/database/store"
import { type PendingOp, readRow, type Tables } from "@/database/tables"

const MAX_FAULTS = 10

type Alias = [from: string, to: string]
type Answer = { id: string; place?: Place } | void

/** Sends the waiting ops in order. It throws at the first that must be tried again later. */
export async function sendOps(sync: Sync): Promise<void> {
  for (;;) {
    const { tables } = local.getState()
    const pending = queueOf(tables).find(({ state }) => state === "waiting")
    if (!pending || sync.holds.has(pending.id)) return
    const blocker = blockerOf(tables, pending)
    const blocked_by = blocker?.blocked_by ?? blocker?.id
    if (blocker) await record(sync, pending, { state: "aside", blocked_by })
    else if (await wasUndoneElsewhere(sync, tables, pending))
      await sync.change((now) => [removing(now, ({ id }) => id === pending.id)])
    else await send(sync, pending, tables.aliases)
  }
}

const batchOf = ({ batches }: Tables, pending: PendingOp) =>
  [...batches].find(([, { ops }]) => ops.includes(pending))

/** Waits for another tab's hold on a deletion to end, and tells whether that tab took the op back. */
async function wasUndoneElsewhere(
  { account }: Sync,
  tables: Tables,
  pending: PendingOp
): Promise<boolean> {
  const batch = pending.op.type.startsWith("delete") && batchOf(tables, pending)
  if (!batch) return false
  const read = () => readRow(account, "batches", batch[0])
  return !(await storage.withLock(pending.id, read))
}

function blockerOf(tables: Tables, pending: PendingOp): PendingOp | undefined {
  // A share stays in To sort until its save has gone through.
  const refused =
    pending.op.type === "deleteShare" &&
    batchOf(tables, pending)?.[1].ops.find(({ state }) => state === "aside")
  if (refused) return refused
  const needed = idsNeededBy(pending.op)
  return queueOf(tables).find(({ state, op }) => {
    const { id } = fieldsOf(op)
    return state === "aside" && id !== undefined && needed.includes(id)
  })
}

async function send(
  sync: Sync,
  pending: PendingOp,
  aliases: Tables["aliases"]
): Promise<void> {
  const op = rewriteIds(pending.op, (id) => followAliases(aliases, id))
  const headers = { [OP_HEADER]: pending.id }
  let answer: Answer
  try {
    answer = await call(writes[op.type], op, { headers, sync })
  } catch (error) {
    if (!(error instanceof ApiError) || error.status === 401) throw error
    return recordFailure(sync, pending, error)
  }
  await record(sync, pending, { state: "sent" }, aliasesFrom(op, answer))
}

async function recordFailure(
  sync: Sync,
  pending: PendingOp,
  error: ApiError
): Promise<void> {
  const { status = 408, code, message } = error
  const refusal = { code, message }
  if (status === 404 && pending.op.type.startsWith("delete"))
    return record(sync, pending, { state: "sent", refusal })

  const isFault = status >= 500 && (await isServerHealthy())
  const counts = {
    attempts: pending.attempts + 1,
    faults: pending.faults + (isFault ? 1 : 0),
  }
  const isPassing = status === 408 || status === 429 || status >= 500
  if (isPassing && counts.faults < MAX_FAULTS) {
    await record(sync, pending, counts)
    throw error
  }
  await record(sync, pending, { ...counts, state: "aside", refusal })
}

function isServerHealthy(): Promise<boolean> {
  return call(accounts.health).then(
    () => true,
    () => false
  )
}

/** The ids that the server's answer has replaced: with an existing row's, a merged save's, or that of our copy of a friend's place. */
function aliasesFrom(op: Op, answer: Answer): Alias[] {
  if (!answer) return []
  const aliases: Alias[] = []
  const id = op.type === "editSave" ? op.params.id : fieldsOf(op).id
  if (id) aliases.push([id, answer.id])
  const { place_id } = fieldsOf(op)
  const isCopy =
    op.place?.provider_id === null && answer.place?.name === op.place.name
  if (place_id && answer.place && isCopy)
    aliases.push([place_id, answer.place.id])
  return aliases
}

function record(
  sync: Sync,
  { id }: PendingOp,
  outcome: Partial<PendingOp>,
  aliases: Alias[] = []
): Promise<void> {
  // Aliases first: after a kill between the two, the op is merely sent again.
  return sync.change((tables) => [
    {
      // An id that answers as itself needs none, as when a restored server lacks the row that it had stood for.
      aliases: aliases
        .filter(([from, to]) => from !== to || tables.aliases.has(from))
        .map(([from, to]) => [from, from === to ? undefined : to]),
    },
    revising(tables, (one) => (one.id === id ? { ...one, ...outcome } : one)),
  ])
}
