import * as stopword from "stopword"

import {
  Edge,
  edgeAt,
  type Span,
  type Token,
  tokensIn,
} from "../caption/caption"
import { type Cue, cueOf, UNSPACED_CUE } from "../caption/cue-words"
import type { NamedArea } from "../caption/named-areas"
import type { Line, Post } from "../caption/post"
import {
  isGeneric,
  isJoining,
  isKind,
  isPlainEnglish,
  isSmallTalk,
  isUnspaced,
  UNSPACED_GENERIC,
} from "../keys/vocabulary"

type Role =
  | "address"
  | "area"
  | "chatter"
  | "kind"
  | "dish"
  | "stop"
  | "number"
  | "plain"
  | "own"

/** A token, with what the name finder makes of it. */
export type Word = Token & {
  shape: string
  role: Role
  cue?: Cue
  /** The kind of break before it, and after it. */
  opener: string
  closer: string
  /** The opener of the stretch between marks that it is in. */
  clause: string
  /** It carries on the dictionary word or area that the token before it is in. */
  isTied: boolean
  line: Line
}

const SHAPES = Object.entries({
  lower: /^\p{Ll}/u,
  upper: /^\p{Lu}['’]?\p{Lu}/u,
  title: /^\p{Lu}/u,
  digit: /^\p{Nd}/u,
  han: /^\p{sc=Han}/u,
  hangul: /^\p{sc=Hangul}/u,
  hiragana: /^\p{sc=Hiragana}/u,
  katakana: /^\p{sc=Katakana}/u,
})

const MARKS = Object.entries({
  open: /[(（[【]/,
  shut: /[)）\]】]/,
  quote: /[「『《〈<▷▶“‘«"'」』》〉>◁◀”’»]/,
  emoji: /[\p{Extended_Pictographic}\p{So}]/u,
  comma: /[,，、;/+]/,
  colon: /[:：]/,
  bar: /[|｜–—•]| -|- /,
  stop: /[.!?。！？…~]/,
  and: /&/,
})
/** Tried on the text before a word, without a tag's sign. */
const MARKERS = Object.entries({
  pin: /[📍📌🏠🏡🚩][^\p{L}\d]{0,5}$/u,
  time: /(?:^|\n| {2})[([]?(?:\d:)?\d?\d:\d\d[^\p{L}\d\n]{1,6}$/u,
  number:
    /(?:(?:^|\s)#?\p{Nd}{1,2}[.)、）:/]|\u20E3|[①-⑳❶-❿🥇🥈🥉]|(?:^|\n)#?\d{1,2} -|\s#\d )[^\p{L}\d\n]{0,5}$/u,
  bullet:
    /(?:\n ?(?:[-*・–→>]|[\p{Extended_Pictographic}\p{So}])|[•▪]| {2}-)[^\p{L}\d\n]{0,5}$/u,
})
const MARKER_LENGTH = 16

const firstOf = (kinds: [string, RegExp][], text: string): string | undefined =>
  kinds.find(([, pattern]) => pattern.test(text))?.[0]

function breakOf(edge: number, marks: string): string {
  if (edge <= Edge.word) return edge === Edge.none ? "cut" : "joined"
  return firstOf(MARKS, marks) ?? (edge === Edge.space ? "space" : "line")
}

function openerOf(post: Post, { gap, start, rawStart }: Token): string {
  const edge = edgeAt(post, start)
  if (gap === " " && !/\d/.test(post.raw.charAt(rawStart - 2))) return "space"
  const before = post.raw.slice(Math.max(0, rawStart - MARKER_LENGTH), rawStart)
  const marker = edge > Edge.word ? firstOf(MARKERS, before) : undefined
  return (
    marker ??
    /[#@]$/.exec(gap)?.[0] ??
    breakOf(edge, gap.slice(gap.lastIndexOf("\n") + 1))
  )
}

function closerOf(
  post: Post,
  { end, rawStart, written }: Token,
  next?: Token
): string {
  const gap = next?.gap ?? post.raw.slice(rawStart + written.length)
  if (gap === " ") return "space"
  return /^ ?[#@]$/.test(gap)
    ? "tag"
    : breakOf(edgeAt(post, end), gap.split("\n", 1)[0] ?? "")
}

const {
  eng,
  spa,
  porBr,
  fra,
  deu,
  ita,
  nld,
  ind,
  vie,
  tur,
  tgl,
  pol,
  swe,
  rus,
  ara,
  jpn,
  zho,
  tha,
} = stopword
const STOP_WORDS = [
  eng,
  spa,
  porBr,
  fra,
  deu,
  ita,
  nld,
  ind,
  vie,
  tur,
  tgl,
  pol,
  swe,
  rus,
  ara,
  jpn,
  zho,
  tha,
].map((words) => new Set(words))

function roleOf(text: string, cue: Cue | undefined): Role | undefined {
  if (cue === "chatter" || isSmallTalk(text)) return "chatter"
  if (cue === "kind" || isKind(text)) return "kind"
  if (isJoining(text)) return "stop"
  return cue === "dish" || isGeneric(text) ? "dish" : undefined
}

/** In the post's order, one for each token. */
export function wordsOf(post: Post, areas: NamedArea[]): Word[] {
  const lower = post.tokens.map(({ written }) =>
    written.normalize("NFKC").toLowerCase()
  )
  // The post's language is taken to be the one with the most stop words in it.
  const hits = STOP_WORDS.map(
    (list) => new Set(lower.filter((word) => list.has(word))).size
  )
  const stops = STOP_WORDS[hits.indexOf(Math.max(...hits))]

  const words: Word[] = []
  for (const line of post.lines)
    for (const token of tokensIn(post, line)) {
      const [before, plain = ""] = [words.at(-1), lower[words.length]]
      // Spreading the token would make every later read of a word several times slower.
      const { text, written, start, end, rawStart, gap, tag } = token
      const cue = cueOf(plain)
      const shape = firstOf(SHAPES, token.written) ?? "caseless"
      const opener = openerOf(post, token)
      const other =
        shape === "digit"
          ? "number"
          : isPlainEnglish(token.text)
            ? "plain"
            : "own"
      words.push({
        text,
        written,
        start,
        end,
        rawStart,
        gap,
        tag,
        shape,
        role: roleOf(token.text, cue) ?? (stops?.has(plain) ? "stop" : other),
        cue,
        opener,
        closer: closerOf(post, token, post.tokens[words.length + 1]),
        clause:
          before && /^(?:cut|joined|space|and)$/.test(opener)
            ? before.clause
            : opener,
        isTied: false,
        line,
      })
    }

  function mark(span: Span, marks: Partial<Word>): void {
    for (
      let at = post.tokenAt[span.start] ?? Infinity;
      (words[at]?.start ?? Infinity) < span.end;
      at++
    )
      Object.assign(words[at] ?? {}, marks, {
        isTied: at > (post.tokenAt[span.start] ?? 0),
      })
  }
  if (post.tokens.some(({ text }) => isUnspaced(text))) {
    const byOffset = new Map(words.map((word) => [word.rawStart, word.start]))
    for (const { 0: text, index } of post.raw.matchAll(UNSPACED_CUE)) {
      const [start, cue] = [byOffset.get(index), cueOf(text)]
      const role = roleOf("", cue)
      if (start !== undefined)
        mark(
          { start, end: start + text.length },
          { cue, ...(role && { role }) }
        )
    }
    for (const { 0: text, index } of post.letters.matchAll(UNSPACED_GENERIC))
      mark(
        { start: index, end: index + text.length },
        { role: roleOf(text, undefined) }
      )
  }
  for (const area of areas) mark(area, { role: "area" })
  for (const address of post.addresses) mark(address, { role: "address" })
  // "Location:" is a pin in words.
  words.forEach((word, at) => {
    if (words[at - 1]?.cue === "label" && /^ ?[:：｜|】\]–-]/.test(word.gap))
      word.opener = "pin"
    if (
      word.text === "how" &&
      /^to(?:make|cook|bake)/.test(post.letters.slice(word.end, word.end + 6))
    )
      word.cue = "recipe"
  })
  return words
}
