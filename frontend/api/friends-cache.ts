// Keeps what the phone holds of friends' records no longer than they share it.
import {
  FRIENDS_VERSION_HEADER,
  VERSIONED_READS,
} from "@pocketlist/contract/api/friends"
import { matchQuery, type Query } from "@tanstack/react-query"

import { dropSharedPhotos } from "./photos/shared-photos"
import { queryClient, queryKeyOf } from "./query-client"
import { currentSync } from "./session/session-state"

const isOfFriends = (query: Query): boolean =>
  VERSIONED_READS.some((endpoint) =>
    matchQuery({ queryKey: queryKeyOf(endpoint) }, query)
  )

const isUnconfirmed = ({ state }: Query): boolean =>
  state.isInvalidated &&
  state.fetchStatus === "idle" &&
  state.data !== undefined

/** Fetches again what screens show of friends, and drops whatever is not on show or can't be fetched. */
export async function refreshFriends(): Promise<void> {
  const dropUnconfirmed = (): void =>
    void queryClient.resetQueries({
      predicate: (query) => isOfFriends(query) && isUnconfirmed(query),
    })
  dropSharedPhotos()
  const fetched = queryClient.invalidateQueries({ predicate: isOfFriends })
  dropUnconfirmed()
  await fetched
  dropUnconfirmed()
}

/** Give it every read's headers, so that what one screen learns, all the others do. */
export function followFriendsVersion(headers: Record<string, unknown>): void {
  const sync = currentSync()
  const version = headers[FRIENDS_VERSION_HEADER]
  if (!sync || typeof version !== "string") return
  const known = sync.friendsVersion ?? version
  sync.friendsVersion = version
  if (known !== version) void refreshFriends()
}
