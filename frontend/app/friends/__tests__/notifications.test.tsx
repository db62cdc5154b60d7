import {
  act,
  fireEvent,
  render,
  screen,
  waitFor,
} from "@testing-library/react-native"
import * as Linking from "expo-linking"
import * as Notifications from "expo-notifications"

import { signedInForFile } from "@/__tests__/support/signed-in"
import { checkForPushes } from "@/api/notifications/delivery"
import { App } from "@/app/App"
import { navigationRef } from "@/app/navigation/routes"

import { askFriendship } from "../../../../backend/src/__tests__/support/records"

jest.mock("expo-linking", () => ({
  ...jest.requireActual("expo-linking"),
  openSettings: jest.fn(),
}))

const app = signedInForFile()
const press = async (name) =>
  fireEvent.press(await screen.findByRole("button", { name }))

async function receiveRequest() {
  await act(checkForPushes)
  await askFriendship(await app.server.newUser({ name: "Noor" }), app.user)
  await act(checkForPushes)
}

afterEach(() => jest.restoreAllMocks())

test("a notification tapped while the app is closed starts it on the request", async () => {
  const raise = jest.spyOn(Notifications, "scheduleNotificationAsync")
  await receiveRequest()
  const [[request]] = raise.mock.calls
  jest
    .spyOn(Notifications, "getLastNotificationResponse")
    .mockReturnValueOnce({ notification: { request } })

  render(<App />)
  expect(
    await screen.findByRole("button", { name: "Accept Noor" })
  ).toBeVisible()
})

test("with notifications refused, a push shows in the open app, and Settings leads to the phone's own", async () => {
  const raise = jest.spyOn(Notifications, "scheduleNotificationAsync")
  jest
    .spyOn(Notifications, "getPermissionsAsync")
    .mockResolvedValue({ granted: false, canAskAgain: false })
  render(<App />)
  await screen.findByRole("button", { name: "Menu" })
  await receiveRequest()
  expect(await screen.findByText("Noor wants to be friends.")).toBeOnTheScreen()
  expect(raise).not.toHaveBeenCalled()

  act(() => navigationRef.navigate("settings"))
  await press("Allow notifications")
  await waitFor(() => expect(Linking.openSettings).toHaveBeenCalled())
})
