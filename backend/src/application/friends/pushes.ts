import { setTimeout as pause } from "node:timers/promises"

import type { Push, pushes } from "@pocketlist/contract/api/pushes"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { pushWords } from "../../domain/push-words"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { listActiveFriends } from "../../infrastructure/postgres/friends/feed"
import { findProfile } from "../../infrastructure/postgres/friends/profiles"
import * as store from "../../infrastructure/postgres/friends/pushes"
import type { Caller, Services } from "../services"

const PUSHES_AT_ONCE = 100
const DIGESTS_AT_ONCE = 50
const BETWEEN_SLICES_MS = 50

export function registerDevice(
  { db }: Services,
  { userId, sessionId }: Caller,
  { body }: InputOf<typeof pushes.register>
): Promise<void> {
  return store.putDevice(db, {
    ...body,
    user_id: userId,
    session_id: sessionId,
  })
}

export function unregisterDevice(
  { db }: Services,
  caller: Caller
): Promise<void> {
  return store.deleteDevice(db, caller.sessionId)
}

/** A caller that says what it has received is given each push until it does, so that a lost answer loses none. */
export function takePushes(
  { db }: Services,
  { userId, sessionId }: Caller,
  { query: { received } }: InputOf<typeof pushes.take>
): Promise<AnswerOf<typeof pushes.take>> {
  return db.transaction().execute(async (trx) => {
    await store.deletePushes(trx, sessionId, received ?? [])
    const worded: Push[] = []
    const doneIds: string[] = []
    for (const waiting of await store.lockPushes(
      trx,
      sessionId,
      PUSHES_AT_ONCE
    )) {
      const push = await deliver(trx, userId, waiting)
      if (push) worded.push(push)
      if (!push || !received) doneIds.push(waiting.id)
    }
    await store.deletePushes(trx, sessionId, doneIds)
    return { pushes: worded }
  })
}

/** Words a push from what its reader may see now. If that is nothing, there is no push. */
async function deliver(
  trx: Db,
  readerId: string,
  push: store.WaitingPush
): Promise<Push | undefined> {
  const [personId, ...others] = push.since
    ? await listActiveFriends(trx, readerId, push.since)
    : [push.user_id]
  const person = personId && (await findProfile(trx, "id", personId))
  if (!person) return undefined
  // A digest that waited for the phone must not have the next on its heels.
  if (push.type === "digest") await store.restartDigestDay(trx, readerId)
  return { ...push, ...pushWords(push.type, person, others.length) }
}

/** In slices, between which other requests have their turn at the embedded database. */
export async function sendDigests({ db }: Services): Promise<void> {
  let afterId: string | null = null
  do {
    afterId = await store.queueDigests(db, afterId, DIGESTS_AT_ONCE)
    // Node accepts one connection in each turn of its loop, so a slice in every turn would keep new clients waiting.
    if (afterId) await pause(BETWEEN_SLICES_MS)
  } while (afterId)
}
