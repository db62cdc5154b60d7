import type { Op } from "@pocketlist/contract/ops"

import { signedOut } from "@/api/client"
import { appending, removing } from "@/database/queue"
import { change, GUEST, local } from "@/database/store"
import type { PendingOp } from "@/database/tables"
import { viewOf } from "@/database/view"

import { hold, isHeld, letGo } from "./held-ops"
import { prepare } from "./prepare"
import { syncNow } from "./sync"

/** Longer than the toast that offers Undo, for a tap at its very end. */
const HOLD_MS = 7000

async function enqueue(ops: Op[], isUndoable: boolean): Promise<PendingOp[]> {
  const isGuest = local.getState().account === GUEST
  if (isGuest && ops.some(({ type }) => !type.endsWith("Share")))
    throw signedOut()
  let prepared: PendingOp[] = []
  await change((tables) => {
    prepared = prepare(viewOf(tables).records, ops)
    if (isUndoable) for (const { id } of prepared) hold(id)
    return prepared.length > 0 ? [appending(tables, prepared)] : []
  })
  return prepared
}

/**
 * The one way to change the user's own data. The ops are stored all or none, and show when it resolves.
 * Give each create an id, and each `place_id` its `place` unless the same call creates it.
 */
export async function submit(...ops: Op[]): Promise<void> {
  await enqueue(ops, false)
  void syncNow()
}

/** As `submit`, but the op is not sent until the time for Undo has passed. */
export async function submitUndoable(
  op: Op
): Promise<{ undo(): Promise<void> }> {
  const [{ id } = { id: "" }] = await enqueue([op], true)
  function release(): void {
    letGo(id)
    void syncNow()
  }
  const timer = setTimeout(release, HOLD_MS)
  return {
    async undo() {
      if (!isHeld(id)) throw new Error("It's too late to undo that.")
      clearTimeout(timer)
      await change((tables) => [
        removing(tables, (pending) => pending.id === id),
      ]).finally(release)
    },
  }
}
