// A backup is a folder: manifest.json, tables/NAME.jsonl.gz and media/. The manifest is written last.
import { createReadStream, createWriteStream } from "node:fs"
import { mkdir, readFile, rm } from "node:fs/promises"
import { dirname, join } from "node:path"
import { pipeline } from "node:stream/promises"
import { createGunzip, createGzip } from "node:zlib"

import * as z from "zod"

import { OperatorError } from "../../domain/errors"
import { flushFolder, makeFolder } from "../disk"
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

/** `fill` writes the tables and media. A backup that fails leaves nothing behind to fill the disk or pass for one. */
export async function writeBackup(
  folder: string,
  fill: () => Promise<Manifest>
): Promise<Manifest> {
  await makeFolder(dirname(folder), 0o700)
  await mkdir(folder, 0o700).catch((error: NodeJS.ErrnoException) => {
    if (error.code !== "EEXIST") throw error
    throw new OperatorError(
      `${folder} exists already. Name a new folder for the backup.`
    )
  })
  try {
    await makeFolder(join(folder, "tables"))
    const manifest = await fill()
    await flushFolder(join(folder, "tables"))
    await writeAtomically(
      join(folder, "manifest.json"),
      Buffer.from(`${JSON.stringify(manifest, null, 2)}\n`)
    )
    await flushFolder(dirname(folder))
    return manifest
  } catch (error) {
    await rm(folder, { recursive: true, force: true })
    throw error
  }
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
  const input = createGunzip()
  // Whatever fails here also fails the reading below.
  pipeline(createReadStream(tableFile(folder, table)), input).catch(() => {})
  const lines: string[] = []
  let rest = ""
  try {
    // Not with readline, which in Node 24 also ends a line at a U+2028 in a note.
    for await (const text of input.setEncoding("utf8")) {
      lines.push(...(rest + text).split("\n"))
      rest = lines.pop() ?? ""
      if (lines.length >= batchRows) yield lines.splice(0)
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
