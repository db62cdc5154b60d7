import { newPlace } from "../place-choice"
import { editedPlace, settled } from "../typed-place"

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
  expect(editedPlace({ ...form, pin: inLisbon }, { area: lisbon }).pin).toEqual(
    inLisbon
  )
  expect(
    editedPlace({ ...form, pin: inPorto }, { area: lisbon }).pin
  ).toBeUndefined()
  expect(
    editedPlace({ ...form, area: lisbon }, { pin: inPorto }).area
  ).toBeUndefined()
})

test("a place without a name or a position can't be made", () => {
  expect(() => newPlace(form)).toThrow("Choose an area or drop a pin")
  expect(() => newPlace({ name: " ", pin: inLisbon })).toThrow("can't be empty")
})

test.each(["typedLink", "typedArea", "address"])(
  "coordinates, geo: text or a map link left in %s become the pin",
  async (field) => {
    for (const typed of [
      "38.71000, -9.13000",
      "geo:38.71,-9.13",
      "https://www.openstreetmap.org/?mlat=38.71&mlon=-9.13",
    ]) {
      const place = await settled({ ...form, area: lisbon, [field]: typed })
      expect(newPlace(place).place).toMatchObject({
        ...inLisbon,
        area: "Lisbon",
        approximate: false,
      })
    }
  }
)

test("text that can't be used is refused in words", async () => {
  await expect(settled({ ...form, typedLink: "by the river" })).rejects.toThrow(
    "no map link"
  )
  await expect(settled({ ...form, typedArea: "Port" })).rejects.toThrow(
    "Choose the area"
  )
})
