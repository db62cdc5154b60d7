import type { Pocket, VideoLink, Visit } from "@pocketlist/contract/records"
import { joinNotes } from "@pocketlist/contract/rules/notes"

import { offerUndo } from "@/actions/undo"
import { discardVisitDrafts, saveOfDraft } from "@/actions/visits/visit-drafts"
import { submit } from "@/api/sync/submit"
import { drafts } from "@/database/drafts"
import { findSave, readView, type SaveSummary } from "@/database/view"
import { confirm } from "@/utils/ask"
import { revealWarning, wouldReveal } from "@/utils/reveal"
import { counted } from "@/utils/words"

import { editSave, SaveChanges } from "./edit-save"
import { type PlaceChoice, placeOps } from "./place-choice"
import { saveOfChoice } from "./save-place"

/** Asks first if friends would come to see a private save. Gives whether it moved. */
export async function moveSave(
  saveId: string,
  pocketId: string
): Promise<boolean> {
  const view = readView()
  const save = findSave(view, saveId)
  const pocket = view.pockets.find(({ id }) => id === pocketId)
  if (!save || !pocket || pocket.id === save.pocket.id) return false
  const reveal = wouldReveal(save.pocket, pocket) || undefined
  if (reveal && !(await confirmReveal(save, pocket))) return false
  await submit({
    type: "editSave",
    params: { id: save.id },
    body: { pocket_id: pocket.id, reveal },
  })
  return true
}

function confirmReveal(save: SaveSummary, pocket: Pocket): Promise<boolean> {
  return confirm({
    title: `Show ${save.place.name} to friends?`,
    message: revealWarning(save.pocket, pocket, save.visits),
    action: "Move and show to friends",
  })
}

/** Asks first. Gives whether the save was deleted. */
export async function deleteSave(saveId: string): Promise<boolean> {
  const save = findSave(readView(), saveId)
  if (!save) return false
  const isConfirmed = await confirm({
    title: `Delete ${save.place.name}?`,
    message: `${describeLoss(save)} This can't be undone.`,
    action: "Delete save",
    isDanger: true,
  })
  if (!isConfirmed) return false
  // Only the visits that the question counted: one that arrived meanwhile makes the server refuse.
  const visit_ids = save.visits.map(({ id }) => id)
  await discardVisitDrafts(
    (draft) => saveOfDraft(readView(), draft)?.id === save.id
  )
  await submit({
    type: "deleteSave",
    params: { id: save.id },
    body: { visit_ids },
  })
  return true
}

function describeLoss({ visits, links, pocket }: SaveSummary): string {
  const photos = visits.reduce((sum, visit) => sum + visit.photos.length, 0)
  const parts = [
    visits.length > 0 && counted(visits.length, "visit"),
    photos > 0 && counted(photos, "photo"),
    links.length > 0 && counted(links.length, "link"),
  ].filter(Boolean)
  const last = parts.pop()
  if (!last) return `It will leave ${pocket.name}.`
  const list = parts.length > 0 ? `${parts.join(", ")} and ${last}` : last
  return `Its ${list} will be deleted too.`
}

/** Where Edit keeps what has been typed and not yet saved. */
export const editDraftKey = (saveId: string): string => `save:${saveId}`

/** Puts the right place under a save's links and visits, or merges them into that place's own save. Gives whether it did. */
export async function swapPlace(
  save: SaveSummary,
  choice: PlaceChoice
): Promise<boolean> {
  const other = saveOfChoice(readView(), choice)
  const isMerge = other && other.id !== save.id
  // A note typed on the way here goes along. Corrections were about the wrong place.
  const draftKey = editDraftKey(save.id)
  const note = drafts.read(draftKey, SaveChanges)?.note ?? save.save.note
  if (isMerge && joinNotes(other.save.note, note) === undefined)
    throw new Error(
      `${other.place.name} is already saved, and the two notes together are too long to merge. Shorten one first.`
    )
  if (isMerge && !(await confirmMerge(save, other))) return false
  await editSave(save, { note })
  await drafts.remove(draftKey)
  if (other?.id === save.id) return true
  const reveal = (other && wouldReveal(save.pocket, other.pocket)) || undefined
  const { place } = other ?? choice
  await submit(...(other ? [] : placeOps(choice)), {
    type: "editSave",
    params: { id: save.id },
    body: { place_id: place.id, reveal },
    place,
  })
  return true
}

function confirmMerge(save: SaveSummary, other: SaveSummary): Promise<boolean> {
  const reveals = wouldReveal(save.pocket, other.pocket)
  const merge = `It is already in ${other.pocket.name}. The links and visits of ${save.place.name} will join it there.`
  return confirm({
    title: `Merge with ${other.place.name}?`,
    message: reveals
      ? `${merge} ${revealWarning(save.pocket, other.pocket, save.visits)}`
      : merge,
    action: reveals ? "Merge and show to friends" : "Merge",
  })
}

export function deleteVisit({ id }: Visit): Promise<void> {
  return offerUndo("Visit deleted", { type: "deleteVisit", params: { id } })
}

export function removeLink({ id }: VideoLink): Promise<void> {
  return offerUndo("Link removed", { type: "deleteLink", params: { id } })
}
