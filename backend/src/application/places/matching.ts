import type {
  Candidate,
  Match,
  matching,
  PlaceDraft,
} from "@pocketlist/contract/api/matching"
import type { InputOf } from "@pocketlist/contract/endpoint"
import type { Point } from "@pocketlist/contract/geo"

import { cellsAround } from "../../domain/geo/cells"
import { cityArea, learntArea } from "../../domain/geo/cities"
import {
  areaProbesOf,
  type NamedArea,
  namedAreas,
  spacedKeys,
} from "../../domain/matching/caption/named-areas"
import { type Post, readPost } from "../../domain/matching/caption/post"
import {
  type Probes,
  probesOf,
  streetProbesOf,
} from "../../domain/matching/caption/probes"
import { slipProbes } from "../../domain/matching/caption/typos"
import { streetKey } from "../../domain/matching/keys/addresses"
import {
  draftOf,
  type Sketch,
  sketchFor,
} from "../../domain/matching/names/draft"
import { writtenPlace } from "../../domain/matching/names/written-place"
import { type Ranked, rankPlaces } from "../../domain/matching/ranking/ranking"
import { reasonFor } from "../../domain/matching/ranking/reasons"
import type { KnownPlace, Scene } from "../../domain/matching/ranking/scene"
import {
  crowdedKeys,
  type KeyHit,
  shortlist,
} from "../../domain/matching/ranking/shortlist"
import { verdictOn } from "../../domain/matching/ranking/verdict"
import {
  anchorsOf,
  cellRunsAround,
  homeOf,
} from "../../domain/matching/ranking/whereabouts"
import { notableCities } from "../../infrastructure/cities/city-list"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { findAreasNamed } from "../../infrastructure/postgres/places/area-look-up"
import {
  findBranchesOn,
  findKeyHits,
  findKeyHitsIn,
  findOnStreet,
  readKnownPlaces,
  readLatestSavedPoints,
} from "../../infrastructure/postgres/places/matching"
import type { Caller, Services } from "../services"

type Request = InputOf<typeof matching.match>["body"]

const PLACES_PER_KEY = 16
const LATEST_SAVES = 30
const STREET_SEARCH_METRES = 25_000

async function findNamedAreas(db: Db, post: Post): Promise<NamedArea[]> {
  const probes = areaProbesOf(post)
  const [cities, learnt] = await Promise.all([
    notableCities(),
    findAreasNamed(db, spacedKeys(post, probes)),
  ])
  return namedAreas(probes, (key) => [
    ...(cities.get(key) ?? []).map(cityArea),
    ...learnt
      .filter((area) => area.key.replaceAll(" ", "") === key)
      .map(learntArea),
  ])
}

async function findWhereabouts(
  db: Db,
  userId: string,
  { lat, lng }: Request
): Promise<Point | undefined> {
  if (lat !== undefined && lng !== undefined) return { lat, lng }
  return homeOf(await readLatestSavedPoints(db, userId, LATEST_SAVES))
}

/** Looks the caption's keys up, then the slips of a name that found nothing, then the branches of a chain. */
async function findPlaces(
  db: Db,
  userId: string,
  scene: Scene
): Promise<KnownPlace[]> {
  const hitsFor = (probes: Probes): Promise<KeyHit[]> =>
    findKeyHits(db, [...probes.keys()], PLACES_PER_KEY)
  const asWritten = probesOf(scene.post)
  const hits = await hitsFor(asWritten)
  const slips = slipProbes(
    scene.written?.words ?? [],
    new Set(hits.map((hit) => hit.key))
  )
  const anywhere = [...hits, ...(await hitsFor(slips))]
  const streets = streetProbesOf(scene.post)
  const probes = new Map([...asWritten, ...slips, ...streets])
  const crowded = crowdedKeys(probes, anywhere, PLACES_PER_KEY)
  const branches = await Promise.all([
    findKeyHitsIn(
      db,
      crowded,
      cellRunsAround(anchorsOf(scene)),
      PLACES_PER_KEY
    ),
    findBranchesOn(db, [...streets.keys()], crowded),
  ])
  return readKnownPlaces(db, userId, shortlist(probes, anywhere, ...branches))
}

async function placeDraft(
  db: Db,
  userId: string,
  scene: Scene,
  sketch: Sketch
): Promise<PlaceDraft> {
  const around = sketch.area ?? scene.whereabouts
  if (!sketch.door || !around) return draftOf(scene, sketch, [])
  const hits = await findOnStreet(
    db,
    streetKey(sketch.door.street),
    cellsAround(around, STREET_SEARCH_METRES)
  )
  const ids = hits.map((hit) => hit.place_id)
  return draftOf(scene, sketch, await readKnownPlaces(db, userId, ids))
}

const candidateOf = ({ place, evidence }: Ranked): Candidate => ({
  place,
  reason: reasonFor(evidence),
})

async function sceneOf(db: Db, userId: string, body: Request): Promise<Scene> {
  const post = readPost(body)
  const [areas, whereabouts] = await Promise.all([
    findNamedAreas(db, post),
    findWhereabouts(db, userId, body),
  ])
  return { post, areas, whereabouts, written: writtenPlace(post, areas) }
}

export async function matchPlaces(
  { db }: Services,
  { userId }: Caller,
  { body }: InputOf<typeof matching.match>
): Promise<Match> {
  const scene = await sceneOf(db, userId, body)
  const verdict = verdictOn(
    scene,
    rankPlaces(scene, await findPlaces(db, userId, scene))
  )
  const sketch = sketchFor(scene, verdict)
  return {
    candidates: verdict.candidates.map(candidateOf),
    confident: verdict.confident && !sketch?.leads,
    also_mentioned: verdict.alsoMentioned.map(candidateOf),
    other_names: [],
    also_named: [],
    draft: sketch && (await placeDraft(db, userId, scene, sketch)),
  }
}
