import { performance } from "node:perf_hooks"
import { setTimeout as pause } from "node:timers/promises"

import type { Point } from "@pocketlist/contract/geo"

import { boxAround, isInBox } from "../../domain/geo/cells"
import {
  type City,
  cityKeys,
  isTellingKey,
  NOTABLE_POPULATION,
} from "../../domain/geo/cities"
import { addTo } from "../../domain/groups"
import { readCities } from "./city-file"

export function once<T>(load: () => Promise<T>): () => Promise<T> {
  let loading: Promise<T> | undefined
  return () => (loading ??= load())
}

/** The cities that a caption can name, by squashed name. */
export const notableCities = once(async () => {
  const byKey = new Map<string, City[]>()
  await readCities(NOTABLE_POPULATION, (city, otherNames) => {
    for (const key of cityKeys(city, otherNames))
      if (isTellingKey(city, key)) addTo(byKey, key, city)
  })
  return byKey
})

/** The names that share their first character, as lines of "name index": far smaller than an object each. */
const shelves = once(async () => {
  const cities: City[] = []
  const lines = new Map<string, string[]>()
  await readCities(0, (city, otherNames) => {
    for (const key of cityKeys(city, otherNames))
      addTo(lines, key.charAt(0), `\n${key} ${cities.length}`)
    cities.push(city)
  })
  return {
    cities,
    byInitial: new Map(
      [...lines].map(([initial, shelf]) => [initial, shelf.join("")])
    ),
  }
})

const QUIET = { ms: 500, busyShare: 0.05 }

async function quietMoment(): Promise<void> {
  for (let busyShare = 1; busyShare > QUIET.busyShare;) {
    const before = performance.eventLoopUtilization()
    await pause(QUIET.ms, undefined, { ref: false })
    busyShare = performance.eventLoopUtilization(before).utilization
  }
}

/** Loads every name ahead of the first request for one, when that holds nobody up. */
export async function loadCities(): Promise<void> {
  await quietMoment()
  await shelves()
}

/** Every city with a name that starts so, and that name. The prefix is squashed, so it has only letters and digits. */
export async function citiesStartingWith(
  prefix: string
): Promise<{ key: string; city: City }[]> {
  const { cities, byInitial } = await shelves()
  const shelf = byInitial.get(prefix.charAt(0)) ?? ""
  return [
    ...shelf.matchAll(new RegExp(`\\n(${prefix}\\S*) (\\d+)`, "g")),
  ].flatMap(([, key = "", index]) => {
    const city = cities[Number(index)]
    return city ? { key, city } : []
  })
}

export async function citiesAround(
  point: Point,
  metres: number
): Promise<City[]> {
  const box = boxAround(point, metres)
  return (await shelves()).cities.filter((city) => isInBox(box, city))
}
