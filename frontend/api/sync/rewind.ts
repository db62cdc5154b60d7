import {
  fieldsOf,
  idsNeededBy,
  type Op,
  type OpType,
  targetOf,
} from "@pocketlist/contract/ops"
import type { Save } from "@pocketlist/contract/records"

import { uploading } from "@/api/photos/uploads"
import { groupOf, pendingOp, queueOf, revising } from "@/database/queue"
import { rowsBy } from "@/database/records"
import type { Batch, Patch, PendingOp, Tables } from "@/database/tables"

import {
  isInPrivatePocket,
  linkOps,
  pocketOps,
  saveOps,
  shareOps,
  showsTooMuch,
  type Sides,
  visitOps,
} from "./rewind-records"

/** The ops for each record, by its id. */
type Stage = [id: string, ops: Op[]][]

/** Queues what the phone knew and a rewound server lacks: privacy at once, and the rest as an offer. */
export function offering(
  sides: Sides,
  photoCopies: ReadonlySet<string>
): Patch {
  const { known, server } = sides
  const lacking = <T extends { id: string }>(
    rows: ReadonlyMap<string, T>,
    opsOf: (ours: T, sides: Sides) => Op[]
  ): Stage =>
    [...rows.values()]
      .filter(({ id }) => !server.deleted.has(id))
      .map((row) => [row.id, opsOf(row, sides)])
  const merges = mergesOf(sides)
  const urgent = [hidingPockets(sides), hidingSaves(sides), hidingVisits(sides)]
  // Deletions come first, or a place that was saved again would land on its old save and go with it.
  const offered = [
    deletingRecords(sides, merges),
    lacking(known.pockets, pocketOps),
    lacking(known.saves, saveOps),
    merging(merges),
    lacking(known.links, linkOps),
    lacking(known.visits, visitOps),
    lacking(known.shares, shareOps),
    deleting(sides, "deletePocket", revived(sides, server.pockets)),
  ]
  // The keys are fixed, so that an offer made again after a kill doubles nothing.
  const batches = [...urgent, ...offered].flatMap((stage, position) => {
    const state = urgent.includes(stage) ? "waiting" : "offered"
    return stage
      .filter(([, ops]) => ops.length > 0)
      .map(([id, ops]): [string, Batch] => [
        `rewind-${position}-${id}`,
        { position, ops: ops.map((op) => queued(op, state, sides)) },
      ])
  })
  const photos = lackingPhotos(sides).filter((id) => photoCopies.has(id))
  return { batches, ...uploading(photos) }
}

/** Puts the ops in that state back in line, with those that were refused only for want of their records. */
export function resending(tables: Tables, from: "offered" | "sent"): Patch {
  const chosen = queueOf(tables).filter(({ state }) => state === from)
  const restored = new Set(chosen.map(({ op }) => fieldsOf(op).id))
  const stranded = queueOf(tables)
    .filter(
      ({ state, op }) =>
        state === "aside" && idsNeededBy(op).some((id) => restored.has(id))
    )
    .flatMap(({ id }) => groupOf(tables, id))
  const going = new Set([...chosen, ...stranded])
  const cleared = { refusal: undefined, blocked_by: undefined }
  return revising(tables, (pending) =>
    going.has(pending) ? { ...pending, ...cleared, state: "waiting" } : pending
  )
}

function queued(
  op: Op,
  state: PendingOp["state"],
  { known, server }: Sides
): PendingOp {
  const id = targetOf(op) ?? ""
  const visit = known.visits.get(id)
  const saveId = visit?.save_id ?? id
  const save = known.saves.get(saveId) ?? server.saves.get(saveId)
  const isPrivate = save && isInPrivatePocket(known, save)
  const name = server.pockets.get(id)?.name
  return { ...pendingOp(op, { save, visit, name, isPrivate }), state }
}

/** A deleted pocket is hidden too, since it may have been made private before it went. */
function hidingPockets({ known, server }: Sides): Stage {
  return [...server.pockets.values()].flatMap((theirs): Stage => {
    const { id } = theirs
    const ours = known.pockets.get(id)
    const isHidden = ours?.visibility === "private" || known.deleted.has(id)
    if (!isHidden || theirs.visibility === "private") return []
    const { updated_at } = ours ?? theirs
    const body = { visibility: "private", updated_at } as const
    return [[id, [{ type: "editPocket", params: { id }, body }]]]
  })
}

/** Moves into a private pocket, which is made first if the server lacks it. */
function hidingSaves(sides: Sides): Stage {
  const { known, server } = sides
  return [...known.saves.values()].flatMap((ours): Stage => {
    const { id, pocket_id, updated_at } = ours
    const theirs = server.saves.get(id)
    const pocket = known.pockets.get(pocket_id)
    if (!theirs || theirs.pocket_id === pocket_id) return []
    if (pocket?.visibility !== "private") return []
    const making = server.pockets.has(pocket_id) ? [] : pocketOps(pocket, sides)
    const body = { pocket_id, seen_private: true, updated_at }
    return [[id, [...making, { type: "editSave", params: { id }, body }]]]
  })
}

function hidingVisits({ known, server }: Sides): Stage {
  return [...server.visits.values()].flatMap((theirs): Stage => {
    if (!showsTooMuch(theirs, known)) return []
    const { id, updated_at } = known.visits.get(theirs.id) ?? theirs
    const body = { shared: false, updated_at }
    return [[id, [{ type: "editVisit", params: { id }, body }]]]
  })
}

/** Those of the server's rows that the phone saw go. Any other that only the server has may be another phone's new one. */
function revived<T extends { id: string }>(
  { known }: Sides,
  rows: ReadonlyMap<string, T>
): T[] {
  return [...rows.values()].filter(({ id }) => known.deleted.has(id))
}

/** By the id of each save that went by merging, the save on which its links and visits live on. */
function mergesOf({ known, server }: Sides): Map<string, Save> {
  const merges = new Map<string, Save>()
  for (const kind of ["links", "visits"] as const)
    for (const { id, save_id } of server[kind].values()) {
      const into = known.saves.get(known[kind].get(id)?.save_id ?? "")
      if (into && known.deleted.has(save_id)) merges.set(save_id, into)
    }
  return merges
}

function merging(merges: Map<string, Save>): Stage {
  return Array.from(merges, ([id, { place, place_id, updated_at }]) => {
    const body = { place_id, updated_at }
    return [id, [{ type: "editSave", params: { id }, body, place }]]
  })
}

/** Each is dated when the phone saw the record go, so it takes nothing that has been written since the restore. */
function deleting(
  { known, server }: Sides,
  type: Extract<OpType, `delete${string}`>,
  rows: { id: string }[]
): Stage {
  return rows.map(({ id }) => {
    const goneAt = known.deleted.get(id)
    const body = {
      updated_at: goneAt === true ? undefined : goneAt,
      visit_ids: rowsBy(server, "visits", id)
        .map((visit) => visit.id)
        .filter((visitId) => known.deleted.has(visitId)),
    }
    return [id, [{ type, params: { id }, body }]]
  })
}

function deletingRecords(sides: Sides, merges: Map<string, Save>): Stage {
  const { server } = sides
  const saves = revived(sides, server.saves).filter(({ id }) => !merges.has(id))
  const saveIds = new Set(saves.map(({ id }) => id))
  const saveStays = ({ save_id }: { save_id: string }) => !saveIds.has(save_id)
  const visits = revived(sides, server.visits)
  const links = revived(sides, server.links)
  return [
    ...deleting(sides, "deleteSave", saves),
    ...deleting(sides, "deleteVisit", visits.filter(saveStays)),
    ...deleting(sides, "deleteLink", links.filter(saveStays)),
    ...deleting(sides, "deleteShare", revived(sides, server.shares)),
  ]
}

function lackingPhotos({ known, server }: Sides): string[] {
  return [...known.visits.values()].flatMap(({ id, photos }) => {
    const there = server.visits.get(id)?.photos ?? []
    return photos
      .map(({ file_id }) => file_id)
      .filter((file) => !there.some((one) => one.file_id === file && one.width))
  })
}
