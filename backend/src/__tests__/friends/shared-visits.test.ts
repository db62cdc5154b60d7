import { FRIENDS_VERSION_HEADER } from "@pocketlist/contract/api/friends"
import { sql } from "kysely"
import { beforeEach, expect, it } from "vitest"

import {
  addLink,
  addPhoto,
  addPocket,
  addPublicPlace,
  addSave,
  addVisit,
  befriend,
} from "../support/records"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const NOTE = "Order the duck"
let ana, ben, save, photo, visit

beforeEach(async () => {
  ;[ana, ben] = await Promise.all([server.newUser(), server.newUser()])
  await befriend(ana, ben)
  save = await addSave(ana, { place_id: (await addPublicPlace(server.db)).id })
  photo = await addPhoto(ana)
  visit = await addVisit(ana, save, {
    note: NOTE,
    file_ids: [photo],
    shared: true,
  })
})

const version = async () =>
  (await ben.attempt("GET", "/friends/unread")).headers.get(
    FRIENDS_VERSION_HEADER
  )
const answers = () =>
  Promise.all(
    ["/feed", `/users/${ana.id}`, `/places/${save.place_id}`].map((path) =>
      ben.attempt("GET", path).then(({ data }) => data)
    )
  )

it("a shared visit's note and photos show on the place, the profile and the feed, and no other visit's", async () => {
  const { id } = await addVisit(ana, save, {
    visited_on: "2024-06-01",
    note: "Mine",
    file_ids: [await addPhoto(ana)],
  })
  const visits = [
    { id, visited_on: "2024-06-01", rating: null },
    {
      id: visit.id,
      visited_on: "2024-05-05",
      rating: null,
      note: NOTE,
      photos: [{ file_id: photo, width: 80, height: 60 }],
    },
  ]
  const [feed, profile, place] = await answers()
  expect(place.friends[0].save.visits).toEqual(visits)
  expect(profile.saves[0].visits).toEqual(visits)
  expect(feed.events.map((event) => event.visit)).toEqual([
    ...visits.map(({ rating: _, ...shown }) => shown),
    null,
  ])
  expect(feed.events.map((event) => event.photo_file_id)).toEqual([
    photo,
    photo,
    photo,
  ])
  const { status, headers } = await ben.attempt("GET", `/photos/${photo}`)
  expect([status, headers.get("cache-control")]).toEqual([200, "no-store"])
})

it.each([
  ["unsharing it", () => ["PATCH", `/visits/${visit.id}`, { shared: false }]],
  [
    "emptying it",
    () => [
      "PATCH",
      `/visits/${visit.id}`,
      { note: "", remove_file_ids: [photo] },
    ],
  ],
  ["deleting it", () => ["DELETE", `/visits/${visit.id}`]],
  ["deleting its save", () => ["DELETE", `/saves/${save.id}`]],
  [
    "closing its pocket",
    () => ["PATCH", `/pockets/${save.pocket_id}`, { visibility: "private" }],
  ],
  [
    "moving its save",
    async () => [
      "PATCH",
      `/saves/${save.id}`,
      { pocket_id: (await addPocket(ana, "private")).id },
    ],
  ],
  ["removing the friend", () => ["DELETE", `/friends/${ben.id}`]],
  ["deleting the account", () => ["DELETE", "/me"]],
])(
  "%s takes a shared visit away, and tells the friend's phone",
  async (_, request) => {
    const before = await version()
    await ana.send(...(await request()))
    expect(JSON.stringify(await answers())).not.toMatch(
      new RegExp(`${NOTE}|${photo}`)
    )
    expect((await ben.attempt("GET", `/photos/${photo}`)).status).toBe(404)
    expect(await version()).not.toBe(before)
  }
)

it("a friend's phone can't tell that something private was changed", async () => {
  const before = await version()
  const pocket = await addPocket(ana, "private")
  const hidden = await addSave(ana, { pocket_id: pocket.id })
  await addLink(ana, hidden)
  const [inHidden, unshared] = [
    await addVisit(ana, hidden, { shared: true }),
    await addVisit(ana, save),
  ]
  for (const { id } of [inHidden, unshared])
    await ana.send("PATCH", `/visits/${id}`, { note: "Mine" })
  await ana.send("PATCH", `/saves/${save.id}`, { note: "Mine" })
  await ana.send("DELETE", `/saves/${hidden.id}`)
  await ana.send("DELETE", `/pockets/${pocket.id}`)
  expect([before, await version()]).toEqual([expect.any(String), before])
})

it("a page of friends' saves ends at about 5 MB, and the next goes on from there", async () => {
  const cy = await server.newUser()
  await befriend(cy, ben)
  const [second, cys] = [
    await addSave(ana),
    await addSave(cy, { place_id: save.place_id }),
  ]
  await sql`
    insert into visits (owner_id, save_id, visited_on, note, shared)
    select owner_id, id, '2024-01-01', repeat('🍜', 2000), true from saves, generate_series(1, 400)
    where id in (${sql.join([save.id, second.id, cys.id])})`.execute(server.db)
  const idsOf = (page) =>
    (page.saves ?? page.friends.map((each) => each.save)).map(({ id }) => id)

  const place = `/places/${save.place_id}`
  for (const [first, later, newest] of [
    [`/users/${ana.id}`, `/friends/${ana.id}/saves`, second],
    [place, place, cys],
  ]) {
    const page = await ben.send("GET", first)
    const last = await ben.send("GET", `${later}?before=${page.next}`)
    expect([idsOf(page), idsOf(last), last.next]).toEqual([
      [newest.id],
      [save.id],
      null,
    ])
  }
})
