import {
  isJoining,
  isKind,
  isThai,
  isUnspaced,
  wordSet,
} from "../matching/keys/vocabulary"
import { cutFormsOf, otherFormsOf } from "./abbreviations"
import { completionsOf } from "./common-words"
import { typedWords } from "./words"

/** One word of a search: a place must have any one of its spellings, in its name or category. */
export type Wanted = {
  /** As typed, then its abbreviations, completions or corrections. */
  spellings: string[]
  /** The typed spelling may be only the beginning of a name's word. */
  isPrefix: boolean
  /** The address may hold it instead. */
  inAddress?: boolean
}

const MOST_WORDS = 12
/** A name may have "&" or nothing in their place. */
const OPTIONAL = new Set("and the und et og och y и και".split(" "))

/** The last word may be unfinished, and a lone character of an unspaced script begins a stored pair. */
export function wantedWords(folded: string): Wanted[] {
  return typedWords(folded)
    .slice(0, MOST_WORDS)
    .map((word, index, all) => ({ word, isLast: index === all.length - 1 }))
    .filter(({ word, isLast }) => isLast || !OPTIONAL.has(word))
    .map(({ word, isLast }, index, { length }) => ({
      spellings: [
        word,
        // Alone, "north" would find every Fish n Chips.
        ...otherFormsOf(word, isLast).filter(
          (form) => length > 1 || form.length > 2
        ),
        // A category is found by whole words, so that "can" lists no canteens. But "fast fo" is plainly one.
        ...(isLast && index > 0 && !isUnspaced(word)
          ? completionsOf(word)
          : []),
      ],
      isPrefix: isLast || (isUnspaced(word) && word.normalize().length === 1),
    }))
}

const SHORTEST_CUT = 4

/** As a name with its street, where either side may have cut any word short: "rist mario torstr". */
export function withAddress(words: Wanted[]): Wanted[] {
  return words.map(({ spellings, isPrefix }) => {
    const [word = ""] = spellings
    return word.length >= SHORTEST_CUT && !isUnspaced(word) && !/\d/.test(word)
      ? {
          spellings: [...spellings, ...cutFormsOf(word)],
          isPrefix: true,
          inAddress: true,
        }
      : { spellings, isPrefix, inAddress: true }
  })
}

/** Without words such as "restaurant" and "the", which people add to a name that lacks them. */
export function tellingWords(words: Wanted[]): Wanted[] {
  const telling = words.filter(
    ({ spellings: [word = ""] }) => !isKind(word) && !isJoining(word)
  )
  return telling.length > 0 ? telling : words
}

/** A way to read a search as something to find and the area to find it in. */
export type AreaSplit = { sought: string; area: string; isLast: boolean }

const LONGEST_AREA = { words: 3, characters: 4 }
const BEFORE_AREA = / (in|near|at|em|en)$/

/** The area may come last or first. Longer names come first, so that "New York" is not read as "York". */
export function areaSplits(folded: string): AreaSplit[] {
  const isOneRun = !folded.includes(" ") && isUnspaced(folded)
  const [space, shortest, longest] = isOneRun
    ? ["", 2, LONGEST_AREA.characters]
    : [" ", 1, LONGEST_AREA.words]
  const parts = isOneRun ? Array.from(folded) : folded.split(" ")
  const text = (from: number, to?: number): string =>
    parts.slice(from, to).join(space)
  const splits: AreaSplit[] = []
  for (let n = Math.min(longest, parts.length - 1); n >= shortest; n--)
    splits.push(
      {
        sought: text(0, -n).replace(BEFORE_AREA, ""),
        area: text(-n),
        isLast: true,
      },
      { sought: text(n), area: text(0, n), isLast: false }
    )
  return splits
}

/** In bytes. */
const SHORTEST_STREET = 5

/** Whether a lone word is worth looking for in addresses. Too many hold a shorter one, or any pair of Thai letters. */
export const mayBeStreet = (folded: string): boolean =>
  !folded.includes(" ") &&
  !isThai(folded) &&
  Buffer.byteLength(folded) >= SHORTEST_STREET

const BEFORE_STREET = wordSet(
  "on at in near by en em na no am an im auf op pa sur на"
)
/** Addresses leave these out, or have another. */
const STREET_KINDS =
  wordSet(`street st road rd avenue ave lane boulevard blvd rue calle avenida av carrer rua via
  strasse str gasse platz allee straat ulica ul jalan jl caddesi улица ул`)
const ARTICLES = wordSet(
  "the de del la le du des da do dos das di della der dem"
)
const JOINED_STREET_KIND = /(?<=.{4})(?:strasse|str|gasse|platz|allee|straat)$/

/** Only the words that tell one name and street from another: "bean depot on elm street" as "bean depot elm". */
const bareWords = (folded: string): string =>
  folded
    .split(" ")
    .filter(
      (word) =>
        !BEFORE_STREET.has(word) &&
        !STREET_KINDS.has(word) &&
        !ARTICLES.has(word)
    )
    .map((word) => word.replace(JOINED_STREET_KIND, ""))
    .join(" ")

const speaksOfStreet = (word: string): boolean =>
  BEFORE_STREET.has(word) ||
  STREET_KINDS.has(word) ||
  JOINED_STREET_KIND.test(word)

/** The ways to take a search as a name and its street. Without spaces, the street is its last few characters. */
export function streetSplits(folded: string): Wanted[][] {
  if (folded.includes(" ")) {
    const bare = folded.split(" ").some(speaksOfStreet) ? bareWords(folded) : ""
    return [folded, ...(bare.includes(" ") ? [bare] : [])].map((text) =>
      withAddress(wantedWords(text))
    )
  }
  if (!mayBeStreet(folded)) return []
  return areaSplits(folded)
    .filter(({ isLast }) => isLast)
    .map(({ sought, area }) => [
      ...wantedWords(sought),
      ...withAddress(wantedWords(area)),
    ])
}
