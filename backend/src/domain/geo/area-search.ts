import type { Area } from "@pocketlist/contract/api/places"
import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { squash } from "../matching/keys/vocabulary"
import { boxAround, cellOf, cellsAround, isInBox } from "./cells"
import type { KnownArea } from "./known-area"
import { isInRegion, regionOf } from "./regions"

/** An area found under one of its names. */
export type AreaHit = { key: string; area: KnownArea }

/** The folded name that is sought, and the squashed country, state or city that follows it. */
export type AreaQuery = { name: string; within: string }

const MAX_AREAS = 8
const MAX_QUALIFIER_WORDS = 3
const LEADING_HITS = 300
const SAME_AREA_METRES = 25_000
/** In powers of ten of an area's inhabitants. */
const BONUS = { wholeName: 1.5, ownName: 1, nearUser: 2.5, nearPlaces: 1.5 }
/** A city with its suburbs. */
export const LOCAL_METRES = 40_000
/** What people add to a neighbourhood's name, or leave out of it. */
const AREA_WORDS = new Set(
  "the area district neighbourhood neighborhood quarter market village".split(
    " "
  )
)

/** The ways to read what was typed, the likeliest first: "New York" whole, "Paris France" in two parts. */
export function areaQueriesOf(typed: string): AreaQuery[] {
  const parts = typed
    .split(/[,，、]/)
    .map(fold)
    .filter(Boolean)
  const words = parts[0]?.split(" ") ?? []
  const whole = parts
    .slice(0, 2)
    .map((name, at) => ({ name, within: squash(parts[at + 1] ?? "") }))
  const split = words.slice(1, 1 + MAX_QUALIFIER_WORDS).map((_, count) => ({
    name: words.slice(0, -count - 1).join(" "),
    within: words.slice(-count - 1).join(""),
  }))
  const unqualified =
    parts.length > 1 ? [{ name: words.join(" "), within: "" }] : []
  return [...whole.slice(0, 1), ...split, ...unqualified, ...whole.slice(1)]
}

/** The hit under the part of its name that was typed: Chinatown for Kensington-Chinatown, the Annex for Annex. */
export function goesBy(hit: AreaHit, typed: string): AreaHit | undefined {
  const words = typed.split(" ").filter((word) => !AREA_WORDS.has(word))
  const isPart =
    words.length > 0 &&
    ` ${fold(hit.area.name)} `.includes(` ${words.join(" ")} `)
  return isPart ? { ...hit, key: squash(typed) } : undefined
}

/** A region counts as a town of middling size, since whoever types New York or Washington means the city. */
const sizeOf = ({ prominence, isRegion }: KnownArea): number =>
  isRegion ? Math.min(prominence, 200_000) : prominence

/** Where the user is, and the areas in which the server has places. */
type Surroundings = { position?: Point; served: Point[] }

/** The likeliest first: by size, by how fully and directly the name was typed, and by what the area is near. */
export function byLikelihood(
  hits: AreaHit[],
  typed: string,
  { position, served }: Surroundings
): AreaHit[] {
  const home = position && boxAround(position, LOCAL_METRES)
  const servedCells = new Set(
    served.flatMap((area) => cellsAround(area, SAME_AREA_METRES / 2))
  )
  const nearness = (area: Point): number =>
    home && isInBox(home, area)
      ? BONUS.nearUser
      : BONUS.nearPlaces * Number(servedCells.has(cellOf(area)))
  return hits
    .map((hit) => ({
      hit,
      score:
        Math.log10(sizeOf(hit.area) + 1000) +
        BONUS.wholeName * Number(hit.key === typed) +
        nearness(hit.area),
    }))
    .sort((a, b) => b.score - a.score)
    .slice(0, LEADING_HITS)
    .map(({ hit, score }) => ({
      hit,
      score:
        score + BONUS.ownName * Number(squash(hit.area.name).includes(typed)),
    }))
    .sort((a, b) => b.score - a.score)
    .map(({ hit }) => hit)
}

/** The nearest areas, and then the largest town that reaches the position, which a city's neighbourhoods would crowd out. */
export function byNearness(hits: AreaHit[], position: Point): AreaHit[] {
  const metres = ({ area }: AreaHit): number => metresBetween(area, position)
  const towns = hits
    .filter((hit) => metres(hit) <= hit.area.radius)
    .sort((a, b) => b.area.prominence - a.area.prominence)
  const nearest = hits.toSorted((a, b) => metres(a) - metres(b))
  return [...nearest.slice(0, MAX_AREAS - 1), ...towns.slice(0, 1)]
}

export function isWithin(
  { area }: AreaHit,
  within: string,
  cities: KnownArea[]
): boolean {
  if (!within || isInRegion(area, within)) return true
  return cities.some((other) => metresBetween(other, area) <= other.radius)
}

/** One entry for each area, however many names and sources it was found under. */
export function distinctHits(hits: AreaHit[]): AreaHit[] {
  const kept: AreaHit[] = []
  for (const hit of hits) {
    const isTwin = (other: AreaHit): boolean =>
      (other.key === hit.key || other.area.name === hit.area.name) &&
      metresBetween(other.area, hit.area) < SAME_AREA_METRES
    const twin = kept.findIndex(isTwin)
    if (twin < 0 && kept.length < MAX_AREAS) kept.push(hit)
    // The city list knows the true centre and the region.
    else if (twin >= 0 && hit.area.code && !kept[twin]?.area.code)
      kept[twin] = hit
  }
  return kept
}

export function distinctAreas(hits: AreaHit[]): Area[] {
  return distinctHits(hits).map(({ area }) => ({
    name: area.name,
    region: regionOf(area),
    lat: area.lat,
    lng: area.lng,
  }))
}
