import { quoteOf, tokensIn } from "../caption/caption"
import { isUnspaced } from "../keys/vocabulary"
import { type Model, scoreOf } from "../model/model"
import { addSpan, type NameSpan, spansOf } from "./spans"
import { addFirst, addInner, addLast } from "./word-features"
import type { Wording } from "./words"

/** Letters that may be the place's name, wherever the post has them. */
export type FoundName = {
  letters: string
  /** The likeliest first. */
  spans: [NameSpan, ...NameSpan[]]
  /** Against "the post names no place". */
  odds: number
  /** Its chance of being the name, if the post has one. */
  share: number
}

const KEPT_SPANS = 400

/** The names that the post may give, the likeliest first. */
export function findNames(
  wording: Wording,
  author: string,
  model: Model
): FoundName[] {
  const scorer = model.scorer("spans", wording.post.script)
  // A span's inner words are all those up to its end, less those before its start.
  const inner = scorer.sum(() => undefined)
  const ends = wording.words.map((_, at) => ({
    first: scorer.sum(
      (add) => addFirst(wording, at, add),
      inner.map((sum) => -sum)
    ),
    last: scorer.sum(
      (add) => addLast(wording, at, add),
      scorer.sum((add) => addInner(wording, at, add), inner).slice()
    ),
  }))
  const scored = spansOf(wording).map((span) => {
    const last = ends[span.to]?.last
    const sums = ends[span.from]?.first.map(
      (sum, at) => sum + (last?.[at] ?? 0)
    )
    return {
      span,
      odds: Math.exp(
        scoreOf(scorer.sum((add) => addSpan(wording, span, author, add), sums))
      ),
    }
  })
  const total = scored.reduce((sum, { odds }) => sum + odds, 0)
  const names = new Map<string, FoundName>()
  for (const { span, odds } of scored
    .sort((a, b) => b.odds - a.odds)
    .slice(0, KEPT_SPANS)) {
    const { letters } = span
    const name = names.get(letters) ?? {
      letters,
      spans: [span],
      odds: 0,
      share: 0,
    }
    if (name.odds) name.spans.push(span)
    name.odds += odds
    name.share += odds / total
    names.set(letters, name)
  }
  return [...names.values()].sort((a, b) => b.odds - a.odds)
}

/** From 0 to 1: how much of the longer of two names the shorter is, if it is part of it. */
export function likeness(a: string, b: string): number {
  const [short, long] = a.length < b.length ? [a, b] : [b, a]
  return long.includes(short) ? short.length / long.length : 0
}

const WEIGHED_NAMES = 40
/** What it is worth to offer most of the name, or the name with a word too many. */
const NEARLY_RIGHT = 0.7

/** The names to offer. Each in turn is the one that comes closest to the most of what the earlier ones miss. */
export function namesToOffer(names: FoundName[], count: number): FoundName[] {
  const weighed = names.slice(0, WEIGHED_NAMES)
  const worth = (a: FoundName, b: FoundName): number =>
    a === b ? 1 : NEARLY_RIGHT * Number(likeness(a.letters, b.letters) >= 0.5)
  const offered: FoundName[] = []
  while (offered.length < Math.min(count, weighed.length)) {
    const covered = weighed.map((name) =>
      Math.max(0, ...offered.map((each) => worth(each, name)))
    )
    const gains = weighed.map((name) =>
      weighed.reduce(
        (sum, other, at) =>
          sum +
          other.share * Math.max(0, worth(name, other) - (covered[at] ?? 0)),
        0
      )
    )
    offered.push(
      ...weighed.slice(gains.indexOf(Math.max(...gains))).slice(0, 1)
    )
  }
  return offered
}

/** The name as a person would write it: as the post's prose has it if it does, and else a tag's words. */
export function writtenName({ post }: Wording, { spans }: FoundName): string {
  const writings = spans.map((span) => {
    const words = tokensIn(post, span)
    const isTag = Boolean(words.at(-1)?.tag)
    const spaced = words.map(
      ({ written, text }, at) =>
        (at && !isUnspaced(text) && !isUnspaced(words[at - 1]?.text ?? "")
          ? " "
          : "") + written
    )
    const text = (
      isTag
        ? spaced.join("").replace(words[0]?.tag === "#" ? /['’]s$/ : /^$/, "")
        : quoteOf(post, span)
    ).replace(/[\u{1d400}-\u{1d7ff}！-～]+/gu, (run) => run.normalize("NFKC"))
    return {
      text,
      rank: 2 * Number(/\p{Lu}.*\p{Ll}/u.test(text)) + Number(!isTag),
    }
  })
  const { text = "" } = writings.sort((a, b) => b.rank - a.rank)[0] ?? {}
  return /\p{Lu}/u.test(text)
    ? text
    : text.replace(/(?<=^| )\p{Ll}/gu, (letter) => letter.toUpperCase())
}
