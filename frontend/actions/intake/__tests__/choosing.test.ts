import { randomUUID } from "node:crypto"

import { choosingOf, picking, placing } from "../choosing"
import { IntakeDraft } from "../intake-draft"
import { choiceOf, nameOf } from "../offers"

const spot = { lat: 38.7, lng: -9.1 }
const place = (name, fields = {}) => ({
  id: randomUUID(),
  provider_id: `osm:${name}`,
  name,
  address: "",
  area: null,
  category: null,
  approximate: false,
  ...spot,
  ...fields,
})
const known = (name) => ({ place: place(name), reason: "" })
const drafted = (name, fields = {}) => ({ name, approximate: true, ...fields })
const lookupOf = (fields) => ({
  post: {},
  candidates: [],
  confident: false,
  also_mentioned: [],
  also_named: [],
  other_names: [],
  ...fields,
})

test("a draft is on top only if it leads or stands alone, and only a sure top row is picked", () => {
  const candidates = [known("Fig Tree")]
  const rowsOf = (fields) => {
    const { offers, picks } = choosingOf({}, lookupOf(fields))
    return [offers.map(nameOf), picks.map(nameOf)]
  }
  expect(rowsOf({ candidates, draft: drafted("Fig") })).toEqual([
    ["Fig Tree", "Fig"],
    [],
  ])
  const draft = drafted("Fig", { leads: true, sure: true })
  expect(rowsOf({ candidates, draft })).toEqual([["Fig", "Fig Tree"], ["Fig"]])
})

test("what the user picked stays picked, whatever a later reading says", () => {
  const first = choosingOf({}, lookupOf({ candidates: [known("Fig")] }))
  const later = lookupOf({ candidates: [known("Flint")], confident: true })
  const { picks } = choosingOf(picking(first, first.offers[0]), later)
  expect(picks.map(nameOf)).toEqual(["Fig"])
})

test("a picked draft stays one row when a later reading guesses another position", () => {
  const guessedAt = (lat) =>
    lookupOf({ draft: drafted("Fig", { ...spot, lat }) })
  const first = choosingOf({}, guessedAt(38.7066))
  const draft = picking(first, first.offers[0])
  const { offers, picks } = choosingOf(draft, guessedAt(38.7071))
  expect([offers, picks]).toEqual([first.offers, first.offers])
})

test("a list keeps the caption's order, and one entry's area goes to those with none", () => {
  const porto = { area: "Porto", lat: 41.1, lng: -8.6 }
  const lookup = lookupOf({
    post: { description: "1. Ash\n2. Birch\n3. Cedar\n4. Damson" },
    candidates: [known("Cedar")],
    also_named: [drafted("Ash"), drafted("Birch"), drafted("Damson", porto)],
  })
  const before = choosingOf({}, lookup)
  const [ash] = before.listed
  const area = { name: "Lisbon", ...spot }
  const { listed } = choosingOf(
    placing(before, { ...ash, draft: { ...ash.draft, area } }),
    lookup
  )
  expect(listed.map(choiceOf)).toMatchObject([
    { place: { name: "Ash", area: "Lisbon" } },
    { place: { name: "Birch", area: "Lisbon" } },
    { place: { name: "Cedar" } },
    { place: { name: "Damson", area: "Porto" } },
  ])
})

test("an intake that version 1.0 stored keeps the place that was added by hand", () => {
  const fields = { provider_id: null, address: "Behind the market" }
  const found = { place: place("Corner Stall", fields), isNew: true }
  const stored = { picks: [found], found, note: "Duck" }
  const { picks, draft } = choosingOf(IntakeDraft.parse(stored))
  expect(draft.note).toBe("Duck")
  expect(picks.map(choiceOf)).toEqual([
    { isNew: true, place: { ...found.place, id: expect.any(String) } },
  ])
})
