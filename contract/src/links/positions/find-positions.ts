import type { Point } from "../../geo"
import { findLinks } from "../shared-text"
import { findCoordinates, positionOf, type WrittenPoint } from "./coordinates"
import { placeInMapLink } from "./map-links"
import {
  latLngIn,
  type MapPlace,
  placeInSearch,
  realName,
  unescaped,
} from "./map-search"
import { findPlusCodes } from "./plus-codes"

export type FoundPosition = WrittenPoint & { name?: string; address?: string }

type Link = { start: number; end: number; place?: MapPlace }

const MAX_GEO_URIS = 50
// A label in brackets may have spaces.
const GEO_URI = /\bgeo:(-?[\d.]+, ?-?\d(?:\([^()\n]{0,200}\)|[^\s<>"()])*)/gi

function placeInGeoUri(uri: string): MapPlace {
  const search = placeInSearch(unescaped(/[?&]q=([^&]*)/.exec(uri)?.[1]))
  const label = /\((.*)\)/.exec(uri)?.[1]
  const name = realName(search.name ?? unescaped(label))
  return { ...latLngIn(uri.replace(/\.$/, "")), ...search, name }
}

function linksIn(text: string): Link[] {
  return [
    ...findLinks(text).map(({ url, start, end }) => ({
      start,
      end,
      place: placeInMapLink(url),
    })),
    ...[...text.matchAll(GEO_URI)]
      .slice(0, MAX_GEO_URIS)
      .map(({ 0: all, 1: uri = "", index }) => ({
        start: index,
        end: index + all.length,
        place: placeInGeoUri(uri),
      })),
  ]
}

function positionOfLink(
  { place, ...span }: Link,
  near?: Point
): FoundPosition[] {
  const { name, address, lat, lng } = place ?? {}
  const point = positionOf(lat, lng) ?? findPlusCodes(address ?? "", near)[0]
  return point ? [{ ...point, ...span, name: name || undefined, address }] : []
}

/**
 * The exact positions that a text gives, in its order: coordinates, plus codes, `geo:` and map links.
 * `near` is a point in the town that the text names, without which a short plus code means nothing.
 */
export function findPositions(text: string, near?: Point): FoundPosition[] {
  const links = linksIn(text)
  // Numbers in a link mean only what its site means by them.
  const written = [
    ...findCoordinates(text),
    ...findPlusCodes(text, near),
  ].filter(
    ({ start, end }) =>
      !links.some((link) => start < link.end && link.start < end)
  )
  return [...links.flatMap((link) => positionOfLink(link, near)), ...written]
    .sort((a, b) => a.start - b.start)
    .filter(({ start }, at, all) => start >= (all[at - 1]?.end ?? 0))
}
