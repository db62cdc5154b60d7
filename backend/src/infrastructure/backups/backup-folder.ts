// A backup is a folder: manifest.json, tables/NAME.jsonl.gz and media/. The manifest is written last.
import { createReadStream, createWriteStream, existsSync } from "node:fs"
import { mkdir, readFile } from "node:fs/promises"
import { join } from "node:path"
import { createInterface } from "node:readline"
import { pipeline } from "node:stream/promises"
import { createGunzip, createGzip } from "node:zlib"

import * as z from "zod"

import { OperatorError } from "../../domain/errors"
import { writeAtomically } from "../pictures/atomic-file"

const Manifest = z.object({
  format: z.literal(1),
  created_at: z.string(),
  migrations: z.array(z.string()),
  /** The number of rows in each table. */
  tables: z.record(z.string(), z.number()),
  /** The SHA-256 of each file under media/. */
  media: z.record(z.string(), z.string()),
})
export type Manifest = z.infer<typeof Manifest>

const tableFile = (folder: string, table: string): string =>
  join(folder, "tables", `${table}.jsonl.gz`)

export async function createBackupFolder(folder: string): Promise<void> {
  if (existsSync(folder))
    throw new OperatorError(
      `${folder} exists already. Name a new folder for the backup.`
    )
  await mkdir(join(folder, "tables"), { recursive: true, mode: 0o700 })
}

export function writeManifest(
  folder: string,
  manifest: Manifest
): Promise<void> {
  return writeAtomically(
    join(folder, "manifest.json"),
    Buffer.from(`${JSON.stringify(manifest, null, 2)}\n`)
  )
}

export async function readManifest(folder: string): Promise<Manifest> {
  try {
    return Manifest.parse(
      JSON.parse(await readFile(join(folder, "manifest.json"), "utf8"))
    )
  } catch (cause) {
    throw new OperatorError(
      `${folder} is not a finished backup that this release can read: its manifest.json is missing or unknown.`,
      { cause }
    )
  }
}

/** Gives the number of rows that it wrote. */
export async function writeTable(
  folder: string,
  table: string,
  batches: AsyncIterable<string[]>
): Promise<number> {
  let count = 0
  async function* text(): AsyncGenerator<string> {
    for await (const lines of batches) {
      count += lines.length
      yield `${lines.join("\n")}\n`
    }
  }
  await pipeline(
    text,
    createGzip({ level: 1 }),
    createWriteStream(tableFile(folder, table), { flush: true })
  )
  return count
}

export async function* readTable(
  folder: string,
  table: string,
  batchRows: number
): AsyncGenerator<string[]> {
  const input = createReadStream(tableFile(folder, table)).compose(
    createGunzip()
  )
  let lines: string[] = []
  try {
    for await (const line of createInterface({ input }))
      if (lines.push(line) === batchRows) {
        yield lines
        lines = []
      }
  } catch (cause) {
    throw damaged(tableFile(folder, table), cause)
  }
  yield lines
}

export function damaged(path: string, cause?: unknown): OperatorError {
  return new OperatorError(
    `The backup is damaged: ${path} is missing or incomplete. Nothing was restored.`,
    { cause }
  )
}
