import { once } from "node:events"
import { createServer } from "node:http"

import { isSample } from "@pocketlist/contract/api/places"
import { beforeAll, describe, expect, onTestFinished, test } from "vitest"

import { importPlaces } from "../../application/places/import/import-places"
import { refreshPlaceIndex } from "../../application/places/place-index"
import { preparePlaces } from "../../application/places/sources"
import { filesForTests, placesCsv } from "../support/place-files"
import { scratchDatabase, scratchFolder } from "../support/scratch"
import { runPocketlist } from "../support/server-process"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const write = filesForTests()

let user
beforeAll(async () => {
  user = await server.newUser()
})

const search = async (q) =>
  (await user.send("GET", `/places/search?${new URLSearchParams({ q })}`))
    .places
const save = (place) => user.send("POST", "/saves", { place_id: place.id })
const savedPlace = async ({ id }) =>
  (await user.send("GET", `/saves/${id}`)).place
const keysOf = ({ id }) =>
  server.db
    .selectFrom("place_keys")
    .select("key")
    .where("place_id", "=", id)
    .execute()
const load = async (name, rows, options?) =>
  importPlaces(server.services, await write(name, placesCsv(rows)), options)

/** Places with ids from 1, a kilometre apart. */
const town = (name, lat, length = 20) =>
  Array.from({ length }, (_, at) => [
    at + 1,
    `${name} ${at + 1}`,
    lat + at / 100,
    20,
    "Cafe",
    name,
  ])

test("samples stay through a failed import, then leave search but not their saves", async () => {
  const [sample] = await search("juniper & rye")
  expect(isSample(sample)).toBe(true)
  const saved = await save(sample)
  await expect(
    load("none.csv", [[1, "Corner Chemist", 1, 1, "Pharmacy"]])
  ).rejects.toThrow(
    /holds no food places\.\nSkipped 1: not a food place \(row 2\)/
  )
  expect((await user.send("GET", "/places/sources")).samples).toBe(true)

  await load("first.csv", town("Firstville", 1), {
    attribution: "Firstville council",
  })
  await preparePlaces(server.services)
  expect(await search("juniper & rye")).toEqual([])
  expect(await keysOf(sample)).toEqual([])
  expect(await savedPlace(saved)).toEqual(sample)
  expect(await user.send("GET", "/places/sources")).toEqual({
    samples: false,
    attributions: ["Firstville council", expect.stringContaining("GeoNames")],
  })
})

describe("importing again", () => {
  test("changes nothing, even under another file name", async () => {
    await load("same-2026.csv", town("Sameton", 3))
    expect(await load("download (1).csv", town("Sameton", 3))).toMatchObject({
      added: 0,
      updated: 0,
      unchanged: 20,
      unlisted: 0,
    })
  })

  test("follows a new name or position, but takes both for another place", async () => {
    const rows = [
      [1, "Aardvark", 5, 5],
      [2, "Bittern", 5.1, 5],
      [3, "Capybara", 5.2, 5],
    ]
    await load("zoo.csv", rows)
    const saves = []
    for (const [, name] of rows) saves.push(await save((await search(name))[0]))
    const report = await load("zoo.csv", [
      [1, "Antelope", 5, 5],
      [2, "Bittern", 5.11, 5],
      [3, "Dormouse", 5.3, 5],
    ])

    expect(report).toMatchObject({ added: 1, updated: 2 })
    expect(await Promise.all(saves.map(savedPlace))).toMatchObject([
      { name: "Antelope" },
      { name: "Bittern", lat: 5.11 },
      { name: "Capybara", lat: 5.2 },
    ])
    expect([
      ...(await search("aardvark")),
      ...(await search("capybara")),
    ]).toEqual([])
    expect(await keysOf(saves[0].place)).toContainEqual({ key: "antelope" })
    expect(await keysOf(saves[0].place)).not.toContainEqual({ key: "aardvark" })
    expect(await search("dormouse")).toMatchObject([{ provider_id: "zoo:3" }])
  })

  test("unlists a row that vanished, and lists the same place when it returns", async () => {
    const rows = town("Goneby", 7)
    await load("gone.csv", rows)
    await load("gone.csv", [...rows, [21, "Latecomer", 7.5, 20]])
    const [place] = await search("latecomer")
    const saved = await save(place)

    expect(await load("gone.csv", rows.toSpliced(4, 1))).toMatchObject({
      unlisted: 2,
    })
    expect(await search("latecomer")).toEqual([])
    expect(await savedPlace(saved)).toEqual(place)
    await load("gone.csv", [...rows, [21, "Latecomer", 7.5, 20]])
    expect(await search("latecomer")).toEqual([place])
  })

  test("a second city with the same file name and ids leaves the first alone", async () => {
    await load("export.csv", town("Northam", 9))
    expect(await load("export.csv", town("Southam", -9))).toMatchObject({
      added: 20,
      unlisted: 0,
    })
    expect(await search("northam")).toHaveLength(20)
    expect(await load("export.csv", town("Northam", 9))).toMatchObject({
      unchanged: 20,
    })
  })

  test("a neighbouring extract of OpenStreetMap leaves the first alone", async () => {
    const extract = (from, to) => {
      const elements = town("Border", 11, to)
        .slice(from)
        .map(([id, name, lat, lon]) => ({
          type: "node",
          id,
          lat,
          lon,
          tags: { name, amenity: "cafe" },
        }))
      return write("interpreter", JSON.stringify({ elements }))
    }
    await importPlaces(server.services, await extract(0, 20))
    expect(
      await importPlaces(server.services, await extract(15, 40))
    ).toMatchObject({ added: 20, unchanged: 5, unlisted: 0 })
    expect(await search("border")).toHaveLength(40)
  })

  test("a file that is cut short unlists nothing, unless the operator says so", async () => {
    const rows = town("Cutford", 13, 40)
    await load("cut.csv", rows)
    for (const length of [10, 36])
      expect(await load("cut.csv", rows.slice(0, length))).toMatchObject({
        unlisted: 0,
        spared: 40 - length,
      })
    const whole = placesCsv(rows).replaceAll('"', "")
    const midRow = await write(
      "cut.csv",
      whole.slice(0, whole.indexOf("13.38,20") + 7)
    )
    expect(await importPlaces(server.services, midRow)).toMatchObject({
      updated: 0,
      unlisted: 0,
    })
    expect(
      await load("cut.csv", rows.slice(0, 10), { prune: true })
    ).toMatchObject({ unlisted: 30 })
  })
})

test("text that a database or a separator might misread is stored as it stands", async () => {
  const rows = [
    [1, "Quoll\x1e\x1fNULL {a,b} \\N", 19, 19, "", "", "Wombat, {x}|\\"],
    [2, "Quoll Two", 19.1, 19, "Cafe", "Burrow"],
  ]
  await load("odd.csv", rows)
  expect(await search("wombat")).toMatchObject([
    { name: "Quoll NULL {a,b} \\N", address: "", category: null },
  ])
  expect(await load("odd.csv", rows)).toMatchObject({ unchanged: 2 })
})

test("a file that breaks halfway says what was kept", async () => {
  const path = await write(
    "broken.csv",
    `${placesCsv(town("Halfway", 30, 3000))}9,"Unclosed`
  )
  await expect(importPlaces(server.services, path)).rejects.toThrow(
    /cut short.*\n.*none was unlisted/
  )
  expect(await search("halfway 1999")).toHaveLength(1)
})

test("a place with no area takes its town's, which the geocoder then knows by its own name too", async () => {
  await load("areas.csv", [
    [1, "Townless", 60.17, 24.94],
    [2, "Quartered", 60.18, 24.95, "Bar", "Zedquarter"],
  ])
  expect(await search("townless")).toMatchObject([{ area: "Helsinki" }])
  expect((await user.send("GET", "/geocode?q=zedquarter")).areas).toMatchObject(
    [{ lat: 60.18, lng: 24.95 }]
  )
})

test("a URL is downloaded, and a refusal is named", async () => {
  const files = createServer(({ url }, response) =>
    url === "/far.csv"
      ? response.end(placesCsv(town("Faraway", 15)))
      : response.writeHead(404).end()
  ).listen(0, "127.0.0.1")
  onTestFinished(() => void files.close())
  await once(files, "listening")
  const origin = `http://127.0.0.1:${files.address().port}`
  expect(
    await importPlaces(server.services, `${origin}/far.csv`)
  ).toMatchObject({ added: 20 })
  await expect(
    importPlaces(server.services, `${origin}/no.csv`)
  ).rejects.toThrow("it answered 404")
})

test("keys and terms of another release are rebuilt", async () => {
  await load("old.csv", [[1, "Rebuilt Larder", 17, 17, "Deli", "Oldtown"]])
  const [place] = await search("rebuilt larder")
  const keys = await keysOf(place)
  await server.db
    .updateTable("places")
    .set({ keys: ["stale"], terms: "" })
    .where("id", "=", place.id)
    .execute()
  await server.db
    .updateTable("place_index_version")
    .set({ version: "older" })
    .execute()
  await refreshPlaceIndex(server.services)
  expect(await search("larder")).toEqual([place])
  expect(await keysOf(place)).toEqual(expect.arrayContaining(keys))
  expect(await keysOf(place)).toHaveLength(keys.length)
})

test("the command finishes an import that was killed", async () => {
  const [folder, database] = await Promise.all([
    scratchFolder(),
    scratchDatabase(),
  ])
  onTestFinished(
    async () => void (await Promise.all([folder.remove(), database.remove()]))
  )
  const env = { DATA_DIR: folder.path, DATABASE_URL: database.url }
  const rows = Array.from({ length: 5000 }, (_, id) => [
    id,
    `Stall ${id}`,
    1 + id / 1e5,
    1,
    "Cafe",
    "Bigtown",
  ])
  const command = [
    "places",
    "import",
    "--any-name",
    await write("big.csv", placesCsv([...rows, [0, "Again", 1, 1]])),
  ]

  const killed = runPocketlist(command, env)
  await killed.waitFor(/Read [\d,]+ rows, [1-9][\d,]* places/g)
  await killed.stop("SIGKILL")
  const { code, output } = await runPocketlist(command, env).exited
  expect(output).toMatch(
    /Imported 5,000 places: [\d,]+ new, 0 updated, [1-9][\d,]* unchanged/
  )
  expect(output).toContain("Skipped 1: repeats an earlier row (row 5002)")
  expect(code).toBe(0)
}, 120_000)

test("an OSM place with no main name goes by its translation", async () => {
  const elements = [{ name: "Annam" }, { "name:en": "Idly Corner" }].map(
    (names, at) => ({
      type: "node",
      id: 9001 + at,
      lat: 13,
      lon: 80,
      tags: { amenity: "cafe", ...names },
    })
  )
  const file = await write("chennai.json", JSON.stringify({ elements }))
  expect(await importPlaces(server.services, file)).toMatchObject({ added: 2 })
  expect(await search("idly corner")).toMatchObject([{ name: "Idly Corner" }])
})
