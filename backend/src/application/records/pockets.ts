import { LIMITS } from "@pocketlist/contract/limits"
import type { Pocket } from "@pocketlist/contract/records"
import { lastWrittenAt } from "@pocketlist/contract/rules/deletions"
import {
  freePocketName,
  pocketNameFault,
} from "@pocketlist/contract/rules/pocket-names"

import { invalid, Refusal } from "../../domain/errors"
import { checkDeletion, lastWrite, stamped } from "../../domain/last-write"
import { requireUser } from "../accounts/account"
import {
  answerWith,
  checkRoom,
  creation,
  deletion,
  type Input,
  insertOwn,
  isDeleted,
  listOwn,
  requireOwn,
  type RowOf,
  updateOwn,
} from "./owned"
import { op, type Write } from "./write"

type PocketRow = RowOf<"pockets">

const POCKET_LIMIT = {
  max: LIMITS.customPockets,
  rule: "You can have at most # custom pockets.",
}

/** The pocket that a save should go to. Want to go stands in for one that is unnamed or deleted. */
export async function targetPocket(
  write: Write,
  id?: string
): Promise<PocketRow> {
  const isNamed = id !== undefined && !(await isDeleted(write, "pockets", id))
  return requireOwn(write, "pockets", isNamed ? { id } : { kind: "want" })
}

export function pocketOf(
  write: Write,
  save: RowOf<"saves">
): Promise<PocketRow> {
  return requireOwn(write, "pockets", { id: save.pocket_id })
}

const isPrivate = (pocket: Pocket): boolean => pocket.visibility === "private"

/** Whether something done to a save at that time belongs in the feed. It may reach the server much later. */
export function wasVisibleAt(
  at: string,
  pocket: PocketRow,
  save?: RowOf<"saves">
): boolean {
  const since = [pocket.field_times.visibility, save?.left_private_at]
  return !isPrivate(pocket) && since.every((time) => at >= (time ?? ""))
}

/** What a save records when it is taken out of the pocket. */
export function leaving(
  pocket: Pocket,
  at: string
): { left_private_at?: string } {
  return isPrivate(pocket) ? { left_private_at: at } : {}
}

/** Refuses to let what the user took to be private land where friends see it, unless they agreed. */
export function checkReveal(
  from: Pocket[],
  to: Pocket,
  consent: { reveal?: boolean; seen_private?: boolean }
): void {
  const wasPrivate = consent.seen_private || from.some(isPrivate)
  if (wasPrivate && !isPrivate(to) && !consent.reveal)
    throw new Refusal(
      409,
      "would_reveal",
      `Friends can see ${to.name}, so this would show them something private.`
    )
}

/** A phone may have queued the name before another took it, and saves wait on its pocket, so that one gets a number. */
function allowedName(
  name: string,
  others: Pocket[],
  { updated_at }: { updated_at?: string }
): string {
  const fault = pocketNameFault(name, others)
  if (fault && !updated_at) throw invalid("name", fault)
  return freePocketName(name, others)
}

export const createPocket = creation(
  "pockets",
  async (write, { body }: Input<"createPocket">, { id, at }) => {
    await checkRoom(write, "pockets", { kind: "custom" }, POCKET_LIMIT)
    const others = await listOwn(write, "pockets", {})
    return insertOwn(write, "pockets", {
      id,
      kind: "custom",
      name: allowedName(body.name, others, body),
      visibility:
        body.visibility ??
        (await requireUser(write.trx, write.userId)).default_visibility,
      sort: Math.max(...others.map(({ sort }) => sort)) + 1,
      field_times: stamped(at, ["name"]),
      updated_at: at,
    })
  }
)

export const editPocket = op(
  async (write, { params, body }: Input<"editPocket">) => {
    const pocket = await requireOwn(write, "pockets", params)
    if (pocket.kind !== "custom" && (body.name ?? pocket.name) !== pocket.name)
      throw invalid("name", `${pocket.name} can't be renamed.`, "system_pocket")
    const { won, version } = lastWrite(pocket, body, write.now)
    if (won.name && won.name !== pocket.name) {
      const all = await listOwn(write, "pockets", {})
      const others = all.filter(({ id }) => id !== pocket.id)
      won.name = allowedName(won.name, others, body)
    }
    await updateOwn(write, "pockets", params, { ...won, ...version })
    return pocket.id
  },
  answerWith("pockets")
)

export const deletePocket = deletion(
  "pockets",
  async (write, pocket, { body }: Input<"deletePocket">) => {
    if (pocket.kind !== "custom")
      throw invalid("id", `${pocket.name} can't be deleted.`, "system_pocket")
    const inPocket = { pocket_id: pocket.id }
    const saves = await listOwn(write, "saves", inPocket)
    if (saves.length === 0) return []
    checkDeletion(body ?? {}, lastWrittenAt(saves))
    const want = await targetPocket(write)
    checkReveal([pocket], want, body ?? {})
    // The saves' times stay, so a move that another phone has queued still wins.
    await updateOwn(write, "saves", inPocket, {
      pocket_id: want.id,
      ...leaving(pocket, write.now),
    })
    return []
  }
)
