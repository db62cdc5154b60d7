import type { Place } from "@pocketlist/contract/api/places"
import { fold } from "@pocketlist/contract/fold"
import { metresBetween } from "@pocketlist/contract/geo"
import type { Op } from "@pocketlist/contract/ops"

import type { SaveSummary, View } from "@/database/view"
import { ask } from "@/utils/ask"

import { AREA_REACH_METRES } from "./area-around"
import type { PlaceChoice } from "./place-choice"

/** Whether an exact place may be the one that was saved without its spot: in that area, and one's name holds the other's. */
export function mayBe(vague: Place, exact: Place): boolean {
  if (exact.approximate || metresBetween(vague, exact) > AREA_REACH_METRES)
    return false
  const a = ` ${fold(vague.name)} `
  const b = ` ${fold(exact.name)} `
  return a.includes(b) || b.includes(a)
}

/** The approximate save that this choice could make exact. A pin of the same name counts anywhere, since the guessed area may be wrong. */
export function vagueSaveOf(
  { saves }: View,
  { place, isNew }: PlaceChoice
): SaveSummary | undefined {
  if (place.approximate) return undefined
  const vague = saves.filter((save) => save.place.approximate)
  const name = isNew && fold(place.name)
  return (
    vague.find((save) => mayBe(save.place, place)) ??
    vague.find((save) => fold(save.place.name) === name)
  )
}

export function askToMakeExact({
  place,
  pocket,
}: SaveSummary): Promise<boolean | undefined> {
  return ask({
    title: `Make ${place.name} exact?`,
    message: `It's already in ${pocket.name}, without its exact spot.`,
    choices: [
      { label: "Make it exact", value: true },
      { label: "Save as another place", value: false },
    ],
  })
}

/** The user's own place takes the spot, and a known place takes over the save. */
export function exactingOp(save: SaveSummary, choice: PlaceChoice): Op {
  const { place, isNew } = choice
  if (!isNew) {
    const body = { place_id: place.id }
    return { type: "editSave", params: { id: save.id }, body, place }
  }
  const { lat, lng, address } = place
  const body = { lat, lng, address: address || undefined, approximate: false }
  return { type: "editPlace", params: { id: save.place.id }, body }
}
