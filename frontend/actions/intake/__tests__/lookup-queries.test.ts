import { waitFor } from "@testing-library/react-native"

import { call } from "@/api/client"
import { queryClient } from "@/api/query-client"

import { captionLookup, waitingLookup } from "../lookup-queries"

jest.mock("@/api/client", () => ({
  ...jest.requireActual("@/api/client"),
  call: jest.fn(),
}))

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
