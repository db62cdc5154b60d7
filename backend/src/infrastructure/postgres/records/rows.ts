import { type RawBuilder, type Selectable, sql } from "kysely"

import type { Db, Tables } from "../core/connection"

/** The tables whose rows have an `id` and an `owner_id`. */
export type OwnedTable =
  "pockets" | "saves" | "video_links" | "visits" | "shares" | "photo_files"

export type Row<T extends keyof Tables> = Selectable<Tables[T]>

/** Some columns of a row. Those that are undefined are left out. */
export type Columns<T extends keyof Tables> = Partial<Row<T>>

const given = (columns: object): [string, unknown][] =>
  Object.entries(columns).filter(([, value]) => value !== undefined)

function equations(columns: object): RawBuilder<unknown>[] {
  return given(columns).map(([name, value]) => sql`${sql.ref(name)} = ${value}`)
}

const matching = (columns: object): RawBuilder<unknown> =>
  sql.join(equations(columns), sql` and `)

type Owned<T extends OwnedTable> = Columns<T> & { owner_id: string }

export function findRows<T extends OwnedTable>(
  db: Db,
  table: T,
  where: Owned<T>
): Promise<Row<T>[]> {
  return selectAll(
    db,
    sql<Row<T>>`select * from ${sql.table(table)} where ${matching(where)}`
  )
}

export async function findRow<T extends OwnedTable>(
  db: Db,
  table: T,
  where: Owned<T>
): Promise<Row<T> | undefined> {
  return (await findRows(db, table, where))[0]
}

export async function countRows<T extends OwnedTable>(
  db: Db,
  table: T,
  where: Owned<T>
): Promise<number> {
  const { rows } = await sql<{
    count: number
  }>`select count(*) from ${sql.table(table)} where ${matching(where)}`.execute(
    db
  )
  return rows[0]?.count ?? 0
}

export async function insertRow<T extends keyof Tables>(
  db: Db,
  table: T,
  columns: Columns<T>
): Promise<void> {
  const entries = given(columns)
  await sql`
    insert into ${sql.table(table)} (${sql.join(entries.map(([name]) => sql.ref(name)))})
    values (${sql.join(entries.map(([, value]) => value))})
  `.execute(db)
}

/** Gives the ids of the rows. */
export async function updateRows<T extends OwnedTable>(
  db: Db,
  table: T,
  where: Owned<T>,
  changes: Columns<T>
): Promise<string[]> {
  const { rows } = await sql<{ id: string }>`
    update ${sql.table(table)} set ${sql.join(equations(changes))} where ${matching(where)} returning id
  `.execute(db)
  return rows.map(({ id }) => id)
}

/** Gives the ids of the rows. */
export async function deleteRows<T extends OwnedTable>(
  db: Db,
  table: T,
  where: Owned<T>
): Promise<string[]> {
  const { rows } = await sql<{ id: string }>`
    delete from ${sql.table(table)} where ${matching(where)} returning id
  `.execute(db)
  return rows.map(({ id }) => id)
}

export async function selectAll<T>(db: Db, query: RawBuilder<T>): Promise<T[]> {
  return (await query.execute(db)).rows
}

/** Runs reads that must agree with each other. */
export function inSnapshot<T>(
  db: Db,
  read: (trx: Db) => Promise<T>
): Promise<T> {
  return db.transaction().setIsolationLevel("repeatable read").execute(read)
}
