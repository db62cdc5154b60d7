import { isDistinctive, type Spelling } from "../keys/spellings"
import { isUnspaced, rarityOf } from "../keys/vocabulary"

/** The smallest part of a name that a caption can have or lack: a word, or one character of an unspaced word. */
export type Term = {
  text: string
  rarity: number
  /** A local term is also in the place's address, and is left out as readily as a generic one. */
  role: "distinctive" | "local" | "generic" | "branch"
}

function roleAt(word: string, at: number, localWords: string[]): Term["role"] {
  const isLocal = localWords.some((local) => {
    if (!isUnspaced(word)) return word === local
    const start = word.indexOf(local)
    return start >= 0 && at >= start && at < start + local.length
  })
  return isLocal ? "local" : "distinctive"
}

export function termsOf(
  { words, branch }: Spelling,
  localWords: string[]
): Term[] {
  return [...words, ...branch].flatMap((whole, word) => {
    const isOwn = isDistinctive(whole)
    const parts = isOwn && isUnspaced(whole) ? whole.split("") : [whole]
    return parts.map((text, at): Term => {
      const inName = isOwn ? roleAt(whole, at, localWords) : "generic"
      return {
        text,
        rarity: rarityOf(text),
        role: word < words.length ? inName : "branch",
      }
    })
  })
}

export const rarityOfAll = (terms: Term[]): number =>
  terms.reduce((sum, term) => sum + term.rarity, 0)
