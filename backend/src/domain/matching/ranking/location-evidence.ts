import { metresBetween, type Point } from "@pocketlist/contract/geo"

import { lettersOf, overlaps, type Span, tokenAt } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import {
  firstOfRange,
  isSameStreet,
  streetAddressesIn,
} from "../keys/addresses"
import { HAS_UNSPACED, isGeneric, rarityOf } from "../keys/vocabulary"
import type { Evidence } from "../model/model"
import type { Clues, KnownPlace } from "./clues"

const METRES = {
  samePoint: 150,
  otherPoint: 1500,
  town: 20_000,
  region: 150_000,
}
const TELLING_RARITY = 4
/** What follows the name of an area where it is a street's or a cuisine's. */
const NOT_AN_AREA =
  /^(?:菜|料|式|style|st|street|ave|avenue|rd|road|lane|blvd|dr)$/

const fraction = (value: number): number => Math.min(1, Math.max(0, value))

/** "Saigon" in "Saigon Star" says nothing about where it is, nor does "Oxford" in "8 Oxford Street". */
export const areasBeside = ({ post, areas }: Clues, name?: Span): NamedArea[] =>
  areas.filter((area) => {
    const letters = lettersOf(post, area)
    const isInName = letters && name && lettersOf(post, name).includes(letters)
    return !isInName && !NOT_AN_AREA.test(tokenAt(post, area.end)?.text ?? "")
  })

function positionEvidence(
  clues: Clues,
  place: KnownPlace,
  mention?: Span
): Evidence {
  const { point, whereabouts } = clues
  if (point) {
    const metres = metresBetween(point, place)
    // An approximate place may well be the one that the point is for.
    const reach = place.approximate ? METRES.town : METRES.otherPoint
    return {
      atStatedPoint: metres <= METRES.samePoint,
      awayFromStatedPoint: metres > reach,
    }
  }
  const named = areasBeside(clues, mention).flatMap(({ areas }) => areas)
  // From 10,000 inhabitants to a million: a small town's name is often just a word or a surname.
  const certainty = fraction(
    Math.log10(Math.max(1, ...named.map((area) => area.prominence))) / 2 - 2
  )
  const outside = (at: Point): number =>
    certainty *
    fraction(
      Math.min(...named.map((area) => metresBetween(area, at) - area.radius)) /
        METRES.region
    )
  // The position only breaks ties, so it counts for nothing in a post about another city.
  const nearUser =
    whereabouts && outside(whereabouts) < 0.9
      ? 1 / (1 + metresBetween(whereabouts, place) / METRES.town)
      : 0
  return {
    inNamedArea: named.some(
      (area) => !area.isRegion && metresBetween(area, place) <= area.radius
    ),
    outsideNamedAreas: outside(place),
    nearUser,
    farFromUser: nearUser && 1 - nearUser,
  }
}

function addressEvidence(
  { post, streetAddresses, streets }: Clues,
  place: KnownPlace
): Evidence {
  const own =
    streetAddresses.length + streets.length
      ? streetAddressesIn(place.address).slice(0, 2)
      : []
  if (!own[0]) return {}
  const numbers = own.flatMap((each) => [
    each.number,
    firstOfRange(each).number,
  ])
  const numbered = streetAddresses.filter(({ number }) =>
    numbers.includes(number)
  )
  const sameAddress = numbered.some((given) =>
    own.some((each) => isSameStreet(each, given))
  )
  // The same number on a street that is spelt otherwise may well be the same address.
  const maySame =
    sameAddress ||
    numbered.some((given) => own.every((each) => each.street !== given.street))
  const onNamedStreet = streets.includes(own[0].street)
  return {
    sameAddress,
    onNamedStreet,
    otherAddress: post.addresses.length > 0 && !maySame,
    offNamedStreets: streets.length > 0 && !onNamedStreet && !maySame,
  }
}

/** Whether the caption's address, the areas that it names and the user's position agree with the place. */
export function locationEvidence(
  clues: Clues,
  place: KnownPlace,
  localWords: string[],
  mention?: Span
): Evidence {
  let localRarity = 1
  for (const word of localWords)
    if (
      !isGeneric(word) &&
      clues
        .occurrences(word)
        .some((found) => !mention || !overlaps(found, mention))
    )
      localRarity += Math.min(1, rarityOf(word) / TELLING_RARITY)
  return {
    otherScript:
      clues.post.script !== "spaced" &&
      !HAS_UNSPACED.test(place.name + place.address + place.area),
    localWords: Math.log2(localRarity),
    saved: place.isSaved,
    ...addressEvidence(clues, place),
    ...positionEvidence(clues, place, mention),
  }
}
