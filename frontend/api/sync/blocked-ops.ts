import { fieldsOf, idsNeededBy } from "@pocketlist/contract/ops"

import { batchesOf, queueOf } from "@/database/queue"
import type { Tables } from "@/database/tables"

/** By the id of each waiting op that depends on a refused one, that one's id. */
export function blockedOpsOf(tables: Tables): Map<string, string> {
  const blocked = new Map<string, string>()
  if (!queueOf(tables).some(({ state }) => state === "aside")) return blocked
  /** The same, by the id of each record that has not been made. */
  const missing = new Map<string, string>()
  for (const { ops } of batchesOf(tables)) {
    // A share stays in To sort until the save before it has gone through.
    let keepsShare: string | undefined
    for (const { id, op, state, blocked_by } of ops) {
      let cause = state === "aside" ? (blocked_by ?? id) : undefined
      // A refused visit shows on its place, where it can be deleted like any other.
      if (state === "waiting" && op.type !== "deleteVisit") {
        cause =
          op.type === "deleteShare"
            ? (keepsShare ?? missing.get(op.params.id))
            : idsNeededBy(op)
                .map((needed) => missing.get(needed))
                .find(Boolean)
        if (cause) blocked.set(id, cause)
      }
      const created = fieldsOf(op).id
      if (cause && created) missing.set(created, cause)
      keepsShare = op.type === "deleteShare" ? undefined : (keepsShare ?? cause)
    }
  }
  return blocked
}
