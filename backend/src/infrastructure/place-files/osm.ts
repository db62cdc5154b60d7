import type { Point } from "@pocketlist/contract/geo"

import { joinAddress, streetLine } from "../../domain/import/addresses"
import {
  type FileRow,
  placeOf,
  type StatedRow,
} from "../../domain/import/file-rows"
import { readableCategory } from "../../domain/import/food"
import { centreOf } from "./geometry"

export type Tags = Record<string, string | undefined>

/** As a PBF file and Overpass both give it. Only Overpass gives the position of a way. */
export type OsmElement = {
  type?: string
  id?: number
  lat?: number
  lon?: number
  tags?: Tags
  refs?: number[]
  members?: { type: string; ref: number }[]
}

/** Reads the file from its start, in blocks. */
type ReadElements = (withTags: boolean) => AsyncIterable<OsmElement[]>

const FOOD_AMENITIES = new Set(
  "restaurant cafe fast_food bar pub ice_cream food_court biergarten".split(" ")
)
const FOOD_SHOPS = new Set(["bakery", "pastry", "deli", "ice_cream"])
const OTHER_NAMES = [
  "name:en",
  "int_name",
  "alt_name",
  "short_name",
  "official_name",
]
const TRANSLATED_NAME = /^name:[a-z]{2,3}([-_]\w+)?$/

function kindOf({ amenity, shop }: Tags): string | undefined {
  return (
    amenity?.split(";").find((kind) => FOOD_AMENITIES.has(kind)) ??
    shop?.split(";").find((kind) => FOOD_SHOPS.has(kind))
  )
}

const isClosed = ({ disused, abandoned, opening_hours }: Tags): boolean =>
  disused === "yes" || abandoned === "yes" || opening_hours === "closed"

function addressOf(tags: Tags): string {
  const street = tags["addr:street"] ?? tags["addr:place"]
  const town = [tags["addr:postcode"], tags["addr:city"]]
  return (
    tags["addr:full"] ??
    joinAddress([
      tags["addr:street_address"] ??
        streetLine(street ?? tags.address, tags["addr:housenumber"]),
      town.filter(Boolean).join(" "),
    ])
  )
}

/** All but the position. Undefined for anything that is no place to eat or drink. */
export function statedByTags(tags: Tags): StatedRow | undefined {
  const kind = kindOf(tags)
  if (!kind) return undefined
  const translated = Object.keys(tags).filter((key) =>
    TRANSLATED_NAME.test(key)
  )
  const others = [...OTHER_NAMES, ...translated].flatMap(
    (key) => tags[key]?.split(";") ?? []
  )
  const cuisines = tags.cuisine?.split(/\s*[;,]\s*/).slice(0, 3) ?? []
  return {
    name: [tags.name, ...others, tags.brand].find((name) => name?.trim()),
    alt_names: others,
    address: addressOf(tags),
    area:
      tags["addr:suburb"] ?? tags["addr:neighbourhood"] ?? tags["addr:city"],
    isClosed: isClosed(tags),
    category: [...new Set([...cuisines, kind])]
      .map(readableCategory)
      .join(", "),
    website: tags.website ?? tags["contact:website"],
    instagram: tags["contact:instagram"] ?? tags.instagram,
    phone: (tags.phone ?? tags["contact:phone"])?.split(";")[0],
    hours: tags.opening_hours,
  }
}

/** A way or relation that waits for the positions of its nodes. */
type Outline = { at: string; row: StatedRow; nodes: number[]; ways: number[] }

function outlineOf(at: string, row: StatedRow, element: OsmElement): Outline {
  const members = (type: string): number[] =>
    element.members
      ?.filter((each) => each.type === type)
      .map(({ ref }) => ref) ?? []
  return {
    at,
    row,
    nodes: element.refs ?? members("node"),
    ways: members("way"),
  }
}

async function findElements(
  read: ReadElements,
  type: string,
  ids: number[]
): Promise<Map<number | undefined, OsmElement>> {
  const wanted = new Set<number | undefined>(ids)
  const found = new Map<number | undefined, OsmElement>()
  if (wanted.size === 0) return found
  for await (const block of read(false)) {
    for (const element of block)
      if (element.type === type && wanted.has(element.id))
        found.set(element.id, element)
    if (found.size === wanted.size) break
  }
  return found
}

/** Reads the file again for just the nodes that are needed, since all of a country's would not fit in memory. */
async function* placeOutlines(
  read: ReadElements,
  outlines: Outline[]
): AsyncGenerator<FileRow> {
  const ways = await findElements(
    read,
    "way",
    outlines.flatMap((each) => each.ways)
  )
  const nodesOf = (outline: Outline): number[] => [
    ...outline.nodes,
    ...outline.ways.flatMap((id) => ways.get(id)?.refs ?? []),
  ]
  const nodes = await findElements(read, "node", outlines.flatMap(nodesOf))
  for (const outline of outlines) {
    const points = nodesOf(outline).flatMap((id): Point[] => {
      const { lat, lon } = nodes.get(id) ?? {}
      return lat === undefined || lon === undefined ? [] : [{ lat, lng: lon }]
    })
    yield {
      at: outline.at,
      place: placeOf({ ...outline.row, ...centreOf(points) }),
    }
  }
}

export async function* readOsm(read: ReadElements): AsyncGenerator<FileRow> {
  const outlines: Outline[] = []
  for await (const block of read(true))
    for (const element of block) {
      const { type, id, tags, lat, lon } = element
      // Most of a map is roads and buildings, which nobody would count as skipped.
      if (!tags?.amenity && !tags?.shop) continue
      const at = `${type}/${id}`
      const stated = statedByTags(tags)
      const row: StatedRow | undefined = stated && {
        ...stated,
        source: "osm",
        id: at,
      }
      if (!row) yield { at, place: "not a food place" }
      else if (lat === undefined) outlines.push(outlineOf(at, row, element))
      else yield { at, place: placeOf({ ...row, lat, lng: lon }) }
    }
  yield* placeOutlines(read, outlines)
}
