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
import { drafts } from "@/database/drafts"

import { pushService } from "./platform"

/** Kept with the drafts, which outlast a sign-out, so that off stays off. */
export const PUSH_SWITCH = { key: "push-switch", schema: z.boolean() }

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
  if (!isOn) return
  for (const push of (await call(pushes.take, {}, { sync })).pushes)
    if (isPushOn() && !sync.signal.aborted) await pushService.show(push)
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
