import { recordIdOf } from "@pocketlist/contract/ops"
import { fileIdsOf } from "@pocketlist/contract/rules/visits"

import { hasFailed } from "@/api/photos/uploads"
import { currentSync } from "@/api/session/session-state"
import { batchesOf } from "@/database/queue"
import type { PendingOp, Tables } from "@/database/tables"
import { viewOf } from "@/database/view"

import { titleOf } from "./describe-ops"

/** One thing that the user did and that has yet to reach the server, however many ops and photos it takes. */
export type Unsent = {
  id: string
  title: string
  /** False when all that is left of it waits for a tap. */
  isWaiting: boolean
  photoCount: number
  /** The photos that have used up their retries. */
  failedIds: string[]
  /** Why the server turned a photo away. */
  reason?: string
}

const writesVisit = ({ op }: PendingOp): boolean =>
  op.type === "createVisit" || op.type === "editVisit"

/** The ops of one submit, without those that only serve another: a place for its save, a save or a move for its visit. */
function mainOps(ops: PendingOp[]): PendingOp[] {
  const visited = new Set(
    ops.filter(writesVisit).map(({ subject }) => subject.save?.id)
  )
  const main = ops.filter(
    ({ op }) =>
      op.type !== "createPlace" &&
      op.type !== "deleteShare" &&
      !visited.has(recordIdOf(op))
  )
  return main.length > 0 ? main : ops
}

export function describeUnsent(tables: Tables): Unsent[] {
  const rows = new Map<string, Unsent>()
  const holds = currentSync()?.holds
  // What only waits for the time for Undo to pass is not worth a word.
  const isDue = ({ state, hold = "" }: PendingOp): boolean =>
    state === "waiting" && !holds?.has(hold)
  for (const { ops } of batchesOf(tables))
    for (const one of mainOps(ops.filter(isDue))) {
      const isOfRecord = writesVisit(one) || one.op.type === "createSave"
      const id = (isOfRecord && recordIdOf(one.op)) || one.id
      // An unsent save's row stands for its links and edits too.
      if (rows.has(isOfRecord ? id : (one.subject.save?.id ?? id))) continue
      const title = titleOf(one)
      rows.set(id, { id, title, isWaiting: true, photoCount: 0, failedIds: [] })
    }
  if (tables.uploads.size > 0) addPhotos(tables, rows)
  return [...rows.values()]
}

function addPhotos(tables: Tables, rows: Map<string, Unsent>): void {
  for (const { place, visits } of viewOf(tables).saves)
    for (const visit of visits) {
      const uploads = fileIdsOf(visit).flatMap((fileId) => {
        const upload = tables.uploads.get(fileId)
        return upload ? { ...upload, fileId } : []
      })
      if (uploads.length === 0) continue
      const { id } = visit
      rows.set(id, {
        id,
        title: rows.get(id)?.title ?? `Photos of your visit to ${place.name}`,
        isWaiting: rows.has(id) || !uploads.every(hasFailed),
        photoCount: uploads.length,
        failedIds: uploads.filter(hasFailed).map(({ fileId }) => fileId),
        reason: uploads.find(({ reason }) => reason)?.reason,
      })
    }
}
