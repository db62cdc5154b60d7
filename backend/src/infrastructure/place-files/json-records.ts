import * as z from "zod"

import {
  type FileRow,
  placeOf,
  type StatedRow,
} from "../../domain/import/file-rows"
import { remembered } from "../../domain/remembered"
import { centreOf, pointsOf } from "./geometry"
import { type JsonPath, readJsonValues } from "./json-values"
import { statedByTags, type Tags } from "./osm"
import { placeOfOverture } from "./overture/records"
import { headText, type LocalFile } from "./place-file"
import { rowOfCells } from "./tables/cells"
import {
  checkChosen,
  type Columns,
  findColumns,
  noteColumns,
} from "./tables/columns"

const Properties = z.record(z.string(), z.unknown()).catch({})
type Properties = z.infer<typeof Properties>

const OSM_ID = /^(node|way|relation)\/\d+$/
const TAG_VALUE = /^[a-z_;]+$/
const DEEPEST_KEY = 4

function textOf(value: unknown): string | undefined {
  if (Array.isArray(value)) return value.map(textOf).filter(Boolean).join("|")
  return typeof value === "object" || value === undefined
    ? undefined
    : String(value)
}

/** A record as the cells of a table, under keys such as "location.lat". */
function cellsOf(value: unknown, keys: string[] = []): [string, string][] {
  const isObject = !!value && typeof value === "object" && !Array.isArray(value)
  // As in GeoJSON, where the longitude comes first.
  const point =
    ((isObject && "type" in value) || keys.at(-1) === "coordinates") &&
    keys.length > 0 &&
    centreOf(pointsOf(value))
  if (point) return [[keys.join("."), `POINT (${point.lng} ${point.lat})`]]
  if (!isObject) return [[keys.join("."), textOf(value) ?? ""]]
  if (keys.length === DEEPEST_KEY) return []
  return Object.entries(value).flatMap(([key, inner]) =>
    cellsOf(inner, [...keys, key])
  )
}

/** Others use OpenStreetMap's tags too, so only an id or a word in the file's head shows whose data it is. */
function originOf(
  id: string | undefined,
  tags: Tags,
  namesOsm: boolean
): Pick<StatedRow, "source" | "id"> {
  if (tags["@spider"]) return { source: "alltheplaces", id }
  // As overpass turbo writes it, or osmium with its type and id attributes.
  const osmId = [id, tags["@id"], `${tags["@type"]}/${tags["@id"]}`].find(
    (each = "") => OSM_ID.test(each)
  )
  // Any other id would be the file's own numbering, which another city's file repeats.
  return osmId || tags.osm_id || namesOsm
    ? { source: "osm", id: osmId }
    : { id }
}

type Reader = { columnsOf: (keys: string) => Columns; namesOsm: boolean }

function rowOfRecord(
  record: Properties,
  { columnsOf, namesOsm }: Reader
): Omit<FileRow, "at"> {
  const isFeature =
    record.type === "Feature" ||
    ("geometry" in record && "properties" in record)
  const properties = isFeature ? Properties.parse(record.properties) : record
  const [id, point] = [textOf(record.id), centreOf(pointsOf(record.geometry))]
  if ("primary" in Properties.parse(properties.names ?? {}))
    return { place: placeOfOverture({ id, ...properties }, point) }

  const cells = cellsOf(properties)
  const tags: Tags = Object.fromEntries(cells.filter(([, text]) => text))
  const origin = originOf(id, tags, namesOsm)
  const isTagged =
    TAG_VALUE.test(tags.amenity ?? tags.shop ?? "") ||
    (origin.source && origin.id)
  if (isFeature && isTagged) {
    const row = statedByTags(tags)
    return {
      place: row
        ? placeOf({ ...row, ...origin, ...point })
        : "not a food place",
    }
  }
  const columns = columnsOf(JSON.stringify(cells.map(([key]) => key)))
  return rowOfCells(
    cells.map(([, text]) => text),
    columns,
    { id, point }
  )
}

/** Where the records are: in a FeatureCollection, each a JSON text of its own, in the outermost lists, or each under its key. */
function recordsIn(head: string): (path: JsonPath) => boolean {
  const isList = /^\s*\[/.test(head)
  if (!isList && /"features"\s*:\s*\[\s*\{/.test(head))
    return ([key, index]) => key === "features" && typeof index === "number"
  const isOneText = !/\}[\s\x1e]*\{|"type"\s*:\s*"Feature"/.test(head)
  if (isList || (isOneText && /:\s*\[\s*\{/.test(head)))
    return (path) => typeof path.at(-1) === "number"
  const keys = isOneText ? head.match(/\s*\{\s*"[^"]*"\s*:(?=\s*\{)/gy) : null
  return (path) => path.length >= (keys?.length ?? 0)
}

/** GeoJSON features, or plain objects whose keys are read like a table's headings. */
export async function* readJsonRecords(
  file: LocalFile
): AsyncGenerator<FileRow> {
  const head = headText(file)
  // Records mostly share their keys.
  const columnsOf = remembered((keys) => {
    const headings: string[] = JSON.parse(keys)
    const columns = findColumns(headings, file.chosen)
    noteColumns(file.columns, headings, columns)
    return columns
  })
  const reader = {
    columnsOf,
    namesOsm: /^[^[]*(?:openstreetmap|overpass)/i.test(head),
  }
  let count = 0
  for await (const value of readJsonValues(file, recordsIn(head)))
    yield {
      at: `record ${++count}`,
      ...rowOfRecord(Properties.parse(value), reader),
    }
  checkChosen([...file.columns.keys()], file.chosen)
}
