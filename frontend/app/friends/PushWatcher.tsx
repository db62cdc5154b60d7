import type { Push } from "@pocketlist/contract/api/pushes"
import { useEffect } from "react"
import { AppState } from "react-native"

import { refreshFriends } from "@/actions/friends/friends"
import { checkForPushes } from "@/api/notifications/delivery"
import { pushService } from "@/api/notifications/platform"
import { navigationRef } from "@/app/navigation/routes"

const CHECK_MS = 10_000

function open({ type, user_id }: Push): void {
  if (type === "digest")
    navigationRef.navigate("activity", { screen: "Feed", pop: true })
  else if (type === "friend_accepted" && user_id)
    navigationRef.navigate("friends", {
      screen: "FriendProfile",
      params: { userId: user_id },
      initial: false,
    })
  else navigationRef.navigate("friends", { screen: "Friends", pop: true })
}

function checkIfOpen(): void {
  if (AppState.currentState !== "background") void checkForPushes()
}

/** Takes pushes while the app is open, and opens the screen of one that is tapped. */
export function PushWatcher(): null {
  useEffect(() => {
    const removeHandler = pushService.onReceive((push, event) => {
      void refreshFriends()
      if (event === "opened") open(push)
    })
    const timer = setInterval(checkIfOpen, CHECK_MS)
    const focus = AppState.addEventListener("change", checkIfOpen)
    checkIfOpen()
    return () => {
      removeHandler()
      clearInterval(timer)
      focus.remove()
    }
  }, [])
  return null
}
