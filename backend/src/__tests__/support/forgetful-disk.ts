import fs from "node:fs"
import { open } from "node:fs/promises"
import { syncBuiltinESMExports } from "node:module"
import { join } from "node:path"

import { onTestFinished } from "vitest"

const BIG = { bigint: true, throwIfNoEntry: false }
const idOf = ({ ino, birthtimeNs }) => `${ino} ${birthtimeNs}`

function listingOf(folder) {
  return fs.readdirSync(folder).flatMap((name) => {
    const stats = fs.lstatSync(join(folder, name), BIG)
    return stats && !stats.isSocket()
      ? { name, id: idOf(stats), isFolder: stats.isDirectory() }
      : []
  })
}

/**
 * Stands in for this process's disk, on Linux. It keeps the least that a real one may: a file's bytes as of the
 * file's last flush, and a folder's names as of the folder's last flush.
 */
export async function forgetfulDisk() {
  let flushed = new Map()

  function flush(fd) {
    disk.beforeFlush()
    const [path, stats] = [`/proc/self/fd/${fd}`, fs.fstatSync(fd, BIG)]
    const read = stats.isDirectory() ? listingOf : fs.readFileSync
    flushed.set(idOf(stats), read(path))
  }

  function lay(kept, { id, isFolder }, path) {
    if (isFolder) {
      fs.mkdirSync(path, 0o700)
      for (const entry of kept.get(id) ?? [])
        lay(kept, entry, join(path, entry.name))
    } else fs.writeFileSync(path, kept.get(id) ?? "")
    const content = isFolder ? listingOf(path) : kept.get(id)
    flushed.set(idOf(fs.statSync(path, BIG)), content)
  }

  const disk = {
    beforeFlush() {},
    /** Gives the function that puts the folder back to what the disk holds of it at this moment. */
    cutPower(folder) {
      const kept = new Map(flushed)
      const id = idOf(fs.statSync(folder, BIG))
      return () => {
        flushed = new Map()
        fs.rmSync(folder, { recursive: true })
        lay(kept, { id, isFolder: true }, folder)
      }
    },
  }

  // Not spies, which would remember each of the thousands of calls.
  const handle = await open(".")
  const handles = Object.getPrototypeOf(handle)
  await handle.close()
  function setFlushes({ sync, ...ofDescriptors }) {
    Object.assign(fs, ofDescriptors)
    handles.sync = sync
    syncBuiltinESMExports()
  }
  const { fsyncSync, fdatasyncSync } = fs
  const real = { fsyncSync, fdatasyncSync, sync: handles.sync }
  onTestFinished(() => setFlushes(real))
  setFlushes({
    fsyncSync: flush,
    fdatasyncSync: flush,
    async sync() {
      flush(this.fd)
    },
  })
  return disk
}
