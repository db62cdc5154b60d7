import type { matching } from "@pocketlist/contract/api/matching"
import type { PictureText } from "@pocketlist/contract/api/pictures"
import type { InputOf } from "@pocketlist/contract/endpoint"

import { readPictures } from "../../pictures/read-pictures"
import { widthOf } from "../keys/vocabulary"
import type { NameCounts } from "../model/name-counts"
import { type Caption, letterAt, readCaption, type Span } from "./caption"
import { type WrittenAddress, writtenAddresses } from "./written-addresses"

export type PostFields = InputOf<typeof matching.match>["body"]

type Part = {
  text: string
  source:
    | "tag"
    | "area"
    | "title"
    | "caption"
    | "screen"
    | "speech"
    | PictureText["source"]
  /** Of a line that stands out in a picture: how much it does, and in how many pictures. */
  prominence?: number
  repeats?: number
}

export type Line = Span & Part & { isHeadline: boolean }

export type Script = keyof typeof SCRIPTS | "spaced"

/** Everything that a shared link says, read as one caption. */
export type Post = Caption & {
  lines: Line[]
  script: Script
  addresses: WrittenAddress[]
}

const SCRIPTS = {
  korean: /\P{sc=Hangul}/gu,
  japanese: /[^ぁ-ん]/g,
  chinese: /\P{sc=Han}/gu,
  thai: /\P{sc=Thai}/gu,
}
const SCRIPT_SHARE = 0.15
/** In characters. Of a longer text, only the opening, the marked lines and the end are read. */
const READ = { opening: 2200, marked: 1500, end: 300 }
const MARKED_LINE =
  /(?:📍|📌|^\d{1,2}[.):]|^[^\n:]{2,12}[:：]).{0,120}(?:\n.{0,100}$)?/gmu

/** How TikTok opens a video that answers a comment. */
const REPLY =
  /^(?:Reply(?:ing)? to|Resp\S+ a|Réponse à|Risposta a|Antwort auf|Membalas|Trả lời|回[复覆]|ตอบกลับ) ?@\S+/

function scriptOf(letters: string): Script {
  for (const [script, others] of Object.entries(SCRIPTS))
    if (widthOf(letters.replace(others, "")) > widthOf(letters) * SCRIPT_SHARE)
      return script as Script
  return "spaced"
}

function abridged(text: string): string {
  if (text.length <= READ.opening + READ.end) return text
  const marked = text.slice(READ.opening, -READ.end).match(MARKED_LINE) ?? []
  const middle = marked.join("\n").slice(0, READ.marked)
  return [text.slice(0, READ.opening), middle, text.slice(-READ.end)].join("\n")
}

function partsOf(fields: PostFields): Part[] {
  const { place, location_tag, location_hint, pictures = [] } = fields
  const { prose, signs } = readPictures(pictures)
  const texts: [Part["source"], string | undefined][] = [
    [
      "tag",
      [place?.name, place?.address].filter(Boolean).join(", ") || location_tag,
    ],
    ["title", fields.title],
    ["caption", fields.description],
    ["caption", fields.shared_text],
    ["caption", location_hint === fields.area_tag ? "" : location_hint],
    ["screen", fields.screen_text],
    [pictures[0]?.source ?? "upload", prose],
    ["speech", fields.transcript],
    ["area", fields.area_tag],
  ]
  // Platforms repeat the caption's opening as the title and the hint, and share sheets repeat either.
  const bare = texts.map(([, text = ""]) => text.replace(/\s|…$/g, ""))
  const isRepeat = (text: string, at: number): boolean =>
    bare.some((other, index) =>
      other === text ? index < at : other.startsWith(text)
    )
  return texts
    .map(([source, text = ""]): Part => ({
      source,
      text: abridged(text.replace(REPLY, "").trim()),
    }))
    .filter(
      ({ text }, at) => text && (at === 0 || !isRepeat(bare[at] ?? "", at))
    )
    .concat(signs)
}

export function readPost(fields: PostFields, counts: NameCounts): Post {
  const parts = partsOf(fields).flatMap((part) =>
    part.text.split("\n").map((text) => ({ ...part, text }))
  )
  const caption = readCaption(parts.map(({ text }) => text).join("\n"), counts)
  const headline = parts.find(({ source }) => source !== "tag")
  let offset = 0
  const lines = caption.raw.split("\n").flatMap((text, at) => {
    const start = letterAt(caption, offset)
    const end = letterAt(caption, (offset += text.length + 1))
    const part = parts[at]
    const isHeadline = part === headline && !part?.prominence
    return part && end > start ? { ...part, text, start, end, isHeadline } : []
  })
  return {
    ...caption,
    lines,
    script: scriptOf(caption.letters),
    addresses: writtenAddresses(caption),
  }
}
