import { accounts } from "@pocketlist/contract/api/accounts"
import {
  applyOps,
  MAX_OPS_AT_ONCE,
  type OpAnswer,
} from "@pocketlist/contract/api/ops"
import { OP_HEADER, writes } from "@pocketlist/contract/api/writes"
import { LIMITS } from "@pocketlist/contract/limits"
import {
  fieldsOf,
  type Op,
  recordIdOf,
  rewriteIds,
} from "@pocketlist/contract/ops"

import { ApiError, call } from "@/api/client"
import { connection, type Sync } from "@/api/session/session-state"
import { followAliases, queueOf, removing, revising } from "@/database/queue"
import { storage } from "@/database/storage"
import { local } from "@/database/store"
import { type PendingOp, readRow, type Tables } from "@/database/tables"
import { notify } from "@/utils/notify"
import { runsOf } from "@/utils/runs"

import { blockedOpsOf } from "./blocked-ops"
import { refusalWords } from "./describe-ops"

const MAX_FAULTS = 10
/** From this many waiting ops, as after an import, they share requests. */
const LONG_QUEUE = 50

type Alias = [from: string, to: string]

/** Sends the waiting ops in order. It throws at the first that must be tried again later. */
export async function sendOps(sync: Sync): Promise<void> {
  for (;;) {
    const { tables } = local.getState()
    const run = nextRun(tables)
    const [first] = run
    if (!first || sync.holds.has(first.hold ?? "")) return
    const blocked = blockedOpsOf(tables)
    if (blocked.size > 0)
      await revise(sync, blocked, ({ id }) => ({
        state: "aside",
        blocked_by: blocked.get(id),
      }))
    else if (await wasUndoneElsewhere(sync, tables, first))
      await sync.change((now) => [
        removing(now, ({ hold }) => hold === first.hold),
      ])
    else if (!(await sendTogether(sync, run))) await sendSingly(sync, first)
  }
}

/**
 * The first waiting ops, with the ids that the server knows. One Undo takes back all of them or none.
 * None deletes what another has written: after a lost answer, that write would be refused when it went again.
 */
function nextRun(tables: Tables): PendingOp[] {
  const run: PendingOp[] = []
  const known = (id: string): string => followAliases(tables.aliases, id)
  const written = new Set<string | undefined>()
  for (const pending of queueOf(tables)) {
    if (pending.state !== "waiting") continue
    if (pending.hold !== (run[0] ?? pending).hold) break
    const op = rewriteIds(pending.op, known)
    if (op.type.startsWith("delete") && written.has(recordIdOf(op))) break
    const { save } = pending.subject
    written.add(recordIdOf(op)).add(save && known(save.id))
    if (run.push({ ...pending, op }) === MAX_OPS_AT_ONCE) break
  }
  return run
}

/** Waits for another tab's hold on an op to end, and tells whether that tab took it back. */
async function wasUndoneElsewhere(
  { account }: Sync,
  { batches }: Tables,
  { id, hold }: PendingOp
): Promise<boolean> {
  const batch =
    hold && [...batches].find(([, { ops }]) => ops.some((one) => one.id === id))
  if (!batch) return false
  const read = () => readRow(account, "batches", batch[0])
  return !(await storage.withLock(hold, read))
}

/** Tells whether any went. An op that doesn't go this way goes singly, which finds out why. */
async function sendTogether(sync: Sync, run: PendingOp[]): Promise<boolean> {
  if (run.length < LONG_QUEUE || !connection.getState().isOnline) return false
  const keyed = run.map(({ id, op }) => ({ ...op, key: id, place: undefined }))
  const [ops = []] = runsOf(keyed, LIMITS.bodyBytes / 4)
  const { answers } = await call(applyOps, { body: { ops } }, { sync }).catch(
    () => ({ answers: [] })
  )
  await recordSent(sync, run.slice(0, answers.length), answers)
  return answers.length > 0
}

async function sendSingly(sync: Sync, pending: PendingOp): Promise<void> {
  const { id, op } = pending
  const headers = { [OP_HEADER]: id }
  await call(
    writes[op.type],
    { body: undefined, ...op },
    { headers, sync }
  ).then(
    (answer) => recordSent(sync, [pending], [answer ?? null]),
    (error: unknown) => recordFailure(sync, pending, error)
  )
}

async function recordFailure(
  sync: Sync,
  pending: PendingOp,
  error: unknown
): Promise<void> {
  if (!(error instanceof ApiError) || error.status === 401) throw error
  const record = (outcome: Partial<PendingOp>): Promise<void> =>
    revise(sync, new Set([pending.id]), () => outcome)
  const { status = 408, code, message } = error
  const refusal = { code, message }
  if (status === 404 && pending.op.type.startsWith("delete"))
    return record({ state: "sent", refusal })

  const isFault = status >= 500 && (await isServerHealthy())
  const counts = {
    attempts: pending.attempts + 1,
    faults: pending.faults + (isFault ? 1 : 0),
  }
  const isPassing = status === 408 || status === 429 || status >= 500
  if (isPassing && counts.faults < MAX_FAULTS) {
    await record(counts)
    throw error
  }
  await record({ ...counts, state: "aside", refusal })
  notify(refusalWords(pending))
}

function isServerHealthy(): Promise<boolean> {
  return call(accounts.health).then(
    () => true,
    () => false
  )
}

/** The ids that the server's answer has replaced: with an existing row's, a merged save's, or that of our copy of a friend's place. */
function aliasesFrom(op: Op, answer?: OpAnswer): Alias[] {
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

function recordSent(
  sync: Sync,
  sent: PendingOp[],
  answers: OpAnswer[]
): Promise<void> {
  const aliases = sent.flatMap(({ op }, at) => aliasesFrom(op, answers[at]))
  const ids = new Set(sent.map(({ id }) => id))
  return revise(sync, ids, () => ({ state: "sent" }), aliases)
}

function revise(
  sync: Sync,
  ids: Pick<Set<string>, "has">,
  outcomeOf: (pending: PendingOp) => Partial<PendingOp>,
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
    revising(tables, (one) =>
      ids.has(one.id) ? { ...one, ...outcomeOf(one) } : one
    ),
  ])
}
