import { isHangul, isUnspaced, squash, UNSPACED } from "../keys/vocabulary"

/** How firmly the text breaks at a position. */
export const Edge = { none: 0, word: 1, space: 2, mark: 3, line: 4 } as const

/** A stretch of a caption's letters. */
export type Span = { start: number; end: number }

export type Token = Span & {
  /** Folded. */
  text: string
  rawStart: number
  rawEnd: number
  isCapitalised: boolean
  /** Part of a hashtag or handle, where words run together. */
  isTag: boolean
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

const URL = /(?:https?:\/\/|www\.)[!-~]+/gi
const LETTER = String.raw`(?:(?![${UNSPACED}])[\p{L}\p{M}])`
const TOKEN = new RegExp(
  String.raw`\p{sc=Hangul}+|[\p{sc=Thai}]{1,80}|(?:(?!\p{sc=Hangul}|\p{sc=Thai})[${UNSPACED}]){1,80}|\p{Nd}+|(?=\p{L})${LETTER}+(?:['’‘´\x60]${LETTER}+)*`,
  "gu"
)
const CAMEL_HUMP = /(?<=\p{Ll})(?=\p{Lu})/u
/** Marks that also occur inside names. */
const WITHIN_NAME = /^(?:[^\S\n]*[&+'’]?[^\S\n]*|[-._·・]|\. )$/u

const dictionary = new Intl.Segmenter("und", { granularity: "word" })

function edgeOf(gap: string): number {
  if (gap === "") return Edge.word
  if (gap.includes("\n")) return Edge.line
  return gap.length <= 3 && WITHIN_NAME.test(gap) ? Edge.space : Edge.mark
}

/** Where the dictionary words of a Chinese, Japanese or Thai run begin in its folded form. */
function wordStarts(written: string): number[] {
  let offset = 0
  return Array.from(dictionary.segment(written), ({ segment }) => {
    const start = offset
    offset += squash(segment).length
    return start
  })
}

function tokensOf(raw: string): { tokens: Token[]; breaks: number[][] } {
  const tokens: Token[] = []
  const breaks: number[][] = []
  let end = 0
  let rawEnd = 0
  let isTag = false
  for (const { 0: run, index } of raw.matchAll(TOKEN)) {
    const gap = raw.slice(rawEnd, index)
    isTag = /[#@＃]$/.test(gap) || (isTag && /^[._]*$/.test(gap))
    breaks.push([end, tokens.length ? edgeOf(gap) : Edge.line])
    rawEnd = index
    for (const written of isTag ? run.split(CAMEL_HUMP) : [run]) {
      const text = squash(written)
      const rawStart = rawEnd
      const start = end
      rawEnd += written.length
      end += text.length
      if (!text) continue
      const isCapitalised = /^\p{Lu}/u.test(written)
      tokens.push({ text, start, end, rawStart, rawEnd, isCapitalised, isTag })
      const isRun = isUnspaced(text) && !isHangul(text)
      for (const offset of isRun ? wordStarts(written) : [0])
        breaks.push([Math.min(start + offset, end), Edge.word])
    }
  }
  return { tokens, breaks: [...breaks, [end, Edge.line]] }
}

export function readCaption(text: string): Caption {
  const raw = text.replace(URL, " | ")
  const { tokens, breaks } = tokensOf(raw)
  const letters = tokens.map((token) => token.text).join("")
  const edges = new Uint8Array(letters.length + 1)
  for (const [at = 0, edge = 0] of breaks)
    edges[at] = Math.max(edges[at] ?? 0, edge)
  const tokenAt = new Uint32Array(letters.length)
  tokens.forEach(({ start, end }, index) => tokenAt.fill(index, start, end))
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

/** The firmest break strictly inside a span. */
export function firmestEdgeIn(caption: Caption, { start, end }: Span): number {
  let firmest: number = Edge.none
  for (let at = start + 1; at < end; at++)
    firmest = Math.max(firmest, edgeAt(caption, at))
  return firmest
}

/** The first letter at or after an offset in the raw text. */
export function letterAt({ tokens, letters }: Caption, offset: number): number {
  let [low, high] = [0, tokens.length]
  while (low < high) {
    const middle = (low + high) >> 1
    if ((tokens[middle]?.rawEnd ?? 0) <= offset) low = middle + 1
    else high = middle
  }
  const token = tokens[low]
  if (!token) return letters.length
  return Math.min(token.end, token.start + Math.max(0, offset - token.rawStart))
}

export const lengthOf = ({ start, end }: Span): number => end - start

export const overlaps = (a: Span, b: Span): boolean =>
  a.start < b.end && b.start < a.end

export const contains = (outer: Span, inner: Span): boolean =>
  outer.start <= inner.start && inner.end <= outer.end

export const sharedLength = (a: Span, b: Span): number =>
  Math.max(0, Math.min(a.end, b.end) - Math.max(a.start, b.start))
