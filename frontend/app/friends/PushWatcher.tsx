import { friends } from "@pocketlist/contract/api/friends"
import type { Push } from "@pocketlist/contract/api/pushes"
import { useEffect } from "react"
import { AppState } from "react-native"

import { refreshFriends } from "@/api/friends-cache"
import { checkForPushes } from "@/api/notifications/delivery"
import { pushService } from "@/api/notifications/platform"
import { navigationRef } from "@/app/navigation/routes"
import { useFetched } from "@/hooks/useFetched"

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

/** Takes pushes and unread counts while the app is open, and opens the screen of one that is tapped. */
export function PushWatcher(): null {
  // Also with push off: its answers tell when a friend has taken something back.
  useFetched(friends.unread, {}, { refreshMs: CHECK_MS })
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
