import fc from "fast-check"
import { expect, test } from "vitest"

import { countTypos, isTypoOf, withOneTypo } from "../typos"

test.each(["qillon", "quilllon", "quellon", "qiullon", "wuillon"])(
  "%s is a typo of quillon",
  (typed) => {
    expect(isTypoOf(typed, "quillon")).toBe(true)
    expect(withOneTypo(typed, 0, typed.length)).toContain("quillon")
  }
)

test.each([
  ["bar", "car"],
  ["1999", "1998"],
  ["老张牛肉", "老王牛肉"],
  ["qellon", "quillon"],
])("%s is another word than %s", (typed, word) => {
  expect(isTypoOf(typed, word)).toBe(false)
})

test("a long word may have two, and an unfinished one is compared with a beginning", () => {
  expect(isTypoOf("dumplnigz", "dumplings")).toBe(true)
  expect(countTypos("dunpl", "dumplings")).toEqual({
    whole: Infinity,
    begun: 1,
  })
})

test("whatever is looked up as one typo is also counted as one", () => {
  fc.assert(
    fc.property(fc.stringMatching(/^[a-e]{4,7}$/), (word) =>
      withOneTypo(word, 0, word.length).every((other) => isTypoOf(word, other))
    ),
    { seed: 1, numRuns: 30 }
  )
})
