import { describe, expect, test } from "vitest"

import { filesForTests } from "../../../__tests__/support/place-files"
import { describeRows, emptyReport } from "../../../domain/import/import-report"
import { withPlaceFile } from "../open"

const write = filesForTests()

async function open(content, options = {}) {
  return withPlaceFile(
    await write("file", content),
    options,
    async ({ rows, columns }) => {
      const places = []
      for await (const { place } of rows) places.push(place)
      return { places, said: describeRows({ ...emptyReport(), columns }) }
    }
  )
}
const read = async (content, options?) => (await open(content, options)).places

test.each([
  [
    "DBA Name,AKA Name,Latitude,Longitude\nQRX HOLDINGS LLC,Ember Gyros,1,2",
    { name: "Ember Gyros", alt_names: ["QRX HOLDINGS LLC"] },
  ],
  [
    "Razão Social;Nome Fantasia;Logradouro;Número;Latitude;Longitude\nLima Ltda;;Rua Alta;7;1;2",
    { name: "Lima Ltda", address: "Rua Alta 7" },
  ],
  [
    "No,DBA,BORO,BUILDING,STREET,ZIPCODE,PHONE,lat,lng\n1,Knish,Queens,21,Elm Avenue,11101,7185550100,1,2",
    { address: "21 Elm Avenue, 11101", area: "Queens", phone: "7185550100" },
  ],
  [
    "Betriebsname;Straße;Hausnr.;Stadtteil;Ort;Breitengrad;Längengrad;Öffnungszeiten\nEule;Uferweg;3a;Mitte;Kiel;1;2;Mo-Fr 9-17",
    {
      name: "Eule",
      address: "Uferweg 3a, Kiel",
      area: "Mitte",
      hours: "Mo-Fr 9-17",
    },
  ],
  [
    "Nom du propriétaire;Nom de l'établissement;Adresse complète;geo_point_2d\nM. Roux;Le Héron;3 rue Haute;1.5, 2.5",
    { name: "Le Héron", address: "3 rue Haute", lat: 1.5 },
  ],
  [
    "BusinessName,AddressLine1,AddressLine2,AddressLine3,PostCode,lat,lng\nPie Hut,,4 Mill Lane,Leeds,LS1 1AA,1,2",
    { address: "4 Mill Lane, Leeds, LS1 1AA" },
  ],
  [
    "CityName,StreetName,OutletName,geo_lat,geo_lon\nCork,Quay Road,Otter,1,2",
    { name: "Otter", address: "Quay Road", area: "Cork", lng: 2 },
  ],
  [
    "Location Name,Site Street Number,Site Street Name,Seating Capacity,location_lat,location_lng\nOtter,4,Quay Road,30,1,2",
    { name: "Otter", address: "4 Quay Road", area: null, lng: 2 },
  ],
  [
    "施設名称_カナ,施設名称,営業の種類,所在地_連結表記,緯度,経度\nツキミ,月見,飲食店営業,港区1-2,1,2",
    { name: "月見", address: "港区1-2", category: "飲食店営業" },
  ],
  [
    "餐廳名稱,店家地址,經度,緯度\n雲朵茶,永康街3號,2,1",
    { name: "雲朵茶", address: "永康街3號", lat: 1 },
  ],
  [
    "Название,Адрес,Широта,Долгота\nЁлка,Лесная 1,1,2",
    { name: "Ёлка", address: "Лесная 1" },
  ],
  ["name_en,Localização\nOtter,1.5 2.5", { name: "Otter", lat: 1.5 }],
  [
    "Company Name,Outlet Name,Block,Street Name,lat,lng\nQRX Pte,Otter,12,Quay Road,1,2",
    { name: "Otter", alt_names: ["QRX Pte"], address: "12 Quay Road" },
  ],
])("reads the columns of %j", async (csv, place) => {
  expect(await read(csv)).toMatchObject([place])
})

test.each([
  "(37.76, -22.41)",
  "37.76 -22.41",
  "37.76 N, 22.41 W",
  "37,76; -22,41",
  "POINT (-22.41 37.76)",
  "12 Cable Alley\nBayview 94110\n(37.76, -22.41)",
  `{""coordinates"": [-22.41, 37.76], ""type"": ""Point""}`,
  `37°45'36""N 22°24'36""W`,
])("reads the position %j", async (cell) => {
  expect(await read(`name,Location\nA,"${cell}"\n`)).toMatchObject([
    { lat: expect.closeTo(37.76), lng: expect.closeTo(-22.41) },
  ])
})

test.each([
  ["Results", "Out of Business", "Fail", "closed"],
  ["Business Status", "CLOSED_PERMANENTLY", "CLOSED_TEMPORARILY", "closed"],
  ["영업상태명", "폐업", "영업/정상", "closed"],
  ["Situação cadastral", "Baixada", "Ativa", "closed"],
  ["廃業年月日", "2020年3月1日", "", "closed"],
  ["Location End Date", "06/30/2019", "9999-12-31", "closed"],
  ["Licence status", "Surrendered", "Issued", "closed"],
  ["Business type", "School Cafeteria", "Mobile caterer", "not a food place"],
  ["is_open", "0", "1", "closed"],
  ["Facility Type", "Long Term Care", "Restaurant", "not a food place"],
  [
    "Facility Type",
    "Children's Services Facility",
    "Tavern",
    "not a food place",
  ],
  ["Betriebsart", "Grundschule", "Schankgaststätte", "not a food place"],
  [
    "Type d'activité",
    "Restauration collective",
    "Restauration rapide",
    "not a food place",
  ],
  ["업태구분명", "집단급식소", "한식", "not a food place"],
])("%s: leaves out %s, and keeps %s", async (heading, gone, kept, reason) => {
  expect(
    await read(`name,lat,lng,${heading}\nA,1,1,${gone}\nB,1,1,${kept}\n`)
  ).toMatchObject([reason, { name: "B" }])
})

test("a place's latest inspection says whether it has closed", async () => {
  const places =
    await read(`name,lat,lng,Inspection Date,Results,Violation Status
    Gone,1,1,11/20/2024,Pass,
    Gone,1,1,03/04/2026,Out of Business,
    Back,2,2,11/20/2024,Out of Business,
    Back,2,2,03/04/2026,Pass,Closed`)
  expect(places).toMatchObject(["closed", "closed", "closed", { name: "Back" }])
})

describe("the operator", () => {
  const CSV = "Sign,Where,Stars,lat,lng\nOtter,4 Quay Road,5,1,2\n"

  test("is told which columns were taken and ignored", async () => {
    expect((await open(CSV, { column: ["name=sign"] })).said).toEqual([
      'Columns taken: name = "Sign", lat = "lat", lng = "lng"',
      expect.stringMatching(
        /^Columns ignored: "Where", "Stars"\. .*--column address=<heading>/
      ),
    ])
  })

  test("can give a field its column, or none", async () => {
    const column = ["name=Sign", "address=Where", "category="]
    expect(await read(CSV.replace("Stars", "Type"), { column })).toMatchObject([
      { name: "Otter", address: "4 Quay Road", category: null },
    ])
  })

  test.each([
    [[], "--column name=<heading>. Its columns are: Sign, Where"],
    [["name=Sign", "address=Were"], 'no column "Were"'],
    [["adress=Where"], "The fields are address,"],
  ])("is stopped at %j", async (column, advice) => {
    await expect(read(CSV, { column })).rejects.toThrow(advice)
  })
})

test.each(["euc-kr", "CP949"])(
  "%s has the syllables that Windows added",
  async (encoding) => {
    const bytes = Buffer.from("name,lat,lng\n\x8c\x63,1,2\n", "latin1")
    expect(await read(bytes, { encoding })).toMatchObject([{ name: "똠" }])
  }
)

describe("JSON", () => {
  const records = [
    {
      name: "Puffin",
      address: "Sildgata 2",
      lat: 60.3,
      lng: 5.3,
      features: [],
    },
    {
      category: { name: "Cafe" },
      name: "Tern",
      address: { street: "Sildgata", number: 2 },
      location: { lat: 60.3, lon: 5.3 },
    },
    {
      fields: { navn: "Gull", adresse: "Sildgata 2" },
      location: { type: "Point", coordinates: [5.3, 60.3] },
    },
  ]

  test.each([
    ["a list", JSON.stringify(records, null, 1)],
    [
      "an object around a list",
      JSON.stringify({ total: 3, result: { records } }),
    ],
    ["each under its key", JSON.stringify({ places: { ...records } })],
    [
      "a record a line",
      records.map((record) => JSON.stringify(record)).join("\n"),
    ],
  ])("is read from %s", async (_, json) => {
    expect(await read(json)).toMatchObject(
      ["Puffin", "Tern", "Gull"].map((name) => ({
        name,
        address: "Sildgata 2",
        lat: 60.3,
        lng: 5.3,
      }))
    )
  })

  test("may have names by language, and the latitude first where it can be nothing else", async () => {
    const record = {
      name: { en: "Moon", ja: "月見" },
      coordinates: [35.1, 139.5],
    }
    expect(await read(JSON.stringify([record]))).toMatchObject([
      { name: "月見", alt_names: ["Moon"], lat: 35.1, lng: 139.5 },
    ])
  })

  test.each([
    [{ "@spider": "comet_us" }, "alltheplaces"],
    [{ "@id": "node/1" }, "osm"],
    [{}, undefined],
  ])(
    "with OpenStreetMap's tags and %j is credited to %s",
    async (marks, source) => {
      const properties = {
        ...marks,
        amenity: "cafe",
        name: "Comet",
        "addr:street_address": "1 Elm Road",
      }
      const features = [
        { id: "x", properties, geometry: { coordinates: [2, 1] } },
      ]
      expect(await read(JSON.stringify({ features }))).toMatchObject([
        { source, address: "1 Elm Road" },
      ])
    }
  )
})
