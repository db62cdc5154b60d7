import type { Op } from "@pocketlist/contract/ops"

import { requireSync } from "@/api/client"
import { appending, removing } from "@/database/queue"
import { storage } from "@/database/storage"
import { change } from "@/database/store"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

import { prepare } from "./prepare"
import { syncNow } from "./sync"

/** Longer than the toast that offers Undo, for a tap at its very end. */
const HOLD_MS = 7000

/** With `id`, that is the id of its only op. */
async function enqueue(ops: Op[], id?: string): Promise<void> {
  if (ops.some(({ type }) => !type.endsWith("Share"))) requireSync()
  await change((tables) => {
    const [first, ...rest] = prepare(viewOf(tables).records, ops)
    if (!first) return []
    return [appending(tables, [{ ...first, id: id ?? first.id }, ...rest])]
  })
}

/**
 * The one way to change the user's own data. The ops are stored all or none, and show when it resolves.
 * Give each create an id, and each `place_id` its `place` unless the same call creates it.
 */
export async function submit(...ops: Op[]): Promise<void> {
  await enqueue(ops)
  void syncNow()
}

/** As `submit`, but the op is not sent until the time for Undo has passed. */
export async function submitUndoable(
  op: Op
): Promise<{ undo(): Promise<void> }> {
  const id = newId()
  const { holds } = requireSync()
  // The lock makes the queue wait in any other browser tab that finds the op on disk.
  const ended = new Promise<void>((end) => holds.set(id, end))
  void storage.withLock(id, () => ended)
  await enqueue([op], id)
  function release(): void {
    holds.get(id)?.()
    holds.delete(id)
    void syncNow()
  }
  const timer = setTimeout(release, HOLD_MS)
  return {
    async undo() {
      if (!holds.has(id)) throw new Error("It's too late to undo that.")
      clearTimeout(timer)
      await change((tables) => [
        removing(tables, (pending) => pending.id === id),
      ]).finally(release)
    },
  }
}
