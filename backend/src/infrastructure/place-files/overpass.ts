import * as z from "zod"

import { OperatorError } from "../../domain/errors"
import type { FileRow } from "../../domain/import/file-rows"
import { centreOf } from "./geometry"
import { type JsonPath, readJsonValues } from "./json-values"
import { type OsmElement, readOsm } from "./osm"
import type { LocalFile } from "./place-file"

const Degrees = z.unknown().transform((value) => parseFloat(String(value)))
const Position = z.object({ lat: Degrees, lon: Degrees })
const Element = z
  .object({
    type: z.enum(["node", "way", "relation", "area", "count"]),
    id: z.coerce.number(),
    ...Position.shape,
    center: Position,
    bounds: z.object({
      minlat: Degrees,
      minlon: Degrees,
      maxlat: Degrees,
      maxlon: Degrees,
    }),
    tags: z.record(z.string(), z.string().optional().catch(undefined)),
    nodes: z.array(z.number()),
    members: z.array(z.object({ type: z.string(), ref: z.number() })),
  })
  .partial()

/** A way comes with its centre, its bounds or its nodes, as the query asked. */
function elementOf(value: unknown): OsmElement {
  const parsed = Element.safeParse(value)
  if (!parsed.success)
    throw new OperatorError(
      `An element is not as Overpass writes it.\n${z.prettifyError(parsed.error)}`
    )
  const { center, bounds, nodes, ...element } = parsed.data
  const middle =
    bounds &&
    centreOf([
      { lat: bounds.minlat, lng: bounds.minlon },
      { lat: bounds.maxlat, lng: bounds.maxlon },
    ])
  const position = center ?? (middle && { lat: middle.lat, lon: middle.lng })
  return { ...element, ...position, refs: nodes }
}

const isElementOrRemark = ([key, index]: JsonPath): boolean =>
  key === "remark" || (key === "elements" && typeof index === "number")

export function readOverpass(file: LocalFile): AsyncIterable<FileRow> {
  return readOsm(async function* () {
    for await (const value of readJsonValues(file, isElementOrRemark))
      if (typeof value !== "string") yield [elementOf(value)]
      // A query that ran out of time still answers with valid JSON.
      else if (value.includes("error"))
        throw new OperatorError(
          `Overpass stopped before the end (${value}). Ask for a smaller area or a longer timeout.`
        )
  })
}
