import type { Place } from "@pocketlist/contract/api/places"
import { writes } from "@pocketlist/contract/api/writes"
import type { Endpoint } from "@pocketlist/contract/endpoint"
import {
  fieldsOf,
  type Op,
  rewriteIds,
  targetOf,
  withFields,
} from "@pocketlist/contract/ops"
import {
  RECORD_KINDS,
  type RecordKind,
  type RecordOf,
  type Visit,
} from "@pocketlist/contract/records"
import { lastWrittenAt, marksOf } from "@pocketlist/contract/rules/deletions"

import { validated } from "@/api/client"
import { session } from "@/api/session/session-state"
import { applyOp } from "@/database/overlay"
import { pendingOp } from "@/database/queue"
import {
  currentId,
  type Records,
  rowsBy,
  saveOfPlace,
  wantPocketId,
} from "@/database/records"
import type { PendingOp } from "@/database/tables"
import { WorkingCopy } from "@/database/working-copy"
import { newId } from "@/utils/ids"

/**
 * Checks ops against the contract and adds what the user saw, each in the light of those before it.
 * `alsoSeen` are versions of visits that the server may hold instead of those shown.
 */
export function prepare(
  shown: Records,
  ops: Op[],
  alsoSeen: Visit[] = []
): PendingOp[] {
  const prepared: PendingOp[] = []
  const newPlaces = new Map<string, Place>()
  const copy = new WorkingCopy(shown)
  const { records } = copy
  for (const given of ops) {
    const current = rewriteIds(checked(given), (id) => currentId(records, id))
    const subject = subjectOf(records, current)
    const whole = completed(records, current, newPlaces)
    const op = stamped(whole, touchedBy(records, whole), alsoSeen)
    if (op.type === "createPlace") {
      const place = placeOf(op)
      newPlaces.set(place.id, place)
    }
    prepared.push(pendingOp(op, subject))
    if (prepared.length < ops.length) applyOp(copy, op)
  }
  return prepared
}

function checked(op: Op): Op {
  const { params, body }: Endpoint = writes[op.type]
  const fields = fieldsOf(op)
  const id = op.type.startsWith("create") ? (fields.id ?? newId()) : undefined
  return {
    ...op,
    ...(params && { params: validated(params, { id: targetOf(op) }) }),
    ...(body ? { body: validated(body, { ...fields, id }) } : {}),
  } as Op
}

function placeOf({ body }: Op<"createPlace">): Place {
  const { id = "", name, lat, lng, address = "", area = null } = body
  const approximate = body.approximate ?? false
  const unknown = { provider_id: null, category: null }
  return { id, name, lat, lng, address, area, approximate, ...unknown }
}

function subjectOf(records: Records, op: Op): PendingOp["subject"] {
  const id = targetOf(op)
  if (id === undefined) return {}
  const visit = records.visits.get(id)
  const saveId = (visit ?? records.links.get(id))?.save_id ?? id
  const save =
    op.type === "editPlace"
      ? saveOfPlace(records, id)
      : records.saves.get(saveId)
  const isPrivate =
    records.pockets.get(save?.pocket_id ?? "")?.visibility === "private"
  return { save, visit, isPrivate, name: records.pockets.get(id)?.name }
}

function completed(
  records: Records,
  op: Op,
  newPlaces: ReadonlyMap<string, Place>
): Op {
  switch (op.type) {
    case "createPocket": {
      const { user } = session.getState()
      const visibility = op.body.visibility ?? user?.default_visibility
      return { ...op, body: { ...op.body, visibility } }
    }
    case "createSave":
    case "editSave": {
      const { place_id, pocket_id, seen_private } = op.body
      const place = place_id
        ? (newPlaces.get(place_id) ??
          op.place ??
          saveOfPlace(records, place_id)?.place)
        : undefined
      const pocketId =
        pocket_id ??
        (op.type === "createSave" ? wantPocketId(records) : undefined)
      const isPrivate =
        records.pockets.get(pocketId ?? "")?.visibility === "private"
      return withFields(
        { ...op, place },
        { seen_private: seen_private || isPrivate || undefined }
      )
    }
    case "deleteSave": {
      const ids = rowsBy(records, "visits", op.params.id).map(({ id }) => id)
      return withFields(op, { visit_ids: op.body?.visit_ids ?? ids })
    }
    default:
      return op
  }
}

/** The record that an op changes or deletes, and for a deletion all that is in it. */
function touchedBy(records: Records, op: Op): RecordOf<RecordKind>[] {
  if (op.type.startsWith("create")) return []
  const id = targetOf(op) ?? ""
  const touched = RECORD_KINDS.flatMap((kind) => records[kind].get(id) ?? [])
  switch (op.type) {
    case "editPlace":
      return touched.concat(saveOfPlace(records, id) ?? [])
    case "deleteSave":
      return touched.concat(
        rowsBy(records, "links", id),
        rowsBy(records, "visits", id)
      )
    case "deletePocket":
      return touched.concat(
        [...records.saves.values()].filter(({ pocket_id }) => pocket_id === id)
      )
    default:
      return touched
  }
}

/** An op is later than every version that it touches, whatever the phone's clock says. */
function stamped(
  op: Op,
  touched: RecordOf<RecordKind>[],
  alsoSeen: Visit[]
): Op {
  const earliest = Date.parse(lastWrittenAt(touched)) + 1 || 0
  const updated_at = new Date(Math.max(Date.now(), earliest)).toISOString()
  if (op.type !== "deleteSave" && op.type !== "deleteVisit")
    return withFields(op, { updated_at })
  const seen = op.body?.seen ?? marksOf([...touched, ...alsoSeen])
  return withFields(op, { updated_at, seen })
}
