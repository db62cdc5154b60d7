import { isTypoOf, typosAllowed } from "../../typos"
import { type Caption, edgeAt, type Span, tokenAt } from "../caption/caption"
import { soundOf } from "../keys/key-forms"
import { isPlainEnglish, isUnspaced, singular } from "../keys/vocabulary"

export type Occurrence = Span & { isRespelt?: boolean }
export type Occurrences = (term: string) => Occurrence[]

const MAX_OCCURRENCES = 60
const SHORTEST_MISTYPED = 5

/** Finds the words of names in one caption, remembering each, since candidates share most of theirs. */
export function occurrencesIn(caption: Caption): Occurrences {
  const words = caption.tokens
    .filter(({ text }) => typosAllowed(text))
    .map(({ text, start, end }) => ({
      text,
      start,
      end,
      sound: !isPlainEnglish(text) && soundOf(text),
    }))
  const known = new Map<string, Occurrence[]>()
  return (term) => {
    const found = known.get(term) ?? []
    if (known.has(term)) return found
    known.set(term, found)
    let start = -1
    while ((start = caption.letters.indexOf(term, start + 1)) >= 0) {
      const end = start + term.length
      const isWord =
        edgeAt(caption, start) ||
        edgeAt(caption, end) ||
        tokenAt(caption, start)?.tag
      if (
        (isWord || isUnspaced(term)) &&
        found.push({ start, end }) === MAX_OCCURRENCES
      )
        return found
    }
    const termSound = soundOf(term)
    for (const { text, sound, start, end } of typosAllowed(term) ? words : []) {
      if (text === term || (text[0] !== term[0] && sound !== termSound))
        continue
      const isTypo =
        sound &&
        Math.max(text.length, term.length) >= SHORTEST_MISTYPED &&
        isTypoOf(text, term, 1)
      const isRespelt = singular(text) !== singular(term)
      if (!isRespelt || isTypo || sound === termSound)
        found.unshift({ start, end, isRespelt })
    }
    return found
  }
}
