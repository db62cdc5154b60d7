// What the list of cities adds to a page's words.
import type { StatedPlace } from "@pocketlist/contract/api/places"
import { findPositions } from "@pocketlist/contract/links"

import type { City } from "../../domain/geo/cities"
import { isInRegion, regionOf } from "../../domain/geo/regions"
import { squash } from "../../domain/matching/keys/vocabulary"
import {
  citiesStartingWith,
  notableCities,
} from "../../infrastructure/cities/city-list"
import { type Facts, withTagAsArea } from "../../infrastructure/links/facts"

/** Restaurants share their names with smaller towns, which count only with their region. */
const WELL_KNOWN_POPULATION = 100_000
/** A town this many times the size of its next namesake is the one that people mean. */
const CLEAR_LEAD = 10
const TOWN_AFTER_CODE = /^\w+\+\w+ (.+)/

let regionNames: Set<string> | undefined

async function isRegion(text: string): Promise<boolean> {
  const cities = await notableCities()
  regionNames ??= new Set(
    [...new Set([...cities.values()].flat().map(regionOf))]
      .flatMap((region) => [region, ...region.split(", ")])
      .map(squash)
  )
  return regionNames.has(squash(text))
}

/** The towns that a text such as "Leeds" or "Banff, Alberta" fits best, the largest first. */
async function townsCalled(text: string): Promise<City[]> {
  const [name = "", ...rest] = text.split(/[,，、]/).map(squash)
  const regions = rest.filter((part) => part && part !== name)
  const fitOf = (city: City): number =>
    regions.length > 0
      ? regions.filter((region) => isInRegion(city, region)).length
      : Number(city.population >= WELL_KNOWN_POPULATION)
  const namesakes =
    name && regions.length > 0
      ? (await citiesStartingWith(name)).flatMap(({ key, city }) =>
          key === name ? city : []
        )
      : ((await notableCities()).get(name) ?? [])
  const best = Math.max(1, ...namesakes.map(fitOf))
  return namesakes
    .filter((city) => fitOf(city) === best)
    .sort((a, b) => b.population - a.population)
}

/** A map calls a bare pin by a short plus code and its town. */
async function withCodePlaced(place: StatedPlace): Promise<StatedPlace> {
  const { address = "", lat } = place
  const named = TOWN_AFTER_CODE.exec(address)?.[1]
  if (!named || lat !== undefined) return place
  const [town, rival] = await townsCalled(named)
  if (!town || CLEAR_LEAD * (rival?.population ?? 0) > town.population)
    return place
  const [found] = findPositions(address, town)
  return found ? { ...place, lat: found.lat, lng: found.lng } : place
}

/** Only TikTok says whether a tag is a venue or a town. */
export async function withTownsKnown(facts: Facts): Promise<Facts> {
  const { place, locationTag } = facts
  if (place) return { ...facts, place: await withCodePlaced(place) }
  const isArea =
    locationTag &&
    ((await townsCalled(locationTag)).length > 0 ||
      (await isRegion(locationTag)))
  return isArea ? withTagAsArea(facts) : facts
}
