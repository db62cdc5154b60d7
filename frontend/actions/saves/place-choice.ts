import { Place } from "@pocketlist/contract/api/places"
import { writes } from "@pocketlist/contract/api/writes"
import type { Op } from "@pocketlist/contract/ops"
import * as z from "zod"

import { validated } from "@/api/client"
import { newId } from "@/utils/ids"

/** A place that the user picked. With `isNew`, it was drafted or added by hand and the server doesn't have it yet. */
export const PlaceChoice = z.object({
  place: Place,
  isNew: z.boolean().optional(),
})
export type PlaceChoice = z.infer<typeof PlaceChoice>

export function newPlace(fields: Op<"createPlace">["body"]): PlaceChoice {
  const { name, lat, lng, address, area, approximate } = validated(
    writes.createPlace.body,
    fields
  )
  const place = {
    id: newId(),
    provider_id: null,
    name,
    address: address?.trim() ?? "",
    area: area ?? null,
    lat,
    lng,
    category: null,
    approximate: approximate ?? false,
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
