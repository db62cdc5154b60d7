import { WORLD_TILE } from "../../../domain/geo/cells"
import { isUnspaced, singular } from "../../../domain/matching/keys/vocabulary"
import { mayBeCommon } from "../../../domain/search/common-words"
import type { IndexEntry } from "../../../domain/search/index-entry"
import type { Wanted } from "../../../domain/search/query-words"

// A term is a tile, a mark for the field, and a word. With the tile in front, a prefix reads only that tile's part of
// the index. Words are folded to letters and digits, so no term needs quoting.
const tileMark = (tile: number): string =>
  tile === WORLD_TILE ? "" : tile.toString(36)
const nameTerm = (tile: string, word: string): string => `${tile}.${word}`
const categoryTerm = (tile: string, word: string): string => `${tile}#${word}`
/** It is asked for beside a name, which narrows it, so it needs no tile. */
const addressTerm = (word: string): string => `@${word}`
const initialTerm = (word: string): string =>
  `^${String.fromCodePoint(word.codePointAt(0) ?? 0)}`

/** Matches the world's terms of a name, and gives their word. */
export const NAME_WORD_PATTERN = "^\\.(.+)"

/** The text of a place's tsvector. */
export function termsOf(entry: IndexEntry): string {
  const terms: string[] = []
  for (const tile of [entry.tile, WORLD_TILE].map(tileMark)) {
    for (const word of entry.nameWords) terms.push(nameTerm(tile, word))
    for (const word of entry.categoryWords) terms.push(categoryTerm(tile, word))
  }
  for (const word of entry.nameWords)
    if (!isUnspaced(word)) terms.push(initialTerm(word))
  for (const word of entry.addressWords) terms.push(addressTerm(word))
  return terms.join(" ")
}

const WORD_START = /^.{0,3}/u
/** Well within what an index entry holds. */
const LONGEST_SIGNATURE = 200

const signatureTerm = (tile: string, word: string): string =>
  nameTerm(tile, WORD_START.exec(word)?.[0] ?? "")

/** The text of a tsvector with the starts of the name's words, and the category's words. Its column is `places.sketch`. */
export function signatureOf(entry: IndexEntry): string | null {
  const signature = entry.nameWords
    .map((word) => signatureTerm("", word))
    .concat(entry.categoryWords.map((word) => categoryTerm("", word)))
    .join(" ")
  return signature.length <= LONGEST_SIGNATURE ? signature : null
}

/** How a query asks for a name's whole word, and for a word's beginning. */
type Asking = Record<"whole" | "prefix", typeof nameTerm>
const asking = (whole: typeof nameTerm): Asking => ({
  whole,
  prefix: (tile, prefix) => `${whole(tile, prefix)}:*`,
})
const ANY_ENDING = asking(nameTerm)
const INITIAL_ONLY: Asking = {
  whole: nameTerm,
  prefix: (_, prefix) => initialTerm(prefix),
}

function queryOf(
  words: Wanted[],
  tile: number,
  { whole, prefix } = ANY_ENDING
): string {
  const mark = tileMark(tile)
  const anySpelling = ({ spellings, isPrefix, inAddress }: Wanted): string =>
    spellings
      .flatMap((word, index) => [
        (isPrefix && index === 0 ? prefix : whole)(mark, word),
        categoryTerm(mark, singular(word)),
        ...(inAddress
          ? [addressTerm(word) + (isPrefix && index === 0 ? ":*" : "")]
          : []),
      ])
      .join("|")
  return words.map((word) => `(${anySpelling(word)})`).join("&")
}

/** The text of a tsquery for the places that have all the words. */
export const exactQuery = (words: Wanted[]): string =>
  queryOf(words, WORLD_TILE)

/** The text of a tsquery for the signatures of those places, and of a few others. */
export const signatureQuery = (words: Wanted[]): string =>
  queryOf(words, WORLD_TILE, asking(signatureTerm))

/** The text of a tsquery for the signatures of names that have any of the words. */
export const anyWordQuery = (words: string[]): string =>
  words.map((word) => signatureTerm("", word)).join("|")

const typed = ({ spellings: [word = ""] }: Wanted): string => word

/** Whether the rest of the search narrows it more cheaply than its last word's ending would. */
function canSkipEnding(last: Wanted, others: Wanted[], tile: number): boolean {
  const letters = Buffer.byteLength(typed(last))
  if (last.inAddress) return others.length > 0 && letters <= 3
  if (others.length === 0) return tile === WORLD_TILE && letters === 1
  return letters <= 2 || (mayBeCommon(last) && !others.every(mayBeCommon))
}

/**
 * The text of a tsquery for the tile's places that have all the words, and perhaps others. The index gathers every
 * place under a prefix before it compares, but skips through those of a whole term, such as an initial.
 */
export function indexQuery(words: Wanted[], tile: number): string {
  const [last, others] = [words.at(-1), words.slice(0, -1)]
  if (!last?.isPrefix || !canSkipEnding(last, others, tile))
    return queryOf(words, tile)
  if (isUnspaced(typed(last)) || last.inAddress) return queryOf(others, tile)
  return [queryOf(others, tile), queryOf([last], tile, INITIAL_ONLY)]
    .filter(Boolean)
    .join("&")
}
