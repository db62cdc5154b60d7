import type { Place } from "@pocketlist/contract/api/places"
import { fieldsOf, type Op, rewriteIds } from "@pocketlist/contract/ops"
import type { Photo, Save, Visit } from "@pocketlist/contract/records"
import { latest, withChanges } from "@pocketlist/contract/rules/changes"
import { joinNotes, joinSharedTexts } from "@pocketlist/contract/rules/notes"
import {
  editPhotos,
  fileIdsOf,
  writtenIn,
} from "@pocketlist/contract/rules/visits"

import { linkFacts } from "./link-facts"
import {
  currentId,
  linkOn,
  type Records,
  rowsBy,
  saveOfPlace,
  shareOfLink,
  wantPocketId,
} from "./records"
import { WorkingCopy } from "./working-copy"

/** What the user sees: the server's records with the ops laid over them, as the server will apply them. */
export function overlay(confirmed: Records, ops: readonly Op[]): Records {
  const copy = new WorkingCopy(confirmed)
  for (const op of ops) applyOp(copy, op)
  return copy.records
}

export function applyOp(copy: WorkingCopy, queued: Op): void {
  const { records } = copy
  const op = rewriteIds(queued, (id) => currentId(records, id))
  // Every queued create has an id, and every create or edit a time.
  const { id = "", updated_at = "" } = fieldsOf(op)
  const times = { created_at: updated_at, updated_at }
  switch (op.type) {
    case "createPlace":
      return
    case "editPlace": {
      const save = saveOfPlace(records, op.params.id)
      if (!save) return
      const place = withChanges<Place>(save.place, op.body)
      return copy.edit("saves", save.id, { place, updated_at })
    }
    case "createPocket": {
      const { name, visibility = "private" } = op.body
      const sorts = Array.from(records.pockets.values(), ({ sort }) => sort)
      const sort = Math.max(0, ...sorts) + 1
      const kind = "custom"
      return copy.add("pockets", {
        id,
        kind,
        name,
        visibility,
        sort,
        updated_at,
      })
    }
    case "editPocket":
      return copy.edit("pockets", op.params.id, op.body)
    case "deletePocket":
      for (const save of records.saves.values())
        if (save.pocket_id === op.params.id)
          copy.edit("saves", save.id, { pocket_id: wantPocketId(records) })
      return copy.remove("pockets", op.params.id)
    case "createSave": {
      if (!op.place) return
      const { place_id, note = "" } = op.body
      const pocket_id = op.body.pocket_id ?? wantPocketId(records) ?? ""
      const place = { ...op.place, id: place_id }
      const save = { id, place_id, place, pocket_id, note, ...times }
      const same = saveOfPlace(records, place_id)
      return copy.add("saves", save, same && withNote(same, note, updated_at))
    }
    case "editSave":
      return editSave(copy, op)
    case "deleteSave":
      for (const kind of ["links", "visits"] as const)
        for (const row of rowsBy(records, kind, op.params.id))
          copy.remove(kind, row.id)
      return copy.remove("saves", op.params.id)
    case "createLink": {
      const { title = null, description = null } = op.body
      const link = {
        ...linkFacts(op.body.url),
        id,
        save_id: op.params.id,
        title,
        description,
        thumbnail_url: null,
        added_at: updated_at,
      }
      if (!records.saves.has(link.save_id)) return
      const same = linkOn(records, link.save_id, link)
      const added_at = latest(same?.added_at, updated_at)
      return copy.add("links", link, same && { ...same, added_at })
    }
    case "deleteLink":
      return copy.remove("links", op.params.id)
    case "createVisit": {
      const save_id = op.params.id
      const photos = photosAfter(op.body)
      const visit = { id, save_id, ...writtenIn(op.body), photos, ...times }
      if (records.saves.has(save_id)) copy.add("visits", visit)
      return
    }
    case "editVisit": {
      const photos = photosAfter(op.body, records.visits.get(op.params.id))
      return copy.edit("visits", op.params.id, { ...op.body, photos })
    }
    case "deleteVisit":
      return copy.remove("visits", op.params.id)
    case "createShare": {
      const { url, text } = op.body
      const share = { id, url, text, created_at: updated_at }
      const same = shareOfLink(records, url)
      const again = same && {
        ...same,
        text: joinSharedTexts(same.text, text),
        created_at: latest(same.created_at, updated_at),
      }
      return copy.add("shares", share, again)
    }
    case "deleteShare":
      return copy.remove("shares", op.params.id)
  }
}

function withNote(save: Save, added: string, at?: string): Save {
  const note = joinNotes(save.note, added) ?? save.note
  return { ...save, note, updated_at: latest(save.updated_at, at) }
}

function editSave(
  copy: WorkingCopy,
  { params, body, place }: Op<"editSave">
): void {
  const { records } = copy
  const save = records.saves.get(params.id)
  if (!save) return
  const other = body.place_id && saveOfPlace(records, body.place_id)
  if (!other || other.id === params.id)
    return copy.edit("saves", params.id, { ...body, place })

  for (const link of rowsBy(records, "links", save.id))
    if (linkOn(records, other.id, link)) copy.remove("links", link.id)
    else copy.edit("links", link.id, { save_id: other.id })
  for (const visit of rowsBy(records, "visits", save.id))
    copy.edit("visits", visit.id, { save_id: other.id })
  const note = body.note ?? save.note
  copy.edit("saves", other.id, withNote(other, note, body.updated_at))
  copy.remove("saves", params.id)
  copy.alias(params.id, other.id)
}

function photosAfter(edit: Op<"editVisit">["body"], visit?: Visit): Photo[] {
  return editPhotos(fileIdsOf(visit), edit).map((file_id) => {
    const known = visit?.photos.find((photo) => photo.file_id === file_id)
    return known ?? { file_id, width: null, height: null }
  })
}
