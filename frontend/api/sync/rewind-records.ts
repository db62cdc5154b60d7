import { PlaceFields } from "@pocketlist/contract/api/writes"
import type { Op } from "@pocketlist/contract/ops"
import type {
  Pocket,
  Save,
  Share,
  VideoLink,
  Visit,
} from "@pocketlist/contract/records"
import { changedFields } from "@pocketlist/contract/rules/changes"
import { fileIdsOf } from "@pocketlist/contract/rules/visits"

import type { Records } from "@/database/records"
import type { Tables } from "@/database/tables"

import { linkCreation, visitUpdate } from "./record-ops"

/** What the phone knows, or what a rewound server holds. */
export type Side = Records & Pick<Tables, "deleted">
export type Sides = { known: Side; server: Side }

// Each export gives the ops that bring the server's copy of one record up to ours. It keeps whichever was written last.

export function isInPrivatePocket(side: Side, save: Save): boolean {
  return side.pockets.get(save.pocket_id)?.visibility === "private"
}

/** It leaves privacy alone: ours may be out of date, and must not open a pocket that is private on the server. */
export function pocketOps(ours: Pocket, { server }: Sides): Op[] {
  const { id, name, visibility, updated_at } = ours
  const theirs = server.pockets.get(id)
  if (!theirs)
    return [
      { type: "createPocket", body: { id, name, visibility, updated_at } },
    ]
  if (theirs.name === name) return []
  return [{ type: "editPocket", params: { id }, body: { name, updated_at } }]
}

function placeOps({ place, updated_at }: Save, theirs?: Save): Op[] {
  if (place.provider_id !== null) return []
  if (theirs?.place_id !== place.id)
    return [{ type: "createPlace", body: { ...place, updated_at } }]
  const corrected = changedFields(PlaceFields.parse(place), theirs.place)
  if (!corrected) return []
  const body = { ...corrected, updated_at }
  return [{ type: "editPlace", params: { id: place.id }, body }]
}

export function saveOps(ours: Save, { known, server }: Sides): Op[] {
  const { id, place, place_id, pocket_id, note, updated_at } = ours
  const theirs = server.saves.get(id)
  const seen_private = isInPrivatePocket(known, ours)
  const ops = placeOps(ours, theirs)
  if (!theirs) {
    const body = { id, place_id, pocket_id, note, seen_private, updated_at }
    return [...ops, { type: "createSave", body, place }]
  }
  const fields = changedFields({ place_id, pocket_id, note }, theirs)
  if (!fields) return ops
  // Its pocket was deleted, and is private now only to keep it out of sight until it goes again.
  const reveal =
    !seen_private &&
    known.deleted.has(theirs.pocket_id) &&
    !isInPrivatePocket(server, theirs)
  const body = { ...fields, seen_private, reveal, updated_at }
  return [...ops, { type: "editSave", params: { id }, body, place }]
}

export function linkOps(ours: VideoLink, { server }: Sides): Op[] {
  return server.links.has(ours.id) ? [] : [linkCreation(ours)]
}

/** Whether the server's version shows friends a note or a photo that the user has since taken from them. */
export function showsTooMuch(theirs: Visit, known: Side): boolean {
  if (!theirs.shared) return false
  const ours = known.visits.get(theirs.id)
  if (!ours) return known.deleted.has(theirs.id)
  const isRevised =
    ours.note !== theirs.note ||
    fileIdsOf(theirs).some((fileId) => !fileIdsOf(ours).includes(fileId))
  return !ours.shared || (isRevised && ours.updated_at > theirs.updated_at)
}

export function visitOps(ours: Visit, { known, server }: Sides): Op[] {
  const held = server.visits.get(ours.id)
  // By the time that these ops go, such a visit has been unshared.
  const theirs =
    held && showsTooMuch(held, known) ? { ...held, shared: false } : held
  return visitUpdate(ours, theirs, (fileId) => known.deleted.has(fileId))
}

export function shareOps(ours: Share, { server }: Sides): Op[] {
  const { id, url, text, created_at } = ours
  const body = { id, url, text, updated_at: created_at }
  return server.shares.has(id) ? [] : [{ type: "createShare", body }]
}
