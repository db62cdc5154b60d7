import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { cellOf, cellsAround } from "../../geo/cells"
import type { Clues } from "./clues"

const TOWN_METRES = 25_000
const SEARCH_METRES = 12_000
const MAX_ANCHORS = 3
/** Near a pole a circle spans thousands of cells. */
const MAX_RUNS = 20

/** The saved place with the most others around it. An average would put a traveller in the sea. */
export function homeOf(saved: Point[]): Point | undefined {
  const neighbours = saved.map(
    (point) =>
      saved.filter((other) => metresBetween(point, other) < TOWN_METRES).length
  )
  return saved[neighbours.indexOf(Math.max(...neighbours))]
}

/** Where to look for a chain's branches: the link's own point, the areas that it names, and around the user. */
export function anchorsOf({ point, areas, whereabouts }: Clues): Point[] {
  if (point) return [point]
  const named = new Set(areas.flatMap((named) => named.areas.slice(0, 1)))
  const distinct = new Map([...named].map((area) => [cellOf(area), area]))
  return [
    ...[...distinct.values()].slice(0, MAX_ANCHORS),
    ...(whereabouts ? [whereabouts] : []),
  ]
}

/** The cells around the points as runs of consecutive numbers, with each point's own cell as a run by itself. */
export function cellRunsAround(points: Point[]): [number, number][] {
  const own = new Set(points.map(cellOf))
  const around = new Set(
    points.flatMap((point) => cellsAround(point, SEARCH_METRES))
  )
  const runs: [number, number][] = []
  for (const cell of [...around]
    .filter((each) => !own.has(each))
    .sort((a, b) => a - b)) {
    const last = runs.at(-1)
    if (last?.[1] === cell - 1) last[1] = cell
    else runs.push([cell, cell])
  }
  return [
    ...[...own].map((cell): [number, number] => [cell, cell]),
    ...runs,
  ].slice(0, MAX_RUNS)
}
