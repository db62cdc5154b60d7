import * as z from "zod"

import { type FileRow, placeOf } from "../../domain/import/file-rows"
import { type Columns, findColumns, placeOfCells } from "./columns"
import { centreOf, pointsOf } from "./geometry"
import { type JsonPath, readJsonValues } from "./json-values"
import { statedByTags, type Tags } from "./osm"
import { placeOfOverture } from "./overture"
import type { LocalFile } from "./place-file"

const Properties = z.record(z.string(), z.unknown())
const Feature = z
  .object({
    id: z.unknown().optional(),
    geometry: z.unknown().optional(),
    properties: Properties.catch({}),
  })
  .catch({ properties: {} })
type Feature = z.infer<typeof Feature>

const OSM_ID = /^(node|way|relation)\/\d+$/

function textOf(value: unknown): string | undefined {
  if (Array.isArray(value)) return value.map(textOf).filter(Boolean).join("|")
  const isPlain = typeof value === "string" || typeof value === "number"
  return isPlain ? String(value) : undefined
}

/** As overpass turbo writes it, or osmium with its type and id attributes. */
function osmIdOf({ id, properties }: Feature): string | undefined {
  const { "@type": type, "@id": number } = properties
  return [id, number, `${textOf(type)}/${textOf(number)}`]
    .map(textOf)
    .find((candidate = "") => OSM_ID.test(candidate))
}

function placeOfFeature(
  feature: Feature,
  columnsFor: (keys: string[]) => Columns
): FileRow["place"] {
  const { properties, geometry } = feature
  const [id, point] = [textOf(feature.id), centreOf(pointsOf(geometry))]
  if (
    properties.names &&
    typeof properties.names === "object" &&
    "primary" in properties.names
  )
    return placeOfOverture({ id, ...properties }, point)

  const texts: Tags = Object.fromEntries(
    Object.entries(properties).map(([key, value]) => [key, textOf(value)])
  )
  const osmId = osmIdOf(feature)
  if (osmId || texts.amenity || texts.shop) {
    // Any other id would be the file's own numbering, which another city's file repeats.
    const row = statedByTags(osmId, texts)
    return row ? placeOf({ ...row, ...point }) : "not a food place"
  }
  const cells = Object.values(texts).map((text) => text ?? "")
  return placeOfCells(cells, columnsFor(Object.keys(texts)), { id, ...point })
}

const isInList = ([key, index]: JsonPath): boolean =>
  typeof key === "number" || (key === "features" && typeof index === "number")

/** A FeatureCollection or a bare list of features. In a sequence, each feature is a JSON text of its own. */
export async function* readGeoJson(
  file: LocalFile,
  isSequence: boolean
): AsyncGenerator<FileRow> {
  // Features mostly share their keys.
  let last = { keys: "", columns: findColumns([]) }
  function columnsFor(names: string[]): Columns {
    const keys = names.join("\n")
    if (keys !== last.keys) last = { keys, columns: findColumns(names) }
    return last.columns
  }
  let count = 0
  for await (const value of readJsonValues(
    file,
    isSequence ? () => true : isInList
  ))
    yield {
      at: `feature ${++count}`,
      place: placeOfFeature(Feature.parse(value), columnsFor),
    }
}
