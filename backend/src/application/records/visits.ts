import { LIMITS } from "@pocketlist/contract/limits"
import { latest } from "@pocketlist/contract/rules/changes"
import { editPhotos, writtenIn } from "@pocketlist/contract/rules/visits"

import { lastWrite, stamped } from "../../domain/last-write"
import { checkPhotoCount, checkVisitDate } from "../../domain/visit-rules"
import {
  putVisitEvent,
  unrateVisitEvent,
} from "../../infrastructure/postgres/records/activity"
import {
  listVisitFiles,
  setVisitFiles,
} from "../../infrastructure/postgres/records/photos"
import { followMerge } from "../../infrastructure/postgres/records/saves"
import {
  answerWith,
  checkRoom,
  creation,
  deletion,
  type Input,
  insertOwn,
  requireOwn,
  type RowOf,
  updateOwn,
} from "./owned"
import { claimPhotos } from "./photos"
import { pocketOf, wasVisibleAt } from "./pockets"
import { op, type Write } from "./write"

const VISIT_LIMIT = {
  max: LIMITS.visitsPerSave,
  rule: "A place can have at most # visits.",
}

export const createVisit = creation(
  "visits",
  async (write, { params, body }: Input<"createVisit">, { id, at }) => {
    const { visited_on, file_ids = [] } = body
    checkVisitDate(visited_on, write.now)
    const save_id = await followMerge(write.trx, params.id)
    const save = await requireOwn(write, "saves", { id: save_id })
    await checkRoom(write, "visits", { save_id }, VISIT_LIMIT)
    await claimPhotos(write, "file_ids", file_ids)

    const fields = writtenIn(body)
    const visit = { id, owner_id: write.userId, save_id, ...fields }
    await insertOwn(write, "visits", {
      ...visit,
      field_times: stamped(at, [...Object.keys(fields), "file_ids"]),
      created_at: at,
      updated_at: at,
    })
    if (file_ids.length > 0)
      await setVisitFiles(write.trx, id, [...new Set(file_ids)])
    if (wasVisibleAt(at, await pocketOf(write, save), save))
      await putVisitEvent(write.trx, visit)
    return id
  }
)

export const editVisit = op(
  async (write, { params, body }: Input<"editVisit">) => {
    const { add_file_ids: add, remove_file_ids: remove, ...edit } = body
    checkVisitDate(edit.visited_on, write.now)
    const visit = await requireOwn(write, "visits", params)
    await claimPhotos(write, "file_ids", edit.file_ids ?? [])
    await claimPhotos(write, "add_file_ids", add ?? [])

    const { won, version, at } = lastWrite(visit, edit, write.now)
    const { file_ids, photo_order, ...fields } = won
    if (file_ids ?? add ?? remove ?? photo_order) {
      const current = await listVisitFiles(write.trx, visit.id)
      const photos = editPhotos(current, { ...body, file_ids, photo_order })
      checkPhotoCount(current, photos, edit.updated_at !== undefined)
      await setVisitFiles(write.trx, visit.id, photos)
      // So that an older list of all the photos can't undo this.
      version.field_times.file_ids = latest(at, version.field_times.file_ids)
    }
    await updateOwn(write, "visits", params, { ...fields, ...version })
    if (fields.rating !== undefined && fields.rating !== visit.rating)
      await announceRating(write, { ...visit, rating: fields.rating }, at)
    return visit.id
  },
  answerWith("visits")
)

async function announceRating(
  write: Write,
  visit: RowOf<"visits">,
  at: string
): Promise<void> {
  const save = await requireOwn(write, "saves", { id: visit.save_id })
  if (visit.rating && wasVisibleAt(at, await pocketOf(write, save), save))
    await putVisitEvent(write.trx, visit)
  else await unrateVisitEvent(write.trx, visit.id)
}

export const deleteVisit = deletion<"visits", Input<"deleteVisit">>("visits")

export async function moveVisits(
  write: Write,
  fromId: string,
  save_id: string
): Promise<void> {
  await updateOwn(write, "visits", { save_id: fromId }, { save_id })
  await checkRoom(write, "visits", { save_id }, VISIT_LIMIT, 0)
}
