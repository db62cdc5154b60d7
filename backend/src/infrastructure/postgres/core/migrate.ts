import { readdir, readFile } from "node:fs/promises"
import { join } from "node:path"

import { sql } from "kysely"

import { OperatorError } from "../../../domain/errors"
import type { Db } from "./connection"

/** Applies each new file of the folder in its own transaction, one process at a time. */
export async function migrate(db: Db, folder: string): Promise<void> {
  let isDone = false
  while (!isDone)
    isDone = await db
      .transaction()
      .execute(async (trx) => !(await applyNextMigration(trx, folder)))
}

/** Gives the name of the file that it applied, if one was left. */
export async function applyNextMigration(
  trx: Db,
  folder: string
): Promise<string | undefined> {
  await sql`select pg_advisory_xact_lock(hashtext('migrations'))`.execute(trx)
  await sql`create table if not exists migrations (name text primary key)`.execute(
    trx
  )
  const [next] = await migrationsAfter(await appliedMigrations(trx), folder)
  if (!next) return undefined
  await sql.raw(await readFile(join(folder, next), "utf8")).execute(trx)
  await sql`insert into migrations values (${next})`.execute(trx)
  return next
}

export async function isMigrated(db: Db): Promise<boolean> {
  const { rows } =
    await sql`select where to_regclass('migrations') is not null`.execute(db)
  return rows.length > 0
}

export async function appliedMigrations(db: Db): Promise<string[]> {
  const { rows } = await sql<{
    name: string
  }>`select name from migrations order by name`.execute(db)
  return rows.map(({ name }) => name)
}

export async function migrationsAfter(
  applied: string[],
  folder: string
): Promise<string[]> {
  const files = (await readdir(folder))
    .filter((name) => name.endsWith(".sql"))
    .sort()
  const unknown = applied.find((name) => !files.includes(name))
  if (unknown)
    throw new OperatorError(
      `This data is from a newer Pocketlist (${unknown}). Upgrade the server.`
    )
  return files.filter((file) => !applied.includes(file))
}
