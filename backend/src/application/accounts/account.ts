import type { accounts, User } from "@pocketlist/contract/api/accounts"
import type { InputOf } from "@pocketlist/contract/endpoint"
import { parseLink } from "@pocketlist/contract/links"

import { invalid, Refusal, signedOut } from "../../domain/errors"
import { discardPhotosOf } from "../../infrastructure/pictures/photo-folder"
import {
  deleteUser,
  findUser,
  updateUser,
} from "../../infrastructure/postgres/accounts/users"
import {
  brokenUniqueKey,
  type Db,
} from "../../infrastructure/postgres/core/connection"
import * as traces from "../../infrastructure/postgres/links/link-traces"
import { findRow } from "../../infrastructure/postgres/records/rows"
import { removeThumbnail } from "../links/thumbnails"
import { claimPhotos } from "../records/photos"
import { type Write, writeAs } from "../records/write"
import type { Caller, Services } from "../services"

export async function requireUser(db: Db, userId: string): Promise<User> {
  const user = await findUser(db, userId)
  if (!user) throw signedOut()
  return user
}

export function readAccount({ db }: Services, caller: Caller): Promise<User> {
  return requireUser(db, caller.userId)
}

export function editAccount(
  services: Services,
  { userId }: Caller,
  { body }: InputOf<typeof accounts.editMe>
): Promise<User> {
  return writeAs(services, userId, async (write) => {
    if (body.avatar_file_id) await claimAvatar(write, body.avatar_file_id)
    await updateUser(write.trx, userId, body).catch(refuseTakenHandle)
    return requireUser(write.trx, userId)
  })
}

async function claimAvatar(write: Write, id: string): Promise<void> {
  const file = { id, owner_id: write.userId }
  if (!(await findRow(write.trx, "photo_files", file))?.width)
    throw invalid("avatar_file_id", "Upload the picture first.")
  await claimPhotos(write, "avatar_file_id", [id])
}

function refuseTakenHandle(error: unknown): never {
  if (brokenUniqueKey(error) !== "users_handle_key") throw error
  const message = "That handle is taken. Try another."
  throw new Refusal(409, "handle_taken", message, { handle: message })
}

/** The photos go before the commit: if they can't, the account stays and the user can try again. */
export async function deleteAccount(
  services: Services,
  { userId }: Pick<Caller, "userId">
): Promise<void> {
  const left = await writeAs(services, userId, async ({ trx }) => {
    const thumbnailIds = await traces.listThumbnailsOf(trx, userId)
    await deleteUser(trx, userId)
    const erasePhotos = await discardPhotosOf(services.mediaDir, userId)
    return { thumbnailIds, erasePhotos }
  })
  // After the commit, so that two accounts that go at once don't keep each other's links. The sweeps take what fails here.
  await Promise.all([
    left.erasePhotos(),
    forgetLinks(services, left.thumbnailIds),
  ]).catch((err: unknown) =>
    services.log.warn({ err }, "could not clear a deleted account's files")
  )
}

/** The cache does not record who asked for a reading, so all go that nobody has saved or has waiting in To sort. */
async function forgetLinks(
  services: Services,
  thumbnailIds: string[]
): Promise<void> {
  const { db } = services
  const waiting = (await traces.listSharedUrls(db)).flatMap(
    (url) => parseLink(url)?.url ?? []
  )
  const ids = [
    ...thumbnailIds,
    ...(await traces.deleteUnusedMetadata(db, waiting)),
  ]
  const unused = await traces.findUnusedThumbnails(db, ids)
  await Promise.all(unused.map((id) => removeThumbnail(services, id)))
}
