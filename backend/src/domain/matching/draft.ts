import type { PlaceDraft } from "@pocketlist/contract/api/matching"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"

import type { KnownArea } from "../geo/known-area"
import { contains, overlaps, type Span } from "./caption/caption"
import { isIn, type NamedArea } from "./caption/named-areas"
import {
  isSameStreet,
  type StreetAddress,
  streetAddressesIn,
} from "./keys/addresses"
import type { Clues, KnownPlace } from "./ranking/clues"
import { areasBeside } from "./ranking/location-evidence"

/** What placing a draft asks of the server's data. */
export type Surroundings = {
  placesOnStreet(address: StreetAddress, around: Point): Promise<KnownPlace[]>
  townAround(point: Point): Promise<KnownArea | undefined>
  townsCalled(key: string): Promise<KnownArea[]>
}

/** A known place more house numbers away than this may be in the next town. */
const FURTHEST_NUMBER = 600
const NEAR_USER_METRES = 100_000
/** A smaller town counts only where the wording shows that a place is meant. */
const WELL_KNOWN_PEOPLE = 150_000

/** The area of the address, else one that follows the name, else the one named most often; and a town before its region. */
function areaFor(
  clues: Clues,
  name: Span,
  address?: Span
): [NamedArea, KnownArea] | [] {
  const { post, words, point, whereabouts } = clues
  const anchor = point ?? whereabouts
  const named = areasBeside(clues, name)
  const weighed = named.flatMap((each) => {
    const near =
      anchor &&
      each.areas.find((area) => metresBetween(area, anchor) < NEAR_USER_METRES)
    const area = near ?? each.areas[0]
    const at = post.tokenAt[each.start] ?? -1
    const word = words[at]
    const isBeside =
      contains(address ?? name, each) ||
      (each.start >= name.end &&
        contains(word?.line ?? each, name) &&
        !word?.tag)
    const isLocated =
      /^(?:pin|comma|open)$/.test(word?.opener ?? "") ||
      words[at - 1]?.text === "in" ||
      words[at - 1]?.cue === "at"
    const isPaired = named.some(
      ({ start, areas }) =>
        start === each.end && area && areas.some((around) => isIn(around, area))
    )
    const isStated =
      word?.line.source === "area" ||
      (isBeside && (isLocated || isPaired || Boolean(address)))
    if (
      !area ||
      !(
        isStated ||
        isLocated ||
        isPaired ||
        near ||
        area.prominence >= WELL_KNOWN_PEOPLE
      )
    )
      return []
    const mentions = named.filter(({ areas }) =>
      areas.some((other) => isIn(other, area) || isIn(area, other))
    ).length
    // The "York" of "North York" is not in England when the post also says Toronto.
    const isOutweighed =
      !isPaired &&
      !near &&
      named.some(
        ({ areas: [other] }) =>
          other &&
          !other.isRegion &&
          other.prominence > 5 * area.prominence &&
          metresBetween(other, area) > NEAR_USER_METRES
      )
    return {
      each,
      area,
      weight: isOutweighed
        ? 0
        : 100 * Number(isStated) + Number(isLocated) + mentions,
    }
  })
  const [best] = weighed.sort(
    (a, b) => b.weight - a.weight || a.area.radius - b.area.radius
  )
  const chosen =
    (best?.area.isRegion &&
      weighed.find(({ area }) => !area.isRegion && isIn(best.area, area))) ||
    best
  return chosen ? [chosen.each, chosen.area] : []
}

/** A town too small to be known on sight, written before its region: "Bar Harbor, Maine". */
async function townBefore(
  { post, words }: Clues,
  named: Span,
  region: KnownArea,
  data: Surroundings
): Promise<KnownArea | undefined> {
  const at = post.tokenAt[named.start] ?? 0
  if (!region.isRegion || words[at]?.opener !== "comma") return undefined
  const keys = [3, 2, 1].map((size) =>
    post.letters.slice(words[Math.max(0, at - size)]?.start, named.start)
  )
  const towns = await Promise.all(keys.map((key) => data.townsCalled(key)))
  return towns.flat().find((town) => isIn(region, town))
}

/** The known place on the street whose house number is closest. */
function closestOnStreet(
  address: StreetAddress,
  neighbours: KnownPlace[]
): KnownPlace | undefined {
  const gaps = neighbours.map((place) => {
    const [own] = streetAddressesIn(place.address)
    return own && !place.approximate && isSameStreet(own, address)
      ? Math.abs(parseInt(own.number) - parseInt(address.number))
      : Infinity
  })
  return neighbours[gaps.indexOf(Math.min(FURTHEST_NUMBER, ...gaps))]
}

const clip = (text: string, length: number): string =>
  [...text].slice(0, length).join("")

/** A new place, at the point given, else beside a known place on its street, else at the centre of an area. Never at the user. */
export async function placeDraft(
  clues: Clues,
  name: string,
  span: Span,
  data: Surroundings
): Promise<PlaceDraft> {
  const { post, point, whereabouts } = clues
  const addresses = post.addresses.filter((each) => !overlaps(each, span))
  const address =
    addresses.find(({ start }) => start >= span.end) ?? addresses.at(-1)
  const [named, given] = areaFor(clues, span, address)
  const anchor = point ?? whereabouts
  const area =
    named && given && (!point || isIn(given, point))
      ? ((await townBefore(clues, named, given, data)) ?? given)
      : anchor && (await data.townAround(anchor))
  const [street] = streetAddressesIn(address?.text ?? "")
  const neighbour =
    street && area && !point
      ? closestOnStreet(street, await data.placesOnStreet(street, area))
      : undefined
  const { lat, lng } = point ?? neighbour ?? area ?? {}
  return {
    name: clip(name, LIMITS.placeName),
    address: address && clip(address.text, LIMITS.address),
    area: neighbour?.area ?? area?.name,
    lat,
    lng,
    approximate: !point,
  }
}
