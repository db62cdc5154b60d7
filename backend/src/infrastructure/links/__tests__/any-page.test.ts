import { matching } from "@pocketlist/contract/api/matching"
import { LIMITS } from "@pocketlist/contract/limits"
import { parseLink } from "@pocketlist/contract/links"
import fc from "fast-check"
import { expect, test } from "vitest"

import { tidyFacts } from "../facts"
import { jsonScriptsWith, objectsWith } from "../json"
import { parsePage } from "../page"
import { instagram } from "../readers/instagram"
import { maps } from "../readers/maps"
import { schemaNodes } from "../readers/schema-org"
import { threads } from "../readers/threads"
import { tiktok } from "../readers/tiktok"
import { webPage } from "../readers/web-page"
import { youtube } from "../readers/youtube"
import { script, tags, tiktokData } from "./fake-sites"

const READERS = [
  [tiktok, "https://www.tiktok.com/@a/video/7"],
  [instagram, "https://www.instagram.com/p/Cx9/"],
  [instagram, "https://www.instagram.com/pho9/"],
  [youtube, "https://youtu.be/Qq1-Ww2_Ee3"],
  [threads, "https://www.threads.com/t/Cx9"],
  [maps, "https://maps.google.com/?q=Pho"],
  [maps, "https://maps.apple/p/Ab1"],
  [webPage, "https://eat.example/"],
]

/** Every reader must get through the page, with facts that the API would take back. */
function expectAcceptableFacts(html) {
  const page = parsePage(Buffer.from(html))
  for (const [reader, url] of READERS) {
    const facts = tidyFacts(reader.fromPage(page, parseLink(url)) ?? {}, url)
    const body = {
      ...facts,
      location_hint: facts?.locationHint,
      location_tag: facts?.locationTag,
      screen_text: facts?.screenText,
    }
    expect(matching.match.body.safeParse(body).error).toBeUndefined()
  }
}

const words = fc.oneof(
  fc.string({ unit: "binary" }),
  fc.constantFrom(
    "Cx9",
    "Restaurant",
    "LOCATION_PIN",
    "\0",
    "a\ud83c",
    ': "',
    "@",
    "9 · 1",
    "1e999"
  )
)
const KEYS =
  "code caption text edges node thread_items post location name address lat lng geo latitude longitude @type @graph videoDetails title shortDescription desc poi stickersOnItem stickerText imagePost images author nickname video subtitleInfos user username".split(
    " "
  )
const { value: data } = fc.letrec((tie) => ({
  value: fc.oneof(
    { maxDepth: 5 },
    fc.oneof(words, fc.double(), fc.constant(null)),
    fc.array(tie("value"), { maxLength: 3 }),
    fc.dictionary(fc.constantFrom(...KEYS), tie("value"), { maxKeys: 5 })
  ),
}))
const schema = (node) => script(node, 'type="application/ld+json"')
const part = fc.oneof(
  words,
  fc.constantFrom(
    "<",
    "<title>",
    "</title>",
    "<script>",
    "<!--",
    "<meta ",
    '"',
    "&#0;",
    "&#xD800;",
    "&#99999999;"
  ),
  fc
    .dictionary(
      fc.constantFrom("og:title", "og:description", "og:image", "description"),
      words
    )
    .map(tags),
  data.map((value) => script(["Cx9", value])),
  data.map(tiktokData),
  data.map(
    (value) =>
      `<script>ytInitialPlayerResponse = ${JSON.stringify(value)}</script>`
  ),
  fc
    .record({
      "@type": fc.constant("Bakery"),
      name: words,
      address: data,
      latitude: data,
      longitude: data,
    })
    .map(schema)
)

test("no page breaks a reader", () => {
  fc.assert(
    fc.property(fc.array(part), (parts) =>
      expectAcceptableFacts(parts.join(""))
    ),
    { seed: 11, numRuns: 500 }
  )
})

test("a long caption is cut between characters", () => {
  const { description } = tidyFacts(
    { description: "🍜".repeat(30_000) },
    "https://eat.example/"
  )
  expect(description).toBe("🍜".repeat(LIMITS.caption))
})

const filler = (piece, size = 2_000_000) => piece.repeat(size / piece.length)

// Quadratic work on these would take hours.
test.each([
  "<div>",
  "<a ",
  "</p>",
  "<!--",
  "<meta ",
  "<script>{",
  "<title>&",
  "&#1",
  "<script></script>",
])("two megabytes of the markup %j are read", (piece) =>
  expectAcceptableFacts(filler(piece))
)

test.each([" ", "\n", "1", "a. ", ': "', ", ", " | ", "[", "{", "\\"])(
  "a page with nothing but %j in its fields is read",
  (piece) => {
    const text = `@${filler(piece, 400_000)}x`
    expectAcceptableFacts(
      tags({ "og:title": text, "og:description": text, "og:image": text })
    )
    for (const field of ["name", "address"])
      expectAcceptableFacts(
        schema({ "@type": "Bakery", name: "a", address: "b", [field]: text })
      )
    expectAcceptableFacts(
      `<script>ytInitialPlayerResponse = {${filler(piece)}</script>`
    )
  }
)

test.each(['"', '"a', '{"a":', "[", '"a" ', "/*", "a ", "\\", '",', "'"])(
  "broken JSON-LD made of %j is read",
  (piece) =>
    expectAcceptableFacts(
      `<script type="application/ld+json">{"address":${filler(piece, 60_000)}</script>`.repeat(
        8
      )
    )
)

test("deeply nested data is read", () => {
  const depth = 300_000
  expectAcceptableFacts(
    `<script type="application/json">${"[".repeat(depth)}"Cx9"${"]".repeat(depth)}</script>`
  )
})

test("however much a page holds, the readers take on a bounded part", () => {
  const pageOf = (html) => parsePage(Buffer.from(html))
  const { title } = pageOf(`<title>${filler("&lt;")}`)
  expect(title.length).toBeLessThan(40_000)

  const many = pageOf(filler('<script type="application/json">"a"</script>'))
  expect(many.scripts).toHaveLength(1000)
  expect(jsonScriptsWith(many, "a")).toHaveLength(50)

  const list = (length) => Array(length).fill({ a: 1 })
  expect(schemaNodes(pageOf(schema(list(50_000))))).toHaveLength(1000)
  expect(objectsWith(list(200_000), "a").length).toBeLessThan(100_000)
  const afterHuge = pageOf(script(list(200_000)) + script("a"))
  expect(jsonScriptsWith(afterHuge, "a")).toEqual(["a"])
})
