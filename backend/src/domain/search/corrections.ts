import { countTypos, isTypoOf, typosAllowed } from "../typos"
import type { Wanted } from "./query-words"

const MOST_SPELLINGS = 12

/** A word with a later typo can be looked up by this many first letters. */
export const TRUSTED_LETTERS = 2

/** The known words that the typed one may stand for, and those that it may be the beginning of. */
export function correct(
  { spellings, isPrefix }: Wanted,
  known: string[]
): { whole: Wanted; begun: Wanted } {
  const [typed = ""] = spellings
  const most = typosAllowed(typed)
  const near = [...new Set(most > 0 ? known : [])]
    .filter((word) =>
      isPrefix ? word.length >= typed.length - most : isTypoOf(typed, word)
    )
    .map((word) => ({ word, ...countTypos(typed, word, most) }))
    .filter(({ word, begun }) => begun <= most && word !== typed)
  const best = (typosOf: (each: (typeof near)[number]) => number): Wanted => {
    const words = near
      .filter((each) => typosOf(each) <= most)
      .sort((a, b) => typosOf(a) - typosOf(b) || a.word.length - b.word.length)
      .slice(0, MOST_SPELLINGS)
    return {
      spellings: [...spellings, ...words.map(({ word }) => word)],
      isPrefix,
    }
  }
  return {
    whole: best((each) => (each.begun === 0 && isPrefix ? 0 : each.whole)),
    begun: best((each) => (isPrefix ? each.begun : each.whole)),
  }
}
