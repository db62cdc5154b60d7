// What a file holds, made ready to be saved: within the limits, and with each place at the best position that the file gives.
import { reachInMetres } from "@pocketlist/contract/api/moving"
import { Rating, VisitDate } from "@pocketlist/contract/api/writes"
import { countCharacters } from "@pocketlist/contract/fields"
import { fold } from "@pocketlist/contract/fold"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import {
  type FoundLink,
  type FoundList,
  type FoundPlace,
  type FoundVisit,
  placesOf,
  type Skipped,
} from "@pocketlist/contract/imports/lists"
import { asLines, asText } from "@pocketlist/contract/imports/values"
import { LIMITS } from "@pocketlist/contract/limits"
import { parseLink } from "@pocketlist/contract/links"
import { fitted } from "@pocketlist/contract/rules/fitted"
import { hasBegun } from "@pocketlist/contract/rules/visits"

import { groupBy } from "@/utils/group-by"
import { dotted, formatNumber } from "@/utils/words"

export type Spot = Point & { name: string; approximate: boolean }

export type ArrivingPlace = Spot & {
  address: string
  area?: string
  list: string
  note: string
  visits: FoundVisit[]
  links: FoundLink[]
  /** A namesake in town may be another place: the file has several, or is ours and kept this one apart. */
  standsApart?: boolean
}

/** For To sort. */
export type ArrivingShare = { url: string | null; text?: string }

export type Arrival = ArrivingPlace | ArrivingShare

export const isPlace = (one: Arrival): one is ArrivingPlace => "name" in one

export const visitWords = ({
  visited_on,
  rating,
  note,
}: Partial<FoundVisit>): string =>
  dotted(visited_on, !!rating && `${rating}★`, note)

type Skip = (reason: string) => void

/** Coordinates are rounded differently from one file to the next. */
const SAME_SPOT_METRES = 2

const nameKeys = new WeakMap<Spot, string>()

/** Remembered, since each part of an import is compared with every save. */
export function nameKeyOf(spot: Spot): string {
  const key = nameKeys.get(spot) ?? (fold(spot.name) || spot.name)
  nameKeys.set(spot, key)
  return key
}

export const isSameSpot = (a: Spot, b: Spot): boolean =>
  metresBetween(a, b) <= SAME_SPOT_METRES

export const isInReach = (a: Spot, b: Spot): boolean =>
  metresBetween(a, b) <= reachInMetres(a.approximate || b.approximate)

function fittedLinks(links: FoundLink[], skip: Skip): FoundLink[] {
  return links.flatMap(({ url, text = "" }) => {
    const link = parseLink(url)
    if (!link) skip("A link that can't be opened")
    return link ? { url: link.url, text: fitted(text, LIMITS.caption) } : []
  })
}

function fittedNote(note: string, skip: Skip): string {
  if (countCharacters(note) > LIMITS.note)
    skip(`The end of a note past ${formatNumber(LIMITS.note)} characters`)
  return fitted(note, LIMITS.note)
}

/** What is past a note's length. Google lets a review be twice as long. */
const restOf = (note = ""): string =>
  Array.from(fitted(note, LIMITS.caption)).slice(LIMITS.note).join("")

function fittedVisits(visits: FoundVisit[], skip: Skip): FoundVisit[] {
  return visits.flatMap(({ visited_on, rating, note = "" }) => {
    const day = VisitDate.safeParse(visited_on).data
    if (!day || !hasBegun(day, Date.now())) {
      skip("A review or visit with no date in the past")
      return []
    }
    const stars = Rating.safeParse(rating).data
    return { visited_on, rating: stars, note: fitted(note, LIMITS.note) }
  })
}

/** A place that the file gives no position for waits in To sort, with all that the file says of it. */
function unplaced(found: FoundPlace, skip: Skip): ArrivingShare[] {
  const url = parseLink(found.url ?? "")?.url ?? null
  const words = [found.name, found.address, visitWords(found), found.remarks]
  const text = fitted(asLines(words) ?? "", LIMITS.caption)
  if (!url && !text) {
    skip("The file gives neither a name nor a position")
    return []
  }
  skip("The file doesn't say where it is, so look in To sort")
  return [{ url, text }]
}

function arriving(found: FoundPlace, list: string, skip: Skip): Arrival[] {
  const { near, lat = near?.lat, lng = near?.lng, visited_on } = found
  if (lat === undefined || lng === undefined) return unplaced(found, skip)
  const called = asText(found.name, found.address) ?? ""
  const name = fitted(called, LIMITS.placeName).trim() || `${lat},${lng}`
  const review =
    visited_on === undefined
      ? []
      : fittedVisits([{ ...found, visited_on }], skip)
  const notes = [
    review[0] ? restOf(found.note) : found.note,
    ...(found.visits ?? []).map(({ note }) => restOf(note)),
    found.remarks,
  ].filter(Boolean)
  return [
    {
      ...{ name, lat, lng, list: fitted(list, LIMITS.placeName) },
      approximate: found.lat === undefined || !!found.approximate,
      standsApart: found.approximate,
      address: fitted(found.address ?? "", LIMITS.address),
      area: found.area && fitted(found.area, LIMITS.placeName),
      note: fittedNote(notes.join("\n"), skip),
      visits: [...review, ...fittedVisits(found.visits ?? [], skip)],
      links: fittedLinks(found.links ?? [], skip),
    },
  ]
}

/** A list gives only a place's cell, while a review of it in the same download has its coordinates. */
function sharpened(
  place: ArrivingPlace,
  namesakes: ArrivingPlace[]
): ArrivingPlace {
  const inTown: Partial<Record<"exact" | "vague", ArrivingPlace>> = {}
  for (const other of namesakes) {
    if (metresBetween(place, other) > reachInMetres(true)) continue
    const first = (inTown[other.approximate ? "vague" : "exact"] ??= other)
    if (!isSameSpot(first, other)) return { ...place, standsApart: true }
  }
  if (!place.approximate || place.standsApart || !inTown.exact) return place
  const { lat, lng, address } = inTown.exact
  return { ...place, lat, lng, address, approximate: false }
}

const hasReviews = ({ places }: FoundList): boolean =>
  places.some(({ visited_on }) => visited_on !== undefined)

export function arrivalsOf(lists: FoundList[]): {
  arrivals: Arrival[]
  skipped: Skipped[]
} {
  const skipped = lists.flatMap((list) => list.skipped)
  const skipping = (name: string) => (reason: string) =>
    void skipped.push({ name, reason })
  // A place stays in its first pocket, and a list that the user made says more than "Reviews".
  const entries = [...lists]
    .sort((a, b) => Number(hasReviews(a)) - Number(hasReviews(b)))
    .flatMap((list) =>
      placesOf(list).flatMap((found) =>
        arriving(found, list.name, skipping(found.name))
      )
    )
  const places = entries.filter(isPlace)
  const byName = groupBy(places, nameKeyOf)
  const arrivals = [
    ...places.map((one) => sharpened(one, byName.get(nameKeyOf(one)) ?? [])),
    ...entries.filter((one) => !isPlace(one)),
    ...lists
      .flatMap(({ links }) => links)
      .flatMap((link) => fittedLinks([link], skipping(link.url))),
  ]
  return { arrivals, skipped }
}
