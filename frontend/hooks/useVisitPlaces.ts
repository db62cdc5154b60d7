import { type Place, places } from "@pocketlist/contract/api/places"
import { countCharacters } from "@pocketlist/contract/fields"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { useMemo } from "react"
import { useDebounce } from "use-debounce"

import { searchSaves } from "@/database/save-search"
import { sortedBy } from "@/utils/distance"

import { type Fetched, useFetched } from "./useFetched"
import { useSaves } from "./useRecords"

const NEARBY_METRES = 1000
const SAME_STREET_METRES = 150
const TYPING_PAUSE_MS = 200
/** A longer list would push the nearby places out of sight; typing finds the rest. */
const MOST_SAVED = 5
const MOST_FAR_AWAY = 2

type VisitPlaces = {
  /** From the phone, so also offline. The nearest come first, or else the newest. */
  saved: Place[]
  /** From the server, and not saved. */
  others: Place[]
  /** Undefined with neither a name nor a position to search by. */
  search?: Fetched<unknown>
}

/** An approximate place may be anywhere in its area, so it follows those that are known to be close. */
function metresTo(place: Place, position: Point): number {
  const metres = metresBetween(position, place)
  return place.approximate ? Math.max(metres, SAME_STREET_METRES) : metres
}

export function nearestFirst<T>(
  items: T[],
  position: Point,
  placeOf: (item: T) => Place
): T[] {
  return sortedBy(items, (item) => metresTo(placeOf(item), position))
}

/** Where the user may be eating, or ate when a photo was taken at that position. */
export function useVisitPlaces(typed: string, position?: Point): VisitPlaces {
  const saves = useSaves()
  const ranked = useMemo(
    () =>
      position ? nearestFirst(saves, position, ({ place }) => place) : saves,
    [saves, position]
  )
  const isNear = (place: Place): boolean =>
    !position || metresTo(place, position) <= NEARBY_METRES
  const saved = searchSaves(ranked, typed)
    .slice(0, MOST_SAVED)
    .filter(
      ({ place }, at) => typed.trim() || isNear(place) || at < MOST_FAR_AWAY
    )
    .map(({ place }) => place)

  const [q] = useDebounce(typed.trim(), TYPING_PAUSE_MS)
  const enabled = q ? countCharacters(q) <= LIMITS.search : Boolean(position)
  const query = q ? { q, ...position } : { ...position, radius: NEARBY_METRES }
  const search = useFetched(
    places.search,
    { query },
    { enabled, keepPrevious: true }
  )
  if (!enabled) return { saved, others: [] }
  const others = (search.data?.places ?? []).filter(
    ({ id }) => !saved.some((place) => place.id === id)
  )
  return { saved, others, search }
}
