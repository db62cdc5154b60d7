import { isJoining, isKind, isUnspaced } from "../matching/keys/vocabulary"
import { completionsOf } from "./common-words"
import { typedWords } from "./words"

/** One word of a search: a place must have any one of its spellings, in its name or category. */
export type Wanted = {
  /** As typed, then its completions or corrections. */
  spellings: string[]
  /** The typed spelling may be only the beginning of a name's word. */
  isPrefix: boolean
}

const MOST_WORDS = 12
/** A name may have "&" or nothing in their place. */
const OPTIONAL = new Set(["and", "the"])

/** The last word may be unfinished, and a lone character of an unspaced script begins a stored pair. */
export function wantedWords(folded: string): Wanted[] {
  return typedWords(folded)
    .slice(0, MOST_WORDS)
    .map((word, index, all) => ({ word, isLast: index === all.length - 1 }))
    .filter(({ word, isLast }) => isLast || !OPTIONAL.has(word))
    .map(({ word, isLast }, index) => ({
      // A category is found by whole words, so that "can" lists no canteens. But "fast fo" is plainly one.
      spellings:
        isLast && index > 0 && !isUnspaced(word)
          ? [word, ...completionsOf(word)]
          : [word],
      isPrefix: isLast || (isUnspaced(word) && word.normalize().length === 1),
    }))
}

/** Without words such as "restaurant" and "de", which people add to a name that lacks them. */
export function tellingWords(words: Wanted[]): Wanted[] {
  const telling = words.filter(
    ({ spellings: [word = ""] }) => !isKind(word) && !isJoining(word)
  )
  return telling.length > 0 ? telling : words
}

/** A way to read a search as something to find and the area to find it in. */
export type AreaReading = { sought: string; area: string; isLast: boolean }

const LONGEST_AREA = { words: 3, characters: 4 }
const BEFORE_AREA = / (in|near|at|em|en)$/

/** The area may come last or first. Longer names come first, so that "New York" is not read as "York". */
export function areaReadings(folded: string): AreaReading[] {
  const isOneRun = !folded.includes(" ") && isUnspaced(folded)
  const [space, shortest, longest] = isOneRun
    ? ["", 2, LONGEST_AREA.characters]
    : [" ", 1, LONGEST_AREA.words]
  const parts = isOneRun ? Array.from(folded) : folded.split(" ")
  const text = (from: number, to?: number): string =>
    parts.slice(from, to).join(space)
  const readings: AreaReading[] = []
  for (let n = Math.min(longest, parts.length - 1); n >= shortest; n--)
    readings.push(
      {
        sought: text(0, -n).replace(BEFORE_AREA, ""),
        area: text(-n),
        isLast: true,
      },
      { sought: text(n), area: text(0, n), isLast: false }
    )
  return readings
}
