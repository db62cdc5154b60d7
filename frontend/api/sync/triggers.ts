import { accounts } from "@pocketlist/contract/api/accounts"
import { SERVER_HEADER } from "@pocketlist/contract/endpoint"
import NetInfo from "@react-native-community/netinfo"
import { focusManager } from "@tanstack/react-query"
import { AppState, Platform } from "react-native"

import { clearOutImages } from "@/api/photos/images"
import { resumeLostUploads } from "@/api/photos/photos"
import { endOldTokens } from "@/api/session/old-tokens"
import {
  connection,
  currentSync,
  onServerBack,
  onSessionChange,
} from "@/api/session/session-state"
import { pause } from "@/utils/pause"

import { syncNow } from "./sync"

const OLD_TOKENS_WAIT_MS = 5000

function watchNetwork(origin: string): () => void {
  // Configuring drops NetInfo's listeners, so it comes first.
  NetInfo.configure({
    reachabilityUrl: origin + accounts.health.path,
    reachabilityMethod: "GET",
    reachabilityTest: async ({ headers }) => headers.has(SERVER_HEADER),
    useNativeReachability: false,
  })
  return NetInfo.addEventListener(({ isConnected, isInternetReachable }) => {
    // Only a hint: the call that follows decides whether we are online.
    const seemsOnline = isConnected !== false && isInternetReachable !== false
    if (seemsOnline !== connection.getState().isOnline) void syncNow()
  })
}

/** Goes on trying, signed in or not, until it succeeds or the session changes. */
async function watchOldTokens(): Promise<void> {
  let isOver = false
  const stop = onSessionChange(() => (isOver = true))
  while (!isOver && !(await endOldTokens())) await pause(OLD_TOKENS_WAIT_MS)
  stop()
}

function followSession(): void {
  const sync = currentSync()
  void watchOldTokens()
  sync?.signal.addEventListener("abort", watchNetwork(sync.origin))
  // What can't be put right now is tried again at the next start.
  clearOutImages(syncNow())
    .then(resumeLostUploads)
    .catch(() => {})
}

/** Syncs now, and at each sign-in, return to the app and return of the server. */
export function watchForSyncing(): void {
  onSessionChange(followSession)
  onServerBack(syncNow)
  AppState.addEventListener("change", (state) => {
    focusManager.setFocused(state === "active")
    if (state === "active") void syncNow()
  })
  // In Chromium, NetInfo doesn't listen to this event.
  if (Platform.OS === "web")
    for (const event of ["online", "offline"])
      window.addEventListener(event, syncNow)
  followSession()
}
