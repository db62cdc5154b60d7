import pLimit from "p-limit"
import { useEffect } from "react"

import { attempt } from "@/actions/attempt"
import { receive } from "@/actions/intake/incoming"
import {
  clearIncoming,
  onWake,
  readIncoming,
} from "@/actions/intake/platform/share-sheet"
import { session } from "@/api/session/session-state"
import { notify } from "@/utils/notify"

// One share wakes the app twice, by its link and by coming to the front.
const oneAtATime = pLimit(1)

/** Stores whatever is shared into the app, signed in or not. */
export function ShareReceiver(): null {
  useEffect(() => {
    const check = () => void oneAtATime(() => attempt(takeIncoming))
    check()
    return onWake(check)
  }, [])
  return null
}

async function takeIncoming(): Promise<void> {
  const incoming = readIncoming()
  if (!incoming) return
  const problem = await receive(incoming)
  // Cleared only once it is stored, and only if no newer share has taken its place.
  if (JSON.stringify(readIncoming()) === JSON.stringify(incoming))
    clearIncoming()
  if (problem) notify(problem)
  else if (session.getState().status === "signed-out")
    notify("Kept for you. Sign in to save the place.")
}
