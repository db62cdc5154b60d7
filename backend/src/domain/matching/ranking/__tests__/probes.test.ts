import { expect, test } from "vitest"

import { typoProbes } from "../probes"

test.each(["qillon", "quilllon", "quellon", "qiullon"])(
  "%s is one typo from quillon",
  (typed) => {
    expect(typoProbes([typed, "cafe"], new Set()).has("quillon")).toBe(true)
  }
)

test("ordinary words and names that were found have no typos", () => {
  expect(typoProbes(["golden", "table"], new Set()).size).toBe(0)
  expect(typoProbes(["quillon"], new Set(["quillon"])).size).toBe(0)
})
