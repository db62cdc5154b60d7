import { expect, test } from "vitest"

import { slipProbes } from "../typos"

test.each(["qillon", "quilllon", "quellon", "qiullon"])(
  "%s is one slip from quillon",
  (typed) => {
    expect(slipProbes([typed, "cafe"], new Set()).has("quillon")).toBe(true)
  }
)

test("ordinary words and names that were found have no slips", () => {
  expect(slipProbes(["golden", "table"], new Set()).size).toBe(0)
  expect(slipProbes(["quillon"], new Set(["quillon"])).size).toBe(0)
})
