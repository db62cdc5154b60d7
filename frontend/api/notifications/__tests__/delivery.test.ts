import axios from "axios"
import * as BackgroundTask from "expo-background-task"
import * as Notifications from "expo-notifications"
import * as TaskManager from "expo-task-manager"

import { signedInForFile } from "@/__tests__/support/signed-in"

import { checkForPushes, switchPush } from "../delivery"
import { pushService } from "../platform"

jest.mock("expo-task-manager", () => ({ defineTask: jest.fn() }))
jest.mock("expo-background-task", () => ({
  BackgroundTaskResult: {},
  registerTaskAsync: jest.fn(),
  unregisterTaskAsync: jest.fn(),
}))
jest.mock("expo-notifications", () => ({
  AndroidImportance: {},
  setNotificationHandler: jest.fn(),
  setNotificationChannelAsync: jest.fn(),
  getPermissionsAsync: jest.fn(),
  requestPermissionsAsync: jest.fn(),
  scheduleNotificationAsync: jest.fn(),
  dismissAllNotificationsAsync: jest.fn(),
  getLastNotificationResponse: jest.fn(),
  clearLastNotificationResponse: jest.fn(),
  addNotificationResponseReceivedListener: () => ({ remove() {} }),
}))

const app = signedInForFile()
const [[taskName, runInBackground]] = TaskManager.defineTask.mock.calls
const shown = () =>
  Notifications.scheduleNotificationAsync.mock.calls.map(
    ([{ content }]) => content
  )
const allow = (granted) =>
  Notifications.getPermissionsAsync.mockResolvedValue({
    granted,
    canAskAgain: true,
  })

async function receiveRequest() {
  const asker = await app.server.newUser({ name: "Noor" })
  await asker.send("POST", "/friends/requests", { handle: app.user.handle })
  return asker
}

beforeEach(async () => {
  jest.clearAllMocks()
  allow(true)
  await checkForPushes()
})

test("a request shows once as a notification, whose tap is heard after a cold start", async () => {
  const asker = await receiveRequest()
  await checkForPushes()
  await checkForPushes()
  expect(shown()).toMatchObject([{ body: "Noor wants to be friends." }])

  Notifications.getLastNotificationResponse.mockReturnValueOnce({
    notification: { request: { content: shown()[0] } },
  })
  const handler = jest.fn()
  pushService.onReceive(handler)()
  expect(handler.mock.calls).toMatchObject([[{ user_id: asker.id }, "opened"]])
  expect(Notifications.clearLastNotificationResponse).toHaveBeenCalled()
})

test.each([
  ["gives it", 1],
  ["confirms it", 2],
])(
  "a push shows once though the answer that %s is lost",
  async (_, lostCall) => {
    await receiveRequest()
    let calls = 0
    const losing = axios.interceptors.response.use((response) =>
      response.config.url.endsWith("/pushes") && ++calls === lostCall
        ? Promise.reject(new Error("Network Error"))
        : response
    )
    await checkForPushes()
    await checkForPushes()
    axios.interceptors.response.eject(losing)
    expect(shown()).toHaveLength(1)
  }
)

test("the background task leaves a push on the server until it may be shown, and never prompts", async () => {
  expect(BackgroundTask.registerTaskAsync).toHaveBeenCalledWith(
    taskName,
    expect.anything()
  )
  await receiveRequest()
  allow(false)
  await runInBackground()
  expect(shown()).toEqual([])
  allow(true)
  await runInBackground()
  expect(shown()).toHaveLength(1)
  expect(Notifications.requestPermissionsAsync).not.toHaveBeenCalled()
})

test("switched off while offline, nothing shows and the server forgets the device", async () => {
  await app.setOffline(true)
  await switchPush(false)
  await checkForPushes()
  expect(BackgroundTask.unregisterTaskAsync).toHaveBeenCalledWith(taskName)
  await receiveRequest()
  await app.setOffline(false)
  await checkForPushes()
  expect(shown()).toEqual([])
  expect(await app.user.send("GET", "/pushes")).toEqual({ pushes: [] })
})
