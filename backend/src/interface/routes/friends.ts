import {
  friends,
  FRIENDS_VERSION_HEADER,
  VERSIONED_READS,
} from "@pocketlist/contract/api/friends"
import { pushes } from "@pocketlist/contract/api/pushes"

import { readFeed } from "../../application/friends/feed"
import * as friendships from "../../application/friends/friendships"
import { readUser, searchUsers } from "../../application/friends/people"
import {
  readBothWant,
  readFriendSaves,
  readPins,
  readPlace,
} from "../../application/friends/places"
import {
  registerDevice,
  takePushes,
  unregisterDevice,
} from "../../application/friends/pushes"
import { reportUser } from "../../application/friends/reports"
import {
  countUnread,
  markRead,
  readThread,
  sendMessage,
} from "../../application/friends/threads"
import type { Router } from "../router"

export function friendRoutes(router: Router): void {
  const add: Router["signedIn"] = (endpoint, handle) =>
    router.signedIn(endpoint, async (services, caller, input, http) => {
      // Read first, so that no answer is older than its version.
      if (VERSIONED_READS.includes(endpoint))
        http.reply.header(
          FRIENDS_VERSION_HEADER,
          await friendships.readVersion(services, caller)
        )
      return handle(services, caller, input, http)
    })
  add(friends.searchUsers, searchUsers)
  add(friends.readUser, readUser)
  add(friends.report, reportUser)
  add(friends.list, friendships.listFriends)
  add(friends.request, friendships.requestFriendship)
  add(friends.respond, friendships.answerRequest)
  add(friends.withdraw, friendships.withdrawRequest)
  add(friends.remove, friendships.removeFriend)
  add(friends.listSaves, readFriendSaves)
  add(friends.readPlace, readPlace)
  add(friends.pins, readPins)
  add(friends.feed, readFeed)
  add(friends.readThread, readThread)
  add(friends.sendMessage, sendMessage)
  add(friends.unread, countUnread)
  add(friends.markRead, markRead)
  add(friends.bothWant, readBothWant)

  router.signedIn(pushes.register, registerDevice)
  router.signedIn(pushes.unregister, unregisterDevice)
  router.signedIn(pushes.take, takePushes)
}
