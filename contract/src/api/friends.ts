import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { ById, Id, Instant, text } from "../fields"
import { LIMITS } from "../limits"
import { Pocket, Save, VideoLink, Visit } from "../records"
import { Handle, Profile } from "./accounts"
import { before, limit, next } from "./pages"
import { Place } from "./places"

export const FriendshipStatus = z.enum(["pending", "accepted", "declined"])
export type FriendshipStatus = z.infer<typeof FriendshipStatus>

export const Friendship = z.object({
  id: Id,
  requester_id: Id,
  addressee_id: Id,
  status: FriendshipStatus,
  created_at: Instant,
  responded_at: Instant.nullable(),
  /** The other person. */
  user: Profile,
})
export type Friendship = z.infer<typeof Friendship>

/** What another user is to the caller. `incoming` and `outgoing` are pending requests. */
export const Relation = z.enum([
  "self",
  "friend",
  "incoming",
  "outgoing",
  "none",
])
export type Relation = z.infer<typeof Relation>

export const Person = Profile.extend({
  relation: Relation,
  /** The id to accept or decline an incoming request by. */
  friendship_id: Id.nullable(),
})
export type Person = z.infer<typeof Person>

export const FriendPocket = Pocket.pick({
  id: true,
  kind: true,
  name: true,
  sort: true,
})
export type FriendPocket = z.infer<typeof FriendPocket>

/** A visit as a friend sees it. It has its note and photos only if it is shared. */
export const FriendVisit = Visit.pick({
  id: true,
  visited_on: true,
  rating: true,
  note: true,
  photos: true,
}).partial({ note: true, photos: true })
export type FriendVisit = z.infer<typeof FriendVisit>

/** A save as a friend sees it: never its note. */
export const FriendSave = Save.pick({
  id: true,
  place_id: true,
  place: true,
  pocket_id: true,
  created_at: true,
}).extend({
  /** That of the latest rated visit. */
  rating: z.number().nullable(),
  /** Newest first. */
  visits: z.array(FriendVisit),
  links: z.array(
    VideoLink.pick({
      id: true,
      url: true,
      identity: true,
      platform: true,
      title: true,
      thumbnail_url: true,
    })
  ),
})
export type FriendSave = z.infer<typeof FriendSave>

export const ActivityType = z.enum(["saved", "visited", "rated"])
export type ActivityType = z.infer<typeof ActivityType>

export const ActivityEvent = z.object({
  id: Id,
  type: ActivityType,
  actor_id: Id,
  actor: Profile,
  place_id: Id,
  place: Place,
  save_id: Id,
  rating: z.number().nullable(),
  /** Null for a save. */
  visit: FriendVisit.omit({ rating: true }).nullable(),
  /** A photo from the save's latest shared visit that has any. */
  photo_file_id: Id.nullable(),
  /** The cover of the save's video. */
  thumbnail_url: z.string().nullable(),
  created_at: Instant,
})
export type ActivityEvent = z.infer<typeof ActivityEvent>

export const FriendPin = z.object({
  place_id: Id,
  name: z.string(),
  lat: z.number(),
  lng: z.number(),
  friend_ids: z.array(Id),
  /** Your own save of the same place. */
  save_id: Id.nullable(),
})
export type FriendPin = z.infer<typeof FriendPin>

export const MessageText = text("The message", LIMITS.note, 1)
export const ReportReason = text("The reason", LIMITS.note)

export const Message = z.object({
  id: Id,
  sender_id: Id,
  /** Empty for a card sent with no words. */
  text: z.string(),
  /** The card. Null if there is none, or if the reader may no longer see its place. */
  place: Place.nullable(),
  created_at: Instant,
})
export type Message = z.infer<typeof Message>

/**
 * On the answers that tell of friends' records. It changes when a friend comes or goes, or takes back or changes
 * something that the caller could see: whatever came with another value should then be dropped.
 */
export const FRIENDS_VERSION_HEADER = "x-friends-version"

const ByUser = z.object({ user_id: Id })

export const friends = {
  searchUsers: {
    method: "GET",
    path: "/users",
    summary: "Find up to 20 other users by the start of their handle",
    query: z.object({ q: text("The search", LIMITS.search) }),
    answer: z.object({ users: z.array(Person) }),
  },
  readUser: {
    method: "GET",
    path: "/users/:id",
    summary: "Read a profile; its lists are empty for all but a friend",
    params: ById,
    query: z.object({ limit }),
    answer: z.object({
      user: Person,
      pockets: z.array(FriendPocket),
      /** The newest `limit`. `listSaves` goes on from `next`. */
      saves: z.array(FriendSave),
      next,
      activity: z.array(ActivityEvent),
    }),
  },
  report: {
    method: "POST",
    path: "/users/:id/reports",
    summary: "Report a user to the server's operator",
    params: ById,
    body: z.object({ reason: ReportReason.optional() }),
  },
  list: {
    method: "GET",
    path: "/friends",
    summary: "List your friends and pending requests",
    answer: z.object({
      friends: z.array(Friendship),
      incoming: z.array(Friendship),
      outgoing: z.array(Friendship),
    }),
  },
  request: {
    method: "POST",
    path: "/friends/requests",
    summary:
      "Send a friend request; 409 if one is pending either way, or was declined in the last 7 days",
    body: z.object({ handle: Handle }),
    answer: Friendship,
  },
  respond: {
    method: "PATCH",
    path: "/friends/requests/:id",
    summary: "Accept or decline a request that was sent to you",
    params: ById,
    body: z.object({ status: FriendshipStatus.exclude(["pending"]) }),
    answer: Friendship,
  },
  withdraw: {
    method: "DELETE",
    path: "/friends/requests/:id",
    summary: "Withdraw your request; 409 if it has been accepted",
    params: ById,
  },
  remove: {
    method: "DELETE",
    path: "/friends/:user_id",
    summary: "Remove a friend, or withdraw your request",
    params: ByUser,
  },
  listSaves: {
    method: "GET",
    path: "/friends/:user_id/saves",
    summary:
      "List a friend's saves, or those of one pocket, newest first, 100 a page",
    params: ByUser,
    query: z.object({ pocket_id: Id.optional(), before }),
    answer: z.object({ saves: z.array(FriendSave), next }),
  },
  readPlace: {
    method: "GET",
    path: "/places/:id",
    summary:
      "Read a place, with the friends who saved it, newest first, 1,000 a page",
    params: ById,
    query: z.object({ before }),
    answer: z.object({
      place: Place,
      /** Your own save of the same place. */
      save_id: Id.nullable(),
      friends: z.array(
        z.object({ user: Profile, pocket: FriendPocket, save: FriendSave })
      ),
      next,
    }),
  },
  pins: {
    method: "GET",
    path: "/friends/pins",
    summary:
      "List your friends' places for the map, newest first, those of 500 saves a page",
    query: z.object({ before }),
    answer: z.object({ pins: z.array(FriendPin), next }),
  },
  feed: {
    method: "GET",
    path: "/feed",
    summary:
      "Read your friends' activity, newest first, 20 a page; pages count from `before` if it is given",
    query: z.object({
      page: z.coerce.number<number>().pipe(z.int().min(1).max(1000)).optional(),
      before,
    }),
    answer: z.object({ events: z.array(ActivityEvent), next }),
  },
  readThread: {
    method: "GET",
    path: "/friends/:user_id/messages",
    summary: "Read your thread with a friend, newest first, 50 a page",
    params: ByUser,
    query: z.object({ before }),
    answer: z.object({ messages: z.array(Message), next }),
  },
  sendMessage: {
    method: "POST",
    path: "/friends/:user_id/messages",
    summary:
      "Send text or a place card, once per `id`; 409 for a hand-added place that the friend may not see",
    params: ByUser,
    body: z
      .object({
        id: Id.optional(),
        text: MessageText.optional(),
        place_id: Id.optional(),
      })
      .refine((body) => body.text ?? body.place_id, {
        path: ["text"],
        error: "Write a message or choose a place.",
      }),
    answer: Message,
  },
  unread: {
    method: "GET",
    path: "/friends/unread",
    summary:
      "Count the requests that wait for you, and each friend's unread messages",
    answer: z.object({
      requests: z.number(),
      threads: z.array(z.object({ user_id: Id, count: z.number() })),
    }),
  },
  markRead: {
    method: "PUT",
    path: "/friends/:user_id/read",
    summary: "Mark a friend's messages as read, up to the one named",
    params: ByUser,
    body: z.object({ message_id: Id }),
  },
  bothWant: {
    method: "GET",
    path: "/friends/:user_id/wanted",
    summary:
      "List the places that you and a friend both have in Want to go, 100 a page",
    params: ByUser,
    query: z.object({ before }),
    answer: z.object({ places: z.array(Place), next }),
  },
} as const satisfies Record<string, Endpoint>

/** The reads that carry FRIENDS_VERSION_HEADER. */
export const VERSIONED_READS: readonly Endpoint[] = [
  friends.searchUsers,
  friends.readUser,
  friends.list,
  friends.listSaves,
  friends.readPlace,
  friends.pins,
  friends.feed,
  friends.readThread,
  friends.unread,
  friends.bothWant,
]
