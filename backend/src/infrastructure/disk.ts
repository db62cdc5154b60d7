import { mkdir, open, readdir, stat, statfs } from "node:fs/promises"
import { dirname, join, resolve } from "node:path"

export const CAN_FLUSH_FOLDERS = process.platform !== "win32"

export function ignoreMissing(error: NodeJS.ErrnoException): undefined {
  if (error.code !== "ENOENT") throw error
}

async function flush(path: string, flags: string): Promise<void> {
  const handle = await open(path, flags)
  await handle.sync().finally(() => handle.close())
}

/** A name that was added or removed outlasts a power cut only once the folder that lists it is on the disk. */
export async function flushFolder(folder: string): Promise<void> {
  if (CAN_FLUSH_FOLDERS) await flush(folder, "r")
}

export async function flushAllIn(folder: string): Promise<void> {
  for (const entry of await readdir(folder, { withFileTypes: true })) {
    const path = join(folder, entry.name)
    await (entry.isDirectory() ? flushAllIn(path) : flush(path, "r+"))
  }
  await flushFolder(folder)
}

let making: Promise<unknown> = Promise.resolve()

/** Makes the folder and its parents to last. Callers take turns, or one could rely on a folder that another has yet to flush. */
export function makeFolder(folder: string, mode?: number): Promise<void> {
  const made = making.then(async () => {
    let path = resolve(folder)
    const top = await mkdir(path, { recursive: true, mode })
    for (; top && path.length >= top.length; path = dirname(path))
      await flushFolder(dirname(path))
  })
  making = made.catch(() => undefined)
  return made
}

/** What pictures and backups leave free, so that the database can go on. */
const RESERVE_BYTES = 500 * 2 ** 20

export async function isDiskLow(
  folder: string,
  addedBytes = 0
): Promise<boolean> {
  await makeFolder(folder)
  const { blocks, bavail, bsize } = await statfs(folder)
  // Some network file systems state no size.
  return blocks > 0 && bavail * bsize - addedBytes < RESERVE_BYTES
}

export async function shareDisk(
  first: string,
  second: string
): Promise<boolean> {
  await makeFolder(second)
  return (await stat(first)).dev === (await stat(second)).dev
}
