import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { KnownArea } from "../matching/caption/named-areas"
import { tileOf, tilesAround } from "./cells"

/** Outside every town, the nearest one still says where a place is, up to this many times its radius. */
const OUTSKIRTS = 3

/** Gives the name of the town that a point is most inside of, where a larger town reaches further. */
export function cityNamer(
  cities: KnownArea[]
): (point: Point) => string | null {
  const byTile = new Map<number, KnownArea[]>()
  for (const city of cities)
    for (const tile of tilesAround(city, city.radius * OUTSKIRTS)) {
      const reaching = byTile.get(tile) ?? []
      byTile.set(tile, reaching)
      reaching.push(city)
    }
  return (point) => {
    let best = { name: null as string | null, remoteness: OUTSKIRTS }
    for (const city of byTile.get(tileOf(point)) ?? []) {
      const remoteness = metresBetween(city, point) / city.radius
      if (remoteness < best.remoteness) best = { name: city.name, remoteness }
    }
    return best.name
  }
}
