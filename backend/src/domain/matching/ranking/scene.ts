import type { Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"

import type { NamedArea } from "../caption/named-areas"
import type { Post } from "../caption/post"
import type { WrittenPlace } from "../names/written-place"

/** What is known before any place is looked at. */
export type Scene = {
  post: Post
  areas: NamedArea[]
  written?: WrittenPlace
  /** The user's position, or else the middle of their saves. */
  whereabouts?: Point
}

/** A place with the columns that only matching reads. */
export type KnownPlace = Place & {
  alt_names: string[]
  website: string | null
  instagram: string | null
}

export function statedPoint({ stated }: Post): Point | undefined {
  if (stated?.lat === undefined || stated.lng === undefined) return undefined
  return { lat: stated.lat, lng: stated.lng }
}
