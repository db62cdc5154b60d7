// What the list of cities adds to a page's words.
import type { City } from "../../domain/geo/cities"
import { isInRegion } from "../../domain/geo/regions"
import { squash } from "../../domain/matching/keys/vocabulary"
import {
  citiesStartingWith,
  notableCities,
} from "../../infrastructure/cities/city-list"
import { type Facts, withTagAsArea } from "../../infrastructure/links/facts"

/** Restaurants share their names with smaller towns, which count only with their region. */
const WELL_KNOWN_POPULATION = 100_000

/** The town that the text names and nothing else, such as "Leeds" or "Banff, Alberta". */
async function townCalled(text: string): Promise<City | undefined> {
  const [name, ...rest] = text
    .split(/[,，、]/)
    .map(squash)
    .filter(Boolean)
  if (!name) return undefined
  const region = rest.findLast((part) => part !== name)
  const towns = region
    ? (await citiesStartingWith(name))
        .filter(({ key, city }) => key === name && isInRegion(city, region))
        .map(({ city }) => city)
    : (await notableCities())
        .get(name)
        ?.filter(({ population }) => population >= WELL_KNOWN_POPULATION)
  return towns?.toSorted((a, b) => b.population - a.population)[0]
}

/** Only TikTok says whether a tag is a venue or a town. */
export async function withTownsKnown(facts: Facts): Promise<Facts> {
  const { place, locationTag } = facts
  const isTown = !place && locationTag && (await townCalled(locationTag))
  return isTown ? withTagAsArea(facts) : facts
}
