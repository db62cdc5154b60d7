import { launchCameraAsync, launchImageLibraryAsync } from "expo-image-picker"

import { confirm } from "@/utils/ask"

import { pickPhotos } from "../photo-picker"

jest.mock("expo-image-picker", () => ({
  requestCameraPermissionsAsync: async () => ({ granted: true }),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
}))
jest.mock("@/utils/ask", () => ({ confirm: jest.fn() }))
// A file's URI is its upright size, and what is saved is named by its size and quality.
jest.mock("expo-image-manipulator", () => ({
  SaveFormat: { JPEG: "jpeg" },
  ImageManipulator: {
    manipulate(uri) {
      let [width, height] = uri.split("x").map(Number)
      return {
        release() {},
        resize(to) {
          const scale = to.width ? to.width / width : to.height / height
          ;[width, height] = [width * scale, height * scale].map(Math.round)
          return this
        },
        renderAsync: async () => ({
          width,
          height,
          release() {},
          saveAsync: async ({ format, compress }) => ({
            uri: `${width}x${height} ${format} ${compress}`,
          }),
        }),
      }
    },
  },
}))

test.each([
  ["4000x3000", 4000, 3000, "2048x1536"],
  ["3000x4000", 3000, 4000, "1536x2048"],
  ["3000x4000", 4000, 3000, "1536x2048"],
  ["3000x4000", 0, 0, "1536x2048"],
  ["800x600", 800, 600, "800x600"],
])("%s, reported as %ix%i, becomes %s", async (uri, width, height, size) => {
  launchImageLibraryAsync.mockResolvedValue({
    assets: [{ uri, width, height }],
  })
  expect(await pickPhotos("library", 1)).toEqual([`${size} jpeg 0.8`])
})

test("backing out of the picker gives nothing", async () => {
  launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null })
  expect(await pickPhotos("library", 10)).toEqual([])
})

test("storage refused on an old Android says how to allow it", async () => {
  launchCameraAsync.mockRejectedValue({ code: "ERR_USER_REJECTED_PERMISSIONS" })
  expect(await pickPhotos("camera", 1)).toEqual([])
  expect(confirm.mock.lastCall[0].message).toMatch(/Settings and allow Storage/)
})
