import type {
  Candidate,
  Match,
  PlaceDraft,
} from "@pocketlist/contract/api/matching"
import { metresBetween, type Point } from "@pocketlist/contract/geo"
import { findPositions } from "@pocketlist/contract/links"

import type { KnownArea } from "../geo/known-area"
import { contains, overlaps, quoteOf } from "./caption/caption"
import {
  areaProbesOf,
  type NamedArea,
  namedAreas,
  spacedKeys,
} from "./caption/named-areas"
import { type Post, type PostFields, readPost } from "./caption/post"
import { placeDraft, type Surroundings } from "./draft"
import { squash } from "./keys/vocabulary"
import type { Model } from "./model/model"
import { type Entry, listIn } from "./names/lists"
import { writtenName } from "./names/name-finder"
import { weighPlaces } from "./ranking/candidates"
import { type Clues, cluesOf, type Context } from "./ranking/clues"
import { areasBeside } from "./ranking/location-evidence"
import { lookUpPlaces, type PlaceIndex } from "./ranking/look-up"
import { verdictOn } from "./ranking/ranking"
import { reasonFor } from "./ranking/reasons"

export type PlaceData = PlaceIndex &
  Surroundings & {
    /** Looks areas up by their squashed names. Those learnt from places are fetched by `spacedKeys`. */
    areas(spacedKeys: string[]): Promise<(key: string) => KnownArea[]>
  }

const SAME_POINT_METRES = 200

export async function contextOf(
  post: Post,
  fields: PostFields,
  data: PlaceData,
  whereabouts?: Point
): Promise<Context> {
  const probes = areaProbesOf(post)
  const areas = namedAreas(probes, await data.areas(spacedKeys(post, probes)))
  const { place, title, description, shared_text, screen_text } = fields
  const texts = [place?.address, title, description, shared_text, screen_text]
  const town = areas
    .flatMap((named) => named.areas.slice(0, 1))
    .find(({ isRegion }) => !isRegion)
  const [written, ...others] = findPositions(texts.join("\n"), town)
  // Of several positions far apart, none is known to be this place's.
  const isSole =
    written &&
    others.every((other) => metresBetween(written, other) < SAME_POINT_METRES)
  const { lat, lng } =
    (place?.lat === undefined && isSole ? written : place) ?? {}
  return {
    areas,
    author: squash(fields.author ?? ""),
    point: lat === undefined || lng === undefined ? undefined : { lat, lng },
    whereabouts,
  }
}

async function matchOne(
  clues: Clues,
  { place }: PostFields,
  data: PlaceData,
  model: Model
): Promise<Match> {
  const [places = []] = await lookUpPlaces(data, [clues])
  const { candidates, confident, draft, otherNames } = verdictOn(
    clues,
    weighPlaces(clues, places),
    model
  )
  const match: Match = {
    candidates: candidates.map((each) => ({
      place: each.place,
      ...reasonFor(clues, each.mention),
    })),
    confident,
    also_mentioned: [],
    also_named: [],
    other_names: otherNames.map((name) => writtenName(clues, name)),
  }
  // A page that states its place is taken at its word.
  const stated =
    place?.name && !confident
      ? { start: 0, end: squash(place.name).length }
      : undefined
  const span = stated ?? draft?.name.spans[0]
  const name = stated ? place?.name : draft && writtenName(clues, draft.name)
  if (span && name)
    match.draft = {
      ...(await placeDraft(clues, name, span, data)),
      ...(place?.address && { address: place.address }),
      ...reasonFor(clues, span),
      leads: draft?.leads ?? candidates.length === 0,
      sure: draft?.sure,
    }
  return match
}

/** An entry as a post of its own: its name and address, in its own areas or else those that the whole list names. */
function cluesOfEntry(
  list: Clues,
  entries: Entry[],
  entry: Entry,
  model: Model
): Clues {
  const { post, words } = list
  const address = post.addresses.find(
    (each) => contains(entry, each) && !overlaps(each, entry.span)
  )
  const isOwn = (area: NamedArea, { span, start, end }: Entry): boolean =>
    contains({ start, end }, area) &&
    [words[span.from]?.line, ...post.addresses].some(
      (part) => part && contains(part, area)
    ) &&
    !words[post.tokenAt[area.start] ?? 0]?.tag
  const named = areasBeside(list).filter(
    (area) => !entries.some(({ span }) => overlaps(span, area))
  )
  const own = named.filter((area) => isOwn(area, entry))
  const shared = named.filter(
    (area) => !entries.some((each) => isOwn(area, each))
  )
  const areas = ([own, shared].find(({ length }) => length) ?? named).map(
    (area) => ({ ...area, start: -1, end: -1 })
  )
  const handle = [...list.handles.values()].find((each) =>
    contains(each, entry.span)
  )
  const name = handle
    ? `@${quoteOf(post, handle)}`
    : writtenName(list, entry.name)
  const description = `📍 ${name}\n${address?.text ?? ""}`
  return cluesOf(
    readPost({ description }, model.counts),
    { areas, author: "", whereabouts: list.whereabouts },
    model
  )
}

async function matchList(
  list: Clues,
  entries: Entry[],
  data: PlaceData,
  model: Model
): Promise<Match> {
  const texts = entries.map((entry) => ({
    entry,
    clues: cluesOfEntry(list, entries, entry, model),
  }))
  const places = await lookUpPlaces(
    data,
    texts.map(({ clues }) => clues)
  )
  const rows = await Promise.all(
    texts.map(async ({ entry, clues }, at): Promise<Candidate | PlaceDraft> => {
      const {
        candidates: [known],
        draft,
      } = verdictOn(clues, weighPlaces(clues, places[at] ?? []), model)
      const why = reasonFor(list, entry.span)
      if (known?.mention && !draft?.leads) return { place: known.place, ...why }
      const span = clues.post.lines[0] ?? entry.span
      return {
        ...(await placeDraft(clues, writtenName(list, entry.name), span, data)),
        ...why,
      }
    })
  )
  const [first, ...rest] = new Map(
    rows.map((row) => ["place" in row ? row.place.id : row.name, row])
  ).values()
  return {
    candidates: first && "place" in first ? [first] : [],
    draft: first && "name" in first ? { ...first, leads: true } : undefined,
    confident: false,
    also_mentioned: rest.filter((row) => "place" in row),
    also_named: rest.filter((row) => "name" in row),
    other_names: [],
  }
}

/** The place or places that a post names, known or not. */
export async function matchPost(
  fields: PostFields,
  data: PlaceData,
  model: Model,
  whereabouts?: Point
): Promise<Match> {
  const post = readPost(fields, model.counts)
  const clues = cluesOf(
    post,
    await contextOf(post, fields, data, whereabouts),
    model
  )
  const entries = listIn(clues, clues.names, model)
  return entries.length
    ? matchList(clues, entries, data, model)
    : matchOne(clues, fields, data, model)
}
