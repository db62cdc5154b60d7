import type { Place } from "@pocketlist/contract/api/places"
import { Id, Latitude, Longitude } from "@pocketlist/contract/fields"
import * as z from "zod"

import { invalid } from "../errors"
import {
  type Cursor,
  MOST_RESULTS,
  nearestFirst,
  PAGE_LENGTH,
  type Reach,
} from "./order"

const CursorParts = z.object({ lat: Latitude, lng: Longitude, id: Id })

export function parseCursor(text: string): Cursor {
  const [lat, lng, id] = text.split("_")
  const parsed = CursorParts.safeParse({
    lat: Number(lat),
    lng: Number(lng),
    id,
  })
  if (parsed.success) return parsed.data
  throw invalid("after", "That is not the `next` of an earlier page.")
}

/** Only a list that runs outwards can go on. One that ends in looser matches already holds all the exact ones. */
export function pageOf(
  found: Place[],
  reach: Reach
): { places: Place[]; next: string | null } {
  const places = found.slice(0, PAGE_LENGTH)
  const last = places.at(-1)
  if (!last || found.length < MOST_RESULTS) return { places, next: null }
  const outwards = nearestFirst(found, reach)
  const goesOn = places.every(({ id }, at) => id === outwards[at]?.id)
  return { places, next: goesOn ? `${last.lat}_${last.lng}_${last.id}` : null }
}
