// What search and matching forgive. A typo is one letter added, dropped or changed, or two neighbours swapped.
import { isUnspaced } from "./matching/keys/vocabulary"

const SHORTEST_WITH = { oneTypo: 4, twoTypos: 8 }
const ALPHABET = [..."abcdefghijklmnopqrstuvwxyz"]

/** How many typos a folded word may have. In a short word, a number or an unspaced script, one makes another word. */
export function typosAllowed(word: string): number {
  if (word.length < SHORTEST_WITH.oneTypo || isUnspaced(word)) return 0
  if (/\d/.test(word)) return 0
  return word.length < SHORTEST_WITH.twoTypos ? 1 : 2
}

/** The typos between `typed` and the whole word, and its closest beginning. More than `most` count as Infinity. */
export function countTypos(
  typed: string,
  word: string,
  most = typosAllowed(typed)
): { whole: number; begun: number } {
  let before: number[] = []
  let row: number[] = []
  for (let length = 0; length <= word.length; length++) row.push(length)
  let begun = 0
  for (let at = 0; at < typed.length && begun <= most; at++) {
    const next = [(begun = at + 1)]
    for (let to = 0; to < word.length; to++) {
      const isSwap = typed[at] === word[to - 1] && typed[at - 1] === word[to]
      const typos = Math.min(
        (row[to] ?? 0) + Number(typed[at] !== word[to]),
        (row[to + 1] ?? 0) + 1,
        (next[to] ?? 0) + 1,
        isSwap ? (before[to - 1] ?? Infinity) + 1 : Infinity
      )
      next.push(typos)
      begun = Math.min(begun, typos)
    }
    before = row
    row = next
  }
  const capped = (typos = Infinity): number =>
    typos <= most ? typos : Infinity
  return { whole: capped(row.at(-1)), begun: capped(begun) }
}

/** Whether `typed` is the word, but for typos that are forgiven. */
export function isTypoOf(
  typed: string,
  word: string,
  most = typosAllowed(typed)
): boolean {
  return (
    Math.abs(typed.length - word.length) <= most &&
    countTypos(typed, word, most).whole <= most
  )
}

/** Every spelling with one typo among the letters from `from` up to `to`, for looking up in an index. */
export function withOneTypo(word: string, from: number, to: number): string[] {
  const letters = Array.from(word)
  return letters.slice(from, to).flatMap((letter, index) => {
    const head = letters.slice(0, from + index).join("")
    const [next = "", ...rest] = letters.slice(from + index + 1)
    const tail = next + rest.join("")
    const others = ALPHABET.flatMap((other) => [
      other + tail,
      other + letter + tail,
    ])
    const swapped = next + letter + rest.join("")
    return [tail, swapped, ...others].map((ending) => head + ending)
  })
}
