import { useEffect, useMemo, useState } from "react"
import { useStore } from "zustand"

import { attempt } from "@/actions/attempt"
import {
  addDraftPhotos,
  removeDraftPhoto,
  takeInPhotos,
} from "@/actions/visits/draft-photos"
import { type Meal, mealsIn } from "@/actions/visits/meals"
import {
  type DraftFields,
  hasChanges,
  isWorthKeeping,
  movedTo,
  rebased,
  VisitDraft,
} from "@/actions/visits/visit-draft"
import {
  discardVisitDrafts,
  draftsIn,
  keepVisitDraft,
  readVisitDraft,
  saveOfDraft,
  unfinishedVisits,
} from "@/actions/visits/visit-drafts"
import {
  type PhotoSource,
  pickFiles,
  recoverPickedFiles,
} from "@/api/photos/photo-picker"
import { local } from "@/database/store"
import { viewOf } from "@/database/view"

import { useAction } from "./useAction"
import type { SaveSummary } from "./useRecords"

export type VisitEditor = {
  draft: VisitDraft
  /** Undefined while the place is not saved. */
  save?: SaveSummary
  /** The visit being edited has been deleted, so saving adds it anew. */
  isOrphan: boolean
  change(changes: Partial<VisitDraft>): void
  edit(fields: Partial<DraftFields>): void
  addPhotos(source: PhotoSource): void
  movePhoto(fileId: string, index: number): void
  removePhoto(fileId: string): void
  isAddingPhotos: boolean
  photoError?: string
}

function useVisitDrafts(): VisitDraft[] {
  const table = useStore(local, ({ tables }) => tables.drafts)
  return useMemo(() => draftsIn(table, VisitDraft), [table])
}

/** The visits that photos have begun, and that wait for their places. */
export function useMeals(): Meal[] {
  const table = useStore(local, ({ tables }) => tables.drafts)
  return useMemo(() => mealsIn(table), [table])
}

/** The visits that were begun and neither saved nor discarded. */
export function useUnfinishedVisits(): VisitDraft[] {
  const view = useStore(local, ({ tables }) => viewOf(tables))
  return unfinishedVisits(view, useVisitDrafts())
}

/** The unsaved visits and edits of one save. */
export function useDraftsOfSave(saveId: string): VisitDraft[] {
  const view = useStore(local, ({ tables }) => viewOf(tables))
  return useVisitDrafts()
    .filter((draft) => saveOfDraft(view, draft)?.id === saveId)
    .map((draft) => rebased(draft, view.records.visits.get(draft.id)))
    .filter(hasChanges)
}

/** Every change goes to disk as it is made. */
export function useVisitEditor(opened: VisitDraft): VisitEditor {
  const stored = useVisitDrafts().find(({ id }) => id === opened.id)
  // The screen keeps its content while it slides away after a save.
  const [latest, setLatest] = useState(opened)
  if (stored && stored !== latest) setLatest(stored)

  const save = useStore(local, ({ tables }) =>
    saveOfDraft(viewOf(tables), opened)
  )
  const visit = save?.visits.find(({ id }) => id === opened.id)
  const draft = rebased(stored ?? latest, visit)
  const { run, isBusy, error } = useAction()

  useEffect(() => {
    void run(() =>
      opened.isPicking
        ? addDraftPhotos(opened, recoverPickedFiles)
        : takeInPhotos(opened.id)
    )
    return () =>
      void attempt(() => discardVisitDrafts((left) => !isWorthKeeping(left)))
  }, [opened, run])

  // A menu or a calendar answers late, when photos may have arrived since this render.
  const current = (): VisitDraft =>
    rebased(readVisitDraft(opened.id) ?? draft, visit)
  function change(changes: Partial<VisitDraft>): void {
    const pocketId = save?.pocket.id ?? draft.pocketId
    void attempt(() => keepVisitDraft({ ...current(), pocketId, ...changes }))
  }
  function edit(fields: Partial<DraftFields>): void {
    change({ fields: { ...current().fields, ...fields } })
  }
  function movePhoto(fileId: string, index: number): void {
    edit({ file_ids: movedTo(current().fields.file_ids, fileId, index) })
  }
  return {
    draft,
    save,
    isOrphan: draft.isEdit && !visit,
    change,
    edit,
    addPhotos: (source) =>
      void run(() =>
        addDraftPhotos(current(), (room) => pickFiles(source, room))
      ),
    movePhoto,
    removePhoto: (fileId) =>
      void attempt(() => removeDraftPhoto(current(), fileId)),
    isAddingPhotos: isBusy,
    photoError: error,
  }
}
