import type { Op } from "@pocketlist/contract/ops"
import {
  BLANK_VISIT,
  type Visit,
  VisitFields,
} from "@pocketlist/contract/records"
import { changedFields } from "@pocketlist/contract/rules/changes"
import {
  editPhotos,
  fileIdsOf,
  writtenIn,
} from "@pocketlist/contract/rules/visits"
import * as z from "zod"

import { PlaceChoice } from "@/actions/saves/place-choice"
import { PhotoFacts } from "@/api/photos/photo-facts"
import { PhotoFile } from "@/api/photos/photo-picker"
import { dayOf } from "@/utils/dates"
import { newId } from "@/utils/ids"

/** What the editor shows. It is as typed, so it may not be valid yet. */
const DraftFields = VisitFields.extend({ file_ids: z.array(z.string()) })
export type DraftFields = z.infer<typeof DraftFields>

/** What a draft holds whether or not it has a place yet. */
export const DraftContent = z.object({
  version: z.literal(1),
  /** The visit's id, so that saving twice makes one visit. */
  id: z.string(),
  fields: DraftFields,
  /** Picked, and yet to be resized and added to the fields. */
  incoming: z.array(PhotoFile).default([]),
  /** The day on which its oldest photo was taken. */
  photoDay: z.string().optional(),
  /** For one that photos began: what they say, and which it is of the meals that were picked together. */
  meal: PhotoFacts.extend({
    pickedAt: z.number(),
    number: z.number(),
    of: z.number(),
  }).optional(),
})
export type DraftContent = z.infer<typeof DraftContent>

export const VisitDraft = DraftContent.extend({
  ...PlaceChoice.shape,
  /** The save is made along with the visit if it doesn't exist, from `place` and in `pocketId`. */
  saveId: z.string(),
  pocketId: z.string(),
  /** Whether it began as an edit of a saved visit. */
  isEdit: z.boolean(),
  /** What the fields were before the user changed them. */
  base: DraftFields,
  movesToVisited: z.boolean(),
  /** Set while the system's photo picker is open. */
  isPicking: z.boolean(),
})
export type VisitDraft = z.infer<typeof VisitDraft>

export const draftKeyOf = (visitId: string): string => `visit:${visitId}`

export function fieldsOfVisit(visit: Visit): DraftFields {
  return { ...writtenIn(visit), file_ids: fileIdsOf(visit) }
}

export function blankContent(): DraftContent {
  const fields = { ...BLANK_VISIT, visited_on: dayOf(new Date()), file_ids: [] }
  return { version: 1, id: newId(), fields, incoming: [] }
}

/** At the latest today: a photo from the east, or from a wrong clock, may be dated tomorrow. */
export function dayTaken({ takenAt }: PhotoFacts): string | undefined {
  return takenAt && [takenAt.slice(0, 10), dayOf(new Date())].sort()[0]
}

const without = (ids: string[], others: string[]): string[] =>
  ids.filter((id) => !others.includes(id))

type Edit = Pick<VisitDraft, "base" | "fields">

/** Only what differs, so that another phone's changes to the rest survive. */
export function changesOf({ base, fields }: Edit): Op<"editVisit">["body"] {
  const added = without(fields.file_ids, base.file_ids)
  const removed = without(base.file_ids, fields.file_ids)
  const plainOrder = [...without(base.file_ids, removed), ...added]
  return {
    ...changedFields(writtenIn(fields), writtenIn(base)),
    ...(added.length > 0 && { add_file_ids: added }),
    ...(removed.length > 0 && { remove_file_ids: removed }),
    ...(plainOrder.join() !== fields.file_ids.join() && {
      photo_order: fields.file_ids,
    }),
  }
}

export function hasChanges(draft: VisitDraft): boolean {
  return draft.incoming.length > 0 || Object.keys(changesOf(draft)).length > 0
}

/** Any other draft is as good as a fresh one, but for its stale date. */
export function isWorthKeeping(draft: VisitDraft): boolean {
  return draft.isPicking || hasChanges(draft)
}

/** The user's changes laid over the visit as it is now, or as it was when it was deleted. */
export function rebased(draft: VisitDraft, visit?: Visit): VisitDraft {
  const base = visit ? fieldsOfVisit(visit) : draft.base
  const changes = changesOf(draft)
  const file_ids = editPhotos(base.file_ids, changes)
  const fields = { ...writtenIn({ ...base, ...changes }), file_ids }
  return { ...draft, base, fields }
}

export function movedTo(ids: string[], id: string, index: number): string[] {
  const rest = without(ids, [id])
  return [...rest.slice(0, index), id, ...rest.slice(index)]
}
