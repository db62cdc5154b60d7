import type { Place } from "@pocketlist/contract/api/places"
import { fold } from "@pocketlist/contract/fold"
import type { Visit } from "@pocketlist/contract/records"
import type * as z from "zod"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { saveOfChoice } from "@/actions/saves/save-place"
import { drafts } from "@/database/drafts"
import { local } from "@/database/store"
import type { Tables } from "@/database/tables"
import {
  findSave,
  readView,
  type SaveSummary,
  type View,
} from "@/database/view"
import { newId } from "@/utils/ids"

import {
  blankContent,
  type DraftContent,
  draftKeyOf,
  fieldsOfVisit,
  isWorthKeeping,
  VisitDraft,
} from "./visit-draft"

const PREFIX = draftKeyOf("")

/** Those of the visits' drafts that have that shape. */
export function draftsIn<T>(table: Tables["drafts"], shape: z.ZodType<T>): T[] {
  return [...table].flatMap(([key, stored]) =>
    key.startsWith(PREFIX) ? (shape.safeParse(stored).data ?? []) : []
  )
}

export function readVisitDrafts(): VisitDraft[] {
  return draftsIn(local.getState().tables.drafts, VisitDraft)
}

export function readVisitDraft(id: string): VisitDraft | undefined {
  return drafts.read(draftKeyOf(id), VisitDraft)
}

export function keepVisitDraft(
  draft: VisitDraft | DraftContent
): Promise<void> {
  return drafts.write(draftKeyOf(draft.id), draft)
}

export function discardVisitDraft(id: string): Promise<void> {
  return drafts.remove(draftKeyOf(id))
}

export async function discardVisitDrafts(
  matches: (draft: VisitDraft) => boolean
): Promise<void> {
  const ids = readVisitDrafts()
    .filter(matches)
    .map(({ id }) => id)
  await Promise.all(ids.map(discardVisitDraft))
}

export function saveOfDraft(
  view: View,
  draft: VisitDraft
): SaveSummary | undefined {
  return findSave(view, draft.saveId) ?? saveOfChoice(view, draft)
}

/** The drafts that would add a visit, which includes the edit of one that has since been deleted. */
export function unfinishedVisits(view: View, all: VisitDraft[]): VisitDraft[] {
  return all.filter(
    (draft) => isWorthKeeping(draft) && !view.records.visits.has(draft.id)
  )
}

type Subject = PlaceChoice & Pick<VisitDraft, "saveId" | "pocketId">

function begin(subject: Subject, visit?: Visit): VisitDraft {
  const content = {
    ...blankContent(),
    ...(visit && { id: visit.id, fields: fieldsOfVisit(visit) }),
  }
  return {
    ...content,
    ...subject,
    isEdit: visit !== undefined,
    base: content.fields,
    movesToVisited: visit === undefined,
    isPicking: false,
  }
}

function subjectOf({ id, place, pocket }: SaveSummary): Subject {
  return { saveId: id, place, pocketId: pocket.id }
}

/** A fresh draft. A place that is not saved stays so until its visit is. */
export function draftAt(choice: PlaceChoice): VisitDraft {
  const view = readView()
  const save = saveOfChoice(view, choice)
  if (save) return begin(subjectOf(save))
  const visited = view.pockets.find(({ kind }) => kind === "visited")
  return begin({ ...choice, saveId: newId(), pocketId: visited?.id ?? "" })
}

/** The draft left for a visit, or for the save's next one, else a fresh one. Undefined if there is nothing to edit. */
export function openVisitDraft(
  saveId: string,
  visitId?: string
): VisitDraft | undefined {
  const view = readView()
  const save = findSave(view, saveId)
  const left = visitId
    ? readVisitDraft(visitId)
    : unfinishedVisits(view, readVisitDrafts()).find(
        (draft) => !draft.isEdit && save && saveOfDraft(view, draft) === save
      )
  if (left || !save) return left
  const visit = save.visits.find(({ id }) => id === visitId)
  if (visitId && !visit) return undefined
  return begin(subjectOf(save), visit)
}

export type EditorParams = { saveId: string; visitId?: string }

/** A place that exists only in a draft has a new id each time that its name is typed. */
function isAt({ place, isNew }: VisitDraft, choice: PlaceChoice): boolean {
  const nameOf = ({ name }: Place): string => fold(name) || name
  return isNew && choice.isNew
    ? nameOf(place) === nameOf(choice.place)
    : place.id === choice.place.id
}

/** Gives what to open the editor with: the visit that was begun at that place, else a new one. */
export async function beginVisitAt(choice: PlaceChoice): Promise<EditorParams> {
  const view = readView()
  const save = saveOfChoice(view, choice)
  if (save) return { saveId: save.id }
  const draft =
    unfinishedVisits(view, readVisitDrafts()).find((left) =>
      isAt(left, choice)
    ) ?? draftAt(choice)
  // The latest word on where it is counts, unless that would lose a pin.
  const losesPin = choice.place.approximate && !draft.place.approximate
  await keepVisitDraft(losesPin ? draft : { ...draft, ...choice })
  return { saveId: draft.saveId, visitId: draft.id }
}
