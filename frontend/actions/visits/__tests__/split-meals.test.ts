import { splitIntoMeals } from "../split-meals"

/** "13:05@300" was taken at that time, so many metres north of one spot. Either half may be missing. */
function photo(label) {
  const [time, metres] = label.split("@")
  const position = metres && { lat: 38 + metres / 111_200, lng: -9 }
  const takenAt = time && `2026-05-08T${time}:00`
  return {
    label,
    facts: { takenAt: takenAt || undefined, position: position || undefined },
  }
}
const split = (labels) => splitIntoMeals(labels.split(" ").map(photo))

test.each([
  [
    "lunch and dinner, picked in any order",
    "20:00 13:00 13:40",
    "13:00 13:40 | 20:00",
  ],
  ["lunch and dinner at one place", "13:00@0 19:00@5", "13:00@0 | 19:00@5"],
  ["a long dinner", "19:00@0 22:10@40", "19:00@0 22:10@40"],
  [
    "dessert down the street",
    "20:00@0 20:30@10 21:00@250",
    "20:00@0 20:30@10 | 21:00@250",
  ],
  [
    "a stale first position",
    "20:00@900 20:01@0 20:40@10",
    "20:00@900 20:01@0 20:40@10",
  ],
  [
    "one photo with no position",
    "20:00@0 20:20 20:50@400",
    "20:00@0 20:20 | 20:50@400",
  ],
  ["an undated photo with one meal", "@ 13:00", "13:00 @"],
  ["an undated photo with two meals", "@ 13:00 20:00", "13:00 | 20:00 | @"],
  ["no metadata", "@ @", "@ @"],
])("%s", (_, picked, meals) => {
  const labels = split(picked).map(({ photos }) =>
    photos.map(({ label }) => label).join(" ")
  )
  expect(labels.join(" | ")).toBe(meals)
})

test("a meal is where most of its photos are, and as old as the first", () => {
  expect(split("20:40@10 20:00@900 20:01@0")).toMatchObject([
    { takenAt: "2026-05-08T20:00:00", position: photo("@10").facts.position },
  ])
})
