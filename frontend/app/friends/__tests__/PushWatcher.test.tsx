import { render } from "@testing-library/react-native"

import { tellHandlers } from "@/api/notifications/in-app"
import { navigationRef } from "@/app/navigation/routes"

import { PushWatcher } from "../PushWatcher"

jest.mock("@/api/notifications/delivery")
jest.mock("@/hooks/useFetched")
jest.mock("@/app/navigation/routes", () => ({
  navigationRef: { navigate: jest.fn() },
}))

test.each([
  ["digest", "activity", { screen: "Feed" }],
  ["friend_request", "friends", { screen: "Friends" }],
  [
    "friend_accepted",
    "friends",
    { screen: "FriendProfile", params: { userId: "u1" } },
  ],
])("a %s push opens its screen, and only on a tap", (type, section, target) => {
  navigationRef.navigate.mockClear()
  render(<PushWatcher />)

  tellHandlers({ type, user_id: "u1" }, "arrived")
  expect(navigationRef.navigate).not.toHaveBeenCalled()

  tellHandlers({ type, user_id: "u1" }, "opened")
  expect(navigationRef.navigate.mock.calls).toEqual([
    [section, expect.objectContaining(target)],
  ])
})
