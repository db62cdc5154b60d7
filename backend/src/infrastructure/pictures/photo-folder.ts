import { existsSync } from "node:fs"
import { readdir, readFile, rename, rm, stat } from "node:fs/promises"
import { dirname, join } from "node:path"

import { flushFolder, ignoreMissing } from "../disk"
import type { StoredFile } from "../postgres/records/photos"
import { UNFINISHED_SUFFIX, writeAtomically } from "./atomic-file"

export type PhotoSize = "full" | "thumb"

const SIZES = ["full", "thumb"] as const
const DAY_MS = 24 * 60 * 60 * 1000
const DISCARDED_SUFFIX = ".discarded"

const erase = (path: string): Promise<void> =>
  rm(path, { recursive: true, force: true })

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
  for (const size of SIZES) await erase(pathOf(mediaDir, file, size))
}

export async function sizeOfPhoto(
  mediaDir: string,
  file: StoredFile
): Promise<number> {
  let bytes = 0
  for (const size of SIZES)
    bytes +=
      (await stat(pathOf(mediaDir, file, size)).catch(ignoreMissing))?.size ?? 0
  return bytes
}

/** Takes one quick step however many photos there are, and gives the function that erases them. Failing that, the sweep does. */
export async function discardPhotosOf(
  mediaDir: string,
  ownerId: string
): Promise<() => Promise<void>> {
  const folder = join(mediaDir, "photos", ownerId)
  await rename(folder, folder + DISCARDED_SUFFIX).then(
    () => flushFolder(dirname(folder)),
    ignoreMissing
  )
  return () => erase(folder + DISCARDED_SUFFIX)
}

/** Removes what a crash left half written or half erased. */
export async function removeUnfinished(mediaDir: string): Promise<void> {
  for (const folder of await pathsIn(join(mediaDir, "photos"), "isDirectory")) {
    if (folder.endsWith(DISCARDED_SUFFIX)) await erase(folder)
    for (const path of await pathsIn(folder, "isFile")) {
      if (!path.endsWith(UNFINISHED_SUFFIX)) continue
      const stats = await stat(path).catch(ignoreMissing)
      if (stats && stats.mtimeMs < Date.now() - DAY_MS) await erase(path)
    }
  }
}

async function pathsIn(
  folder: string,
  kind: "isDirectory" | "isFile"
): Promise<string[]> {
  const entries = await readdir(folder, { withFileTypes: true }).catch(
    ignoreMissing
  )
  return (entries ?? [])
    .filter((entry) => entry[kind]())
    .map(({ name }) => join(folder, name))
}
