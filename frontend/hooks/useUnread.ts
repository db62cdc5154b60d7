import { friends } from "@pocketlist/contract/api/friends"

import { useFetched } from "./useFetched"

/** A friend's unread messages, or else all of them and the waiting requests. PushWatcher keeps the counts fresh. */
export function useUnread(userId?: string): number {
  const { data } = useFetched(friends.unread, {}, { enabled: false })
  const { requests = 0, threads = [] } = data ?? {}
  return userId
    ? (threads.find(({ user_id }) => user_id === userId)?.count ?? 0)
    : threads.reduce((sum, { count }) => sum + count, requests)
}
