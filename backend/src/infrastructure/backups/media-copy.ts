import { createHash } from "node:crypto"
import { existsSync } from "node:fs"
import { readdir, readFile, rm } from "node:fs/promises"
import { join, relative, sep } from "node:path"

import { ignoreMissing } from "../disk"
import { writeAtomically } from "../pictures/atomic-file"
import { damaged, type Manifest } from "./backup-folder"

const hashOf = (bytes: Buffer): string =>
  createHash("sha256").update(bytes).digest("hex")

async function filesUnder(folder: string): Promise<string[]> {
  const entries = existsSync(folder)
    ? await readdir(folder, { recursive: true, withFileTypes: true })
    : []
  return entries
    .filter((entry) => entry.isFile())
    .map(({ parentPath, name }) =>
      relative(folder, join(parentPath, name)).replaceAll(sep, "/")
    )
}

/** Copies every file under one folder into another, and gives the hash of each. */
export async function copyMedia(
  from: string,
  to: string,
  beforeEach?: () => Promise<void>
): Promise<Record<string, string>> {
  const hashes: Record<string, string> = {}
  for (const file of await filesUnder(from)) {
    // A running server may have removed it since the listing.
    const bytes = await readFile(join(from, file)).catch(ignoreMissing)
    if (!bytes) continue
    await beforeEach?.()
    await writeAtomically(join(to, file), bytes)
    hashes[file] = hashOf(bytes)
  }
  return hashes
}

/** Refuses a backup's media if a file is missing or is not as it was written. */
export async function checkMedia(
  folder: string,
  { media }: Manifest
): Promise<void> {
  for (const [file, hash] of Object.entries(media)) {
    const bytes = await readFile(join(folder, file)).catch(ignoreMissing)
    if (!bytes || hashOf(bytes) !== hash) throw damaged(join(folder, file))
  }
}

export async function removeMediaNotIn(
  backup: string,
  folder: string
): Promise<void> {
  const kept = new Set(await filesUnder(backup))
  for (const file of await filesUnder(folder))
    if (!kept.has(file)) await rm(join(folder, file))
}
