import { metresBetween } from "@pocketlist/contract/geo"
import { beforeAll, expect, test } from "vitest"

import { importPlaces } from "../../application/places/import/import-places"
import { filesForTests, placesCsv } from "../support/place-files"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const write = filesForTests()

const TORONTO = { lat: 43.6537, lng: -79.4011 }
const MELBOURNE = { lat: -37.81, lng: 144.96 }

let user
const geocode = async (query) =>
  (await user.send("GET", `/geocode?${new URLSearchParams(query)}`)).areas

beforeAll(async () => {
  const rows = Array.from({ length: 300 }, (_, at) => [
    at,
    `Diner ${at}`,
    43.65 + at / 1e4,
    -79.39,
    "",
    "Toronto",
  ])
  await importPlaces(server.services, await write("to.csv", placesCsv(rows)))
  user = await server.newUser()
})

test.each([
  "Kensington",
  "Kensington Market",
  "The Annex",
  "Chinatown",
  "Little Italy",
  "parkdale",
  "Chinatown, Toronto",
])("%s is the neighbourhood among the server's places", async (q) => {
  const [first] = await geocode({ q })
  expect(metresBetween(first, TORONTO)).toBeLessThan(5000)
})

test.each(["Kensington", "Richmond", "Brunswick"])(
  "%s is the one near the user",
  async (q) => {
    const [first] = await geocode({ q, ...MELBOURNE })
    expect(metresBetween(first, MELBOURNE)).toBeLessThan(10_000)
  }
)

test.each([
  ["Paris", "France"],
  ["Milan", "Italy"],
  ["Santorini", "Greece"],
  ["Maine", "United States"],
  ["Maui", "Hawaii, United States"],
  ["Washington", "District of Columbia, United States"],
  ["Sydney NSW", "New South Wales, Australia"],
  ["Richmond, Virginia", "Virginia, United States"],
])("%s is still found from abroad", async (q, region) => {
  expect((await geocode({ q, ...TORONTO }))[0].region).toBe(region)
})

test("a position alone gives the centres of the areas around it, and of its city", async () => {
  const areas = await geocode(TORONTO)
  expect(areas[0].name).toBe("Kensington-Chinatown")
  expect(areas.map(({ name }) => name)).toContain("Toronto")
  expect(areas).not.toContainEqual(expect.objectContaining(TORONTO))
  expect(await geocode({ lat: -25.3, lng: 130 })).not.toEqual([])
  expect(await geocode({})).toEqual([])
})

test.each([
  ["大安区", "大安區", 25.03, 121.54, "台北市大安區永康街"],
  ["leslieville", "Leslieville", 43.66, -79.33, "Leslieville, Queen St E "],
])(
  "%s is known from the addresses of its places",
  async (q, name, lat, lng, street) => {
    const rows = [1, 2].map(
      (door) => `Noodles ${door},"${street}${door}",${lat},${lng}`
    )
    const csv = ["name,address,lat,lng", ...rows].join("\n")
    await importPlaces(server.services, await write(`${lat}.csv`, csv))
    expect((await geocode({ q, lat: lat + 0.05, lng }))[0]).toEqual({
      name,
      lat,
      lng,
    })
  }
)
