// A place file in memory, which answers the matcher as the server's database does.
import { readFileSync } from "node:fs"

import { parse } from "csv-parse/sync"

import {
  type AreaPart,
  joinAreaParts,
} from "../../backend/src/domain/geo/areas"
import { cellOf } from "../../backend/src/domain/geo/cells"
import { matchKeysOf } from "../../backend/src/domain/matching/keys/match-keys"
import type { PlaceData } from "../../backend/src/domain/matching/match-post"
import type { KnownPlace } from "../../backend/src/domain/matching/ranking/clues"
import type { KeyHit } from "../../backend/src/domain/matching/ranking/look-up"
import { areaLookUp } from "../../backend/src/application/places/matching"

export type FilePlace = KnownPlace & { country?: string }

export function readPlaceFile(file: string): FilePlace[] {
  const rows = parse<Record<string, string>>(readFileSync(file), {
    columns: true,
    bom: true,
  })
  return rows.map(
    ({
      id = "",
      name = "",
      alt_names,
      address = "",
      city,
      country,
      lat,
      lng,
      website,
      instagram,
    }) => ({
      id,
      provider_id: id,
      name,
      alt_names: alt_names ? alt_names.split("|") : [],
      address,
      area: city || null,
      country,
      lat: Number(lat),
      lng: Number(lng),
      category: null,
      approximate: false,
      website: website || null,
      instagram: instagram || null,
    })
  )
}

/** The places that `isKnown` lets through, for a user who has saved some. */
export type PlacesFor = (
  isKnown: (id: string) => boolean,
  saved?: string[]
) => PlaceData

export function indexPlaces(places: FilePlace[]): PlacesFor {
  type Filed = { id: string; cell: number; keys: string[] }
  const byId = new Map(places.map((place) => [place.id, place]))
  const byKey = new Map<string, Filed[]>()
  const filed = places.map((place) => ({
    id: place.id,
    cell: cellOf(place),
    keys: matchKeysOf(place),
  }))
  for (const place of filed.sort((a, b) => a.cell - b.cell))
    for (const key of place.keys)
      if (!byKey.get(key)?.push(place)) byKey.set(key, [place])
  const parts = places.flatMap(({ area, lat, lng }): AreaPart[] =>
    area ? [{ name: area, lat, lng, place_count: 1 }] : []
  )
  const learnt = new Map<string, ReturnType<typeof joinAreaParts>>()
  for (const area of joinAreaParts(parts))
    learnt.set(area.key, [...(learnt.get(area.key) ?? []), area])

  return (isKnown, saved = []) => {
    function hits(
      keys: string[],
      limit: number,
      isWanted = (_: Filed): boolean => true
    ): KeyHit[] {
      return keys.flatMap((key) => {
        const found: KeyHit[] = []
        for (const place of byKey.get(key) ?? [])
          if (
            isWanted(place) &&
            isKnown(place.id) &&
            found.push({ key, place_id: place.id }) >= limit
          )
            break
        return found
      })
    }
    return {
      find: async (keys, limit) => hits(keys, limit),
      findBranches: async (keys, { cellRuns, streetKeys }, limit) => [
        hits(keys, limit, ({ id }) => saved.includes(id)),
        cellRuns.flatMap(([first, last]) =>
          hits(keys, limit, ({ cell }) => cell >= first && cell <= last)
        ),
        streetKeys.flatMap((key) =>
          hits(keys, limit, (place) =>
            place.keys.some((own) => own.startsWith(key))
          ).map((hit) => ({ ...hit, key }))
        ),
      ],
      read: async (ids) =>
        ids
          .flatMap((id) => byId.get(id) ?? [])
          .map((place) => ({ ...place, isSaved: saved.includes(place.id) })),
      areas: (keys) => areaLookUp(keys.flatMap((key) => learnt.get(key) ?? [])),
      // Only names are scored, so a draft needs no position.
      placesOnStreet: async () => [],
      townAround: async () => undefined,
      townsCalled: async () => [],
    }
  }
}
