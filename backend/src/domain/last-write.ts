import { latest } from "@pocketlist/contract/rules/changes"

import { Refusal } from "./errors"

/** When each field of a row was last written, as ISO strings in UTC, which sort as text. */
export type FieldTimes = Record<string, string>

type Versioned = { field_times: FieldTimes | null; updated_at?: string }

/** The time of a write: what the phone said, but never after `ceiling`. */
export function cappedTime(
  stated: string | undefined,
  ceiling: string
): string {
  if (stated === undefined) return ceiling
  const time = Math.min(Date.parse(stated), Date.parse(ceiling))
  return new Date(Math.max(0, time)).toISOString()
}

/** Refuses a deletion that a write has come after, or that would take a note or photo which its user hasn't seen. */
export function checkDeletion(
  { updated_at, seen }: { updated_at?: string; seen?: string[] },
  writtenAt: string,
  marks: string[] = []
): void {
  const isLate = updated_at && Date.parse(updated_at) < Date.parse(writtenAt)
  const known = new Set(seen ?? marks)
  if (isLate || marks.some((mark) => !known.has(mark)))
    throw new Refusal(
      409,
      "written_later",
      "It was changed on another device, so it has not been deleted."
    )
}

export function stamped(at: string, fields: string[]): FieldTimes {
  return Object.fromEntries(fields.map((field) => [field, at]))
}

/** Keeps the fields of an edit that no later write has set, and gives the row's new times. */
export function lastWrite<Fields extends Record<string, unknown>>(
  row: Versioned,
  { updated_at: stated, ...fields }: Fields & { updated_at?: string },
  now: string
): {
  won: Partial<Omit<Fields, "updated_at">>
  version: { field_times: FieldTimes; updated_at: string }
  at: string
} {
  // The row's own time is allowed too, in case the server's clock has stepped back.
  const at = cappedTime(stated, latest(now, row.updated_at))
  const won = Object.fromEntries(
    Object.entries(fields).filter(
      ([field, value]) =>
        value !== undefined && at >= (row.field_times?.[field] ?? "")
    )
  )
  return {
    won: won as Partial<Omit<Fields, "updated_at">>,
    version: {
      field_times: { ...row.field_times, ...stamped(at, Object.keys(won)) },
      updated_at: latest(at, row.updated_at),
    },
    at,
  }
}
