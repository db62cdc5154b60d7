import {
  type Caption,
  Edge,
  edgeAt,
  firmestEdgeIn,
  lettersOf,
  type Span,
  tokenAt,
} from "../caption/caption"
import { isDistinctive, type Spelling } from "../keys/spellings"
import { isJoining, isUnspaced, rarityOf, widthOf } from "../keys/vocabulary"
import type { Occurrence, Occurrences } from "./occurrences"

/** The smallest part of a name that a caption can have or lack: a word, or one character of an unspaced word. */
export type Term = {
  text: string
  rarity: number
  /** A local term is also in the place's address, and is left out as readily as a generic one. */
  role: "distinctive" | "local" | "generic" | "branch"
}

/** A stretch of the caption that has some or all of a name's terms. At a gap, one of the two has more. */
export type Mention = Span & {
  terms: Term[]
  gaps: number
  respellings: number
}

/** The widest gap before a term, in Latin letters. */
const GAP = { word: 8, character: 3 }
const MAX_SEEDS = 10

export const rarityOfAll = (terms: Term[]): number =>
  terms.reduce((sum, term) => sum + term.rarity, 0)

export function termsOf(
  { words, branch }: Spelling,
  localWords: string[]
): Term[] {
  return [...words, ...branch].flatMap((word, index) => {
    const parts =
      isDistinctive(word) && isUnspaced(word) ? word.split("") : [word]
    const local =
      localWords.find((each) =>
        parts.length > 1 ? word.includes(each) : word === each
      ) ?? ""
    return (isJoining(word) ? [] : parts).map((text, at): Term => {
      const inLocal = at - word.indexOf(local)
      const own =
        inLocal >= 0 && inLocal < local.length ? "local" : "distinctive"
      const role =
        index >= words.length ? "branch" : isDistinctive(word) ? own : "generic"
      return { text, rarity: rarityOf(text), role }
    })
  })
}

/** Grows a mention from one of its terms, through the name's later terms and then its earlier ones. */
function grow(
  caption: Caption,
  occurrences: Occurrences,
  terms: Term[],
  index: number,
  seed: Occurrence
): Mention {
  const mention = {
    start: seed.start,
    end: seed.end,
    terms: terms.slice(index, index + 1),
    gaps: 0,
    respellings: Number(Boolean(seed.isRespelt)),
  }
  for (const step of [1, -1]) {
    const gapTo = ({ start, end }: Span): Span =>
      step > 0
        ? { start: mention.end, end: start }
        : { start: end, end: mention.start }
    for (
      let last = index, at = index + step, term;
      (term = terms[at]);
      at += step
    ) {
      const widest =
        term.text.length > 2 || widthOf(term.text) > GAP.character
          ? GAP.word
          : GAP.character
      const [next] = occurrences(term.text)
        .filter((each) => {
          const { start, end } = gapTo(each)
          if (end < start || end - start > widest) return false
          const firmest = firmestEdgeIn(caption, {
            start: start - 1,
            end: end + 1,
          })
          return (
            firmest <= (end > start ? Edge.space : Edge.mark) &&
            widthOf(lettersOf(caption, { start, end })) <= widest
          )
        })
        .sort((a, b) => step * (a.start - b.start))
      if (!next) continue
      const between = lettersOf(caption, gapTo(next))
      const isGap =
        at !== last + step || (between !== "" && !isJoining(between))
      const isApart = isGap || edgeAt(caption, next.start) > Edge.space
      if (
        term.role === "branch" ? isApart : isGap && splitsAWord(caption, next)
      )
        continue
      mention.gaps += Number(isGap)
      mention.respellings += Number(Boolean(next.isRespelt))
      mention.start = Math.min(mention.start, next.start)
      mention.end = Math.max(mention.end, next.end)
      mention.terms.push(term)
      last = at
    }
  }
  return mention
}

/** "Lob" is not in "lobster". Only in a tag or an unspaced script may a name run into other letters. */
const splitsAWord = (caption: Caption, { start, end }: Span): boolean =>
  [start, end].some((at) => {
    const token = tokenAt(caption, at)
    return (
      token &&
      !edgeAt(caption, at) &&
      !token.tag &&
      !isUnspaced(token.text) &&
      caption.letters.slice(at, token.end) !== "s"
    )
  })

export function mentionsOf(
  caption: Caption,
  occurrences: Occurrences,
  terms: Term[]
): Mention[] {
  const mentions: Mention[] = []
  const seeds = terms
    .filter(({ role }) => role !== "branch")
    .sort((a, b) => b.rarity - a.rarity)
  for (const term of seeds)
    for (const seed of occurrences(term.text).slice(0, MAX_SEEDS))
      if (
        !mentions.some(
          ({ start, end, terms: found }) =>
            start <= seed.start && seed.end <= end && found.includes(term)
        )
      )
        mentions.push(
          grow(caption, occurrences, terms, terms.indexOf(term), seed)
        )
  return mentions.filter((mention) => !splitsAWord(caption, mention))
}
