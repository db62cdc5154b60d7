import { Note, VisitDate } from "@pocketlist/contract/api/writes"
import { LIMITS } from "@pocketlist/contract/limits"
import type { Op } from "@pocketlist/contract/ops"

import { placeOps } from "@/actions/saves/place-choice"
import { visitCreation } from "@/api/sync/record-ops"
import { submit } from "@/api/sync/submit"
import { readView, type SaveSummary, type View } from "@/database/view"
import { ask } from "@/utils/ask"
import { dayOf } from "@/utils/dates"
import { faultIn } from "@/utils/fault-in"
import { newId } from "@/utils/ids"
import { revealWarning, wouldReveal } from "@/utils/reveal"
import { counted } from "@/utils/words"

import { takeInPhotos } from "./draft-photos"
import { changesOf, hasChanges, rebased, type VisitDraft } from "./visit-draft"
import { discardVisitDraft, readVisitDraft, saveOfDraft } from "./visit-drafts"

export type SavedVisit = { saveId: string; visitId: string }

/** What keeps a draft from being saved, by field. */
export function faultsOf({ base, fields }: VisitDraft): Faults {
  const { visited_on, note, file_ids } = fields
  // A date logged in a zone that is a day ahead may stay.
  const isFuture =
    visited_on > dayOf(new Date()) && visited_on > base.visited_on
  // Two phones' photos together may be over the limit, and all stay.
  const isOverfull =
    file_ids.length > Math.max(LIMITS.photosPerVisit, base.file_ids.length)
  return {
    visited_on: isFuture
      ? "A visit can't be in the future."
      : faultIn(VisitDate, visited_on),
    note: faultIn(Note, note),
    file_ids: isOverfull
      ? `A visit can have at most ${LIMITS.photosPerVisit} photos.`
      : undefined,
  }
}

type Faults = { visited_on?: string; note?: string; file_ids?: string }

/** Waits for the photos that are on their way in. Gives nothing if the user backs out of a question, or discards the draft meanwhile. */
export async function saveVisit(
  shown: VisitDraft
): Promise<SavedVisit | undefined> {
  if (shown.incoming.length === 0) return queueVisit(shown)
  await takeInPhotos(shown.id)
  const draft = readVisitDraft(shown.id)
  const visit = readView().records.visits.get(shown.id)
  return draft && queueVisit(rebased(draft, visit))
}

/** Queues the visit, with the save or the move that it needs. */
async function queueVisit(draft: VisitDraft): Promise<SavedVisit | undefined> {
  const fault = Object.values(faultsOf(draft)).find(Boolean)
  if (fault) throw new Error(fault)

  const view = readView()
  const save = saveOfDraft(view, draft)
  const exists = view.records.visits.has(draft.id)
  if (!exists && save && save.visits.length >= LIMITS.visitsPerSave)
    throw new Error(
      `A place can have at most ${counted(LIMITS.visitsPerSave, "visit")}.`
    )
  const moves =
    save && draft.movesToVisited ? await moveOps(view, save, draft) : []
  if (!moves) return undefined

  // The ids of what was deleted can't be used again.
  const visitId = draft.isEdit && !exists ? newId() : draft.id
  const saveId = save?.id ?? newId()
  const creation = visitCreation(saveId, { id: visitId, ...draft.fields })
  // The move comes first, so that the visit has the privacy of the pocket that it ends in.
  await submit(
    ...(moves.length > 0 && exists ? unsharingOps(draft) : []),
    ...(save ? moves : saveOps(view, draft, saveId)),
    ...(exists ? editOps(draft) : creation)
  )
  // Not worth the wait: a draft that a kill leaves behind equals the visit, so it never shows.
  discardVisitDraft(draft.id).catch(() => {})
  return { saveId, visitId }
}

/** Goes ahead of a move, which would else show the visit to friends for a moment. */
function unsharingOps({ id, base, fields }: VisitDraft): Op[] {
  return base.shared && !fields.shared
    ? [{ type: "editVisit", params: { id }, body: { shared: false } }]
    : []
}

function editOps(draft: VisitDraft): Op[] {
  if (!hasChanges(draft)) return []
  const body = changesOf(draft)
  // The editor said that nobody would see them, and another phone may have shared the visit meanwhile.
  if (!draft.fields.shared && (body.note || body.add_file_ids))
    body.shared = false
  return [{ type: "editVisit", params: { id: draft.id }, body }]
}

function saveOps(view: View, draft: VisitDraft, id: string): Op[] {
  const { place, pocketId } = draft
  if (!view.records.pockets.has(pocketId))
    throw new Error("Choose a pocket for this place.")
  const body = { id, place_id: place.id, pocket_id: pocketId }
  return [
    ...placeOps(draft),
    { type: "createSave", body, place },
    // Another phone may have saved the place meanwhile, in another pocket.
    { type: "editSave", params: { id }, body: { pocket_id: pocketId } },
  ]
}

async function moveOps(
  { pockets }: View,
  { id, place, pocket, visits }: SaveSummary,
  draft: VisitDraft
): Promise<Op[] | undefined> {
  const visited = pockets.find(({ kind }) => kind === "visited")
  if (!visited || visited.id === pocket.id) return []
  const reveal = wouldReveal(pocket, visited) || undefined
  const body = { pocket_id: visited.id, reveal }
  const move: Op[] = [{ type: "editSave", params: { id }, body }]
  if (!reveal) return move
  const others = visits.filter((visit) => visit.id !== draft.id)
  return ask<Op[]>({
    title: `Show ${place.name} to friends?`,
    message: revealWarning(pocket, visited, [...others, draft.fields]),
    choices: [
      { label: `Keep it in ${pocket.name}`, value: [] },
      { label: "Move and show to friends", value: move },
    ],
  })
}
