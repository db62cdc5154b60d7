import { randomUUID } from "node:crypto"
import { get } from "node:http"

import { readExport } from "@pocketlist/contract/imports/read"
import { parse } from "csv-parse/sync"
import { unzipSync } from "fflate"
import { sql } from "kysely"
import { pino } from "pino"
import { beforeAll, describe, expect, it } from "vitest"

import { indexPlace } from "../application/places/place-index"
import { writeMany } from "../application/records/ops"
import { writePhoto } from "../infrastructure/pictures/photo-folder"
import {
  addLink,
  addPhoto,
  addPlace,
  addPocket,
  addSave,
  addVisit,
  befriend,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const logged = []
const server = serverForFile({
  log: pino({ level: "warn" }, { write: (line) => logged.push(line) }),
})

it("keeps the embedded database's statistics in step with an import", async () => {
  const { id: userId } = await server.newUser()
  const services = { ...server.services, isEmbedded: true }
  const ops = Array.from({ length: 60 }, () => ({
    type: "createShare",
    key: randomUUID(),
    body: { url: null, text: "Pho" },
  }))
  const count = sql<{
    reltuples: number
  }>`select reltuples from pg_class where relname = 'shares'`
  // Postgres counts a connection's writes after a delay.
  await expect
    .poll(
      async () => {
        await writeMany(services, { userId }, { body: { ops } })
        return (await count.execute(server.db)).rows[0]?.reltuples
      },
      { timeout: 30_000 }
    )
    .toBe(60)
})

describe("a file's place", () => {
  const PORTO = { lat: 41.15, lng: -8.61 }
  const north = (metres) => ({ ...PORTO, lat: PORTO.lat + metres / 111_200 })
  let user
  beforeAll(async () => {
    user = await server.newUser()
    const known = [
      ["Café Lontra Azul", 0],
      ["Grelha Torta", 0],
      ["Grelha Torta", 3000],
      ["Pizzeria", 0],
    ]
    for (const [at, [name, metres]] of known.entries()) {
      const { id } = await server.db
        .insertInto("places")
        .values({
          provider_id: `test:${at}`,
          name,
          address: `${metres}`,
          ...north(metres),
        })
        .returning("id")
        .executeTakeFirstOrThrow()
      await indexPlace(server.db, id)
    }
    await user.send("POST", "/places", { name: "My Own Kitchen", ...PORTO })
  })

  const identify = async (...places) =>
    (await user.send("POST", "/places/identify", { places })).places

  it.each([
    ["CAFE LONTRA AZUL", 100, false, "0"],
    ["Lontra Azul", 20, false, "0"],
    ["Grelha Torta", 2950, false, "3000"],
    ["Café Lontra Azul", 13_000, true, "0"],
    ["Café Lontra Azul", 400, false, undefined],
    ["Bar Lontra Azul", 0, false, undefined],
    ["Café Lontra Verde", 0, false, undefined],
    ["Café Lontra Azul", 17_000, true, undefined],
    ["Lontra Azul", 2000, true, undefined],
    ["Grelha Torta", 50, true, undefined],
    ["Pizzeria", 2000, true, undefined],
    ["My Own Kitchen", 0, false, undefined],
  ])(
    "%s at %i m (approximate: %s) is the known one at %s",
    async (name, metres, approximate, address) => {
      const [, { known }] = await identify(
        { name: "🍜", ...PORTO },
        { name, approximate, ...north(metres) }
      )
      expect(known?.address).toBe(address)
    }
  )

  it("is told its town", async () => {
    expect(await identify({ name: "New", ...PORTO })).toEqual([
      { known: null, town: "Porto" },
    ])
  })
})

describe("the export", () => {
  async function exportOf(user) {
    const { bytes, headers } = await user.attempt("GET", "/me/export")
    expect(headers.get("content-type")).toBe("application/zip")
    const files = unzipSync(bytes)
    const text = (name) => Buffer.from(files[name]).toString()
    const table = (name) => parse(text(name), { columns: true, bom: true })
    return { bytes, files, table, all: JSON.parse(text("pocketlist.json")) }
  }

  it("holds all that the user stored, and reads back as lists", async () => {
    const [user, friend] = [await server.newUser(), await server.newUser()]
    await befriend(user, friend)
    const pocket = await addPocket(user, "private", "宵夜")
    const save = await addSave(user, { pocket_id: pocket.id, note: "Duck" })
    const [photo, avatar] = [await addPhoto(user), await addPhoto(user)]
    await addPhoto(user)
    await user.send("PATCH", "/me", { avatar_file_id: avatar })
    await addVisit(user, save, { rating: 4, note: "Good", file_ids: [photo] })
    const { url } = await addLink(user, save)
    await user.send("POST", "/shares", { url: null, text: "To sort" })
    await user.send("POST", `/friends/${friend.id}/messages`, { text: "Mine" })
    await friend.send("POST", `/friends/${user.id}/messages`, { text: "Hers" })

    const { bytes, files, table, all } = await exportOf(user)
    expect(Object.keys(files).sort()).toEqual(
      [
        "pocketlist.json",
        "places.geojson",
        "places.csv",
        "visits.csv",
        "photos/",
        `photos/${photo}.jpg`,
        `photos/${avatar}.jpg`,
      ].sort()
    )
    const stored = await user.attempt("GET", `/photos/${photo}`)
    expect(stored.bytes.equals(files[`photos/${photo}.jpg`])).toBe(true)
    expect(all).toMatchObject({
      user: { email: user.email },
      ...(await user.send("GET", "/pockets")),
      saves: (await user.send("GET", "/saves")).saves,
      to_sort: [{ text: "To sort" }],
      friendships: { friends: [{ user: { handle: friend.handle } }] },
      sent_messages: [{ text: "Mine", recipient_id: friend.id }],
    })
    expect(bytes.includes(friend.email)).toBe(false)
    const { name, lat, lng } = save.place
    expect(table("visits.csv")).toMatchObject([
      {
        name,
        visited_on: "2024-05-05",
        rating: "4",
        photos: `photos/${photo}.jpg`,
      },
    ])
    const visits = [{ visited_on: "2024-05-05", rating: 4, note: "Good" }]
    expect(readExport("pocketlist.zip", bytes).lists).toMatchObject([
      {
        name: "宵夜",
        places: [{ name, lat, lng, note: "Duck", visits, links: [{ url }] }],
      },
    ])
  })

  it("keeps users' text as text in a spreadsheet, and numbers as numbers", async () => {
    const user = await server.newUser()
    const place = await user.send("POST", "/places", {
      name: "=1+1",
      lat: -33.9,
      lng: -70.6,
    })
    const save = await addSave(user, { place_id: place.id, note: 'a,"b";\nc' })
    const notes = [
      "+A1",
      "-2+3\nmore",
      "@SUM(A1)",
      "\t=A1",
      " =A1",
      "10/10",
      "007",
    ]
    for (const note of notes) await addVisit(user, save, { note })

    const { table } = await exportOf(user)
    expect(table("places.csv")).toMatchObject([
      { name: "'=1+1", latitude: "-33.9", note: 'a,"b";\nc' },
    ])
    expect(new Set(table("visits.csv").map(({ note }) => note))).toEqual(
      new Set(notes.map((note) => `'${note}`))
    )
  })

  it("goes on past pages that have no visits", async () => {
    const user = await server.newUser()
    const { id } = await addPlace(user, "Oldest")
    await addVisit(user, await addSave(user, { place_id: id }))
    await sql`
      with made as (
        insert into places (name, lat, lng, created_by)
        select 'Stall ' || n, 1, 1, ${user.id} from generate_series(1, 450) n returning id
      ) insert into saves (id, owner_id, place_id, pocket_id, created_at, updated_at)
      select gen_random_uuid(), owner_id, made.id, pockets.id, now(), now() from made, pockets
      where owner_id = ${user.id} and kind = 'want'`.execute(server.db)

    const { table, all } = await exportOf(user)
    expect(new Set(all.saves.map((save) => save.id)).size).toBe(451)
    expect(table("places.csv")).toHaveLength(451)
    expect(table("visits.csv")).toMatchObject([{ name: "Oldest" }])
  })

  it("ends quietly when the caller hangs up halfway", async () => {
    const user = await server.newUser()
    const id = await addPhoto(user)
    await user.send("PATCH", "/me", { avatar_file_id: id })
    const sizes = { full: Buffer.alloc(30e6), thumb: Buffer.alloc(1) }
    await writePhoto(server.services.mediaDir, { id, owner_id: user.id }, sizes)
    const headers = { authorization: `Bearer ${user.token}` }
    await new Promise((done) =>
      get(`${server.origin}/me/export`, { headers }, (answer) =>
        answer.on("close", done).destroy()
      )
    )
    expect((await exportOf(user)).all.saves).toEqual([])
    expect(logged).toEqual([])
  })
})
