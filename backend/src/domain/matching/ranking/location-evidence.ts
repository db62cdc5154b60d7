import { metresBetween } from "@pocketlist/contract/geo"

import { lettersOf, overlaps, type Span } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import {
  firstOfRange,
  isSameStreet,
  streetAddressesIn,
} from "../keys/addresses"
import { HAS_UNSPACED, isGeneric, rarityOf } from "../keys/vocabulary"
import type { Evidence } from "../model/model"
import type { Clues, KnownPlace } from "./clues"
import type { TermFinder } from "./term-finder"

const METRES = {
  samePoint: 150,
  otherPoint: 1500,
  otherRegion: 150_000,
  nearUser: 20_000,
}
const TELLING_RARITY = 4

/** In powers of ten of its inhabitants. A small town's name is often just a word or a surname. */
const AREA_SIZE = { doubtful: 4, certain: 6 }

const fraction = (value: number): number => Math.min(1, Math.max(0, value))

/** "Saigon" in "Saigon Star" says nothing about where it is, nor does "Oxford" in "8 Oxford Street". */
export function areasBeside(
  { post, areas, words }: Clues,
  name?: Span
): NamedArea[] {
  const letters = name ? lettersOf(post, name) : ""
  return areas.filter((area) => {
    const next = words[post.tokenAt[area.end] ?? -1]
    const isStreet =
      next?.gap === " " &&
      /^(?:st|street|ave|avenue|rd|road|lane|blvd|dr)$/.test(next.text)
    return (
      area.end < 0 || !(isStreet || letters.includes(lettersOf(post, area)))
    )
  })
}

function areaEvidence(
  clues: Clues,
  place: KnownPlace,
  mention?: Span
): Evidence {
  const named = areasBeside(clues, mention).flatMap(({ areas }) => areas)
  if (named.length === 0) return {}
  const beyond = named.map((area) => metresBetween(area, place) - area.radius)
  const size = Math.log10(Math.max(...named.map((area) => area.prominence)))
  const certainty = fraction(
    (size - AREA_SIZE.doubtful) / (AREA_SIZE.certain - AREA_SIZE.doubtful)
  )
  return {
    inNamedArea: named.some(
      (area, at) => !area.isRegion && (beyond[at] ?? 0) <= 0
    ),
    outsideNamedAreas:
      certainty * fraction(Math.min(...beyond) / METRES.otherRegion),
  }
}

function pointEvidence(
  { point, whereabouts, areas }: Clues,
  place: KnownPlace
): Evidence {
  if (!point) {
    // The position only breaks ties, so it counts for nothing in a post about another city.
    const cities = areas
      .flatMap((named) => named.areas)
      .filter(({ prominence }) => prominence >= 10 ** AREA_SIZE.certain)
    if (
      !whereabouts ||
      (cities.length > 0 &&
        cities.every(
          (city) =>
            metresBetween(city, whereabouts) > city.radius + METRES.otherRegion
        ))
    )
      return {}
    const nearUser =
      1 / (1 + metresBetween(whereabouts, place) / METRES.nearUser)
    return { nearUser, farFromUser: 1 - nearUser }
  }
  const metres = metresBetween(point, place)
  // An approximate place may well be the one that the point is for.
  const reach = place.approximate ? METRES.nearUser : METRES.otherPoint
  return {
    atStatedPoint: metres <= METRES.samePoint,
    awayFromStatedPoint: metres > reach,
  }
}

function addressEvidence(
  { post, streetAddresses, streets }: Clues,
  place: KnownPlace
): Evidence {
  if (streetAddresses.length + streets.length === 0) return {}
  const own = streetAddressesIn(place.address).slice(0, 2)
  const onStreet = streetAddresses.filter((given) =>
    own.some((each) => isSameStreet(each, given))
  )
  const numbers = own.flatMap((each) => [
    each.number,
    firstOfRange(each).number,
  ])
  const sameAddress = onStreet.some(({ number }) => numbers.includes(number))
  const written = post.addresses.flatMap(
    ({ text }) => text.normalize("NFKC").match(/\d+/g) ?? []
  )
  const isOtherSide =
    !sameAddress &&
    streetAddresses.some(({ street }) => street === own[0]?.street)
  const onNamedStreet = streets.includes(own[0]?.street ?? "")
  return {
    sameAddress,
    onNamedStreet,
    otherAddress:
      // The same number on a street that is spelt otherwise may well be the same address.
      own.length > 0 &&
      written.length > 0 &&
      !sameAddress &&
      (isOtherSide || !written.some((number) => numbers.includes(number))),
    offNamedStreets:
      own.length > 0 && streets.length > 0 && !onNamedStreet && !sameAddress,
  }
}

/** Whether the caption's address, the areas that it names and the user's position agree with the place. */
export function locationEvidence(
  clues: Clues,
  finder: TermFinder,
  place: KnownPlace,
  localWords: string[],
  mention?: Span
): Evidence {
  const localRarity = localWords
    .filter(
      (word) =>
        !isGeneric(word) &&
        finder
          .occurrences(word)
          .some((found) => !mention || !overlaps(found, mention))
    )
    .reduce(
      (sum, word) => sum + Math.min(1, rarityOf(word) / TELLING_RARITY),
      0
    )
  return {
    otherScript:
      clues.post.script !== "spaced" &&
      !HAS_UNSPACED.test(place.name + place.address + place.area),
    localWords: Math.log2(1 + localRarity),
    saved: place.isSaved,
    ...addressEvidence(clues, place),
    ...areaEvidence(clues, place, mention),
    ...pointEvidence(clues, place),
  }
}
