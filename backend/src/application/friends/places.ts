import type { FriendPin, friends } from "@pocketlist/contract/api/friends"
import { PAGE_SIZE } from "@pocketlist/contract/api/pages"
import { Place } from "@pocketlist/contract/api/places"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import type { Db } from "../../infrastructure/postgres/core/connection"
import {
  readPage,
  type Window,
} from "../../infrastructure/postgres/core/newest-first"
import * as store from "../../infrastructure/postgres/friends/friend-saves"
import type { Scope } from "../../infrastructure/postgres/friends/friends-newest"
import { withProfiles } from "../../infrastructure/postgres/friends/profiles"
import { findOwnSave } from "../../infrastructure/postgres/friends/same-place"
import {
  readContents,
  type SaveContents,
  weighContents,
} from "../../infrastructure/postgres/friends/save-contents"
import { requireVisiblePlace } from "../records/places"
import type { Caller, Services } from "../services"
import { requireFriend } from "./friendships"

type SavesPage = AnswerOf<typeof friends.listSaves>

async function pageWithContents<T extends store.BareSave>(
  db: Db,
  size: number,
  before: string | undefined,
  read: (window: Window) => Promise<T[]>
): Promise<{ saves: (T & SaveContents)[]; next: string | null }> {
  const { items, next } = await readPage(size, { before }, read, (ids) =>
    weighContents(db, ids)
  )
  const contents = await readContents(
    db,
    items.map(({ id }) => id)
  )
  const saves = items.flatMap((save) => {
    const content = contents.get(save.id)
    return content ? [{ ...save, ...content }] : []
  })
  return { saves, next }
}

export function pageOfSaves(
  db: Db,
  scope: Scope,
  size: number,
  before?: string
): Promise<SavesPage> {
  return pageWithContents(db, size, before, (window) =>
    store.listFriendSaves(db, scope, window)
  )
}

export async function readFriendSaves(
  { db }: Services,
  { userId }: Caller,
  { params: { user_id }, query }: InputOf<typeof friends.listSaves>
): Promise<SavesPage> {
  await requireFriend(db, userId, user_id)
  const scope = {
    viewerId: userId,
    ownerId: user_id,
    pocketId: query.pocket_id,
  }
  return pageOfSaves(db, scope, PAGE_SIZE.friendSaves, query.before)
}

export async function readPlace(
  { db }: Services,
  { userId }: Caller,
  { params, query }: InputOf<typeof friends.readPlace>
): Promise<AnswerOf<typeof friends.readPlace>> {
  const place = await requireVisiblePlace(db, userId, params.id)
  const { saves, next } = await pageWithContents(
    db,
    PAGE_SIZE.savers,
    query.before,
    (window) => store.listSavesOfPlace(db, userId, place.id, window)
  )
  const named = await withProfiles(db, saves, ({ owner_id }) => owner_id)
  return {
    place: Place.parse(place),
    save_id: (await findOwnSave(db, userId, place.id))?.id ?? null,
    friends: named.map(({ user, pocket, ...save }) => ({ user, pocket, save })),
    next,
  }
}

function pinsOf(saves: store.PinnedSave[]): FriendPin[] {
  const pins = new Map<string, FriendPin>()
  for (const { owner_id, ...place } of saves) {
    const pin: FriendPin = pins.get(place.place_id) ?? {
      ...place,
      friend_ids: [],
    }
    if (!pin.friend_ids.includes(owner_id)) pin.friend_ids.push(owner_id)
    pin.save_id ??= place.save_id
    pins.set(place.place_id, pin)
  }
  return [...pins.values()]
}

export async function readPins(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof friends.pins>
): Promise<AnswerOf<typeof friends.pins>> {
  const { items, next } = await readPage(PAGE_SIZE.pins, query, (window) =>
    store.listPinnedSaves(db, userId, window)
  )
  return { pins: pinsOf(items), next }
}

export async function readBothWant(
  { db }: Services,
  { userId }: Caller,
  { params, query }: InputOf<typeof friends.bothWant>
): Promise<AnswerOf<typeof friends.bothWant>> {
  await requireFriend(db, userId, params.user_id)
  const { items, next } = await readPage(PAGE_SIZE.bothWant, query, (window) =>
    store.listBothWant(db, userId, params.user_id, window)
  )
  return { places: items.map(({ place }) => place), next }
}
