import {
  fieldsOf,
  type Op,
  rewriteIds,
  withFields,
} from "@pocketlist/contract/ops"
import { writtenIn } from "@pocketlist/contract/rules/visits"

import { appending, groupOf, removing } from "@/database/queue"
import { currentId, type Records, wantPocketId } from "@/database/records"
import { change } from "@/database/store"
import type { PendingOp } from "@/database/tables"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

import { prepare } from "./prepare"
import { resending } from "./rewind"
import { syncNow } from "./sync"

type Revival = { ops: Op[]; aliases: [from: string, to: string][] }

/** Makes again, under new ids, the save and visit that an op needs and that were deleted elsewhere. */
export function revivalFor(records: Records, pending: PendingOp): Revival {
  const { op, subject } = pending
  const revival: Revival = { ops: [], aliases: [] }
  function revive(oldId: string): string | undefined {
    const from = currentId(records, oldId)
    if (records.saves.has(from) || records.visits.has(from)) return undefined
    const id = newId()
    revival.aliases.push([from, id])
    return id
  }
  const { save, visit } = subject
  if (!save || op.type.startsWith("delete")) return revival

  const visitId = visit && revive(visit.id)
  // A visit that lives on was merged into another save, which needs nothing.
  if (visit && !visitId) return revival
  const saveId = revive(save.id)
  if (saveId) {
    const { place, place_id, pocket_id, note } = save
    const seen_private = subject.isPrivate
    const body = { id: saveId, place_id, pocket_id, note, seen_private }
    revival.ops.push({ type: "createSave", body, place })
  }
  if (visit && visitId) {
    // Its earlier photos went with it.
    const body = { id: visitId, ...writtenIn(visit) }
    const params = { id: saveId ?? save.id }
    revival.ops.push({ type: "createVisit", params, body })
  }
  return revival
}

/** Fits an op to what has happened since it was made. */
function renewed(records: Records, op: Op, createdIds: unknown[]): Op {
  const { pocket_id } = fieldsOf(op)
  const isPocketGone =
    pocket_id !== undefined &&
    !records.pockets.has(currentId(records, pocket_id)) &&
    !createdIds.includes(pocket_id)
  return isPocketGone
    ? withFields(op, { pocket_id: wantPocketId(records) })
    : op
}

function retryOf(
  records: Records,
  refused: PendingOp,
  dependants: PendingOp[],
  reveal: boolean
): Revival {
  const { ops: revived, aliases } = revivalFor(records, refused)
  let first = reveal ? withFields(refused.op, { reveal }) : refused.op
  // Only "Delete anyway" takes the visits that the user had not seen.
  if (first.type === "deleteSave" && refused.refusal?.code === "unseen_visits")
    first = { ...first, body: undefined }
  // The record may have been made and deleted before its answer arrived, and its id revives nothing.
  const spentId = refused.refusal?.code === "not_found" && fieldsOf(first).id
  if (spentId) {
    const id = newId()
    aliases.push([currentId(records, spentId), id])
    first = withFields(first, { id })
  }
  const newIds = new Map(aliases)
  const ops = [...revived, first, ...dependants.map(({ op }) => op)].map((op) =>
    rewriteIds(op, (old) => newIds.get(currentId(records, old)) ?? old)
  )
  const createdIds = ops.map((op) => fieldsOf(op).id)
  return { aliases, ops: ops.map((op) => renewed(records, op, createdIds)) }
}

/** Queues a set-aside op and its dependants again. Pass `reveal` only once the user has agreed that friends may see it. */
export async function retrySetAside(
  id: string,
  { reveal = false } = {}
): Promise<void> {
  await change((tables) => {
    const group = groupOf(tables, id)
    const [refused, ...dependants] = group
    if (!refused) return []
    const { records } = viewOf(tables)
    const { ops, aliases } = retryOf(records, refused, dependants, reveal)
    return [
      { aliases },
      appending(tables, prepare(records, ops)),
      removing(tables, (pending) => group.includes(pending)),
    ]
  })
  void syncNow()
}

export function discardSetAside(id: string): Promise<void> {
  return change((tables) => {
    const group = groupOf(tables, id)
    return [removing(tables, (pending) => group.includes(pending))]
  })
}

/** Accepts the offer to send a rewound server what it lacks. */
export async function resendOffered(): Promise<void> {
  await change((tables) => [resending(tables, "offered")])
  void syncNow()
}

export function declineOffered(): Promise<void> {
  return change((tables) => [
    removing(tables, ({ state }) => state === "offered"),
  ])
}
