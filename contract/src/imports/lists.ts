import type { Point } from "../geo"

export type FoundLink = { url: string; text?: string }

export type FoundVisit = { visited_on: string; rating?: number; note?: string }

/** As the file has it, which may be past any limit and with no position at all. */
export type FoundPlace = Partial<Point> & {
  name: string
  address?: string
  area?: string
  /** The file says that its own coordinates are only the area's. */
  approximate?: boolean
  /** The middle of Google's cell, which tells the town but not the street. */
  near?: Point
  /** Its map link, if the file gives no position. */
  url?: string
  /** A review's text, if it has `visited_on`. */
  note?: string
  rating?: number
  visited_on?: string
  /** Its tags and comments. */
  remarks?: string
  visits?: FoundVisit[]
  links?: FoundLink[]
}

export type Skipped = { name: string; reason: string }

export type FoundList = {
  name: string
  places: FoundPlace[]
  /** Google leaves out the names of some places, and keeps the user's words about them. */
  nameless: FoundPlace[]
  links: FoundLink[]
  skipped: Skipped[]
}

export function newList(name: string, links: FoundLink[] = []): FoundList {
  return { name, places: [], nameless: [], links, skipped: [] }
}

export function addPlace(list: FoundList, place: FoundPlace): void {
  list[place.name ? "places" : "nameless"].push(place)
}

export const placesOf = ({ places, nameless }: FoundList): FoundPlace[] =>
  places.concat(nameless)

/** Its message is for the user. */
export class UnreadableFile extends Error {}
