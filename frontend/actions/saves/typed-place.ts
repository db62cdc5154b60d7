import { links } from "@pocketlist/contract/api/links"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import {
  findPositions,
  isMapLink,
  splitSharedText,
} from "@pocketlist/contract/links"
import * as z from "zod"

import { call } from "@/api/client"

import { AREA_REACH_METRES } from "./area-around"
import { NewPlace } from "./place-choice"

/** A place as a form holds it, with any text that has yet to become its area or its pin. */
export const TypedPlace = NewPlace.extend({
  typedArea: z.string().optional(),
  typedLink: z.string().optional(),
})
export type TypedPlace = z.infer<typeof TypedPlace>

/** A pin and an area that are far apart can't both be right, so the later one stays. */
export function editedPlace<T extends Partial<TypedPlace>>(
  place: T,
  changes: Partial<NoInfer<T>>
): T {
  const pin = changes.pin ?? place.pin
  const area = changes.area ?? place.area
  const edited = { ...place, ...changes, pin, area }
  if (!pin || !area || metresBetween(pin, area) <= AREA_REACH_METRES)
    return edited
  return changes.pin
    ? { ...edited, area: undefined }
    : { ...edited, pin: undefined }
}

/** Whether it holds coordinates, a plus code or a map link. A short plus code counts only with its area to go by. */
export function tellsSpot(typed: string, near?: Point): boolean {
  return (
    findPositions(typed, near).length > 0 ||
    isMapLink(splitSharedText(typed).url ?? "")
  )
}

/** Only a short link, or a page that states its place, needs the server. */
export async function pinOf(typed: string, near?: Point): Promise<Point> {
  const { url } = splitSharedText(typed)
  const { lat, lng } =
    findPositions(typed, near)[0] ??
    (url ? (await call(links.resolve, { query: { url } })).place : undefined) ??
    {}
  if (lat === undefined || lng === undefined)
    throw new Error(
      url
        ? "That link holds no position. Clear it, and tap the map instead."
        : "That is no map link, plus code or pair of coordinates."
    )
  return { lat, lng }
}

/** Uses what was typed and not yet confirmed, or refuses it in words, so that none of it is dropped. */
export async function settled<T extends Partial<TypedPlace>>(
  place: T,
  near: Point | undefined = place.area
): Promise<T> {
  const { typedLink = "", typedArea = "", address = "" } = place
  if (typedArea.trim() && !tellsSpot(typedArea, near))
    throw new Error("Choose the area from the list under its field.")
  const told = typedLink.trim() || typedArea.trim()
  const isInAddress = !told && !place.pin && tellsSpot(address, near)
  if (!told && !isInAddress) return place
  const pin = await pinOf(told || address, near)
  return {
    ...place,
    ...editedPlace<Partial<TypedPlace>>(place, { pin }),
    ...(isInAddress && { address: splitSharedText(address).text }),
    typedLink: undefined,
    typedArea: undefined,
  }
}
