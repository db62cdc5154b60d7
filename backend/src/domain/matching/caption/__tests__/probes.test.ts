import { expect, test } from "vitest"

import { readPost } from "../post"
import { probesOf } from "../probes"

const worthOf = (key, title) => probesOf(readPost({ title })).get(key)

test("a short name between spaces is looked up before the pieces of a sentence", () => {
  const title = "背脂たっぷりの一杯でした ゆげ【昼】"
  expect(worthOf("ゆげ", title)).toBeGreaterThan(worthOf("たっぷり", title))
})
