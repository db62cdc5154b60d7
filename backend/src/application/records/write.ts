import type { RecordKind } from "@pocketlist/contract/records"

import { Refusal, signedOut } from "../../domain/errors"
import {
  brokenUniqueKey,
  type Db,
} from "../../infrastructure/postgres/core/connection"
import {
  type Change,
  findAppliedOps,
  lockUser,
  logChanges,
} from "../../infrastructure/postgres/records/change-log"
import type { Caller, Services } from "../services"

/** A transaction on one user's data. Their phones hear of the records that it is told about. */
export type Write = {
  trx: Db
  userId: string
  now: string
  changed: (kind: RecordKind, ids: string[]) => void
  deleted: (kind: RecordKind, ids: string[]) => void
}

type Op = { id: string; recordId?: string }

/** The one way to change a user's own data. Throws a 401 Refusal if the account is gone. */
export function writeAs<T>(
  { db }: Services,
  userId: string,
  work: (write: Write, remember: (op: Op) => void) => Promise<T>
): Promise<T> {
  return db.transaction().execute(async (trx) => {
    const now = await lockUser(trx, userId)
    if (!now) throw signedOut()
    const changes = new Map<string, Change>()
    const note = (deleted: boolean) => (kind: RecordKind, ids: string[]) => {
      for (const id of ids) changes.set(kind + id, { kind, id, deleted })
    }
    let applied: Op | undefined
    const result = await work(
      { trx, userId, now, changed: note(false), deleted: note(true) },
      (op) => (applied = op)
    ).catch(refuseTakenId)
    if (changes.size > 0 || applied)
      await logChanges(trx, userId, [...changes.values()], applied)
    return result
  })
}

/** Phones make the ids, so a create can name one that another account holds. */
function refuseTakenId(error: unknown): never {
  if (!brokenUniqueKey(error)?.endsWith("_pkey")) throw error
  throw new Refusal(409, "id_taken", "That id is in use. Send a new one.")
}

export type UseCase<Input, Answer> = (
  services: Services,
  caller: Caller,
  input: Input
) => Promise<Answer>

/**
 * A write that applies once however often its op is sent. `apply` gives the id of the record to answer with.
 * A repeat reads that record afresh, since a stored answer could undo newer changes on the phone.
 */
export function op<Input, Answer>(
  apply: (write: Write, input: Input) => Promise<string>,
  answer: (write: Write, id: string) => Promise<Answer>
): UseCase<Input, Answer> {
  return (services, { userId, opId }, input) =>
    writeAs(services, userId, async (write, remember) => {
      const [done] = opId ? await findAppliedOps(write.trx, userId, [opId]) : []
      if (done?.record_id) return answer(write, done.record_id)
      const recordId = await apply(write, input)
      if (opId) remember({ id: opId, recordId })
      return answer(write, recordId)
    })
}
