import { fold } from "@pocketlist/contract/fold"

import { headOf, KEY_WIDTH, tailOf } from "./key-forms"
import { isThai, isUnspaced, squash, wordSet, wordsOf } from "./vocabulary"
import { PREMISES_WORDS, STREET_WORDS, UNIT_WORDS } from "./word-lists"

const streetWords = wordSet(STREET_WORDS)
const unitWords = wordSet(UNIT_WORDS)
const premisesWords = wordSet(`${UNIT_WORDS} ${PREMISES_WORDS}`)

const isStreetWord = (word: string): boolean => streetWords.has(word)

const isAddressFiller = (word: string): boolean =>
  streetWords.has(word) || premisesWords.has(word)

const HAN_DIGITS = "一二三四五六七八九"
const HAN_NUMBER = /[一二三四五六七八九](?=段|丁目)/g
const toDigit = (han: string): string => String(HAN_DIGITS.indexOf(han) + 1)
/** What stands between the numbers of an East Asian address: 2段45巷6號 and 2丁目45番6号 are both 2-45-6. */
const NUMBER_JOINT =
  /(?<=\d) ?(?:丁目|番地|[番段巷弄之の]|번길|번가길|[길로]|[-−‐ー]) ?(?=\d)/g
const GLUED_STREET_WORD = /ถนน|ซอย|(?<=\p{L})(?:stra(?:ß|ss)e|str\b)/giu
const PART = /[^,、;|\n#!?()\p{Extended_Pictographic}]+/gu
const NUMBER = /(\d+(?:-\d+)*(?:(?:st|nd|rd|th)\b)?)/i
const ORDINAL = /^(\d+)\D\D$/
const LONGEST_NUMBER = 20
const ORDINALS =
  "first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth".split(
    " "
  )
/** Its digits are no house numbers. */
const BRITISH_POSTCODE = /\b[A-Z]{1,2}\d[A-Z\d]? \d[A-Z]{2}\b/g
/** Elsewhere in an address these say what a place is near. */
const OPENS_STREETS = /^(?:station|city|town|cross)$/
const SIDE = /^(?:[nsew]|north|south|east|west)$/
const RANGE = /^(\d+)-(\d+)$/
const WIDEST_RANGE = 12

/** A house number on a street, in a form that survives abbreviation and word order. */
export type StreetAddress = {
  street: string
  number: string
  /** The initial of East, West, North or South, where the street has one. */
  side?: string
}

/** As folded words. A number keeps its hyphens and its ordinal ending. */
function wordsAndNumbers(part: string): string[] {
  const words: string[] = []
  part
    .replace(NUMBER_JOINT, "-")
    .replace(GLUED_STREET_WORD, " $& ")
    .split(NUMBER)
    .forEach((piece, at) => {
      if (at % 2) words.push(piece)
      else if (piece) for (const word of wordsOf(fold(piece))) words.push(word)
    })
  return words
}

function numberedParts(text: string): string[] {
  const parts = text
    .normalize("NFKC")
    .replace(BRITISH_POSTCODE, ",")
    .replace(HAN_NUMBER, toDigit)
    .match(PART)
  return parts?.filter((part) => /\d/.test(part)) ?? []
}

/** Fifth Avenue is filed as 5 Avenue. */
export const streetCalled = (word: string): string =>
  String(ORDINALS.indexOf(word) + 1 || word)

function streetBeside(
  words: string[],
  at: number,
  step: 1 | -1
): string | undefined {
  // The letter of "12B" is no street.
  let next =
    step === 1 && /^[a-d]$/.test(words[at + 1] ?? "") ? at + 2 : at + step
  while (isStreetWord(words[next] ?? "")) next += step
  const word = words[next]
  if (word === undefined) return undefined
  if (step === 1 && OPENS_STREETS.test(word) && words[next + 1]) return word
  if (premisesWords.has(word)) return undefined
  // A numbered street follows the house number, beside a word such as "Avenue".
  if (/^\d/.test(word)) {
    const isStreet = next !== at + step || isStreetWord(words[next + 1] ?? "")
    return step === 1 && isStreet ? word.replace(ORDINAL, "$1") : undefined
  }
  if (
    step === 1 &&
    ORDINALS.includes(word) &&
    isStreetWord(words[next + 1] ?? "")
  )
    return streetCalled(word)
  if (word.length < 2)
    return step === 1 && /^ave?(?:nue)?$/.test(words[next - 1] ?? "")
      ? word
      : undefined
  if (!isUnspaced(word) || isThai(word)) return headOf(word, KEY_WIDTH.name)
  return step === -1 ? tailOf(word, KEY_WIDTH.piece) : undefined
}

/** Every reading of a number and its neighbouring word as an address, the likeliest first. */
export function streetAddressesIn(text: string): StreetAddress[] {
  const addresses: StreetAddress[] = []
  for (const words of numberedParts(text).map(wordsAndNumbers))
    words.forEach((number, at) => {
      const isHouseNumber =
        /^\d{1,5}(?:-\d+)*$/.test(number) && number.length <= LONGEST_NUMBER
      if (!isHouseNumber || unitWords.has(words[at - 1] ?? "")) return
      for (const step of [1, -1] as const) {
        const street = streetBeside(words, at, step)
        const side = words
          .slice(at, at + 5)
          .find((word) => SIDE.test(word))?.[0]
        if (street) addresses.push({ street, number, side })
      }
    })
  return addresses
}

/** People write 34 for a shop at 34-36. In East Asia such numbers are no range. */
export function firstOfRange(address: StreetAddress): StreetAddress {
  const [, first = "", last] = RANGE.exec(address.number) ?? []
  const width = Number(last) - Number(first)
  const isRange =
    width > 0 && width <= WIDEST_RANGE && !isUnspaced(address.street)
  return isRange ? { ...address, number: first } : address
}

export const isSameStreet = (a: StreetAddress, b: StreetAddress): boolean =>
  a.street === b.street && (!a.side || !b.side || a.side === b.side)

/** The keys of one street share this prefix, so a range scan finds its known places. */
export const streetKey = (street: string): string => `#${street} `

export const addressKey = ({ street, number }: StreetAddress): string =>
  streetKey(street) + number

const AREA_ENDING =
  /(?<=..)(?:특별자치[도시]|특별시|광역시|[都道府县市区町村郡路街里시군구읍면동리로길])/

/** The words of an address that could name its neighbourhood, street or town. */
export function localWordsOf(address: string): string[] {
  const words = wordsOf(fold(address)).flatMap((word) =>
    isUnspaced(word) ? word.split(AREA_ENDING) : word
  )
  const isTelling = (word: string): boolean =>
    /^\d/.test(word)
      ? word.length >= 5
      : word.length >= (isUnspaced(word) ? 2 : 4) && !isAddressFiller(word)
  const postcodes = address.match(BRITISH_POSTCODE)?.map(squash) ?? []
  return [...new Set([...words.filter(isTelling), ...postcodes])]
}
