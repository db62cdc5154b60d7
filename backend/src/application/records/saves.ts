import { LIMITS } from "@pocketlist/contract/limits"
import type { Save } from "@pocketlist/contract/records"
import { latest } from "@pocketlist/contract/rules/changes"
import { joinNotes } from "@pocketlist/contract/rules/notes"

import { invalid, Refusal } from "../../domain/errors"
import { lastWrite, stamped } from "../../domain/last-write"
import { deleteSaveEvents } from "../../infrastructure/postgres/records/activity"
import { readRecords } from "../../infrastructure/postgres/records/records"
import { insertRow } from "../../infrastructure/postgres/records/rows"
import {
  followMerge,
  redirectSave,
} from "../../infrastructure/postgres/records/saves"
import { moveLinks } from "./links"
import {
  answerWith,
  checkAccountRoom,
  creation,
  deleteOwn,
  deletion,
  findOwn,
  type Input,
  insertOwn,
  requireOwn,
  type RowOf,
  updateOwn,
} from "./owned"
import { savablePlace } from "./places"
import {
  checkReveal,
  leaving,
  pocketOf,
  targetPocket,
  wasVisibleAt,
} from "./pockets"
import { moveVisits } from "./visits"
import { op, type Write } from "./write"

type SaveRow = RowOf<"saves">

const SAVE_LIMIT = { max: LIMITS.saves, rule: "You can save at most # places." }

async function answerSave(write: Write, id: string): Promise<Save> {
  return answerWith("saves")(write, await followMerge(write.trx, id))
}

export const createSave = creation(
  "saves",
  async (write, { body }: Input<"createSave">, { id, at }) => {
    const place = await savablePlace(write, body.place_id)
    const pocket = await targetPocket(write, body.pocket_id)
    const existing = await findOwn(write, "saves", { place_id: place.place_id })
    if (existing) {
      // The links and visits that follow this op will land on the existing save.
      checkReveal([pocket], await pocketOf(write, existing), body)
      await addNote(
        write,
        await backdated(write, existing, at),
        body.note ?? "",
        at
      )
      return existing.id
    }

    checkReveal([], pocket, body)
    await checkAccountRoom(write, "saves", SAVE_LIMIT)
    await insertOwn(write, "saves", {
      id,
      ...place,
      pocket_id: pocket.id,
      note: body.note,
      // An empty note has no time, so it can't beat one that another phone wrote earlier.
      field_times: stamped(
        at,
        body.note ? ["pocket_id", "note"] : ["pocket_id"]
      ),
      created_at: at,
      updated_at: at,
    })
    if (wasVisibleAt(at, pocket))
      await insertRow(write.trx, "activity_events", {
        actor_id: write.userId,
        type: "saved",
        save_id: id,
      })
    return id
  },
  answerSave
)

export const editSave = op(
  async (write, { params, body }: Input<"editSave">) => {
    const save = await requireOwn(write, "saves", params)
    const { reveal, seen_private, ...edit } = body
    const consent = { reveal, seen_private }
    const { won, version, at } = lastWrite(save, edit, write.now)
    const from = await pocketOf(write, save)
    const to = won.pocket_id ? await targetPocket(write, won.pocket_id) : from
    const place = won.place_id
      ? await savablePlace(write, won.place_id)
      : undefined

    if (place && place.place_id !== save.place_id) {
      // Its events would now tell of a place that was chosen in private.
      if (!wasVisibleAt(at, from, save))
        await deleteSaveEvents(write.trx, save.id)
      const other = await findOwn(write, "saves", { place_id: place.place_id })
      if (other) {
        checkReveal([from, to], await pocketOf(write, other), consent)
        await addNote(write, other, won.note ?? save.note, at)
        await merge(write, save.id, other.id, leaving(from, at))
        return other.id
      }
    }
    // Also when a later move has won: the phone's next ops take the save to be private.
    if (edit.pocket_id ?? place) checkReveal([from], to, consent)
    const move = to.id === from.id ? {} : leaving(from, at)
    const changes = { ...won, ...place, ...move, pocket_id: to.id, ...version }
    await updateOwn(write, "saves", params, changes)
    return save.id
  },
  answerSave
)

export const deleteSave = deletion(
  "saves",
  async (write, { id }, { body }: Input<"deleteSave">) => {
    const read = <K extends "links" | "visits">(kind: K) =>
      readRecords(write.trx, kind, write.userId, { saveIds: [id] })
    const contents = [...(await read("links")), ...(await read("visits"))]
    await deleteOwn(write, "links", { save_id: id })
    const visitIds = await deleteOwn(write, "visits", { save_id: id })
    const seen = new Set(body?.visit_ids ?? visitIds)
    if (visitIds.some((visitId) => !seen.has(visitId)))
      throw new Refusal(
        409,
        "unseen_visits",
        "This place has a visit from another device. Look at it before deleting."
      )
    return contents
  }
)

/** A save that has only ever been in Want to go is there since the first phone saved it, so that phone's next move counts. */
async function backdated(
  write: Write,
  save: SaveRow,
  at: string
): Promise<SaveRow> {
  const isUnmoved = save.field_times.pocket_id === save.created_at
  if (!isUnmoved || at >= save.created_at) return save
  if ((await pocketOf(write, save)).kind !== "want") return save
  const field_times = { ...save.field_times, pocket_id: at }
  await updateOwn(write, "saves", { id: save.id }, { field_times })
  return { ...save, field_times }
}

async function addNote(
  write: Write,
  save: SaveRow,
  added: string,
  at: string
): Promise<void> {
  const note = joinNotes(save.note, added)
  if (note === save.note) return
  if (note === undefined)
    throw invalid(
      "note",
      `That place is already saved, and the two notes together pass ${LIMITS.note.toLocaleString("en")} characters. Shorten one.`,
      "note_too_long"
    )
  const times = save.field_times
  await updateOwn(
    write,
    "saves",
    { id: save.id },
    {
      note,
      field_times: { ...times, note: latest(at, times.note) },
      updated_at: latest(at, save.updated_at),
    }
  )
}

async function merge(
  write: Write,
  fromId: string,
  intoId: string,
  left: ReturnType<typeof leaving>
): Promise<void> {
  if (left.left_private_at)
    await updateOwn(write, "saves", { id: intoId }, left)
  await moveLinks(write, fromId, intoId)
  await moveVisits(write, fromId, intoId)
  await redirectSave(write.trx, fromId, intoId)
  await deleteOwn(write, "saves", { id: fromId })
}
