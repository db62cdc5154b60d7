import { metresBetween, type Point } from "@pocketlist/contract/geo"

/** West may be below -180 and east above 180, where the box crosses the antimeridian. */
export type Box = { south: number; north: number; west: number; east: number }

/** A little short, so that a box never cuts its circle. */
const METRES_PER_DEGREE = 111_000
const CELLS_PER_DEGREE = 10
const TILES_PER_DEGREE = 1

export function boxAround({ lat, lng }: Point, metres: number): Box {
  const height = metres / METRES_PER_DEGREE
  const [south, north] = [
    Math.max(lat - height, -90),
    Math.min(lat + height, 90),
  ]
  const narrowest = Math.cos((Math.max(-south, north) * Math.PI) / 180)
  const width = Math.min(height / narrowest, 180)
  return { south, north, west: lng - width, east: lng + width }
}

/** The degrees by which to turn the box so that, in all, it covers both sides of the antimeridian. */
export const turnsOf = ({ west, east }: Box): number[] =>
  [0, west < -180 && 360, east > 180 && -360].filter((turn) => turn !== false)

export const isInBox = (box: Box, { lat, lng }: Point): boolean =>
  lat >= box.south &&
  lat <= box.north &&
  (lng - box.west + 360) % 360 <= box.east - box.west

function squareOf({ lat, lng }: Point, perDegree: number): number {
  const columns = 360 * perDegree
  const column = Math.floor((lng + 180) * perDegree) % columns
  return Math.floor((lat + 90) * perDegree) * columns + column
}

function squaresIn(box: Box, perDegree: number): number[] {
  const columns = 360 * perDegree
  const steps = (from: number, to: number): number[] => {
    const first = Math.floor(from * perDegree)
    const length = Math.min(Math.floor(to * perDegree) - first + 1, columns)
    return Array.from({ length }, (_, index) => first + index)
  }
  const across = steps(box.west + 180, box.east + 180)
  return steps(box.south + 90, box.north + 90).flatMap((row) =>
    across.map((column) => row * columns + ((column + columns) % columns))
  )
}

/** The 0.1° square that a match key is filed under. */
export function cellOf(point: Point): number {
  return squareOf(point, CELLS_PER_DEGREE)
}

export function cellsAround(point: Point, metres: number): number[] {
  return squaresIn(boxAround(point, metres), CELLS_PER_DEGREE)
}

/** The 1° square that search words are filed under. */
export function tileOf(point: Point): number {
  return squareOf(point, TILES_PER_DEGREE)
}

export function tilesAround(point: Point, metres: number): number[] {
  return squaresIn(boxAround(point, metres), TILES_PER_DEGREE)
}

/** From a tile's middle to its corner, at the equator. */
const TILE_RADIUS_METRES = 79_000

/** The tiles in order, each with a distance that none of its places is nearer than. */
export function nearestTiles(
  tiles: number[],
  origin: Point
): { tile: number; metres: number }[] {
  const columns = 360 * TILES_PER_DEGREE
  return tiles
    .map((tile) => {
      const middle = {
        lat: (Math.floor(tile / columns) + 0.5) / TILES_PER_DEGREE - 90,
        lng: ((tile % columns) + 0.5) / TILES_PER_DEGREE - 180,
      }
      const metres = metresBetween(origin, middle) - TILE_RADIUS_METRES
      return { tile, metres }
    })
    .sort((a, b) => a.metres - b.metres)
}

/** Every word is also filed here, for a search with no bounds. */
export const WORLD_TILE = -1

const MOST_TILES = 9
const WIDEST_TILED_METRES = 100_000

/** The tiles that a search within the circle reads: the world's, where the others would be too many. */
export function tilesToSearch(
  point: Point | undefined,
  metres: number
): number[] {
  const tiles =
    point && metres <= WIDEST_TILED_METRES ? tilesAround(point, metres) : []
  return tiles.length > 0 && tiles.length <= MOST_TILES ? tiles : [WORLD_TILE]
}

const BRANCH_METRES = 12_000
const MAX_POINTS = 4
/** Near a pole a circle spans thousands of cells. */
const MAX_RUNS = 20

/** The cells around the first few points as runs of consecutive numbers, with each point's own cell as a run by itself. */
export function cellRunsAround(points: Point[]): [number, number][] {
  const own = new Map(
    [...new Map(points.map((point) => [cellOf(point), point]))].slice(
      0,
      MAX_POINTS
    )
  )
  const around = new Set(
    [...own.values()].flatMap((point) => cellsAround(point, BRANCH_METRES))
  )
  const runs: [number, number][] = []
  for (const cell of [...around].sort((a, b) => a - b)) {
    const last = runs.at(-1)
    if (own.has(cell)) continue
    if (last?.[1] === cell - 1) last[1] = cell
    else runs.push([cell, cell])
  }
  return [
    ...Array.from(own.keys(), (cell): [number, number] => [cell, cell]),
    ...runs,
  ].slice(0, MAX_RUNS)
}
