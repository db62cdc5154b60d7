import { links } from "@pocketlist/contract/api/links"
import type { Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { splitSharedText } from "@pocketlist/contract/links"
import type { Op } from "@pocketlist/contract/ops"
import * as z from "zod"

import { call } from "@/api/client"
import { submit } from "@/api/sync/submit"
import { identityOf } from "@/database/link-facts"
import type { SaveSummary } from "@/database/view"

/** Only the fields that the user has touched. */
export const SaveChanges = z
  .object({
    note: z.string(),
    name: z.string(),
    address: z.string(),
    pin: z.object({ lat: z.number(), lng: z.number() }),
  })
  .partial()
export type SaveChanges = z.infer<typeof SaveChanges>

const ifOther = (typed: string | undefined, now: string): string | undefined =>
  typed === now ? undefined : typed

export async function editSave(
  { id, save, place }: SaveSummary,
  changes: SaveChanges
): Promise<void> {
  const ops: Op[] = []
  const note = ifOther(changes.note, save.note)
  if (note !== undefined)
    ops.push({ type: "editSave", params: { id }, body: { note } })

  const body = {
    name: ifOther(changes.name, place.name),
    address: ifOther(changes.address?.trim(), place.address),
    ...(changes.pin && { ...changes.pin, approximate: false }),
  }
  const isCorrected = Object.values(body).some((value) => value !== undefined)
  if (isCorrected && place.provider_id === null)
    ops.push({ type: "editPlace", params: { id: place.id }, body })
  await submit(...ops)
}

function linkIn(typed: string): string {
  const { url } = splitSharedText(typed)
  if (!url)
    throw new Error("Paste a link that starts with http:// or https://.")
  return url
}

/** It doesn't wait for the network: the server reads the caption and thumbnail afterwards. */
export async function addLink(save: SaveSummary, typed: string): Promise<void> {
  const url = linkIn(typed)
  if (save.links.some(({ identity }) => identity === identityOf(url)))
    throw new Error("This place already has that link.")
  if (save.links.length >= LIMITS.linksPerSave)
    throw new Error(`A place can have at most ${LIMITS.linksPerSave} links.`)
  await submit({ type: "createLink", params: { id: save.id }, body: { url } })
}

export async function pointOfMapLink(typed: string): Promise<Point> {
  const { place } = await call(links.resolve, { query: { url: linkIn(typed) } })
  if (place?.lat === undefined || place.lng === undefined)
    throw new Error("That link holds no position. Tap the map instead.")
  return { lat: place.lat, lng: place.lng }
}
