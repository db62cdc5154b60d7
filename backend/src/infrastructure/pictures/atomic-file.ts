import { randomUUID } from "node:crypto"
import { mkdir, open, rename, rm, writeFile } from "node:fs/promises"
import { dirname, resolve } from "node:path"

export const UNFINISHED_SUFFIX = ".tmp"

/** Makes the folder if needed. A reader sees the whole file or none, and once this returns a power cut can't take it. */
export async function writeAtomically(
  path: string,
  bytes: Uint8Array
): Promise<void> {
  const folder = dirname(resolve(path))
  const firstMade = await mkdir(folder, { recursive: true })
  const unfinished = `${path}.${randomUUID()}${UNFINISHED_SUFFIX}`
  try {
    await writeFile(unfinished, bytes, { flush: true })
    await rename(unfinished, path)
  } catch (error) {
    await rm(unfinished, { force: true })
    throw error
  }
  await flushFolders(folder, firstMade ? dirname(firstMade) : folder)
}

/** A new name lasts only once the folder that lists it is on the disk. */
async function flushFolders(folder: string, top: string): Promise<void> {
  // Windows can't flush a folder.
  if (process.platform === "win32") return
  const handle = await open(folder)
  await handle.sync().finally(() => handle.close())
  if (folder.length > top.length) await flushFolders(dirname(folder), top)
}
