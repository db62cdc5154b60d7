import { existsSync } from "node:fs"
import { readdir, readFile, rm, stat } from "node:fs/promises"
import { join } from "node:path"

import { ignoreMissing } from "../disk"
import type { StoredFile } from "../postgres/records/photos"
import { UNFINISHED_SUFFIX, writeAtomically } from "./atomic-file"

export type PhotoSize = "full" | "thumb"

const SIZES = ["full", "thumb"] as const
const DAY_MS = 24 * 60 * 60 * 1000

// A folder per user, so that an account's photos go in one step.
const pathOf = (mediaDir: string, file: StoredFile, size: PhotoSize): string =>
  join(mediaDir, "photos", file.owner_id, `${file.id}.${size}.jpg`)

/** The first upload makes it, and nothing removes it. */
export function hasPhotoFolder(mediaDir: string): boolean {
  return existsSync(join(mediaDir, "photos"))
}

export async function writePhoto(
  mediaDir: string,
  file: StoredFile,
  bytes: Record<PhotoSize, Buffer>
): Promise<void> {
  await Promise.all(
    SIZES.map((size) =>
      writeAtomically(pathOf(mediaDir, file, size), bytes[size])
    )
  )
}

export function readPhotoFile(
  mediaDir: string,
  file: StoredFile,
  size: PhotoSize
): Promise<Buffer | undefined> {
  return readFile(pathOf(mediaDir, file, size)).catch(ignoreMissing)
}

export async function removePhoto(
  mediaDir: string,
  file: StoredFile
): Promise<void> {
  for (const size of SIZES)
    await rm(pathOf(mediaDir, file, size), { force: true })
}

export function removePhotosOf(
  mediaDir: string,
  ownerId: string
): Promise<void> {
  return rm(join(mediaDir, "photos", ownerId), { recursive: true, force: true })
}

/** Removes what a crash left half written. */
export async function removeUnfinished(mediaDir: string): Promise<void> {
  const root = join(mediaDir, "photos")
  const names = await readdir(root, { recursive: true }).catch(ignoreMissing)
  for (const name of names ?? []) {
    if (!name.endsWith(UNFINISHED_SUFFIX)) continue
    const path = join(root, name)
    const stats = await stat(path).catch(ignoreMissing)
    if (stats && stats.mtimeMs < Date.now() - DAY_MS)
      await rm(path, { force: true })
  }
}
