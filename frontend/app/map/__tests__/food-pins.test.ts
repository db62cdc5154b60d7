import { foodPins, pinsToFit } from "../food-pins"

jest.mock("@/constants/theme", () => ({ pocketColor: () => "red" }))

const LISBON = { lat: 38.71, lng: -9.14 }
const TAIPEI = { lat: 25.04, lng: 121.56 }
const LIMA = { lat: -12.05, lng: -77.04 }
const own = [
  { id: "save", place: { id: "mine", ...LISBON }, pocket: { id: "want" } },
]
const theirs = [
  { place_id: "newest", ...TAIPEI, save_id: null },
  { place_id: "same", ...LISBON, save_id: "save" },
  { place_id: "older", ...LIMA, save_id: null },
  { place_id: "newest", ...TAIPEI, save_id: null },
]
const idsOf = (pins) => pins.map(({ id }) => id)

test("a friend's place has one ring, and none where the user's save of it shows", () => {
  expect(idsOf(foodPins({}, own, undefined, theirs))).toEqual([
    "mine",
    "newest",
    "older",
  ])
  expect(idsOf(foodPins({}, own, "visited", theirs))).toEqual([
    "newest",
    "same",
    "older",
  ])
})

test("friends' places abroad don't zoom the map out", () => {
  const fitted = (saves, position?) =>
    idsOf(pinsToFit(foodPins({}, saves, undefined, theirs), position))
  expect([fitted(own), fitted([], LIMA), fitted([])]).toEqual([
    ["mine"],
    ["older"],
    ["newest"],
  ])
})
