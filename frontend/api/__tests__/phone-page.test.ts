import { runInThisContext } from "node:vm"

import { fetch } from "expo/fetch"

import { signedInForFile } from "@/__tests__/support/signed-in"

import { resolveOnPhone } from "../phone-page"

jest.mock("expo/fetch", () => ({ fetch: jest.fn() }))

const app = signedInForFile()
const { Response, ReadableStream } = runInThisContext("globalThis")
const REEL = "https://www.instagram.com/reel/Cx9/"
const SHORT = "https://www.instagram.com/share/Zq/"
const PAGE = `<meta property="og:title" content='Mai on Instagram: "📍 Phở 9"'>`

const redirect = (location) =>
  new Response(null, { status: 302, headers: { location } })
const asked = () => jest.mocked(fetch).mock.calls.map(([url]) => url)
const platformAnswers = (answer) =>
  jest
    .mocked(fetch)
    .mockReset()
    .mockImplementation(async (url, init) => answer(url, init))

test("a link that the server can't read is read from the phone, with no cookie, token or disguise", async () => {
  expect((await app.user.attempt("GET", `/resolve?url=${SHORT}`)).status).toBe(
    502
  )
  platformAnswers((url) =>
    url === SHORT ? redirect(`${REEL}?igsh=sharer`) : new Response(PAGE)
  )
  expect(await resolveOnPhone(SHORT)).toMatchObject({
    url: REEL,
    description: "📍 Phở 9",
  })
  expect(asked()).toEqual([SHORT, REEL])
  expect(fetch).toHaveBeenLastCalledWith(REEL, {
    signal: expect.anything(),
    credentials: "omit",
    redirect: "manual",
    headers: {
      "user-agent": expect.stringContaining("Pocketlist"),
      "accept-language": "en",
    },
  })
})

test.each([
  "https://eat.example/",
  "https://www.instagram.com.eat.example/reel/Cx9/",
])("%s is never asked for, also after a redirect", async (url) => {
  platformAnswers(() => redirect(url))
  expect(await resolveOnPhone(url)).toBeUndefined()
  expect(await resolveOnPhone(SHORT)).toBeUndefined()
  expect(asked()).toEqual([SHORT])
})

test.each([
  ["a login page", () => redirect("/accounts/login/")],
  [
    "a login page that wraps the post",
    () => redirect("/accounts/login/?next=/reel/Cx9/"),
  ],
  ["a challenge", () => new Response(`${PAGE}<script>_cf_chl_opt={}</script>`)],
  ["a refusal", () => new Response(PAGE, { status: 429 })],
  ["no connection", () => Promise.reject(new Error("Network request failed"))],
])("%s is a failure after one request", async (_name, answer) => {
  platformAnswers(answer)
  expect(await resolveOnPhone(REEL)).toBeUndefined()
  expect(asked()).toEqual([REEL])
})

test("it follows five redirects at most", async () => {
  platformAnswers((url) => redirect(`${url}on/`))
  expect(await resolveOnPhone(SHORT)).toBeUndefined()
  expect(asked()).toHaveLength(6)
})

test("an endless page is read as far as the limit", async () => {
  const chunk = Buffer.from(PAGE + "🍜".repeat(25_000))
  platformAnswers(
    () =>
      new Response(new ReadableStream({ pull: (body) => body.enqueue(chunk) }))
  )
  expect((await resolveOnPhone(REEL)).description).toBe("📍 Phở 9")
})

test("it hangs up on a page that doesn't come in 8 seconds", async () => {
  platformAnswers(
    (_url, { signal }) =>
      new Promise((_resolve, reject) =>
        signal.addEventListener("abort", reject)
      )
  )
  jest.useFakeTimers()
  const result = resolveOnPhone(REEL)
  jest.advanceTimersByTime(8000)
  jest.useRealTimers()
  expect(await result).toBeUndefined()
})
