import {
  RECORD_KINDS,
  type RecordKind,
  type Save,
} from "@pocketlist/contract/records"

import { identityOf } from "./link-facts"
import { followAliases } from "./queue"
import type { Tables } from "./tables"

export type Records = Pick<Tables, RecordKind | "aliases">

function find<T>(
  table: ReadonlyMap<string, T>,
  matches: (row: T) => boolean
): T | undefined {
  for (const row of table.values()) if (matches(row)) return row
  return undefined
}

/** The id under which a record is now found. */
export function currentId(records: Records, id: string): string {
  return followAliases(records.aliases, id, (candidate) =>
    RECORD_KINDS.some((kind) => records[kind].has(candidate))
  )
}

export function saveOfPlace(records: Records, id: string): Save | undefined {
  const rewritten = followAliases(records.aliases, id)
  return find(
    records.saves,
    ({ place_id }) => place_id === id || place_id === rewritten
  )
}

export function wantPocketId(records: Records): string | undefined {
  return find(records.pockets, ({ kind }) => kind === "want")?.id
}

export function shareOfLink(
  records: Records,
  url: string | null
): { id: string } | undefined {
  if (url === null) return undefined
  const identity = identityOf(url)
  return find(
    records.shares,
    (share) => share.url !== null && identityOf(share.url) === identity
  )
}

export function linkOn(
  records: Records,
  saveId: string,
  { identity }: { identity: string }
): { id: string } | undefined {
  return find(
    records.links,
    (link) => link.save_id === saveId && link.identity === identity
  )
}
