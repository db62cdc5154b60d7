import { randomUUID } from "node:crypto"

import { beforeAll, describe, expect, it } from "vitest"

import { pageForm } from "../infrastructure/links/__tests__/fake-sites"
import {
  addLink,
  addPhoto,
  addPlace,
  addPocket,
  addPublicPlace,
  addSave,
  addVisit,
  askFriendship,
  befriend,
  photoForm,
  picture,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()

// The owner goes last, since a write of theirs changes what the others could see.
const SIGNED_IN = ["friend", "pending", "former", "stranger", "owner"]
const EVERYONE = ["nobody", ...SIGNED_IN]
const OWNER = ["owner"]
const FRIEND = ["friend"]

/** The owner has a save that friends see, and two in a pocket that was made private afterwards. Each kind has a shared visit. */
async function newWorld() {
  const users = await Promise.all(SIGNED_IN.map(() => server.newUser()))
  const [friend, pending, former, stranger, owner] = users
  const request = await askFriendship(pending, owner)
  await befriend(friend, owner)
  await befriend(former, owner)
  for (const user of [friend, former])
    await user.send("PUT", "/devices", { token: "t", platform: "web" })

  async function fullSave(word, pocket_id?) {
    const place = await addPlace(owner, `${word} Supper Club`)
    const save = await addSave(owner, {
      place_id: place.id,
      pocket_id,
      note: "Secret note",
    })
    const link = await addLink(owner, save, `https://blog.example/${word}`, {
      title: word,
    })
    const photo = await addPhoto(owner)
    const visit = await addVisit(owner, save, {
      rating: 5,
      note: "Secret visit",
      file_ids: [photo],
    })
    const sharedPhoto = await addPhoto(owner)
    const sharedVisit = await addVisit(owner, save, {
      note: `${word} shared visit`,
      file_ids: [sharedPhoto],
      shared: true,
    })
    await owner.send("POST", `/friends/${friend.id}/messages`, {
      place_id: place.id,
    })
    return {
      place: place.id,
      save: save.id,
      link: link.id,
      visit: visit.id,
      photo,
      sharedPhoto,
      sharedVisit: sharedVisit.id,
      pocket: save.pocket_id,
    }
  }
  const shown = await fullSave(
    "Shown",
    (await addPocket(owner, "friends", "Shown")).id
  )
  const hidden = await fullSave(
    "Secret",
    (await addPocket(owner, "friends", "Secret")).id
  )
  const { id: publicPlace } = await addPublicPlace(server.db)
  const publicSave = await addSave(owner, {
    place_id: publicPlace,
    pocket_id: hidden.pocket,
  })
  const share = await owner.send("POST", "/shares", {
    url: null,
    text: "Secret share",
  })
  await owner.send("POST", `/friends/${former.id}/messages`, {
    text: "Shown once",
  })
  await owner.send("PATCH", `/pockets/${hidden.pocket}`, {
    visibility: "private",
  })
  await owner.send("DELETE", `/friends/${former.id}`)

  return {
    callers: { nobody: server, friend, pending, former, stranger, owner },
    ...{ owner, request, shown, hidden, publicPlace, share },
    secrets: [
      "Secret",
      owner.email,
      publicSave.id,
      shown.photo,
      share.id,
      ...Object.values(hidden),
    ],
    forFriends: ["Shown", ...Object.values(shown)],
  }
}

/** A try: who succeeds, and what is sent. Any other signed-in caller gets `refusal`. */
const by = (allowed, path, body?, refusal = 404) => ({
  allowed,
  path,
  body,
  refusal,
})
const onBoth = (path, body?) => (world) =>
  [world.shown, world.hidden].map((ids) => by(OWNER, path(ids), body))
const onEveryVisit = (body?) => (world) =>
  ["visit", "sharedVisit"].flatMap((kind) =>
    onBoth((ids) => `/visits/${ids[kind]}`, body)(world)
  )
const anyone = (path, body?) => () => [by(SIGNED_IN, path, body)]
const open = (path, body?) => () => [by(EVERYONE, path, body)]
const email = "someone@pocketlist.example"

const RULES = {
  "GET /health": open("/health"),
  "POST /auth/code/request": open("/auth/code/request", { email }),
  "POST /auth/code/verify": ({ owner }) => [
    {
      ...by(
        [],
        "/auth/code/verify",
        { email: owner.email, code: "000000" },
        422
      ),
      isOpen: true,
    },
  ],
  "POST /auth/password": ({ owner }) => [
    {
      ...by(
        [],
        "/auth/password",
        { email: owner.email, password: "a guess" },
        422
      ),
      isOpen: true,
    },
  ],
  "POST /auth/signout": anyone("/auth/signout"),
  "GET /me": anyone("/me"),
  "PATCH /me": ({ shown }) => [
    by(OWNER, "/me", { avatar_file_id: shown.photo }, 422),
  ],
  "DELETE /me": anyone("/me"),

  "GET /sync": anyone("/sync"),
  "GET /pockets": anyone("/pockets"),
  "POST /pockets": ({ hidden }) => [
    by(OWNER, "/pockets", { id: hidden.pocket, name: "Mine" }, 409),
  ],
  "PATCH /pockets/{id}": onBoth(({ pocket }) => `/pockets/${pocket}`, {
    visibility: "friends",
  }),
  "DELETE /pockets/{id}": onBoth(({ pocket }) => `/pockets/${pocket}`, {
    reveal: true,
  }),
  "GET /saves": anyone("/saves"),
  "POST /saves": ({ shown, hidden, publicPlace }) => [
    by([...FRIEND, ...OWNER], "/saves", { place_id: shown.place }),
    by(OWNER, "/saves", { place_id: hidden.place }),
    by(OWNER, "/saves", { place_id: publicPlace, pocket_id: shown.pocket }),
  ],
  "GET /saves/{id}": onBoth(({ save }) => `/saves/${save}`),
  "PATCH /saves/{id}": onBoth(({ save }) => `/saves/${save}`, {
    note: "Secret edit",
  }),
  "DELETE /saves/{id}": onBoth(({ save }) => `/saves/${save}`),
  "POST /saves/{id}/links": onBoth(({ save }) => `/saves/${save}/links`, {
    url: "https://blog.example",
  }),
  "DELETE /links/{id}": onBoth(({ link }) => `/links/${link}`),
  "POST /saves/{id}/visits": onBoth(({ save }) => `/saves/${save}/visits`, {
    visited_on: "2024-01-01",
  }),
  "PATCH /visits/{id}": onEveryVisit({ rating: 1 }),
  "DELETE /visits/{id}": onEveryVisit(),
  "POST /ops": anyone("/ops", { ops: [] }),
  "POST /shares": ({ share }) => [
    by(OWNER, "/shares", { id: share.id, url: null, text: "" }, 409),
  ],
  "DELETE /shares/{id}": ({ share }) => [by(OWNER, `/shares/${share.id}`)],
  "POST /photos": async ({ shown }) => [
    by(
      OWNER,
      "/photos",
      photoForm(await picture().jpeg().toBuffer(), shown.photo),
      422
    ),
  ],
  "GET /photos/{file_id}": ({ shown, hidden }) =>
    ["", "?size=thumb"].flatMap((size) => [
      ...[shown.photo, hidden.photo, hidden.sharedPhoto].map((id) =>
        by(OWNER, `/photos/${id}${size}`)
      ),
      by([...FRIEND, ...OWNER], `/photos/${shown.sharedPhoto}${size}`),
    ]),

  "GET /resolve": anyone("/resolve?url=https://videos.example/brunch"),
  "POST /pictures/read": () => [
    by([], "/pictures/read", photoForm("no picture"), 422),
  ],
  "GET /pictures/of-link": anyone("/pictures/of-link?url=https://blog.example"),
  "POST /resolve": anyone("/resolve", pageForm()),
  "GET /samples": anyone("/samples"),
  "GET /thumbnails/{id}": async ({ owner }) => {
    const link = await owner.send(
      "GET",
      "/resolve?url=https://videos.example/brunch"
    )
    return [
      by(SIGNED_IN, link.thumbnail_path),
      by([], `/thumbnails/${randomUUID()}`),
    ]
  },
  "GET /geocode": anyone("/geocode?q=Lisbon"),
  "GET /me/export": anyone("/me/export"),
  "POST /places/identify": anyone("/places/identify", {
    places: [{ name: "secret supper club", lat: 1.3, lng: 103.8 }],
  }),
  "GET /places/sources": anyone("/places/sources"),
  "GET /places/search": () =>
    ["q=Supper+Club", "lat=1.3&lng=103.8&radius=500"].map((query) =>
      by(SIGNED_IN, `/places/search?${query}`)
    ),
  "POST /places/match": anyone("/places/match", {
    // In capitals, so that a draft of the caller's own words differs from the owner's place.
    description: "📍 SECRET SUPPER CLUB, SHOWN SUPPER CLUB",
    lat: 1.3,
    lng: 103.8,
  }),
  "POST /places": ({ shown, hidden }) =>
    [shown, hidden].map(({ place: id }) =>
      by(OWNER, "/places", { id, name: "Mine", lat: 0, lng: 0 }, 409)
    ),
  "PATCH /places/{id}": onBoth(({ place }) => `/places/${place}`, {
    address: "Mine",
  }),
  "GET /places/{id}": ({ shown, hidden, publicPlace }) => [
    by([...FRIEND, ...OWNER], `/places/${shown.place}`),
    by(OWNER, `/places/${hidden.place}`),
    by(SIGNED_IN, `/places/${publicPlace}`),
  ],

  "GET /users": ({ owner }) => [by(SIGNED_IN, `/users?q=${owner.handle}`)],
  "GET /users/{id}": ({ owner }) => [by(SIGNED_IN, `/users/${owner.id}`)],
  "POST /users/{id}/reports": ({ owner }) => [
    by(SIGNED_IN.slice(0, -1), `/users/${owner.id}/reports`, {}, 422),
  ],
  "GET /friends": anyone("/friends"),
  "POST /friends/requests": ({ owner }) => [
    by(
      ["former", "stranger"],
      "/friends/requests",
      { handle: owner.handle },
      { friend: 409, pending: 409, owner: 422 }
    ),
  ],
  "PATCH /friends/requests/{id}": ({ request }) => [
    by(OWNER, `/friends/requests/${request.id}`, { status: "accepted" }),
  ],
  "DELETE /friends/requests/{id}": ({ request }) => [
    by(["pending"], `/friends/requests/${request.id}`),
  ],
  "GET /friends/unread": anyone("/friends/unread"),
  "PUT /friends/{user_id}/read": ({ owner }) => [
    by(FRIEND, `/friends/${owner.id}/read`, { message_id: randomUUID() }),
  ],
  "DELETE /friends/{user_id}": ({ owner }) => [
    by(["friend", "pending"], `/friends/${owner.id}`),
  ],
  "GET /friends/pins": anyone("/friends/pins"),
  "GET /feed": anyone("/feed"),
  "GET /friends/{user_id}/saves": ({ owner, hidden }) =>
    ["", `?pocket_id=${hidden.pocket}`].map((query) =>
      by(FRIEND, `/friends/${owner.id}/saves${query}`)
    ),
  "GET /friends/{user_id}/wanted": ({ owner }) => [
    by(FRIEND, `/friends/${owner.id}/wanted`),
  ],
  "GET /friends/{user_id}/messages": ({ owner }) => [
    by(FRIEND, `/friends/${owner.id}/messages`),
  ],
  "POST /friends/{user_id}/messages": ({ owner, shown, hidden }) => [
    by(FRIEND, `/friends/${owner.id}/messages`, { place_id: shown.place }),
    by([], `/friends/${owner.id}/messages`, { place_id: hidden.place }),
  ],
  "PUT /devices": anyone("/devices", { token: "t", platform: "web" }),
  "DELETE /devices": anyone("/devices"),
  "GET /pushes": anyone("/pushes"),
}

// These change who may see what, or remove what other rules name, so each gets a world of its own.
const UPSETTING = /^DELETE|signout|PATCH \/(me|pockets)|\/friends\/requests/

it("has a rule for every route of the OpenAPI document", async () => {
  const { paths } = await server.send("GET", "/openapi.json")
  const routes = Object.entries(paths).flatMap(([path, methods]) =>
    Object.keys(methods).map((method) => `${method.toUpperCase()} ${path}`)
  )
  expect(Object.keys(RULES).sort()).toEqual(routes.sort())
})

describe("as each kind of caller", () => {
  let commonWorld
  beforeAll(async () => {
    commonWorld = await newWorld()
  })

  function expectedStatus(name, { allowed, refusal, isOpen }) {
    if (allowed.includes(name)) return "success"
    if (name === "nobody" && !isOpen) return 401
    return refusal[name] ?? refusal
  }

  it.each(Object.keys(RULES))("%s", async (route) => {
    const [method] = route.split(" ")
    const world = UPSETTING.test(route) ? await newWorld() : commonWorld
    const tries = await RULES[route](world)
    const ownersData = await world.owner.send("GET", "/sync")

    for (const name of EVERYONE) {
      if (name === "owner")
        expect(await world.owner.send("GET", "/sync")).toEqual(ownersData)
      const forbidden = { owner: [], friend: world.secrets }[name] ?? [
        ...world.secrets,
        ...world.forFriends,
      ]
      for (const attempt of tries) {
        const { status, bytes } = await world.callers[name].attempt(
          method,
          attempt.path,
          attempt.body
        )
        expect({
          name,
          status: status < 300 ? "success" : status,
          leaked: forbidden.filter((word) => bytes.includes(word)),
        }).toEqual({ name, status: expectedStatus(name, attempt), leaked: [] })
      }
    }
  })

  it("a friend does see what is meant for friends", async () => {
    const { callers, owner, shown } = commonWorld
    const paths = [
      "/feed",
      "/friends/pins",
      `/users/${owner.id}`,
      `/places/${shown.place}`,
      `/friends/${owner.id}/saves`,
      `/friends/${owner.id}/messages`,
    ]
    for (const path of paths)
      expect(JSON.stringify(await callers.friend.send("GET", path))).toContain(
        "Shown Supper Club"
      )
  })
})
