import { fold } from "@pocketlist/contract/fold"

import { isUnspaced, UNSPACED } from "../matching/keys/vocabulary"

/** Raise it whenever the words of a place change: stored terms are then rebuilt. */
export const WORDS_VERSION = 5

const IS_PLAIN = /^[ -~]*$/
const RUNS = new RegExp(`[${UNSPACED}]+|[^ ${UNSPACED}]+`, "gu")
const INNER_SPACES = new RegExp(`(?<=[${UNSPACED}]) (?=[${UNSPACED}])`, "gu")
const LONGEST_WORD = 30

/** Decomposed, so that a Hangul syllable that is still being typed is a prefix of the finished one. */
function pairsOf(run: string): string[] {
  return Array.from(run).map((character, index, all) =>
    (character + (all[index + 1] ?? "")).normalize("NFD")
  )
}

function split(folded: string, splitRun: (run: string) => string[]): string[] {
  const words: string[] = []
  const runs =
    folded && IS_PLAIN.test(folded) ? folded.split(" ") : folded.match(RUNS)
  for (const run of runs ?? [])
    if (isUnspaced(run)) words.push(...splitRun(run))
    else if (run.length <= LONGEST_WORD) words.push(run)
    else words.push(Array.from(run).slice(0, LONGEST_WORD).join(""))
  return words
}

/** The words to store. In an unspaced script, each character with the one after it counts as a word. */
export function storedWords(text: string): string[] {
  const folded = fold(text)
  return split(
    IS_PLAIN.test(folded) ? folded : folded.replace(INNER_SPACES, ""),
    pairsOf
  )
}

/** The words to look for, in folded text. */
export function typedWords(folded: string): string[] {
  return split(folded, (run) => {
    const pairs = pairsOf(run)
    return pairs.length > 1 ? pairs.slice(0, -1) : pairs
  })
}
