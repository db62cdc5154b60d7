import fc from "fast-check"
import { afterAll, beforeAll, describe, expect, test, vi } from "vitest"
import * as phone from "whatwg-url-minimum"

import { findPositions, placeInMapLink, splitSharedLinks } from "../links"

const near = (lat, lng) => ({
  lat: expect.closeTo(lat, 3),
  lng: expect.closeTo(lng, 3),
})
const GOOGLE = "https://www.google.com/maps"

describe.each([
  ["Node's", { URL, URLSearchParams }],
  ["the phone's", phone],
])("finding positions with %s URL", (_name, classes) => {
  beforeAll(() => {
    vi.stubGlobal("URL", classes.URL)
    vi.stubGlobal("URLSearchParams", classes.URLSearchParams)
  })
  afterAll(() => void vi.unstubAllGlobals())

  test.each([
    ["53.79648, -1.54785", 53.7965, -1.5479],
    ["-33.8688 151.2093", -33.8688, 151.2093],
    ["−34,60372; −58,38159", -34.6037, -58.3816],
    ["３５．６５８０，１３９．７０１６", 35.658, 139.7016],
    ["121.56447,25.03396", 25.034, 121.5645],
    ["43.653, -79.383", 43.653, -79.383],
    ["GPS: 45.437, 12.334", 45.437, 12.334],
    ["12.0464° S, 77.0428° W", -12.0464, -77.0428],
    [`22°54'24.5"S 43°10'22.4"W`, -22.9068, -43.1729],
    ["2° 21′ 08″ E, 48° 51′ 24″ N", 48.8567, 2.3522],
    [`-33°51'25", 151°12'55"`, -33.8569, 151.2153],
    ["N 52° 31.200 E 013° 24.300", 52.52, 13.405],
    ["北緯35度39分31秒 東経139度44分43秒", 35.6586, 139.7453],
    ["Longitude: 100.502\nLatitude: 13.756", 13.756, 100.502],
    ["8FVC9G8F+6X", 47.3656, 8.5249],
    ["geo:1.5,-2;u=30", 1.5, -2],
    ["geo:0,0?q=1.5,2(Pho 9)", 1.5, 2, "Pho 9"],
    ["geo:1.5,2?q=Pho+9", 1.5, 2, "Pho 9"],
    [
      `${GOOGLE}/place/Pho+9/@3.12345,4.12345,14z/data=!3d1.5!4d2`,
      1.5,
      2,
      "Pho 9",
    ],
    [`${GOOGLE}/place/1°30'00.0"S+2°00'00.0"W`, -1.5, -2],
    [`${GOOGLE}/search/1.5,+-2`, 1.5, -2],
    [`${GOOGLE}?q=8FVC9G8F+6X`, 47.3656, 8.5249],
    ["https://plus.codes/8FVC9G8F+6X", 47.3656, 8.5249],
    [
      `${GOOGLE}/dir/Home/Pho+9/@5,6,9z/data=!4m14!4m13!1m5!1m1!1s0x1:0x1!2m2!1d4!2d3!1m5!1m1!1s0x2:0x2!2m2!1d2!2d1.5!3e2`,
      1.5,
      2,
      "Pho 9",
    ],
    [
      `${GOOGLE}/dir/Home/1.5,2/data=!4m8!4m7!1m5!1m1!1s0x1:0x1!2m2!1d4.25!2d3.25!1m0`,
      1.5,
      2,
    ],
    [`${GOOGLE}/dir/?api=1&origin=3,4&destination=1.5%2C2`, 1.5, 2],
    ["maps.google.com/?saddr=3,4&daddr=5,6+to:1.5,2", 1.5, 2],
    ["https://maps.apple.com/?saddr=3,4&daddr=1.5,2", 1.5, 2],
    ["https://www.openstreetmap.org/?mlat=1.5&mlon=2#map=17/3/4", 1.5, 2],
    ["https://www.openstreetmap.org/directions?route=3%2C4%3B1.5%2C2", 1.5, 2],
    ["https://osm.org/go/0EEQjEEb", 51.511, 0.055],
    [
      "https://www.waze.com/live-map/directions?from=ll.3%2C4&to=ll.1.5%2C2",
      1.5,
      2,
    ],
    ["https://waze.com/ul/hu4pruydqq", 57.6491, 10.4074],
    [
      "https://www.bing.com/maps?cp=3~4&sp=point.1.5_2_Pho%209",
      1.5,
      2,
      "Pho 9",
    ],
    ["https://yandex.ru/maps/?ll=4,3&pt=2,1.5", 1.5, 2],
    ["https://share.here.com/l/1.5,2,Pho%209", 1.5, 2, "Pho 9"],
    ["https://map.kakao.com/link/to/국수집,37.5,127", 37.5, 127, "국수집"],
    [
      "https://map.naver.com/?lng=127&lat=37.5&title=국수집",
      37.5,
      127,
      "국수집",
    ],
    ["https://mapy.com/en/zakladni?source=coor&id=2%2C1.5", 1.5, 2],
    ["https://osmand.net/map?pin=1.5,2#9/3/4", 1.5, 2],
  ])("%s", (written, lat, lng, name = undefined) => {
    expect(
      findPositions(`🍜 4.5 stars, stall 12\n${written} (cash only)`)
    ).toEqual([
      { ...near(lat, lng), name, start: 23, end: 23 + written.length },
    ])
  })

  test.each([
    "4.5, 4.8",
    "12.50, 14.90",
    "Rp 25.000, 35.000",
    "12.500, -2.000",
    "KD 1.250 / 2.755",
    "12,000 15,000원",
    "$1.0845, 1.2710",
    "1.0845 / 1.2710 €",
    "11.30-14.30, 17.30-22.00",
    "10.2025, 11.2026",
    "1.2345-2.3456",
    "02.1234 56.7890",
    "192.168.100.200",
    "100 N 200 W",
    "180°C, 20' 30\"",
    "48°51'N 2°21'E",
    "95.12345, 181.12345",
    "0.00000, 0.00000",
    "22222222+99",
    "9G8F+6X Zürich",
    `${GOOGLE}/@1.23456,2.34567,14z`,
    `${GOOGLE}/dir/1.23456,2.34567/`,
    "https://www.openstreetmap.org/#map=9/1.2345/2.3456",
    "https://eat.example/?size=1.23456,2.34567",
  ])("%s is none", (text) => expect(findPositions(text)).toEqual([]))

  test("a short plus code is completed from a point in its town, also across a whole degree", () => {
    for (const code of ["9G8F+6X", "9G8F+6XQ"])
      expect(
        findPositions(`${code} Zürich`, { lat: 46.98, lng: 8.3 })
      ).toMatchObject([near(47.3656, 8.5249)])
    expect(findPositions("2999+299", { lat: 47, lng: 8 })).toEqual([])
  })

  test("each entry of a list keeps its own", () => {
    const text =
      "1. Pho 9 geo:1.5,2\n2. Taco 1 3.12345, 4.12345\n3. https://waze.com/ul?ll=5,6"
    expect(findPositions(text).map(({ lat }) => lat)).toEqual([1.5, 3.12345, 5])
  })

  test("directions to a name never take the position of their start", () => {
    const url = `${GOOGLE}/dir/Home/Pho+9,+9+Lime+St/data=!4m8!4m7!1m5!1m1!1s0x1:0x1!2m2!1d4.25!2d3.25!1m0`
    expect(placeInMapLink(url)).toEqual({ name: "Pho 9", address: "9 Lime St" })
  })

  test("any text gives positions on the globe that don't overlap", () => {
    const piece = fc.constantFrom(
      ..."1 45 .12345 , ° ' N E - % + ( geo: 8FVC 6X ?q= /dir/ !3d !4d".split(
        " "
      ),
      " ",
      GOOGLE
    )
    fc.assert(
      fc.property(fc.array(piece, { size: "medium" }), (pieces) =>
        findPositions(pieces.join(""), { lat: 89, lng: 179 }).every(
          ({ lat, lng, start }, at, all) =>
            Math.abs(lat) <= 90 &&
            Math.abs(lng) <= 180 &&
            start >= (all[at - 1]?.end ?? 0)
        )
      ),
      { seed: 3, numRuns: 500 }
    )
  })
})

describe("several links in one text", () => {
  const [A, B] = [1, 2].map((id) => `https://www.tiktok.com/@a/video/${id}`)
  test.each([
    `Pho ${A}\nTacos ${B}`,
    `${A} Pho\n${B} Tacos`,
    `Pho\n${A}\n\nTacos\n${B}`,
    `${A}\nPho\n${B}\nTacos\n${A}?_r=1`,
    `Pho ${A} Tacos ${B}`,
  ])("%j gives each its words", (text) => {
    expect(splitSharedLinks(text)).toEqual([
      { url: A, text: "Pho" },
      { url: B, text: "Tacos" },
    ])
  })

  test("a home page beside a post is no second share", () => {
    expect(splitSharedLinks(`${A} https://eat.example/`)).toEqual([
      { url: A, text: "https://eat.example/" },
    ])
  })
})
