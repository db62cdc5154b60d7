// What the links of all maps have in common.
import type { StatedPlace } from "../../api/places"
import type { Point } from "../../geo"
import { findCoordinates, positionOf } from "./coordinates"
import { findPlusCodes, PLUS_CODE, withPlusRestored } from "./plus-codes"

export type MapPlace = Partial<StatedPlace>

const NUMBER = String.raw`(-?\d{1,3}(?:\.\d+)?)`
const PAIR = new RegExp(String.raw`^${NUMBER} ?[,~_] {0,2}${NUMBER}(?![\d.])`)
const LABELLED_PAIR = new RegExp(
  String.raw`^(?:loc: ?|(.*)@)?${NUMBER} ?, {0,2}${NUMBER}(?: ?\((.*)\))?$`
)
// What the maps call a spot that has no name: a stock phrase, its degrees or its plus code.
const NO_NAME = new RegExp(
  String.raw`^(?:(?:dropped pin|(?:marked|pinned|my|current) location)$|\d+° ?\d+['′]|${PLUS_CODE})`,
  "i"
)
const OPENS_WITH_CODE = new RegExp(`^${PLUS_CODE}`)

export function realName(name = ""): string {
  return NO_NAME.test(name) ? "" : name.trim()
}

/** The value of the first of these parameters that has one. */
export function parameterOf(url: URL, ...names: string[]): string | undefined {
  return (
    names.map((name) => url.searchParams.get(name)).find(Boolean) ?? undefined
  )
}

/** A part of a link as a form's field reads it, with a plus for a space. */
export function unescaped(part = ""): string {
  return new URLSearchParams(`q=${part.replace(/&/g, "%26")}`).get("q") ?? ""
}

/** The position that a parameter's value opens with. */
export function latLngIn(value = ""): Point | undefined {
  const [, lat, lng] = PAIR.exec(value) ?? []
  return positionOf(lat, lng)
}

export function lngLatIn(value = ""): Point | undefined {
  const [, lng, lat] = PAIR.exec(value) ?? []
  return positionOf(lat, lng)
}

/** A map's search text is a name, a name and its address, or a position. */
export function placeInSearch(text = ""): MapPlace {
  const search = withPlusRestored(text.trim())
  const [, before, lat, lng, after] = LABELLED_PAIR.exec(search) ?? []
  if (lat) return { name: before ?? after, ...positionOf(lat, lng) }
  const [degrees] = findCoordinates(search)
  const written = degrees ?? findPlusCodes(search)[0]
  const position = positionOf(written?.lat, written?.lng)
  if (OPENS_WITH_CODE.test(search)) return position ?? { address: search }
  const words = degrees
    ? search.slice(0, degrees.start) + search.slice(degrees.end)
    : search
  const [name, ...address] = words.split(/, ?/).filter(Boolean)
  return { name, address: address.join(", ") || undefined, ...position }
}
