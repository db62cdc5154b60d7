// A file may hold anything anywhere, so each value is read as what it should be, or as empty.
import { latin1fromString } from "@exodus/bytes/single-byte.js"
import { utf8toString } from "@exodus/bytes/utf8.js"

import type { LinkPlatform } from "../api/links"
import { parseLink, postIdOf } from "../links"

export type Fields = Record<string, unknown>

export const asFields = (value: unknown): Fields =>
  value && typeof value === "object" && !Array.isArray(value)
    ? (value as Fields)
    : {}

export const asList = (value: unknown): unknown[] =>
  Array.isArray(value) ? value : []

export const asRows = (value: unknown): Fields[] => asList(value).map(asFields)

export const fieldValues = (value: unknown): Fields[] =>
  Object.values(asFields(value)).map(asFields)

/** The first of the values that has any words. */
export function asText(...values: unknown[]): string | undefined {
  return values
    .filter((value) => typeof value === "string" || typeof value === "number")
    .map((value) => String(value).trim())
    .find(Boolean)
}

/** Each different text, on a line of its own. */
export const asLines = (texts: (string | undefined)[]): string | undefined =>
  asText([...new Set(texts)].filter(Boolean).join("\n"))

export function isPostOf(platform: LinkPlatform, url: unknown): url is string {
  const link = typeof url === "string" ? parseLink(url) : null
  return link?.platform === platform && postIdOf(link) !== undefined
}

/** Instagram's JSON, and names in a ZIP made on a Mac, have each UTF-8 byte as a character of its own. */
export function ungarbled(text: string): string {
  try {
    return utf8toString(latin1fromString(text.normalize()))
  } catch {
    return text
  }
}
