import { randomUUID } from "node:crypto"

import type { writes } from "@pocketlist/contract/api/writes"
import type { InputOf } from "@pocketlist/contract/endpoint"
import type { RecordKind, RecordOf } from "@pocketlist/contract/records"
import { lastWrittenAt, marksOf } from "@pocketlist/contract/rules/deletions"

import { notFound, Refusal } from "../../domain/errors"
import { cappedTime, checkDeletion } from "../../domain/last-write"
import {
  findChange,
  findCommit,
} from "../../infrastructure/postgres/records/change-log"
import {
  readRecords,
  TABLE_OF,
} from "../../infrastructure/postgres/records/records"
import * as rows from "../../infrastructure/postgres/records/rows"
import { op, type UseCase, type Write } from "./write"

export type Input<T extends keyof typeof writes> = InputOf<(typeof writes)[T]>

type TableOf<K extends RecordKind> = (typeof TABLE_OF)[K]
export type RowOf<K extends RecordKind> = rows.Row<TableOf<K>>
type ColumnsOf<K extends RecordKind> = rows.Columns<TableOf<K>>

const missing = (kind: RecordKind): Refusal => notFound(kind.slice(0, -1))

/** Narrows a call of `rows` to the writing user's rows of that kind. */
function own<K extends RecordKind>(
  { trx, userId }: Write,
  kind: K,
  columns: ColumnsOf<K>
) {
  return [trx, TABLE_OF[kind], { ...columns, owner_id: userId }] as const
}

// Each of these touches only the writing user's rows, and logs what it changes.

export function listOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>
): Promise<RowOf<K>[]> {
  return rows.findRows(...own(write, kind, where))
}

export function findOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>
): Promise<RowOf<K> | undefined> {
  return rows.findRow(...own(write, kind, where))
}

export async function requireOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>
): Promise<RowOf<K>> {
  const row = await findOwn(write, kind, where)
  if (!row) throw missing(kind)
  return row
}

export async function insertOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  columns: ColumnsOf<K> & { id: string }
): Promise<string> {
  await rows.insertRow(...own(write, kind, columns))
  write.changed(kind, [columns.id])
  return columns.id
}

export async function updateOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>,
  changes: ColumnsOf<K>
): Promise<void> {
  write.changed(
    kind,
    await rows.updateRows(...own(write, kind, where), changes)
  )
}

export async function deleteOwn<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>
): Promise<string[]> {
  const ids = await rows.deleteRows(...own(write, kind, where))
  write.deleted(kind, ids)
  return ids
}

/** `rule` is the limit in words, with # for the number. */
type Limit = { max: number; rule: string }

/** Refuses if, with `adding` more, over `max` rows would match. */
export async function checkRoom<K extends RecordKind>(
  write: Write,
  kind: K,
  where: ColumnsOf<K>,
  { max, rule }: Limit,
  adding = 1
): Promise<void> {
  if ((await rows.countRows(...own(write, kind, where))) + adding > max)
    throw new Refusal(
      422,
      "limit_reached",
      rule.replace("#", max.toLocaleString("en"))
    )
}

/** Each record has taken a change number, so an account with fewer changes than the limit needs no counting. */
export async function checkAccountRoom(
  write: Write,
  kind: RecordKind,
  limit: Limit
): Promise<void> {
  const head = await findCommit(write.trx, write.userId)
  if (!head || head.number >= limit.max) await checkRoom(write, kind, {}, limit)
}

export function answerWith<K extends RecordKind>(
  kind: K
): (write: Write, id: string) => Promise<RecordOf<K>> {
  return async ({ trx, userId }, id) => {
    const [record] = await readRecords(trx, kind, userId, { ids: [id] })
    if (!record) throw missing(kind)
    return record
  }
}

export type NewRecord = { id: string; at: string }

/** A create whose id the user already has, or has had, makes nothing. It answers with that record, or 404. */
export function creation<
  K extends RecordKind,
  I extends { body: { id?: string; updated_at?: string } },
>(
  kind: K,
  create: (write: Write, input: I, record: NewRecord) => Promise<string>,
  answer = answerWith(kind)
): UseCase<I, RecordOf<K>> {
  return op(async (write, input) => {
    const { id, updated_at } = input.body
    if (id && (await findChange(write.trx, write.userId, kind, id))) return id
    const at = cappedTime(updated_at, write.now)
    return create(write, input, { id: id ?? randomUUID(), at })
  }, answer)
}

/** Deleting what the user has already deleted succeeds. `empty` deals with what is in the record, and gives the records that go with it. */
export function deletion<
  K extends RecordKind,
  I extends { params: { id: string }; body?: { updated_at?: string } | null },
>(
  kind: K,
  empty?: (
    write: Write,
    record: RecordOf<K>,
    input: I
  ) => Promise<RecordOf<RecordKind>[]>
): UseCase<I, void> {
  return op(
    async (write, input) => {
      const { id } = input.params
      const where = { id } as ColumnsOf<K>
      if (await isDeleted(write, kind, id)) return id
      const record = await answerWith(kind)(write, id)
      const going = [record, ...((await empty?.(write, record, input)) ?? [])]
      checkDeletion(input.body ?? {}, lastWrittenAt(going), marksOf(going))
      await deleteOwn(write, kind, where)
      return id
    },
    async () => undefined
  )
}

export async function isDeleted(
  { trx, userId }: Write,
  kind: RecordKind,
  id: string
): Promise<boolean> {
  return (await findChange(trx, userId, kind, id))?.deleted ?? false
}
