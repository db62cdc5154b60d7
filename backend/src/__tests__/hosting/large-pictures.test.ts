import { subscribe, unsubscribe } from "node:diagnostics_channel"

import { describe, expect, it, onTestFinished } from "vitest"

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

const upload = (user, bytes) =>
  outcome(user.attempt("POST", "/photos", photoForm(bytes)))

it("decodes large pictures one at a time, each in a process that ends", async () => {
  const user = await server.newUser()
  const [started, runningAtStarts] = [[], []]
  function onStart({ process }) {
    started.push(process)
    runningAtStarts.push(
      started.filter(({ exitCode }) => exitCode === null).length
    )
  }
  subscribe("child_process", onStart)
  onTestFinished(() => void unsubscribe("child_process", onStart))

  const [usual, large] = await Promise.all(
    [2048, 2100].map((side) => picture(side, side).png().toBuffer())
  )
  const files = [usual, large, large, large.subarray(0, 1000)]
  expect(await Promise.all(files.map((bytes) => upload(user, bytes)))).toEqual([
    "200",
    "200",
    "200",
    "422 not_a_photo",
  ])
  expect(runningAtStarts).toEqual([1, 1, 1])
})

it("holds only so many uploads while they wait, and takes more afterwards", async () => {
  const user = await server.newUser()
  const small = await picture().jpeg().toBuffer()
  const occupy = () =>
    new Promise((begun) => decodePicture(small, 100, () => new Promise(begun)))
  const finishes = [await occupy(), await occupy()]

  const padded = Buffer.concat([small], 10_400_000)
  const uploads = Array.from({ length: 21 }, () => upload(user, padded))
  expect(await Promise.race(uploads)).toBe("429 busy")
  for (const finish of finishes) finish()
  expect(
    (await Promise.all(uploads)).filter((each) => each === "200")
  ).toHaveLength(20)
  expect(await upload(user, padded)).toBe("200")
})
