import { randomUUID } from "node:crypto"
import { setImmediate, setTimeout as pause } from "node:timers/promises"

import type { Match } from "@pocketlist/contract/api/matching"
import { parseLink } from "@pocketlist/contract/links"
import pLimit from "p-limit"

import type { LearntArea } from "../../domain/geo/areas"
import { cellsAround } from "../../domain/geo/cells"
import { learntArea } from "../../domain/geo/cities"
import { homeOf } from "../../domain/geo/home"
import type { KnownArea } from "../../domain/geo/known-area"
import type { PostFields } from "../../domain/matching/caption/post"
import { withFriendsAnswers } from "../../domain/matching/friends-answers"
import { streetKey } from "../../domain/matching/keys/addresses"
import { englishCount } from "../../domain/matching/keys/vocabulary"
import { matchPost, type PlaceData } from "../../domain/matching/match-post"
import fitted from "../../domain/matching/model/fitted.json"
import { Model } from "../../domain/matching/model/model"
import { once } from "../../infrastructure/cities/city-list"
import {
  captionAreas,
  townAround,
  townsCalled,
} from "../../infrastructure/cities/gazetteer"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { findFriendsAnswers } from "../../infrastructure/postgres/friends/friends-answers"
import { findAreasNamed } from "../../infrastructure/postgres/places/area-look-up"
import {
  findOnStreet,
  placeIndexFor,
  readLatestSavedPoints,
} from "../../infrastructure/postgres/places/matching"
import type { Caller, Services } from "../services"

const LATEST_SAVES = 30
const STREET_SEARCH_METRES = 25_000

/** Enough for a small request, which takes several turns of the event loop, to finish. */
const ROOM_MS = 30

const loadMatcher = once(async () => {
  await captionAreas()
  englishCount("the")
  return new Model(fitted)
})

/** A long caption is tens of milliseconds of work, so those take turns and other requests run between them. */
const inTurn = pLimit(1)
const LONG_CAPTION = 1000
const giveRoom = (): Promise<void> =>
  inTurn.pendingCount > 0 ? pause(ROOM_MS) : setImmediate()

const withRoom =
  <T>(lookUp: (keys: string[]) => Promise<T>) =>
  (keys: string[]): Promise<T> =>
    lookUp(keys).finally(giveRoom)

/** Looks a squashed name up among the world's towns and regions, and these areas learnt from places. */
export async function areaLookUp(
  learnt: LearntArea[]
): Promise<(key: string) => KnownArea[]> {
  const known = await captionAreas()
  return (key) => [
    ...(known.get(key) ?? []),
    ...learnt
      .filter((area) => area.key.replaceAll(" ", "") === key)
      .map(learntArea),
  ]
}

function placeDataFor(db: Db, userId: string): PlaceData {
  const index = placeIndexFor(db, userId)
  return {
    ...index,
    areas: async (keys) => areaLookUp(await findAreasNamed(db, keys)),
    async placesOnStreet({ street, number }, around) {
      const cells = cellsAround(around, STREET_SEARCH_METRES)
      return index.read(
        await findOnStreet(db, streetKey(street), parseInt(number), cells)
      )
    },
    townAround,
    townsCalled,
  }
}

export async function matchPlaces(
  { db }: Services,
  { userId }: Caller,
  { body }: { body: PostFields }
): Promise<Match> {
  const { lat, lng, url } = body
  const identity = url && parseLink(url)?.identity
  const [model, whereabouts, answers] = await Promise.all([
    loadMatcher(),
    lat === undefined || lng === undefined
      ? readLatestSavedPoints(db, userId, LATEST_SAVES).then(homeOf)
      : { lat, lng },
    identity ? findFriendsAnswers(db, userId, identity) : [],
  ])
  const data = placeDataFor(db, userId)
  async function matchInTurn(): Promise<Match> {
    await giveRoom()
    const paced: PlaceData = {
      ...data,
      areas: withRoom(data.areas),
      find: withRoom(data.find),
      read: withRoom(data.read),
    }
    return matchPost(body, paced, model, whereabouts)
  }
  const isLong = JSON.stringify(body).length > LONG_CAPTION
  return withFriendsAnswers(
    await (isLong
      ? inTurn(matchInTurn)
      : matchPost(body, data, model, whereabouts)),
    answers
  )
}

/** Loading the matcher and compiling its code take a second or two in long steps, so the server does both before it listens. */
export async function warmUpMatcher({ db }: Services): Promise<void> {
  const description =
    "Two spots\n📍 Alder Cafe, 1 Mill Lane, Leeds\n📍 Birch Bakery, Leeds"
  await matchPost(
    { description },
    placeDataFor(db, randomUUID()),
    await loadMatcher()
  )
}
