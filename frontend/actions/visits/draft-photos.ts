import { LIMITS } from "@pocketlist/contract/limits"
import { fileIdsOf } from "@pocketlist/contract/rules/visits"
import pLimit from "p-limit"

import { attempt } from "@/actions/attempt"
import { readPhotoFacts } from "@/api/photos/photo-facts"
import { type PhotoFile, preparePhoto } from "@/api/photos/photo-picker"
import { keepPhoto } from "@/api/photos/photos"
import { submit } from "@/api/sync/submit"
import { drafts } from "@/database/drafts"
import { readView } from "@/database/view"
import { notify } from "@/utils/notify"
import { counted } from "@/utils/words"

import {
  dayTaken,
  DraftContent,
  draftKeyOf,
  movedTo,
  type VisitDraft,
} from "./visit-draft"
import { keepVisitDraft, readVisitDraft } from "./visit-drafts"

const Stored = DraftContent.loose()

const read = (id: string): DraftContent | undefined =>
  drafts.read(draftKeyOf(id), Stored)

/** Changes the draft as it is stored now, since the user types on while photos arrive. */
async function amend(
  id: string,
  change: (latest: DraftContent) => Partial<VisitDraft>
): Promise<void> {
  const latest = read(id)
  if (latest)
    await drafts.write(draftKeyOf(id), { ...latest, ...change(latest) })
}

/** All that is picked is noted in the draft at once, so neither leaving the editor nor a restart drops any. */
export async function addDraftPhotos(
  draft: VisitDraft,
  pick: (room: number) => Promise<PhotoFile[]>
): Promise<void> {
  await keepVisitDraft({ ...draft, isPicking: true })
  let picked: PhotoFile[] = []
  try {
    picked = await pick(LIMITS.photosPerVisit - draft.fields.file_ids.length)
  } finally {
    await amend(draft.id, ({ incoming }) => ({
      isPicking: false,
      incoming: [...incoming, ...picked],
    }))
  }
  await takeInPhotos(draft.id)
}

const inTurn = pLimit(1)

/** Resolves when the draft has no incoming photo left, whoever began the work. It tells the user of any that it left out. */
export async function takeInPhotos(id: string): Promise<void> {
  if (read(id)?.incoming.length) await inTurn(takeInAll, id)
}

function nextIncoming(id: string): PhotoFile | undefined {
  const draft = read(id)
  const hasRoom = draft && draft.fields.file_ids.length < LIMITS.photosPerVisit
  return hasRoom ? draft.incoming[0] : undefined
}

async function takeInAll(id: string): Promise<void> {
  let unreadable = 0
  for (let file; (file = nextIncoming(id));) {
    const uri = await preparePhoto(file).catch(() => undefined)
    const day = dayTaken(await readPhotoFacts(file.uri))
    // Discarded meanwhile, or its user has signed out.
    if (!read(id)) return
    if (!uri) unreadable++
    const added = uri ? [await keepPhoto(uri)] : []
    await amend(id, ({ fields, incoming, photoDay }) => ({
      photoDay: [photoDay, day].sort()[0],
      fields: { ...fields, file_ids: [...fields.file_ids, ...added] },
      incoming: incoming.slice(1),
    }))
  }
  const surplus = read(id)?.incoming.length ?? 0
  if (surplus > 0) await amend(id, () => ({ incoming: [] }))
  const remarks = [
    unreadable > 0 &&
      `Couldn't read ${counted(unreadable, "file")} as a photo.`,
    surplus > 0 && `There was no room for ${counted(surplus, "more photo")}.`,
  ].filter(Boolean)
  if (remarks.length > 0) notify(remarks.join(" "))
}

function withPhotos(draft: VisitDraft, file_ids: string[]): VisitDraft {
  return { ...draft, fields: { ...draft.fields, file_ids } }
}

/** A photo taken here is in no library, so a slip of the thumb must not end it. */
export async function removeDraftPhoto(
  draft: VisitDraft,
  fileId: string
): Promise<void> {
  const rest = draft.fields.file_ids.filter((id) => id !== fileId)
  const photoDay = rest.length > 0 ? draft.photoDay : undefined
  const onPress = (): void => void attempt(() => putBack(draft, fileId))
  notify("Photo removed", { label: "Undo", onPress })
  await keepVisitDraft({ ...withPhotos(draft, rest), photoDay })
}

/** The draft may have been saved or discarded since. */
function putBack(before: VisitDraft, fileId: string): Promise<void> {
  const { id, fields } = before
  const among = (ids: string[]): string[] =>
    movedTo(ids, fileId, fields.file_ids.indexOf(fileId))
  const draft = readVisitDraft(id)
  if (draft)
    return keepVisitDraft(withPhotos(draft, among(draft.fields.file_ids)))
  const visit = readView().records.visits.get(id)
  if (!visit) return keepVisitDraft(before)
  const body = { add_file_ids: [fileId], photo_order: among(fileIdsOf(visit)) }
  return submit({ type: "editVisit", params: { id }, body })
}
