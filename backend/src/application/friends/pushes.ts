import type { Push, pushes } from "@pocketlist/contract/api/pushes"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { pushWords } from "../../domain/push-words"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { listActiveFriends } from "../../infrastructure/postgres/friends/feed"
import { findProfile } from "../../infrastructure/postgres/friends/profiles"
import * as store from "../../infrastructure/postgres/friends/pushes"
import type { Caller, Services } from "../services"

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

export function takePushes(
  { db }: Services,
  { userId, sessionId }: Caller
): Promise<AnswerOf<typeof pushes.take>> {
  return db.transaction().execute(async (trx) => {
    const worded: Push[] = []
    for (const push of await store.deletePushes(trx, sessionId))
      worded.push(...(await deliver(trx, userId, push)))
    return { pushes: worded }
  })
}

/** Words a push from what its reader may see now. If that is nothing, there is no push. */
async function deliver(
  trx: Db,
  readerId: string,
  push: store.TakenPush
): Promise<Push[]> {
  const [personId, ...others] = push.since
    ? await listActiveFriends(trx, readerId, push.since)
    : [push.user_id]
  const person = personId && (await findProfile(trx, "id", personId))
  if (!person) return []
  // A digest that waited for the phone must not have the next on its heels.
  if (push.type === "digest") await store.restartDigestDay(trx, readerId)
  return [{ ...push, ...pushWords(push.type, person, others.length) }]
}

export async function sendDigests({ db }: Services): Promise<void> {
  for (const { user_id, since } of await store.listDigestsDue(db))
    await db.transaction().execute(async (trx) => {
      const active = await listActiveFriends(trx, user_id, since)
      if (active.length > 0 && (await store.claimDigest(trx, user_id)))
        await store.queuePush(trx, user_id, "digest", { since })
    })
}
