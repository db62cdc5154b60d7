import { createHash } from "node:crypto"

import { countCharacters } from "@pocketlist/contract/fields"
import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"

import type { KeyedPlace } from "../matching/keys/match-keys"

export type SkipReason =
  | "not a food place"
  | "closed"
  | "no name"
  | "name or id too long"
  | "no valid position"
  | "too few columns"
  | "too many columns"
  | "repeats an earlier row"
  | "already listed from another source"

/** The sources whose ids mean the same in every file, with the credit that they ask for. */
export const OPEN_SOURCES = {
  osm: "© OpenStreetMap contributors, ODbL 1.0",
  overture:
    "Overture Maps Foundation, overturemaps.org, CDLA Permissive 2.0. Includes Foursquare data under Apache 2.0: " +
    "Copyright 2024 Foursquare Labs, Inc. All rights reserved. See opensource.foursquare.com/places-notice-txt/",
  alltheplaces: "All the Places, alltheplaces.xyz, CC0 1.0",
}

/** A place as a file states it. Without a source, its id is the file's own. */
export type StatedRow = {
  source?: keyof typeof OPEN_SOURCES
  id?: string
  name?: string
  alt_names?: (string | undefined)[]
  address?: string
  area?: string
  lat?: number
  lng?: number
  category?: string
  website?: string
  instagram?: string
  phone?: string
  hours?: string
  isClosed?: boolean
}

/** All that is stored of what a file says about a place. */
export type PlaceDetails = KeyedPlace & {
  phone: string | null
  hours: string | null
}

export type FilePlace = PlaceDetails &
  Pick<StatedRow, "source"> & { id: string }

export type FileRow = {
  /** Tells the operator where in the file it is. */
  at: string
  place: FilePlace | SkipReason
  /** The place and date, where the row says only how things stood on that day. */
  inspection?: { id: string; date: string }
}

const MOST_ALT_NAMES = 8
const SAME_SPOT_METRES = 50
const BARE_HOST = /^\s*((?:[a-z\d-]+\.)+[a-z]{2,})(?=[/?\s]|$)/i
const UNTIDY = /[\p{Cc}\p{Cs}]|[^\S ]| {2}/u
const BLANKS = /[\s\p{Cc}\p{Cs}]+/gu

function tidy(text = ""): string {
  return (UNTIDY.test(text) ? text.replace(BLANKS, " ") : text)
    .trim()
    .normalize()
}

function clipped(text: string | undefined, most: number): string | null {
  const whole = tidy(text)
  if (whole.length <= most) return whole || null
  return Array.from(whole).slice(0, most).join("")
}

const isTooLong = (text: string): boolean =>
  text.length > LIMITS.placeName && countCharacters(text) > LIMITS.placeName

/** Files give 0, 0 for a position that they don't know. */
function isPosition(lat: number, lng: number): boolean {
  return Math.abs(lat) <= 90 && Math.abs(lng) <= 180 && (lat !== 0 || lng !== 0)
}

/** A row without an id is known by its name and position. */
function madeUpId(name: string, lat: number, lng: number): string {
  return createHash("sha256")
    .update(`${lat.toFixed(5)},${lng.toFixed(5)},${name.toLowerCase()}`)
    .digest("hex")
    .slice(0, 16)
}

/** The place of a row, or why it makes none. */
export function placeOf(row: StatedRow): FilePlace | SkipReason {
  const { lat = NaN, lng = NaN } = row
  const [name, id] = [tidy(row.name), tidy(row.id)]
  if (row.isClosed) return "closed"
  if (!name) return "no name"
  if (isTooLong(name) || isTooLong(id)) return "name or id too long"
  if (!isPosition(lat, lng)) return "no valid position"
  return {
    source: row.source,
    id: id || madeUpId(name, lat, lng),
    name,
    alt_names: [...new Set(row.alt_names?.map((other) => tidy(other)))]
      .filter((other) => other && other !== name && !isTooLong(other))
      .slice(0, MOST_ALT_NAMES),
    address: clipped(row.address, LIMITS.address) ?? "",
    area: clipped(row.area, LIMITS.placeName),
    lat,
    lng,
    category: clipped(row.category, LIMITS.placeName),
    website: clipped(
      row.website?.replace(BARE_HOST, "https://$1"),
      LIMITS.address
    ),
    instagram: clipped(row.instagram, LIMITS.placeName),
    phone: clipped(row.phone, LIMITS.placeName),
    hours: clipped(
      row.hours?.trim().replace(/;?[\r\n]+/g, "; "),
      LIMITS.address
    ),
  }
}

type Named = Point & { name: string }

/** Under one id, a place may be renamed or move. When it does both, the id has gone to another place. */
export function isSamePlace(a: Named, b: Named): boolean {
  return (
    metresBetween(a, b) <= SAME_SPOT_METRES || fold(a.name) === fold(b.name)
  )
}
