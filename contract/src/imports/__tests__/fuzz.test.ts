import fc from "fast-check"
import { expect, it } from "vitest"

import { UnreadableFile } from "../lists"
import { readExport } from "../read"
import {
  bytesOf,
  feature,
  geoJson,
  group,
  instagramPost,
  item,
  OTTER,
  reel,
  TAKEOUT,
  tikTokData,
  zipOf,
} from "./invented-exports"

const SETTINGS = { seed: 15, numRuns: 3000 }
const post = instagramPost("One", "Crêpes")
const FILES = Object.entries({
  ...TAKEOUT,
  "takeout.zip": zipOf(TAKEOUT),
  "tiktok.json": tikTokData([1, 2]),
  "posts.json": [{ label_values: post }],
  "collections.json": [{ label_values: [item("N", "A"), group("M", post)] }],
  "older.json": {
    saved_saved_media: [{ string_map_data: { On: { href: reel("A") } } }],
  },
  "posts.html": `<table><tr><td><div><a href="${reel("A")}">a</a></div></table>`,
  "links.txt": `Noodles ${reel("A")}\n${reel("B")} (${reel("C")})`,
  "ours.geojson": geoJson(
    feature(OTTER, {
      name: "Ours",
      pocket: "Visited",
      tags: [{ name: "Bar" }],
      links: [{ url: reel("A"), caption: "Look" }],
      visits: [{ visited_on: "2024-01-01", rating: 2 }],
    })
  ),
})

function expectListsOrRefusal(name, bytes) {
  let lists = []
  try {
    lists = readExport(name, bytes).lists
  } catch (error) {
    if (!(error instanceof UnreadableFile)) throw error
  }
  for (const place of lists.flatMap(({ places }) => places)) {
    const { lat = 0, lng = 0 } = place.near ?? place
    expect(place.name).toMatch(/\S/)
    expect(Math.abs(lat) <= 90 && Math.abs(lng) <= 180).toBe(true)
  }
}

it("reads or refuses a file with bytes cut out, put in or overwritten", () => {
  const marks = fc.constantFrom('"', ",", "\n", "%", "0x", "http://", "<", "[")
  const added = fc.oneof(fc.uint8Array({ maxLength: 4 }), marks.map(bytesOf))
  const edits = fc.array(
    fc.tuple(fc.noBias(fc.nat()), fc.option(fc.nat(40), { freq: 2 }), added),
    { maxLength: 4 }
  )
  fc.assert(
    fc.property(fc.constantFrom(...FILES), edits, ([name, content], all) => {
      const bytes = [...bytesOf(content)]
      for (const [at, cut, put] of all)
        bytes.splice(at % bytes.length, cut ?? put.length, ...put)
      expectListsOrRefusal(name, Uint8Array.from(bytes))
    }),
    SETTINGS
  )
})

it("reads or refuses JSON with any value in any spot", () => {
  const files = FILES.filter(([name]) => name.endsWith("json"))
  fc.assert(
    fc.property(
      fc.constantFrom(...files),
      fc.nat(40),
      fc.jsonValue({ maxDepth: 2 }),
      ([name, json], spot, odd) => {
        let at = 0
        const text = JSON.stringify(json, (_, value) =>
          at++ === spot ? odd : value
        )
        expectListsOrRefusal(name, bytesOf(text))
      }
    ),
    SETTINGS
  )
})

it.each([
  "[",
  '{"a":',
  '"',
  ",",
  " ",
  "\n",
  "<div>",
  "http:// ",
  "a.bc/ ",
  '",',
])("gets to the end of %j repeated 200,000 times", (piece) => {
  for (const name of ["a.json", "a.csv", "a.html"])
    expect(() => readExport(name, bytesOf(piece.repeat(200_000)))).toThrow(
      UnreadableFile
    )
})
