import type { Place } from "@pocketlist/contract/api/places"
import { LIMITS } from "@pocketlist/contract/limits"
import { splitSharedLinks } from "@pocketlist/contract/links"
import type { Op } from "@pocketlist/contract/ops"
import * as z from "zod"

import { submit } from "@/api/sync/submit"
import { identityOf } from "@/database/link-facts"
import type { SaveSummary } from "@/database/view"

import { editedPlace, TypedPlace } from "./typed-place"

/** Only the fields that the user has touched. */
export const SaveChanges = TypedPlace.extend({ note: z.string() }).partial()
export type SaveChanges = z.infer<typeof SaveChanges>

/** The place as Edit shows it. */
export function changedPlace(place: Place, changes: SaveChanges): TypedPlace {
  const { name, address, lat, lng } = place
  const area = { name: place.area ?? "", lat, lng }
  const pin = place.approximate ? undefined : { lat, lng }
  return editedPlace<TypedPlace>({ name, address, area, pin }, changes)
}

function moveOf(place: Place, changes: SaveChanges): Op<"editPlace">["body"] {
  if (!changes.pin && !changes.area) return {}
  const { pin, area } = changedPlace(place, changes)
  const { lat, lng } = pin ?? area ?? place
  return { lat, lng, area: area?.name || null, approximate: !pin }
}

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
    ...moveOf(place, changes),
  }
  const isCorrected = Object.values(body).some((value) => value !== undefined)
  if (isCorrected && place.provider_id === null)
    ops.push({ type: "editPlace", params: { id: place.id }, body })
  await submit(...ops)
}

/** It doesn't wait for the network: the server reads each caption and thumbnail afterwards. */
export async function addLinks(
  save: SaveSummary,
  typed: string
): Promise<void> {
  const given = splitSharedLinks(typed).flatMap(({ url }) => url ?? [])
  if (given.length === 0)
    throw new Error("Paste a link that starts with http:// or https://.")
  const urls = given.filter((url) =>
    save.links.every(({ identity }) => identity !== identityOf(url))
  )
  if (urls.length === 0) throw new Error("This place already has that link.")
  if (save.links.length + urls.length > LIMITS.linksPerSave)
    throw new Error(`A place can have at most ${LIMITS.linksPerSave} links.`)
  const params = { id: save.id }
  await submit(
    ...urls.map((url): Op => ({ type: "createLink", params, body: { url } }))
  )
}
