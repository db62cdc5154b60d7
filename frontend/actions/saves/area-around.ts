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
/** On a weak signal, a remembered area is better than a long wait. */
const PATIENCE_MS = 4000
const Areas = z.array(AreaSpot)

/** The named area that a position lies in. With no connection, it is the nearest of those that earlier answers named. */
export async function areaAround({
  lat,
  lng,
}: Point): Promise<AreaSpot | undefined> {
  const query = { lat, lng }
  const remembered = cachedValues.read(REMEMBERED, Areas) ?? []
  const [known] = remembered
    .filter((area) => metresBetween(area, query) <= AREA_REACH_METRES)
    .sort((a, b) => metresBetween(a, query) - metresBetween(b, query))
  const timeout = known && PATIENCE_MS
  const answer = await call(matching.geocode, { query }, { timeout }).catch(
    () => undefined
  )
  if (!answer) return known
  const named = Areas.parse(answer.areas)
  const others = remembered.filter((old) =>
    named.every((area) => metresBetween(area, old) > 0)
  )
  await cachedValues.write(
    REMEMBERED,
    [...named, ...others].slice(0, MOST_REMEMBERED)
  )
  return named[0]
}
