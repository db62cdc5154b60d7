import { links, type ResolvedLink } from "@pocketlist/contract/api/links"
import {
  type Candidate,
  type Match,
  matching,
} from "@pocketlist/contract/api/matching"
import { places } from "@pocketlist/contract/api/places"
import { countCharacters } from "@pocketlist/contract/fields"
import type { Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { type SharedText, splitSharedText } from "@pocketlist/contract/links"

import type { LinkToKeep } from "@/actions/saves/save-place"
import { ApiError, call } from "@/api/client"

export type Lookup = Match & {
  /** Absent if there was no link, or it couldn't be read. */
  page?: ResolvedLink
}

export type Asking = {
  /** Read as late as possible, since a phone's position often arrives while the link is being read. */
  near: () => Point | undefined
  signal?: AbortSignal
}

const NO_MATCH: Match = {
  candidates: [],
  confident: false,
  also_mentioned: [],
  other_names: [],
  also_named: [],
}
/** A further link, or one of another scheme, names no place. */
const OTHER_LINKS = /\b[a-z]{2,12}:\/\/\S*/gi
const CAPTION_MARKS = /[@#\n]|📍/
const LONE_HANDLE = /^[@#]\S{1,60}$/

/** Reads the link and finds the places that it, or the words around it, name. */
export async function lookUp(
  { url, text: around }: SharedText,
  { near, signal }: Asking
): Promise<Lookup> {
  const text = around.replace(OTHER_LINKS, "").trim()
  const page = url ? await readPage(url, signal) : undefined
  if (!page && !text) return NO_MATCH
  const { title, description, location_hint, place } = page ?? {}
  const words = page
    ? {
        title,
        description,
        location_hint,
        place,
        shared_text: text || undefined,
      }
    : { description: text }
  const body = { ...words, ...near() }
  const match = await call(matching.match, { body }, { signal })
  return { ...match, draft: match.draft ?? barePin(place), page }
}

/** A map link to a spot with no name, which the user is then asked for. */
function barePin(place: ResolvedLink["place"]): Match["draft"] {
  return place?.name === "" && place.lat !== undefined
    ? { ...place, approximate: false }
    : undefined
}

async function readPage(
  url: string,
  signal?: AbortSignal
): Promise<ResolvedLink | undefined> {
  try {
    return await call(links.resolve, { query: { url } }, { signal })
  } catch (error) {
    const isUnreadable =
      error instanceof ApiError &&
      (error.code === "unreadable_link" || error.status === 422)
    if (!isUnreadable) throw error
    return undefined
  }
}

/** Finds places by whatever was typed or pasted: a name, a caption, an @handle or a link. */
export async function findPlaces(
  typed: string,
  asking: Asking
): Promise<Lookup> {
  const shared = splitSharedText(typed)
  const isName =
    !shared.url &&
    countCharacters(typed) <= LIMITS.search &&
    !CAPTION_MARKS.test(typed)
  if (isName) {
    const candidates = await searchByName(typed, asking)
    return candidates.length > 0
      ? { ...NO_MATCH, candidates }
      : lookUp(shared, asking)
  }
  const found = await lookUp(shared, asking)
  // Only search finds a handle that is still being typed.
  return found.candidates.length === 0 && LONE_HANDLE.test(typed)
    ? { ...found, candidates: await searchByName(typed, asking) }
    : found
}

async function searchByName(
  q: string,
  { near, signal }: Asking
): Promise<Candidate[]> {
  const query = { q, ...near() }
  const found = await call(places.search, { query }, { signal })
  return found.places.map((place) => ({ place, reason: "" }))
}

/** Every place of a match once: the best, the others that the video lists, then the alternatives. */
export function candidatesOf({
  candidates,
  also_mentioned,
}: Match): Candidate[] {
  const all = [
    ...candidates.slice(0, 1),
    ...also_mentioned,
    ...candidates.slice(1),
  ]
  return all.filter(
    ({ place }, at) =>
      all.findIndex((other) => other.place.id === place.id) === at
  )
}

export function linkToKeep(
  url: string | null,
  page: ResolvedLink | undefined
): LinkToKeep | undefined {
  if (page)
    return { url: page.url, title: page.title, description: page.description }
  return url ? { url } : undefined
}
