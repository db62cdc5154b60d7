import { setImmediate as nextTurn } from "node:timers/promises"

import type { applyOps, OpAnswer } from "@pocketlist/contract/api/ops"
import type { writes } from "@pocketlist/contract/api/writes"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"
import { type Op, type OpType, recordIdOf } from "@pocketlist/contract/ops"

import { Refusal } from "../../domain/errors"
import { vacuum } from "../../infrastructure/postgres/core/upkeep"
import type { Caller, Services } from "../services"
import { createLink, deleteLink } from "./links"
import type { Input } from "./owned"
import { createPlace, editPlace } from "./places"
import { createPocket, deletePocket, editPocket } from "./pockets"
import { createSave, deleteSave, editSave } from "./saves"
import { createShare, deleteShare } from "./shares"
import { createVisit, deleteVisit, editVisit } from "./visits"
import type { UseCase } from "./write"

/** Well within the 15 s that the app waits for an answer. */
const LONGEST_MS = 5000

export const WRITERS: {
  [T in OpType]: UseCase<Input<T>, AnswerOf<(typeof writes)[T]>>
} = {
  createPlace,
  editPlace,
  createPocket,
  editPocket,
  deletePocket,
  createSave,
  editSave,
  deleteSave,
  createLink,
  deleteLink,
  createVisit,
  editVisit,
  deleteVisit,
  createShare,
  deleteShare,
}

/** Each write has its own transaction, as if it had been sent by itself. */
export async function writeMany(
  services: Services,
  caller: Caller,
  { body }: InputOf<typeof applyOps>
): Promise<AnswerOf<typeof applyOps>> {
  // By statistics from before an import its account is empty, so each write would read all of it.
  if (services.isEmbedded) await vacuum(services.db, ["analyze"])
  const answers: OpAnswer[] = []
  const deadline = Date.now() + LONGEST_MS
  for (const op of body.ops as (Op & { key: string })[]) {
    const write = WRITERS[op.type] as UseCase<Op, OpAnswer | undefined>
    try {
      const answer = await write(services, { ...caller, opId: op.key }, op)
      answers.push(answer ?? null)
      // The ops that follow still name the record by the id that the phone gave it.
      const isRenamed = answer && answer.id !== (recordIdOf(op) ?? answer.id)
      if (isRenamed || Date.now() > deadline) break
    } catch (error) {
      if (error instanceof Refusal) break
      throw error
    }
    await nextTurn()
  }
  return { answers }
}
