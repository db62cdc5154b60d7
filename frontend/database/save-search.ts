import type { Place } from "@pocketlist/contract/api/places"

import { type Texts, wordSearch } from "@/utils/word-search"

import type { SaveSummary } from "./summaries"

const namesOf = ({ name, alt_names = [] }: Place): Texts => [name, ...alt_names]

/** What a place is found by. */
export function textsOfPlace(place: Place): Texts {
  return [...namesOf(place), place.area, place.address, place.category]
}

const byName = wordSearch(({ place }: SaveSummary) => namesOf(place))
const byAnything = wordSearch(({ place, save, links, visits }: SaveSummary) => [
  ...textsOfPlace(place),
  save.note,
  ...links.flatMap(({ title, description }) => [title, description]),
  ...visits.map(({ note }) => note),
])

export const { foldAhead } = byAnything

/** The saves that hold every word typed, in their order, but first those that have them in a name. */
export function searchSaves(all: SaveSummary[], typed: string): SaveSummary[] {
  if (!typed) return all
  const found = byAnything.find(all, typed)
  return [...new Set([...byName.find(found, typed), ...found])]
}
