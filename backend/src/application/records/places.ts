import { randomUUID } from "node:crypto"

import { Place } from "@pocketlist/contract/api/places"
import { latest } from "@pocketlist/contract/rules/changes"

import { notFound, Refusal } from "../../domain/errors"
import { cappedTime, lastWrite } from "../../domain/last-write"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { findOwnSave } from "../../infrastructure/postgres/friends/same-place"
import { findVisiblePlace } from "../../infrastructure/postgres/friends/seen-places"
import {
  type Columns,
  insertRow,
  type Row,
} from "../../infrastructure/postgres/records/rows"
import * as store from "../../infrastructure/postgres/records/savable-places"
import { indexPlace } from "../places/place-index"
import { findOwn, type Input, updateOwn } from "./owned"
import { op, type Write } from "./write"

type PlaceRow = Row<"places">
export type SavablePlace = { place_id: string; origin_id: string | null }

export async function requireVisiblePlace(
  db: Db,
  viewerId: string,
  id: string
): Promise<PlaceRow> {
  const place = await findVisiblePlace(db, viewerId, id)
  if (!place) throw notFound("place")
  return place
}

async function answerPlace({ trx, userId }: Write, id: string): Promise<Place> {
  return Place.parse(await requireVisiblePlace(trx, userId, id))
}

/** Adds the place, unless the user has one of that name at that spot. One that they had abandoned takes the new details. */
async function addPlace(
  { trx, userId }: Write,
  place: Columns<"places"> & Pick<PlaceRow, "id" | "name" | "lat" | "lng">
): Promise<{ id: string; origin_id?: string | null }> {
  const same = await store.findSamePlace(trx, userId, place)
  if (same?.listed) return same
  const id = same?.id ?? place.id
  if (same) {
    const { address = "", area = null, approximate = false } = place
    const details = { address, area, approximate, listed: true }
    await store.updatePlace(trx, id, { ...place, ...details, id })
  } else await insertRow(trx, "places", { ...place, created_by: userId })
  await indexPlace(trx, id)
  return { ...same, ...place, id }
}

/** The place that the user's save should name. For a friend's hand-added place that is the user's own copy. */
export async function savablePlace(
  write: Write,
  id: string
): Promise<SavablePlace> {
  const place = await requireVisiblePlace(write.trx, write.userId, id)
  const isFriends = place.created_by && place.created_by !== write.userId
  const own = isFriends ? await copyOf(write, place) : place
  return { place_id: own.id, origin_id: own.origin_id ?? null }
}

async function copyOf(
  write: Write,
  place: PlaceRow
): ReturnType<typeof addPlace> {
  const saved = await findOwnSave(write.trx, write.userId, place.id)
  if (saved) return { id: saved.place_id, origin_id: saved.origin_id }
  const origin_id = place.origin_id ?? place.id
  return (
    (await store.findOwnVersion(write.trx, write.userId, origin_id)) ??
    addPlace(write, { ...Place.parse(place), id: randomUUID(), origin_id })
  )
}

export const createPlace = op(async (write, { body }: Input<"createPlace">) => {
  const { id = randomUUID(), updated_at, ...fields } = body
  const known = await findVisiblePlace(write.trx, write.userId, id)
  if (known?.created_by === write.userId) return id
  const created_at = cappedTime(updated_at, write.now)
  return (await addPlace(write, { id, created_at, ...fields })).id
}, answerPlace)

export const editPlace = op(
  async (write, { params: { id }, body }: Input<"editPlace">) => {
    const { trx, userId, now } = write
    const place = await requireVisiblePlace(trx, userId, id)
    if (place.created_by !== userId) throw notFound("place")
    const { won, version, at } = lastWrite(place, body, now)
    const same = await store.findSamePlace(trx, userId, { ...place, ...won })
    if (same && same.id !== id && !(await store.dropAbandoned(trx, same.id)))
      throw new Refusal(
        409,
        "duplicate_place",
        `You have already added ${same.name} at that spot.`
      )
    await store.updatePlace(trx, id, {
      ...won,
      field_times: version.field_times,
    })
    await indexPlace(trx, id)

    // Phones get a place, and its version, as part of its save.
    const save = await findOwn(write, "saves", { place_id: id })
    if (save) {
      const updated_at = latest(at, save.updated_at)
      await updateOwn(write, "saves", { id: save.id }, { updated_at })
    }
    return id
  },
  answerPlace
)
