import { randomUUID } from "node:crypto"

import { marksOf } from "@pocketlist/contract/rules/deletions"
import { beforeEach, expect, it } from "vitest"

import {
  addLink,
  addSave,
  addVisit,
  minutesAgo,
  outcome,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
let user, made

const at = (minutes) => ({ updated_at: minutesAgo(minutes) })
const pathOf = (kind) => `/${kind}/${made[kind].id}`
const remove = (kind, body?) =>
  outcome(user.attempt("DELETE", pathOf(kind), body))
const edit = (kind, fields) => (time) =>
  user.send("PATCH", pathOf(kind), { ...fields, ...time })
const share = (time) =>
  user.send("POST", "/shares", {
    url: "https://blog.example/b",
    text: "",
    ...time,
  })
const link = (url) => (time) => addLink(user, made.saves, url, time)

beforeEach(async () => {
  user = await server.newUser()
  const old = at(60)
  const pockets = await user.send("POST", "/pockets", { name: "Dates", ...old })
  const saves = await addSave(user, { pocket_id: pockets.id, ...old })
  made = {
    pockets,
    saves,
    places: saves.place,
    links: await addLink(user, saves, undefined, old),
    visits: await addVisit(user, saves, { note: "Duck", ...old }),
    shares: await share(old),
  }
})

it.each([
  ["visits", "its note", edit("visits", { note: "Goose" })],
  ["visits", "a photo", edit("visits", { add_file_ids: [randomUUID()] })],
  ["saves", "its note", edit("saves", { note: "Go early" })],
  ["saves", "its place", edit("places", { area: "Harbour" })],
  ["saves", "a visit's rating", edit("visits", { rating: 5 })],
  ["saves", "a new link", link("https://blog.example/new")],
  ["links", "the same link again", link(undefined)],
  ["pockets", "its name", edit("pockets", { name: "Evenings" })],
  [
    "pockets",
    "a new save",
    (time) => addSave(user, { pocket_id: made.pockets.id, ...time }),
  ],
  ["shares", "the same link again", share],
])("of %s, none goes by a deletion older than %s", async (kind, _, write) => {
  await write(at(20))
  const before = await user.send("GET", "/sync")
  expect(await remove(kind, at(30))).toBe("409 written_later")
  expect(await user.send("GET", "/sync")).toEqual(before)
  expect(await remove(kind, at(10))).toBe("204")
})

it.each(["visits", "saves"])(
  "a clock that runs ahead deletes no unseen note or photo of %s",
  async (kind) => {
    const deletion = (visit) => ({ ...at(-600), seen: marksOf([visit]) })
    const noted = await edit("visits", { note: "Goose" })()
    expect(await remove(kind, deletion(made.visits))).toBe("409 written_later")
    const pictured = await edit("visits", { add_file_ids: [randomUUID()] })()
    expect(await remove(kind, deletion(noted))).toBe("409 written_later")
    expect(await remove(kind, deletion(pictured))).toBe("204")
  }
)

it("a deletion with no time applies", async () => {
  for (const kind of ["visits", "links", "pockets", "saves", "shares"])
    expect(await remove(kind)).toBe("204")
})
