import { type UnzipFileInfo, unzipSync } from "fflate"

import { LIMITS } from "../limits"
import { UnreadableFile } from "./lists"
import { ungarbled } from "./values"

export type NamedFile = { name: string; bytes: Uint8Array }

export function checkSize(bytes: number): void {
  if (bytes > LIMITS.importBytes)
    throw new UnreadableFile(
      `A file can be at most ${LIMITS.importBytes / 2 ** 20} MB, unpacked. Unzip it and choose the file with your places or saved videos, or ask for a download of only those.`
    )
}

export const isZip = ([p, k, third = 9]: Uint8Array): boolean =>
  p === 0x50 && k === 0x4b && third < 9

function unzip(
  zip: Uint8Array,
  filter: (file: UnzipFileInfo) => boolean
): NamedFile[] {
  try {
    return Object.entries(unzipSync(zip, { filter })).map(([name, bytes]) => ({
      name: ungarbled(name),
      bytes,
    }))
  } catch {
    throw new UnreadableFile(
      "The ZIP is damaged, cut short or has a password. Download it again."
    )
  }
}

/** The wanted files. They are weighed before any is unpacked, and none unpacks past the size that it states. */
export function filesInZip(zip: Uint8Array, wanted: RegExp): NamedFile[] {
  let total = 0
  unzip(zip, ({ name, size, originalSize }) => {
    if (wanted.test(name)) total += Math.max(size, originalSize)
    return false
  })
  checkSize(total)
  return unzip(zip, ({ name }) => wanted.test(name))
}
