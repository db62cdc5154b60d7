// What the list of cities adds to a page's words.
import type { StatedPlace } from "@pocketlist/contract/api/places"
import { findPositions } from "@pocketlist/contract/links"

import type { KnownArea } from "../../domain/geo/known-area"
import { isInRegion } from "../../domain/geo/regions"
import { squash } from "../../domain/matching/keys/vocabulary"
import {
  captionAreas,
  regions,
  townsCalled,
} from "../../infrastructure/cities/gazetteer"
import { type Facts, withTagAsArea } from "../../infrastructure/links/facts"

/** Restaurants share their names with smaller towns, which count only with their region. */
const WELL_KNOWN_POPULATION = 100_000
/** A town this many times the size of its next namesake is the one that people mean. */
const CLEAR_LEAD = 10
const TOWN_AFTER_CODE = /^\w+\+\w+ (.+)/

/** The towns and regions that a text such as "Leeds" or "Banff, Alberta" fits best, the largest first. */
async function areasCalled(text: string): Promise<KnownArea[]> {
  const [name, ...rest] = text.split(/[,，、]/).map(squash)
  if (!name) return []
  const within = rest.filter((part) => part && part !== name)
  const fitOf = (area: KnownArea): number =>
    within.length > 0
      ? within.filter((region) => isInRegion(area, region)).length
      : Number(area.isRegion || area.prominence >= WELL_KNOWN_POPULATION)
  const namesakes =
    within.length > 0
      ? (await townsCalled(name)).concat((await regions()).get(name) ?? [])
      : ((await captionAreas()).get(name) ?? [])
  const best = Math.max(1, ...namesakes.map(fitOf))
  return namesakes
    .filter((area) => fitOf(area) === best)
    .sort((a, b) => b.prominence - a.prominence)
}

/** A map calls a bare pin by a short plus code and its town. */
async function withCodePlaced(place: StatedPlace): Promise<StatedPlace> {
  const { address = "", lat } = place
  const named = TOWN_AFTER_CODE.exec(address)?.[1]
  if (!named || lat !== undefined) return place
  const [town, rival] = (await areasCalled(named)).filter(
    ({ isRegion }) => !isRegion
  )
  if (!town || CLEAR_LEAD * (rival?.prominence ?? 0) > town.prominence)
    return place
  const [found] = findPositions(address, town)
  return found ? { ...place, lat: found.lat, lng: found.lng } : place
}

/** Only TikTok says whether a tag is a venue or a town. */
export async function withTownsKnown(facts: Facts): Promise<Facts> {
  const { place, locationTag = "" } = facts
  if (place) return { ...facts, place: await withCodePlaced(place) }
  const areas = await areasCalled(locationTag)
  return areas.length > 0 ? withTagAsArea(facts) : facts
}
