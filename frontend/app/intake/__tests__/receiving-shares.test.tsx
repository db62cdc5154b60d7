import {
  act,
  fireEvent,
  render,
  screen,
  waitFor,
} from "@testing-library/react-native"
import axios from "axios"
import { getSharedPayloads, hold } from "expo-sharing"
import { createVideoPlayer } from "expo-video"
import { AppState, Linking } from "react-native"

import { pickedPhoto } from "@/__tests__/support/samples"
import { signedInForFile } from "@/__tests__/support/signed-in"
import { saveShare } from "@/actions/intake/intake"
import { keepShare } from "@/actions/intake/shares"
import { queryClient } from "@/api/query-client"
import * as session from "@/api/session/session"
import { App } from "@/app/App"
import { navigationRef } from "@/app/navigation/routes"
import { files } from "@/database/files"
import { GUEST, local } from "@/database/store"
import { readView } from "@/database/view"
import { confirm } from "@/utils/ask"

jest.mock("expo-image-manipulator", () => ({
  SaveFormat: {},
  ImageManipulator: {
    manipulate: (uri) => ({
      release() {},
      renderAsync: async () => ({
        width: 8,
        height: 6,
        release() {},
        saveAsync: async () => ({ uri }),
      }),
    }),
  },
}))
// A player of 20-second grey videos, which can't open one whose name says that it is broken.
const mockFrame = pickedPhoto
jest.mock("expo-video", () => ({
  createVideoPlayer: jest.fn(() => {
    let onStatus
    return {
      duration: 20,
      addListener: (_, listener) => (onStatus = listener),
      replaceAsync: async (uri) =>
        onStatus({ status: uri.includes("broken") ? "error" : "readyToPlay" }),
      generateThumbnailsAsync: jest.fn(async (times) =>
        times.map(() => mockFrame())
      ),
      release: jest.fn(),
    }
  }),
}))

const app = signedInForFile()
const sample = (path) => `https://videos.example/${path}`
const text = (value) => ({ shareType: "text", value })
const image = () => ({ shareType: "image", value: pickedPhoto() })
const keptFiles = () => files.list(local.getState().account)
const waitingUrls = () =>
  readView()
    .shares.map(({ url }) => url)
    .sort()
/** The first picture also waits for the reader to load. */
const PATIENTLY = { timeout: 45_000 }
const route = () => navigationRef.getCurrentRoute()?.name

const listeners = new Set()
const emit = (type, event) =>
  listeners.forEach((each) => each.type === type && each.listener(event))

/** The `source` of each picture that was sent to be read. */
let sent
beforeEach(() => void (sent = []))

beforeAll(() => {
  axios.interceptors.response.use((response) => {
    if (response.config.url.endsWith("/pictures/read"))
      sent.push(response.data.pictures[0].source)
    return response
  })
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
  await saveShare({
    share: readView().shares[0],
    picks: [{ place }],
    lookup: { page },
  })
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

test("a waiting link that is shared again is matched by its new words", async () => {
  await openAtHome()
  await shareWarm(text(sample("private")))
  await screen.findByText("Couldn't read this link")
  await shareWarm(text(`📍 Golden Lantern Dumplings ${sample("private")}`))
  await screen.findByRole("radio", { name: /Golden Lantern/ })
  expect(waitingUrls()).toEqual([sample("private")])
})

test("several links in one share all wait in To sort", async () => {
  const urls = ["brunch", "noodles", "taipei"].map(sample)
  hold(text(urls.join("\n")))
  render(<App />)
  await screen.findByText(/of 3 read|All 3 read/)
  expect(waitingUrls()).toEqual(urls)
})

test("one link's results can't be tapped once another is in the search box", async () => {
  await openAtHome()
  await shareWarm(text(sample("private")))
  const search = await screen.findByLabelText("Search places")
  fireEvent.changeText(search, sample("dumplings"))
  await screen.findByRole("button", { name: /Golden Lantern/ })
  fireEvent.changeText(search, sample("brunch"))
  expect(screen.queryByRole("button", { name: /Golden Lantern/ })).toBeNull()
  await screen.findByRole("button", { name: /Juniper & Rye/ })
})

test("of a video file, a handful of frames are sent, and the app says that the file is not kept", async () => {
  await openAtHome()
  await shareWarm({ shareType: "video", value: "content://media/video/7" })
  await screen.findByText("No place found in the video", {}, PATIENTLY)
  expect(screen.getByText(/The video file is not kept/)).toBeTruthy()
  expect(screen.getByLabelText("Search places")).toBeTruthy()
  expect(readView().shares).toMatchObject([{ url: null, text: "" }])

  const player = createVideoPlayer.mock.results.at(-1).value
  const [[seconds]] = player.generateThumbnailsAsync.mock.calls
  expect(seconds).toEqual([0.4, 2.4, 7, 13, 19])
  expect(player.release).toHaveBeenCalled()
  expect(sent).toEqual(seconds.map(() => "frame"))
})

test("a video file that can't be opened says so, and leaves the search", async () => {
  await openAtHome()
  await shareWarm({ shareType: "video", value: "content://media/broken" })
  await screen.findByText("Couldn't open that file as a video.")
  await screen.findByLabelText("Search places")
  expect(getSharedPayloads()).toEqual([])
})

test("a screenshot that starts the app offline waits on the phone, and is read when the server is back", async () => {
  await app.setOffline(true)
  hold(image())
  render(<App />)
  await screen.findByText(/This waits in To sort/)
  expect(await keptFiles()).toHaveLength(1)

  await app.setOffline(false)
  await screen.findByText("No place found in the picture", {}, PATIENTLY)
  expect(sent).toEqual(["upload"])
})

test("a screenshot shared while an unreadable link is open joins it, and goes once the place is saved", async () => {
  await openAtHome()
  await shareWarm(text(sample("private")))
  await screen.findByText("Couldn't read this link")
  await shareWarm(image())
  fireEvent.press(await screen.findByText("Use it for the video"))
  await screen.findByText("No place found in the picture", {}, PATIENTLY)
  expect(waitingUrls()).toEqual([sample("private")])
  expect(await keptFiles()).toHaveLength(1)

  fireEvent.changeText(screen.getByLabelText("Search places"), "casa alm")
  fireEvent.press(await screen.findByRole("button", { name: /Casa Almendra/ }))
  fireEvent.press(await screen.findByRole("button", { name: "Save" }))
  await waitFor(() => expect(route()).toBe("PlaceDetail"))
  expect(readView().saves).toMatchObject([
    { links: [{ url: sample("private") }] },
  ])
  expect(await keptFiles()).toEqual([])
})

test("a screenshot shared while signed out is read after signing in", async () => {
  await session.signOut()
  hold(image())
  render(<App />)
  await screen.findByText(/Sign in to save the place/)
  await act(() => session.requestCode(app.user.email))
  await act(() => session.verifyCode({ email: app.user.email, code: "000000" }))
  await screen.findByText("No place found in the picture", {}, PATIENTLY)
  expect(await files.list(GUEST)).toEqual([])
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
