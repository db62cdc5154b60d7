import hash from "@emotion/hash"

import type { RecordKind, RecordOf } from "../records"
import { latest } from "./changes"
import { fileIdsOf } from "./visits"

type Written =
  { updated_at: string } | { added_at: string } | { created_at: string }

function timeOf(record: Written): string {
  if ("updated_at" in record) return record.updated_at
  return "added_at" in record ? record.added_at : record.created_at
}

/** When any of the records was last written. It is empty if there are none. */
export function lastWrittenAt(records: Written[]): string {
  return records.reduce((last, record) => latest(last, timeOf(record)), "")
}

/** A mark of the note and photos of each record that has any. They tell what a user has seen, whatever the clocks say. */
export function marksOf(records: RecordOf<RecordKind>[]): string[] {
  return records.flatMap((record) => {
    const note = "note" in record ? record.note : ""
    const photos = "photos" in record ? fileIdsOf(record).sort().join() : ""
    return note || photos ? hash(encodeURI(note) + photos) : []
  })
}
