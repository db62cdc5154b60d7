import type { ScreenList } from "@/app/navigation/screen-list"

import { FriendPlaceScreen } from "./FriendPlaceScreen"
import { FriendProfileScreen } from "./FriendProfileScreen"
import { FriendsScreen } from "./FriendsScreen"
import { ThreadScreen } from "./thread/ThreadScreen"

export const FRIEND_SCREENS = {
  Friends: {
    getComponent: () => FriendsScreen,
    title: "Friends",
    path: "friends",
  },
  FriendProfile: {
    getComponent: () => FriendProfileScreen,
    title: "Friend",
    path: "friend/:userId",
  },
  Thread: {
    getComponent: () => ThreadScreen,
    title: "Where to eat",
    path: "friend/:userId/thread",
  },
  FriendPlace: {
    getComponent: () => FriendPlaceScreen,
    title: "Place",
    path: "place/:placeId",
  },
} satisfies Partial<ScreenList>
