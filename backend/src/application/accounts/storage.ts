import bytes from "bytes"

import { Refusal } from "../../domain/errors"
import { isDiskLow } from "../../infrastructure/disk"
import { sizeOfPhoto } from "../../infrastructure/pictures/photo-folder"
import * as store from "../../infrastructure/postgres/accounts/storage"
import type { Write } from "../records/write"
import type { Services } from "../services"

/** Even the smallest photo takes two files and a row, of which a disk holds only so many. */
const LEAST_BYTES = 50 * 1024

export const storageOf = (size: number): number => Math.max(size, LEAST_BYTES)

/** Refuses that many more bytes if the disk or the account has no room for them. */
export async function checkRoom(
  { mediaDir, storagePerUser, log }: Services,
  { trx, userId }: Write,
  more: number
): Promise<void> {
  if ((await store.sumStorage(trx, userId)) + more > storagePerUser)
    throw new Refusal(
      422,
      "storage_full",
      `This server keeps at most ${bytes(storagePerUser, { unitSeparator: " " })} of photos for each account. Ask its owner for more.`
    )
  if (await isDiskLow(mediaDir)) {
    log.warn("refused a photo, since the disk is nearly full")
    throw new Refusal(
      507,
      "server_full",
      "The server's disk is nearly full, so it takes no photos for now."
    )
  }
}

/** Gives a size to the stored photos that lack one, as those of an older backup do. */
export async function measurePhotos({ db, mediaDir }: Services): Promise<void> {
  for (;;) {
    const files = await store.listUnmeasured(db)
    if (files.length === 0) return
    const sizes = files.map(async (file) => ({
      id: file.id,
      bytes: storageOf(await sizeOfPhoto(mediaDir, file)),
    }))
    await store.setSizes(db, await Promise.all(sizes))
  }
}
