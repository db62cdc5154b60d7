import type { StatedPlace } from "../../api/places"
import { destinationOf } from "../indirect"
import { GOOGLE } from "../other-sites"
import { hostAndPath, hostOf } from "../site"
import { placeInGoogleLink } from "./google-maps"
import { realName } from "./map-search"
import { OTHER_MAPS } from "./other-maps"

const GOOGLE_MAPS = new RegExp(
  String.raw`^(?:maps\.${GOOGLE}/|(?:www\.)?${GOOGLE}/maps(?:/|$)|maps\.app\.goo\.gl/|goo\.gl/maps/|g\.co/kgs/)`
)
const MAPS: typeof OTHER_MAPS = [
  [GOOGLE_MAPS, placeInGoogleLink],
  ...OTHER_MAPS,
]

const mapOf = (url: URL): (typeof MAPS)[number] | undefined =>
  MAPS.find(([links]) => links.test(hostAndPath(url)))

/** Where a place shared from Google's search leads. */
const isKnowledgePanel = (url: URL): boolean =>
  hostOf(url) === "www.google.com" && url.searchParams.has("kgmid")

/** Whether it is a link to a map, long or short. */
export function isMapLink(text: string): boolean {
  const url = destinationOf(text)
  return Boolean(url && mapOf(url))
}

/** The place that a map link states in its own address. A bare pin has an empty name. */
export function placeInMapLink(text: string): StatedPlace | undefined {
  const url = destinationOf(text)
  if (!url) return undefined
  const read = isKnowledgePanel(url) ? placeInGoogleLink : mapOf(url)?.[1]
  const stated = read?.(url)
  const place = { ...stated, name: realName(stated?.name) }
  const saysSomething = place.name || place.address || place.lat !== undefined
  return saysSomething ? place : undefined
}
