// The ops that give the server a record which the phone holds.
import { LIMITS } from "@pocketlist/contract/limits"
import type { Op } from "@pocketlist/contract/ops"
import type { VideoLink, Visit } from "@pocketlist/contract/records"
import { changedFields } from "@pocketlist/contract/rules/changes"
import { fileIdsOf, writtenIn } from "@pocketlist/contract/rules/visits"

export function linkCreation(link: VideoLink): Op {
  const body = {
    id: link.id,
    url: link.url,
    title: link.title ?? undefined,
    description: link.description ?? undefined,
    updated_at: link.added_at,
  }
  return { type: "createLink", params: { id: link.save_id }, body }
}

/** Two phones' photos together may be more than one request can name, so edits add the rest. */
function addingPhotos(
  id: string,
  fileIds: string[],
  updated_at?: string
): Op[] {
  const ops: Op[] = []
  for (let at = 0; at < fileIds.length;) {
    const add_file_ids = fileIds.slice(at, (at += LIMITS.photosPerVisit))
    ops.push({
      type: "editVisit",
      params: { id },
      body: { add_file_ids, updated_at },
    })
  }
  return ops
}

/** Makes a visit with any number of photos. */
export function visitCreation(
  saveId: string,
  body: Op<"createVisit">["body"] & { id: string }
): Op[] {
  const rest = [...(body.file_ids ?? [])]
  const file_ids = rest.splice(0, LIMITS.photosPerVisit)
  return [
    {
      type: "createVisit",
      params: { id: saveId },
      body: { ...body, file_ids },
    },
    ...addingPhotos(body.id, rest, body.updated_at),
  ]
}

/** Brings the server's version of a visit up to ours. Of the photos that only it has, those that `isRemoved` go. */
export function visitUpdate(
  ours: Visit,
  theirs: Visit | undefined,
  isRemoved: (fileId: string) => boolean = () => true
): Op[] {
  const { id, updated_at } = ours
  const [wanted, held] = [fileIdsOf(ours), fileIdsOf(theirs)]
  if (!theirs) {
    const body = { id, ...writtenIn(ours), file_ids: wanted, updated_at }
    return visitCreation(ours.save_id, body)
  }
  const edit = (fields: object): Op => ({
    type: "editVisit",
    params: { id },
    body: { ...fields, updated_at },
  })
  const fields = changedFields(writtenIn(ours), theirs)
  const remove_file_ids = held.filter(
    (file) => !wanted.includes(file) && isRemoved(file)
  )
  const missing = wanted.filter((file) => !held.includes(file))
  const order = [...held.filter((file) => wanted.includes(file)), ...missing]
  return [
    ...(fields || remove_file_ids[0]
      ? [edit({ ...fields, remove_file_ids })]
      : []),
    ...addingPhotos(id, missing, updated_at),
    ...(order.join() === wanted.join() ? [] : [edit({ photo_order: wanted })]),
  ]
}
