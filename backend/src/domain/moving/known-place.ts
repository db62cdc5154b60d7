import { reachInMetres } from "@pocketlist/contract/api/moving"
import type { Place } from "@pocketlist/contract/api/places"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { type Box, boxAround, cellsAround } from "../geo/cells"
import { nameKey } from "../matching/keys/key-forms"
import { matchKeysOf } from "../matching/keys/match-keys"
import {
  isDistinctive,
  type Spelling,
  spellingsOf,
} from "../matching/keys/spellings"
import { isJoining } from "../matching/keys/vocabulary"

/** A place as another app's file states it. */
export type Stated = Point & { name: string; approximate?: boolean }

/** Where in the index its namesakes are. */
export type NamesakeProbe = Box & { keys: string[]; cells: number[] }

const NO_DETAILS = {
  alt_names: [],
  address: "",
  area: null,
  category: null,
  website: null,
  instagram: null,
}
/** Only a circle near a pole has more. */
const MOST_CELLS = 100

export function probeFor(stated: Stated): NamesakeProbe {
  const reach = reachInMetres(stated.approximate)
  const keys = stated.approximate
    ? spellingsOf([stated.name]).map(({ words }) => nameKey(words))
    : matchKeysOf({ ...NO_DETAILS, ...stated })
  const cells = cellsAround(stated, reach).slice(0, MOST_CELLS)
  return { ...boxAround(stated, reach), keys, cells }
}

const namingWords = ({ words }: Spelling): string[] =>
  words.filter((word) => !isJoining(word))

/** Across a town only the whole name tells a place, branch included, and "Pizzeria" tells none. */
function isSameInTown(a: Spelling, b: Spelling): boolean {
  const whole = (name: Spelling): string =>
    [...namingWords(name), ...name.branch].join("")
  return whole(a) === whole(b) && a.words.some(isDistinctive)
}

/** At one spot, "Rosa" is "Rosa Café", but "Rosa Bar" is its neighbour. */
function isSameAtSpot(a: Spelling, b: Spelling): boolean {
  const [first, second] = [namingWords(a), namingWords(b)]
  const onlyAddsKinds = (short: string[], long: string[]): boolean =>
    short.some(isDistinctive) &&
    short.every((word) => long.includes(word)) &&
    long.every((word) => short.includes(word) || !isDistinctive(word))
  return (
    first.join("") === second.join("") ||
    onlyAddsKinds(first, second) ||
    onlyAddsKinds(second, first)
  )
}

/** The place whose name and position both fit. A cell can't choose among a chain's branches. */
export function knownPlaceOf(
  stated: Stated,
  candidates: Place[]
): Place | undefined {
  const isSame = stated.approximate ? isSameInTown : isSameAtSpot
  const spellings = spellingsOf([stated.name])
  const isSpeltSo = ({ name }: Place): number => Number(name === stated.name)
  const [nearest, next] = candidates
    .map((place) => ({ place, metres: metresBetween(stated, place) }))
    .filter(
      ({ place, metres }) =>
        metres <= reachInMetres(stated.approximate) &&
        spellingsOf([place.name, ...(place.alt_names ?? [])]).some((known) =>
          spellings.some((spelling) => isSame(spelling, known))
        )
    )
    .sort(
      (a, b) => a.metres - b.metres || isSpeltSo(b.place) - isSpeltSo(a.place)
    )
  return stated.approximate && next ? undefined : nearest?.place
}
