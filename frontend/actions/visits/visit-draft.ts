import type { Op } from "@pocketlist/contract/ops"
import { Visit } from "@pocketlist/contract/records"
import * as z from "zod"

import { PlaceChoice } from "@/actions/saves/place-choice"
import { PhotoFile } from "@/api/photos/photo-picker"

/** What the editor shows. It is as typed, so it may not be valid yet. */
const VisitFields = Visit.omit({
  id: true,
  save_id: true,
  photos: true,
  created_at: true,
  updated_at: true,
}).extend({ file_ids: z.array(z.string()) })
export type VisitFields = z.infer<typeof VisitFields>

/** What a draft holds whether or not it has a place yet. */
export const DraftContent = z.object({
  version: z.literal(1),
  /** The visit's id, so that saving twice makes one visit. */
  id: z.string(),
  fields: VisitFields,
  /** Picked, and yet to be resized and added to the fields. */
  incoming: z.array(PhotoFile).default([]),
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
  base: VisitFields,
  movesToVisited: z.boolean(),
  /** Set while the system's photo picker is open. */
  isPicking: z.boolean(),
})
export type VisitDraft = z.infer<typeof VisitDraft>

export const draftKeyOf = (visitId: string): string => `visit:${visitId}`

export function fieldsOfVisit(visit: Visit): VisitFields {
  const file_ids = visit.photos.map(({ file_id }) => file_id)
  return VisitFields.parse({ ...visit, file_ids })
}

const without = (ids: string[], others: string[]): string[] =>
  ids.filter((id) => !others.includes(id))

type Edit = Pick<VisitDraft, "base" | "fields">

/** All that differs but the photos. */
function changedValues({ base, fields }: Edit): Partial<VisitFields> {
  const names = VisitFields.keyof().options.filter(
    (name) => name !== "file_ids" && fields[name] !== base[name]
  )
  return Object.fromEntries(names.map((name) => [name, fields[name]]))
}

/** Only what differs, so that another phone's changes to the rest survive. */
export function changesOf({ base, fields }: Edit): Op<"editVisit">["body"] {
  const added = without(fields.file_ids, base.file_ids)
  const removed = without(base.file_ids, fields.file_ids)
  const plainOrder = [...without(base.file_ids, removed), ...added]
  return {
    ...changedValues({ base, fields }),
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
  const {
    add_file_ids = [],
    remove_file_ids = [],
    photo_order = [],
  } = changesOf(draft)
  const kept = without([...base.file_ids, ...add_file_ids], remove_file_ids)
  const ordered = photo_order.filter((id) => kept.includes(id))
  const file_ids = [...new Set([...ordered, ...kept])]
  return {
    ...draft,
    base,
    fields: { ...base, ...changedValues(draft), file_ids },
  }
}

export function movedTo(ids: string[], id: string, index: number): string[] {
  const rest = without(ids, [id])
  return [...rest.slice(0, index), id, ...rest.slice(index)]
}
