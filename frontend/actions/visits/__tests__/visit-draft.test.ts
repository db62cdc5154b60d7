import { faultsOf } from "../save-visit"
import { changesOf, movedTo, rebased } from "../visit-draft"

const base = {
  visited_on: "2026-05-05",
  rating: 3,
  note: "Fine",
  shared: false,
  file_ids: ["a", "b", "c"],
}
const draftWith = (fields) => ({ base, fields: { ...base, ...fields } })
const visitWith = (fields) => {
  const { file_ids, ...rest } = { ...base, ...fields }
  return { ...rest, photos: file_ids.map((file_id) => ({ file_id })) }
}

test.each([
  [{}, {}],
  [{ note: "" }, { note: "" }],
  [{ rating: null }, { rating: null }],
  [
    { file_ids: ["a", "c", "d"] },
    { add_file_ids: ["d"], remove_file_ids: ["b"] },
  ],
  [{ file_ids: ["c", "a", "b"] }, { photo_order: ["c", "a", "b"] }],
  [
    { file_ids: ["d", "a", "b", "c"] },
    { add_file_ids: ["d"], photo_order: ["d", "a", "b", "c"] },
  ],
])("the edit %j sends only %j", (fields, changes) => {
  expect(changesOf(draftWith(fields))).toEqual(changes)
})

test("a draft takes up another phone's changes and keeps its own", () => {
  const mine = draftWith({ rating: null, file_ids: ["mine", "a", "b"] })
  const theirs = visitWith({
    note: "Theirs",
    rating: 5,
    file_ids: ["b", "c", "theirs"],
  })
  const draft = rebased(mine, theirs)
  expect(draft.fields).toEqual({
    visited_on: "2026-05-05",
    rating: null,
    note: "Theirs",
    shared: false,
    file_ids: ["mine", "b", "theirs"],
  })
  expect(changesOf(draft)).not.toHaveProperty("note")
})

test("a deleted visit's draft keeps the words and all its photos", () => {
  expect(rebased(draftWith({ file_ids: ["a", "new"] })).fields).toEqual({
    ...base,
    file_ids: ["a", "new"],
  })
})

test("a photo dropped past the end goes last", () => {
  expect(movedTo(["a", "b", "c"], "a", 7)).toEqual(["b", "c", "a"])
})

test("a visit that two phones filled past 10 photos can be edited, but not added to", () => {
  const full = { ...base, file_ids: [..."abcdefghijkl"] }
  const faultOf = (fields) =>
    faultsOf({ base: full, fields: { ...full, ...fields } }).file_ids
  expect(faultOf({ note: "Better" })).toBeUndefined()
  expect(faultOf({ file_ids: [...full.file_ids, "m"] })).toMatch(/at most 10/)
})
