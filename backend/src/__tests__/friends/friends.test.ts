import { randomUUID } from "node:crypto"

import { sql } from "kysely"
import { beforeEach, describe, expect, it, onTestFinished } from "vitest"

import { sendDigests } from "../../application/friends/pushes"
import { clientOf } from "../support/client"
import {
  addLink,
  addPlace,
  addPocket,
  addPublicPlace,
  addSave,
  addVisit,
  askFriendship,
  befriend,
  minutesAgo,
  outcome,
  pocketsOf,
} from "../support/records"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
let ana, ben, cy

beforeEach(async () => {
  ;[ana, ben, cy] = await Promise.all(
    ["Ana", "Ben", "Cy"].map((name) => server.newUser({ name }))
  )
})

const ask = (from, to) =>
  outcome(from.attempt("POST", "/friends/requests", { handle: to.handle }))
const answer = (user, { id }, status) =>
  outcome(user.attempt("PATCH", `/friends/requests/${id}`, { status }))
const setPrivacy = (user, id, visibility) =>
  user.send("PATCH", `/pockets/${id}`, { visibility })
const feedOf = async (user) =>
  (await user.send("GET", "/feed")).events.map(({ type, rating }) =>
    [type, rating].join(" ").trim()
  )

describe("a request", () => {
  it("shows on both sides until it is accepted, and removing a friend ends it for both", async () => {
    const request = await askFriendship(ana, {
      handle: ` ${ben.handle.toUpperCase()}`,
    })
    expect(await ana.send("GET", "/friends")).toEqual({
      friends: [],
      incoming: [],
      outgoing: [request],
    })
    expect((await ben.send("GET", "/friends")).incoming).toMatchObject([
      { user: { id: ana.id } },
    ])
    expect(await answer(ana, request, "accepted")).toBe("404 not_found")
    expect(await answer(ben, request, "accepted")).toBe("200")
    expect(await answer(ben, request, "accepted")).toBe("200")
    expect(await answer(ben, request, "declined")).toBe("409 already_answered")
    for (const user of [ana, ben])
      expect((await user.send("GET", "/friends")).friends).toMatchObject([
        { status: "accepted" },
      ])
    await ben.send("DELETE", `/friends/${ana.id}`)
    expect((await ana.send("GET", "/friends")).friends).toEqual([])
  })

  it("is refused to oneself, to nobody and twice", async () => {
    await askFriendship(ana, ben)
    await befriend(ana, cy)
    expect([
      await ask(ana, ana),
      await ask(ana, { handle: "nobody" }),
      await ask(ana, ben),
      await ask(cy, ana),
    ]).toEqual([
      "422 invalid",
      "404 not_found",
      "409 already_requested",
      "409 already_friends",
    ])
  })

  it("that crosses another makes one row", async () => {
    const outcomes = await Promise.all([ask(ana, ben), ask(ben, ana)])
    expect(outcomes.sort()).toEqual(["200", "409 request_waiting"])
    expect(
      Object.values(await ana.send("GET", "/friends")).flat()
    ).toHaveLength(1)
  })

  it("once declined can be repeated after 7 days, and no sooner whatever the requester does", async () => {
    const request = await askFriendship(ana, ben)
    const declinedAgo = (days) =>
      sql`update friendships set responded_at = ${minutesAgo(days * 24 * 60)} where id = ${request.id}`.execute(
        server.db
      )
    await answer(ben, request, "declined")
    await ana.attempt("DELETE", `/friends/${ben.id}`)
    await answer(ana, request, "accepted")
    await ana.send("PATCH", "/me", { handle: `${ana.handle}_2` })
    await declinedAgo(6.99)
    expect(await ask(ana, ben)).toBe("409 too_soon")
    await declinedAgo(7)
    expect(await ask(ana, ben)).toBe("200")
  })

  it("may come at once from whoever declined", async () => {
    await answer(ben, await askFriendship(ana, ben), "declined")
    expect(await ask(ben, ana)).toBe("200")
  })

  it.each([
    ["its id", ({ id }) => `/friends/requests/${id}`],
    ["the person", ({ user }) => `/friends/${user.id}`],
  ])(
    "from whoever declined, withdrawn by %s, leaves the other's wait as it was",
    async (_, pathOf) => {
      await answer(ben, await askFriendship(ana, ben), "declined")
      for (let round = 0; round < 2; round++) {
        await ben.send("DELETE", pathOf(await askFriendship(ben, ana)))
        expect((await ana.send("GET", "/friends")).incoming).toEqual([])
        expect(await ask(ana, ben)).toBe("409 too_soon")
      }
    }
  )

  it("that was just accepted is not ended by withdrawing it", async () => {
    const { id } = await befriend(ana, ben)
    const { data } = await ana.attempt("DELETE", `/friends/requests/${id}`)
    expect(data.error.message).toMatch(/^You are now friends/)
    expect((await ben.send("GET", "/friends")).friends).toHaveLength(1)
  })

  it("names the days left to wait however often it is tried, and can be sent three times a day", async () => {
    await answer(ben, await askFriendship(ana, ben), "declined")
    server.services.hasRateLimits = true
    onTestFinished(() => void (server.services.hasRateLimits = false))
    for (let round = 0; round < 5; round++)
      expect(await ask(ana, ben)).toBe("409 too_soon")
    for (let round = 0; round < 3; round++)
      await ana.send(
        "DELETE",
        `/friends/requests/${(await askFriendship(ana, cy)).id}`
      )
    expect(await ask(ana, cy)).toBe("429 too_many_tries")
  })
})

it("search finds others by the start of a handle, taken literally", async () => {
  await ana.send("PATCH", "/me", { handle: "wok_ana" })
  await ben.send("PATCH", "/me", { handle: "wok_ben" })
  await cy.send("PATCH", "/me", { handle: "woks" })
  const { id } = await askFriendship(ben, { handle: "wok_ana" })
  const search = async (q) =>
    (await ana.send("GET", `/users?q=${encodeURIComponent(q)}`)).users
  expect(await search(" @WOK_")).toEqual([
    {
      id: ben.id,
      handle: "wok_ben",
      display_name: "Ben",
      avatar_url: null,
      relation: "incoming",
      friendship_id: id,
    },
  ])
  expect(await search("wok")).toHaveLength(2)
  expect([await search("%"), await search("")]).toEqual([[], []])
})

describe("between friends", () => {
  beforeEach(() => befriend(ana, ben))

  it("a place shows who saved it, with their pocket, rating, dates and links", async () => {
    const { id: place_id } = await addPublicPlace(server.db)
    const save = await addSave(ana, { place_id })
    await addSave(cy, { place_id })
    const { url } = await addLink(ana, save)
    await addVisit(ana, save, { visited_on: "2024-02-01", rating: 4 })
    await addVisit(ana, save, { visited_on: "2024-01-01", rating: 2 })
    await addVisit(ana, save, { visited_on: "2024-03-01" })
    const dates = ["2024-03-01", "2024-02-01", "2024-01-01"]
    expect(await ben.send("GET", `/places/${place_id}`)).toMatchObject({
      save_id: null,
      friends: [
        {
          user: { id: ana.id },
          pocket: { name: "Want to go" },
          save: {
            rating: 4,
            links: [{ url }],
            visits: dates.map((visited_on) => ({ visited_on })),
          },
        },
      ],
    })
  })

  it("saving a hand-added place makes one copy, which outlives the account that added it", async () => {
    const { place } = await addSave(ana)
    const copy = await addSave(ben, { place_id: place.id })
    expect(copy.place).toEqual({ ...place, id: copy.place_id })
    expect(copy.place_id).not.toBe(place.id)
    await ana.send("PATCH", `/places/${place.id}`, { name: "Renamed" })
    expect(await addSave(ben, { place_id: place.id })).toEqual(copy)
    expect((await addSave(ana, { place_id: copy.place_id })).place_id).toBe(
      place.id
    )
    expect((await ben.send("GET", `/places/${place.id}`)).save_id).toBe(copy.id)
    expect(
      (await ana.send("GET", `/places/${place.id}`)).friends
    ).toMatchObject([{ user: { id: ben.id } }])
    await ana.send("DELETE", "/me")
    expect(await ben.send("GET", `/saves/${copy.id}`)).toMatchObject(copy)
  })

  it("the map has a pin per place, newest first", async () => {
    await befriend(cy, ben)
    const { id: place_id } = await addPublicPlace(server.db)
    await addSave(ana, { place_id, updated_at: minutesAgo(60) })
    await addSave(cy, { place_id, updated_at: minutesAgo(30) })
    const newest = await addSave(ana)
    expect(await ben.send("GET", "/friends/pins")).toMatchObject({
      pins: [
        { place_id: newest.place_id, friend_ids: [ana.id] },
        { place_id, friend_ids: [cy.id, ana.id] },
      ],
      next: null,
    })
  })

  describe("the feed", () => {
    it("has one row for a visit, which follows its rating", async () => {
      const save = await addSave(ana)
      await addVisit(ana, save, { rating: 5 })
      const path = `/visits/${(await addVisit(ana, save)).id}`
      expect(await feedOf(ben)).toEqual(["visited", "rated 5", "saved"])
      await ana.send("PATCH", path, { rating: 3 })
      expect(await feedOf(ben)).toEqual(["rated 3", "rated 5", "saved"])
      await ana.send("DELETE", path)
      expect([await feedOf(ben), await feedOf(ana)]).toEqual([
        ["rated 5", "saved"],
        [],
      ])
    })

    it("never has what happened while private, even if it is sent later", async () => {
      const [save, swapped] = [await addSave(ana), await addSave(ana)]
      const visit = await addVisit(ana, save, { rating: 5 })
      await setPrivacy(ana, save.pocket_id, "private")
      await addVisit(ana, await addSave(ana), { rating: 2 })
      await ana.send("PATCH", `/visits/${visit.id}`, { rating: 1 })
      await ana.send("PATCH", `/saves/${swapped.id}`, {
        place_id: (await addPlace(ana)).id,
      })
      const updated_at = minutesAgo(0)
      expect(await feedOf(ben)).toEqual([])
      await setPrivacy(ana, save.pocket_id, "friends")
      await addVisit(ana, save, { rating: 3, updated_at })
      expect(await feedOf(ben)).toEqual(["visited", "saved"])
    })

    it.each(["move", "merge", "deletion"])(
      "never has a visit from before a %s revealed its save",
      async (way) => {
        const shown = await addSave(ana)
        const { id: pocket_id } = await addPocket(ana, "private")
        const save = await addSave(ana, { pocket_id })
        const [method, path, body] = {
          move: ["PATCH", `/saves/${save.id}`, { pocket_id: shown.pocket_id }],
          merge: ["PATCH", `/saves/${save.id}`, { place_id: shown.place_id }],
          deletion: ["DELETE", `/pockets/${pocket_id}`],
        }[way]
        await ana.send(method, path, { ...body, reveal: true })
        await addVisit(ana, save, { rating: 1, updated_at: minutesAgo(1) })
        await addVisit(ana, save, { rating: 5 })
        expect(await feedOf(ben)).toEqual(["rated 5", "saved"])
      }
    )

    it("comes 20 a page, with no repeat or gap when events come and go", async () => {
      await befriend(cy, ben)
      const saves = []
      for (let i = 0; i < 25; i++)
        saves.unshift(await addSave(i % 5 ? ana : cy))
      const ids = ({ events }) => events.map(({ save_id }) => save_id)
      const first = await ben.send("GET", "/feed?page=1")
      const second = await ben.send("GET", "/feed?page=2")
      expect([ids(first).length, second.next]).toEqual([20, null])
      expect([...ids(first), ...ids(second)]).toEqual(saves.map(({ id }) => id))
      await addSave(ana)
      await addSave(ana)
      await cy.send("DELETE", `/saves/${saves[19].id}`)
      expect(await ben.send("GET", `/feed?before=${first.next}`)).toEqual(
        second
      )
    })
  })

  describe("the thread", () => {
    const say = (from, to, body) =>
      from.attempt("POST", `/friends/${to.id}/messages`, body)
    const thread = (reader, other, query = "") =>
      reader.send("GET", `/friends/${other.id}/messages${query}`)

    it("holds each message once, newest first, in pages", async () => {
      const first = { id: randomUUID(), text: "<b>0</b> 🍜" }
      await Promise.all([say(ana, ben, first), say(ana, ben, first)])
      expect(await outcome(say(ben, ana, first))).toBe("409 id_taken")
      expect(await outcome(say(ben, ana, { text: " " }))).toBe("422 invalid")
      expect(await outcome(say(ben, ana, {}))).toBe("422 invalid")
      for (let n = 1; n <= 50; n++)
        await say(...(n % 2 ? [ben, ana] : [ana, ben]), { text: `${n}` })
      const { messages, next } = await thread(ben, ana)
      expect(messages.map(({ text }) => 50 - text)).toEqual([
        ...Array(50).keys(),
      ])
      expect(await thread(ben, ana, `?before=${next}`)).toMatchObject({
        messages: [first],
        next: null,
      })
    })

    it("counts a friend's messages as unread until they are marked, and requests until they are answered", async () => {
      const unread = (user) => user.send("GET", "/friends/unread")
      const { data: first } = await say(ana, ben, { text: "1" })
      await askFriendship(cy, ben)
      await say(ana, ben, { text: "2" })
      expect(await unread(ben)).toEqual({
        requests: 1,
        threads: [{ user_id: ana.id, count: 2 }],
      })
      expect(await unread(ana)).toEqual({ requests: 0, threads: [] })
      await ben.send("PUT", `/friends/${ana.id}/read`, { message_id: first.id })
      expect((await unread(ben)).threads).toEqual([
        { user_id: ana.id, count: 1 },
      ])
      await ana.send("DELETE", `/friends/${ben.id}`)
      expect((await unread(ben)).threads).toEqual([])
    })

    it("shows a card only while its reader may see the place", async () => {
      await befriend(cy, ana)
      const card = (place) => outcome(say(ana, ben, { place_id: place.id }))
      const own = await addSave(ana)
      expect(await card((await addSave(cy)).place)).toBe("409 place_not_shared")
      expect(await card(await addPlace(ana))).toBe("409 place_not_shared")
      expect(await card(await addPlace(ben))).toBe("404 not_found")
      const open = await addPublicPlace(server.db)
      expect([await card(own.place), await card(open)]).toEqual(["200", "200"])
      expect((await thread(ben, ana)).messages).toMatchObject([
        { place: open },
        { place: own.place },
      ])
      await setPrivacy(ana, own.pocket_id, "private")
      expect((await thread(ben, ana)).messages).toMatchObject([
        { place: open },
        { place: null },
      ])
    })

    it("lists what both have in Want to go, as far as each may see", async () => {
      const [both, visited] = [
        await addPublicPlace(server.db),
        await addPublicPlace(server.db),
      ]
      const pockets = await pocketsOf(ana)
      await addSave(ana, { place_id: both.id })
      await addSave(ana, { place_id: visited.id, pocket_id: pockets.visited })
      for (const { id } of [both, visited]) await addSave(ben, { place_id: id })
      const wanted = async (user, other) =>
        (await user.send("GET", `/friends/${other.id}/wanted`)).places
      expect(await wanted(ben, ana)).toMatchObject([both])
      await setPrivacy(ana, pockets.want, "private")
      expect([await wanted(ben, ana), await wanted(ana, ben)]).toMatchObject([
        [],
        [both],
      ])
    })
  })
})

describe("push", () => {
  const turnOn = (user) =>
    user.send("PUT", "/devices", { token: randomUUID(), platform: "ios" })
  const take = async (user) => (await user.send("GET", "/pushes")).pushes
  const aDayPasses = () =>
    sql`update digests set sent_at = sent_at - interval '25 hours'`.execute(
      server.db
    )

  it("tells each device once of a request, and the requester of its acceptance", async () => {
    await server.send("POST", "/auth/code/request", { email: ben.email })
    const { token } = await server.send("POST", "/auth/code/verify", {
      email: ben.email,
      code: "000000",
    })
    const tablet = clientOf(server.origin, token)
    for (const device of [ana, ben, ben, tablet]) await turnOn(device)
    const request = await askFriendship(ana, ben)
    for (const device of [ben, tablet]) {
      expect(await take(device)).toMatchObject([
        {
          type: "friend_request",
          user_id: ana.id,
          body: "Ana wants to be friends.",
        },
      ])
      expect(await take(device)).toEqual([])
    }
    await answer(ben, request, "accepted")
    expect(await take(ana)).toMatchObject([
      { type: "friend_accepted", user_id: ben.id },
    ])
  })

  it("is given again until the device says that it has come", async () => {
    for (const user of [ben, cy]) await turnOn(user)
    await askFriendship(ana, ben)
    const after = async (user, ids) =>
      (await user.send("GET", `/pushes?received=${ids}`)).pushes
    const lost = await after(ben, [])
    expect(lost).toHaveLength(1)
    await after(cy, [lost[0].id])
    expect(await after(ben, [])).toEqual(lost)
    expect([await after(ben, [lost[0].id]), await after(ben, [])]).toEqual([
      [],
      [],
    ])
  })

  it("says nothing of a request that was withdrawn or declined", async () => {
    for (const user of [ben, cy]) await turnOn(user)
    await askFriendship(ana, ben)
    await ana.send("DELETE", `/friends/${ben.id}`)
    await answer(ben, await askFriendship(cy, ben), "declined")
    expect([await take(ben), await take(cy)]).toEqual([[], []])
  })

  it("keeps nothing for a device that turned it off or signed out", async () => {
    await turnOn(ben)
    await askFriendship(ana, ben)
    await ben.send("DELETE", "/devices")
    await askFriendship(cy, ben)
    await turnOn(ben)
    expect(await take(ben)).toEqual([])
    await ben.send("POST", "/auth/signout")
    expect(
      (
        await sql`select from devices where user_id = ${ben.id}`.execute(
          server.db
        )
      ).rows
    ).toEqual([])
  })

  describe("a digest", () => {
    async function digests() {
      await Promise.all([
        sendDigests(server.services),
        sendDigests(server.services),
      ])
      return (await take(ben)).map(({ body }) => body)
    }
    beforeEach(async () => {
      for (const friend of [ana, cy]) await befriend(friend, ben)
      await turnOn(ben)
    })

    it("goes out at most once a day, and only with news", async () => {
      expect(await digests()).toEqual([])
      await addSave(cy)
      await addSave(ana)
      expect(await digests()).toEqual([
        "See what Ana and 1 other friend saved and tried.",
      ])
      await addSave(ana)
      expect(await digests()).toEqual([])
      await aDayPasses()
      expect(await digests()).toHaveLength(1)
    })

    it("reaches each device of more readers than one slice holds, in a few statements", async () => {
      await addSave(ana)
      const { rows } = await sql`
        with readers as (
          insert into users (email) select gen_random_uuid() || '@pocketlist.example' from generate_series(1, 120) returning id
        ), bonds as (
          insert into friendships (requester_id, addressee_id, status, responded_at)
          select id, ${ana.id}, 'accepted', now() from readers
        ), signed_in as (
          insert into sessions (token_hash, user_id) select gen_random_uuid(), id from readers, generate_series(1, 2)
          returning id, user_id
        )
        insert into devices (session_id, user_id, token, platform) select id, user_id, 't', 'ios' from signed_in
        returning session_id`.execute(server.db)
      let statements = 0
      const db = server.db.withPlugin({
        transformQuery: ({ node }) => node,
        transformResult: async ({ result }) => (statements++, result),
      })
      await sendDigests({ ...server.services, db })
      const waiting = await server.db
        .selectFrom("pushes")
        .select("session_id")
        .execute()
      expect(waiting).toEqual(expect.arrayContaining(rows))
      expect(statements).toBeLessThan(10)
    })

    it("that waited a day for the phone is not followed at once by another", async () => {
      await addSave(ana)
      await sendDigests(server.services)
      await aDayPasses()
      expect(await take(ben)).toHaveLength(1)
      await addSave(ana)
      expect(await digests()).toEqual([])
    })

    it("leaves out what was made private while it waited", async () => {
      const { id: pocket_id } = await addPocket(ana, "friends")
      await addSave(ana, { pocket_id })
      await sendDigests(server.services)
      await setPrivacy(ana, pocket_id, "private")
      expect(await take(ben)).toEqual([])
    })
  })
})
