import type { Clues, KnownPlace } from "./clues"
import { type Probes, probesOf, streetProbesOf, typoProbes } from "./probes"
import { anchorsOf, cellRunsAround } from "./whereabouts"

export type KeyHit = { key: string; place_id: string }

/** The places that one user can find. The server asks Postgres, and the fitting script a place file in memory. */
export type PlaceIndex = {
  /** At most `limit` places for each key. */
  find(keys: string[], limit: number): Promise<KeyHit[]>
  /** The places under these keys that the user has saved, that lie in a run of cells, or that are on a street. */
  findBranches(
    keys: string[],
    near: { cellRuns: [number, number][]; streetKeys: string[] },
    limit: number
  ): Promise<KeyHit[][]>
  read(ids: string[]): Promise<KnownPlace[]>
}

const PLACES_PER_KEY = 16
/** Beyond the first few, a place far behind the best is not worth the time that ranking it takes. */
const SHORTLIST = { most: 60, always: 20, shareOfBest: 0.1 }
const CROWDED_KEYS = 8

function countByKey(hits: KeyHit[]): Map<string, number> {
  const counts = new Map<string, number>()
  for (const { key } of hits) counts.set(key, (counts.get(key) ?? 0) + 1)
  return counts
}

/** The places worth reading in full: those found under the most, and the least shared, keys. */
function shortlist(
  probes: Probes,
  lookUps: KeyHit[][],
  most: number
): string[] {
  const worths = new Map<string, number>()
  for (const hits of lookUps) {
    const counts = countByKey(hits)
    for (const { key, place_id } of hits) {
      const worth =
        (probes.get(key) ?? 0) ** 2 / Math.sqrt(counts.get(key) ?? 1)
      if (worth) worths.set(place_id, (worths.get(place_id) ?? 0) + worth)
    }
  }
  const best = [...worths].sort((a, b) => b[1] - a[1]).slice(0, most)
  const least = (best[0]?.[1] ?? 0) * SHORTLIST.shareOfBest
  return best
    .filter(([, worth], at) => at < SHORTLIST.always || worth >= least)
    .map(([id]) => id)
}

const keysOf = (all: Probes[]): string[] => [
  ...new Set(all.flatMap((probes) => [...probes.keys()])),
]

/**
 * The places that each of several texts could mean, in the same four look-ups for all: the texts' keys, the typos of a
 * name that found nothing, the branches of a chain, and the places themselves.
 */
export async function lookUpPlaces(
  index: PlaceIndex,
  texts: Clues[]
): Promise<KnownPlace[][]> {
  const asWritten = texts.map(probesOf)
  const hits = await index.find(keysOf(asWritten), PLACES_PER_KEY)
  const found = new Set(hits.map(({ key }) => key))
  const mistyped = texts.map(({ names: [name], words }) => {
    const { from = 0, to = -1 } = (texts.length === 1 && name?.spans[0]) || {}
    return typoProbes(
      words.slice(from, to + 1).map(({ text }) => text),
      found
    )
  })
  hits.push(
    ...(await index.find(
      keysOf(mistyped).filter((key) => !found.has(key)),
      PLACES_PER_KEY
    ))
  )

  const counts = countByKey(hits)
  const most = Math.ceil(CROWDED_KEYS / texts.length)
  const crowded = asWritten.flatMap((probes) =>
    [...probes.keys()]
      .filter((key) => (counts.get(key) ?? 0) >= PLACES_PER_KEY)
      .slice(0, most)
  )
  const streets = texts.map(streetProbesOf)
  const near = {
    cellRuns: cellRunsAround(texts.flatMap(anchorsOf)),
    streetKeys: keysOf(streets),
  }
  const branches = crowded.length
    ? await index.findBranches([...new Set(crowded)], near, PLACES_PER_KEY)
    : []

  const shortlists = asWritten.map((probes, at) =>
    shortlist(
      new Map([...(mistyped[at] ?? []), ...probes, ...(streets[at] ?? [])]),
      [hits, ...branches],
      texts.length > 1 ? SHORTLIST.always / 2 : SHORTLIST.most
    )
  )
  const places = await index.read([...new Set(shortlists.flat())])
  return shortlists.map((ids) => places.filter(({ id }) => ids.includes(id)))
}
