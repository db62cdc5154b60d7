import type { Op } from "@pocketlist/contract/ops"

import { requireSync } from "@/api/client"
import { appending, removing } from "@/database/queue"
import { storage } from "@/database/storage"
import { change } from "@/database/store"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"
import { TOAST_MS } from "@/utils/notify"

import { prepare } from "./prepare"
import { refusedVisitOps, superseding } from "./refused-visits"
import { syncNow } from "./sync"

/** Longer than the toast that offers Undo, for a tap at its very end. */
const HOLD_MS = TOAST_MS + 2000

async function enqueue(given: Op[], hold?: string): Promise<void> {
  if (given.some(({ type }) => !type.endsWith("Share"))) requireSync()
  await change((tables) => {
    const refused = refusedVisitOps(tables)
    const { ops, replaced } = superseding(tables, given, refused)
    const alsoSeen = refused.flatMap(({ subject }) => subject.visit ?? [])
    const prepared = prepare(viewOf(tables).records, ops, alsoSeen)
    const held = prepared.map((one) => ({ ...one, hold }))
    return [
      appending(tables, held),
      replaced[0] ? removing(tables, (one) => replaced.includes(one)) : {},
    ]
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

/** As `submit`, but the ops are not sent until the time for Undo has passed. */
export async function submitUndoable(
  ...ops: Op[]
): Promise<{ undo(): Promise<void> }> {
  const sync = requireSync()
  const hold = newId()
  // The lock makes the queue wait in any other browser tab that finds the ops on disk.
  const ended = new Promise<void>((end) => sync.holds.set(hold, end))
  void storage.withLock(hold, () => ended)
  await enqueue(ops, hold)
  function release(): void {
    sync.holds.get(hold)?.()
    sync.holds.delete(hold)
    void syncNow()
  }
  const timer = setTimeout(release, HOLD_MS)
  return {
    async undo() {
      if (!sync.holds.has(hold)) throw new Error("It's too late to undo that.")
      clearTimeout(timer)
      await sync
        .change((tables) => [removing(tables, (one) => one.hold === hold)])
        .finally(release)
    },
  }
}
