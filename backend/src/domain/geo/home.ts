import { metresBetween, type Point } from "@pocketlist/contract/geo"

const TOWN_METRES = 25_000

/** The saved place with the most others around it. An average would put a traveller in the sea. */
export function homeOf(saved: Point[]): Point | undefined {
  const neighbours = saved.map(
    (point) =>
      saved.filter((other) => metresBetween(point, other) < TOWN_METRES).length
  )
  return saved[neighbours.indexOf(Math.max(...neighbours))]
}
