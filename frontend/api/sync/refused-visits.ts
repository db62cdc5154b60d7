// A visit that the server refused stays on its place, where the user can put it right.
import type { Op } from "@pocketlist/contract/ops"

import { overlay } from "@/database/overlay"
import {
  isShown,
  oncePerQueue,
  queueOf,
  refusedVisitOf,
} from "@/database/queue"
import type { PendingOp, Tables } from "@/database/tables"
import { viewOf } from "@/database/view"

import { visitUpdate } from "./record-ops"

/** Each visit on show asks at each change, so the answer is kept with the queue. */
export const refusedVisitOps = oncePerQueue((tables) =>
  queueOf(tables).filter(refusedVisitOf)
)

/** An edit of such a visit becomes the ops that write it as it then is, and these take the place of the refused ones. */
export function superseding(
  tables: Tables,
  given: Op[],
  refused: PendingOp[]
): { ops: Op[]; replaced: PendingOp[] } {
  const replaced: PendingOp[] = []
  const ops = given.flatMap((op): Op[] => {
    if (op.type !== "editVisit") return [op]
    const { id } = op.params
    const earlier = refused.filter((one) => refusedVisitOf(one) === id)
    const wanted =
      earlier[0] && overlay(viewOf(tables).records, [op]).visits.get(id)
    if (!wanted) return [op]
    replaced.push(...earlier)
    const accepted = queueOf(tables)
      .filter((one) => isShown(one) && !earlier.includes(one))
      .map((one) => one.op)
    return visitUpdate(wanted, overlay(tables, accepted).visits.get(id))
  })
  return { ops, replaced }
}
