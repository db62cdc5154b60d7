import { notFound } from "../../domain/errors"
import {
  downloadThumbnail,
  readThumbnailFile,
  removeThumbnailFile,
  removeThumbnailFiles,
  writeThumbnailFile,
} from "../../infrastructure/links/thumbnails"
import {
  deleteOldMetadata,
  findImageUrl,
  listThumbnailIds,
} from "../../infrastructure/postgres/links/link-metadata"
import type { Services } from "../services"
import { sharedWork } from "./shared-work"

const CACHE_DAYS = 7
const NEW_FILE_MS = 60 * 60 * 1000

const copyOnce = sharedWork<Buffer | undefined>()

/** The server's copy, made now if need be: the app may ask before the process that read the link has made it. */
export function ensureThumbnail(
  services: Services,
  id: string,
  knownUrl?: string
): Promise<Buffer | undefined> {
  const { db, pages, mediaDir } = services
  return copyOnce(services, id, async () => {
    const stored = await readThumbnailFile(mediaDir, id)
    if (stored) return stored
    const imageUrl = knownUrl ?? (await findImageUrl(db, id))
    const jpeg = imageUrl ? await downloadThumbnail(pages, imageUrl) : undefined
    if (jpeg) await writeThumbnailFile(mediaDir, id, jpeg)
    return jpeg
  })
}

/** The platform's image expires, so it is copied at once, but without holding up the answer. */
export function startCopying(
  services: Services,
  id: string,
  imageUrl: string
): void {
  services.pages.finishBeforeClose(
    ensureThumbnail(services, id, imageUrl).catch((err: unknown) =>
      services.log.warn({ err }, "could not store a thumbnail")
    )
  )
}

export async function readThumbnail(
  services: Services,
  id: string
): Promise<Buffer> {
  const jpeg = await ensureThumbnail(services, id)
  if (!jpeg) throw notFound("thumbnail")
  return jpeg
}

/** A copy that is being made ends first, or it would bring the file back. */
export async function removeThumbnail(
  services: Services,
  id: string
): Promise<void> {
  await copyOnce(services, id, async () => undefined)
  await removeThumbnailFile(services.mediaDir, id)
}

/** Removes the copies that neither a saved link nor the cache names. */
export async function sweepThumbnails({
  db,
  mediaDir,
}: Services): Promise<void> {
  const before = Date.now() - NEW_FILE_MS
  await removeThumbnailFiles(mediaDir, await listThumbnailIds(db), before)
  // Last, so that a link being saved from old metadata has until the next sweep to commit.
  await deleteOldMetadata(db, CACHE_DAYS)
}
