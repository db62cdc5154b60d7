import { lengthOf, letterAt, sharedLength, type Span } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import { isAddress, PROSE_START, splitLine, tidy } from "../caption/pinned-line"
import type { Post } from "../caption/post"
import { isAddressFiller } from "../keys/addresses"
import { piecesOf } from "../keys/spellings"
import {
  isGeneric,
  isHangul,
  isJoining,
  isKind,
  isPlainEnglish,
  isUnspaced,
  squash,
  UNSPACED,
  widthOf,
} from "../keys/vocabulary"

/** A stretch of the caption that could be a place's name. */
export type Guess = Span & {
  kind: (typeof SET_APART)[number] | "prose"
  name: string
  /** Folded, and with a tag's words parted. */
  words: string[]
  written: string
  rawStart: number
  /** What follows the name on its line, if it is pinned. */
  rest?: string
}

type Stretch = Pick<Guess, "kind" | "written" | "rawStart">

/** A list's items are as often dishes as places. */
const SET_APART = ["pin", "handle", "introduced", "bracket", "hashtag"] as const
const MOST_OF_A_KIND = 40
const PROSE_CHARACTERS = 1500
const LONGEST = { width: 50, words: 8 }
const LONGEST_TYPED = { width: 24, words: 5, line: 180 }
const NOT_TYPED = /[\n#!?！？|｜。\p{Extended_Pictographic}]| at /iu
const SHORTEST_TAG_WORD = 3
const COMPANY = /\b(?:ltd|llc|inc|pvt|gmbh)\b/i

const UNIT = /^(?:unit|suite|shop|stall) \d+[a-z]$/i

const JOINER = "(?:&|and|of|de|da|do|del|la|n) "
const runOf = (word: string): RegExp =>
  new RegExp(
    String.raw`(?<![\p{sc=Latin}\d#@'’])${word}(?: (?:${JOINER})?${word}){0,5}(?![\p{sc=Latin}\d])`,
    "gu"
  )
const CAPITALISED_RUN = runOf(String.raw`\p{Lu}[\p{sc=Latin}'’]{0,30}`)
const SHOUTED_RUN = runOf(String.raw`\p{Lu}[\p{Lu}'’]{1,30}`)
const UNSPACED_RUN = new RegExp(`\\d{0,4}[${UNSPACED}][${UNSPACED}\\d]*`, "gu")

function runsIn(post: Post, run: RegExp): Stretch[] {
  return [...post.raw.slice(0, PROSE_CHARACTERS).matchAll(run)]
    .filter(({ index }) => !/[#＃]/.test(post.raw.charAt(index - 1)))
    .slice(0, MOST_OF_A_KIND)
    .map(({ 0: written, index }) => ({
      kind: "prose",
      written,
      rawStart: index,
    }))
}

/** In Japanese, a kind of place or a dish may stand apart from the rest of the name: 麺屋 霧島. */
function pairsOf({ raw }: Post, runs: Stretch[]): Stretch[] {
  return runs.flatMap((run, at) => {
    const next = runs[at + 1]?.written ?? ""
    const end = run.rawStart + run.written.length
    const isOneName =
      /[ 　]/.test(raw.charAt(end)) &&
      raw.startsWith(next, end + 1) &&
      !isHangul(run.written) &&
      (piecesOf(run.written).every(isGeneric) ||
        isKind(piecesOf(next).at(-1) ?? ""))
    return next && isOneName
      ? { ...run, written: `${run.written} ${next}` }
      : []
  })
}

/** A run of Chinese or Thai is a whole clause, but Korean and Japanese writers put spaces around a name. */
function proseStretches(post: Post): Stretch[] {
  const unspaced = post.isNational ? runsIn(post, UNSPACED_RUN) : []
  return [
    ...runsIn(post, CAPITALISED_RUN),
    ...runsIn(post, SHOUTED_RUN),
    ...unspaced,
    ...pairsOf(post, unspaced),
  ]
}

/** Takes the known words off a tag's end: "olivettesupperclub" is "olivettesupper club". */
function partTag(tag: string, towns: Set<string>): string[] {
  if (isGeneric(tag) || towns.has(tag)) return [tag]
  for (let at = SHORTEST_TAG_WORD; at <= tag.length - SHORTEST_TAG_WORD; at++) {
    const ending = tag.slice(at)
    if ((isGeneric(ending) && !isJoining(ending)) || towns.has(ending))
      return [...partTag(tag.slice(0, at), towns), ending]
  }
  return [tag]
}

/** "#PiccoloPiano" and "@piccolo.piano" read as "Piccolo Piano". */
function spellOut(tag: string, towns: Set<string>): string {
  const parted = /^[a-z]+$/.test(tag)
    ? partTag(tag, towns).join(" ")
    : tag.replace(/(?<=\p{Ll}{2})(?=\p{Lu})|[._]+/gu, " ")
  return parted
    .replace(/(?<=^| )\p{Ll}/gu, (letter) => letter.toUpperCase())
    .trim()
}

function guessOf(post: Post, stretch: Stretch, towns: Set<string>): Guess {
  const { kind, written, rawStart } = stretch
  const { name: head, rest } =
    kind === "pin"
      ? splitLine(written)
      : { name: tidy(written), rest: undefined }
  const isTag = /[#＃@]/.test(
    post.raw.slice(Math.max(0, rawStart - 1), rawStart + 1)
  )
  const name = isTag && !head.includes(" ") ? spellOut(head, towns) : head
  const start = letterAt(post, rawStart)
  const end = start + squash(name).length
  return {
    kind,
    name,
    words: piecesOf(name),
    written,
    rawStart,
    rest,
    start,
    end,
  }
}

const couldBeName = ({ name, words }: Guess): boolean =>
  words.some((word) => /^\D/.test(word) && !isAddressFiller(word)) &&
  !UNIT.test(name) &&
  words.length <= LONGEST.words &&
  widthOf(name) <= LONGEST.width &&
  !COMPANY.test(name) &&
  !isAddress(name)

const isOnlyAreas = (guess: Guess, areas: NamedArea[]): boolean =>
  areas.reduce((sum, area) => sum + sharedLength(area, guess), 0) >=
  lengthOf(guess)

/** #torontolife and #nycrestaurants are about a town. */
function isTownTag(post: Post, guess: Guess, areas: NamedArea[]): boolean {
  const town = areas.find(({ start }) => start === guess.start)
  if (guess.kind !== "hashtag" || !town) return false
  const rest = post.letters.slice(town.end, guess.end)
  return isGeneric(rest) || isPlainEnglish(rest)
}

/** A few words and nothing else, perhaps with an address after them, are what the user typed as the name. */
function typedStretch({ raw, hasTitle }: Post): Stretch[] {
  if (
    hasTitle ||
    raw.length > LONGEST_TYPED.line ||
    NOT_TYPED.test(raw) ||
    PROSE_START.test(raw)
  )
    return []
  const { name } = splitLine(raw)
  const isShort = isUnspaced(name)
    ? widthOf(squash(name)) <= LONGEST_TYPED.width
    : name.split(" ").length <= LONGEST_TYPED.words
  return isShort && !piecesOf(name).every(isGeneric)
    ? [{ kind: "pin", written: raw, rawStart: 0 }]
    : []
}

/** Everything in the post that is written as a name might be. */
export function guessesIn(post: Post, areas: NamedArea[]): Guess[] {
  const towns = new Set(
    areas.map(({ start, end }) => post.letters.slice(start, end))
  )
  const setApart = SET_APART.flatMap((kind) =>
    post.phrases
      .filter((phrase) => phrase.kind === kind)
      .slice(0, MOST_OF_A_KIND)
      .map(({ written, rawStart }) => ({ kind, written, rawStart }))
  )
  return [...setApart, ...typedStretch(post), ...proseStretches(post)]
    .map((stretch) => guessOf(post, stretch, towns))
    .filter(
      (guess) =>
        couldBeName(guess) &&
        !isOnlyAreas(guess, areas) &&
        !isTownTag(post, guess, areas)
    )
}
