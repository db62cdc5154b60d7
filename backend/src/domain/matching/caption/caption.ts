import { isHangul, isUnspaced, squash, UNSPACED } from "../keys/vocabulary"
import type { NameCounts } from "../model/name-counts"
import { splitTag } from "./tags"

/** How firmly the text breaks at a position. */
export const Edge = { none: 0, word: 1, space: 2, mark: 3, line: 4 } as const

/** A stretch of a caption's letters. */
export type Span = { start: number; end: number }

/** A word, or one character of Chinese or Korean. */
export type Token = Span & {
  /** Folded. */
  text: string
  written: string
  rawStart: number
  /** The spaces and marks before it. */
  gap: string
  /** The sign of the hashtag or handle that it is part of. */
  tag: string
}

/** A text with its spaces and marks taken out, so that a name is found however it was spaced. */
export type Caption = {
  raw: string
  letters: string
  /** The break before each letter, and after the last. */
  edges: Uint8Array
  tokens: Token[]
  /** The index of each letter's token. */
  tokenAt: Uint32Array
}

const URL =
  /(?:https?:\/\/|www\.)[!-~]+|\b[\w.]{1,40}@\w+\.(?:com?|net|org)\b/gi
const LETTER = String.raw`(?:(?![${UNSPACED}\uFE0F\u20E3])[\p{L}\p{M}])`
const RUN = new RegExp(
  String.raw`\p{sc=Hangul}+|\p{sc=Thai}{1,80}|(?:(?!\p{sc=Hangul}|\p{sc=Thai})[${UNSPACED}]){1,80}|\p{Nd}+(?!\uFE0F?\u20E3)|(?=\p{L})${LETTER}{1,60}(?:['’‘´\x60]${LETTER}{1,60})?`,
  "gu"
)
/** Marks that also occur inside names. TikTok writes a line break as two spaces. */
const WITHIN_NAME = /^(?:[^\S\n]| ?[&+'’] ?|[-·・~～〜○]|[._]|_+|\. )$/u
const BY_CHARACTER = /\p{sc=Han}|\P{sc=Han}+/gu
const DEPENDENT_KANA = /^[ーｰぁぃぅぇぉっゃゅょァィゥェォッャュョあア]/

const dictionary = new Intl.Segmenter("und", { granularity: "word" })

function edgeOf(gap: string): number {
  if (gap === "") return Edge.word
  if (gap.includes("\n")) return Edge.line
  return WITHIN_NAME.test(gap) ? Edge.space : Edge.mark
}

/** The dictionary words of a run without spaces, each as its tokens. Korean has no dictionary. */
function unspacedWords(run: string): string[][] {
  if (isHangul(run)) return [[...run]]
  const words: string[] = []
  for (const { segment } of dictionary.segment(run))
    words.push(
      (DEPENDENT_KANA.test(segment) ? (words.pop() ?? "") : "") + segment
    )
  return words.map((word) => word.match(BY_CHARACTER) ?? [])
}

export function readCaption(text: string, counts: NameCounts): Caption {
  const raw = text.normalize("NFC").replace(URL, " | ")
  const runs = [...raw.matchAll(RUN)]
  const prose = new Set<string>()
  for (const { 0: run, index } of runs)
    if (!/[#@_.]/.test(raw.charAt(index - 1))) prose.add(squash(run))

  const tokens: Token[] = []
  const breaks: number[] = []
  let [rawEnd, end, tag] = [0, 0, ""]
  for (const { 0: run, index } of runs) {
    const before = raw.slice(rawEnd, index).replace("＃", "#")
    tag =
      /[#@]$/.exec(before)?.[0] ??
      (/^(?:\.?_*|_+\._*)$/.test(before) ? tag : "")
    const words = isUnspaced(run)
      ? unspacedWords(run)
      : (tag ? splitTag(run, prose, counts) : [run]).map((word) => [word])
    let rawStart = index
    for (const word of words)
      word.forEach((written, at) => {
        const [folded, gap] = [squash(written), raw.slice(rawEnd, rawStart)]
        if (folded) {
          const start = end
          end += folded.length
          tokens.push({ text: folded, written, start, end, rawStart, gap, tag })
          breaks.push(at > 0 ? Edge.none : edgeOf(gap))
          rawEnd = rawStart + written.length
        }
        rawStart += written.length
      })
  }

  const edges = new Uint8Array(end + 1)
  const tokenAt = new Uint32Array(end)
  tokens.forEach((token, index) => {
    edges[token.start] = breaks[index] ?? 0
    tokenAt.fill(index, token.start, token.end)
  })
  edges[0] = edges[end] = Edge.line
  const letters = tokens.map((token) => token.text).join("")
  return { raw, letters, edges, tokens, tokenAt }
}

export const edgeAt = (caption: Caption, at: number): number =>
  caption.edges[at] ?? Edge.line

export const tokenAt = (caption: Caption, at: number): Token | undefined =>
  caption.tokens[caption.tokenAt[at] ?? -1]

export function tokensIn(caption: Caption, { start, end }: Span): Token[] {
  const first = caption.tokenAt[start] ?? 0
  return caption.tokens.slice(first, (caption.tokenAt[end - 1] ?? -1) + 1)
}

export const isCapitalised = ({ written }: Token): boolean =>
  /^\p{Lu}/u.test(written)

export const lettersOf = (caption: Caption, { start, end }: Span): string =>
  caption.letters.slice(start, end)

/** A span as the post writes it. */
export const quoteOf = (caption: Caption, span: Span): string =>
  tokensIn(caption, span)
    .map(({ gap, written }, at) => (at ? gap : "") + written)
    .join("")

/** The firmest break strictly inside a span. */
export function firmestEdgeIn(caption: Caption, { start, end }: Span): number {
  let firmest: number = Edge.none
  for (let at = start + 1; at < end; at++)
    firmest = Math.max(firmest, edgeAt(caption, at))
  return firmest
}

/** The first letter of the first token at or after an offset in the raw text. */
export function letterAt({ tokens, letters }: Caption, offset: number): number {
  let [low, high] = [0, tokens.length]
  while (low < high) {
    const middle = (low + high) >> 1
    if ((tokens[middle]?.rawStart ?? 0) < offset) low = middle + 1
    else high = middle
  }
  return tokens[low]?.start ?? letters.length
}

export const lengthOf = ({ start, end }: Span): number => end - start

export const overlaps = (a: Span, b: Span): boolean =>
  a.start < b.end && b.start < a.end

export const contains = (outer: Span, inner: Span): boolean =>
  outer.start <= inner.start && inner.end <= outer.end

export const sharedLength = (a: Span, b: Span): number =>
  Math.max(0, Math.min(a.end, b.end) - Math.max(a.start, b.start))
