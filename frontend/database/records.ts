import {
  RECORD_KINDS,
  type RecordKind,
  type Save,
  type Share,
  type VideoLink,
} from "@pocketlist/contract/records"

import { identityOf } from "./link-facts"
import { followAliases } from "./queue"
import type { Rows } from "./tables"

export type Records = {
  [K in RecordKind | "aliases"]: ReadonlyMap<string, Rows[K]>
}

/** What each kind is looked up by, besides its id. */
const KEY_OF: { [K in RecordKind]: (row: Rows[K]) => string } = {
  pockets: ({ kind }) => kind,
  saves: ({ place_id }) => place_id,
  links: ({ save_id }) => save_id,
  visits: ({ save_id }) => save_id,
  shares: ({ url }) => (url ? identityOf(url) : ""),
}

/** Made at a table's first look-up. It may also list rows that have since gone or changed their key. */
const indexes = new WeakMap<object, Map<string, Set<string>>>()

/** Call it for each row that is written into a table in place. */
export function indexRow<K extends RecordKind>(
  records: Records,
  kind: K,
  row: Rows[K]
): void {
  const index = indexes.get(records[kind])
  if (!index) return
  const key = KEY_OF[kind](row)
  index.set(key, (index.get(key) ?? new Set<string>()).add(row.id))
}

export function rowsBy<K extends RecordKind>(
  records: Records,
  kind: K,
  key: string
): Rows[K][] {
  const table: Records[K] = records[kind]
  if (!indexes.has(table)) {
    indexes.set(table, new Map())
    table.forEach((row) => indexRow(records, kind, row))
  }
  return [...(indexes.get(table)?.get(key) ?? [])].flatMap((id) => {
    const row = table.get(id)
    return row && KEY_OF[kind](row) === key ? [row] : []
  })
}

/** The id under which a record is now found. */
export function currentId(records: Records, id: string): string {
  return followAliases(records.aliases, id, (candidate) =>
    RECORD_KINDS.some((kind) => records[kind].has(candidate))
  )
}

export function saveOfPlace(records: Records, id: string): Save | undefined {
  const rewritten = followAliases(records.aliases, id)
  return (
    rowsBy(records, "saves", id)[0] ?? rowsBy(records, "saves", rewritten)[0]
  )
}

export function wantPocketId(records: Records): string | undefined {
  return rowsBy(records, "pockets", "want")[0]?.id
}

export function shareOfLink(
  records: Records,
  url: string | null
): Share | undefined {
  return url ? rowsBy(records, "shares", identityOf(url))[0] : undefined
}

export function linkOn(
  records: Records,
  saveId: string,
  { identity }: { identity: string }
): VideoLink | undefined {
  return rowsBy(records, "links", saveId).find(
    (link) => link.identity === identity
  )
}
