import { randomUUID } from "node:crypto"

import type { photos } from "@pocketlist/contract/api/photos"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { invalid, notFound } from "../../domain/errors"
import { preparePhoto } from "../../infrastructure/pictures/images"
import * as folder from "../../infrastructure/pictures/photo-folder"
import * as store from "../../infrastructure/postgres/records/photos"
import { findRow, updateRows } from "../../infrastructure/postgres/records/rows"
import { checkRoom, storageOf } from "../accounts/storage"
import type { Caller, Services } from "../services"
import { type Write, writeAs } from "./write"

const ABANDONED_DAYS = 30

export async function claimPhotos(
  { trx, userId }: Write,
  field: string,
  ids: string[]
): Promise<void> {
  if (!(await store.claimFiles(trx, userId, ids)))
    throw invalid(field, "That photo is not one of yours.")
}

/** The first upload of an id stands, so a retry changes nothing. */
export async function uploadPhoto(
  services: Services,
  { userId }: Caller,
  { id = randomUUID(), bytes }: { id?: string; bytes: Buffer }
): Promise<AnswerOf<typeof photos.upload>> {
  const { mediaDir } = services
  const photo = await preparePhoto(bytes)
  const file = { id, owner_id: userId }
  // The files are written under the user's lock, so none can outlive the account.
  return writeAs(services, userId, async (write) => {
    await claimPhotos(write, "id", [id])
    const known = await findRow(write.trx, "photo_files", file)
    if (
      known?.width &&
      known.height &&
      (await folder.readPhotoFile(mediaDir, file, "full"))
    )
      return { file_id: id, width: known.width, height: known.height }

    const size = { width: photo.width, height: photo.height }
    const stored = storageOf(photo.full.length + photo.thumb.length)
    await checkRoom(services, write, stored - (known?.bytes ?? 0))
    await folder.writePhoto(mediaDir, file, photo)
    await updateRows(write.trx, "photo_files", file, { ...size, bytes: stored })
    write.changed("visits", await store.listVisitsNaming(write.trx, id))
    return { file_id: id, ...size }
  })
}

export async function readPhoto(
  { db, mediaDir }: Services,
  { userId }: Caller,
  { params, query }: InputOf<typeof photos.read>
): Promise<Buffer> {
  const file = await store.findReadableFile(db, userId, params.file_id)
  const bytes =
    file && (await folder.readPhotoFile(mediaDir, file, query.size ?? "full"))
  if (!bytes) throw notFound("photo")
  return bytes
}

export async function sweepPhotos({ db, mediaDir }: Services): Promise<void> {
  for await (const file of store.findAbandonedFiles(db, ABANDONED_DAYS))
    await db.transaction().execute(async (trx) => {
      if (await store.deleteAbandonedFile(trx, file.id))
        await folder.removePhoto(mediaDir, file)
    })
  await folder.removeUnfinished(mediaDir)
}
