import type { Profile } from "@pocketlist/contract/api/accounts"
import type {
  friends,
  Friendship,
  Relation,
} from "@pocketlist/contract/api/friends"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"

import { invalid, notFound, Refusal } from "../../domain/errors"
import { checkNewRequest, relationOf } from "../../domain/friendship"
import type { Db } from "../../infrastructure/postgres/core/connection"
import * as store from "../../infrastructure/postgres/friends/friendships"
import {
  findProfile,
  withProfiles,
} from "../../infrastructure/postgres/friends/profiles"
import {
  dropPushesAbout,
  queuePush,
} from "../../infrastructure/postgres/friends/pushes"
import { spendAllowance } from "../accounts/rate-limits"
import { type Write, writeAs } from "../records/write"
import type { Caller, Services } from "../services"

const REQUESTS_A_DAY = 200
const A_DAY = 24 * 60

export const otherOf = (userId: string, row: store.FriendshipRow): string =>
  row.requester_id === userId ? row.addressee_id : row.requester_id

export async function requireFriend(
  db: Db,
  userId: string,
  otherId: string
): Promise<void> {
  const [row] = await store.listFriendships(db, userId, [otherId])
  if (relationOf(userId, row) !== "friend") throw notFound("friend")
}

/** Keeps the other account from being deleted while the write names it. */
export async function holdUser(
  { trx }: Write,
  column: "id" | "handle",
  value: string
): Promise<Profile> {
  const user = await findProfile(trx, column, value, { hold: true })
  if (!user) throw notFound("user")
  return user
}

async function lockFriendship(
  { trx, userId }: Write,
  otherId: string
): Promise<store.FriendshipRow | undefined> {
  await store.lockPair(trx, userId, otherId)
  return (await store.listFriendships(trx, userId, [otherId]))[0]
}

export async function listFriends(
  { db }: Services,
  { userId }: Caller
): Promise<AnswerOf<typeof friends.list>> {
  const rows = await store.listFriendships(db, userId)
  const all = await withProfiles(db, rows, (row) => otherOf(userId, row))
  const being = (relation: Relation) =>
    all.filter((row) => relationOf(userId, row) === relation)
  const nameOf = ({ user }: Friendship) => user.display_name ?? ""
  return {
    friends: being("friend").sort((a, b) => nameOf(a).localeCompare(nameOf(b))),
    incoming: being("incoming"),
    outgoing: being("outgoing"),
  }
}

export function readVersion(
  { db }: Services,
  { userId }: Caller
): Promise<string> {
  return store.readFriendsVersion(db, userId)
}

export async function requestFriendship(
  services: Services,
  { userId }: Caller,
  { body }: InputOf<typeof friends.request>
): Promise<Friendship> {
  await spendAllowance(services, [
    {
      name: "friend-request",
      subject: userId,
      max: REQUESTS_A_DAY,
      minutes: A_DAY,
    },
  ])
  return writeAs(services, userId, async (write) => {
    const { trx, now } = write
    const user = await holdUser(write, "handle", body.handle)
    if (user.id === userId) throw invalid("handle", "That is your own handle.")
    const earlier = await lockFriendship(write, user.id)
    if (earlier) {
      checkNewRequest(userId, earlier, now)
      await store.deleteFriendship(trx, earlier.id)
    }
    // Withdrawing and asking again must not be a way to pester someone with pushes. It counts within the
    // transaction, so only requests that are sent use it up, and it never hides a longer wait.
    await spendAllowance({ ...services, db: trx }, [
      {
        name: "friend-request-pair",
        subject: `${userId} ${user.id}`,
        max: 3,
        minutes: A_DAY,
      },
    ])
    const request = await store.insertFriendship(trx, {
      requester_id: userId,
      addressee_id: user.id,
      earlier_decline_at:
        earlier?.addressee_id === userId ? earlier.responded_at : null,
    })
    await queuePush(trx, user.id, "friend_request", request.id)
    return { ...request, user }
  })
}

export function answerRequest(
  services: Services,
  { userId }: Caller,
  { params, body: { status } }: InputOf<typeof friends.respond>
): Promise<Friendship> {
  return writeAs(services, userId, async (write) => {
    const { trx, now } = write
    const named = await store.findFriendship(trx, params.id)
    if (named?.addressee_id !== userId) throw notFound("request")
    const user = await holdUser(write, "id", named.requester_id)
    const request = await lockFriendship(write, user.id)
    if (request?.id !== named.id) throw notFound("request")
    if (request.status === status) return { ...request, user }
    if (request.status !== "pending")
      throw new Refusal(
        409,
        "already_answered",
        `You have already ${request.status} that request.`
      )

    await dropPushesAbout(trx, request.id)
    if (status === "accepted")
      await queuePush(trx, user.id, "friend_accepted", request.id)
    const answer = { status, responded_at: now }
    return { ...(await store.settleRequest(trx, request.id, answer)), user }
  })
}

/** A request that replaced a declined one gives way to it again, so that the other's wait holds. */
async function endFriendship(trx: Db, row: store.FriendshipRow): Promise<void> {
  await store.deleteFriendship(trx, row.id)
  if (row.status === "pending" && row.earlier_decline_at)
    await store.insertFriendship(trx, {
      requester_id: row.addressee_id,
      addressee_id: row.requester_id,
      status: "declined",
      responded_at: row.earlier_decline_at,
    })
}

export function withdrawRequest(
  services: Services,
  { userId }: Caller,
  { params }: InputOf<typeof friends.withdraw>
): Promise<void> {
  return writeAs(services, userId, async (write) => {
    const named = await store.findFriendship(write.trx, params.id)
    if (named?.requester_id !== userId) throw notFound("request")
    const request = await lockFriendship(write, named.addressee_id)
    if (request?.id !== named.id) throw notFound("request")
    if (request.status === "accepted")
      throw new Refusal(
        409,
        "already_friends",
        "You are now friends: they had already accepted your request."
      )
    if (request.status === "pending") await endFriendship(write.trx, request)
  })
}

/** A declined row stays, since it holds the wait. So does a request to the caller, which is theirs to decline. */
export function removeFriend(
  services: Services,
  { userId }: Caller,
  { params }: InputOf<typeof friends.remove>
): Promise<void> {
  return writeAs(services, userId, async (write) => {
    const row = await lockFriendship(write, params.user_id)
    if (!row || !["friend", "outgoing"].includes(relationOf(userId, row)))
      throw notFound("friend")
    await endFriendship(write.trx, row)
  })
}
