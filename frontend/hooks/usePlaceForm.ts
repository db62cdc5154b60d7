import type { PlaceDraft } from "@pocketlist/contract/api/matching"
import { metresBetween } from "@pocketlist/contract/geo"
import * as z from "zod"

import { placeFormKey } from "@/actions/intake/intake"
import { AREA_REACH_METRES } from "@/actions/saves/area-around"
import {
  NewPlace,
  newPlace,
  type PlaceChoice,
} from "@/actions/saves/place-choice"
import { drafts } from "@/database/drafts"

import { type Stored, useDraft } from "./useDraft"

/** A place being added by hand. */
export const PlaceForm = NewPlace.extend({
  address: z.string(),
  /** Closed for now, to make way for a map link that was shared. */
  isAside: z.boolean().optional(),
})
export type PlaceForm = z.infer<typeof PlaceForm>

type StoredForm = Stored<PlaceForm> & {
  /** A form that was set aside comes back, with its gaps filled from `start`. */
  open(start: PlaceForm): Promise<void>
}

/** Has a value while the form is open, also after a restart. */
export function usePlaceForm(owner: string): StoredForm {
  const stored = useDraft(placeFormKey(owner), PlaceForm)
  const { value } = stored
  return {
    ...stored,
    value: value?.isAside ? undefined : value,
    open: (start) => stored.set(value ? resumedForm(value, start) : start),
  }
}

export async function setFormAside(owner: string): Promise<void> {
  const key = placeFormKey(owner)
  const form = drafts.read(key, PlaceForm)
  if (form) await drafts.write(key, { ...form, isAside: true })
}

function resumedForm(form: PlaceForm, start: PlaceForm): PlaceForm {
  return editedForm(form, {
    name: form.name || start.name,
    address: form.address || start.address,
    isAside: false,
    ...(start.pin && { pin: start.pin }),
  })
}

/** A pin and an area that are far apart can't both be right, so the later one stays. */
export function editedForm(
  form: PlaceForm,
  changes: Partial<PlaceForm>
): PlaceForm {
  const edited = { ...form, ...changes }
  const { pin, area } = edited
  if (!pin || !area || metresBetween(pin, area) <= AREA_REACH_METRES)
    return edited
  return changes.pin
    ? { ...edited, area: undefined }
    : { ...edited, pin: undefined }
}

/** Undefined for a draft that lacks a name or a position, which the form then asks for. */
export function choiceOfDraft(draft: PlaceDraft): PlaceChoice | undefined {
  const { name, lat, lng } = draft
  if (lat === undefined || lng === undefined || !name.trim()) return undefined
  return newPlace({
    ...formOfDraft(draft),
    area: { name: draft.area ?? "", lat, lng },
  })
}

export function formOfDraft({
  name,
  address = "",
  lat,
  lng,
  approximate,
}: PlaceDraft): PlaceForm {
  const isExact = lat !== undefined && lng !== undefined && !approximate
  return { name, address, pin: isExact ? { lat, lng } : undefined }
}
