// A place file in memory, which answers the matcher as the server's database does.
import { readFileSync } from "node:fs"

import { parse } from "csv-parse/sync"

import { areaLookUp } from "../../backend/src/application/places/matching"
import {
  type AreaPart,
  joinAreaParts,
} from "../../backend/src/domain/geo/areas"
import { cellOf, cellRunsAround } from "../../backend/src/domain/geo/cells"
import { addTo } from "../../backend/src/domain/groups"
import { matchKeysOf } from "../../backend/src/domain/matching/keys/match-keys"
import type { PlaceData } from "../../backend/src/domain/matching/match-post"
import type { KnownPlace } from "../../backend/src/domain/matching/ranking/clues"
import {
  type KeyHit,
  PLACES_PER_KEY,
} from "../../backend/src/domain/matching/ranking/look-up"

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
    for (const key of place.keys) addTo(byKey, key, place)
  const parts = places.flatMap(({ area, lat, lng }): AreaPart[] =>
    area ? [{ name: area, lat, lng, place_count: 1 }] : []
  )
  const learnt = new Map<string, ReturnType<typeof joinAreaParts>>()
  for (const area of joinAreaParts(parts)) addTo(learnt, area.key, area)

  return (isKnown, saved = []) => {
    function hits(
      keys: string[],
      isWanted = (_: Filed): boolean => true
    ): KeyHit[] {
      return keys.flatMap((key) => {
        const found: KeyHit[] = []
        for (const place of byKey.get(key) ?? [])
          if (
            isWanted(place) &&
            isKnown(place.id) &&
            found.push({ key, place_id: place.id }) >= PLACES_PER_KEY
          )
            break
        return found
      })
    }
    return {
      find: async (keys) => hits(keys),
      findBranches: async (keys, points, streetKeys) => [
        hits(keys, ({ id }) => saved.includes(id)),
        cellRunsAround(points).flatMap(([first, last]) =>
          hits(keys, ({ cell }) => cell >= first && cell <= last)
        ),
        streetKeys.flatMap((key) =>
          hits(keys, (place) =>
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
