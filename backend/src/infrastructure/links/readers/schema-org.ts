import type { StatedPlace } from "@pocketlist/contract/api/places"
import { positionOf } from "@pocketlist/contract/links"
import { decodeHTML } from "entities/decode"
import { jsonrepair } from "jsonrepair"

import { joinParts } from "../facts"
import { listAt, parseJson, textAt, textsWithin, valueAt } from "../json"
import type { Page } from "../page"

const FOOD_PLACE =
  /(?:Restaurant|FoodEstablishment|CafeOrCoffeeShop|BarOrPub|Bakery|Brewery|Winery|Distillery|IceCreamShop)$/
const ARTICLE = /(?:Article|BlogPosting)$/
const SUBJECTS = ["mainEntity", "itemReviewed", "about"]
const MAX_SCHEMA_BYTES = 512 * 1024
const MAX_NODES = 1000
// Repairing is far slower than parsing.
const MAX_REPAIRS = 3
const MAX_REPAIR_LENGTH = 16 * 1024
const WHEREABOUTS = /address|latitude|contentLocation/
const WRAPPERS = /<!\[CDATA\[|\]\]>|<!--|-->|(?<=[}\]]\s{0,9});/g

function hasType(node: unknown, type: RegExp): boolean {
  return listAt(node, "@type").some(
    (name) => typeof name === "string" && type.test(name)
  )
}

/** Many sites escape their JSON-LD as if it were HTML. */
function plainTextAt(node: unknown, ...path: string[]): string | undefined {
  const text = textAt(node, ...path)
  return text && decodeHTML(text)
}

function addressOf(node: unknown): string | undefined {
  const [address] = listAt(node, "address")
  const fields = ["streetAddress", "addressLocality", "addressRegion"]
  return (
    plainTextAt(address) ??
    joinParts(...fields.map((field) => plainTextAt(address, field)))
  )
}

/** JSON as templates and people write it: wrapped, escaped, with stray commas, or several values in a row. */
function repaired(text: string): unknown[] {
  const start = text.slice(0, MAX_REPAIR_LENGTH)
  const source = start.includes('"') ? start : decodeHTML(start)
  try {
    return listAt(
      parseJson(jsonrepair(`[${source.replace(WRAPPERS, "")}\n]`))
    ).flat()
  } catch {
    return []
  }
}

/** What the page's JSON-LD describes, and what those things are about. */
export function schemaNodes(page: Page): unknown[] {
  const scripts = page.scripts.filter(({ type }) => type?.includes("ld+json"))
  const texts = textsWithin(scripts, MAX_SCHEMA_BYTES)
  const values = texts.map(parseJson)
  const broken = texts.filter(
    (text, at) => values[at] === undefined && WHEREABOUTS.test(text)
  )
  return [...values, ...broken.slice(0, MAX_REPAIRS).map(repaired)]
    .flatMap((value) => listAt(value))
    .slice(0, MAX_NODES)
    .flatMap((root) => [root, ...listAt(root, "@graph")])
    .slice(0, MAX_NODES)
    .flatMap((node) => [node, ...SUBJECTS.flatMap((key) => listAt(node, key))])
    .slice(0, MAX_NODES)
}

export function statedPlaceOf(node: unknown): StatedPlace | undefined {
  const name = plainTextAt(node, "name")
  const geo = valueAt(node, "geo") ?? node
  const position = positionOf(
    valueAt(geo, "latitude"),
    valueAt(geo, "longitude")
  )
  return name ? { name, address: addressOf(node), ...position } : undefined
}

/** The one restaurant that a page is about. A list of several, or a name with no whereabouts, gives none. */
export function restaurantOf(page: Page): StatedPlace | undefined {
  const nodes = schemaNodes(page)
  // On an article, a plain business is the publisher.
  const takesAnyBusiness = !nodes.some(
    (node) => hasType(node, ARTICLE) || hasType(node, FOOD_PLACE)
  )
  const places = nodes
    .filter((node) =>
      hasType(node, takesAnyBusiness ? /LocalBusiness$/ : FOOD_PLACE)
    )
    .flatMap((node) => statedPlaceOf(node) ?? [])
    .filter(({ address, lat }) => address || lat !== undefined)
  const distinct = new Set(places.map((p) => `${p.name}\n${p.address}`))
  return distinct.size === 1
    ? (places.find(({ lat }) => lat !== undefined) ?? places[0])
    : undefined
}
