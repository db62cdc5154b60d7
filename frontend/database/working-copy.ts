import type { RecordKind } from "@pocketlist/contract/records"
import { latest, withChanges } from "@pocketlist/contract/rules/changes"

import { currentId, indexRow, type Records } from "./records"
import type { Rows } from "./tables"

type Versioned = { id?: string; updated_at?: string }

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

  private put<K extends RecordKind>(kind: K, row: Rows[K]): void {
    this.own(kind).set(row.id, row)
    indexRow(this.records, kind, row)
  }

  /** Where the same thing exists already, `same` is what becomes of it, and the new id becomes a name for it. */
  add<K extends RecordKind>(kind: K, row: Rows[K], same?: Rows[K]): void {
    if (this.records[kind].has(currentId(this.records, row.id))) return
    if (same) this.alias(row.id, same.id)
    this.put(kind, same ?? row)
  }

  edit<K extends RecordKind>(
    kind: K,
    id: string,
    fields: Partial<Rows[K]>
  ): void {
    const row = this.records[kind].get(id)
    if (!row) return
    const [before, edit]: Versioned[] = [row, fields]
    // The next edit must be stamped later than every version that the user saw.
    const updated_at = latest(before?.updated_at, edit?.updated_at)
    this.put(kind, withChanges(row, { ...fields, updated_at }))
  }

  remove(kind: RecordKind, id: string): void {
    if (this.records[kind].has(id)) this.own(kind).delete(id)
  }

  alias(from: string, to: string): void {
    this.own("aliases").set(from, to)
  }
}
