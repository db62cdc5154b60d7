import { photoPath } from "@pocketlist/contract/api/photos"
import pLimit from "p-limit"

import { download, requireSync } from "@/api/client"
import {
  currentSync,
  onSessionChange,
  session,
  type Sync,
} from "@/api/session/session-state"
import { files } from "@/database/files"
import { local } from "@/database/store"
import { SYNC, type Tables } from "@/database/tables"
import { viewOf } from "@/database/view"

import { isSharedPhoto, loadSharedPhoto } from "./shared-photos"

/** An editor may hold a photo for a while before any draft or visit names it. */
const GRACE_MS = 24 * 60 * 60 * 1000

const PHOTO = /^\/photos\/([\da-f-]{36})(\?size=thumb)?$/

/** A whole photo is stored under its file id, whether it was taken here or downloaded. */
function nameOf(path: string): string {
  const [, fileId, thumb] = PHOTO.exec(path) ?? []
  return fileId && !thumb ? fileId : path.replace(/[^\w-]/g, "_")
}

const MOST_REMEMBERED = 600

const inTurn = pLimit(6)
const loading = new Map<
  string,
  { uri: Promise<string>; signals: (AbortSignal | undefined)[] }
>()
/** The least recently used first. */
const loaded = new Map<string, string>()

onSessionChange(() => {
  loading.clear()
  loaded.clear()
})

/** The local URI of an image that has been shown before in this run. */
export function loadedImageUri(path: string): string | undefined {
  return loaded.get(path)
}

/**
 * A local URI for an image on the server: the phone's copy, downloaded first if there is none. A download whose
 * `signal` has aborted before its turn is skipped, so that a fast scroll fetches only what it stops at.
 */
export async function loadImage(
  path: string,
  signal?: AbortSignal
): Promise<string> {
  if (isSharedPhoto(path)) return loadSharedPhoto(path)
  const sync = requireSync()
  const uri = loaded.get(path) ?? (await joinLoad(sync, path, signal))
  if (!sync.signal.aborted) remember(path, uri)
  return uri
}

function joinLoad(
  sync: Sync,
  path: string,
  signal?: AbortSignal
): Promise<string> {
  const underWay = loading.get(path)
  underWay?.signals.push(signal)
  if (underWay) return underWay.uri
  const signals = [signal]
  const isWanted = (): boolean => signals.some((each) => !each?.aborted)
  const uri = findOrDownload(sync, path, isWanted).finally(() =>
    loading.delete(path)
  )
  loading.set(path, { uri, signals })
  return uri
}

function remember(path: string, uri: string): void {
  loaded.delete(path)
  loaded.set(path, uri)
  for (const [oldPath, oldUri] of loaded) {
    if (loaded.size <= MOST_REMEMBERED) break
    loaded.delete(oldPath)
    // In a browser, such a URI holds its image in memory.
    if (oldUri.startsWith("blob:")) URL.revokeObjectURL(oldUri)
  }
}

async function findOrDownload(
  sync: Sync,
  path: string,
  isWanted: () => boolean
): Promise<string> {
  const { account } = sync
  const name = nameOf(path)
  const wholePhoto = PHOTO.exec(path)?.[1]
  const copy =
    (await files.uriOf(account, name)) ??
    (wholePhoto && (await files.uriOf(account, wholePhoto)))
  if (copy) return copy
  const bytes = await inTurn(() =>
    isWanted()
      ? download(path, sync)
      : Promise.reject(new Error("The image is no longer wanted."))
  )
  await files.write(account, name, bytes)
  const uri = await files.uriOf(account, name)
  if (!uri) throw new Error("The image couldn't be stored.")
  return uri
}

/** The names of the images that a record, op, draft or cached value refers to. */
function namesInUse(tables: Tables): Set<string> {
  const names = new Set<string>()
  const addPhoto = (fileId: string) =>
    names.add(fileId).add(nameOf(photoPath(fileId, "thumb")))
  // The confirmed records count too, since a deletion may yet be undone or refused.
  const shown = viewOf(tables).records
  for (const visits of new Set([tables.visits, shown.visits]))
    for (const { photos } of visits.values())
      for (const { file_id } of photos) addPhoto(file_id)
  for (const links of new Set([tables.links, shown.links]))
    for (const { thumbnail_url } of links.values())
      if (thumbnail_url) names.add(nameOf(thumbnail_url))
  const { batches, drafts, values } = tables
  const loose = [...batches.values(), ...drafts.values(), ...values.values()]
  JSON.stringify([loose, session.getState().user], (_, value: unknown) => {
    if (typeof value === "string" && value.length < 200)
      if (value.startsWith("/")) names.add(nameOf(value))
      else addPhoto(value)
    return value
  })
  return names
}

/** Removes the unsent photos and the copies that nothing names, once `synced` has resolved. */
export async function clearOutImages(synced?: Promise<void>): Promise<void> {
  const sync = currentSync()
  if (!sync) return
  // Listed before the wait, to spare what another browser tab adds meanwhile.
  const stored = await files.list(sync.account)
  await synced
  const { progress } = local.getState().tables
  if (stored.length === 0 || !progress.get(SYNC)?.isComplete) return
  let strays: string[] = []
  await sync.change((tables) => {
    const inUse = namesInUse(tables)
    for (const path of [...loaded.keys(), ...loading.keys()])
      inUse.add(nameOf(path))
    for (const [fileId, { kept_at }] of tables.uploads)
      if (Date.now() - kept_at < GRACE_MS) inUse.add(fileId)
    strays = stored.filter((name) => !inUse.has(name))
    const abandoned = [...tables.uploads.keys()].filter((id) => !inUse.has(id))
    return [{ uploads: abandoned.map((id) => [id, undefined]) }]
  })
  await files.remove(sync.account, strays)
}
