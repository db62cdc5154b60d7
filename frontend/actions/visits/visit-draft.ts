import type { Op } from "@pocketlist/contract/ops"
import type { Visit } from "@pocketlist/contract/records"
import * as z from "zod"

import { PlaceChoice } from "@/actions/saves/place-choice"

/** What the editor shows. It is as typed, so it may not be valid yet. */
const VisitFields = z.object({
  visited_on: z.string(),
  rating: z.number().nullable(),
  note: z.string(),
  file_ids: z.array(z.string()),
})
export type VisitFields = z.infer<typeof VisitFields>

export const VisitDraft = PlaceChoice.extend({
  version: z.literal(1),
  /** The visit's id, so that saving twice makes one visit. */
  id: z.string(),
  /** The save is made along with the visit if it doesn't exist, from `place` and in `pocketId`. */
  saveId: z.string(),
  pocketId: z.string(),
  /** Whether it began as an edit of a saved visit. */
  isEdit: z.boolean(),
  /** What the fields were before the user changed them. */
  base: VisitFields,
  fields: VisitFields,
  movesToVisited: z.boolean(),
  /** Set while the system's photo picker is open. */
  isPicking: z.boolean(),
})
export type VisitDraft = z.infer<typeof VisitDraft>

export function fieldsOfVisit(visit: Visit): VisitFields {
  const { visited_on, rating, note, photos } = visit
  const file_ids = photos.map(({ file_id }) => file_id)
  return { visited_on, rating, note, file_ids }
}

const without = (ids: string[], others: string[]): string[] =>
  ids.filter((id) => !others.includes(id))

/** Only what differs, so that another phone's changes to the rest survive. */
export function changesOf({
  base,
  fields,
}: Pick<VisitDraft, "base" | "fields">): Op<"editVisit">["body"] {
  const added = without(fields.file_ids, base.file_ids)
  const removed = without(base.file_ids, fields.file_ids)
  const plainOrder = [...without(base.file_ids, removed), ...added]
  return {
    ...(fields.visited_on !== base.visited_on && {
      visited_on: fields.visited_on,
    }),
    ...(fields.rating !== base.rating && { rating: fields.rating }),
    ...(fields.note !== base.note && { note: fields.note }),
    ...(added.length > 0 && { add_file_ids: added }),
    ...(removed.length > 0 && { remove_file_ids: removed }),
    ...(plainOrder.join() !== fields.file_ids.join() && {
      photo_order: fields.file_ids,
    }),
  }
}

export function hasChanges(draft: VisitDraft): boolean {
  return Object.keys(changesOf(draft)).length > 0
}

/** Any other draft is as good as a fresh one, but for its stale date. */
export function isWorthKeeping(draft: VisitDraft): boolean {
  return draft.isPicking || hasChanges(draft)
}

/** The user's changes laid over the visit as it is now. A deleted visit's photos have gone with it. */
export function rebased(draft: VisitDraft, visit?: Visit): VisitDraft {
  const base = visit ? fieldsOfVisit(visit) : { ...draft.base, file_ids: [] }
  const {
    visited_on = base.visited_on,
    rating = base.rating,
    note = base.note,
    add_file_ids = [],
    remove_file_ids = [],
    photo_order = [],
  } = changesOf(draft)
  const kept = without([...base.file_ids, ...add_file_ids], remove_file_ids)
  const ordered = photo_order.filter((id) => kept.includes(id))
  const file_ids = [...new Set([...ordered, ...kept])]
  return { ...draft, base, fields: { visited_on, rating, note, file_ids } }
}

export function movedTo(ids: string[], id: string, index: number): string[] {
  const rest = without(ids, [id])
  return [...rest.slice(0, index), id, ...rest.slice(index)]
}
