import { Edge, edgeAt, lettersOf, type Span } from "../caption/caption"
import { isUnspaced, widthOf } from "../keys/vocabulary"
import { type Add, scaled } from "../model/model"
import { isBreak, type Word, type Wording } from "./words"

/** How often the post has the same letters: in all, and in each setting. */
type Echoes = { count: number; settings: Map<string, number> }

/** A run of words that could be a name. */
export type NameSpan = Span & {
  /** The indexes of its first and last words. */
  from: number
  to: number
  letters: string
  /** How it stands in the text, such as "pin" or "whole#". */
  setting: string
  echoes: Echoes
}

const LONGEST = { words: 7, characters: 16, width: 54 }
const WIDTHS = [2, 3, 4, 6, 9, 12, 15, 18, 22, 27, 36]

const isCapital = (word?: Word): boolean =>
  word?.shape === "title" || word?.shape === "upper"

/** Whether the word beside a span could carry it on. */
const runsOn = (word: Word, beside: Word | undefined, mark: string): boolean =>
  !isBreak(mark) &&
  beside?.shape === word.shape &&
  beside.role !== "stop" &&
  beside.role !== "area"

function settingOf(words: Word[], from: number, to: number): string {
  const [first, last] = [words[from], words[to]]
  if (!first || !last) return ""
  const [opens, closes] = [isBreak(first.opener), isBreak(last.closer)]
  if (first.tag && last.tag) {
    // TikTok writes an account's full name after the @, with its spaces.
    const next = words[to + 1]
    const isEnd =
      closes ||
      !(next?.tag || (first.tag === "@" && isCapital(first) && isCapital(next)))
    return (
      (opens ? (isEnd ? "whole" : "opening") : isEnd ? "ending" : "inside") +
      first.tag
    )
  }
  if (first.opener === "pin") return "pin"
  if (
    first.tag === "@" &&
    isCapital(first) &&
    (closes || !isCapital(words[to + 1]))
  )
    return isCapital(last) ? "whole@" : "prose"
  if (opens && closes) return "clause"
  if (isUnspaced(first.text))
    return (first.gap || opens) && (closes || last.closer === "space")
      ? "spaced"
      : "prose"
  const isRun =
    !runsOn(first, words[from - 1], first.opener) &&
    !runsOn(last, words[to + 1], last.closer)
  return isCapital(first) && isCapital(last) && isRun ? first.shape : "prose"
}

/** Every short run of words that no mark breaks. */
export function spansOf({ post, words }: Wording): NameSpan[] {
  const spans: NameSpan[] = []
  const byLetters = new Map<string, Echoes>()
  words.forEach(({ start, opener, line }, from) => {
    if (line.source === "area") return
    let [width, size] = [0, 0]
    for (let to = from, word = words[to]; word; word = words[++to]) {
      width += widthOf(word.text)
      size += 1 / (isUnspaced(word.text) ? LONGEST.characters : LONGEST.words)
      if (width > LONGEST.width || size > 1.01) return
      if (
        to > from &&
        edgeAt(post, word.start) > (opener === "cut" ? Edge.word : Edge.space)
      )
        return
      if (word.end - start < 2) continue
      const letters = lettersOf(post, { start, end: word.end })
      const setting = settingOf(words, from, to)
      const echoes = byLetters.get(letters) ?? { count: 0, settings: new Map() }
      byLetters.set(letters, echoes)
      // A picture's stacked lines are given both apart and joined, which is no repeat.
      if (!word.line.prominence || echoes.count === 0) {
        echoes.count++
        echoes.settings.set(setting, (echoes.settings.get(setting) ?? 0) + 1)
        if (word.line.isHeadline) echoes.settings.set("headline", 1)
      }
      spans.push({ start, end: word.end, from, to, letters, setting, echoes })
    }
  })
  return spans
}

/** The evidence in a span as a whole. `author` is the creator's name and handle, squashed. */
export function addSpan(
  wording: Wording,
  span: NameSpan,
  author: string,
  add: Add
): void {
  const { words, counts, post } = wording
  const { from, to, letters, setting, echoes } = span
  const [first, last] = [words[from], words[to]]
  if (!first || !last) return
  let [pattern, shapes, own] = ["", "", 0]
  for (let at = from, word = words[at]; word && at <= to; word = words[++at]) {
    const role = word.role === "plain" ? "own" : word.role
    if (!pattern.endsWith(role)) pattern += ` ${role}`
    if (role !== "stop" && !shapes.includes(word.shape))
      shapes += ` ${word.shape}`
    if (role === "own") own++
    if (at > from && word.gap)
      add(
        `across:${word.opener}`,
        word.opener !== "stop" || word.start - first.start > 3
      )
  }
  const width = widthOf(letters)
  const isLong = isUnspaced(letters) ? width > 6 : to > from
  const size = own === 0 ? "generic" : isLong ? "long" : first.role
  add("span")
  add(post.script)
  add(`width:${WIDTHS.find((most) => width <= most) ?? "more"}`)

  add(`roles:${pattern}`)
  add(`shapes:${shapes}`, !last.tag)
  add(`setting:${setting}`)
  add(`setting:${setting} ${size}`)
  add(`chain:${size}`, scaled(counts.of("chain", letters)))
  add(
    "ordinaryWord",
    isUnspaced(letters) && counts.of("ordinary", `^${letters}$`) > 0
  )
  add("inAuthor", width > 4 && author.includes(letters))
  add(`wholePost:${size}`, letters.length === post.letters.length)
  const isClosed =
    isBreak(last.closer) || /^a[dr]/.test(words[to + 1]?.role ?? "")
  if (isBreak(first.opener) && isClosed)
    add(`between:${first.opener} ${last.closer}`)
  add(`fills:${first.opener}`, isBreak(first.opener) && isClosed)
  if (echoes.count > 1) {
    add(`repeats:${size}`, Math.log(echoes.count))
    for (const [other, count] of echoes.settings)
      add(`echo:${other} ${size}`, count > Number(other === setting))
  }

  const { start, end, source, prominence, repeats = 1 } = first.line
  add("fillsTag", source === "tag" && span.start === start && isClosed)
  if (!prominence) return
  const share = letters.length / (end - start)
  add("sign")
  add("signShare", share)
  add("signProminence", prominence)
  add("signProminentShare", prominence * share)
  add("signRepeats", Math.log(repeats))
}
