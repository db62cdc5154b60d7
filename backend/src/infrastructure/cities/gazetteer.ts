import type { Point } from "@pocketlist/contract/geo"

import { cityArea, NOTABLE_POPULATION } from "../../domain/geo/cities"
import type { KnownArea } from "../../domain/geo/known-area"
import { regionsByKey } from "../../domain/geo/regions"
import { type Town, townFinder } from "../../domain/geo/towns"
import { giveWay, readCities } from "./city-file"
import { citiesStartingWith, notableCities, once } from "./city-list"

/** Countries, states, islands and travel regions by squashed name. A state's initials follow a comma: ",me". */
export const regions = once(async () =>
  regionsByKey(new Set([...(await notableCities()).values()].flat()))
)

/** The cities and regions that a caption can name, by squashed name. */
export const captionAreas = once(async () => {
  const byKey = new Map(await regions())
  let pauseAt = 0
  for (const [key, cities] of await notableCities()) {
    if (performance.now() > pauseAt) pauseAt = await giveWay()
    byKey.set(key, cities.map(cityArea).concat(byKey.get(key) ?? []))
  }
  return byKey
})

/** The towns of any size with exactly this squashed name. */
export async function townsCalled(key: string): Promise<KnownArea[]> {
  return (await citiesStartingWith(key))
    .filter((found) => found.key === key)
    .map(({ city }) => cityArea(city))
}

export const loadTownFinder = once(async () => {
  const towns: Town[] = []
  await readCities(0, (city, otherNames) => {
    const isKnownAfar = city.isSeat || city.population >= NOTABLE_POPULATION
    if (!city.isNeighbourhood)
      towns.push({ city, otherNames: isKnownAfar ? otherNames : "" })
  })
  return townFinder(towns)
})

/** The town that a point is in or near, and never its neighbourhood. */
export async function townAround(point: Point): Promise<KnownArea | undefined> {
  const town = (await loadTownFinder())(point)
  return town && cityArea(town)
}
