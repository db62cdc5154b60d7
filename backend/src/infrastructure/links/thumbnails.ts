import { mkdir, readdir, readFile, rm, stat } from "node:fs/promises"
import { join } from "node:path"

import { isDiskLow } from "../disk"
import { writeAtomically } from "../pictures/atomic-file"
import { shrinkPicture } from "../pictures/images"
import type { PageTransport } from "./page-response"
import { downloadImage } from "./pictures"

const LONGEST_SIDE = 640

const folderIn = (mediaDir: string): string => join(mediaDir, "thumbnails")
const fileOf = (mediaDir: string, id: string): string =>
  join(folderIn(mediaDir), `${id}.jpg`)

export function readThumbnailFile(
  mediaDir: string,
  id: string
): Promise<Buffer | undefined> {
  return readFile(fileOf(mediaDir, id)).catch(() => undefined)
}

/** The image as a small JPEG with no metadata, or undefined if it can't be had. */
export async function downloadThumbnail(
  pages: PageTransport,
  imageUrl: string
): Promise<Buffer | undefined> {
  const bytes = await downloadImage(pages, [imageUrl])
  if (!bytes) return undefined
  const small = await shrinkPicture(bytes, LONGEST_SIDE).catch(() => undefined)
  return small?.jpeg
}

export async function writeThumbnailFile(
  mediaDir: string,
  id: string,
  jpeg: Buffer
): Promise<void> {
  if (await isDiskLow(mediaDir)) return
  await writeAtomically(fileOf(mediaDir, id), jpeg)
}

export function removeThumbnailFile(
  mediaDir: string,
  id: string
): Promise<void> {
  return rm(fileOf(mediaDir, id), { force: true })
}

/** Removes the folder's files, half-written ones too, that are older than `before` and not among the ids kept. */
export async function removeThumbnailFiles(
  mediaDir: string,
  kept: Set<string>,
  before: number
): Promise<void> {
  const folder = folderIn(mediaDir)
  await mkdir(folder, { recursive: true })
  for (const name of await readdir(folder)) {
    if (kept.has(name.replace(/\.jpg$/, ""))) continue
    const path = join(folder, name)
    const file = await stat(path).catch(() => undefined)
    if (file && file.mtimeMs < before) await rm(path, { force: true })
  }
}
