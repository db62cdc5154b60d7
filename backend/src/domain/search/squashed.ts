import { fold } from "@pocketlist/contract/fold"

import { nameKey } from "../matching/keys/key-forms"
import { isJoining, wordsOf } from "../matching/keys/vocabulary"

/** In bytes, so that two characters of an unspaced script are enough. */
const SHORTEST_KEY = 5
const SQUASHED_JOINERS = /the|and/g

/** The text without its spaces, with its joining words and without them. */
function formsOf(folded: string): string[] {
  const words = wordsOf(folded)
  return [words.join(""), words.filter((word) => !isJoining(word)).join("")]
}

const typedForms = (folded: string): string[] =>
  [
    ...formsOf(folded),
    folded.includes(" ") ? "" : folded.replace(SQUASHED_JOINERS, ""),
  ].filter((form) => Buffer.byteLength(form) >= SHORTEST_KEY)

/** How the match key of a place would begin, if this were its name with other spaces. */
export function squashedKeys(folded: string): string[] {
  return [...new Set(typedForms(folded).map((form) => nameKey([form])))]
}

/** A name that was typed as one word may go on past its key, with its branch or "Ltd". */
export function shorterKeys(folded: string): string[] {
  const key = folded.includes(" ") ? "" : nameKey([folded])
  return Array.from(key, (_, length) => key.slice(0, length)).filter(
    (start) => Buffer.byteLength(start) >= SHORTEST_KEY
  )
}

/** Keys are cut short, so the names have the last word. */
export function holdsSquashed(
  folded: string
): (place: { name: string; alt_names?: string[] }) => boolean {
  const typed = typedForms(folded)
  return ({ name, alt_names = [] }) =>
    [name, ...alt_names]
      .flatMap((each) => formsOf(fold(each)))
      .some((form) => typed.some((part) => form.includes(part)))
}
