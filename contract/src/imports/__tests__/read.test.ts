import { describe, expect, it } from "vitest"

import { LIMITS } from "../../limits"
import { readExport } from "../read"
import {
  bytesOf,
  feature,
  garbled,
  geoJson,
  googleList,
  group,
  HERON,
  instagramPost,
  item,
  LANTERN,
  OTTER,
  placeLink,
  reel,
  TAKEOUT,
  tikTokData,
  tikTokLink,
  zipOf,
} from "./invented-exports"

const read = (name, content) => readExport(name, bytesOf(content)).lists
const placesIn = (name, content) =>
  read(name, content).flatMap(({ places }) => places)
const linksByList = (name, content) =>
  Object.fromEntries(read(name, content).map((list) => [list.name, list.links]))
const near = ({ name, lat, lng }) => ({ name, near: { lat, lng } })

describe("a Google list", () => {
  const NOTE = 'Ask for the "long" table,\nnot the bar'
  const list = (header?) =>
    googleList([{ ...HERON, note: NOTE }, OTTER], header)
  const wanted = [{ ...near(HERON), note: NOTE }, near(OTTER)]

  it.each([
    ["as it comes", list()],
    [
      "in a language whose headings we don't know",
      list("標題,筆記,網址,標籤,留言"),
    ],
    ["under a description", `"Cheap, and open late"\n\n${list()}`],
    ["with a BOM and CRLF", `\ufeff${list().replaceAll("\n", "\r\n")}`],
    ["in UTF-16", Buffer.from(`\ufeff${list()}`, "utf16le")],
    [
      "with semicolons and moved columns",
      `URL;Note;Title\n${placeLink(HERON)};"${NOTE.replaceAll('"', '""')}";${HERON.name}\n${placeLink(OTTER)};;${OTTER.name}`,
    ],
  ])("gives places near their cells, %s", (_, content) => {
    expect(placesIn("Trip.csv", content)).toEqual(wanted)
  })

  it("takes a position only from a pin, and says which rows are no places", () => {
    const [{ places, skipped }] = read(
      "Odd.csv",
      googleList([
        {
          name: "Dropped pin",
          url: "https://www.google.com/maps/search/-33.9,18.4",
        },
        { ...OTTER, name: "7,11", tags: "Snacks" },
        { name: "No cell" },
        { name: "", url: placeLink(LANTERN) },
        { name: "", url: "https://www.google.com/maps/search/1.5,2.5" },
        { name: "A recipe", url: "https://blog.example/recipe" },
      ])
    )
    expect(places).toEqual([
      { name: "Dropped pin", lat: -33.9, lng: 18.4 },
      { ...near(OTTER), name: "7,11", remarks: "Snacks" },
      { name: "No cell", url: placeLink({ name: "No cell" }) },
      near(LANTERN),
      { name: "1.5,2.5", lat: 1.5, lng: 2.5 },
    ])
    expect(skipped).toEqual([{ name: "A recipe", reason: "Not a place" }])
  })

  it.each([
    "Titel,Notitie,URL,Tags,Opmerking",
    "Título,Nota,URL,Tags,Comentário",
    "Titel,Anteckning,Webbadress,Taggar,Kommentar",
  ])("keeps tags and comments under %s", (header) => {
    const content = `${header}\n,,,,\nOtter,Cash,${placeLink(OTTER)},Bar,Go early`
    expect(placesIn("Trip.csv", content)).toMatchObject([
      { note: "Cash", remarks: "Bar\nGo early" },
    ])
  })

  it("may be empty", () => {
    expect(read("Empty.csv", "Titel,Notiz,URL,Kommentar\n")).toEqual([])
  })
})

describe("GeoJSON", () => {
  it("reads Google's older reviews, where a draft is no visit", () => {
    const review = (fields) =>
      feature(OTTER, {
        Location: { "Business Name": OTTER.name, Address: "Cais 2" },
        Published: "2020-02-29T23:59:01.500000Z",
        ...fields,
      })
    const file = geoJson(
      review({ "Star Rating": 4, "Review Comment": "Good" }),
      review({ "Draft Star Rating": 1, "Draft Review Comment": "Hmm" })
    )
    const place = { ...OTTER, address: "Cais 2" }
    expect(placesIn("Avis.json", file)).toEqual([
      { ...place, rating: 4, note: "Good", visited_on: "2020-02-29" },
      { ...place, note: "Hmm" },
    ])
  })

  it("recovers a place at 0, 0 from its link, without Google's notice", () => {
    const cell = /0x.*/.exec(placeLink(HERON))[0]
    const lost = (query) =>
      feature(
        {},
        {
          google_maps_url: `http://maps.google.com/?${query}`,
          Comment: "Keine Angaben",
        }
      )
    const file = geoJson(
      lost(`q=Calle+Falsa+1,+Madrid&ftid=${cell}`),
      lost("q=1.5,2.5"),
      lost("cid=12")
    )
    const [{ places, nameless }] = read("Orte.json", file)
    expect(places).toEqual([
      { ...near(HERON), name: "Calle Falsa 1, Madrid" },
      { name: "1.5,2.5", lat: 1.5, lng: 2.5 },
    ])
    expect(nameless).toEqual([
      { name: "", url: "http://maps.google.com/?cid=12" },
    ])
  })

  it("keeps Mapstr's comments and tags", () => {
    const tags = [{ name: "Bar" }, { name: "À essayer" }]
    const file = geoJson(
      feature(OTTER, { name: OTTER.name, userComment: "Midi", tags })
    )
    expect(placesIn("mapstr.geojson", file)).toEqual([
      { ...OTTER, note: "Midi", remarks: "Bar, À essayer" },
    ])
  })
})

it.each(["Activity", "Your Activity", "Deine Aktivität"])(
  "takes only the favourites from TikTok's %s",
  (topKey) => {
    expect(linksByList("data.json", tikTokData([1, 2], topKey))).toEqual({
      "TikTok favourites": [{ url: tikTokLink(1) }, { url: tikTokLink(2) }],
    })
    expect(read("data.json", tikTokData(null, topKey))).toEqual([])
  }
)

describe("Instagram", () => {
  const TEXT = "📍 夜市 Voilà"

  it("gives mended captions under translated labels, and never the author's link", () => {
    const post = instagramPost("One", TEXT)
    const links = [{ url: reel("One"), text: TEXT }]
    expect(linksByList("saved_posts.json", [{ label_values: post }])).toEqual({
      "Saved posts": links,
    })
    const label_values = [
      item("名稱", "台北"),
      item("類型", "預設"),
      group("影音", post),
    ]
    expect(linksByList("saved_collections.json", { label_values })).toEqual({
      台北: links,
    })
  })

  const COLLECTIONS = {
    Cafés: [{ url: reel("A") }],
    Bars: [{ url: reel("B") }],
  }

  it("parts the older, flat file into its collections", () => {
    const rows = Object.entries(COLLECTIONS).flatMap(([name, [{ url }]]) => [
      { title: "Sammlung", string_map_data: { Nom: { value: garbled(name) } } },
      { string_map_data: { Nom: { value: "a.deleted.post" } } },
      { string_map_data: { Nom: { href: url, value: "an.author" } } },
    ])
    expect(linksByList("x.json", { saved_saved_collections: rows })).toEqual(
      COLLECTIONS
    )
  })

  it("reads the same from HTML", () => {
    const row = (value) =>
      `<div class="pam"><div><table><tr><td>Name<div>${value}</div></td></tr></table></div></div>`
    const rows = Object.entries(COLLECTIONS).map(
      ([name, [{ url }]]) => row(name) + row(`<a href="${url}">an.author</a>`)
    )
    expect(linksByList("x.html", rows.join(""))).toEqual(COLLECTIONS)
  })
})

it("takes every link of a text file, with the words of its line", () => {
  const text = `Date: 2025-01-01\nLink: ${tikTokLink(1)}\n\nDumplings ${reel("A")} go early\n${reel("B")}, ${reel("C")}`
  expect(read("links.txt", text)[0].links).toEqual([
    { url: tikTokLink(1) },
    { url: reel("A"), text: "Dumplings go early" },
    { url: reel("B") },
    { url: reel("C") },
  ])
})

describe("a ZIP", () => {
  it("is read by content whatever its folders are called, past a damaged file", () => {
    const renamed = Object.entries(TAKEOUT).map(([path, content]) => [
      path.replace(/.*\//, "データ/保存済み/"),
      content,
    ])
    const zip = zipOf({ ...Object.fromEntries(renamed), "cut.json": "{" })
    const { lists, damaged } = readExport("takeout.zip", zip)
    expect(
      lists.map(({ name, places, links }) => [
        name,
        places.length,
        links.length,
      ])
    ).toEqual([
      ["Want to go", 2, 0],
      ["Date night", 1, 0],
      ["Reviews", 2, 0],
      ["Eats", 0, 1],
    ])
    expect(damaged).toMatchObject([{ name: "cut.json" }])
  })

  it("leaves likes, history and uploads alone, though they look like saved videos", () => {
    const posts = (code) => [{ label_values: instagramPost(code, "") }]
    const zip = zipOf({
      "saved/saved_posts.json": posts("Saved"),
      "likes/liked_posts.json": posts("Liked"),
      "Activity/Favorite Videos.txt": `Link: ${tikTokLink(1)}`,
      "Activity/Like List.txt": `Link: ${tikTokLink(2)}`,
      "video texts.csv":
        "Video ID,Created,Title\ninvented002,2026-01-02,My cat",
    })
    expect(linksByList("all.zip", zip)).toEqual({
      "Saved posts": [{ url: reel("Saved") }],
      "Favorite Videos": [{ url: tikTokLink(1) }],
    })
  })

  it("with a flipped bit in a file is refused, and never read as other words", () => {
    const content = googleList([{ ...OTTER, note: "Cash only" }, HERON])
    const zip = zipOf({ "a.csv": content })
    const end = Buffer.from(zip).indexOf("PK\x01\x02")
    // The last bytes of the stream hold only its end mark and padding.
    for (let at = 35; at < end - 2; at++) {
      const damaged = zip.map((byte, nth) => (nth === at ? byte ^ 16 : byte))
      expect(() => read("a.zip", damaged)).toThrow(/ZIP is damaged/)
    }
  })

  it("is refused before anything is unpacked if it would unpack past the limit", () => {
    const half = new Uint8Array(LIMITS.importBytes / 2 + 1)
    // Unpacking the first file would fail with another message.
    const zip = zipOf({ "a.csv": half, "b.json": half }).fill(0xff, 35, 99)
    expect(() => readExport("big.zip", zip)).toThrow(/at most 50 MB/)
  })
})

it.each([
  ["empty.csv", "", /is empty/],
  [
    "photo.jpg",
    Uint8Array.of(0xff, 0xd8, 0xff, 0xe0),
    /neither a ZIP nor UTF-8/,
  ],
  ["cut.zip", zipOf(TAKEOUT).slice(0, 600), /ZIP is damaged/],
  ["cut.json", '{"type": "FeatureCollection", "feat', /JSON is damaged/],
  ["cut.csv", `${googleList([OTTER])}Next,"A no`, /Row 4 has a quotation mark/],
  [
    "shifted.csv",
    `${googleList([OTTER])}Fish, Chips,,${placeLink(HERON)}`,
    /Row 4 .* wrong column/,
  ],
  ["other.json", { link: reel("A") }, /no saved places or video links/],
  ["other.zip", zipOf({ "budget.csv": "a,b\n1,2" }), /no saved places/],
])("names what is wrong with %s", (name, content, cause) => {
  expect(() => read(name, content)).toThrow(cause)
})
