import { links, type ResolvedLink } from "@pocketlist/contract/api/links"
import {
  type Candidate,
  type Match,
  matching,
} from "@pocketlist/contract/api/matching"
import { places } from "@pocketlist/contract/api/places"
import type { RequestOf } from "@pocketlist/contract/endpoint"
import { countCharacters } from "@pocketlist/contract/fields"
import type { Point } from "@pocketlist/contract/geo"
import { LIMITS } from "@pocketlist/contract/limits"
import { type SharedText, splitSharedText } from "@pocketlist/contract/links"

import type { LinkToKeep } from "@/actions/saves/save-place"
import { tellsSpot } from "@/actions/saves/typed-place"
import { ApiError, call } from "@/api/client"
import { resolveOnPhone } from "@/api/phone-page"

type Post = RequestOf<typeof matching.match>["body"]

type Source = {
  /** All that the matcher was told. */
  post: Post
  /** Absent if there was no link, or it wasn't read. */
  page?: ResolvedLink
}

export type Lookup = Match & Source

export type Asking = {
  /** Read as late as possible, since a phone's position often arrives while the link is being read. */
  near: () => Point | undefined
  signal?: AbortSignal
}

const NO_MATCH: Lookup = {
  post: {},
  candidates: [],
  confident: false,
  also_mentioned: [],
  other_names: [],
  also_named: [],
}
/** A further link, or one of another scheme, names no place. */
const OTHER_LINKS = /\b[a-z]{2,12}:\/\/\S*/gi
export const CAPTION_MARKS = /[@#\n]|📍/
const LONE_HANDLE = /^[@#]\S{1,60}$/

/** Reads the link and finds the places that it, or the words around it, name. */
export async function lookUp(
  shared: SharedText,
  asking: Asking
): Promise<Lookup> {
  const page = shared.url
    ? await readPage(shared.url, asking.signal)
    : undefined
  return lookUpWords(shared, asking, page)
}

/** An unread link is still sent, since a friend may have saved the same video. */
export async function lookUpWords(
  { url, text: around }: SharedText,
  asking: Asking,
  page?: ResolvedLink
): Promise<Lookup> {
  const text = around.replace(OTHER_LINKS, "").trim() || undefined
  if (!url && !text) return NO_MATCH
  const post = page
    ? { ...page, shared_text: text }
    : { url: url ?? undefined, description: text }
  return match({ post, page }, asking)
}

/** Matches again with what pictures, subtitles or a fuller page add, if they add any words. */
export async function withMore(
  lookup: Lookup,
  { pictures, ...words }: Post,
  asking: Asking
): Promise<Lookup> {
  const source = { ...lookup, post: { ...lookup.post, ...words, pictures } }
  const hasWords =
    Object.values(words).some(Boolean) ||
    pictures?.some(({ lines }) => lines.length > 0)
  return hasWords ? match(source, asking) : source
}

/** What the post says of a place whose name the user gave: its address and area. */
export function withName(
  { post, page }: Lookup,
  name: string,
  asking: Asking
): Promise<Lookup> {
  return match({ page, post: { ...post, place: { name } } }, asking)
}

async function match(
  { post, page }: Source,
  { near, signal }: Asking
): Promise<Lookup> {
  const body = { ...post, ...near() }
  const found = await call(matching.match, { body }, { signal })
  return { ...pinned(found, post), post, page }
}

/** A map link's spot is always on offer: if it has no name, and in place of the user's own approximate place, which it can make exact. */
function pinned(found: Match, { place }: Post): Match {
  if (place?.lat === undefined) return found
  const [first, ...candidates] = found.candidates
  const exact = { ...place, approximate: false }
  if (first?.place.approximate && !found.draft?.leads) {
    const draft = { ...exact, name: first.place.name, leads: true }
    return { ...found, candidates, draft }
  }
  return found.draft || place.name ? found : { ...found, draft: exact }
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
    return resolveOnPhone(url, signal)
  }
}

/** Whether what was typed may be a place's name, and is no caption, @handle, link or position. */
export function isPlainName(typed: string): boolean {
  return (
    countCharacters(typed) <= LIMITS.search &&
    !CAPTION_MARKS.test(typed) &&
    !splitSharedText(typed).url &&
    !tellsSpot(typed)
  )
}

/** Finds places by whatever was typed or pasted: a name, a caption, an @handle or a link. */
export async function findPlaces(
  typed: string,
  asking: Asking
): Promise<Lookup> {
  const shared = splitSharedText(typed)
  if (isPlainName(typed)) {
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

export function linkToKeep(
  url: string | null,
  lookup: Lookup | undefined
): LinkToKeep | undefined {
  const page = lookup?.page
  if (page)
    return { url: page.url, title: page.title, description: page.description }
  // Friends see a link's caption, so words that may be the sharer's own are left out.
  const words = lookup?.post.description ?? ""
  const description = /#\S|📍/.test(words) ? words : undefined
  return url ? { url, description } : undefined
}
