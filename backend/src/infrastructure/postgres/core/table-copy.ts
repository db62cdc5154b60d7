// Moves whole tables as JSON, which the embedded database and a server of any version read alike.
import { rm } from "node:fs/promises"

import { sql } from "kysely"

import type { Db } from "./connection"
import { type Database, databaseOn, type RoomCheck } from "./database"

export const BATCH_ROWS = 2000

/** Reads the data as of one moment, for as long as it takes, and holds nobody up. It may use the folder `scratch` meanwhile. */
export async function readAtLeisure<T>(
  db: Database,
  scratch: string,
  checkRoom: RoomCheck,
  read: (trx: Db) => Promise<T>
): Promise<T> {
  const copy = await db.source.openCopy?.(scratch, checkRoom)
  try {
    return await (copy ? databaseOn(copy) : db)
      .transaction()
      .setIsolationLevel("repeatable read")
      .execute(read)
  } finally {
    await copy?.end()
    await rm(scratch, { recursive: true, force: true })
  }
}

/** The tables that hold data, each after those that it refers to. */
export async function listTables(db: Db): Promise<string[]> {
  const { rows } = await sql<{ name: string; parents: string[] }>`
    select relname::text as name, array(
      select confrelid::regclass::text from pg_constraint
      where conrelid = pg_class.oid and contype = 'f' and not condeferred and confrelid <> conrelid
    ) as parents
    from pg_class
    where relkind = 'r' and relnamespace = current_schema()::regnamespace and relname <> 'migrations'
    order by relname`.execute(db)
  const parentsOf = new Map(rows.map(({ name, parents }) => [name, parents]))
  const withParents = (name: string): string[] => [
    ...(parentsOf.get(name) ?? []).flatMap(withParents),
    name,
  ]
  return [...new Set(rows.flatMap(({ name }) => withParents(name)))]
}

/** Batches of rows, each row a line of JSON. */
export async function* readRows(
  trx: Db,
  table: string
): AsyncGenerator<string[]> {
  await sql`declare dump no scroll cursor for select to_jsonb(t.*)::text as line from ${sql.table(table)} t`.execute(
    trx
  )
  for (;;) {
    const { rows } = await sql<{
      line: string
    }>`fetch ${sql.lit(BATCH_ROWS)} from dump`.execute(trx)
    if (rows.length === 0) break
    yield rows.map(({ line }) => line)
  }
  await sql`close dump`.execute(trx)
}

/** Gives the number of rows that it wrote. */
export async function writeRows(
  trx: Db,
  table: string,
  batches: AsyncIterable<string[]>
): Promise<number> {
  const { rows: stored } = await sql<{ name: string; sequence: string | null }>`
    select attname::text as name, pg_get_serial_sequence(${table}, attname) as sequence from pg_attribute
    where attrelid = ${table}::regclass and attnum > 0 and not attisdropped and attgenerated = ''`.execute(
    trx
  )
  const target = sql.table(table)
  const columns = sql.join(stored.map(({ name }) => sql.ref(name)))

  let count = 0
  for await (const lines of batches) {
    await sql`insert into ${target} (${columns}) overriding system value
      select ${columns} from jsonb_populate_recordset(null::${target}, ${`[${lines.join()}]`}::text::jsonb)`.execute(
      trx
    )
    count += lines.length
  }
  for (const { name, sequence } of stored)
    if (sequence)
      await sql`select setval(${sequence}, max(${sql.ref(name)})) from ${target}`.execute(
        trx
      )
  return count
}

export async function hasAccounts(db: Db): Promise<boolean> {
  return (
    (await db.selectFrom("users").select("id").limit(1).executeTakeFirst()) !==
    undefined
  )
}

export type SchemaObject = { type: string; identity: string }

/** The tables, views, types and functions of the schema, but for those of extensions. */
export async function listObjects(db: Db): Promise<SchemaObject[]> {
  const { rows } = await sql<SchemaObject>`
    select type, identity from pg_depend own, pg_identify_object(classid, objid, 0)
    where refclassid = 'pg_namespace'::regclass and refobjid = current_schema()::regnamespace
      and type in ('table', 'view', 'type', 'function')
      and not exists (select from pg_depend where (classid, objid, deptype) = (own.classid, own.objid, 'e'))`.execute(
    db
  )
  return rows
}

/** The schema itself stays, with its grants: the database's user may not own it. */
export async function dropObjects(
  trx: Db,
  objects: SchemaObject[]
): Promise<void> {
  for (const { type, identity } of objects)
    await sql.raw(`drop ${type} if exists ${identity} cascade`).execute(trx)
}

/** Checks the deferred constraints now, since a table with checks pending can't be altered, and takes statistics. */
export async function settleRows(trx: Db): Promise<void> {
  await sql`set constraints all immediate; analyze`.execute(trx)
}
