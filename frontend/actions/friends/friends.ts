import type { Profile } from "@pocketlist/contract/api/accounts"
import { friends } from "@pocketlist/contract/api/friends"

import { call, validated } from "@/api/client"
import { refreshFriends } from "@/api/friends-cache"
import { askToNotify } from "@/api/notifications/delivery"

// Each refreshes after a refusal too, which mostly means that the other person acted first.

export async function requestFriend({ handle }: Profile): Promise<void> {
  await call(friends.request, { body: { handle: handle ?? "" } }).finally(
    refreshFriends
  )
  await askToNotify()
}

export async function answerRequest(
  id: string,
  status: "accepted" | "declined"
): Promise<void> {
  await call(friends.respond, { params: { id }, body: { status } }).finally(
    refreshFriends
  )
  if (status === "accepted") await askToNotify()
}

export async function withdrawRequest(id: string): Promise<void> {
  await call(friends.withdraw, { params: { id } }).finally(refreshFriends)
}

export async function removeFriend({ id }: Profile): Promise<void> {
  await call(friends.remove, { params: { user_id: id } }).finally(
    refreshFriends
  )
}

export async function reportUser(
  { id }: Profile,
  reason: string
): Promise<void> {
  await call(friends.report, {
    params: { id },
    body: validated(friends.report.body, { reason }),
  })
}
