import { Kysely, PostgresDialect, type PostgresPool } from "kysely"

import type { Db, Tables } from "./connection"

export type Unlock = () => Promise<void>
/** Throws if so many more bytes may not be written. */
export type RoomCheck = (bytes: number) => Promise<void>

/** A way to the data: a Postgres server, the embedded database, or the embedded database of a running Pocketlist. */
export type Source = PostgresPool & {
  /** Takes the lock of that name, unless somebody has it. It ends with its process. */
  tryLock(name: string): Promise<Unlock | undefined>
  /** Where a long transaction would hold others up: opens a copy of the data, which it makes in that folder. */
  openCopy?(folder: string, checkRoom: RoomCheck): Promise<Source>
}

/** The whole database, as opposed to a transaction on it. */
export type Database = Db & {
  source: Source
  /** When it last could not store or read its data. */
  failedAt?: number
}

/** A full disk, a read-only database, a failed read or write, or damaged data. */
const STORAGE_FAILURE = /^(53100|25006|58...|XX00[12])$/

export function databaseOn(source: Source): Database {
  const kysely = new Kysely<Tables>({
    dialect: new PostgresDialect({ pool: source }),
    log(event) {
      const error = event.level === "error" && event.error
      const code = error instanceof Error && "code" in error && error.code
      if (STORAGE_FAILURE.test(String(code))) db.failedAt = Date.now()
    },
  })
  const db: Database = Object.assign(kysely, { source })
  return db
}
