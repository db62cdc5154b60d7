import type { PlaceDraft } from "@pocketlist/contract/api/matching"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"

import { overlaps } from "../caption/caption"
import type { KnownArea } from "../caption/named-areas"
import { type Door, doorsIn } from "../keys/addresses"
import { squash } from "../keys/vocabulary"
import type { Ranked } from "../ranking/ranking"
import { type KnownPlace, type Scene, statedPoint } from "../ranking/scene"
import type { Verdict } from "../ranking/verdict"
import type { WrittenPlace } from "./written-place"

/** What the link gave for a place that may be unknown, and the area that it is taken to be in. */
type Located = WrittenPlace & { area?: KnownArea; door?: Door }
export type Sketch = Located & { leads: boolean }

const NEAR_USER_METRES = 100_000
const ELSEWHERE = 0.5
const SCORE = { likely: 1.5, certain: 7 }

function areaFor(
  { post, areas, whereabouts }: Scene,
  { span, address }: WrittenPlace
): KnownArea | undefined {
  const outside = areas.filter((area) => !overlaps(area, span))
  const written = squash(address ?? "")
  // An address ends with its town; before that, a town's name is often a street's.
  const named =
    outside.findLast(({ start, end }) =>
      written.includes(post.letters.slice(start, end))
    ) ?? outside[0]
  const anchor = statedPoint(post) ?? whereabouts
  const near =
    anchor &&
    named?.areas.find((area) => metresBetween(area, anchor) < NEAR_USER_METRES)
  return near ?? named?.areas[0]
}

function isSamePlace(
  { post }: Scene,
  { span, door, isPinned }: Located,
  { mention, evidence, score }: Ranked,
  isSure: boolean
): boolean {
  if (isSure && (evidence.door || evidence.atStatedPoint || evidence.ownHandle))
    return true
  if (statedPoint(post) && !evidence.atStatedPoint) return false
  if (
    (evidence.outsideNamedAreas ?? 0) >= ELSEWHERE ||
    (door && !evidence.door)
  )
    return false
  if (isSure && score >= SCORE.certain) return true
  const found = mention ? post.letters.slice(mention.start, mention.end) : ""
  if (found.includes(post.letters.slice(span.start, span.end)))
    return (
      !evidence.gaps &&
      Boolean(evidence.wholeName || (isSure && !evidence.missingDistinctive))
    )
  // A name that was only guessed gives way to any likely candidate.
  return !isPinned && score >= SCORE.likely && !evidence.missingDistinctive
}

/** The place to offer as new, unless a candidate is plainly the one that the link names. */
export function sketchFor(
  scene: Scene,
  { candidates, confident }: Verdict
): Sketch | undefined {
  const { written } = scene
  if (!written) return undefined
  const door = doorsIn(written.address ?? "")[0]
  const sketch = { ...written, door, area: areaFor(scene, written) }
  const isKnown = candidates.some((candidate, at) =>
    isSamePlace(scene, sketch, candidate, confident && at === 0)
  )
  if (isKnown) return undefined
  const isRivalled = candidates.some(
    ({ mention }) => !mention || overlaps(mention, written.span)
  )
  return { ...sketch, leads: written.isPinned && !isRivalled }
}

/** The known place whose house number is closest. */
function closestOnStreet(
  door: Door,
  neighbours: KnownPlace[]
): KnownPlace | undefined {
  const gap = ({ address }: KnownPlace): number =>
    Math.abs(
      parseInt(doorsIn(address)[0]?.number ?? "0") - parseInt(door.number)
    )
  return neighbours
    .filter((place) => !place.approximate)
    .sort((a, b) => gap(a) - gap(b))[0]
}

const clip = (text: string, length: number): string =>
  [...text].slice(0, length).join("")

export function draftOf(
  scene: Scene,
  { name, address, area, door, leads }: Sketch,
  neighbours: KnownPlace[]
): PlaceDraft {
  const exact = statedPoint(scene.post)
  const neighbour = door && closestOnStreet(door, neighbours)
  const point: Point | undefined =
    exact ?? neighbour ?? area ?? scene.whereabouts
  return {
    name: clip(name, LIMITS.placeName),
    address: address && clip(address, LIMITS.address),
    area: neighbour?.area ?? area?.name,
    lat: point?.lat,
    lng: point?.lng,
    approximate: !exact,
    leads,
  }
}
