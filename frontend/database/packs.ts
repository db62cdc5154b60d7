// Writing a key costs far more than its bytes, so a first sync stores its records many to a key.
// A record that changes later gets a key of its own, which counts over its pack.
import { runsOf } from "@/utils/runs"

import { storage } from "./storage"

type Entry = [key: string, value: string]

export const FEWEST_TO_PACK = 200
const PACK_CHARACTERS = 100_000

/** Takes the id and JSON of each record. */
export function packsOf(prefix: string, records: Entry[]): Entry[] {
  return runsOf(records, PACK_CHARACTERS, ([, json]) => json).map((run) => [
    prefix + run[0]?.[0],
    `[${run.map(([, json]) => json).join()}]`,
  ])
}

export async function readPacks(
  prefix: string
): Promise<[key: string, records: { id: string }[]][]> {
  const packs = await storage.list(prefix)
  return packs.map(([key, value]) => [key, JSON.parse(value ?? "[]")])
}

export async function removeFromPacks(
  prefix: string,
  ids: ReadonlySet<string>
): Promise<void> {
  for (const [key, records] of await readPacks(prefix)) {
    const kept = records.filter(({ id }) => !ids.has(id))
    if (kept.length === 0) await storage.remove([key])
    else if (kept.length < records.length)
      await storage.set([[key, JSON.stringify(kept)]])
  }
}
