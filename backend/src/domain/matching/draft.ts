import type { PlaceDraft } from "@pocketlist/contract/api/matching"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { fitted } from "@pocketlist/contract/rules/fitted"

import type { KnownArea } from "../geo/known-area"
import { contains, quoteOf, type Span, tokenAt } from "./caption/caption"
import { isIn, type NamedArea } from "./caption/named-areas"
import {
  isSameStreet,
  type StreetAddress,
  streetAddressesIn,
} from "./keys/addresses"
import { isPlainEnglish, squash } from "./keys/vocabulary"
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
/** A smaller one may be the namesake of some city's quarter. */
const UNMISTAKEN_PEOPLE = 300_000
/** Tried on what follows a name, and passes over a street address. */
const TOWN_AFTER =
  /^(?:,? \d[^,\n]{0,40})?(?:,| in) (\p{Lu}\p{L}+(?: \p{Lu}\p{L}+){0,2})/u

/** The area of the address, else one that follows the name, else the one named most often; and a town before its region. */
function areaFor(
  clues: Clues,
  name: Span,
  address?: Span
): { each: NamedArea; area: KnownArea } | undefined {
  const { post, words, point, whereabouts } = clues
  const anchor = point ?? whereabouts
  const named = areasBeside(clues, name)
  const weighed = named.flatMap((each) => {
    const near =
      anchor &&
      each.areas.find((area) => metresBetween(area, anchor) < NEAR_USER_METRES)
    const area = near ?? each.areas[0]
    if (!area) return []
    const at = post.tokenAt[each.start] ?? -1
    const { line, tag, opener = "" } = words[at] ?? {}
    const isBeside =
      contains(address ?? name, each) ||
      (each.start >= name.end && contains(line ?? each, name) && !tag)
    const isLocated =
      /^(?:pin|comma|open)$/.test(opener) ||
      words[at - 1]?.text === "in" ||
      words[at - 1]?.cue === "at"
    const isPaired = named.some(
      ({ start, areas }) =>
        start === each.end && areas.some((around) => isIn(around, area))
    )
    const isStated =
      line?.source === "area" ||
      (isBeside && (isLocated || isPaired || Boolean(address)))
    const isSettled = isPaired || near || line?.source === "area"
    const isMeant = isSettled || isStated || isLocated
    if (!isMeant && area.prominence < WELL_KNOWN_PEOPLE) return []
    const mentions = named.filter(({ areas }) =>
      areas.some((other) => isIn(other, area) || isIn(area, other))
    ).length
    const weight = 100 * Number(isStated) + Number(isLocated) + mentions
    return { each, area, weight, isSettled, isMeant: isMeant || tag }
  })
  // "York" is not in England in "York, ON", nor in a post tagged #toronto.
  const likely = weighed.filter(({ each, area, isSettled }) => {
    if (isSettled || area.prominence >= UNMISTAKEN_PEOPLE) return true
    const country = area.code?.slice(0, 2) ?? ""
    const hasComma = tokenAt(post, each.end)?.gap === ", "
    return !weighed
      .filter((rival) => metresBetween(rival.area, area) > NEAR_USER_METRES)
      .some(({ each: its, area: other, isMeant }) =>
        other.isRegion
          ? hasComma && its.start === each.end && quoteOf(post, its) !== country
          : isMeant &&
            other.prominence > 5 * area.prominence &&
            !other.code?.startsWith(country)
      )
  })
  const [best] = likely.sort(
    (a, b) => b.weight - a.weight || a.area.radius - b.area.radius
  )
  const town =
    best?.area.isRegion &&
    likely.find(({ area }) => !area.isRegion && isIn(best.area, area))
  return town || best
}

/** A town too small to be known on sight, written before its region: "Bar Harbor, Maine". */
async function townBefore(
  { post, words }: Clues,
  { each, area }: { each: Span; area: KnownArea },
  data: Surroundings
): Promise<KnownArea | undefined> {
  const at = post.tokenAt[each.start] ?? 0
  if (!area.isRegion || words[at]?.opener !== "comma") return undefined
  const keys = [3, 2, 1].map((size) =>
    post.letters.slice(words[Math.max(0, at - size)]?.start, each.start)
  )
  const towns = await Promise.all(keys.map((key) => data.townsCalled(key)))
  return towns.flat().find((town) => isIn(area, town))
}

/** Such a town with no region, tagged or written after the name, if it has no namesake: "Positano". */
async function soleTown(
  { post }: Clues,
  name: Span,
  data: Surroundings
): Promise<KnownArea | undefined> {
  const next = tokenAt(post, name.end)
  const written =
    post.lines.find(({ source }) => source === "area")?.text ??
    (next && TOWN_AFTER.exec(next.gap + post.raw.slice(next.rawStart))?.[1])
  const key = squash(written ?? "")
  const towns = key && !isPlainEnglish(key) ? await data.townsCalled(key) : []
  return towns.length === 1 ? towns[0] : undefined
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

/** A new place, at the point given, else beside a known place on its street, else at the centre of an area. Never at the user. */
export async function placeDraft(
  clues: Clues,
  name: string,
  span: Span,
  data: Surroundings
): Promise<PlaceDraft> {
  const { post, point, whereabouts } = clues
  const address =
    post.addresses.find(({ end }) => end > span.end) ?? post.addresses.at(-1)
  const given = areaFor(clues, span, address)
  const anchor = point ?? whereabouts
  const area =
    given && (!point || isIn(given.area, point))
      ? ((await townBefore(clues, given, data)) ?? given.area)
      : (!point && (await soleTown(clues, span, data))) ||
        (anchor && (await data.townAround(anchor)))
  const [street] = streetAddressesIn(address?.text ?? "")
  const neighbour =
    street && area && !point
      ? closestOnStreet(street, await data.placesOnStreet(street, area))
      : undefined
  const { lat, lng } = point ?? neighbour ?? area ?? {}
  return {
    name: fitted(name, LIMITS.placeName),
    address:
      address && fitted(address.text.replace(`${name}, `, ""), LIMITS.address),
    area: neighbour?.area ?? area?.name,
    lat,
    lng,
    approximate: !point,
  }
}
