import * as z from "zod"

import { placeFormKey } from "@/actions/intake/intake-draft"
import { editedPlace, TypedPlace } from "@/actions/saves/typed-place"
import { drafts } from "@/database/drafts"

import { type Stored, useDraft } from "./useDraft"

/** A place being added by hand. */
export const PlaceForm = TypedPlace.extend({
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
  return editedPlace(form, {
    name: form.name || start.name,
    address: form.address || start.address,
    isAside: false,
    ...(start.pin && { pin: start.pin }),
  })
}
