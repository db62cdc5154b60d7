import { addEventListener } from "expo-linking"
import { clearSharedPayloads, getSharedPayloads } from "expo-sharing"
import { AppState } from "react-native"

import type { Incoming } from "@/actions/intake/incoming"

/** What the system holds for the app, until `clearIncoming`. */
export function readIncoming(): Incoming | undefined {
  const payloads = getSharedPayloads()
  if (payloads.length === 0) return undefined
  const words = payloads.filter(
    ({ shareType }) => shareType === "text" || shareType === "url"
  )
  return {
    text: words.map(({ value }) => value).join("\n"),
    files: payloads
      .filter(({ shareType }) => shareType === "image" || shareType === "video")
      .map(({ value, shareType }) => ({
        uri: value,
        isVideo: shareType === "video",
      })),
  }
}

export const clearIncoming: () => void = clearSharedPayloads

/** Every share wakes the app with the same link, and iOS may not deliver that link at all. */
export function onWake(listener: () => void): () => void {
  const subscriptions = [
    addEventListener("url", listener),
    AppState.addEventListener("change", (state) => {
      if (state === "active") listener()
    }),
  ]
  return () => subscriptions.forEach((each) => each.remove())
}
