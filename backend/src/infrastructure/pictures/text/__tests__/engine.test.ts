import { PictureText } from "@pocketlist/contract/api/pictures"
import sharp from "sharp"
import { expect, it } from "vitest"

import { drawn, textReader } from "./support"

const reader = textReader()
const read = async (bytes) =>
  PictureText.parse({ source: "upload", ...(await reader.read("mai", bytes)) })
const linesOf = async (bytes) =>
  (await read(bytes)).lines.map(({ text }) => text)
const COVER = ["GOLDEN LANTERN", "DUMPLINGS", "worth the queue"]

it.each([
  ["cover", COVER],
  ["japanese", ["港のそばで見つけたお店", "ラーメンみなと屋 TOKYO 本店"]],
  ["korean", ["오늘 저녁은 항구국수집", "바다가 보이는 Harbour 맛집"]],
  ["traditional", ["海港風味餐廳", "臺灣牛肉麵館"]],
  ["simplified", ["海港风味餐厅", "重庆牛肉面馆"]],
])("reads the %s picture", async (name, lines) => {
  expect(await linesOf(drawn(name))).toEqual(lines)
})

it("gives back a pin, and takes no other red emoji for one", async () => {
  const lines = await linesOf(drawn("pins"))
  expect(lines.filter((line) => line.includes("📍"))).toEqual([
    expect.stringMatching(/^📍 ?Tidal Table, Quay Street$/),
  ])
})

it("reads a photo upright that was stored on its side", async () => {
  const sideways = sharp(drawn("cover"))
    .rotate(-90)
    .withMetadata({ orientation: 6 })
  const { width, height, lines } = await read(await sideways.toBuffer())
  expect(height).toBeGreaterThan(width)
  expect(lines.map(({ text }) => text)).toEqual(COVER)
  expect(lines[0].x + lines[0].width / 2).toBeCloseTo(0.5, 1)
  expect(lines[0].y).toBeCloseTo(0.35, 1)
})

it.each(["b-w", "grey16", "rgb16", "cmyk"])(
  "reads a picture in the colour space %s",
  async (space) => {
    const picture = sharp(drawn("cover")).toColourspace(space)
    const file = space === "cmyk" ? picture.jpeg() : picture.ensureAlpha().png()
    expect(await linesOf(await file.toBuffer())).toEqual(COVER)
  }
)

it.each([
  [1, 1],
  [4000, 1],
  [2, 4000],
  [640, 480],
])("finds no text in %i by %i pixels of noise", async (width, height) => {
  const pixels = Uint8Array.from(
    { length: width * height * 3 },
    (_, at) => (at * at * 7919) % 251
  )
  const noise = sharp(pixels, { raw: { width, height, channels: 3 } })
  expect(await linesOf(await noise.png().toBuffer())).toEqual([])
})

it("refuses a picture that breaks off, and reads the next", async () => {
  const cover = drawn("cover")
  await expect(read(cover.subarray(0, cover.length / 2))).rejects.toMatchObject(
    { code: "not_a_photo" }
  )
  expect(await linesOf(cover)).toEqual(COVER)
})
