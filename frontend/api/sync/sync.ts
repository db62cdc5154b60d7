import { isOffline } from "@/api/client"
import { sendUploads } from "@/api/photos/uploads"
import { type Access, currentAccess } from "@/api/session/session-state"

import { pull } from "./pull"
import { sendOps } from "./send-ops"

const PERIOD_MS = 30_000
const FIRST_WAIT_MS = 1000

let running: Promise<void> | undefined
let isWanted = false
let failures = 0
let timer: ReturnType<typeof setTimeout> | undefined

/** Sends the queue and pulls what has changed. It resolves when that has been tried, and never rejects. */
export function syncNow(): Promise<void> {
  isWanted = true
  running ??= runRounds()
  return running
}

async function runRounds(): Promise<void> {
  clearTimeout(timer)
  do {
    isWanted = false
    failures = await runRound().then(
      () => 0,
      () => failures + 1
    )
  } while (isWanted)
  running = undefined
  if (!currentAccess()) return
  const backOff = FIRST_WAIT_MS * 2 ** (failures - 1)
  const wait = failures === 0 ? PERIOD_MS : Math.min(backOff, PERIOD_MS)
  timer = setTimeout(syncNow, wait)
}

async function runRound(): Promise<void> {
  const access = currentAccess()
  if (!access) return
  try {
    await sendOps(access)
  } catch (error) {
    // One op that must wait keeps no news from arriving.
    if (!isOffline(error)) await catchUp(access)
    throw error
  }
  await catchUp(access)
}

async function catchUp(access: Access): Promise<void> {
  await pull(access)
  // An upload changes its visit, so another pull follows it.
  void sendUploads().then((hasSent) => hasSent && void syncNow())
}
