import { matching } from "@pocketlist/contract/api/matching"
import { type Area, type Place, places } from "@pocketlist/contract/api/places"
import type { AnswerOf } from "@pocketlist/contract/endpoint"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { useMemo, useState } from "react"
import { useDebounce } from "use-debounce"

import { searchSaves } from "@/database/save-search"
import { nearestFirst } from "@/utils/distance"

import { type Fetched, useFetched } from "./useFetched"
import { type Pages, usePages } from "./usePages"
import { type SaveSummary, useSaves } from "./useRecords"
import { useRefetchOnReturn } from "./useRefetchOnReturn"

export const RADII = [500, 1000, 3000, 10_000] as const
export const WIDEST = 10_000
const TYPING_MS = 200

export function radiusLabel(metres: number): string {
  return metres < 1000 ? `${metres} m` : `${metres / 1000} km`
}

export type TypedArea = {
  text: string
  setText: (text: string) => void
  /** Undefined while nothing is typed. */
  found?: Fetched<AnswerOf<typeof matching.geocode>>
  /** The best match, unless the user chose one of its namesakes. */
  area?: Area
  choose: (area: Area) => void
}

/** Of namesakes, those near the position come first. */
export function useTypedArea(position?: Point): TypedArea {
  const [text, setText] = useState("")
  const [chosen, choose] = useState<Area>()
  const [q] = useDebounce(text.trim(), TYPING_MS)
  const fetched = useFetched(
    matching.geocode,
    { query: { q, ...position } },
    { enabled: q !== "" }
  )
  const found = q && text.trim() ? fetched : undefined
  return {
    text,
    setText(next) {
      setText(next)
      choose(undefined)
    },
    found,
    area: chosen ?? found?.data?.areas[0],
    choose,
  }
}

export type NearbySearch = {
  radius: number
  query: string
  isSavedOnly: boolean
}

/** `save` is the user's save of the place, or of one that counts as the same. */
export type NearPlace = { place: Place; save?: SaveSummary }

type Found = { place: Place; saveId?: string }

type NearbyPlaces = {
  rows: NearPlace[]
  /** The server's side of it. Saved places alone need none, so they show offline. */
  pages?: Pages<Found>
}

const foundIn = (page: AnswerOf<typeof places.search>): Found[] =>
  page.places.map((place) => ({ place, saveId: page.save_ids?.[place.id] }))

/** The last search's rows stay until the next have come, so mount it anew for another centre. */
export function useNearbyPlaces(
  { lat, lng }: Point,
  { radius, query, isSavedOnly }: NearbySearch
): NearbyPlaces {
  const saves = useSaves()
  const [q] = useDebounce(query.trim(), TYPING_MS)
  const pages = usePages(
    places.search,
    (after) => ({
      query: { q, lat, lng, radius, after, include: "save_ids" as const },
    }),
    foundIn,
    { enabled: !isSavedOnly, keepPrevious: true }
  )
  useRefetchOnReturn(pages.refetch, !isSavedOnly)
  const found = pages.data
  const rows = useMemo(
    () =>
      isSavedOnly
        ? savedAround({ lat, lng }, radius, saves, q)
        : withSaves(found ?? [], saves),
    [isSavedOnly, lat, lng, radius, q, found, saves]
  )
  return { rows, pages: isSavedOnly ? undefined : pages }
}

function savedAround(
  centre: Point,
  radius: number,
  saves: SaveSummary[],
  typed: string
): NearPlace[] {
  const within = saves.filter(
    ({ place }) => metresBetween(centre, place) <= radius
  )
  return nearestFirst(searchSaves(within, typed), centre).map((save) => ({
    place: save.place,
    save,
  }))
}

/** A place that the user added by hand and the data also lists has one row. */
function withSaves(found: Found[], saves: SaveSummary[]): NearPlace[] {
  const byId = new Map<string | undefined, SaveSummary>()
  for (const save of saves) byId.set(save.id, save).set(save.place.id, save)
  const rows = new Map<string, NearPlace>()
  for (const { place, saveId } of found) {
    const save = byId.get(place.id) ?? byId.get(saveId)
    const key = save?.id ?? place.id
    if (place.provider_id || !rows.has(key)) rows.set(key, { place, save })
  }
  return [...rows.values()]
}
