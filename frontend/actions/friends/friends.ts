import type { Profile } from "@pocketlist/contract/api/accounts"
import { friends } from "@pocketlist/contract/api/friends"
import type { RequestOf } from "@pocketlist/contract/endpoint"

import { call, validated } from "@/api/client"
import { askToNotify } from "@/api/notifications/delivery"
import { invalidate } from "@/api/query-client"

/** Fetches again all that depends on who is whose friend. */
export function refreshFriends(): Promise<void> {
  const { list, searchUsers, readUser, listSaves, readPlace, pins, feed } =
    friends
  return invalidate(
    list,
    searchUsers,
    readUser,
    listSaves,
    readPlace,
    pins,
    feed
  )
}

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

/** Also withdraws a request. */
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

export async function sendMessage(
  userId: string,
  message: RequestOf<typeof friends.sendMessage>["body"]
): Promise<void> {
  const body = validated(friends.sendMessage.body, message)
  await call(friends.sendMessage, { params: { user_id: userId }, body })
  await invalidate(friends.readThread)
}
