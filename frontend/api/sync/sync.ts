import { isOffline, messageOf } from "@/api/client"
import { sendUploads } from "@/api/photos/uploads"
import { connection, currentSync, type Sync } from "@/api/session/session-state"

import { pull } from "./pull"
import { sendOps } from "./send-ops"

const PERIOD_MS = 30_000
const FIRST_WAIT_MS = 1000

/** Sends the queue and pulls what has changed. It resolves when that has been tried, and never rejects. */
export async function syncNow(): Promise<void> {
  const sync = currentSync()
  if (!sync) return
  sync.isRoundWanted = true
  await (sync.rounds ??= runRounds(sync))
}

/** As `syncNow`, for a button: it throws if that failed. */
export async function syncOrFail(): Promise<void> {
  await syncNow()
  const { failure } = connection.getState()
  if (failure) throw new Error(failure)
}

async function runRounds(sync: Sync): Promise<void> {
  clearTimeout(sync.nextRound)
  do {
    sync.isRoundWanted = false
    const failure = await runRound(sync).then(() => undefined, messageOf)
    if (sync.signal.aborted) return
    sync.failedRounds = failure ? sync.failedRounds + 1 : 0
    connection.setState({ failure })
  } while (sync.isRoundWanted)
  sync.rounds = undefined
  const backOff = FIRST_WAIT_MS * 2 ** (sync.failedRounds - 1)
  const wait = sync.failedRounds ? Math.min(backOff, PERIOD_MS) : PERIOD_MS
  sync.nextRound = setTimeout(syncNow, wait)
}

async function runRound(sync: Sync): Promise<void> {
  await sendOps(sync).catch(async (error: unknown) => {
    // One op that must wait keeps no news from arriving.
    if (!isOffline(error)) await catchUp(sync)
    throw error
  })
  await catchUp(sync)
}

async function catchUp(sync: Sync): Promise<void> {
  await pull(sync)
  // An upload changes its visit, so another pull follows it.
  void sendUploads(sync).then((hasSent) => hasSent && void syncNow())
}
