import { describe, expect, it } from "vitest"

import { decodePicture } from "../../infrastructure/pictures/decoding"
import { outcome, photoForm, picture } from "../support/records"
import { serverForFile } from "../support/test-server"

const server = serverForFile()

describe("a picture's size", () => {
  const large = () => picture(4100, 4000)
  it.each([
    [
      "a WebP of over 16 megapixels",
      large().webp({ effort: 0 }),
      "16 megapixels",
    ],
    [
      "a progressive JPEG of that size",
      large().jpeg({ progressive: true }),
      "16 megapixels",
    ],
    ["an endless strip", picture(20_001, 1).png(), "20,000 pixels"],
  ])("refuses %s", async (_, image, limit) => {
    const form = photoForm(await image.toBuffer())
    const { status, data } = await (
      await server.newUser()
    ).attempt("POST", "/photos", form)
    expect([status, data.error.message]).toEqual([
      413,
      expect.stringContaining(limit),
    ])
  })

  it("lets a plain JPEG be larger, since it is read in strips", async () => {
    const form = photoForm(await large().jpeg().toBuffer())
    expect(
      await (await server.newUser()).send("POST", "/photos", form)
    ).toMatchObject({ width: 2048 })
  })
})

it("decodes large pictures one at a time, holds only so many, and lets the app's own pass", async () => {
  const user = await server.newUser()
  const upload = (bytes) =>
    outcome(user.attempt("POST", "/photos", photoForm(bytes)))
  const large = await picture(2100, 2100).jpeg().toBuffer()
  const finishFirst = await new Promise((begun) =>
    decodePicture(large, () => new Promise(begun))
  )

  const padded = Buffer.concat([large], (9.9 * 2 ** 20) >> 0)
  const answers = []
  const uploads = Array.from({ length: 21 }, async () =>
    answers.push(await upload(padded))
  )
  await Promise.race(uploads)
  expect(await upload(await picture().jpeg().toBuffer())).toBe("200")
  expect(answers).toEqual(["429 busy"])

  finishFirst()
  await Promise.all(uploads)
  expect(answers.slice(1)).toEqual(Array(20).fill("200"))
  expect(await upload(padded)).toBe("200")
})
