import type { Op } from "@pocketlist/contract/ops"

import { submitUndoable } from "@/api/sync/submit"
import { notify } from "@/utils/notify"

import { attempt } from "./attempt"

/** Submits the ops, and says so in a toast whose Undo takes them all back. */
export async function offerUndo(message: string, ...ops: Op[]): Promise<void> {
  const { undo } = await submitUndoable(...ops)
  notify(message, { label: "Undo", onPress: () => void attempt(undo) })
}
