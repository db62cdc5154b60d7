import { fold, FOLD_VERSION } from "@pocketlist/contract/fold"

import { cellOf, tileOf } from "../geo/cells"
import {
  type KeyedPlace,
  MATCH_KEYS_VERSION,
  matchKeysOf,
} from "../matching/keys/match-keys"
import { singular } from "../matching/keys/vocabulary"
import { remembered } from "../remembered"
import { cutWordsIn } from "./abbreviations"
import { respellingsOf } from "./respellings"
import { storedWords, WORDS_VERSION } from "./words"

export const INDEX_VERSION = `fold ${FOLD_VERSION}, keys ${MATCH_KEYS_VERSION}, words ${WORDS_VERSION}`

/** Everything that matching and search store about a place. */
export type IndexEntry = {
  cell: number
  keys: string[]
  tile: number
  /** What namesakes agree in. A name of symbols alone stays as it is. */
  foldedName: string
  nameWords: string[]
  categoryWords: string[]
  addressWords: string[]
}

/** Well within what a btree entry holds, in any script. */
const LONGEST_KEY = 500
const MOST_ADDRESS_WORDS = 30

const categoryWordsOf = remembered((category) =>
  storedWords(category).map(singular)
)

/** Each word once, in every spelling. */
function wordsIn(texts: string[]): string[] {
  const words = new Set<string>()
  for (const text of texts) {
    for (const spelling of [text, ...respellingsOf(text)])
      for (const word of storedWords(spelling)) words.add(word)
    for (const word of cutWordsIn(text)) words.add(word)
  }
  return [...words]
}

export function indexEntryOf(place: KeyedPlace): IndexEntry {
  return {
    cell: cellOf(place),
    keys: matchKeysOf(place).filter((key) => key.length <= LONGEST_KEY),
    tile: tileOf(place),
    foldedName: fold(place.name).replaceAll(" ", "") || place.name,
    nameWords: wordsIn([place.name, ...place.alt_names]),
    categoryWords: categoryWordsOf(place.category ?? ""),
    addressWords: wordsIn([place.address]).slice(0, MOST_ADDRESS_WORDS),
  }
}
