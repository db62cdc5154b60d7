import { isJoining, lettersIn, singular } from "./vocabulary"

/** Keys are cut to these widths, in Latin letters, so that a caption needs few look-ups and a name may end differently. */
export const KEY_WIDTH = { name: 15, piece: 9, stem: 6 }

const HALF_CHARACTER = /\p{Surrogate}/gu

const withoutHalves = (text: string): string =>
  /[\ud800-\udfff]/.test(text) ? text.replace(HALF_CHARACTER, "") : text

export function headOf(text: string, width: number): string {
  let end = 0
  for (let used = 0; end < text.length && used < width; end++)
    used += lettersIn(text.charCodeAt(end))
  return withoutHalves(text.slice(0, end))
}

export function tailOf(text: string, width: number): string {
  let start = text.length
  for (let used = 0; start > 0 && used < width; start--)
    used += lettersIn(text.charCodeAt(start - 1))
  return withoutHalves(text.slice(start))
}

/** Words run together, so that prose, a hashtag and a handle give one key. */
export function nameKey(words: readonly string[]): string {
  let joined = ""
  for (const word of words) if (!isJoining(word)) joined += word
  return singular(headOf(joined, KEY_WIDTH.name))
}

/** In order, since one may leave work for the next. */
const RESPELLINGS: [RegExp, string][] = [
  [/ph/g, "f"],
  [/(?<=[^aeiou])h/g, ""],
  [/ck|[cq]/g, "k"],
  [/ee|y/g, "i"],
  [/oo|ou/g, "u"],
  [/w/g, "v"],
  [/z/g, "s"],
  [/(.)(?=\1)/g, ""],
]

/** What the usual respellings of a Latin word leave alone: Ambhika and Ambica, Sree and Shri. */
export function soundOf(word: string): string {
  let sound = singular(word)
  for (const [spelling, plain] of RESPELLINGS)
    if (sound.search(spelling) >= 0) sound = sound.replace(spelling, plain)
  return sound
}

/** One word of a name, by its sound and without its ending. */
export const wordKey = (word: string): string =>
  `~${headOf(soundOf(word), KEY_WIDTH.stem)}`

export const handleKey = (handle: string): string => `@${handle}`
