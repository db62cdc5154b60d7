import type { friends } from "@pocketlist/contract/api/friends"
import { PAGE_SIZE } from "@pocketlist/contract/api/pages"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import type { Db } from "../../infrastructure/postgres/core/connection"
import { readPage } from "../../infrastructure/postgres/core/newest-first"
import { listEvents } from "../../infrastructure/postgres/friends/feed"
import type { Scope } from "../../infrastructure/postgres/friends/friends-newest"
import { withProfiles } from "../../infrastructure/postgres/friends/profiles"
import type { Caller, Services } from "../services"

type Feed = AnswerOf<typeof friends.feed>

export async function readEvents(
  db: Db,
  scope: Scope,
  query: InputOf<typeof friends.feed>["query"] = {}
): Promise<Feed> {
  const { items, next } = await readPage(PAGE_SIZE.feed, query, (window) =>
    listEvents(db, scope, window)
  )
  const events = await withProfiles(db, items, ({ actor_id }) => actor_id)
  return {
    events: events.map(({ user, ...event }) => ({ ...event, actor: user })),
    next,
  }
}

export function readFeed(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof friends.feed>
): Promise<Feed> {
  return readEvents(db, { viewerId: userId }, query)
}
