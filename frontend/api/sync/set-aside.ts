import {
  fieldsOf,
  type Op,
  rewriteIds,
  targetOf,
  withFields,
} from "@pocketlist/contract/ops"

import {
  appending,
  groupOf,
  isOutdatedDeletion,
  removing,
} from "@/database/queue"
import { currentId, type Records, wantPocketId } from "@/database/records"
import { change } from "@/database/store"
import type { PendingOp, Tables } from "@/database/tables"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

import { prepare } from "./prepare"
import { refusedVisitOps } from "./refused-visits"
import { type Revival, revivalFor } from "./revival"
import { resending } from "./rewind"
import { syncNow } from "./sync"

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
  tables: Tables,
  refused: PendingOp,
  dependants: PendingOp[],
  reveal: boolean
): Revival {
  const { records } = viewOf(tables)
  const { ops: revived, aliases } = revivalFor(tables, refused)
  let first = reveal ? withFields(refused.op, { reveal }) : refused.op
  // Only "Delete anyway" takes what the user had not seen.
  if (isOutdatedDeletion(refused))
    first = withFields(first, { visit_ids: undefined, seen: undefined })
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
    const { ops, aliases } = retryOf(tables, refused, dependants, reveal)
    const confirmed = refusedVisitOps(tables).flatMap(
      ({ op }) => tables.visits.get(targetOf(op) ?? "") ?? []
    )
    return [
      { aliases },
      appending(tables, prepare(records, ops, confirmed)),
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
