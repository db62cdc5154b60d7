import { matching } from "@pocketlist/contract/api/matching"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import * as z from "zod"

import { call } from "@/api/client"
import { cachedValues } from "@/database/drafts"

import { AreaSpot } from "./place-choice"

/** A spot further than this from an area's centre is not in it. */
export const AREA_REACH_METRES = 30_000

const REMEMBERED = "areas-around"
const MOST_REMEMBERED = 50
const PATIENCE_MS = 4000
const Areas = z.array(AreaSpot)

/** The named area that a position lies in. With no connection, it is the nearest of those that earlier answers named. */
export async function areaAround({
  lat,
  lng,
}: Point): Promise<AreaSpot | undefined> {
  const query = { q: "", lat, lng }
  const remembered = cachedValues.read(REMEMBERED, Areas) ?? []
  const named = await call(
    matching.geocode,
    { query },
    { timeout: PATIENCE_MS }
  ).then(
    ({ areas }) => Areas.parse(areas),
    () => []
  )
  const others = remembered.filter((old) =>
    named.every((area) => metresBetween(area, old) > 0)
  )
  if (named.length > 0)
    await cachedValues.write(
      REMEMBERED,
      [...named, ...others].slice(0, MOST_REMEMBERED)
    )
  return (
    named[0] ??
    remembered
      .filter((area) => metresBetween(area, query) <= AREA_REACH_METRES)
      .sort((a, b) => metresBetween(a, query) - metresBetween(b, query))[0]
  )
}
