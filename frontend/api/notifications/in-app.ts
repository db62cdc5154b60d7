import type { Push } from "@pocketlist/contract/api/pushes"
import * as z from "zod"

import { cachedValues } from "@/database/drafts"
import { newId } from "@/utils/ids"
import { notify } from "@/utils/notify"

import type { PushHandler, PushService } from "./push-service"

const TOKEN_KEY = "push-token"
const handlers = new Set<PushHandler>()

export function tellHandlers(...heard: Parameters<PushHandler>): void {
  for (const handler of handlers) handler(...heard)
}

/** Pushes as toasts in the open app: all that a browser does, and what a phone builds on. */
export const inAppPushes: PushService = {
  async register() {
    const token = cachedValues.read(TOKEN_KEY, z.string()) ?? newId()
    await cachedValues.write(TOKEN_KEY, token)
    return token
  },
  onReceive(handler) {
    handlers.add(handler)
    return () => handlers.delete(handler)
  },
  async unregister() {},
  async show(push: Push) {
    tellHandlers(push, "arrived")
    notify(push.body, {
      label: "Open",
      onPress: () => tellHandlers(push, "opened"),
    })
  },
  isAllowed: async () => true,
  whileClosed() {},
}
