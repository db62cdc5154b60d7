import { expect, it } from "vitest"

import { PARSERS } from "../connection"

const TIMESTAMPTZ = 1184

it.each([
  ["2024-05-05 10:00:00+00", "2024-05-05T10:00:00.000Z"],
  ["2024-05-05 10:00:00.1+00", "2024-05-05T10:00:00.100Z"],
  ["2024-05-05 10:00:00.012999+00", "2024-05-05T10:00:00.012Z"],
  ["2024-05-05 01:00:00.5+05:30", "2024-05-04T19:30:00.500Z"],
])("decodes the time %s", (stored, decoded) => {
  expect(PARSERS[TIMESTAMPTZ](stored)).toBe(decoded)
})
