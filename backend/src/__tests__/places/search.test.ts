import { metresBetween } from "@pocketlist/contract/geo"
import { beforeAll, describe, expect, test } from "vitest"

import { importPlaces } from "../../application/places/import/import-places"
import { filesForTests, placesCsv } from "../support/place-files"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const write = filesForTests()

const PARIS = { lat: 48.8566, lng: 2.3522 }
const TAIPEI = { lat: 25.04, lng: 121.54 }
const OSLO = { lat: 59.91, lng: 10.75 }

const NAMED = [
  ["Guy's", 48.857, 2.353, "Bistro", "Marais"],
  ["Crêperie Étoile", 48.858, 2.354, "Crepes", "Marais"],
  ["Golden Heron Dumplings", 48.86, 2.36, "Chinese", "Marais"],
  ["Salt & Sparrow", 48.861, 2.361, "Bakery", "Marais"],
  ["Canal Seven", 48.87, 2.365, "Bar", "Belleville"],
  ["Tiffinwala (Opéra)", 48.871, 2.332, "Indian", "Opéra"],
  ["Chez Odile", 48.8567, 2.3523, "Canteen", "Marais"],
  ["McDonald's", 48.859, 2.35, "Fast food", "Marais"],
  ["McDonald's", 48.872, 2.38, "Fast food", "Belleville"],
  ["McDonald's", 40.75, -73.99, "Fast food", "New York"],
  ["McDonald's", 45.76, 4.84, "Fast food", "Presqu'île"],
  ["臺南小吃", 25.041, 121.541, "小吃", "大安區"],
  ["老張牛肉麵館", 25.042, 121.542, "麵食", "大安區", "Old Chang Beef Noodles"],
  ["ラーメン 月見屋", 35.66, 139.7, "ラーメン", "渋谷区"],
  ["할머니김밥", 37.56, 126.92, "분식", "마포구"],
  ["ก๋วยเตี๋ยวเรือป้าแดง", 13.76, 100.5, "", "Bangkok"],
  ["Wren's Delicatessen", 40.72, -73.98, "Deli", "New York"],
  ["Cafe Wrenhaus", 48.15, 11.57, "Cafe", "Munich"],
  ["Dateline Grill West", -16.8, 179.995, "Grill", "Taveuni"],
  ["Dateline Grill East", -16.8, -179.999, "Grill", "Taveuni"],
]
// Too many words for an entry in the index of positions.
const LONG_NAMES = Array.from({ length: 8 }, (_, name) =>
  String.fromCodePoint(
    ...Array.from({ length: 200 }, (_, at) => 0xac00 + name * 200 + at)
  )
)
// More than one query sorts, with the nearest to Oslo's centre stored last.
const CROWD = Array.from({ length: 1800 }, (_, at) => [
  `Kaffe ${at}`,
  OSLO.lat + ((1800 - at) * Math.sin(at)) / 40_000,
  OSLO.lng + ((1800 - at) * Math.cos(at)) / 20_000,
  "Cafe",
  "Oslo",
  at === 1799 ? LONG_NAMES.join("|") : "",
])

function nearestOfCrowd(origin, count = 50) {
  const metres = ([, lat, lng]) => metresBetween(origin, { lat, lng })
  return CROWD.toSorted((a, b) => metres(a) - metres(b))
    .slice(0, count)
    .map(([name]) => name)
}

let user
const search = async (query, as = user) =>
  (await as.send("GET", `/places/search?${new URLSearchParams(query)}`)).places
const names = async (query, as?) =>
  (await search(query, as)).map(({ name }) => name)
const areas = async (query, as?) =>
  (await search(query, as)).map(({ area }) => area)

beforeAll(async () => {
  const rows = [...NAMED, ...CROWD].map((row, id) => [id, ...row])
  await importPlaces(server.services, await write("world.csv", placesCsv(rows)))
  user = await server.newUser()
})

describe.each([
  ["near Paris", PARIS],
  ["within 10 km", { ...PARIS, radius: 10_000 }],
  ["with no position", {}],
])("%s", (_, where) => {
  test.each([
    ...["guys", "guy's", "guy’s", "guy´s", "GUY"].map((q) => [q, "Guy's"]),
    ["creperie etoile", "Crêperie Étoile"],
    ["heron", "Golden Heron Dumplings"],
    ["dumplings golden", "Golden Heron Dumplings"],
    ["golden h", "Golden Heron Dumplings"],
    ["heron dump", "Golden Heron Dumplings"],
    ["goldenheron", "Golden Heron Dumplings"],
    ["#goldenherondumplings", "Golden Heron Dumplings"],
    ["goldne heron", "Golden Heron Dumplings"],
    ["kolden heron", "Golden Heron Dumplings"],
    ["golden dunpl", "Golden Heron Dumplings"],
    ["dumplnigz", "Golden Heron Dumplings"],
    ["golden heron restaurant", "Golden Heron Dumplings"],
    ["salt and sparrow", "Salt & Sparrow"],
    ["saltandsparrow", "Salt & Sparrow"],
    ["tiffinwalaopera", "Tiffinwala (Opéra)"],
    ["bakery", "Salt & Sparrow"],
    ["baker", "Salt & Sparrow"],
    ["chinese marais", "Golden Heron Dumplings"],
    ["can", "Canal Seven"],
  ])("%s finds %s alone", async (q, name) => {
    expect(await names({ q, ...where })).toEqual([name])
  })

  test.each([
    "mcdonalds belleville",
    "belleville mcdonalds",
    "mcdonalds in bellev",
  ])("%s finds that branch first", async (q) => {
    expect((await areas({ q, ...where }))[0]).toBe("Belleville")
  })

  test.each(["zzzz qqqq", "odile cz", "🍕", "' | & :* ( \\", "%"])(
    "%s finds nothing",
    async (q) => {
      expect(await names({ q, ...where })).toEqual([])
    }
  )
})

test.each([
  ["台南", "臺南小吃"],
  ["牛肉面", "老張牛肉麵館"],
  ["老張牛肉", "老張牛肉麵館"],
  ["館", "老張牛肉麵館"],
  ["台北牛肉麵", "老張牛肉麵館"],
  ["beef noodles", "老張牛肉麵館"],
  ["らーめん月見", "ラーメン 月見屋"],
  ["김밥", "할머니김밥"],
  ["할머니김바", "할머니김밥"],
  ["할머니ㄱ", "할머니김밥"],
  ["ป้าแดง", "ก๋วยเตี๋ยวเรือป้าแดง"],
])("%s finds %s", async (q, name) => {
  expect(await names({ q })).toEqual([name])
  expect(await names({ q, ...TAIPEI })).toEqual([name])
})

test("a chain's branches come nearest first, however it is spaced", async () => {
  for (const q of ["mcdonalds", "mc donalds"])
    expect(await areas({ q, ...PARIS })).toEqual([
      "Marais",
      "Belleville",
      "Presqu'île",
      "New York",
    ])
})

test("a category is found while its second word is typed", async () => {
  for (const q of ["fast", "fast fo", "fast foo", "fast food"])
    expect(await areas({ q, ...PARIS, radius: 5000 })).toEqual([
      "Marais",
      "Belleville",
    ])
})

test("a city that no place names picks the branch", async () => {
  expect(await areas({ q: "mcdonalds lyon", ...PARIS })).toEqual(["Presqu'île"])
})

test("an area alone lists its places", async () => {
  expect(await names({ q: "taveuni" })).toHaveLength(2)
})

test("the radius bounds every kind of match", async () => {
  expect(await areas({ q: "mcdonalds", ...PARIS, radius: 500 })).toEqual([
    "Marais",
  ])
  expect(
    await search({ q: "mcdonalds", ...PARIS, radius: 500_000 })
  ).toHaveLength(3)
  for (const q of ["mcdonalds lyon", "canalseven", "canla seven"])
    expect(await names({ q, ...PARIS, radius: 500 })).toEqual([])
})

test.each([{}, { q: "k" }, { q: "kaffe" }, { q: "cafe", radius: 3000 }])(
  "%o gives exactly the nearest 50 of a crowd",
  async (query) => {
    expect(await names({ ...query, ...OSLO })).toEqual(nearestOfCrowd(OSLO))
  }
)

async function allPages(query) {
  const places = []
  for (let after = ""; after !== null;) {
    const page = await user.send(
      "GET",
      `/places/search?${new URLSearchParams({ ...query, after })}`
    )
    places.push(...page.places)
    after = page.next
  }
  return places.map(({ name }) => name)
}

test.each([{}, { q: "kaffe" }, { q: "kafef" }])(
  "%o pages outwards to its radius",
  async (query) => {
    const { length } = CROWD.filter(
      ([, lat, lng]) => metresBetween(OSLO, { lat, lng }) <= 700
    )
    expect(length).toBeGreaterThan(200)
    expect(await allPages({ ...query, ...OSLO, radius: 700 })).toEqual(
      nearestOfCrowd(OSLO, length)
    )
  }
)

test("pages hold each stall of a food court once", async () => {
  const rows = Array.from({ length: 130 }, (_, at) => [
    at,
    `Hawker ${at}`,
    1.3,
    103.8,
    "",
    "Kallang",
  ])
  await importPlaces(server.services, await write("court.csv", placesCsv(rows)))
  for (const q of ["", "hawker"])
    expect(
      (await allPages({ q, lat: 1.301, lng: 103.8, radius: 500 })).sort()
    ).toEqual(rows.map(([, name]) => name).sort())
})

test.each([{}, { q: "dateline" }])(
  "%o reaches across the antimeridian",
  async (query) => {
    expect(
      await names({ ...query, lat: -16.8, lng: 179.9999, radius: 1000 })
    ).toEqual(["Dateline Grill East", "Dateline Grill West"])
  }
)

test("a wide radius is filled beyond the town", async () => {
  const rows = Array.from({ length: 20 }, (_, at) => [
    at,
    `Roadhouse ${at}`,
    -30 + at / 60,
    25,
    "",
    "Karoo",
  ])
  await importPlaces(server.services, await write("road.csv", placesCsv(rows)))
  expect(
    await search({ q: "roadhouse", lat: -30, lng: 25, radius: 60_000 })
  ).toHaveLength(20)
})

test("a word that is common only far away gives exactly its nearest 50", async () => {
  const origin = { lat: 52, lng: 10.75 }
  expect(await names({ q: "kaffe", ...origin })).toEqual(nearestOfCrowd(origin))
})

test("a word that is common in the world is gathered from many towns, nearest first", async () => {
  // The far ones are stored first, so they fill the sample that one query sorts.
  const rows = Array.from({ length: 1600 }, (_, at) => [
    at,
    `Asado ${at}`,
    -35.5,
    at < 1540 ? -170 : -60 + (at - 1540) * 0.9,
    "",
    "Pampa",
  ])
  await importPlaces(server.services, await write("far.csv", placesCsv(rows)))
  expect(await names({ q: "asad", lat: -35.5, lng: -61 })).toEqual(
    rows.slice(1540, 1590).map(([, name]) => name)
  )
})

test("the poles and the longest text are answered", async () => {
  expect(await names({ q: "guys", lat: 90, lng: 180 })).toEqual(["Guy's"])
  expect(await search({ lat: -90, lng: -180 })).toHaveLength(50)
  for (const q of ["abcde ".repeat(33), "麵".repeat(200), "x".repeat(200)])
    expect(await search({ q, ...PARIS })).toEqual([])
})

test.each([
  "lat=91&lng=0",
  "lat=&lng=x",
  "radius=0",
  "lat=1&lng=1&after=2",
  `q=${"x".repeat(201)}`,
])("%s is refused", async (query) => {
  expect((await user.attempt("GET", `/places/search?${query}`)).status).toBe(
    422
  )
})

test("with no position, it leans to where the user's saves are", async () => {
  const traveller = await server.newUser()
  const [lyon] = await search({ q: "mcdonalds lyon" })
  await traveller.send("POST", "/saves", { place_id: lyon.id })
  expect((await areas({ q: "mcdonalds" }, traveller))[0]).toBe("Presqu'île")
})

test("with no position and no saves, a name that begins as typed leads", async () => {
  expect(await names({ q: "wren" })).toEqual([
    "Wren's Delicatessen",
    "Cafe Wrenhaus",
  ])
})

test("a hand-added place is found by its creator alone, and its keys go with the account", async () => {
  const creator = await server.newUser()
  const home = { name: "Grandmother Zuleika", lat: 10, lng: 10 }
  const { id } = await creator.send("POST", "/places", home)
  for (const query of [
    { q: "zuleika" },
    { q: "zulieka" },
    { q: "grandmotherzul" },
    { lat: 10, lng: 10, radius: 500 },
  ]) {
    expect(await names(query, creator)).toEqual([home.name])
    expect(await names(query)).toEqual([])
  }
  const keys = () =>
    server.db
      .selectFrom("place_keys")
      .selectAll()
      .where("place_id", "=", id)
      .execute()
  expect(await keys()).not.toEqual([])
  await creator.send("DELETE", "/me")
  expect(await keys()).toEqual([])
})

test("a hand-added place leaves search and matching with its save, and returns with the next", async () => {
  const creator = await server.newUser()
  const name = "Quillfeather Supper Club"
  const place = await creator.send("POST", "/places", {
    name,
    lat: 11,
    lng: 11,
  })
  const save = () => creator.send("POST", "/saves", { place_id: place.id })
  async function expectFound(found) {
    for (const q of ["quillfeather", "quillfeathersupper"])
      expect(await names({ q }, creator)).toEqual(found)
    const { candidates } = await creator.send("POST", "/places/match", {
      description: `📍 ${name}`,
    })
    expect(candidates.map((each) => each.place.name)).toEqual(found)
  }

  await creator.send("DELETE", `/saves/${(await save()).id}`)
  await expectFound([])
  const { id } = await save()
  await expectFound([name])
  const [other] = await search({ q: "odile" })
  await creator.send("PATCH", `/saves/${id}`, { place_id: other.id })
  await expectFound([])
  await creator.send("DELETE", `/saves/${id}`)
  expect(await search({ q: "odile" })).toEqual([other])
})

test("an answer has a place's other names, and no empty details", async () => {
  const [[noodles], [odile]] = [
    await search({ q: "old chang" }),
    await search({ q: "odile" }),
  ]
  expect(noodles.alt_names).toEqual(["Old Chang Beef Noodles"])
  for (const detail of ["alt_names", "website", "phone", "hours"])
    expect(odile).not.toHaveProperty(detail)
})
