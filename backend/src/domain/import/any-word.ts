import { fold } from "@pocketlist/contract/fold"

import { isUnspaced } from "../matching/keys/vocabulary"

/**
 * Finds one of the listed words in folded text, also as a plural. One that begins with * may end a compound, and one
 * with ^ must begin the text. In an unspaced script it may stand anywhere.
 */
export function anyWord(list: string): RegExp {
  const patterns = list.split(",").map((entry) => {
    const word = fold(entry)
    if (isUnspaced(word)) return word
    const start = entry.includes("^")
      ? "^"
      : entry.includes("*")
        ? ""
        : "(?:^| )"
    return `${start}${word}(?:e?s|e?n)?(?: |$)`
  })
  return new RegExp(patterns.join("|"))
}
