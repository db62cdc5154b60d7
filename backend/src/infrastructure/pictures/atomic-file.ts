import { randomUUID } from "node:crypto"
import { rename, rm, writeFile } from "node:fs/promises"
import { dirname } from "node:path"

import { flushFolder, makeFolder } from "../disk"

export const UNFINISHED_SUFFIX = ".tmp"

/** Makes the folder if needed. A reader sees the whole file or none, and once this returns a power cut can't take it. */
export async function writeAtomically(
  path: string,
  bytes: Uint8Array
): Promise<void> {
  await makeFolder(dirname(path))
  const unfinished = `${path}.${randomUUID()}${UNFINISHED_SUFFIX}`
  try {
    await writeFile(unfinished, bytes, { flush: true })
    await rename(unfinished, path)
  } catch (error) {
    await rm(unfinished, { force: true })
    throw error
  }
  await flushFolder(dirname(path))
}
