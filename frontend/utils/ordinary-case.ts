import type { Place } from "@pocketlist/contract/api/places"

const wordsIn = (list: string): Set<string> => new Set(list.split(" "))

/** Initials that hold a vowel. Those without one need no list. */
const INITIALS = wordsIn(
  "AYCE BYO BYOB CNE IHOP IKEA IPA IQ NY NYC OK TGI UAE UK USA VIP XO YMCA YWCA"
)
/** Shortened words, which hold no vowel and yet are no initials. */
const SHORTENED = wordsIn(
  "BLDG BLVD CRT CT CTR DR FL FT JR LN LTD MC MR MRS MS MT NG PL RD SQ SR ST"
)
const SMALL_WORDS = wordsIn("AND AT BY DE DEL DI DU FOR IN OF ON THE TO")

const WORD = /[\p{L}\p{M}\p{N}]+(?:['’][\p{L}\p{M}]+)*/gu
const CONSONANTS_OR_NUMERAL = /^(?:[B-DF-HJ-NP-TV-XZ]+|I{2,3}|IV|VI{2,3}|IX)$/

// A Turkish İ lowers to an i with a second dot.
const lower = (text: string): string => text.replace(/İ/g, "i").toLowerCase()
const capitalised = (text: string): string =>
  text.slice(0, 1) + lower(text.slice(1))

function ordinaryStem(stem: string): string {
  if (/\d/.test(stem))
    return /^\d+(ST|ND|RD|TH)$/.test(stem) ? lower(stem) : stem
  if (SHORTENED.has(stem)) return capitalised(stem)
  if (INITIALS.has(stem) || CONSONANTS_OR_NUMERAL.test(stem)) return stem
  return stem.startsWith("MC")
    ? `Mc${capitalised(stem.slice(2))}`
    : capitalised(stem)
}

/** After an apostrophe comes a name in O'Neill and L'Osier, and else an ending, as in Wendy's. */
function ordinaryWord(word: string): string {
  return word.replace(/[^'’]+/g, (part, at: number) => {
    if (at === 0) return ordinaryStem(part)
    return at === 2 && part.length > 2 ? capitalised(part) : lower(part)
  })
}

/** Text that is all in capitals, as a sign would have it. With a small letter or another script in it, its capitals were meant. */
export function ordinaryCase(text: string): string {
  if (/[\p{Ll}\p{Lo}]/u.test(text)) return text
  return text.replace(WORD, (word, at: number) => {
    const isBetweenWords =
      /\p{L} $/u.test(text.slice(0, at)) && text[at + word.length] === " "
    return isBetweenWords && SMALL_WORDS.has(word)
      ? lower(word)
      : ordinaryWord(word)
  })
}

/** A compass point, a state's or province's code, or a British postcode, whose end can look like "1ST". */
const ADDRESS_CODE =
  /(\b[NS]E\b|, [A-Z]{2}(?=$|,| \w*\d)|\b[A-Z]{1,2}\d[A-Z\d]? \d[A-Z]{2}\b)/

function ordinaryAddress(address: string): string {
  if (ordinaryCase(address) === address) return address
  return address
    .split(ADDRESS_CODE)
    .map((part, at) => (at % 2 ? part : ordinaryCase(part)))
    .join("")
}

/** A place as screens show it. What a person typed stays as it was typed. */
export function shownPlace(place: Place): Place {
  if (place.provider_id === null) return place
  const name = ordinaryCase(place.name)
  const address = ordinaryAddress(place.address)
  const area = place.area && ordinaryCase(place.area)
  return name === place.name && address === place.address && area === place.area
    ? place
    : { ...place, name, address, area }
}

/** Turns each place in a freshly parsed answer into its shown form, however deep it lies. */
export function showPlacesIn(answer: unknown): void {
  if (typeof answer !== "object" || answer === null) return
  if ("provider_id" in answer)
    Object.assign(answer, shownPlace(answer as Place))
  else Object.values(answer).forEach(showPlacesIn)
}
