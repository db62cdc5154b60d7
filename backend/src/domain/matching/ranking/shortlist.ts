import type { Probes } from "../caption/probes"

export type KeyHit = { key: string; place_id: string }

/** Beyond the first few, a place far behind the best is not worth the time that ranking it takes. */
const SHORTLIST = { most: 60, always: 20, shareOfBest: 0.1 }
const CROWDED_KEYS = 8

/** The places worth reading in full: those found under the most, and the least shared, keys. */
export function shortlist(probes: Probes, ...lookUps: KeyHit[][]): string[] {
  const worths = new Map<string, number>()
  for (const hits of lookUps) {
    const counts = countByKey(hits)
    for (const { key, place_id } of hits) {
      const worth =
        (probes.get(key) ?? 0) ** 2 / Math.sqrt(counts.get(key) ?? 1)
      worths.set(place_id, (worths.get(place_id) ?? 0) + worth)
    }
  }
  const best = [...worths].sort((a, b) => b[1] - a[1]).slice(0, SHORTLIST.most)
  const least = (best[0]?.[1] ?? 0) * SHORTLIST.shareOfBest
  return best
    .filter(([, worth], at) => at < SHORTLIST.always || worth >= least)
    .map(([id]) => id)
}

function countByKey(hits: KeyHit[]): Map<string, number> {
  const counts = new Map<string, number>()
  for (const { key } of hits) counts.set(key, (counts.get(key) ?? 0) + 1)
  return counts
}

/** The keys that hold more places than one look-up returns, such as a chain's, the most telling first. */
export function crowdedKeys(
  probes: Probes,
  hits: KeyHit[],
  limit: number
): string[] {
  const counts = countByKey(hits)
  return [...probes]
    .filter(([key]) => (counts.get(key) ?? 0) >= limit)
    .sort((a, b) => b[1] - a[1])
    .slice(0, CROWDED_KEYS)
    .map(([key]) => key)
}
