import type { Message } from "@pocketlist/contract/api/friends"
import { type RawBuilder, sql } from "kysely"

import type { Db } from "../core/connection"
import { isBefore, NEWEST_FIRST, type Window } from "../core/newest-first"
import { selectAll } from "../records/rows"
import { isPlaceVisibleTo, seenPlaceAt } from "./seen-places"

type MessageKey = { id: string; sender_id: string; recipient_id: string }

function columnsFor(viewerId: string): RawBuilder<unknown> {
  return sql`id, sender_id, text, created_at,
    case when (select ${isPlaceVisibleTo(viewerId)} from places where id = messages.place_id)
      then ${seenPlaceAt(viewerId, "messages.place_id")} end as place`
}

export function listMessages(
  db: Db,
  viewerId: string,
  friendId: string,
  { before, take }: Window
): Promise<Message[]> {
  const sent = (from: string, to: string) => sql`(
    select * from messages where sender_id = ${from} and recipient_id = ${to} and ${isBefore(before)}
    ${NEWEST_FIRST} limit ${take}
  )`
  return selectAll(
    db,
    sql<Message>`
      select ${columnsFor(viewerId)}
      from (${sent(viewerId, friendId)} union all ${sent(friendId, viewerId)}) as messages
      ${NEWEST_FIRST} limit ${take}`
  )
}

export function listSentMessages(
  db: Db,
  senderId: string,
  { before, take }: Window
): Promise<Message[]> {
  return selectAll(
    db,
    sql<Message>`
      select ${columnsFor(senderId)}, recipient_id from messages
      where sender_id = ${senderId} and ${isBefore(before)} ${NEWEST_FIRST} limit ${take}`
  )
}

export async function findSentMessage(
  db: Db,
  { id, sender_id, recipient_id }: MessageKey
): Promise<Message | undefined> {
  const [sent] = await selectAll(
    db,
    sql<Message>`
      select ${columnsFor(sender_id)} from messages
      where id = ${id} and sender_id = ${sender_id} and recipient_id = ${recipient_id}`
  )
  return sent
}

/** A former friend's thread can't be opened, so it doesn't count. */
export function countUnreadMessages(
  db: Db,
  readerId: string
): Promise<{ user_id: string; count: number }[]> {
  return selectAll(
    db,
    sql<{ user_id: string; count: number }>`
      select sender_id as user_id, count(*) from messages where recipient_id = ${readerId} and unread
      group by sender_id having exists (select from friends where viewer_id = ${readerId} and friend_id = sender_id)`
  )
}

export async function markMessagesRead(
  db: Db,
  { id, sender_id, recipient_id }: MessageKey
): Promise<void> {
  const inThread = sql`sender_id = ${sender_id} and recipient_id = ${recipient_id}`
  await sql`
    update messages set unread = false
    where ${inThread} and unread and created_at <= (select created_at from messages where id = ${id} and ${inThread})
  `.execute(db)
}
