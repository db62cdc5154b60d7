import type { Op } from "../ops"
import { BLANK_VISIT, type Visit, type VisitFields } from "../records"
import { withChanges } from "./changes"

/** What the user wrote, out of a visit or an op. */
export const writtenIn = (source: Partial<VisitFields>): VisitFields =>
  withChanges(BLANK_VISIT, source)

export const fileIdsOf = (visit?: Visit): string[] =>
  visit?.photos.map(({ file_id }) => file_id) ?? []

/** A visit's photos after an edit. */
export function editPhotos(
  current: string[],
  edit: Op<"editVisit">["body"]
): string[] {
  const { file_ids = current, add_file_ids = [], photo_order = [] } = edit
  const kept = [...file_ids, ...add_file_ids].filter(
    (id) => !edit.remove_file_ids?.includes(id)
  )
  const first = photo_order.filter((id) => kept.includes(id))
  return [...new Set([...first, ...kept])]
}

/** Whether the day has begun anywhere. Kiribati's clocks are the furthest ahead of UTC. */
export const hasBegun = (day: string, now: number): boolean =>
  Date.parse(`${day}T00:00:00+14:00`) <= now
