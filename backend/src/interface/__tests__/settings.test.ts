import { expect, it } from "vitest"

import { parseSettings } from "../settings"

it("has safe defaults", () => {
  const settings = parseSettings({ ALLOWED_EMAILS: "", METRICS_PORT: "" })
  expect(settings).toMatchObject({
    TRUST_PROXY: "loopback",
    STORAGE_PER_USER: 10 * 2 ** 30,
  })
  expect([settings.ALLOWED_EMAILS, settings.METRICS_PORT]).toEqual([
    undefined,
    undefined,
  ])
})

it.each([
  [
    "ALLOWED_EMAILS",
    " Ana@A.example, @b.example;*@c.example\nd.example,",
    ["ana@a.example", "b.example", "c.example", "d.example"],
  ],
  ["STORAGE_PER_USER", "1.5 gb", 1.5 * 2 ** 30],
  ["STORAGE_PER_USER", "500MB", 500 * 2 ** 20],
  ["STORAGE_PER_USER", "200000", 200_000],
  ["TRUST_PROXY", "none", undefined],
])("reads %s=%j", (name, text, value) => {
  expect(parseSettings({ [name]: text })[name]).toEqual(value)
})

it.each([
  ["ALLOWED_EMAILS", "ana"],
  ["STORAGE_PER_USER", "10 gigs"],
  ["METRICS_PORT", "yes"],
])("refuses %s=%j by name", (name, text) => {
  expect(() => parseSettings({ [name]: text })).toThrow(name)
})
