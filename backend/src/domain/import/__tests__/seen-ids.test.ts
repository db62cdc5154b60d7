import { expect, test } from "vitest"

import { SeenIds } from "../seen-ids"

test("tells apart ids that differ by a digit, as it grows", () => {
  const seen = new SeenIds()
  const ids = Array.from({ length: 200_000 }, (_, at) => `osm:node/${at}`)
  expect(ids.filter((id) => !seen.add(id))).toEqual([])
  expect(ids.filter((id) => seen.add(id) || seen.has(`${id}x`))).toEqual([])
})
