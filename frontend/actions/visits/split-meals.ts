import { metresBetween, type Point } from "@pocketlist/contract/geo"

import type { PhotoFacts } from "@/api/photos/photo-facts"

/** Indoors a phone's idea of its position wanders by about this much. */
const SAME_PLACE_METRES = 120
/** Nobody changes restaurants this fast, so a jump within it is the phone finding its position. */
const SAME_TABLE_MINUTES = 5
const PAUSE_MINUTES = 120
/** A long dinner's first and last courses, if both are known to be from one place. */
const PAUSE_AT_ONE_PLACE_MINUTES = 210

type Taken = { facts: PhotoFacts }
type MealPhotos<T> = PhotoFacts & { photos: T[] }

const minutesOf = ({ facts }: Taken): number =>
  Date.parse(`${facts.takenAt}Z`) / 60_000

function median(values: number[]): number {
  return values.sort((a, b) => a - b)[Math.floor(values.length / 2)] ?? 0
}

/** The middle of the photos' positions. Of two it takes the later, since a camera's first fix is often stale. */
function positionOf(photos: Taken[]): Point | undefined {
  const all = photos.flatMap(({ facts }) => facts.position ?? [])
  if (all.length <= 2) return all.at(-1)
  return {
    lat: median(all.map(({ lat }) => lat)),
    lng: median(all.map(({ lng }) => lng)),
  }
}

function continues(meal: Taken[], photo: Taken): boolean {
  const pause = minutesOf(photo) - Math.max(...meal.map(minutesOf))
  const [before, now] = [positionOf(meal), photo.facts.position]
  if (!before || !now) return pause <= PAUSE_MINUTES
  return metresBetween(before, now) <= SAME_PLACE_METRES
    ? pause <= PAUSE_AT_ONE_PLACE_MINUTES
    : pause <= SAME_TABLE_MINUTES
}

/** Oldest first. Photos with no date join the meal if there is only one, and else come last as a meal of their own. */
export function splitIntoMeals<T extends Taken>(photos: T[]): MealPhotos<T>[] {
  const meals: T[][] = []
  const dated = photos.filter(({ facts }) => facts.takenAt)
  for (const photo of dated.sort((a, b) => minutesOf(a) - minutesOf(b))) {
    const last = meals.at(-1)
    if (last && continues(last, photo)) last.push(photo)
    else meals.push([photo])
  }
  const undated = photos.filter(({ facts }) => !facts.takenAt)
  if (meals.length === 1) meals[0]?.push(...undated)
  else if (undated.length > 0) meals.push(undated)
  return meals.map((meal) => ({
    photos: meal,
    takenAt: meal[0]?.facts.takenAt,
    position: positionOf(meal),
  }))
}
