import { randomUUID } from "node:crypto"

import { beforeEach, describe, expect, it } from "vitest"

import { indexPlace } from "../../application/places/place-index"
import { findFriendsAnswers } from "../../infrastructure/postgres/friends/friends-answers"
import {
  addLink,
  addPocket,
  addPublicPlace,
  addSave,
  befriend,
} from "../support/records"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
let ana, ben, cy, video

beforeEach(async () => {
  ;[ana, ben, cy] = await Promise.all(
    ["Ana", "Ben", "Cy"].map((name) => server.newUser({ name }))
  )
  for (const friend of [ana, cy]) await befriend(friend, ben)
  video = `https://blog.example/${randomUUID()}`
})

const north = (metres) => ({ lat: 1.3 + metres / 111_195 })

async function keep(user, name, { url, pocket_id, ...place } = {}) {
  const { id } = await user.send("POST", "/places", {
    ...{ name, lat: 1.3, lng: 103.8 },
    ...place,
  })
  const save = await addSave(user, { place_id: id, pocket_id })
  return { ...save, link: url && (await addLink(user, save, url)) }
}

describe("a friend's approximate place", () => {
  const sofa = { lat: 43.65327, lng: -79.38718, approximate: true }
  const blurred = { lat: 43.65, lng: -79.39 }

  it("is rounded to 0.01° on every route and in a copy, and stays whole for its creator", async () => {
    const { place_id, link } = await keep(ana, "Sofa", { ...sofa, url: video })
    await ana.send("POST", `/friends/${ben.id}/messages`, { place_id })
    const read = (path) => ben.send("GET", path)
    const profile = await read(`/users/${ana.id}`)
    const seen = [
      profile.saves[0].place,
      profile.activity[0].place,
      (await read("/feed")).events[0].place,
      (await read("/friends/pins")).pins[0],
      (await read(`/places/${place_id}`)).place,
      (await read(`/places/${place_id}`)).friends[0].save.place,
      (await read(`/friends/${ana.id}/saves`)).saves[0].place,
      (await read(`/friends/${ana.id}/messages`)).messages[0].place,
      (await ben.send("POST", `/friends/${ana.id}/messages`, { place_id }))
        .place,
      (await findFriendsAnswers(server.db, ben.id, link.identity))[0].place,
      (await addSave(ben, { place_id })).place,
    ]
    expect(seen).toMatchObject(seen.map(() => blurred))
    expect((await ana.send("GET", `/places/${place_id}`)).place).toMatchObject(
      sofa
    )
  })

  it("can't be located by trying which namesakes count as the same", async () => {
    const { place_id } = await keep(ana, "Sofa", sofa)
    const probe = await keep(ben, "Sofa")
    for (const lat of [43.6451, 43.65327, 43.6549]) {
      await ben.send("PATCH", `/places/${probe.place_id}`, {
        lat,
        lng: sofa.lng,
      })
      expect((await ben.send("GET", `/places/${place_id}`)).save_id).toBe(
        probe.id
      )
    }
  })
})

describe("the same place", () => {
  /** What each use of the rule says of Ben's save and Ana's. */
  async function verdicts(his, hers) {
    const read = (path) => ben.send("GET", path)
    return [
      (await read(`/places/${his.place_id}`)).friends.length === 1,
      (await read(`/friends/${ana.id}/wanted`)).places.length === 1,
      (await read("/friends/pins")).pins[0].save_id === his.id,
      (await read(`/places/${hers.place_id}`)).save_id === his.id,
      (await addSave(ben, { place_id: hers.place_id })).id === his.id,
    ]
  }

  it.each([
    ["one name, 140 m apart", "PHO HUNGS", 140, false, true],
    ["one name, 160 m apart", "Phở Hưng's", 160, false, false],
    ["one name and one video, far apart", "phohungs", 9000, true, true],
    ["two names of one list video", "Kebab Stop", 0, true, false],
  ])("%s", async (_, name, metres, hasVideo, isSame) => {
    const hers = await keep(ana, "Phở Hưng's", { url: video })
    const url = hasVideo ? video : `${video}/other`
    const his = await keep(ben, name, { ...north(metres), url })
    expect(await verdicts(his, hers)).toEqual(Array(5).fill(isSame))
  })

  it("follows a corrected name", async () => {
    const [hers, his] = [await keep(ana, "🍜"), await keep(ben, "🍕")]
    expect((await ben.send("GET", `/places/${his.place_id}`)).friends).toEqual(
      []
    )
    await ben.send("PATCH", `/places/${his.place_id}`, { name: "🍜" })
    expect(await verdicts(his, hers)).toEqual(Array(5).fill(true))
  })

  it("has one pin, at the listed place, and names each friend once", async () => {
    const listed = await addPublicPlace(server.db, "Quillon Larder")
    await indexPlace(server.db, listed.id)
    await keep(ana, "quillon larder", north(50))
    await addSave(cy, { place_id: listed.id })
    await keep(ana, "Quillon Larder", north(90))
    expect((await ben.send("GET", "/friends/pins")).pins).toMatchObject([
      {
        place_id: listed.id,
        lat: 1.3,
        friend_ids: [ana.id, cy.id],
        save_id: null,
      },
    ])
    expect(
      (await ben.send("GET", `/places/${listed.id}`)).friends
    ).toHaveLength(2)
  })

  it("is marked as saved in its owner's search, but not for the branch next door", async () => {
    const listed = []
    for (const name of ["Vellum Diner", "Vellum Cafe", "Vellum Cafe"]) {
      listed.push(await addPublicPlace(server.db, name))
      await indexPlace(server.db, listed.at(-1).id)
    }
    const [diner, cafe] = listed
    const byHand = await keep(ben, "VELLUM diner", north(140))
    const branch = await addSave(ben, { place_id: cafe.id })
    const tooFar = await keep(ana, "Vellum Diner", north(160))
    const marks = async (user, q = "vellum") =>
      (
        await user.send(
          "GET",
          `/places/search?q=${q}&lat=1.3&lng=103.8&include=save_ids`
        )
      ).save_ids
    expect(await marks(ben)).toEqual({
      [diner.id]: byHand.id,
      [byHand.place_id]: byHand.id,
      [cafe.id]: branch.id,
    })
    expect(await marks(ana)).toEqual({ [tooFar.place_id]: tooFar.id })
    expect(await marks(ben, "qqxzzv")).toEqual({})
  })

  it("is never shown by a video that only a private save holds", async () => {
    const listed = await addPublicPlace(server.db, "Quillon Larder")
    await indexPlace(server.db, listed.id)
    const { id: pocket_id } = await addPocket(cy, "private")
    await addLink(
      cy,
      await addSave(cy, { place_id: listed.id, pocket_id }),
      video
    )
    await keep(ana, "Quillon Larder", { ...north(9000), url: video })
    const savers = async () =>
      (await ben.send("GET", `/places/${listed.id}`)).friends
    expect(await savers()).toEqual([])
    await cy.send("PATCH", `/pockets/${pocket_id}`, { visibility: "friends" })
    expect(await savers()).toHaveLength(2)
  })
})

it("friends' answers for a video are their visible places, each once, or the viewer's own", async () => {
  const stranger = await server.newUser()
  const { id: pocket_id } = await addPocket(cy, "private")
  const first = await keep(ana, "First", { url: video })
  await keep(cy, "first", { ...north(9000), url: video })
  await keep(cy, "Second", { url: video })
  await keep(cy, "Hidden", { url: video, pocket_id })
  await keep(stranger, "Unknown", { url: video })
  const own = await keep(ben, "SECOND")
  expect(
    await findFriendsAnswers(server.db, ben.id, first.link.identity)
  ).toMatchObject([
    { place: first.place, friendName: "Ana" },
    { place: own.place, friendName: "Cy" },
  ])
})
