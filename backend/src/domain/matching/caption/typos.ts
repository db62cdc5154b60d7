import { KEY_WIDTH, nameKey } from "../keys/key-forms"
import { isDistinctive } from "../keys/spellings"
import { isPlainEnglish, rarityOf } from "../keys/vocabulary"
import type { Probes } from "./probes"

const LETTERS = [..."abcdefghijklmnopqrstuvwxyz"]
const MISTYPABLE = /^[a-z]{4,}$/
const MAX_SLIPS = 700

/** The word with one letter added, dropped or changed, or two swapped. Its first letter is seldom the wrong one. */
function slipsOf(word: string): string[] {
  return [...word.slice(1, KEY_WIDTH.name)].flatMap((letter, index) => {
    const [head, tail] = [word.slice(0, index + 1), word.slice(index + 2)]
    return [
      head + tail,
      head + tail.charAt(0) + letter + tail.slice(1),
      ...LETTERS.flatMap((other) => [
        head + other + tail,
        head + other + letter + tail,
      ]),
    ]
  })
}

/** The keys that a name would have if one of its unusual words was mistyped. None if it was found as it is. */
export function slipProbes(words: string[], found: Set<string>): Probes {
  const core = words.slice(
    words.findIndex(isDistinctive),
    words.findLastIndex(isDistinctive) + 1
  )
  if (found.has(nameKey(core))) return new Map()
  const worth = core.reduce((sum, word) => sum + rarityOf(word), 0)
  const keys = core.flatMap((word, at) =>
    MISTYPABLE.test(word) && !isPlainEnglish(word)
      ? slipsOf(word).map((slip) => nameKey(core.with(at, slip)))
      : []
  )
  return new Map(
    [...new Set(keys)].slice(0, MAX_SLIPS).map((key) => [key, worth])
  )
}
