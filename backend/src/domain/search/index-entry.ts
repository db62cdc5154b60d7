import { fold, FOLD_VERSION } from "@pocketlist/contract/fold"

import { cellOf, tileOf } from "../geo/cells"
import {
  type KeyedPlace,
  MATCH_KEYS_VERSION,
  matchKeysOf,
} from "../matching/keys/match-keys"
import { singular } from "../matching/keys/vocabulary"
import { remembered } from "../remembered"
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
}

/** Well within what a btree entry holds, in any script. */
const LONGEST_KEY = 500

const categoryWordsOf = remembered((category) =>
  storedWords(category).map(singular)
)

export function indexEntryOf(place: KeyedPlace): IndexEntry {
  const nameWords = storedWords(place.name)
  for (const other of place.alt_names) nameWords.push(...storedWords(other))
  return {
    cell: cellOf(place),
    keys: matchKeysOf(place).filter((key) => key.length <= LONGEST_KEY),
    tile: tileOf(place),
    foldedName: fold(place.name).replaceAll(" ", "") || place.name,
    nameWords,
    categoryWords: categoryWordsOf(place.category ?? ""),
  }
}
