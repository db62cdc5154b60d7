import { storage } from "@/database/storage"
import { isStored, type PendingOp, type Tables } from "@/database/tables"

/** By the id of each op that can still be undone, what ends its hold. */
const holds = new Map<string, () => void>()

/** Makes the queue wait at a deletion, in this browser tab and in any other that finds it on disk. */
export function hold(id: string): void {
  const ended = new Promise<void>((end) => holds.set(id, end))
  void storage.alone(id, () => ended)
}

export function isHeld(id: string): boolean {
  return holds.has(id)
}

export function letGo(id: string): void {
  holds.get(id)?.()
  holds.delete(id)
}

/** Waits for another tab's hold on a deletion to end, and tells whether that tab took the op back. */
export async function wasUndoneElsewhere(
  account: string,
  { batches }: Tables,
  pending: PendingOp
): Promise<boolean> {
  if (!pending.op.type.startsWith("delete")) return false
  for (const [key, { ops }] of batches)
    if (ops.includes(pending))
      return !(await storage.alone(pending.id, () =>
        isStored(account, "batches", key)
      ))
  return false
}
