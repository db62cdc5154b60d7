import { setStringAsync } from "expo-clipboard"
import { Share } from "react-native"

import { sharePlace } from "../share-place"

jest.mock("expo-clipboard", () => ({ setStringAsync: jest.fn() }))

const save = {
  place: {
    name: "Tom & Jo",
    address: "",
    area: "Alfama",
    lat: 38.71234,
    lng: -9.12345,
    approximate: true,
  },
  save: { note: "Private words" },
  links: [
    { url: "https://maps.apple.com/?q=Tom" },
    { url: "https://videos.example/tom" },
  ],
}

test("the share sheet gets the video, and an approximate place by its name and not its point", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({})
  await sharePlace(save)
  expect(share.mock.lastCall[0].message.split("\n")).toEqual([
    "Tom & Jo",
    "Alfama",
    "https://www.google.com/maps/search/?api=1&query=Tom%20%26%20Jo%2C%20Alfama",
    "https://videos.example/tom",
  ])
})

test("closing a browser's share sheet leaves the clipboard alone", async () => {
  jest
    .spyOn(Share, "share")
    .mockRejectedValue(Object.assign(new Error(), { name: "AbortError" }))
  await sharePlace(save)
  expect(setStringAsync).not.toHaveBeenCalled()
})
