import { randomUUID } from "node:crypto"

import type { friends, Message } from "@pocketlist/contract/api/friends"
import { PAGE_SIZE } from "@pocketlist/contract/api/pages"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { notFound, Refusal } from "../../domain/errors"
import { readPage } from "../../infrastructure/postgres/core/newest-first"
import { countRequestsTo } from "../../infrastructure/postgres/friends/friendships"
import {
  countUnreadMessages,
  findSentMessage,
  listMessages,
  markMessagesRead,
} from "../../infrastructure/postgres/friends/messages"
import { findVisiblePlace } from "../../infrastructure/postgres/friends/seen-places"
import { insertRow } from "../../infrastructure/postgres/records/rows"
import { requireVisiblePlace } from "../records/places"
import { type Write, writeAs } from "../records/write"
import type { Caller, Services } from "../services"
import { holdUser, requireFriend } from "./friendships"

export async function readThread(
  { db }: Services,
  { userId }: Caller,
  { params, query }: InputOf<typeof friends.readThread>
): Promise<AnswerOf<typeof friends.readThread>> {
  await requireFriend(db, userId, params.user_id)
  const { items, next } = await readPage(PAGE_SIZE.thread, query, (window) =>
    listMessages(db, userId, params.user_id, window)
  )
  return { messages: items, next }
}

export async function countUnread(
  { db }: Services,
  { userId }: Caller
): Promise<AnswerOf<typeof friends.unread>> {
  return {
    requests: await countRequestsTo(db, userId),
    threads: await countUnreadMessages(db, userId),
  }
}

export async function markRead(
  { db }: Services,
  { userId }: Caller,
  { params: { user_id }, body }: InputOf<typeof friends.markRead>
): Promise<void> {
  await requireFriend(db, userId, user_id)
  await markMessagesRead(db, {
    id: body.message_id,
    sender_id: user_id,
    recipient_id: userId,
  })
}

export function sendMessage(
  services: Services,
  { userId, opId }: Caller,
  { params: { user_id }, body }: InputOf<typeof friends.sendMessage>
): Promise<Message> {
  const id = body.id ?? opId ?? randomUUID()
  const key = { id, sender_id: userId, recipient_id: user_id }
  return writeAs(services, userId, async (write) => {
    await holdUser(write, "id", user_id)
    await requireFriend(write.trx, userId, user_id)
    const earlier = await findSentMessage(write.trx, key)
    if (earlier) return earlier

    if (body.place_id) await checkCard(write, user_id, body.place_id)
    await insertRow(write.trx, "messages", { ...body, ...key })
    const sent = await findSentMessage(write.trx, key)
    if (!sent) throw notFound("message")
    return sent
  })
}

/** A card points at a place. It shows nobody a place that they could not see without it. */
async function checkCard(
  { trx, userId }: Write,
  friendId: string,
  placeId: string
): Promise<void> {
  const place = await requireVisiblePlace(trx, userId, placeId)
  if (await findVisiblePlace(trx, friendId, placeId)) return
  throw new Refusal(
    409,
    "place_not_shared",
    place.created_by === userId
      ? "You added this place by hand. To send it, keep it in a pocket that friends can see."
      : "Another friend added this place by hand, so it is theirs to share."
  )
}
