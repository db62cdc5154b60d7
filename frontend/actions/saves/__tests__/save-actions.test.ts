import { local } from "@/database/store"
import { emptyTables, patched } from "@/database/tables"
import { readView } from "@/database/view"

import { swapPlace } from "../save-actions"

test("a merge whose two notes don't fit is refused in words, and changes nothing", async () => {
  const saveOf = (id) => {
    const place = { id, name: id, provider_id: null }
    const note = id.repeat(300)
    return [id, { id, place_id: id, place, pocket_id: "want", note }]
  }
  const tables = patched(emptyTables(), {
    pockets: [["want", { id: "want", kind: "want" }]],
    saves: ["Wrong", "Right"].map(saveOf),
  })
  local.setState({ tables })
  const { savesById } = readView()

  await expect(
    swapPlace(savesById.get("Wrong"), { place: savesById.get("Right").place })
  ).rejects.toThrow(/Right is already saved.*too long/)
  expect(local.getState().tables).toBe(tables)
})
