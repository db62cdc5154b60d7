import { PAGE_BYTES, PAGE_SIZE } from "@pocketlist/contract/api/pages"
import { sql } from "kysely"
import { beforeAll, expect, it } from "vitest"

import { writeAs } from "../application/records/write"
import {
  addLink,
  addPocket,
  addSave,
  addVisit,
  befriend,
  pocketsOf,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
let ana, ben, anas, bens, othersSaves

/** Gives the saves newest first. Many share a time, so that pages end among equals. */
async function saveMany(user, pocketId, first, count) {
  const { rows } = await sql`
    with ours as materialized (select id, name::int as n from places where provider_id like 'long:%')
    insert into saves (owner_id, pocket_id, place_id, created_at)
    select ${user.id}, ${pocketId}, id, timestamptz '2024-01-01Z' + (n % 7) * interval '1 day'
    from ours where n between ${first} and ${first + count - 1}
    returning id, place_id, created_at`.execute(server.db)
  return newestFirst(rows)
}

const keyOf = ({ created_at, id }) => created_at + id
const newestFirst = (saves) =>
  saves.toSorted((a, b) => (keyOf(a) < keyOf(b) ? 1 : -1))
const idsOf = (rows) => rows.map(({ id }) => id)

async function allOf(user, path, list, before?) {
  const rows = []
  do {
    const query = before
      ? `${path.includes("?") ? "&" : "?"}before=${before}`
      : ""
    const page = await user.send("GET", path + query)
    rows.push(...page[list])
    before = page.next
  } while (before)
  return rows
}

beforeAll(async () => {
  const users = await Promise.all([1, 2, 3, 4, 5].map(() => server.newUser()))
  const [cy, dee] = users
  ;[ana, ben] = users.slice(-2)
  for (const user of users.slice(0, -1)) await befriend(user, ben)
  await sql`
    insert into places (provider_id, name, lat, lng)
    select 'long:' || n, n, 0, 0 from generate_series(1, 1600) as n`.execute(
    server.db
  )
  const { want, visited } = await pocketsOf(ana)
  anas = {
    want: await saveMany(ana, want, 1, 250),
    visited: await saveMany(ana, visited, 251, PAGE_SIZE.friendSaves),
    hidden: await saveMany(ana, (await addPocket(ana, "private")).id, 351, 50),
  }
  bens = await saveMany(ben, (await pocketsOf(ben)).want, 101, 300)
  // Uneven, so that a page needs far more of one friend's saves than of the others'.
  othersSaves = [
    ...(await saveMany(cy, (await pocketsOf(cy)).want, 401, 1000)),
    ...(await saveMany(dee, (await pocketsOf(dee)).want, 1401, 200)),
  ]
})

it("gives each of your saves once, with its links and visits", async () => {
  const all = newestFirst(Object.values(anas).flat())
  const link = await addLink(ana, all.at(-1))
  const visit = await addVisit(ana, all.at(-1))
  const saves = await allOf(ana, "/saves?limit=150", "saves")
  expect(await ana.send("GET", "/saves")).toEqual({ saves, next: null })
  expect(idsOf(saves)).toEqual(idsOf(all))
  expect(saves.at(-1)).toMatchObject({ links: [link], visits: [visit] })
})

it("goes on from a profile to all of a friend's visible saves", async () => {
  const { saves, next } = await ben.send("GET", `/users/${ana.id}?limit=30`)
  const rest = await allOf(ben, `/friends/${ana.id}/saves`, "saves", next)
  expect(saves).toHaveLength(30)
  expect((await ben.send("GET", `/users/${ana.id}`)).saves).toEqual([
    ...saves,
    ...rest,
  ])
  expect(idsOf([...saves, ...rest])).toEqual(
    idsOf(newestFirst([...anas.want, ...anas.visited]))
  )
})

it("lists one pocket of a friend, and ends on a page that is exactly full", async () => {
  const { visited } = await pocketsOf(ana)
  const page = await ben.send(
    "GET",
    `/friends/${ana.id}/saves?pocket_id=${visited}`
  )
  expect([idsOf(page.saves), page.next]).toEqual([idsOf(anas.visited), null])
})

it("pins every visible save of every friend", async () => {
  expect((await ben.send("GET", "/friends/pins")).pins).toHaveLength(
    PAGE_SIZE.pins
  )
  const pins = await allOf(ben, "/friends/pins", "pins")
  expect(pins.map(({ place_id }) => place_id)).toEqual(
    newestFirst([...anas.want, ...anas.visited, ...othersSaves]).map(
      ({ place_id }) => place_id
    )
  )
})

it("lists every place that both want", async () => {
  const places = await allOf(ben, `/friends/${ana.id}/wanted`, "places")
  const hers = new Set(anas.want.map(({ place_id }) => place_id))
  expect(places).toHaveLength(150)
  expect(idsOf(places)).toEqual(
    bens.map(({ place_id }) => place_id).filter((id) => hers.has(id))
  )
})

it("ends a page of long captions at about 5 MB, and loses none of them", async () => {
  const user = await server.newUser()
  for (let count = 0; count < 6; count++) await addSave(user)
  await writeAs(server.services, user.id, async ({ trx, changed }) => {
    const { rows } = await sql`
      insert into video_links (owner_id, save_id, url, identity, platform, description)
      select owner_id, id, 'https://blog.example', n, 'other', repeat('麵', 20000)
      from saves, generate_series(1, 30) as n where owner_id = ${user.id} returning id`.execute(
      trx
    )
    changed("links", idsOf(rows))
  })
  const LISTS = {
    "/saves?before=": (page) => [
      page.saves.flatMap(({ links }) => links),
      page.next,
    ],
    "/sync?since=": (page) => [page.links, page.more && page.cursor],
  }
  for (const [path, partsOf] of Object.entries(LISTS)) {
    const ids = []
    for (let url = path.split("?")[0]; url;) {
      const { data, bytes } = await user.attempt("GET", url)
      expect(bytes.length).toBeLessThan(PAGE_BYTES * 1.05)
      const [links, next] = partsOf(data)
      ids.push(...idsOf(links))
      url = next && path + next
    }
    expect([ids.length, new Set(ids).size]).toEqual([180, 180])
  }
})
