import { type Kysely, sql } from "kysely"

import type { DB } from "./tables"

export type Tables = DB

/** The database, or a transaction on it. On the embedded database, using the outer handle inside a transaction hangs. */
export type Db = Kysely<Tables>

const UTC_TIME = /^(\d{4}-\d\d-\d\d) (\d\d:\d\d:\d\d)\.?(\d{0,3})\d*\+00$/

/** Going through a Date would take a fifth of the time of a long list. */
function isoTime(value: string): string {
  const [, day, time, ms = ""] = UTC_TIME.exec(value) ?? []
  return day
    ? `${day}T${time}.${ms.padEnd(3, "0")}Z`
    : new Date(value).toISOString()
}

/** Both drivers decode alike: int8 as a number, a date as `YYYY-MM-DD` and a timestamptz as an ISO string. */
export const PARSERS: Record<number, (value: string) => unknown> = {
  20: Number,
  1082: String,
  1184: isoTime,
}

export async function ping(db: Db): Promise<void> {
  await sql`select 1`.execute(db)
}

/** The name of the unique constraint that an error broke, if that is what it is. */
export function brokenUniqueKey(error: unknown): string | undefined {
  const isUnique =
    error instanceof Error && "code" in error && error.code === "23505"
  return isUnique && "constraint" in error
    ? String(error.constraint)
    : undefined
}
