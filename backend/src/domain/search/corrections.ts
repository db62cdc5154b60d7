import { isUnspaced } from "../matching/keys/vocabulary"
import type { Wanted } from "./query-words"

const SHORTEST_CORRECTED = 4
const SHORTEST_WITH_TWO_SLIPS = 8
const MOST_SPELLINGS = 12
const ALPHABET = [..."abcdefghijklmnopqrstuvwxyz"]

export const isCorrectable = (word: string): boolean =>
  word.length >= SHORTEST_CORRECTED && !isUnspaced(word) && !/\d/.test(word)

/** A word with a later slip can be looked up by this many first letters. */
export const TRUSTED_LETTERS = 2

/** Every way to undo one slip among those first letters. */
export function withOtherStarts(word: string): string[] {
  const letters = Array.from(word)
  return letters.slice(0, TRUSTED_LETTERS).flatMap((letter, at) => {
    const [head, tail] = [
      letters.slice(0, at).join(""),
      letters.slice(at + 1).join(""),
    ]
    const swapped =
      (letters[at + 1] ?? "") + letter + letters.slice(at + 2).join("")
    const others = ALPHABET.flatMap((other) => [
      other + tail,
      other + letter + tail,
    ])
    return [tail, swapped, ...others].map((rest) => head + rest)
  })
}

/** How many letters must be added, dropped, changed or swapped to make `typed` each beginning of `word`, by its length. */
function slipsToBeginnings(
  typed: string,
  word: string,
  most: number
): number[] {
  let before: number[] = []
  let row = Array.from({ length: word.length + 1 }, (_, length) => length)
  for (let at = 0; at < typed.length && Math.min(...row) <= most; at++) {
    const next = [at + 1]
    for (let to = 0; to < word.length; to++) {
      const isSwap = typed[at] === word[to - 1] && typed[at - 1] === word[to]
      next.push(
        Math.min(
          (row[to] ?? 0) + Number(typed[at] !== word[to]),
          (row[to + 1] ?? 0) + 1,
          (next[to] ?? 0) + 1,
          isSwap ? (before[to - 1] ?? Infinity) + 1 : Infinity
        )
      )
    }
    ;[before, row] = [row, next]
  }
  return row
}

/** The known words that the typed one may stand for, and those that it may be the beginning of. */
export function correct(
  { spellings: [typed = ""], isPrefix }: Wanted,
  known: string[]
): { whole: Wanted; begun: Wanted } {
  const most = typed.length < SHORTEST_WITH_TWO_SLIPS ? 1 : 2
  const near = [...new Set(isCorrectable(typed) ? known : [])].flatMap(
    (word) => {
      if (word.length < typed.length - most) return []
      if (!isPrefix && word.length > typed.length + most) return []
      const slips = slipsToBeginnings(typed, word, most)
      const begun = Math.min(...slips)
      return begun <= most
        ? { word, whole: slips.at(-1) ?? Infinity, begun }
        : []
    }
  )
  const best = (slipsOf: (each: (typeof near)[number]) => number): Wanted => {
    const words = near
      .filter((each) => slipsOf(each) <= most && each.word !== typed)
      .sort((a, b) => slipsOf(a) - slipsOf(b) || a.whole - b.whole)
      .slice(0, MOST_SPELLINGS)
    return { spellings: [typed, ...words.map(({ word }) => word)], isPrefix }
  }
  return {
    whole: best((each) => (each.begun === 0 && isPrefix ? 0 : each.whole)),
    begun: best((each) => (isPrefix ? each.begun : each.whole)),
  }
}
