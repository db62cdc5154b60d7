import type { Place, places } from "@pocketlist/contract/api/places"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"
import { fold } from "@pocketlist/contract/fold"

import { homeOf } from "../../../domain/geo/home"
import {
  distinct,
  isWithin,
  MOST_RESULTS,
  namesakesFirst,
  nearestFirst,
  PAGE_LENGTH,
} from "../../../domain/search/order"
import { pageOf, parseCursor } from "../../../domain/search/pages"
import { wantedWords } from "../../../domain/search/query-words"
import { respellingsOf } from "../../../domain/search/respellings"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import { findOwnSaveIds } from "../../../infrastructure/postgres/friends/same-place"
import { readLatestSavedPoints } from "../../../infrastructure/postgres/places/matching"
import type { Caller, Services } from "../../services"
import { findByWords, goesBeyondTown, inTown, type Searcher } from "./by-words"
import { findLoosely, findSquashed } from "./loosely"

const LATEST_SAVES = 30

/** What matches as typed comes first, nearest first, and looser matches fill the room that is left. */
async function findByText(searcher: Searcher, typed: string): Promise<Place[]> {
  const folded = fold(typed)
  const spelt = await Promise.all(
    [folded, ...respellingsOf(typed).map(fold)].map((text) =>
      findByWords(searcher, wantedWords(text))
    )
  )
  const exact = nearestFirst(spelt.flat(), searcher)
  if (exact.length >= MOST_RESULTS) return exact
  const near = inTown(searcher)
  const reach = goesBeyondTown(searcher, exact) ? searcher : near
  const found = [...exact, ...(await findSquashed(reach, folded))]
  if (!found.some((place) => isWithin(near, place)))
    found.push(...(await findLoosely(searcher, folded, found.length > 0)))
  return distinct(found)
}

async function findPage(
  db: Db,
  userId: string,
  query: InputOf<typeof places.search>["query"]
): Promise<AnswerOf<typeof places.search>> {
  const { q = "", lat, lng, radius = Infinity, after } = query
  const isPlaced = lat !== undefined && lng !== undefined
  const searcher: Searcher = {
    db,
    userId,
    origin: isPlaced
      ? { lat, lng }
      : homeOf(await readLatestSavedPoints(db, userId, LATEST_SAVES)),
    radius: isPlaced ? radius : Infinity,
    after: isPlaced && after ? parseCursor(after) : undefined,
  }
  const folded = fold(q)
  // Text with no letter or digit names nothing, whereas no text asks for whatever is near.
  if (!folded && q.trim()) return { places: [], next: null }
  const found = await (folded
    ? findByText(searcher, q)
    : findByWords(searcher, []))
  if (isPlaced) return pageOf(found, searcher)
  const ordered = namesakesFirst(found, folded, searcher)
  return { places: ordered.slice(0, PAGE_LENGTH), next: null }
}

export async function searchPlaces(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof places.search>
): Promise<AnswerOf<typeof places.search>> {
  const page = await findPage(db, userId, query)
  if (!query.include) return page
  const placeIds = page.places.map(({ id }) => id)
  return { ...page, save_ids: await findOwnSaveIds(db, userId, placeIds) }
}
