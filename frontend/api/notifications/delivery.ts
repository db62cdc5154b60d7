import { pushes } from "@pocketlist/contract/api/pushes"
import pLimit from "p-limit"
import { Platform } from "react-native"
import * as z from "zod"

import { call } from "@/api/client"
import { openApp } from "@/api/session/session"
import {
  currentSync,
  onSessionChange,
  type Sync,
} from "@/api/session/session-state"
import { cachedValues, drafts } from "@/database/drafts"

import { pushService } from "./platform"

/** Kept with the drafts, which outlast a sign-out, so that off stays off. */
export const PUSH_SWITCH = { key: "push-switch", schema: z.boolean() }

const SHOWN_KEY = "shown-pushes"

const inTurn = pLimit(1)

function isPushOn(): boolean {
  return drafts.read(PUSH_SWITCH.key, PUSH_SWITCH.schema) ?? true
}

/** The switch takes effect on the phone at once, and on the server as soon as it can be reached. */
export async function switchPush(isOn: boolean): Promise<void> {
  await drafts.write(PUSH_SWITCH.key, isOn)
  void checkForPushes()
  await askToNotify()
}

/** Asks the system's permission. Call it when a push has become worth having. */
export async function askToNotify(): Promise<void> {
  if (isPushOn()) await pushService.isAllowed(true)
}

/** Never throws: whatever fails is tried again at the next check. */
export async function checkForPushes(): Promise<void> {
  if (inTurn.pendingCount === 0) await inTurn(deliver).catch(() => {})
}

async function deliver(): Promise<void> {
  const sync = currentSync()
  if (!sync) return
  const isOn = isPushOn()
  if (sync.wantsPushes !== isOn) {
    sync.wantsPushes = undefined
    await (isOn ? register(sync) : unregister(sync))
    sync.wantsPushes = isOn
  }
  if (isOn) await showWaiting(sync)
}

/** The server gives a push until a later call names it as shown, so a lost answer neither drops nor repeats one. */
async function showWaiting(sync: Sync): Promise<void> {
  const query = { received: cachedValues.read(SHOWN_KEY, z.string()) ?? "" }
  const { pushes: waiting } = await call(pushes.take, { query }, { sync })
  const shownIds: string[] = []
  for (const push of waiting) {
    if (!isPushOn() || sync.signal.aborted) return
    await pushService.show(push)
    shownIds.push(push.id)
    await sync.change(() => [{ values: [[SHOWN_KEY, shownIds.join()]] }])
  }
  if (waiting.length > 0) await showWaiting(sync)
}

async function register(sync: Sync): Promise<void> {
  const token = await pushService.register()
  const body = { token, platform: Platform.OS }
  await call(pushes.register, { body }, { sync })
}

async function unregister(sync: Sync): Promise<void> {
  await pushService.unregister()
  await call(pushes.unregister, {}, { sync })
}

pushService.whileClosed(() => openApp().then(checkForPushes))

// The server forgets the device along with its token.
onSessionChange(({ status }) => {
  if (status === "signed-out") inTurn(pushService.unregister).catch(() => {})
})
