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
import { type Access, currentAccess } from "@/api/session/session-state"
import { followAliases, queueOf, removing, revising } from "@/database/queue"
import { change, local } from "@/database/store"
import type { Patch, PendingOp, Tables } from "@/database/tables"

import { isHeld, wasUndoneElsewhere } from "./held-ops"

const MAX_FAULTS = 10

type Alias = [from: string, to: string]
type Answer = { id: string; place?: Place } | void

function nextToSend(tables: Tables): PendingOp | undefined {
  const next = queueOf(tables).find(({ state }) => state === "waiting")
  return next && !isHeld(next.id) ? next : undefined
}

/** Sends the waiting ops in order. It throws at the first that must be tried again later. */
export async function sendOps(access: Access): Promise<void> {
  while (currentAccess() === access) {
    const { tables } = local.getState()
    const pending = nextToSend(tables)
    if (!pending) return
    const blocker = blockerOf(tables, pending)
    if (blocker)
      await record(access, pending, {
        state: "aside",
        blocked_by: blocker.blocked_by ?? blocker.id,
      })
    else if (await wasUndoneElsewhere(access.account, tables, pending))
      await change(
        (now) => [removing(now, ({ id }) => id === pending.id)],
        access.account
      )
    // The wait may have outlasted the session.
    else if (currentAccess() === access)
      await send(access, pending, tables.aliases)
  }
}

function blockerOf(tables: Tables, pending: PendingOp): PendingOp | undefined {
  // A share stays in To sort until its save has gone through.
  if (pending.op.type === "deleteShare")
    for (const { ops } of tables.batches.values()) {
      const refused =
        ops.includes(pending) && ops.find(({ state }) => state === "aside")
      if (refused) return refused
    }
  const needed = idsNeededBy(pending.op)
  return queueOf(tables).find(({ state, op }) => {
    const { id } = fieldsOf(op)
    return state === "aside" && id !== undefined && needed.includes(id)
  })
}

async function send(
  access: Access,
  pending: PendingOp,
  aliases: Tables["aliases"]
): Promise<void> {
  const op = rewriteIds(pending.op, (id) => followAliases(aliases, id))
  const headers = { [OP_HEADER]: pending.id }
  let answer: Answer
  try {
    answer = await call(writes[op.type], op, { headers })
  } catch (error) {
    if (!(error instanceof ApiError) || error.status === 401) throw error
    return recordFailure(access, pending, error)
  }
  await record(access, pending, { state: "sent" }, aliasesFrom(op, answer))
}

async function recordFailure(
  access: Access,
  pending: PendingOp,
  error: ApiError
): Promise<void> {
  const { status = 408, code, message } = error
  const refusal = { code, message }
  if (status === 404 && pending.op.type.startsWith("delete"))
    return record(access, pending, { state: "sent", refusal })

  const isFault = status >= 500 && (await isServerHealthy())
  const counts = {
    attempts: pending.attempts + 1,
    faults: pending.faults + (isFault ? 1 : 0),
  }
  const isPassing = status === 408 || status === 429 || status >= 500
  if (isPassing && counts.faults < MAX_FAULTS) {
    await record(access, pending, counts)
    throw error
  }
  await record(access, pending, { ...counts, state: "aside", refusal })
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

/** An id that answers as itself needs no alias, as when a restored server lacks the row that it had stood for. */
function aliasing(tables: Tables, aliases: Alias[]): Patch {
  return {
    aliases: aliases
      .filter(([from, to]) => from !== to || tables.aliases.has(from))
      .map(([from, to]) => [from, from === to ? undefined : to]),
  }
}

function record(
  { account }: Access,
  { id }: PendingOp,
  outcome: Partial<PendingOp>,
  aliases: Alias[] = []
): Promise<void> {
  // Aliases first: after a kill between the two, the op is merely sent again.
  return change(
    (tables) => [
      aliasing(tables, aliases),
      revising(tables, (pending) =>
        pending.id === id ? { ...pending, ...outcome } : pending
      ),
    ],
    account
  )
}
