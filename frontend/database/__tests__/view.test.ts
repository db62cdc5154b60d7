import fc from "fast-check"

import { emptyTables, patched } from "../tables"
import { viewOf } from "../view"

const idOf = (kind) => fc.nat(3).map((at) => `${kind}${at}`)
const time = fc.nat(2).map((at) => `2026-01-0${at + 1}`)
const pocket = (id, kind = "custom") => ({ id, kind, name: id, sort: 0 })
const place = { provider_id: null }

const ROWS = {
  pockets: fc.record({
    id: idOf("pocket"),
    kind: fc.constant("custom"),
    sort: fc.nat(2),
  }),
  saves: fc.record({
    id: idOf("save"),
    pocket_id: idOf("pocket"),
    place: fc.constant(place),
    created_at: time,
  }),
  links: fc.record({ id: idOf("link"), save_id: idOf("save"), added_at: time }),
  visits: fc.record({
    id: idOf("visit"),
    save_id: idOf("save"),
    visited_on: time,
    created_at: time,
    rating: fc.option(fc.nat(5)),
    photos: fc.constant([]),
  }),
}
const patch = fc.oneof(
  ...Object.entries(ROWS).map(([kind, rows]) =>
    fc.tuple(rows, fc.nat(3)).map(([row, odds]) => ({
      [kind]: [[row.id, odds > 0 ? row : undefined]],
    }))
  )
)
const START = patched(emptyTables(), {
  pockets: [["want", pocket("want", "want")]],
})

test("a view that follows each change equals one that is worked out afresh", () => {
  fc.assert(
    fc.property(fc.array(patch, { maxLength: 40, size: "max" }), (patches) => {
      let tables = START
      for (const each of patches) viewOf((tables = patched(tables, each)))
      const followed = viewOf(tables)
      viewOf(emptyTables())
      expect(followed).toEqual(viewOf(tables))
    }),
    { seed: 1, numRuns: 200 }
  )
})

test("a new visit leaves the other saves and the pockets as they were", () => {
  const save = (id) => [id, { id, place, pocket_id: "want", created_at: id }]
  const tables = patched(START, { saves: [save("a"), save("b")] })
  const before = viewOf(tables)
  const visit = { id: "v", save_id: "a", rating: 4, photos: [] }
  const after = viewOf(patched(tables, { visits: [["v", visit]] }))

  expect(after.savesById.get("a").rating).toBe(4)
  expect(after.savesById.get("b")).toBe(before.savesById.get("b"))
  expect(after.pockets).toBe(before.pockets)
})
