import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { addTo } from "../groups"
import { squash } from "../matching/keys/vocabulary"
import { remembered } from "../remembered"
import { cellOf, cellsAround } from "./cells"
import { type City, cityKeys } from "./cities"

/** `otherNames` are parted by commas, and made into `keys` only for the few towns that addresses are compared with. */
export type Town = { city: City; otherNames: string; keys?: string[] }

/** How far a town is built up. */
const EXTENT = { least: 500, perRootOfPeople: 6 }
/** The city list has no figure for many county towns. */
const PEOPLE_OF_SEAT = 50_000
/** Outside every town, the nearest one still says where a place is. */
const FARTHEST_METRES = 45_000
/** Points this close to each other choose among the same towns. */
const STEPS_PER_DEGREE = 20
const TOWNS_COMPARED = 16

/** In the town's own extents. No point is at a village's very centre, so one inside a city doesn't take it over. */
function remoteness({ city }: Town, point: Point): number {
  const people = city.population || (city.isSeat ? PEOPLE_OF_SEAT : 0)
  const extent = EXTENT.least + EXTENT.perRootOfPeople * Math.sqrt(people)
  return (metresBetween(city, point) + EXTENT.least) / extent
}

const likeliest = (towns: Town[], point: Point): Town[] =>
  towns
    .map((town) => ({ town, remoteness: remoteness(town, point) }))
    .sort((a, b) => a.remoteness - b.remoteness)
    .slice(0, TOWNS_COMPARED)
    .map(({ town }) => town)

/** A town's, and then a county's, which stands for its seat where the list lacks the town. */
const ENDINGS = [[..."市镇乡町村시군읍"], ["县"]]

/** A street may be named after the next town, so the name must stand alone, or carry one of those endings. */
function namedIn(address: string, towns: Town[]): Town | undefined {
  const parts = address.split(/[,\d]+|\b[A-Z]{2,3} (?=\w?\d)/).map(squash)
  const text = parts.join(" ")
  const findWith = (endings: string[]): Town | undefined =>
    towns.find((town) =>
      (town.keys ??= cityKeys(town.city, town.otherNames)).some(
        (key) =>
          parts.includes(key) ||
          endings.some((ending) => text.includes(key + ending))
      )
    )
  return ENDINGS.map((endings) =>
    findWith(endings.filter((ending) => text.includes(ending)))
  ).find(Boolean)
}

/** Gives the town that an address names, or else the one that its point is most inside of. */
export function townFinder(
  towns: Town[]
): (point: Point, address?: string) => City | undefined {
  const byCell = new Map<number, Town[]>()
  for (const town of towns) addTo(byCell, cellOf(town.city), town)
  const townsAt = remembered((step) => {
    const [lat = 0, lng = 0] = step
      .split(" ")
      .map((steps) => Number(steps) / STEPS_PER_DEGREE)
    const cells = cellsAround({ lat, lng }, FARTHEST_METRES)
    return likeliest(
      cells.flatMap((cell) => byCell.get(cell) ?? []),
      { lat, lng }
    )
  })
  return (point, address) => {
    const step = [point.lat, point.lng].map((degrees) =>
      Math.round(degrees * STEPS_PER_DEGREE)
    )
    const near = likeliest(townsAt(step.join(" ")), point)
    return ((address && namedIn(address, near)) || near[0])?.city
  }
}
