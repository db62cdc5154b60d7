import { type UnzipFileInfo, unzipSync, ZipPassThrough } from "fflate"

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

const DAMAGED =
  "The ZIP is damaged, cut short or has a password. Download it again."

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
    throw new UnreadableFile(DAMAGED)
  }
}

/** How each entry of a ZIP's directory starts, and where its CRC-32 is. */
const ENTRY = { firstByte: 0x50, signature: 0x02014b50, checksumAt: 16 }

/** fflate neither checks nor shows these, and a damaged stream often unpacks to other text. */
function statedChecksums(zip: Uint8Array): Set<number> {
  const view = new DataView(zip.buffer, zip.byteOffset, zip.length)
  const starts = zip.subarray(0, -ENTRY.checksumAt - 4)
  const checksums = new Set<number>()
  for (let at = 0; (at = starts.indexOf(ENTRY.firstByte, at + 1)) > 0;)
    if (view.getUint32(at, true) === ENTRY.signature)
      checksums.add(view.getUint32(at + ENTRY.checksumAt, true))
  return checksums
}

function checksumOf({ name, bytes }: NamedFile): number {
  const file = new ZipPassThrough(name)
  file.ondata = () => {}
  file.push(bytes, true)
  return file.crc >>> 0
}

/** The wanted files. They are weighed before any is unpacked, and none unpacks past the size that it states. */
export function filesInZip(zip: Uint8Array, wanted: RegExp): NamedFile[] {
  let total = 0
  unzip(zip, ({ name, size, originalSize }) => {
    if (wanted.test(name)) total += Math.max(size, originalSize)
    return false
  })
  checkSize(total)
  const files = unzip(zip, ({ name }) => wanted.test(name))
  const stated = statedChecksums(zip)
  if (files.every((file) => stated.has(checksumOf(file)))) return files
  throw new UnreadableFile(DAMAGED)
}
