import type { StatedPlace } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { positionOf } from "@pocketlist/contract/links"

/** What a link says. */
export type Facts = {
  title?: string
  description?: string
  imageUrl?: string
  /** The location tag, or else the caption's first line. */
  locationHint?: string
  locationTag?: string
  areaTag?: string
  place?: StatedPlace
  screenText?: string
  author?: string
  slideUrls?: string[]
  subtitlesUrl?: string
}

// With the longest caption and shared text, all of these still fit one request to match.
const MAX_LINE = 500
const MAX_SCREEN_TEXT = 2000
export const MAX_TRANSCRIPT = 6000
// Control characters, half surrogates and invisible marks. Joiners stay, as emoji and some scripts need them.
const UNWANTED = /[^\P{Cc}\n\t]|[\p{Cs}\u200b\u2060\ufeff]/gu

/** Text that the API will take back and the database can store. */
export function tidyText(
  text: string | undefined,
  max: number
): string | undefined {
  const start = (text ?? "").trim().slice(0, 4 * max)
  const clean = start.replace(/\r\n?/g, "\n").replace(UNWANTED, "").trim()
  const cut =
    clean.length > max ? Array.from(clean).slice(0, max).join("") : clean
  return cut.trimEnd() || undefined
}

function tidyLine(text: string | undefined, max: number): string | undefined {
  return tidyText(text, max)?.replace(/\s+/g, " ")
}

function tidyPlace(place: StatedPlace | undefined): StatedPlace | undefined {
  if (!place) return undefined
  const name = tidyLine(place.name, LIMITS.placeName) ?? ""
  const address = tidyLine(place.address, LIMITS.address)
  return name || address || place.lat !== undefined
    ? { ...place, name, address }
    : undefined
}

function tidyUrl(url: string | undefined, base: string): string | undefined {
  const href = (url && URL.parse(url, base)?.href) ?? ""
  return /^https?:/.test(href) && href.length <= LIMITS.url ? href : undefined
}

/** Brings each fact within the API's limits. Gives undefined if nothing is left. */
export function tidyFacts(facts: Facts, pageUrl: string): Facts | undefined {
  const slideUrls = facts.slideUrls
    ?.slice(0, LIMITS.picturesPerPost)
    .flatMap((url) => tidyUrl(url, pageUrl) ?? [])
  const tidied = {
    title: tidyLine(facts.title, MAX_LINE),
    description: tidyText(facts.description, LIMITS.caption),
    imageUrl: tidyUrl(facts.imageUrl, pageUrl),
    locationHint: tidyLine(facts.locationHint, MAX_LINE),
    locationTag: tidyLine(facts.locationTag, MAX_LINE),
    areaTag: tidyLine(facts.areaTag, MAX_LINE),
    place: tidyPlace(facts.place),
    screenText: tidyText(facts.screenText, MAX_SCREEN_TEXT),
    author: tidyLine(facts.author, MAX_LINE),
    slideUrls: slideUrls?.length ? slideUrls : undefined,
    subtitlesUrl: tidyUrl(facts.subtitlesUrl, pageUrl),
  }
  return Object.values(tidied).some(Boolean) ? tidied : undefined
}

export function authorOf(name?: string, handle?: string): string | undefined {
  if (!handle) return name
  return name ? `${name} (@${handle})` : `@${handle}`
}

export function captionFacts(caption: string | undefined): Facts {
  const description = tidyText(caption, LIMITS.caption)
  return { description, locationHint: description?.split("\n", 1)[0] }
}

/** Joins the parts of an address, without those that an earlier part already lists. */
export function joinParts(
  ...parts: (string | undefined)[]
): string | undefined {
  const kept: string[] = []
  for (const part of parts)
    if (part && !kept.some((earlier) => earlier.split(", ").includes(part)))
      kept.push(part)
  return kept.join(", ") || undefined
}

export function placeFacts(place: StatedPlace | undefined): Facts {
  if (!place) return {}
  const { name, address } = place
  const locationTag = address?.startsWith(`${name}, `)
    ? address
    : joinParts(name, address)
  return { place, locationTag, locationHint: locationTag }
}

/** A tag may name a district, so it counts as a place only when its address has a house number. */
export function locationTagFacts(tag: Partial<StatedPlace>): Facts {
  const { name, address } = tag
  if (!name) return {}
  const { place, ...words } = placeFacts({ ...tag, name })
  return /\d/.test(address ?? "") ? { ...words, place } : words
}

/** The same facts, for a tag that is known to name a town or region. */
export function withTagAsArea(facts: Facts): Facts {
  const areaTag = facts.locationTag
  return { ...facts, areaTag, locationTag: undefined, place: undefined }
}

export function positionInTags(meta: Map<string, string>): Point | undefined {
  return positionOf(
    meta.get("place:location:latitude"),
    meta.get("place:location:longitude")
  )
}
