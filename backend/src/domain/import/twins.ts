import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import {
  isGeneric,
  isJoining,
  isKind,
  isUnspaced,
  splitAtGenerics,
  wordsOf,
} from "../matching/keys/vocabulary"

type Named = Point & { name: string; alt_names: readonly string[] }

/** How far apart two sources may put one restaurant: at its door, in its building or on its street. */
export const TWIN_METRES = 100
/** So close, a name and that name with its branch or dishes are one place. */
const DOOR_METRES = 40

function nameOf(text: string): { telling: string[]; kinds: string[] } {
  const words = wordsOf(fold(text))
    .flatMap((word) => (isUnspaced(word) ? splitAtGenerics(word) : word))
    .filter((word) => !isJoining(word))
  const telling = words.filter((word) => !isKind(word))
  return {
    telling: telling.length > 0 ? telling : words,
    kinds: words.filter(isKind),
  }
}
type Name = ReturnType<typeof nameOf>

function begins({ telling: start }: Name, { telling: whole }: Name): boolean {
  const space = start.some(isUnspaced) ? "" : " "
  return (
    start.some((word) => word.length > 1 && !isGeneric(word)) &&
    whole.join(space).startsWith(start.join(space) + space)
  )
}

function namesAgree(a: Name, b: Name, metres: number): boolean {
  // A hotel's bar and its restaurant may share a name.
  if (
    a.kinds.length > 0 &&
    b.kinds.length > 0 &&
    !a.kinds.some((kind) => b.kinds.includes(kind))
  )
    return false
  return (
    a.telling.join("") === b.telling.join("") ||
    (metres <= DOOR_METRES && (begins(a, b) || begins(b, a)))
  )
}

const namesOf = ({ name, alt_names }: Named): Name[] =>
  [name, ...alt_names].map(nameOf).filter(({ telling }) => telling.length > 0)

/**
 * The arriving places that another source already lists, given each beside its stored neighbours. A stored place is
 * the twin of the nearest alone, since a chain may have a second branch across the road.
 */
export function findTwins<T extends Named>(
  pairs: { arriving: T; stored: Named & { id: string } }[]
): Set<T> {
  const [twins, paired] = [new Set<T>(), new Set<string>()]
  const nearestFirst = pairs
    .map((pair) => ({
      ...pair,
      metres: metresBetween(pair.arriving, pair.stored),
    }))
    .filter(({ metres }) => metres <= TWIN_METRES)
    .sort((a, b) => a.metres - b.metres)
  for (const { arriving, stored, metres } of nearestFirst) {
    if (twins.has(arriving) || (paired.has(stored.id) && metres > DOOR_METRES))
      continue
    const names = namesOf(stored)
    if (
      !namesOf(arriving).some((a) =>
        names.some((b) => namesAgree(a, b, metres))
      )
    )
      continue
    twins.add(arriving)
    paired.add(stored.id)
  }
  return twins
}
