import { waitFor } from "@testing-library/react-native"

import { ApiError, call } from "@/api/client"
import { resolveOnPhone } from "@/api/phone-page"
import { queryClient } from "@/api/query-client"

import {
  captionLookup,
  coverLookup,
  platformToAsk,
  waitingLookup,
} from "../lookup-queries"

jest.mock("@/api/client", () => ({
  ...jest.requireActual("@/api/client"),
  call: jest.fn(),
}))
jest.mock("@/api/phone-page", () => ({ resolveOnPhone: jest.fn() }))

const near = () => undefined
const tiktok = (id) => `https://www.tiktok.com/@a/video/${id}`
const shareOf = (url, text = "") => ({ id: url, url, text })

test("waiting links are read two at a time for each platform, behind no other platform's, and an open share at once", async () => {
  const asked = []
  call.mockImplementation(async ({ path }, { query }) => {
    if (path !== "/resolve") return { candidates: [], confident: false }
    asked.push(query.url)
    return new Promise(() => {})
  })
  const wait = (...shared) =>
    queryClient.fetchQuery(waitingLookup(shareOf(...shared), near))
  const youtube = "https://www.youtube.com/watch?v=AAAAAAAAAAA"
  for (const url of [...[1, 2, 3, 4, 5].map(tiktok), youtube]) wait(url)
  queryClient.fetchQuery(captionLookup(shareOf(tiktok(6)), near))

  const { post } = await wait("https://www.instagram.com/p/AAA/", "📍 Fig")
  expect(post.description).toBe("📍 Fig")
  await waitFor(() =>
    expect(asked.sort()).toEqual([...[1, 2, 6].map(tiktok), youtube])
  )
})

const REEL = "https://www.instagram.com/reel/Cx9/"

test("a remark beside an Instagram link is not taken for its caption", () => {
  expect(platformToAsk(shareOf(REEL, "we have to go!"))).toBe("instagram")
  expect(platformToAsk(shareOf(REEL, "so good #ramen"))).toBeUndefined()
})

describe("the phone's own reading of a page", () => {
  const PAGE = { url: REEL, platform: "instagram", description: "📍 Fig" }
  const read = ({ queryFn }) => queryFn()
  function serverFailsWith(error) {
    resolveOnPhone.mockReset().mockResolvedValue(PAGE)
    call.mockImplementation(async ({ path }, { body }) => {
      if (path !== "/places/match") throw error
      return { candidates: [], draft: { name: body.description } }
    })
  }

  test("is matched and kept when the server meets a wall", async () => {
    serverFailsWith(new ApiError(502, "unreadable_link", "Couldn't read"))
    expect(await read(captionLookup(shareOf(REEL), near))).toMatchObject({
      page: PAGE,
      draft: { name: "📍 Fig" },
    })
    expect(resolveOnPhone.mock.calls).toEqual([[REEL, undefined]])
  })

  test("is not tried when the server fails for another reason", async () => {
    const error = new ApiError(429, "rate_limited", "Too many links")
    serverFailsWith(error)
    await expect(read(captionLookup(shareOf(REEL), near))).rejects.toBe(error)
    expect(resolveOnPhone).not.toHaveBeenCalled()
  })

  test("completes a page that the server saw in part, even if its cover can't be read", async () => {
    serverFailsWith(new ApiError(429, "rate_limited", "Too many pictures"))
    const page = { url: REEL, platform: "instagram", partial: true }
    expect(await read(coverLookup({ page, post: page }, near))).toMatchObject({
      page: PAGE,
      draft: { name: "📍 Fig" },
    })
  })
})
