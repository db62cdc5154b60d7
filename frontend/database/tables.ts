import type { Op } from "@pocketlist/contract/ops"
import {
  BLANK_VISIT,
  type RecordKind,
  type RecordOf,
  RECORDS,
  type Save,
  type VideoLink,
  type Visit,
} from "@pocketlist/contract/records"

import { FEWEST_TO_PACK, packsOf, readPacks, removeFromPacks } from "./packs"
import { storage } from "./storage"

export type PendingOp = {
  /** Sent along, so that the op applies once however often it is sent. */
  id: string
  op: Op
  created_at: string
  attempts: number
  /** The 5xx answers that came while the server was otherwise healthy. */
  faults: number
  /** A sent op waits for a pull to cover it; an offered one, for the user to resend it to a rewound server. */
  state: "waiting" | "sent" | "aside" | "offered"
  /** Why it was set aside: a refusal, or the op that it depends on. A sent deletion has a refusal if it found nothing. */
  refusal?: { code: string; message: string }
  blocked_by?: string
  /** Names the ops that one Undo takes back. They wait while it is offered. */
  hold?: string
  /** What the op was about when it was made, to describe it and to bring it back if it is deleted elsewhere. */
  subject: { save?: Save; visit?: Visit; name?: string; isPrivate?: boolean }
}

/** Ops that were made together. They share a key, so a kill keeps all or none. */
export type Batch = { position: number; ops: PendingOp[] }

export type Upload = {
  kept_at: number
  failures: number
  /** What the server said when it last turned the photo away. */
  reason?: string
}

export type Rows = { [K in RecordKind]: RecordOf<K> } & {
  /** When each record and photo was seen to go, if that is known, in case a restored server has them again. */
  deleted: string | true
  progress: { cursor: string; isComplete: boolean }
  values: unknown
  batches: Batch
  /** From an id that the phone made to the one that the server answered with. */
  aliases: string
  /** The links and visits of a save that was deleted elsewhere, while an op in the queue may bring it back. */
  remains: VideoLink | Visit
  uploads: Upload
  drafts: unknown
}
export type TableName = keyof Rows
export type Tables = { [T in TableName]: ReadonlyMap<string, Rows[T]> }

/** Rows to write, by table. An undefined value removes its row. */
export type Patch = {
  [T in TableName]?: (readonly [id: string, value: Rows[T] | undefined])[]
}

/** The one row of `progress`. */
export const SYNC = "sync"

export function emptyTables(): { [T in TableName]: Map<string, Rows[T]> } {
  return {
    pockets: new Map(),
    saves: new Map(),
    links: new Map(),
    visits: new Map(),
    shares: new Map(),
    deleted: new Map(),
    progress: new Map(),
    values: new Map(),
    batches: new Map(),
    aliases: new Map(),
    remains: new Map(),
    uploads: new Map(),
    drafts: new Map(),
  }
}

/** A patch that empties the named tables. */
export function clearing(tables: Tables, names: readonly TableName[]): Patch {
  return Object.fromEntries(
    names.map((name) => [
      name,
      Array.from(tables[name].keys(), (id) => [id, undefined]),
    ])
  )
}

// A release that does more to a row's shape than add a field takes the next version, and converts the rows of this one.
const prefixOf = (account: string, table: string) => `v1/${account}/${table}/`

async function readTable(
  account: string,
  name: string,
  table: Map<string, unknown>
): Promise<void> {
  const prefix = prefixOf(account, name)
  if (name in RECORDS) {
    const [packs, values] = await Promise.all([
      readPacks(prefixOf(account, `packs/${name}`)),
      storage.values(prefix),
    ])
    const add = (row: { id: string }): unknown =>
      table.set(row.id, name === "visits" ? { ...BLANK_VISIT, ...row } : row)
    for (const [, rows] of packs) rows.forEach(add)
    for (const value of values) if (value) add(JSON.parse(value))
  } else
    for (const [key, value] of await storage.list(prefix))
      if (value !== null) table.set(key.slice(prefix.length), JSON.parse(value))
}

/** Each table is asked for by itself, so that one is parsed while the disk reads the next. */
export async function readTables(account: string): Promise<Tables> {
  const tables = emptyTables()
  const named = Object.entries<Map<string, unknown>>(tables)
  await Promise.all(named.map((table) => readTable(account, ...table)))
  return tables
}

/** A row as it is on disk, where another browser tab may have changed it. */
export async function readRow<T extends TableName>(
  account: string,
  table: T,
  id: string
): Promise<Rows[T] | null> {
  return JSON.parse(
    (await storage.get(prefixOf(account, table) + id)) ?? "null"
  )
}

/** Given the tables as they are, it packs the new records of a first sync. */
export async function writePatch(
  account: string,
  patch: Patch,
  tables?: Tables
): Promise<void> {
  const isFirstSync = tables && !tables.progress.get(SYNC)?.isComplete
  const written: [string, string][] = []
  const removed: string[] = []
  for (const [name, rows] of Object.entries(patch)) {
    const prefix = prefixOf(account, name)
    const packPrefix = prefixOf(account, `packs/${name}`)
    const packs =
      isFirstSync && name in RECORDS && rows.length >= FEWEST_TO_PACK
    const isHeld = (id: string) => tables?.[name as TableName].has(id) ?? true
    const packed: [string, string][] = []
    const gone = new Set<string>()
    for (const [id, value] of rows)
      if (value === undefined) gone.add(id)
      else if (packs && !isHeld(id)) packed.push([id, JSON.stringify(value)])
      else written.push([prefix + id, JSON.stringify(value)])
    written.push(...packsOf(packPrefix, packed))
    for (const id of gone) removed.push(prefix + id)
    if (name in RECORDS && [...gone].some(isHeld))
      await removeFromPacks(packPrefix, gone)
  }
  if (written.length > 0) await storage.set(written)
  if (removed.length > 0) await storage.remove(removed)
}

/** A table that the patch leaves alone keeps its reference. */
export function patched(tables: Tables, patch: Patch): Tables {
  const changed: Record<string, Map<string, unknown>> = {}
  for (const [name, rows] of Object.entries(patch)) {
    if (rows.length === 0) continue
    const table = new Map<string, unknown>(tables[name as TableName])
    for (const [id, value] of rows)
      if (value === undefined) table.delete(id)
      else table.set(id, value)
    changed[name] = table
  }
  return Object.keys(changed).length > 0 ? { ...tables, ...changed } : tables
}
