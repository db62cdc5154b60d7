import { newPlace } from "@/actions/saves/place-choice"

import { choiceOfDraft, editedForm } from "../usePlaceForm"

const form = { name: "Corner Stall", address: "" }
const lisbon = { name: "Lisbon", lat: 38.72, lng: -9.14 }
const inLisbon = { lat: 38.71, lng: -9.13 }
const inPorto = { lat: 41.15, lng: -8.61 }

test("a place is approximate with only an area, and exact with a pin", () => {
  expect(newPlace({ ...form, area: lisbon }).place).toMatchObject({
    area: "Lisbon",
    lat: 38.72,
    approximate: true,
  })
  expect(
    newPlace({ ...form, area: lisbon, pin: inLisbon }).place
  ).toMatchObject({ ...inLisbon, approximate: false })
})

test("of a pin and an area that disagree, the later stays", () => {
  expect(editedForm({ ...form, pin: inLisbon }, { area: lisbon }).pin).toEqual(
    inLisbon
  )
  expect(
    editedForm({ ...form, pin: inPorto }, { area: lisbon }).pin
  ).toBeUndefined()
  expect(
    editedForm({ ...form, area: lisbon }, { pin: inPorto }).area
  ).toBeUndefined()
})

test("a draft without a name or a position can't be saved as it is", () => {
  expect(
    choiceOfDraft({ name: "Corner Stall", approximate: true })
  ).toBeUndefined()
  expect(
    choiceOfDraft({ name: " ", ...inLisbon, approximate: false })
  ).toBeUndefined()
})
