import { accounts } from "@pocketlist/contract/api/accounts"
import { photos } from "@pocketlist/contract/api/photos"

import { ApiError, call, isOffline } from "@/api/client"
import { currentSync, type Sync } from "@/api/session/session-state"
import { files } from "@/database/files"
import { local } from "@/database/store"
import type { Patch, Tables, Upload } from "@/database/tables"
import { viewOf } from "@/database/view"
import { pause } from "@/utils/pause"

const RETRIES = 3
const RETRY_WAIT_MS = 500
const TIMEOUT_MS = 120_000

export const hasFailed = ({ failures }: Upload): boolean => failures > RETRIES

/** Puts photos in line, with all their retries ahead of them. */
export function uploading(fileIds: string[]): Patch {
  const upload = { kept_at: Date.now(), failures: 0 }
  return { uploads: fileIds.map((id) => [id, upload]) }
}

export async function postPhoto(
  fileId: string,
  uri: string,
  sync: Sync
): Promise<void> {
  const form = new FormData()
  form.append("id", fileId)
  form.append("file", await files.formPart(uri))
  const onUploadProgress = ({ progress = 0 }) =>
    sync.sending.setState({ progress })
  const options = { form, sync, timeout: TIMEOUT_MS, onUploadProgress }
  await call(photos.upload, {}, options)
}

/** The unsent photos that a visit names, the least troubled first. */
function dueUploads(tables: Tables): [string, Upload][] {
  if (tables.uploads.size === 0) return []
  const named = new Set<string>()
  for (const visit of viewOf(tables).records.visits.values())
    for (const { file_id } of visit.photos) named.add(file_id)
  return [...tables.uploads]
    .filter(([fileId]) => named.has(fileId))
    .sort(([, a], [, b]) => a.failures - b.failures)
}

/** Uploads what is due, one at a time and apart from the queue. It says whether any arrived, and never rejects. */
export async function sendUploads(sync = currentSync()): Promise<boolean> {
  if (!sync) return false
  sync.uploads ??= sendAll(sync).finally(() => (sync.uploads = undefined))
  return sync.uploads
}

async function sendAll(sync: Sync): Promise<boolean> {
  let hasSent = false
  try {
    while (!sync.signal.aborted) {
      const [next] = dueUploads(local.getState().tables)
      if (!next || hasFailed(next[1])) break
      hasSent = (await sendOne(sync, ...next)) || hasSent
    }
  } catch {
    // Offline, signed out, or the server has no room. The next sync starts the rest again.
  }
  return hasSent
}

async function sendOne(
  sync: Sync,
  fileId: string,
  upload: Upload
): Promise<boolean> {
  const record = (row: Upload | undefined): Promise<void> =>
    sync.change(() => [{ uploads: [[fileId, row]] }])
  try {
    const uri = await files.uriOf(sync.account, fileId)
    sync.sending.setState({ fileId, progress: 0 })
    // No copy is left if another browser tab has sent it and signed out.
    if (uri) await postPhoto(fileId, uri, sync)
    await record(undefined)
    return true
  } catch (error) {
    const refusal =
      error instanceof ApiError && error.status ? error : undefined
    const reason = refusal?.message
    if (refusal?.status === 401) throw error
    // Time offline uses no retry, nor does a full disk, but a proxy that turns away only the photo does.
    if (isOffline(error)) await call(accounts.health)
    if (refusal?.status === 507) {
      await record({ ...upload, reason })
      throw error
    }
    const failures =
      1 + (refusal?.code === "storage_full" ? RETRIES : upload.failures)
    await record({ ...upload, failures, reason })
    if (failures <= RETRIES) await pause(RETRY_WAIT_MS * failures)
    return false
  } finally {
    sync.sending.setState({ fileId: undefined, progress: 0 })
  }
}
