import type { Point } from "@pocketlist/contract/geo"

import type { Clues, KnownPlace } from "./clues"
import { type Probes, probesOf, streetProbesOf, typoProbes } from "./probes"

export type KeyHit = { key: string; place_id: string }

/** The places that one user can find. The server asks Postgres, and the fitting script a place file in memory. */
export type PlaceIndex = {
  /** At most PLACES_PER_KEY places for each key. */
  find(keys: string[]): Promise<KeyHit[]>
  /** The places under these keys that the user has saved, that are near a point, or that are on a street. */
  findBranches(
    keys: string[],
    points: Point[],
    streetKeys: string[]
  ): Promise<KeyHit[][]>
  read(ids: string[]): Promise<KnownPlace[]>
}

export const PLACES_PER_KEY = 16
/** Beyond the first few, a place far behind the best is not worth the time that ranking it takes. */
const SHORTLIST = { most: 60, always: 20, forEntry: 10, shareOfBest: 0.1 }
const CROWDED_KEYS = 8

function countByKey(hits: KeyHit[]): Map<string, number> {
  const counts = new Map<string, number>()
  for (const { key } of hits) counts.set(key, (counts.get(key) ?? 0) + 1)
  return counts
}

/** The places worth reading in full: those found under the most, and the least shared, keys. */
function shortlist(probes: Probes, lookUps: KeyHit[][]): string[] {
  const worths = new Map<string, number>()
  for (const hits of lookUps) {
    const counts = countByKey(hits)
    for (const { key, place_id } of hits) {
      const worth = (probes.get(key) ?? 0) ** 2 / (counts.get(key) ?? 1) ** 0.5
      if (worth) worths.set(place_id, (worths.get(place_id) ?? 0) + worth)
    }
  }
  const best = [...worths].sort((a, b) => b[1] - a[1])
  const least = (best[0]?.[1] ?? 0) * SHORTLIST.shareOfBest
  return best
    .filter(([, worth], at) => at < SHORTLIST.always || worth >= least)
    .map(([id]) => id)
}

/**
 * The places that each of several texts could mean, in the same four look-ups for all: the texts' keys, the typos of a
 * name that found nothing, the branches of a chain, and the places themselves.
 */
export async function lookUpPlaces(
  index: PlaceIndex,
  texts: Clues[]
): Promise<KnownPlace[][]> {
  const probes = texts.map((): Probes => new Map())
  /** Adds to each text's probes, and gives the keys. */
  function keysOf(more: (clues: Clues) => Probes): string[] {
    const keys = texts.flatMap((clues, at) =>
      [...more(clues)].flatMap(([key, worth]) =>
        probes[at]?.has(key) || !probes[at]?.set(key, worth) ? [] : key
      )
    )
    return [...new Set(keys)]
  }
  const hits = await index.find(keysOf(probesOf))
  const counts = countByKey(hits)
  const crowded = probes.flatMap((own) =>
    [...own.keys()]
      .filter((key) => (counts.get(key) ?? 0) >= PLACES_PER_KEY)
      .slice(0, Math.ceil(CROWDED_KEYS / texts.length))
  )
  const typos = keysOf(({ names, words }) => {
    const { from = 0, to = -1 } = (!texts[1] && names[0]?.spans[0]) || {}
    return typoProbes(
      words.slice(from, to + 1).map(({ text }) => text),
      counts
    )
  })
  const points = texts.flatMap(
    ({ point, areas, whereabouts = [] }) =>
      point ??
      [whereabouts, ...areas.map((named) => named.areas.slice(0, 1))].flat()
  )
  const [mistyped, branches] = await Promise.all([
    index.find(typos),
    crowded.length
      ? index.findBranches(crowded, points, keysOf(streetProbesOf))
      : [],
  ])
  const most = texts[1] ? SHORTLIST.forEntry : SHORTLIST.most
  const shortlists = probes.map((own) =>
    shortlist(own, [hits, mistyped, ...branches]).slice(0, most)
  )
  const places = await index.read(shortlists.flat())
  return shortlists.map((ids) => places.filter(({ id }) => ids.includes(id)))
}
