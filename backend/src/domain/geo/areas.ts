import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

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
