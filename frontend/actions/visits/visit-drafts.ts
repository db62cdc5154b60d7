import { BLANK_VISIT, type Visit } from "@pocketlist/contract/records"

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
import { dayOf } from "@/utils/dates"
import { newId } from "@/utils/ids"

import {
  draftKeyOf,
  fieldsOfVisit,
  isWorthKeeping,
  VisitDraft,
} from "./visit-draft"

const PREFIX = draftKeyOf("")

export function visitDraftsIn(table: Tables["drafts"]): VisitDraft[] {
  return [...table].flatMap(([key, stored]) =>
    key.startsWith(PREFIX) ? (VisitDraft.safeParse(stored).data ?? []) : []
  )
}

export function readVisitDrafts(): VisitDraft[] {
  return visitDraftsIn(local.getState().tables.drafts)
}

export function readVisitDraft(id: string): VisitDraft | undefined {
  return drafts.read(draftKeyOf(id), VisitDraft)
}

export function keepVisitDraft(draft: VisitDraft): Promise<void> {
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
  const fields = visit
    ? fieldsOfVisit(visit)
    : { ...BLANK_VISIT, visited_on: dayOf(new Date()), file_ids: [] }
  return {
    version: 1,
    id: visit?.id ?? newId(),
    ...subject,
    isEdit: visit !== undefined,
    base: fields,
    fields,
    incoming: [],
    movesToVisited: visit === undefined,
    isPicking: false,
  }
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
  const { id, place, pocket } = save
  return begin({ saveId: id, place, pocketId: pocket.id }, visit)
}

/** Gives what to open the editor with. A place that is not saved stays so until its visit is. */
export async function beginVisitAt(
  choice: PlaceChoice
): Promise<{ saveId: string; visitId?: string }> {
  const view = readView()
  const save = saveOfChoice(view, choice)
  if (save) return { saveId: save.id }
  const visited = view.pockets.find(({ kind }) => kind === "visited")
  const draft =
    unfinishedVisits(view, readVisitDrafts()).find(
      ({ place }) => place.id === choice.place.id
    ) ?? begin({ ...choice, saveId: newId(), pocketId: visited?.id ?? "" })
  await keepVisitDraft(draft)
  return { saveId: draft.saveId, visitId: draft.id }
}
