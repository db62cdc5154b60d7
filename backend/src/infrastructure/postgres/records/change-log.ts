import type { RecordKind } from "@pocketlist/contract/records"
import { sql } from "kysely"

import type { Db } from "../core/connection"

export type Change = { kind: RecordKind; id: string; deleted: boolean }
export type Commit = { number: number; tag: string }

/**
 * Makes a user's writes take turns, so that change numbers commit in order.
 * Gives the database's time, or nothing if the account is gone.
 */
export async function lockUser(
  trx: Db,
  userId: string
): Promise<string | undefined> {
  const { rows } = await sql<{ now: string }>`
    select clock_timestamp() as now
    from (select from users where id = ${userId} for no key update) as locked
  `.execute(trx)
  return rows[0]?.now
}

/** Call it under the user's lock, with each record at most once. */
export async function logChanges(
  trx: Db,
  ownerId: string,
  changes: Change[],
  op?: { id: string; recordId?: string }
): Promise<void> {
  await sql`
    with head as (
      select coalesce((select number from commits where owner_id = ${ownerId} order by number desc limit 1), 0) as number
    ), logged as (
      insert into changes (owner_id, record_id, kind, deleted, number)
      select ${ownerId}::uuid, id, kind, deleted, head.number + position
      from head, rows from (
        json_to_recordset(${JSON.stringify(changes)}::json) as (id uuid, kind record_kind, deleted boolean)
      ) with ordinality as change (id, kind, deleted, position)
      on conflict (owner_id, record_id, kind) do update set number = excluded.number, deleted = excluded.deleted
    )
    insert into commits (owner_id, number, op_id, record_id)
    select ${ownerId}::uuid, number + ${Math.max(1, changes.length)}, ${op?.id ?? null}::uuid, ${op?.recordId ?? null}::uuid
    from head
  `.execute(trx)
}

export function findAppliedOps(
  db: Db,
  ownerId: string,
  opIds: string[]
): Promise<{ record_id: string | null }[]> {
  return db
    .selectFrom("commits")
    .select("record_id")
    .where("owner_id", "=", ownerId)
    .where("op_id", "in", opIds)
    .execute()
}

export function findChange(
  db: Db,
  ownerId: string,
  kind: RecordKind,
  id: string
): Promise<{ deleted: boolean } | undefined> {
  return db
    .selectFrom("changes")
    .select("deleted")
    .where("owner_id", "=", ownerId)
    .where("record_id", "=", id)
    .where("kind", "=", kind)
    .executeTakeFirst()
}

/** The latest commit, or the latest up to that number. */
export function findCommit(
  db: Db,
  ownerId: string,
  number?: number
): Promise<Commit | undefined> {
  const commits = db
    .selectFrom("commits")
    .select(["number", "tag"])
    .where("owner_id", "=", ownerId)
  return (
    number === undefined ? commits : commits.where("number", "<=", number)
  )
    .orderBy("number", "desc")
    .limit(1)
    .executeTakeFirst()
}

export function listChanges(
  db: Db,
  ownerId: string,
  after: number,
  limit: number
): Promise<(Change & { number: number })[]> {
  return db
    .selectFrom("changes")
    .select(["kind", "record_id as id", "deleted", "number"])
    .where("owner_id", "=", ownerId)
    .where("number", ">", after)
    .orderBy("number")
    .limit(limit)
    .execute()
}
