import type { Op } from "@pocketlist/contract/ops"
import type { Pocket } from "@pocketlist/contract/records"
import { joinNotes } from "@pocketlist/contract/rules/notes"
import * as z from "zod"

import { submit } from "@/api/sync/submit"
import {
  findSave,
  findSaveOfPlace,
  readView,
  type SaveSummary,
  type View,
} from "@/database/view"
import { ask } from "@/utils/ask"
import { newId } from "@/utils/ids"
import { counted } from "@/utils/words"

import { askToMakeExact, exactingOp, vagueSaveOf } from "./make-exact"
import { type PlaceChoice, placeKey, placeOps } from "./place-choice"

export const LinkToKeep = z.object({
  url: z.string(),
  title: z.string().optional(),
  description: z.string().optional(),
})
export type LinkToKeep = z.infer<typeof LinkToKeep>

export type Keeping = {
  /** Want to go, if there is none. */
  pocketId?: string
  note?: string
  link?: LinkToKeep
  otherLink?: LinkToKeep
}

export type Kept = { saveId: string; wasSaved: boolean }

export type Saving = { kept: Kept[]; ops: Op[] }

export function saveOfChoice(
  view: View,
  { place, isNew }: PlaceChoice
): SaveSummary | undefined {
  if (!isNew) return findSaveOfPlace(view, place.id)
  const key = placeKey(place)
  return view.saves.find(
    (save) => save.place.provider_id === null && placeKey(save.place) === key
  )
}

/**
 * Saves a place. One that is saved already stays in its pocket, and gains the link and the note.
 * Gives undefined if the user was asked about privacy and backed out.
 */
export async function savePlace(
  choice: PlaceChoice,
  keeping: Keeping = {}
): Promise<Kept | undefined> {
  const plan = await planSaving([choice], keeping)
  if (plan) await submit(...plan.ops)
  return plan?.kept[0]
}

/** As `savePlace` for several, but gives the ops for the caller to submit together. */
export async function planSaving(
  choices: PlaceChoice[],
  keeping: Keeping
): Promise<Saving | undefined> {
  const view = readView()
  const pocket = view.pockets.find(({ id }) => id === keeping.pocketId)
  if (keeping.pocketId && !pocket)
    throw new Error("That pocket no longer exists. Choose another.")

  const kept: Kept[] = []
  const ops: Op[] = []
  for (const choice of choices) {
    let existing = saveOfChoice(view, choice)
    const vague = existing ? undefined : vagueSaveOf(view, choice)
    if (vague) {
      const isSame = await askToMakeExact(vague)
      if (isSame === undefined) return undefined
      if (isSame) {
        existing = vague
        ops.push(exactingOp(vague, choice))
      }
    }
    const id = existing?.id ?? newId()
    const saveOps = existing
      ? await additionsTo(existing, pocket, keeping)
      : creationOf(id, choice, keeping)
    if (!saveOps) return undefined
    ops.push(...saveOps)
    for (const body of [keeping.link, keeping.otherLink])
      if (body) ops.push({ type: "createLink", params: { id }, body })
    kept.push({ saveId: id, wasSaved: existing !== undefined })
  }
  return { kept, ops }
}

/** Says what became of several places, since one that was saved already stays in its own pocket. */
export function describeKept(kept: Kept[]): string {
  const view = readView()
  const savesOf = (wasSaved: boolean): SaveSummary[] =>
    kept
      .filter((each) => each.wasSaved === wasSaved)
      .flatMap(({ saveId }) => findSave(view, saveId) ?? [])
  const [added, old] = [savesOf(false), savesOf(true)]
  return [
    added[0] &&
      `Saved ${counted(added.length, "place")} in ${added[0].pocket.name}.`,
    old.length > 1
      ? `${old.length} were saved already, and stay in their pockets.`
      : old[0] && `${old[0].place.name} stays in ${old[0].pocket.name}.`,
  ]
    .filter(Boolean)
    .join(" ")
}

function creationOf(
  id: string,
  choice: PlaceChoice,
  { pocketId, note }: Keeping
): Op[] {
  const { place } = choice
  const body = {
    id,
    place_id: place.id,
    pocket_id: pocketId,
    note: note?.trim() || undefined,
  }
  return [...placeOps(choice), { type: "createSave", body, place }]
}

async function additionsTo(
  existing: SaveSummary,
  pocket: Pocket | undefined,
  { note = "", otherLink, link = otherLink }: Keeping
): Promise<Op[] | undefined> {
  const ops: Op[] = []
  const params = { id: existing.id }
  const wouldShowLink =
    link &&
    pocket?.visibility === "private" &&
    existing.pocket.visibility === "friends"
  if (wouldShowLink) {
    const shouldMove = await askToMove(existing, pocket)
    if (shouldMove === undefined) return undefined
    if (shouldMove)
      ops.push({ type: "editSave", params, body: { pocket_id: pocket.id } })
  }
  const joined = joinNotes(existing.save.note, note.trim(), "\n")
  if (joined === undefined)
    throw new Error(
      `${existing.place.name} already has a note, and the two together are too long. Shorten this one.`
    )
  if (joined !== existing.save.note)
    ops.push({ type: "editSave", params, body: { note: joined } })
  return ops
}

function askToMove(
  { place, pocket }: SaveSummary,
  privatePocket: Pocket
): Promise<boolean | undefined> {
  return ask({
    title: `${place.name} is already in ${pocket.name}`,
    message: "Friends can see that pocket, and would see this link there.",
    choices: [
      { label: `Move it to ${privatePocket.name}`, value: true },
      { label: `Add the link in ${pocket.name}`, value: false },
    ],
  })
}
