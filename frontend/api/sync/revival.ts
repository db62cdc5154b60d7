// Bringing back, under new ids, what an op needs and another phone has deleted.
import type { SyncPage } from "@pocketlist/contract/api/reads"
import type { Op } from "@pocketlist/contract/ops"
import { RECORD_KINDS } from "@pocketlist/contract/records"

import { queueOf } from "@/database/queue"
import { currentId } from "@/database/records"
import type { Patch, PendingOp, Rows, Tables } from "@/database/tables"
import { viewOf } from "@/database/view"
import { newId } from "@/utils/ids"

import { linkCreation, visitUpdate } from "./record-ops"

export type Revival = { ops: Op[]; aliases: [from: string, to: string][] }

function savesInQueue(tables: Tables): Set<string> {
  return new Set(
    queueOf(tables).flatMap(({ state, subject: { save } }) =>
      save && state !== "sent" ? [save.id, currentId(tables, save.id)] : []
    )
  )
}

/** Keeps the links and visits that a page deletes along with a save that an unsent op is about. */
export function keepingRemains(tables: Tables, { deleted }: SyncPage): Patch {
  if (deleted.length === 0) return {}
  const gone = new Set(deleted.map(({ id }) => id))
  const needed = savesInQueue(tables)
  const { links, visits } = viewOf(tables).records
  return {
    remains: deleted
      .flatMap(({ id }) => links.get(id) ?? visits.get(id) ?? [])
      .filter(({ save_id }) => gone.has(save_id) && needed.has(save_id))
      .map((row) => [row.id, row]),
  }
}

export function droppingRemains(tables: Tables): Patch {
  if (tables.remains.size === 0) return {}
  const needed = savesInQueue(tables)
  return {
    remains: [...tables.remains.values()]
      .filter(({ save_id }) => !needed.has(save_id))
      .map(({ id }) => [id, undefined]),
  }
}

/** Makes the op's visit again with its photos, and its save with its links and visits. */
export function revivalFor(
  tables: Tables,
  { op, subject }: PendingOp
): Revival {
  const { records } = viewOf(tables)
  const revival: Revival = { ops: [], aliases: [] }
  const isGone = ({ id }: { id: string }): boolean =>
    !RECORD_KINDS.some((kind) => records[kind].has(currentId(records, id)))
  function renamed<T extends { id: string }>(row: T): T {
    const id = newId()
    revival.aliases.push([currentId(records, row.id), id])
    return { ...row, id }
  }
  const { save, visit } = subject
  // A visit that lives on was merged into another save, which needs nothing.
  if (!save || op.type.startsWith("delete") || !isGone(visit ?? save))
    return revival

  let save_id = currentId(records, save.id)
  const contents = new Map<string, Rows["remains"]>()
  if (isGone(save)) {
    for (const row of tables.remains.values())
      if (row.save_id === save_id && isGone(row))
        contents.set(currentId(records, row.id), row)
    const { id, place, place_id, pocket_id, note } = renamed(save)
    const seen_private = subject.isPrivate
    const body = { id, place_id, pocket_id, note, seen_private }
    revival.ops.push({ type: "createSave", body, place })
    save_id = id
  }
  if (visit) contents.set(currentId(records, visit.id), visit)
  for (const old of contents.values()) {
    const row = { ...renamed(old), save_id }
    revival.ops.push(
      ...("url" in row ? [linkCreation(row)] : visitUpdate(row, undefined))
    )
  }
  return revival
}
