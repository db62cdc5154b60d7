// An import is stored in parts before any is saved, so it carries on after the app was closed.
// A part that is done twice adds nothing, as a second import does.
import { moving, PLACES_AT_ONCE } from "@pocketlist/contract/api/moving"
import type { FoundList } from "@pocketlist/contract/imports/lists"
import pLimit from "p-limit"
import * as z from "zod"

import { call, messageOf, requireSync } from "@/api/client"
import { currentSync, type Sync } from "@/api/session/session-state"
import { submit } from "@/api/sync/submit"
import { syncOrFail } from "@/api/sync/sync"
import { drafts } from "@/database/drafts"
import { BATCH_CHARACTERS } from "@/database/queue"
import { storage } from "@/database/storage"
import { readRow } from "@/database/tables"
import { readView } from "@/database/view"
import { notify } from "@/utils/notify"
import { runsOf } from "@/utils/runs"

import { type Arrival, arrivalsOf, isPlace } from "./arrivals"
import { ImportPlan } from "./import-plan"
import { noteSkipped, Report } from "./report"

export const IMPORT_KEY = "import"

export const ImportJob = z.object({
  /** In places and links. */
  total: z.number(),
  done: z.number(),
  /** The keys of the parts that are left. */
  parts: z.string().array(),
  report: Report,
  /** Why it is waiting. */
  failure: z.string().optional(),
})
export type ImportJob = z.infer<typeof ImportJob>

const inTurn = pLimit(1)

type Draft = [key: string, value: unknown]

/** Each step has the lock and reads from disk, since another browser tab may be at the same import. */
function step<T>(
  sync: Sync,
  work: (job?: ImportJob) => Promise<T>
): Promise<T> {
  return inTurn(() =>
    storage.withLock(IMPORT_KEY, async () => {
      const stored = await readRow(sync.account, "drafts", IMPORT_KEY)
      return work(ImportJob.safeParse(stored).data)
    })
  )
}

/** Stores the job after its new parts, and then drops the parts that it no longer names. */
function keep(sync: Sync, job?: ImportJob, parts: Draft[] = []): Promise<void> {
  const named = new Set(job?.parts)
  const spent = drafts
    .keys()
    .filter((key) => key.startsWith(`${IMPORT_KEY}/`) && !named.has(key))
  return sync.change(() => [
    { drafts: parts },
    { drafts: [[IMPORT_KEY, job]] },
    { drafts: spent.map((key) => [key, undefined]) },
  ])
}

function partsOf(arrivals: Arrival[]): Draft[] {
  const parts: Arrival[][] = []
  for (let at = 0; at < arrivals.length; at += PLACES_AT_ONCE)
    parts.push(
      ...runsOf(arrivals.slice(at, at + PLACES_AT_ONCE), BATCH_CHARACTERS)
    )
  return parts.map((part, at) => [`${IMPORT_KEY}/${at}`, part])
}

/** Resolves once the lists are stored on the phone. */
export async function startImport(lists: FoundList[]): Promise<void> {
  const sync = requireSync()
  const { arrivals, skipped } = arrivalsOf(lists)
  const report = Report.parse({})
  for (const one of skipped) noteSkipped(report, one)
  const parts = partsOf(arrivals)
  const keys = parts.map(([key]) => key)
  await step(sync, (running) => {
    if (running?.parts[0]) throw new Error("Another import is still running.")
    const job = { total: arrivals.length, done: 0, parts: keys, report }
    return keep(sync, job, parts)
  })
  void carryOnImport()
}

async function savePart(
  sync: Sync,
  part: Arrival[],
  report: Report
): Promise<void> {
  const places = part.filter(isPlace)
  const body = moving.identify.body.parse({ places })
  const identified =
    places[0] && (await call(moving.identify, { body }, { sync }))
  requireSync(sync)
  const plan = new ImportPlan(readView(), report)
  places.forEach((place, at) => plan.addPlace(place, identified?.places[at]))
  for (const one of part) if (!isPlace(one)) plan.addLink(one)
  if (plan.ops.length > 0) await submit(...plan.ops)
}

async function saveNextPart(sync: Sync, job?: ImportJob): Promise<void> {
  const [key, ...parts] = job?.parts ?? []
  if (!job || !key) return keep(sync, job)
  const part = ((await readRow(sync.account, "drafts", key)) ?? []) as Arrival[]
  await savePart(sync, part, job.report)
  const done = job.done + part.length
  await keep(sync, { ...job, parts, done, failure: undefined })
}

const hasPartsLeft = (): boolean =>
  !!drafts.read(IMPORT_KEY, ImportJob)?.parts[0]

/** Saves the parts that are left. It never rejects: a failure is kept with the job. */
export async function carryOnImport(): Promise<void> {
  const sync = currentSync()
  if (!sync || !hasPartsLeft()) return
  try {
    // What other phones have saved must be known, or it would be added again.
    await syncOrFail()
    while (hasPartsLeft()) await step(sync, (job) => saveNextPart(sync, job))
  } catch (error) {
    const failure = messageOf(error)
    await step(sync, (job) => keep(sync, job && { ...job, failure })).catch(
      () => sync.signal.aborted || notify(failure)
    )
  }
}

/** What has been saved stays. */
export function stopImport(): Promise<void> {
  const sync = requireSync()
  return step(sync, (job) => keep(sync, job && { ...job, parts: [] }))
}

export function closeReport(): Promise<void> {
  const sync = requireSync()
  return step(sync, (job) => keep(sync, job?.parts[0] ? job : undefined))
}
