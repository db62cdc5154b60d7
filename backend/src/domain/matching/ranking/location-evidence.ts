import { metresBetween } from "@pocketlist/contract/geo"

import { contains, overlaps, type Span } from "../caption/caption"
import { doorKey, doorsIn, firstOfRange, streetKey } from "../keys/addresses"
import { HAS_UNSPACED, isGeneric, rarityOf } from "../keys/vocabulary"
import { type KnownPlace, type Scene, statedPoint } from "./scene"
import type { TermFinder } from "./term-finder"
import type { Evidence } from "./weights"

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

function areaEvidence(
  { post, areas }: Scene,
  place: KnownPlace,
  mention?: Span
): Evidence {
  // "Saigon" in "Saigon Star" says nothing about where it is, nor does "Oxford" in "8 Oxford Street".
  const named = areas
    .filter((area) => !mention || !overlaps(area, mention))
    .filter(
      (area) => !post.streetSpans.some((street) => contains(street, area))
    )
    .flatMap((area) => area.areas)
  if (named.length === 0) return {}
  const beyond = Math.min(
    ...named.map((area) => metresBetween(area, place) - area.radius)
  )
  const size = Math.log10(Math.max(...named.map((area) => area.prominence)))
  const certainty = fraction(
    (size - AREA_SIZE.doubtful) / (AREA_SIZE.certain - AREA_SIZE.doubtful)
  )
  return {
    inNamedArea: Number(beyond <= 0),
    outsideNamedAreas: certainty * fraction(beyond / METRES.otherRegion),
  }
}

function pointEvidence(
  { post, whereabouts }: Scene,
  place: KnownPlace
): Evidence {
  const stated = statedPoint(post)
  if (stated) {
    const metres = metresBetween(stated, place)
    return {
      atStatedPoint: Number(metres <= METRES.samePoint),
      awayFromStatedPoint: Number(metres > METRES.otherPoint),
    }
  }
  if (!whereabouts) return {}
  return {
    nearUser: 1 / (1 + metresBetween(whereabouts, place) / METRES.nearUser),
  }
}

function hasDoorOf({ post }: Scene, place: KnownPlace): boolean {
  if (post.doorKeys.size === 0) return false
  return doorsIn(place.address)
    .slice(0, 2)
    .some(
      (door) =>
        post.doorKeys.has(doorKey(door)) ||
        post.doorKeys.has(doorKey(firstOfRange(door)))
    )
}

/** With a house number, the door says more. */
function isOnNamedStreet({ post }: Scene, place: KnownPlace): boolean {
  if (post.streets.length === 0) return false
  const street = doorsIn(place.address)[0]?.street
  return (
    street !== undefined &&
    post.streets.includes(street) &&
    ![...post.doorKeys].some((door) => door.startsWith(streetKey(street)))
  )
}

/** Whether the caption's address, the areas that it names and the user's position agree with the place. */
export function locationEvidence(
  scene: Scene,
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
    otherScript: Number(
      scene.post.isNational &&
        !HAS_UNSPACED.test(place.name + place.address + place.area)
    ),
    door: Number(hasDoorOf(scene, place)),
    onNamedStreet: Number(isOnNamedStreet(scene, place)),
    localWords: Math.log2(1 + localRarity),
    ...areaEvidence(scene, place, mention),
    ...pointEvidence(scene, place),
  }
}
