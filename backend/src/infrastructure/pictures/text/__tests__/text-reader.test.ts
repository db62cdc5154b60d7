import { getPriority } from "node:os"

import { afterEach, expect, it, vi } from "vitest"

import { QUEUE } from "../text-reader"
import { drawn, textReader } from "./support"

const standIn = (options?) =>
  textReader("fixtures/stand-in-engine.mjs", options)
const picture = (order = "") =>
  Buffer.concat([drawn("pins"), Buffer.from(order)])
const processOf = async (reader) => (await reader.read("mai", picture())).width
const codesOf = (reads) =>
  Promise.all(
    reads.map((read) =>
      read.then(
        () => "read",
        ({ code }) => code
      )
    )
  )
const hasEnded = (pid) =>
  vi.waitFor(() => expect(() => process.kill(pid, 0)).toThrow("ESRCH"), 60_000)

afterEach(() => vi.useRealTimers())

it("keeps one process, at a lower priority than the server's", async () => {
  const reader = standIn()
  const pid = await processOf(reader)
  expect(await processOf(reader)).toBe(pid)
  expect(getPriority(pid)).toBeGreaterThan(Math.min(18, getPriority()))
})

it("ends an idle process, and starts another for the next picture", async () => {
  const reader = standIn({ idleMs: 1 })
  const pid = await processOf(reader)
  await hasEnded(pid)
  expect(await processOf(reader)).not.toBe(pid)
})

it("fails only the picture that crashed the engine", async () => {
  const reader = standIn()
  const reads = ["", "crash", ""].map((order) =>
    reader.read("mai", picture(order))
  )
  expect(await codesOf(reads)).toEqual(["read", "reader_failed", "read"])
})

it("gives up on a picture that takes too long, and reads the next", async () => {
  const reader = standIn()
  const pid = await processOf(reader)
  vi.useFakeTimers({ toFake: ["setTimeout"] })
  const codes = codesOf([reader.read("mai", picture("hang"))])
  await vi.waitFor(() => expect(vi.getTimerCount()).toBe(1), 60_000)
  vi.runAllTimers()
  expect(await codes).toEqual(["picture_too_slow"])
  vi.useRealTimers()
  await hasEnded(pid)
  expect(await processOf(reader)).not.toBe(pid)
})

it("bounds the queue for each user and in all, until it has cleared", async () => {
  const reader = standIn()
  const greedy = Array(QUEUE.perUser + 1).fill("mai")
  const others = Array.from(
    { length: QUEUE.inAll - QUEUE.perUser + 1 },
    (_, at) => `user ${at}`
  )
  const codes = await codesOf(
    [...greedy, ...others].map((user) => reader.read(user, picture()))
  )
  expect(codes.filter((code) => code === "read")).toHaveLength(QUEUE.inAll)
  expect([codes[QUEUE.perUser], codes.at(-1)]).toEqual([
    "too_many_pictures",
    "reader_busy",
  ])
  expect(await codesOf([reader.read("mai", picture())])).toEqual(["read"])
})
