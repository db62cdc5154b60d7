import type { RecordKind, RecordOf } from "@pocketlist/contract/records"
import { withChanges } from "@pocketlist/contract/rules/changes"

import { currentId, type Records } from "./records"

type Versioned = { id: string; updated_at?: string }

/** Records being changed. A table is copied at its first change, so the others keep their references. */
export class WorkingCopy {
  readonly records: Records

  constructor(private readonly base: Records) {
    this.records = { ...base }
  }

  private own(name: keyof Records): Map<string, unknown> {
    if (this.records[name] === this.base[name])
      Object.assign(this.records, {
        [name]: new Map<string, unknown>(this.base[name]),
      })
    return this.records[name] as Map<string, unknown>
  }

  /** Where the same thing exists already, the new id becomes a name for it. */
  add<K extends RecordKind>(
    kind: K,
    row: RecordOf<K>,
    same?: { id: string }
  ): void {
    if (this.records[kind].has(currentId(this.records, row.id))) return
    if (same) this.alias(row.id, same.id)
    else this.own(kind).set(row.id, row)
  }

  edit<K extends RecordKind>(
    kind: K,
    id: string,
    fields: Partial<RecordOf<K>>
  ): void {
    const row = this.records[kind].get(id)
    if (!row) return
    const edited = withChanges<Versioned>(row, fields)
    // The next edit must be stamped later than every version that the user saw.
    const { updated_at }: Versioned = row
    if (updated_at && updated_at > (edited.updated_at ?? ""))
      edited.updated_at = updated_at
    this.own(kind).set(id, edited)
  }

  remove(kind: RecordKind, id: string): void {
    if (this.records[kind].has(id)) this.own(kind).delete(id)
  }

  alias(from: string, to: string): void {
    this.own("aliases").set(from, to)
  }
}
