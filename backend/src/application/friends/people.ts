import type { Profile } from "@pocketlist/contract/api/accounts"
import type { friends, Person } from "@pocketlist/contract/api/friends"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { notFound } from "../../domain/errors"
import { relationOf } from "../../domain/friendship"
import { listVisiblePockets } from "../../infrastructure/postgres/friends/friend-saves"
import {
  type FriendshipRow,
  listFriendships,
} from "../../infrastructure/postgres/friends/friendships"
import {
  findProfile,
  searchHandles,
} from "../../infrastructure/postgres/friends/profiles"
import { inSnapshot } from "../../infrastructure/postgres/records/rows"
import type { Caller, Services } from "../services"
import { readEvents } from "./feed"
import { otherOf } from "./friendships"
import { pageOfSaves } from "./places"

const SEARCH_RESULTS = 20

function personOf(
  viewerId: string,
  profile: Profile,
  rows: FriendshipRow[]
): Person {
  const row = rows.find((each) => otherOf(viewerId, each) === profile.id)
  const relation = profile.id === viewerId ? "self" : relationOf(viewerId, row)
  const friendship_id = row && relation !== "none" ? row.id : null
  return { ...profile, relation, friendship_id }
}

export async function searchUsers(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof friends.searchUsers>
): Promise<AnswerOf<typeof friends.searchUsers>> {
  const start = query.q.normalize("NFKC").trim().replace(/^@/, "").toLowerCase()
  if (!start) return { users: [] }
  const found = await searchHandles(db, start, userId, SEARCH_RESULTS)
  const rows = await listFriendships(
    db,
    userId,
    found.map(({ id }) => id)
  )
  return { users: found.map((profile) => personOf(userId, profile, rows)) }
}

export function readUser(
  { db }: Services,
  { userId }: Caller,
  { params: { id }, query }: InputOf<typeof friends.readUser>
): Promise<AnswerOf<typeof friends.readUser>> {
  return inSnapshot(db, async (trx) => {
    const profile = await findProfile(trx, "id", id)
    if (!profile) throw notFound("user")
    const scope = { viewerId: userId, ownerId: id }
    return {
      user: personOf(userId, profile, await listFriendships(trx, userId, [id])),
      pockets: await listVisiblePockets(trx, userId, id),
      ...(await pageOfSaves(trx, scope, query.limit)),
      activity: (await readEvents(trx, scope)).events,
    }
  })
}
