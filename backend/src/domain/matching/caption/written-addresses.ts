import { fold } from "@pocketlist/contract/fold"

import { isGeneric, isJoining, wordsOf } from "../keys/vocabulary"
import { type Caption, letterAt, overlaps, type Span } from "./caption"

export type WrittenAddress = Span & { text: string }

const either = (words: string): string =>
  `(?:${words.replace(/\p{L}/gu, (letter) => `[${letter}${letter.toUpperCase().charAt(0)}]`).replaceAll(" ", "|")})(?!\\p{L})`

const STREET = either(
  "st street ave avenue rd road blvd boulevard lane ln dr drive way pl place sq square hwy highway pkwy parkway terrace crescent walk row broadway yard quay"
)
const STREET_FIRST = either(
  "rua r rue calle c carrer av avda avenida via viale corso piazza praça plaza paseo largo travessa alameda quai bd jalan jln jl lorong ul đường phố ngõ soi"
)
const LABEL = `(?:${either("address addr add adresse dirección endereço morada indirizzo alamat adres đc")}|[Đđ]ịa chỉ|地址|住所|所在地|주소|ที่อยู่|ที่ตั้ง)`
const NUMBER = String.raw`(?<![\p{L}\d$£€#:.-])(?:(?:Unit|Suite|Shop|Stall) \w{1,4}, )?(?:(?:Blk|No\.?) ?)?\d{1,5}(?:[-/]\d{1,4})?[A-Za-z]?`
const WORD = String.raw`(?:\p{L}[\p{L}'’.-]{0,24}|\d{1,3}(?:st|nd|rd|th)?)`
const PROPER = String.raw`(?:\p{Lu}[\p{L}'’.-]{0,24}|\d{1,3}(?:st|nd|rd|th))`
/** A unit, a town, a postcode. */
const TAIL = String.raw`(?:\.? (?:[NSEW]|North|South|East|West)\b)?(?:(?:\.?, ?| - | )(?!(?:Open|Hours|Tel|Phone|Call|Daily|Follow|Mon|Tues?)\b)(?:#?\d[\dA-Z-]{0,8}(?![\w:.)])|\p{Lu}[\p{L}\d'’-]{0,24}(?![\p{L}:]))){0,10}`

/** The surest first: a later one counts only where no earlier one matched. */
const FORMS = [
  String.raw`((?<!\p{L})${LABEL} ?[:：｜|】\]–-] {0,2})[\p{L}\d〒](?:(?!  |[,;] ?[Tt]el)[^\n#|\p{Extended_Pictographic}]|#\d){4,160}`,
  String.raw`${NUMBER},? (?:${PROPER} ){0,3}(?:${WORD} )?${STREET}${TAIL}`,
  String.raw`(?<!\p{L})(?=\p{Lu})${STREET_FIRST}[./]? (?:${WORD} ){0,4}${WORD},? (?:[Nn][oº°]\.? ?)?\d{1,5}[A-Za-z]?\b${TAIL}`,
  String.raw`${NUMBER},? (?:bis )?${STREET_FIRST}\.? (?:\p{Ll}{1,3} ){0,2}${WORD}${TAIL}`,
  String.raw`(?<!\p{L})(?:\p{Lu}\p{L}{2,24}er )?\p{Lu}[\p{L}-]{0,30}(?:tra(?:ß|ss)e|tr\.|weg|platz|allee|damm|gasse|gatan|gade|vej|straat|gracht|katu) \d{1,4}[a-z]?${TAIL}`,
  String.raw`(?<=(?:📍|[,(]| [-–|]|^) ?)(?:(?=\d{3}|No\. )${NUMBER},? ${PROPER}|${NUMBER}(?: ${PROPER}){1,4}(?=, ))${TAIL}`,
  String.raw`(?:\p{sc=Han}{2,3}[都道府県縣省])?\p{sc=Han}{1,4}[市区區][\p{sc=Han}ヶケのノが]{1,16}\p{Nd}+(?:(?:丁目|番地|[-−ー‐段巷弄之番])\p{Nd}+)*[號号]?`,
  String.raw`(?<![가-힣])(?:[가-힣]{2} )?(?:[가-힣]{1,6}[시도구군읍면] ){1,3}[가-힣\d]{1,12}[로길동리가] ?\d+(?:번?길 ?\d+)?(?:-\d+)?`,
  String.raw`\d[\d/]{0,8} (?:ถนน|ถ\.|ซอย|ซ\.)[\p{sc=Thai}\d .]{2,80}`,
].map((form) => new RegExp(form, "gmu"))

/** Marks, or a sentence that runs on after a postcode. */
const LOOSE_END = /(?<= \d[A-Z][A-Z\d]| [A-Z]{2} \d{5}) \D+$|[\s.,-]+$/
const MOST_ADDRESSES = 40

/** The street addresses that a caption gives, in its order. */
export function writtenAddresses(caption: Caption): WrittenAddress[] {
  const found: WrittenAddress[] = []
  for (const form of FORMS)
    for (const { 0: text, 1: label = "", index } of caption.raw.matchAll(
      form
    )) {
      const address = {
        start: letterAt(caption, index),
        end: letterAt(caption, index + text.length),
        text: text.slice(label.length).replace(LOOSE_END, ""),
      }
      // "1144 The Queensway" is an address, and "241 Pizza" a name.
      if (
        /^\d+ [\p{L} ]+$/u.test(text) &&
        wordsOf(fold(text))
          .slice(-1)
          .some((word) => isGeneric(word) && !isJoining(word))
      )
        continue
      if (
        found.length < MOST_ADDRESSES &&
        !found.some((other) => overlaps(other, address))
      )
        found.push(address)
    }
  return found.sort((a, b) => a.start - b.start)
}

/** As in "on West 23rd" and "on St Clair". */
const BEFORE_STREET = String.raw`(?:the |(?:[NSEW]|North|South|East|West|St|Saint)\.? )`
const STREET_NAMED = new RegExp(
  String.raw`\b(?:on|off) ${BEFORE_STREET}?(?!${BEFORE_STREET})(\p{Lu}\p{L}{2,30})|(\p{Lu}\p{L}{2,30}) (?=\p{Lu})${STREET}|\b(\d{1,3})(?:st|nd|rd|th) ${STREET}`,
  "gu"
)

/** The words that may be a street's name, as in "on Ossington", "Mill Lane" and "23rd St". */
export const streetsNamed = ({ raw }: Caption): string[] =>
  [...raw.matchAll(STREET_NAMED)].map(
    ([, after, before, ordinal = ""]) => after ?? before ?? ordinal
  )
