import {
  act,
  fireEvent,
  render,
  screen,
  waitFor,
} from "@testing-library/react-native"
import { getSharedPayloads, hold } from "expo-sharing"
import { AppState, Linking } from "react-native"

import { signedInForFile } from "@/__tests__/support/signed-in"
import { saveShare } from "@/actions/intake/intake"
import { keepShare } from "@/actions/intake/shares"
import { queryClient } from "@/api/query-client"
import * as session from "@/api/session/session"
import { App } from "@/app/App"
import { navigationRef } from "@/app/navigation/routes"
import { readView } from "@/database/view"
import { confirm } from "@/utils/ask"

const app = signedInForFile()
const sample = (path) => `https://videos.example/${path}`
const text = (value) => ({ shareType: "text", value })
const waitingUrls = () =>
  readView()
    .shares.map(({ url }) => url)
    .sort()
const route = () => navigationRef.getCurrentRoute()?.name

const listeners = new Set()
const emit = (type, event) =>
  listeners.forEach((each) => each.type === type && each.listener(event))

beforeAll(() => {
  for (const emitter of [Linking, AppState])
    jest
      .spyOn(emitter, "addEventListener")
      .mockImplementation((type, listener) => {
        const entry = { type, listener }
        listeners.add(entry)
        return { remove: () => listeners.delete(entry) }
      })
})

/** Every share wakes the app with the same link, and brings it to the front. */
function share(...payloads) {
  hold(...payloads)
  emit("url", { url: "pocketlist://expo-sharing" })
  emit("change", "active")
}
const shareWarm = (...payloads) => act(async () => share(...payloads))

async function openAtHome() {
  const view = render(<App />)
  await screen.findByRole("button", { name: "+ Save" })
  return view
}

test("a share that starts the app is saved with one tap, and no later share or start repeats it", async () => {
  hold(text(`Best dumplings ${sample("dumplings")}`))
  const firstRun = render(<App />)
  await screen.findByRole("radio", { name: /Golden Lantern/, checked: true })
  expect(getSharedPayloads()).toEqual([])
  fireEvent.press(screen.getByRole("button", { name: "Save" }))
  await waitFor(() => expect(route()).toBe("PlaceDetail"))
  await app.sync()
  const { saves } = await app.user.send("GET", "/saves")
  expect(saves).toMatchObject([{ links: [{ url: sample("dumplings") }] }])

  await shareWarm({ shareType: "url", value: sample("brunch") })
  await screen.findByRole("radio", { name: /Juniper & Rye/ })
  expect(screen.queryByRole("radio", { name: /Golden Lantern/ })).toBeNull()

  firstRun.unmount()
  await openAtHome()
  await app.sync()
  expect(route()).toBe("Home")
  expect(waitingUrls()).toEqual([sample("brunch")])
})

test("two shares with the same wake-up link open two intakes, also offline", async () => {
  await openAtHome()
  await app.setOffline(true)
  for (const path of ["noodles", "taipei"]) {
    await shareWarm(text(sample(path)))
    await screen.findByText(sample(path))
    await screen.findByText(/This waits in To sort/)
  }
  await app.setOffline(false)
  await screen.findByRole("radio", { name: /小巷牛肉麵/ })
  expect(waitingUrls()).toEqual([sample("noodles"), sample("taipei")])
})

test("a screen's sheet makes way for a share, and comes back with what was typed", async () => {
  await openAtHome()
  fireEvent.press(screen.getByRole("button", { name: "New pocket" }))
  fireEvent.changeText(screen.getByLabelText("Pocket name"), "Date ni")

  await shareWarm(text(sample("brunch")))
  await screen.findByRole("radio", { name: /Juniper & Rye/ })
  expect(
    screen.queryByLabelText("Pocket name", { includeHiddenElements: true })
  ).toBeNull()

  act(() => navigationRef.goBack())
  expect(await screen.findByLabelText("Pocket name")).toHaveDisplayValue(
    "Date ni"
  )
})

test("a share that arrives while the last is being stored is not cleared with it", async () => {
  await openAtHome()
  await act(async () => {
    share(text(sample("noodles")))
    // Long enough for the app to read the share, but not to store it.
    for (let turn = 0; turn < 5; turn++) await Promise.resolve()
    share(text(sample("taipei")))
  })
  await waitFor(() =>
    expect(waitingUrls()).toEqual([sample("noodles"), sample("taipei")])
  )
})

test("a saved short link is known again offline, and leaves nothing to sort", async () => {
  const url = "https://vm.tiktok.com/ZMabc/"
  const { place } = await app.savePlace("Pho 9")
  await keepShare({ url, text: "" })
  const page = { url: "https://www.tiktok.com/@a/video/7" }
  await saveShare(readView().shares[0], [{ place }], { page })
  await openAtHome()
  await app.setOffline(true)

  for (let time = 0; time < 2; time++) await shareWarm(text(url))
  await screen.findByText("You've already saved this video")
  await act(async () => navigationRef.goBack())
  await waitFor(() => expect(waitingUrls()).toEqual([]))
})

test("a share closes the question that was open, unanswered", async () => {
  await openAtHome()
  let answer
  act(() => void (answer = confirm({ title: "Delete it?", action: "Delete" })))
  await shareWarm(text(sample("brunch")))
  await screen.findByRole("radio", { name: /Juniper & Rye/ })
  expect(await answer).toBe(false)
})

test("a reading stays when the user comes back from the video much later", async () => {
  await openAtHome()
  await shareWarm(text(sample("brunch")))
  await screen.findByRole("radio", { name: /Juniper & Rye/ })
  const reading = queryClient
    .getQueryCache()
    .find({ queryKey: ["lookup"], exact: false })
  act(() => reading.setState({ dataUpdatedAt: 1 }))
  expect(reading.isStale()).toBe(false)
})

test("an unreadable link is matched by the words that came with it", async () => {
  await openAtHome()
  await shareWarm(text(`📍 Golden Lantern Dumplings ${sample("private")}`))
  await screen.findByRole("radio", { name: /Golden Lantern/ })
  expect(screen.getByText(/from the words shared/)).toBeTruthy()
})

test("a video file opens manual search once, and says that the file is not kept", async () => {
  await openAtHome()
  await shareWarm({ shareType: "video", value: "content://media/video/7" })
  await screen.findByText("The video file is not kept")
  expect(screen.getByLabelText("Search places")).toBeTruthy()
  expect(readView().shares).toMatchObject([{ url: null, text: "" }])
})

test.each([
  ["another scheme", "ftp://videos.example/a", /start with http/],
  ["a link that is too long", sample("x".repeat(4096)), /at most 4,096/],
])(
  "%s gets a plain message, and its text is kept",
  async (_, shared, message) => {
    await openAtHome()
    await shareWarm(text(shared))
    await screen.findByText(message)
    expect(readView().shares).toMatchObject([{ url: null, text: shared }])
  }
)

test("a share while signed out opens after signing in", async () => {
  await session.signOut()
  hold(text(sample("brunch")))
  render(<App />)
  await screen.findByText(/Sign in to save the place/)
  await act(() => session.requestCode(app.user.email))
  await act(() => session.verifyCode({ email: app.user.email, code: "000000" }))
  await screen.findByRole("radio", { name: /Juniper & Rye/ })
})
