import { type Place, places } from "@pocketlist/contract/api/places"
import { countCharacters } from "@pocketlist/contract/fields"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { useDebounce } from "use-debounce"

import { searchSaves } from "@/database/save-search"

import { type Fetched, useFetched } from "./useFetched"
import { useSaves } from "./useRecords"

const NEARBY_METRES = 1000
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

/** Where the user may be eating. */
export function useVisitPlaces(typed: string, position?: Point): VisitPlaces {
  const saved = searchSaves(useSaves(), typed)
    .map(({ place }) => ({
      place,
      metres: position ? metresBetween(position, place) : 0,
    }))
    .sort((a, b) => a.metres - b.metres)
    .slice(0, MOST_SAVED)
    .filter(
      ({ metres }, at) =>
        typed.trim() || metres <= NEARBY_METRES || at < MOST_FAR_AWAY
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
