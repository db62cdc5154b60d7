import { fieldsOf, type Op } from "@pocketlist/contract/ops"

import { isOutdatedDeletion, queueOf } from "@/database/queue"
import type { PendingOp, Tables } from "@/database/tables"
import { shownPlace } from "@/utils/ordinary-case"

import { revivalFor } from "./revival"

/** A change that the server refused, in words for the user. */
export type SetAside = {
  id: string
  /** What it was, such as "Add a visit to Luca's". */
  title: string
  /** The notes and links that it and its dependants hold, so that nothing typed is out of reach. */
  texts: string[]
  /** The photos that it and its dependants add, which go if it is discarded. */
  fileIds: string[]
  reason: string
  /** The titles of the changes that wait on this one, and are retried or discarded with it. */
  dependants: string[]
  /** What to call the retry button; undefined when trying again can't help. */
  retryLabel: string | undefined
  /** Ask whether friends may see it, then retry with `reveal`. */
  needsReveal: boolean
}

export function titleOf({ op, subject }: PendingOp): string {
  const about = subject.save?.place ?? op.place
  const place = about ? shownPlace(about).name : "a place"
  const pocket = subject.name ? `the pocket ${subject.name}` : "a pocket"
  const { name, place_id, pocket_id } = fieldsOf(op)
  return {
    createPlace: `Add the place ${name}`,
    editPlace: `Correct ${place}`,
    createPocket: `Make the pocket ${name}`,
    editPocket: `Change ${pocket}`,
    deletePocket: `Delete ${pocket}`,
    createSave: `Save ${place}`,
    editSave: place_id
      ? `Swap ${place} for ${op.place?.name ?? "another place"}`
      : pocket_id
        ? `Move ${place} to another pocket`
        : `Change your note on ${place}`,
    deleteSave: `Delete ${place}`,
    createLink: `Add a link to ${place}`,
    deleteLink: `Remove a link from ${place}`,
    createVisit: `Add a visit to ${place}`,
    editVisit: `Change a visit to ${place}`,
    deleteVisit: `Delete a visit to ${place}`,
    createShare: "Add a share to To sort",
    deleteShare: "Take a share out of To sort",
  }[op.type]
}

/** Says that an op has just been set aside. */
export function refusalWords(pending: PendingOp): string {
  const title = titleOf(pending).replace(/^./, (first) => first.toLowerCase())
  return `Couldn't ${title}. Review it from Home.`
}

function photosOf(op: Op): string[] {
  if (op.type === "createVisit") return op.body.file_ids ?? []
  return (op.type === "editVisit" && op.body.add_file_ids) || []
}

function textOf(op: Op): string | undefined {
  if (op.type === "createLink") return op.body.url
  if (op.type === "createShare") return op.body.url ?? op.body.text
  return fieldsOf(op).note
}

function verdictOf(
  tables: Tables,
  pending: PendingOp
): Pick<SetAside, "reason" | "retryLabel"> {
  const { code, message = "The server turned this down." } =
    pending.refusal ?? {}
  if (code === "would_reveal")
    return { reason: message, retryLabel: "Let friends see it" }
  if (isOutdatedDeletion(pending))
    return { reason: message, retryLabel: "Delete anyway" }
  if (code === "not_found" && pending.op.type === "editPocket")
    return {
      reason: "That pocket was deleted on another device.",
      retryLabel: undefined,
    }
  const [revived] = revivalFor(tables, pending).ops
  if (!revived) {
    // As when an earlier Retry has brought its save back.
    const isConflict = code === "not_found" && pending.subject.save
    const reason = isConflict
      ? "This crossed a deletion on another device. Retry sends it again."
      : message
    return { reason, retryLabel: "Retry" }
  }
  const reason =
    revived.type === "createSave"
      ? "That save was deleted on another device. Retry saves the place again."
      : "That visit was deleted on another device. Retry adds it again."
  return { reason, retryLabel: "Retry" }
}

export function describeSetAside(tables: Tables): SetAside[] {
  const aside = queueOf(tables).filter(({ state }) => state === "aside")
  const groups = new Map(aside.map((pending) => [pending.id, [pending]]))
  const refused = aside.filter(
    (pending) => !groups.get(pending.blocked_by ?? "")?.push(pending)
  )
  return refused.map((pending) => {
    const group = groups.get(pending.id) ?? []
    return {
      id: pending.id,
      title: titleOf(pending),
      texts: group.flatMap(({ op }) => textOf(op) || []),
      fileIds: group.flatMap(({ op }) => photosOf(op)),
      dependants: group.slice(1).map((dependant) => titleOf(dependant)),
      needsReveal: pending.refusal?.code === "would_reveal",
      ...verdictOf(tables, pending),
    }
  })
}
