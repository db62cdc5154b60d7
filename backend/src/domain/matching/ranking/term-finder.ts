import { isTypoOf } from "../../typos"
import {
  type Caption,
  Edge,
  edgeAt,
  isCapitalised,
  type Span,
  tokenAt,
} from "../caption/caption"
import { soundOf } from "../keys/key-forms"
import { isPlainEnglish, isUnspaced, singular } from "../keys/vocabulary"

export type Occurrence = Span & { isRespelt: boolean }

const MAX_OCCURRENCES = 40
const SHORTEST_RESPELT = 4
const SHORTEST_MISTYPED = 5

/** Finds the words of names in one caption, remembering each, since candidates share most of theirs. */
export class TermFinder {
  private readonly found = new Map<string, Occurrence[]>()
  private readonly wordsByInitial = new Map<
    string,
    { text: string; sound: string; span: Span }[]
  >()

  constructor(private readonly caption: Caption) {
    for (const { text, start, end } of caption.tokens) {
      if (text.length < SHORTEST_RESPELT || isUnspaced(text)) continue
      const sound = soundOf(text)
      const words = this.wordsByInitial.get(sound.charAt(0)) ?? []
      words.push({ text, sound, span: { start, end } })
      this.wordsByInitial.set(sound.charAt(0), words)
    }
  }

  occurrences(term: string): Occurrence[] {
    let found = this.found.get(term)
    if (!found) {
      found = [...this.exact(term), ...this.respelt(term)].slice(
        0,
        MAX_OCCURRENCES
      )
      this.found.set(term, found)
    }
    return found
  }

  /** The term, if it stands right at this position. */
  startingAt(term: string, start: number): Occurrence | undefined {
    if (edgeAt(this.caption, start) === Edge.line) return undefined
    const near = this.occurrences(term).findLast((each) => each.start === start)
    if (near || !this.caption.letters.startsWith(term, start)) return near
    return { start, end: start + term.length, isRespelt: false }
  }

  private exact(term: string): Occurrence[] {
    const { letters } = this.caption
    const found: Occurrence[] = []
    let start = letters.indexOf(term)
    while (start >= 0 && found.length < MAX_OCCURRENCES) {
      const end = start + term.length
      const token = tokenAt(this.caption, start)
      const isStart = edgeAt(this.caption, start) > Edge.none
      const isWord =
        term.length > 2
          ? isStart || token?.tag
          : isStart &&
            token &&
            (token.end === end || token.tag || isCapitalised(token))
      if (isUnspaced(term) || isWord)
        found.push({ start, end, isRespelt: false })
      start = letters.indexOf(term, start + 1)
    }
    return found
  }

  private respelt(term: string): Occurrence[] {
    if (term.length < SHORTEST_RESPELT || isUnspaced(term)) return []
    const sound = soundOf(term)
    return (this.wordsByInitial.get(sound.charAt(0)) ?? []).flatMap(
      (word): Occurrence[] => {
        if (word.text === term) return []
        if (singular(word.text) === singular(term))
          return [{ ...word.span, isRespelt: false }]
        const isTypo =
          Math.max(term.length, word.text.length) >= SHORTEST_MISTYPED &&
          isTypoOf(word.text, term, 1)
        const isClose =
          (word.sound === sound || isTypo) && !isPlainEnglish(word.text)
        return isClose ? [{ ...word.span, isRespelt: true }] : []
      }
    )
  }
}
