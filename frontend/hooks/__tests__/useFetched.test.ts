import { friends } from "@pocketlist/contract/api/friends"
import { renderHook, waitFor } from "@testing-library/react-native"
import axios from "axios"

import { signedInForFile } from "@/__tests__/support/signed-in"
import { queryClient } from "@/api/query-client"

import {
  addSave,
  befriend,
} from "../../../backend/src/__tests__/support/records"
import { useFetched } from "../useFetched"

const app = signedInForFile()

test("once one read learns that a pocket is private, open and cached reads drop it, also if they can't be repeated", async () => {
  const friend = await app.server.newUser()
  await befriend(friend, app.user)
  const { place, pocket_id } = await addSave(friend)
  const holders = () =>
    queryClient
      .getQueriesData({})
      .filter(([, data]) => JSON.stringify(data)?.includes(place.name))
  const open = renderHook(() => useFetched(friends.feed))
  const left = renderHook(() => useFetched(friends.pins))
  await waitFor(() => expect(holders()).toHaveLength(2))
  left.unmount()

  await friend.send("PATCH", `/pockets/${pocket_id}`, { visibility: "private" })
  const cut = axios.interceptors.request.use((config) =>
    config.url.endsWith("/friends")
      ? config
      : Promise.reject(new Error("Network Error"))
  )
  renderHook(() => useFetched(friends.list))
  await waitFor(() =>
    expect(open.result.current).toMatchObject({
      status: "offline",
      data: undefined,
    })
  )
  expect(holders()).toEqual([])
  axios.interceptors.request.eject(cut)
})
