import {
  afterAll,
  afterEach,
  beforeAll,
  describe,
  expect,
  onTestFinished,
  test,
} from "vitest"

import { chooseCity, getPlaces } from "../../application/places/import/get-city"
import { importPlaces } from "../../application/places/import/import-places"
import { boxAround } from "../../domain/geo/cells"
import { fullNameOf } from "../../domain/geo/regions"
import {
  overtureFile,
  overtureRow,
  startCatalog,
} from "../support/overture-catalog"
import { filesForTests, placesCsv } from "../support/place-files"
import { scratchDatabase, scratchFolder } from "../support/scratch"
import { runPocketlist, startServerProcess } from "../support/server-process"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const write = filesForTests()

const RESTAURANT = "food_and_drink/restaurant"
const CITIES = {
  Tainan: { lat: 22.99, lng: 120.21 },
  Taipei: { lat: 25.05, lng: 121.53 },
  Lisbon: { lat: 38.72, lng: -9.14 },
}

/** Sixty places, 200 m apart. Every other one is a restaurant. */
const rowsOf = (city, { lat, lng } = CITIES[city]) =>
  Array.from({ length: 60 }, (_, at) =>
    overtureRow({
      id: `${city}-${at}`,
      name: `${city} ${at % 2 ? "Laundry" : "Table"} ${at}`,
      kind: at % 2 ? "services/laundry" : RESTAURANT,
      lat: lat + at / 555,
      lng,
      city,
    })
  )
const inTaipei = (name, kind, rest?) =>
  overtureRow({
    id: name,
    name,
    kind,
    ...CITIES.Taipei,
    city: "Taipei",
    ...rest,
  })
const ODD_ONES = [
  inTaipei("Lantern Night Market", "shopping/market/night_market"),
  inTaipei("Pixel Den", "food_and_drink/casual_eatery/internet_cafe"),
  inTaipei("Tint", "lifestyle_services/hair_color_bar"),
  inTaipei("Gone", RESTAURANT, { operating_status: "permanently_closed" }),
  inTaipei("Beyond", RESTAURANT, { lat: 25.6 }),
  inTaipei("雲朵茶", RESTAURANT, {
    names: {
      primary: "雲朵茶",
      rules: [{ variant: "alternate", value: "Cloud Tea" }],
    },
    websites: ["cloudtea.example/menu"],
    phones: ["+886200000000"],
  }),
]
const COUNTRYSIDE = Array.from({ length: 30 }, (_, at) =>
  rowsOf(`Village${at}`, { lat: 30 + at, lng: 110 })
).flat()

const release = (taipei = [...rowsOf("Taipei"), ...ODD_ONES]) =>
  [
    [...rowsOf("Tainan"), ...taipei.slice(0, 25)],
    [...taipei.slice(25), ...COUNTRYSIDE],
    rowsOf("Lisbon"),
    [179.99, -179.99].flatMap((lng) =>
      rowsOf(`Dateline${lng}`, { lat: -16.8, lng })
    ),
  ].map((rows) => overtureFile(rows, 200))

let catalog, user
beforeAll(async () => {
  catalog = await startCatalog(release())
  user = await server.newUser()
})
afterEach(() => void (catalog.interfere = undefined))
afterAll(() => catalog.stop())

const get = (centre, options?) =>
  getPlaces(server.services, boxAround(centre, 20_000), {
    catalog: catalog.url,
    ...options,
  })
const search = async (q, as = user) =>
  (await as.send("GET", `/places/search?${new URLSearchParams({ q })}`)).places
const listed = async () =>
  (
    await server.db
      .selectFrom("places")
      .select("name")
      .where("listed", "=", true)
      .execute()
  )
    .map(({ name }) => name)
    .sort()
const tablesOf = (city) =>
  rowsOf(city)
    .map(({ names }) => names.primary)
    .filter((name) => name.includes("Table"))

describe("a download that can't finish says why, and changes nothing", () => {
  async function expectRefusal(cause, options?) {
    const before = await listed()
    await expect(get(CITIES.Taipei, options)).rejects.toThrow(cause)
    expect(await listed()).toEqual(before)
    expect((await user.send("GET", "/places/sources")).samples).toBe(true)
  }

  test("with no network", async () => {
    const gone = await startCatalog([])
    await gone.stop()
    await expectRefusal(
      /Can't reach .*network connection\.\nNothing was changed/,
      { catalog: gone.url }
    )
  })

  test("at a server that ignores ranges", async () => {
    catalog.interfere = ({ headers }) => void delete headers.range
    await expectRefusal("ignores range requests")
  })

  test("when a file goes missing halfway", async () => {
    catalog.interfere = ({ url, headers }, response) =>
      url === "/files/1.parquet" &&
      headers.range.startsWith("bytes=4-") &&
      response.writeHead(404).end()
    await expectRefusal("answered 404 for /files/1.parquet")
  })

  test("at a Wi-Fi login page", async () => {
    catalog.interfere = (_, response) => response.end("<html>Sign in</html>")
    await expectRefusal("catalog.json is not JSON")
  })
})

test("it imports exactly the city's open food places, from a part of the files that meet it", async () => {
  const asked = new Set()
  catalog.interfere = ({ url }) => void asked.add(url)
  catalog.sent = 0
  await get(CITIES.Taipei)

  expect(await listed()).toEqual(
    [...tablesOf("Taipei"), "Lantern Night Market", "雲朵茶"].sort()
  )
  expect(asked).not.toContain("/files/2.parquet")
  expect(catalog.sent).toBeLessThan(catalog.files[1].bytes.length / 2)
  expect(await search("cloud tea")).toMatchObject([
    {
      website: "https://cloudtea.example/menu",
      phone: "+886200000000",
      area: "Taipei",
    },
  ])
  expect((await user.send("GET", "/places/sources")).attributions[0]).toMatch(
    /overturemaps\.org.*Foursquare Labs/
  )
})

test("it survives dropped connections and a busy server", async () => {
  const faults = [
    (response) => response.writeHead(503).end(),
    (response) => response.destroy(),
    (response) =>
      void (response.end = (body) =>
        response.write(body.slice(0, body.length / 2), () =>
          response.destroy()
        )),
  ]
  const tried = new Set()
  catalog.interfere = ({ url, headers }, response) =>
    !tried.has(url + headers.range) &&
    faults[tried.add(url + headers.range).size % faults.length](response)
  expect(await get(CITIES.Tainan)).toMatchObject({ added: 30, unlisted: 0 })
})

test("with the catalog down, it finds the latest release in the bucket's listing", async () => {
  const listings = {
    "release/": ["2027-01-20.0", "2026-12-16.1"].map(
      (name) =>
        `<CommonPrefixes><Prefix>release/${name}/</Prefix></CommonPrefixes>`
    ),
    "release/2027-01-20.0/theme=places/type=place/": catalog.files.map(
      (_, at) => `<Contents><Key>files/${at}.parquet</Key></Contents>`
    ),
  }
  catalog.interfere = ({ url }, response) => {
    const listing =
      listings[new URL(url, catalog.origin).searchParams.get("prefix")]
    if (listing) return response.end(listing.join(""))
    return url.endsWith(".json") && response.writeHead(404).end()
  }
  expect(
    await get(CITIES.Tainan, { bucket: new URL(catalog.origin) })
  ).toMatchObject({ release: "2027-01-20.0", unchanged: 30 })
})

test("a later release updates that city, and leaves the others alone", async () => {
  const [closed, , renamed, ...rest] = rowsOf("Taipei")
  renamed.names.primary = "Taipei Supper Club"
  Object.assign(catalog, {
    release: "2027-02-17.0",
    files: release([renamed, ...rest, ...ODD_ONES]),
  })

  expect(await get(CITIES.Taipei)).toMatchObject({
    added: 0,
    updated: 1,
    unlisted: 1,
  })
  expect(await listed()).toEqual(
    expect.arrayContaining([...tablesOf("Tainan"), "Taipei Supper Club"])
  )
  expect(await listed()).not.toContain(closed.names.primary)

  catalog.files = release(rest.slice(0, 30))
  expect(await get(CITIES.Taipei)).toMatchObject({ unlisted: 0, spared: 16 })
  expect(await get(CITIES.Taipei, { prune: true })).toMatchObject({
    unlisted: 16,
  })
})

test("a box reaches across the antimeridian", async () => {
  expect(await get({ lat: -16.8, lng: 179.95 })).toMatchObject({ added: 60 })
})

test("a restaurant that two sources hold shows once, whichever is imported again", async () => {
  const { lat, lng } = CITIES.Lisbon
  const council = await write(
    "council.csv",
    placesCsv([
      [1, "LISBON TABLE 0 RESTAURANT", lat + 0.0003, lng, "", "Lisbon"],
      [2, "Lisbon Table 2", lat + 0.02, lng, "", "Lisbon"],
    ])
  )
  await importPlaces(server.services, council)
  for (const added of [29, 0]) {
    expect(await get(CITIES.Lisbon)).toMatchObject({
      added,
      skipped: { "already listed from another source": { count: 1 } },
    })
    expect(await importPlaces(server.services, council)).toMatchObject({
      unchanged: 2,
    })
    expect(await search("lisbon table 0")).toMatchObject([
      { provider_id: "council:1" },
    ])
  }
})

describe("the city", () => {
  test.each([
    ["Taipei", "Taipei, Taiwan"],
    ["Taipei City", "Taipei, Taiwan"],
    ["臺北", "Taipei, Taiwan"],
    ["london", "London, England, United Kingdom"],
    ["London, Ontario", "London, Ontario, Canada"],
    ["Portland ME", "Portland, Maine, United States"],
    ["New York", "New York City, New York, United States"],
    ["Singapore", "Singapore, Singapore"],
    ["Santorini", "Santorini, Greece"],
    ["Bali, Indonesia", "Bali, Indonesia"],
    ["Bar Harbor", "Bar Harbor, Maine, United States"],
  ])("%s is %s", async (typed, name) => {
    expect(fullNameOf(await chooseCity(typed))).toBe(name)
  })

  test("is asked for when namesakes are of a size", async () => {
    await expect(chooseCity("Cambridge")).rejects.toThrow(
      /--pick.*\n {2}1\. Cambridge, England[^]*3\. Cambridge, Massachusetts/
    )
    expect(await chooseCity("Cambridge", 3)).toMatchObject({ code: "US MA " })
  })

  test.each([
    ["Taipeei", "No city is known"],
    ["Lisbon, Japan", "No city is known"],
    ["Japan", "too large"],
  ])("%s is refused", async (typed, cause) => {
    await expect(chooseCity(typed)).rejects.toThrow(cause)
  })
})

test("a new server names the command, which then fills it while it runs", async () => {
  const [folder, database] = await Promise.all([
    scratchFolder(),
    scratchDatabase(),
  ])
  const env = { DATA_DIR: folder.path, DATABASE_URL: database.url }
  const running = await startServerProcess("start", env)
  onTestFinished(async () => {
    await running.stop()
    await Promise.all([folder.remove(), database.remove()])
  })
  expect(running.output()).toContain("places:get")

  const { code, output } = await runPocketlist(
    ["places", "get", "Lisbon", "--radius", "5", "--catalog", catalog.url.href],
    env
  ).exited
  expect(output).toMatch(
    /^Lisbon, Portugal, to 5 km.*\nBox: west -9\.19.*\n[^]*Imported 1\d places/
  )
  expect(code).toBe(0)
  expect(await search("lisbon table 0", await running.newUser())).toHaveLength(
    1
  )
}, 120_000)
