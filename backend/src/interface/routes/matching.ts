import { matching } from "@pocketlist/contract/api/matching"

import { geocode } from "../../application/places/geocode"
import { matchPlaces } from "../../application/places/matching"
import type { Router } from "../router"

export function matchingRoutes(router: Router): void {
  router.signedIn(matching.match, matchPlaces)
  router.signedIn(matching.geocode, geocode)
}
