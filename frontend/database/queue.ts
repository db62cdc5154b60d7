import { type Op, recordIdOf } from "@pocketlist/contract/ops"

import { newId } from "@/utils/ids"
import { runsOf } from "@/utils/runs"

import type { Batch, Patch, PendingOp, Tables } from "./tables"

/** Remembers what is worked out from a queue until that queue changes. */
export function oncePerQueue(
  work: (tables: Tables) => PendingOp[]
): typeof work {
  const results = new WeakMap<Tables["batches"], PendingOp[]>()
  return (tables) => {
    const result = results.get(tables.batches) ?? work(tables)
    results.set(tables.batches, result)
    return result
  }
}

export const batchesOf = ({ batches }: Tables): Batch[] =>
  [...batches.values()].sort((a, b) => a.position - b.position)

/** Every op, in the order of sending. */
export const queueOf = oncePerQueue((tables) =>
  batchesOf(tables).flatMap(({ ops }) => ops)
)

/** The visit that a refused op would have written. It stays on its place, unless it has been deleted elsewhere. */
export function refusedVisitOf({
  state,
  op,
  refusal,
}: PendingOp): string | undefined {
  const writesVisit = op.type === "createVisit" || op.type === "editVisit"
  const stays = state === "aside" && refusal?.code !== "not_found"
  return writesVisit && stays ? recordIdOf(op) : undefined
}

/** Whether the op lies over the confirmed records. */
export function isShown(pending: PendingOp): boolean {
  const { state } = pending
  return state === "waiting" || state === "sent" || !!refusedVisitOf(pending)
}

export const isOutdatedDeletion = ({ refusal }: PendingOp): boolean =>
  refusal?.code === "written_later" || refusal?.code === "unseen_visits"

/** A refused op, and those that were set aside because they depend on it. */
export function groupOf(tables: Tables, id: string): PendingOp[] {
  return queueOf(tables).filter(
    (pending) =>
      pending.state === "aside" &&
      (pending.id === id || pending.blocked_by === id)
  )
}

export function pendingOp(op: Op, subject: PendingOp["subject"]): PendingOp {
  return {
    id: newId(),
    op,
    created_at: new Date().toISOString(),
    attempts: 0,
    faults: 0,
    state: "waiting",
    subject,
  }
}

/** Android can't read back a value of 2 MB, and a character may take 3 bytes. */
export const BATCH_CHARACTERS = 300_000

/** Puts ops at the end of the queue, even if the clock has been set back. */
export function appending(tables: Tables, queued: PendingOp[]): Patch {
  let position = Date.now()
  for (const batch of tables.batches.values())
    position = Math.max(position, batch.position + 1)
  return {
    batches: runsOf(queued, BATCH_CHARACTERS).map((ops, at) => [
      newId(),
      { position: position + at, ops },
    ]),
  }
}

/** Replaces each op with what `revise` gives for it; undefined takes it out of the queue. */
export function revising(
  tables: Tables,
  revise: (pending: PendingOp) => PendingOp | undefined
): Patch {
  const batches: [string, Batch | undefined][] = []
  for (const [key, batch] of tables.batches) {
    const revised = batch.ops.map((pending) => revise(pending))
    if (revised.every((pending, at) => pending === batch.ops[at])) continue
    const ops = revised.filter((pending) => pending !== undefined)
    batches.push([key, ops.length > 0 ? { ...batch, ops } : undefined])
  }
  return { batches }
}

export function removing(
  tables: Tables,
  goes: (pending: PendingOp) => boolean
): Patch {
  return revising(tables, (pending) => (goes(pending) ? undefined : pending))
}

/** Takes out sent ops that a pull has covered, and the refused writes to each visit that they deleted. */
export function settling(tables: Tables, sent: PendingOp[]): Patch {
  const covered = new Set(sent.map(({ id }) => id))
  const deleted = new Set(
    sent.flatMap(({ op }) => (op.type === "deleteVisit" ? op.params.id : []))
  )
  return removing(
    tables,
    ({ id, op, state }) =>
      covered.has(id) ||
      (state === "aside" && deleted.has(recordIdOf(op) ?? ""))
  )
}

/** The id that a rewritten id has become. It stops early at one that `isThere`. */
export function followAliases(
  aliases: Tables["aliases"],
  id: string,
  isThere: (id: string) => boolean = () => false
): string {
  let current = id
  // The count guards against a loop.
  for (let left = aliases.size; left > 0 && !isThere(current); left--) {
    const next = aliases.get(current)
    if (next === undefined) break
    current = next
  }
  return current
}
