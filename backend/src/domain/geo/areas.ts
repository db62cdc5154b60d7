import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { isUnspaced } from "../matching/keys/vocabulary"

/** The places of one area within one tile. */
export type AreaPart = Point & { name: string; place_count: number }
export type LearntArea = AreaPart & { key: string }

const NAMESAKE_METRES = 40_000

/** Joins the parts of an area that a tile's edge or a spelling split, and keeps distant namesakes apart. */
export function joinAreaParts(parts: AreaPart[]): LearntArea[] {
  const byKey = new Map<string, LearntArea[]>()
  for (const part of parts.toSorted((a, b) => b.place_count - a.place_count)) {
    const key = fold(part.name)
    if (!key) continue
    const namesakes = byKey.get(key) ?? []
    byKey.set(key, namesakes)
    const area = namesakes.find(
      (other) => metresBetween(other, part) < NAMESAKE_METRES
    )
    if (area) absorb(area, part)
    else namesakes.push({ ...part, key })
  }
  return [...byKey.values()].flat()
}

function absorb(area: LearntArea, part: AreaPart): void {
  area.place_count += part.place_count
  const share = part.place_count / area.place_count
  const eastward = part.lng - area.lng
  area.lat += (part.lat - area.lat) * share
  // Across the antimeridian, the larger part stands for both.
  if (Math.abs(eastward) < 180) area.lng += eastward * share
}

const FEWEST_ADDRESSES = 2

/** The folded name as an address writes it: between its commas and numbers, or anywhere in an unspaced script. */
function writtenIn(address: string, name: string): string | undefined {
  const parts = isUnspaced(name)
    ? Array.from(address, (_, at) => address.slice(at, at + name.length))
    : address.split(/[,\d]+/)
  return parts.find((part) => fold(part) === name)?.trim()
}

/** The neighbourhood or street of this folded name, if several of the places have it in their addresses. */
export function areaInAddresses(
  name: string,
  places: (Point & { address: string })[]
): LearntArea[] {
  const parts = places.flatMap(({ address, lat, lng }) => {
    const written = writtenIn(address, name)
    return written ? { name: written, lat, lng, place_count: 1 } : []
  })
  return joinAreaParts(parts).filter(
    ({ place_count }) => place_count >= FEWEST_ADDRESSES
  )
}
