import { requireSync } from "@/api/client"
import { connection, currentSync } from "@/api/session/session-state"
import { syncNow } from "@/api/sync/sync"
import { files } from "@/database/files"
import { change } from "@/database/store"
import { newId } from "@/utils/ids"

import { postPhoto, uploading } from "./uploads"

/** Copies a resized JPEG into the app's own storage and gives its file id. It uploads once a visit names it. */
export async function keepPhoto(localUri: string): Promise<string> {
  const sync = requireSync()
  const fileId = newId()
  // The row comes first, so that no clearing out takes the copy for a stray.
  await sync.change(() => [uploading([fileId])])
  await files.copyIn(sync.account, fileId, localUri)
  return fileId
}

export async function retryUploads(fileIds: string[]): Promise<void> {
  await change(({ uploads }) => [
    uploading(fileIds.filter((id) => uploads.has(id))),
  ])
  void syncNow()
}

/** Queues again each photo that is here and not on the server, as when a restore came just after its upload. */
export async function resumeLostUploads(): Promise<void> {
  const sync = currentSync()
  if (!sync || !connection.getState().isOnline) return
  const copies = new Set(await files.list(sync.account))
  await sync.change(({ visits, uploads }) => {
    const lost = [...visits.values()]
      .flatMap(({ photos }) => photos.filter(({ width }) => width === null))
      .map(({ file_id }) => file_id)
      .filter((id) => copies.has(id) && !uploads.has(id))
    return lost.length > 0 ? [uploading(lost)] : []
  })
}

/** Uploads a resized JPEG now, and gives the id to pass as `avatar_file_id`. */
export async function uploadAvatar(localUri: string): Promise<string> {
  const fileId = newId()
  await postPhoto(fileId, localUri, requireSync())
  return fileId
}
