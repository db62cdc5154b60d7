import {
  Edge,
  edgeAt,
  letterAt,
  type Span,
  type Token,
  tokensIn,
} from "../caption/caption"
import { type Cue, cueOf, UNSPACED_CUE } from "../caption/cue-words"
import type { NamedArea } from "../caption/named-areas"
import type { Line, Post } from "../caption/post"
import {
  englishCount,
  isGeneric,
  isHangul,
  isJoining,
  isKind,
  isPlainEnglish,
  isSmallTalk,
  isUnspaced,
  squash,
  UNSPACED_GENERIC,
} from "../keys/vocabulary"
import type { NameCounts } from "../model/name-counts"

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
  /** With its accents, which tell the words of some languages apart. */
  lower: string
  shape: string
  role: Role
  cue?: Cue
  /** The kind of break before it, and after it. */
  opener: string
  closer: string

  /** It carries on the dictionary word or area that the token before it is in. */
  isTied: boolean
  line: Line
}

export type Wording = { post: Post; words: Word[]; counts: NameCounts }

/** A word this common, in English or another language, is a stop word. */
const STOP_COUNT = { english: 40_000, ordinary: 14 }
/** A smaller town's name is taken for a word unless a town is expected there. */
const CITY_PEOPLE = 100_000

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

export const isBreak = (mark: string): boolean =>
  mark !== "cut" && mark !== "joined" && mark !== "space" && mark !== "and"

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

function roleOf(text: string, cue?: Cue): Role | undefined {
  if (cue === "chatter" || isSmallTalk(text)) return "chatter"
  if (cue === "kind" || isKind(text)) return "kind"
  if (isJoining(text)) return "stop"
  return cue === "dish" || isGeneric(text) ? "dish" : undefined
}

function plainRoleOf(text: string, counts: NameCounts): Role {
  const ordinary = counts.of(
    "ordinary",
    isUnspaced(text) ? `^${squash(text)}$` : text
  )
  if (/^\d/.test(text)) return "number"
  if (
    englishCount(text) > STOP_COUNT.english ||
    (ordinary > STOP_COUNT.ordinary && !isHangul(text))
  )
    return "stop"
  return isPlainEnglish(text) ? "plain" : "own"
}

export const isOwn = ({ role }: Word): boolean =>
  role === "own" || role === "plain"

export const wordsIn = (
  { post, words }: Wording,
  { start, end }: Span
): Word[] =>
  end > start
    ? words.slice(post.tokenAt[start], (post.tokenAt[end - 1] ?? -1) + 1)
    : []

export function wordingOf(
  post: Post,
  areas: NamedArea[],
  counts: NameCounts
): Wording {
  const words: Word[] = []
  for (const line of post.lines)
    for (const token of tokensIn(post, line)) {
      const isHowTo = /^howto(?:make|cook|bake)/.test(
        post.letters.slice(token.start, token.start + 9)
      )
      const lower = token.written
        .normalize("NFKC")
        .toLowerCase()
        .replace(/['’].*/, "")
      const cue = isHowTo ? "recipe" : cueOf(lower)
      const opener = openerOf(post, token)
      words.push(
        Object.assign(token, {
          shape: firstOf(SHAPES, token.written) ?? "caseless",
          role:
            roleOf(token.text, cue) ??
            plainRoleOf(
              lower.length > 1 || !/^[dlo]/.test(lower) ? lower : token.text,
              counts
            ),
          lower,
          cue,
          opener,
          closer: closerOf(post, token, post.tokens[words.length + 1]),
          isTied: false,
          line,
        })
      )
    }

  const wording = { post, words, counts }
  function mark(span: Span, role?: Role, cue?: Cue): void {
    wordsIn(wording, span).forEach((word, at) =>
      Object.assign(word, role && { role }, cue && { cue }, { isTied: at > 0 })
    )
  }
  for (const { 0: text, index } of post.raw.matchAll(UNSPACED_CUE)) {
    const start = letterAt(post, index)
    const end = letterAt(post, index + text.length)
    if (end - start <= text.length)
      mark({ start, end }, roleOf("", cueOf(text)), cueOf(text))
  }
  for (const { 0: text, index } of post.letters.matchAll(UNSPACED_GENERIC))
    mark({ start: index, end: index + text.length }, roleOf(text))
  for (const area of areas) {
    const at = post.tokenAt[area.start] ?? 0
    const isExpected =
      words[at]?.opener !== "space" ||
      words[at - 1]?.role === "stop" ||
      post.script !== "spaced"
    if (
      isExpected ||
      area.areas.some(({ prominence }) => prominence >= CITY_PEOPLE)
    )
      mark(area, "area")
  }
  for (const address of post.addresses) mark(address, "address")
  // "Location:" is a pin in words.
  for (const [at, word] of words.entries())
    if (words[at - 1]?.cue === "label" && /^ ?[:：｜|】\]–-]/.test(word.gap))
      word.opener = "pin"
  return wording
}
