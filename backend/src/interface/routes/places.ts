import { places } from "@pocketlist/contract/api/places"

import { searchPlaces } from "../../application/places/search/search-places"
import { readPlaceSources } from "../../application/places/sources"
import type { Router } from "../router"

export function placeRoutes(router: Router): void {
  router.signedIn(places.search, searchPlaces)
  router.signedIn(places.sources, readPlaceSources)
}
