import { Place } from "@pocketlist/contract/api/places"
import { writes } from "@pocketlist/contract/api/writes"
import type { Op } from "@pocketlist/contract/ops"
import * as z from "zod"

import { ApiError, validated } from "@/api/client"
import { newId } from "@/utils/ids"

/** A place that the user picked. With `isNew`, it was drafted or added by hand and the server doesn't have it yet. */
export const PlaceChoice = z.object({
  place: Place,
  isNew: z.boolean().optional(),
})
export type PlaceChoice = z.infer<typeof PlaceChoice>

const Spot = z.object({ lat: z.number(), lng: z.number() })

/** An area's centre, or a known place on the same street. */
export const AreaSpot = Spot.extend({ name: z.string() })
export type AreaSpot = z.infer<typeof AreaSpot>

/** What is known of a place that the server doesn't have. */
export const NewPlace = z.object({
  name: z.string(),
  address: z.string().optional(),
  area: AreaSpot.optional(),
  /** Only where the user or a link says that the place is: never the phone's or a photo's position, unasked. */
  pin: Spot.optional(),
})
export type NewPlace = z.infer<typeof NewPlace>

/** The one way to make a place: exactly at its pin, or else approximately in its area. */
export function newPlace({ area, pin, ...words }: NewPlace): PlaceChoice {
  const spot = pin ?? area
  if (!spot) {
    const message =
      "Choose an area or drop a pin, so that it shows on your map."
    throw new ApiError(422, "invalid", message, { pin: message })
  }
  const { name, address, lat, lng } = validated(writes.createPlace.body, {
    ...spot,
    ...words,
  })
  const place = {
    id: newId(),
    provider_id: null,
    name,
    address: address?.trim() ?? "",
    area: area?.name || null,
    lat,
    lng,
    category: null,
    approximate: !pin,
  }
  return { place, isNew: true }
}

/** The ops to submit ahead of one that names the chosen place. */
export function placeOps({ place, isNew }: PlaceChoice): Op[] {
  return isNew ? [{ type: "createPlace", body: place }] : []
}

/** Equal for two places that the server takes for one. */
export function placeKey({ provider_id, id, name, lat, lng }: Place): string {
  return provider_id === null
    ? `${lat.toFixed(5)} ${lng.toFixed(5)} ${name.toLowerCase()}`
    : id
}
