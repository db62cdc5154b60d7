import type { StatedPlace } from "@pocketlist/contract/api/places"

import { doorKey, doorsIn, streetCalled } from "../keys/addresses"
import { isUnspaced, squash, widthOf } from "../keys/vocabulary"
import { type Caption, letterAt, readCaption, type Span } from "./caption"
import {
  type Phrase,
  phraseAt,
  phrasesOf,
  streetsNamed,
  streetSpans,
} from "./phrases"

export type PostFields = {
  title?: string
  description?: string
  location_hint?: string
  shared_text?: string
  place?: StatedPlace
}

/** Everything that a shared link says, read as one caption. */
export type Post = Caption & {
  phrases: Phrase[]
  /** The text with its accents, marks and kana as written. */
  plain: string
  /** Mostly in Chinese, Japanese, Korean or Thai. */
  isUnspaced: boolean
  /** In a language that is written in one country, so that its places are likely there too. */
  isNational: boolean
  /** Its headline is about cooking at home. */
  isRecipe: boolean
  doorKeys: Set<string>
  /** Squashed words that may be the names of streets. */
  streets: string[]
  streetSpans: Span[]
  /** The letters before this are the location tag and the title, or else the caption's first line. */
  headlineEnd: number
  hasTitle: boolean
  stated?: StatedPlace
}

const NATIONAL_SCRIPT = /[가-힣ぁ-ん]/
const RECIPE =
  /\brecipes?\b|how to (?:make|cook)|레시피|만들어|만들기|レシピ|作り方|食[譜谱]|วิธีทำ/i
const SCRIPT_SHARE = 1 / 3

/** By width, since one token of an unspaced script may be a whole sentence. */
function shareOf(
  { tokens, letters }: Caption,
  test: (text: string) => boolean
): number {
  const width = tokens.reduce(
    (sum, { text }) => sum + (test(text) ? widthOf(text) : 0),
    0
  )
  return width / widthOf(letters)
}

export const plainOf = (text: string): string =>
  text.normalize("NFKC").toLowerCase().replace(/\s/g, "")

/** A hint that only repeats the caption's first line is no location tag. */
function locationTags({
  place,
  location_hint,
  title,
  description,
}: PostFields): string[] {
  const hint = location_hint?.trim().replace(/…$/, "") ?? ""
  const isRepeat = [title, description].some((text) =>
    text?.trim().startsWith(hint)
  )
  const stated = [place?.name, place?.address].filter(Boolean).join(", ")
  return [stated, isRepeat || stated.startsWith(hint) ? "" : hint].filter(
    Boolean
  )
}

/** Platforms repeat the caption as the title, and share sheets repeat either. */
function withoutRepeats(texts: (string | undefined)[]): string[] {
  const given = [...new Set(texts.map((text) => text?.trim() ?? ""))]
  return given.filter(
    (text) =>
      text && !given.some((other) => other !== text && other.startsWith(text))
  )
}

export function readPost(fields: PostFields): Post {
  const tags = locationTags(fields).map((tag) => tag.replace(/\s+/g, " "))
  const texts = withoutRepeats([
    fields.title,
    fields.description,
    fields.shared_text,
  ])
  const caption = readCaption([...tags, ...texts].join("\n"))
  let offset = 0
  const lines = caption.raw.split("\n", tags.length + 1).map((line) => {
    const range: [number, number] = [offset, offset + line.length]
    offset += line.length + 1
    return range
  })
  const pins = lines
    .slice(0, tags.length)
    .map((line) => phraseAt(caption, "pin", line))
  return {
    ...caption,
    phrases: [...pins, ...phrasesOf(caption)],
    plain: plainOf(caption.raw),
    isUnspaced: shareOf(caption, isUnspaced) > SCRIPT_SHARE,
    isNational:
      shareOf(caption, (text) => NATIONAL_SCRIPT.test(text)) > SCRIPT_SHARE,
    isRecipe: RECIPE.test(caption.raw.slice(0, offset)),
    doorKeys: new Set(doorsIn(caption.raw).map(doorKey)),
    streets: streetsNamed(caption).map(squash).map(streetCalled),
    streetSpans: streetSpans(caption),
    headlineEnd: letterAt(caption, offset),
    hasTitle: Boolean(fields.title),
    stated: fields.place,
  }
}
