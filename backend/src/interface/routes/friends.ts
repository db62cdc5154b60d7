import { friends } from "@pocketlist/contract/api/friends"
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
import { readThread, sendMessage } from "../../application/friends/threads"
import type { Router } from "../router"

export function friendRoutes(router: Router): void {
  router.signedIn(friends.searchUsers, searchUsers)
  router.signedIn(friends.readUser, readUser)
  router.signedIn(friends.report, reportUser)
  router.signedIn(friends.list, friendships.listFriends)
  router.signedIn(friends.request, friendships.requestFriendship)
  router.signedIn(friends.respond, friendships.answerRequest)
  router.signedIn(friends.remove, friendships.removeFriend)
  router.signedIn(friends.listSaves, readFriendSaves)
  router.signedIn(friends.readPlace, readPlace)
  router.signedIn(friends.pins, readPins)
  router.signedIn(friends.feed, readFeed)
  router.signedIn(friends.readThread, readThread)
  router.signedIn(friends.sendMessage, sendMessage)
  router.signedIn(friends.bothWant, readBothWant)

  router.signedIn(pushes.register, registerDevice)
  router.signedIn(pushes.unregister, unregisterDevice)
  router.signedIn(pushes.take, takePushes)
}
