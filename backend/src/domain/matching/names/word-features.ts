import { englishCount, isUnspaced } from "../keys/vocabulary"
import { type Add, scaled } from "../model/model"
import type { Counted } from "../model/name-counts"
import type { Word, Wording } from "./words"

const ECHO_TRIES = 8

const jobOf = (word?: Word): string => word?.cue ?? word?.role ?? "none"

/** How often names begin, or end, as the text does on this side of a break. */
function addEnding(
  { post, counts }: Wording,
  word: Word,
  side: "first" | "last",
  add: Add
): void {
  const count = (kind: Counted, text: string): number =>
    scaled(counts.of(kind, text))
  if (!isUnspaced(word.text)) {
    add(`${side}InNames`, count(side, word.text))
    add(`${side}Anywhere`, count("word", word.text))
    add(`${side}Ordinary`, count("ordinary", word.lower))
    return add(`${side}InEnglish`, scaled(englishCount(word.text)) / 2)
  }
  const at = side === "first" ? word.start : word.end
  const around = (from: number, to: number): string =>
    post.letters.substring(at + from, at + to)
  for (const size of [1, 2, 3]) {
    const inner = side === "first" ? around(0, size) : around(-size, 0)
    const ending = side === "first" ? `^${inner}` : `${inner}$`
    add(`${side}RunInNames:${size}`, count("run", ending))
    add(`${side}RunOrdinary:${size}`, count("ordinary", ending))
    add(`${side}RunAnywhere:${size}`, count("run", inner))
    add(`${side}RunInAddresses:${size}`, count("address", inner))
  }
}

/** The evidence that a name begins or ends at a word: the word, the break, and the word beyond it. */
function addSide(
  wording: Wording,
  at: number,
  side: "first" | "last",
  add: Add
): void {
  const step = side === "first" ? -1 : 1
  const [word, near, far] = [0, 1, 2].map(
    (steps) => wording.words[at + step * steps]
  )
  if (!word) return
  const mark = side === "first" ? word.opener : word.closer
  const isClose =
    near?.line === word.line &&
    !/^(?:stop|line|emoji|tag)$/.test(mark) &&
    !(near.tag && mark === "#")
  add(`${side}Mark:${mark}${word.tag}`)
  add(`${side}Job:${jobOf(word)}`)
  add(`${side}Role:${word.role}`)
  add(`${side}Shape:${word.shape}`)
  add(`${side}Shape:${word.shape} ${word.role}`, !word.tag)
  add(`${side}Word=${word.text}`)
  add(`${side}SplitsWord`, (side === "first" ? word : near)?.isTied ?? false)
  add(
    `${side}BesideAddress`,
    near?.role === "address" && word.role !== "address"
  )
  addEnding(wording, word, side, add)
  if (!isClose) return
  const within = word.tag && near.tag ? "Tag" : ""
  add(`${side}${within}BesideJob:${jobOf(near)}`)
  add(`${side}${within}BesideRole:${near.role} ${word.role}`)
  add(
    `${side}BesideShape:${near.shape} ${word.shape}`,
    mark === "space" || mark === "joined"
  )
  if (within) return
  add(`${side}BesideMark:${jobOf(near)} ${mark}`)
  add(`${side}BesideWord=${near.text}`)
  add(`${side}Beyond:${jobOf(near)} ${jobOf(far)}`)
}

export function addFirst(wording: Wording, at: number, add: Add): void {
  addSide(wording, at, "first", add)
  const word = wording.words[at]
  if (!word) return
  const { source, isHeadline, prominence, start } = word.line
  add(`source:${source}`, source === "tag" || source === "area")
  add("inHeadline", isHeadline)
  add("opensLine", word.start === start)

  // The same opening elsewhere, as when a handle or the title shortens the name.
  const { letters, tokenAt } = wording.post
  const opening = letters.slice(
    word.start,
    word.start + (isUnspaced(word.text) ? 2 : 6)
  )
  const echoes = new Set<string>()
  for (
    let found = letters.indexOf(opening), tries = 0;
    found >= 0 && tries++ < ECHO_TRIES;
    found = letters.indexOf(opening, found + 1)
  ) {
    const other = wording.words[tokenAt[found] ?? -1]
    if (other && other !== word && !other.line.prominence)
      echoes.add(
        other.line.isHeadline && !isHeadline
          ? "headline"
          : other.tag || other.shape
      )
  }
  for (const echo of echoes) add(`openingEcho:${echo} ${word.role === "own"}`)
  add("depth", prominence ? 0 : scaled(at))
}

export const addLast = (wording: Wording, at: number, add: Add): void =>
  addSide(wording, at, "last", add)

/** The evidence that a word is part of a name. */
export function addInner(
  { post, words, counts }: Wording,
  at: number,
  add: Add
): void {
  const word = words[at]
  if (!word) return
  const { text, start } = word
  add(`role:${word.role}`)
  add(`job:${jobOf(word)}`)
  add(`shape:${word.tag || word.shape} ${word.role}`)
  add(`word=${text}`)
  if (isUnspaced(text)) {
    for (const size of [1, 2, 3]) {
      const run = post.letters.slice(start, start + size)
      add(`runInNames:${size}`, scaled(counts.of("run", run)))
      add(`runOrdinary:${size}`, scaled(counts.of("ordinary", run)))
      add(`runInAddresses:${size}`, scaled(counts.of("address", run)))
    }
    return
  }
  const [inNames, inEnglish] = [counts.of("word", text), englishCount(text)]
  add("inNames", scaled(inNames))
  add("inAddresses", scaled(counts.of("address", text)))
  add("inEnglish", scaled(inEnglish) / 2)
  add("ordinary", scaled(counts.of("ordinary", word.lower)))
  add("unheardOf", inNames + inEnglish === 0)
}
