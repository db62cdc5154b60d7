import { fold } from "@pocketlist/contract/fold"

import { doorsIn, isStreetWord } from "../keys/addresses"
import { isGeneric, isJoining, wordsOf } from "../keys/vocabulary"

const NAME_END =
  /\s?[,，;|｜(（!！。•]|\s[-–—/]\s|\s(?:in|on|at)\s|[:：]\s|\s(?=\d+[a-z]?\s\S+\s\S)/i
/** A sentence may run on after a capitalised name. */
export const PROSE_START = /(?<=\p{Lu}\S{0,30}) (?=(?:\p{Ll}{1,20} ){2}\p{Ll})/u
const ADDRESS_SIGN = /[路街段號号로길]|丁目|ถนน|ซอย|\d-\d|stra(?:ss|ß)e/i
const LONG_HOUSE_NUMBER = /^\d{3,5}[a-z]? \p{L}/iu
const LOOSE_ENDS = /^[\s@#:：,，;\-–—(（|｜]{1,20}|[\s.,:\-–—|｜]{1,20}$/g
const LABEL_OR_PHONE = /^[ ,]{0,2}address\b|[,;] ?(?:tel|phone|call)\b.*/gi
const BRACKETS = /[【】「」『』《》]/g
const PICTURES = /\p{Extended_Pictographic}\uFE0F?/gu

export function isAddress(text: string): boolean {
  const words = wordsOf(fold(text)).filter((word) => !isJoining(word))
  // "1144 The Queensway" is an address, "241 Pizza" a name.
  if (LONG_HOUSE_NUMBER.test(text) && !words.some(isGeneric)) return true
  if (doorsIn(text).length === 0) return false
  return (
    ADDRESS_SIGN.test(text) ||
    words.some((word) => word.length > 1 && word !== "of" && isStreetWord(word))
  )
}

export function tidy(text: string): string {
  const bare = text
    .replace(PICTURES, "")
    .replace(LABEL_OR_PHONE, "")
    .replace(BRACKETS, " ")
    .replace(LOOSE_ENDS, "")
  return /[(（]/.test(bare) ? bare : bare.replace(/[)）]/g, "")
}

/** Parts a line such as "Juniper & Rye, 12 Mill Lane" into the name and the rest. An address alone has no name. */
export function splitLine(line: string): { name: string; rest: string } {
  const ends = [NAME_END, PROSE_START].map((end) => line.search(end))
  const at = Math.min(line.length, ...ends.filter((index) => index > 0))
  const name = tidy(line.slice(0, at))
  if (isAddress(name)) return { name: "", rest: tidy(line) }
  return { name, rest: tidy(line.slice(at).replace(/^\s(?:in|on|at)\s/i, "")) }
}
