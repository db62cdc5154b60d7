import { cp, rm } from "node:fs/promises"
import { join } from "node:path"

import { photoPath } from "@pocketlist/contract/api/photos"

import { pickedPhoto, savingOps, visitOp } from "@/__tests__/support/samples"
import { newId } from "@/utils/ids"

import { scratchFolder } from "../../../../backend/src/__tests__/support/scratch"
import { startServerProcess } from "../../../../backend/src/__tests__/support/server-process"
import {
  networkError,
  Phone,
  refusal,
  withoutSyncTimers,
} from "./support/phone"

let folder
let server

const on = (type, id, body?) => ({ type, params: { id }, body })

/** Stops the server, does something to its files, and starts it at the same address. */
async function whileStopped(work) {
  await server?.stop()
  await work()
  server = await startServerProcess("start", {
    DATA_DIR: join(folder.path, "data"),
    PORT: server ? new URL(server.origin).port : "0",
  })
}

async function copy(from, to) {
  await rm(join(folder.path, to), { recursive: true, force: true })
  await cp(join(folder.path, from), join(folder.path, to), { recursive: true })
}

const visibilityOf = async (phone, id) =>
  (await phone.api.send("GET", "/pockets")).pockets.find(
    (pocket) => pocket.id === id
  )?.visibility
const savesOf = async (phone) => (await phone.api.send("GET", "/saves")).saves
const linkOp = (saveId, video) =>
  on("createLink", saveId, {
    id: newId(),
    url: `https://videos.example/${video}`,
    title: "A video",
  })
const pocketOp = (name, visibility) => ({
  type: "createPocket",
  body: { id: newId(), name, visibility },
})

/** The server goes on confirming the phone's writes, but no pull gets through. */
function cutPulls(phone) {
  phone.network = (request, send) =>
    request.line === "GET /sync" ? networkError() : send()
}

async function syncFully(phone) {
  phone.network = (_, send) => send()
  for (let round = 0; round < 3; round++) await phone.sync()
}

async function resend(phone) {
  await phone.app.resendOffered()
  await phone.sync()
  expect(phone.queue).toEqual([])
}

/** What the user sees, without the times, which resending changes. */
function contentOf({ view: { pockets, saves, shares } }) {
  const json = JSON.stringify(
    { pockets, saves: Object.fromEntries(saves.map((s) => [s.id, s])), shares },
    (key, value) => (key.endsWith("_at") ? undefined : value)
  )
  return JSON.parse(json)
}

const stories = []

/** A test with an account of its own. It yields for the backup and then for the restore, which all stories share. */
function story(name, tell) {
  const told = { tell }
  stories.push(told)
  test(name, () => told.steps.next(), 240_000)
}

withoutSyncTimers()
beforeAll(async () => {
  folder = await scratchFolder()
  await whileStopped(async () => {})
  for (const told of stories)
    told.steps = told.tell(await Phone.signedIn(server))
  for (const [from, to] of [
    ["data", "backup"],
    ["backup", "data"],
  ]) {
    for (const { steps } of stories) await steps.next()
    await whileStopped(() => copy(from, to))
  }
}, 240_000)
afterAll(async () => {
  await server?.stop()
  await folder.remove()
})

story("the phone resends what the server lacks", async function* (phone) {
  const old = savingOps("Luca's")
  const oldVisit = visitOp(old.id, { note: "Before" })
  const gone = savingOps("Closed for good")
  await phone.submit(...old.ops, oldVisit, ...gone.ops)
  yield

  const pocket = pocketOp("Dates")
  const pocket_id = pocket.body.id
  const added = savingOps("Noodle Bar", { pocket_id, note: "Cash only" })
  const fileId = await phone.app.keepPhoto(pickedPhoto())
  const newVisit = visitOp(added.id, { rating: 5, file_ids: [fileId] })
  const want = phone.pocket("want").id
  await phone.submit(
    pocket,
    ...added.ops,
    newVisit,
    linkOp(added.id, 1),
    on("editVisit", oldVisit.body.id, { note: "After" }),
    on("editPlace", old.placeId, { address: "1 Pier Road" }),
    on("editPocket", want, { visibility: "private" }),
    on("deleteSave", gone.id),
    { type: "createShare", body: { url: null, text: "Try the duck" } }
  )
  phone.isOffline = true
  await phone.submit(on("editVisit", newVisit.body.id, { note: "Unsent" }))
  const expected = contentOf(phone)
  yield

  // Killed at each write in turn, the phone must still lose and double nothing.
  for (let writes = 0; phone.isOffline; writes++) {
    await phone.start()
    await phone.sync()
    phone.isOffline = false
    phone.writesLeft = writes
    await syncFully(phone)
    phone.isOffline = !phone.isRunning
  }
  phone.writesLeft = Infinity
  expect(phone.view.savesById.get(old.id).visits).toMatchObject([
    { note: "Before" },
  ])
  expect(await visibilityOf(phone, want)).toBe("private")

  await phone.app.signOut()
  phone.server = server
  await phone.signIn()
  await phone.sync()
  await resend(phone)
  expect(contentOf(phone)).toEqual(expected)
  expect((await phone.api.attempt("GET", photoPath(fileId))).status).toBe(200)
})

story("writes confirmed but not yet pulled go again", async function* (phone) {
  const old = savingOps("Luca's")
  await phone.submit(...old.ops)
  cutPulls(phone)
  // More than one pull can ask about, with the lost ones last.
  await phone.submit(...Array.from({ length: 50 }, () => visitOp(old.id)))
  yield

  const added = savingOps("Noodle Bar")
  const want = phone.pocket("want").id
  await phone.submit(
    ...added.ops,
    on("editPocket", want, { visibility: "private" })
  )
  expect(phone.queue.filter(({ state }) => state === "sent")).toHaveLength(53)
  yield

  await phone.submit(visitOp(added.id, { note: "Refused at first" }))
  await syncFully(phone)
  expect(phone.queue).toEqual([])
  expect(await savesOf(phone)).toMatchObject([
    { id: added.id, visits: [{ note: "Refused at first" }] },
    { id: old.id, visits: { length: 50 } },
  ])
  expect(await visibilityOf(phone, want)).toBe("private")
})

story(
  "a photo uploaded but not yet pulled goes again",
  async function* (phone) {
    const { id, ops } = savingOps("Luca's")
    const fileId = await phone.app.keepPhoto(pickedPhoto())
    phone.network = (request, send) =>
      request.line === "POST /photos" ? refusal(500) : send()
    await phone.submit(...ops, visitOp(id, { file_ids: [fileId] }))
    yield

    cutPulls(phone)
    await phone.app.retryUploads([fileId])
    expect(await phone.app.sendUploads()).toBe(true)
    yield

    const status = async () =>
      (await phone.api.attempt("GET", photoPath(fileId))).status
    expect(await status()).toBe(404)
    phone.network = (_, send) => send()
    await phone.start()
    await syncFully(phone)
    expect(await status()).toBe(200)
  }
)

story("the order of photos is offered again", async function* (phone) {
  const { id, ops } = savingOps("Luca's")
  const [a, b, c] = [newId(), newId(), newId()]
  const visit = visitOp(id, { file_ids: [a, b] })
  await phone.submit(...ops, visit)
  yield

  const body = { add_file_ids: [c], photo_order: [c, b, a] }
  await phone.submit(on("editVisit", visit.body.id, body))
  yield

  await syncFully(phone)
  await resend(phone)
  const [{ visits }] = await savesOf(phone)
  expect(visits[0].photos.map(({ file_id }) => file_id)).toEqual([c, b, a])
})

story("deletions and merges are offered again", async function* (phone) {
  const pocket = pocketOp("Dates", "friends")
  const kept = savingOps("Kept", { pocket_id: pocket.body.id })
  const [twice, merged] = [savingOps("Saved twice"), savingOps("Misnamed")]
  const [photo, blurred] = [newId(), newId()]
  const visit = visitOp(kept.id, { file_ids: [photo, blurred] })
  const [goneVisit, goneLink] = [visitOp(kept.id), linkOp(kept.id, 1)]
  const share = { id: newId(), url: null, text: "Sorted" }
  await phone.submit(
    ...[pocket, ...kept.ops, ...twice.ops, ...merged.ops],
    ...[visit, goneVisit, goneLink, visitOp(twice.id)],
    visitOp(merged.id, { visited_on: "2026-01-01" }),
    { type: "createShare", body: share }
  )
  const { place } = phone.view.savesById.get(twice.id)
  yield

  await phone.submit(
    on("deletePocket", pocket.body.id),
    on("deleteVisit", goneVisit.body.id),
    on("deleteLink", goneLink.body.id),
    on("deleteShare", share.id),
    on("editVisit", visit.body.id, { remove_file_ids: [blurred] }),
    on("editSave", merged.id, { place_id: kept.placeId }),
    on("deleteSave", twice.id),
    { type: "createSave", body: { place_id: place.id }, place }
  )
  const expected = contentOf(phone)
  yield

  // What another phone has added since the restore is not this one's to delete.
  const text = "From another phone"
  await phone.api.send("POST", "/shares", { url: null, text })
  await syncFully(phone)
  expect(phone.view.savesById.has(merged.id)).toBe(true)
  await resend(phone)
  expect(contentOf(phone)).toEqual({
    ...expected,
    shares: [expect.objectContaining({ text })],
  })
})

story("what was private is hidden without asking", async function* (phone) {
  const doomed = pocketOp("Dates", "friends")
  const moved = savingOps("Secret Supper")
  await phone.submit(doomed, ...moved.ops)
  yield

  const secret = pocketOp("Secret", "private")
  await phone.submit(
    secret,
    on("editSave", moved.id, { pocket_id: secret.body.id }),
    on("editPocket", doomed.body.id, { visibility: "private" }),
    on("deletePocket", doomed.body.id)
  )
  yield

  await syncFully(phone)
  await phone.app.declineOffered()
  expect(await savesOf(phone)).toMatchObject([{ pocket_id: secret.body.id }])
  for (const { body } of [secret, doomed])
    expect(await visibilityOf(phone, body.id)).toBe("private")
})

story(
  "visits taken from friends are unshared at once",
  async function* (phone) {
    const { id, ops } = savingOps("Luca's")
    const photo = newId()
    const visits = ["Unshared", "Deleted", "Rude", "Photo", "Same"].map(
      (note) =>
        visitOp(id, {
          note,
          shared: true,
          file_ids: note === "Photo" ? [photo] : [],
        })
    )
    const [unshared, deleted, rude, pictured] = visits.map(
      ({ body }) => body.id
    )
    await phone.submit(...ops, ...visits)
    yield

    await phone.submit(
      on("editVisit", unshared, { shared: false }),
      on("deleteVisit", deleted),
      on("editVisit", rude, { note: "Kind" }),
      on("editVisit", pictured, { remove_file_ids: [photo] })
    )
    const expected = contentOf(phone)
    yield

    await syncFully(phone)
    const [save] = await savesOf(phone)
    expect(save.visits).toHaveLength(5)
    expect(save.visits.filter(({ shared }) => shared)).toMatchObject([
      { note: "Same" },
    ])
    await resend(phone)
    expect(contentOf(phone)).toEqual(expected)
  }
)

story("resending undoes no other phone's change", async function* (phone) {
  const pocket = pocketOp("Dates", "friends")
  const { id } = pocket.body
  const save = savingOps("Luca's")
  const [visit, gone] = [visitOp(save.id), visitOp(save.id)]
  await phone.submit(pocket, ...save.ops, visit, gone)
  yield

  await phone.submit(linkOp(save.id, 1))
  yield

  await phone.api.send("PATCH", `/pockets/${id}`, { visibility: "private" })
  await phone.api.send("PATCH", `/visits/${visit.body.id}`, { note: "Theirs" })
  await phone.api.send("DELETE", `/visits/${gone.body.id}`)
  await phone.submit(
    on("editPocket", id, { name: "Evenings" }),
    on("editVisit", visit.body.id, { rating: 5 })
  )
  await syncFully(phone)
  await resend(phone)
  expect(await visibilityOf(phone, id)).toBe("private")
  expect(await savesOf(phone)).toMatchObject([
    { links: [{}], visits: [{ note: "Theirs", rating: 5 }] },
  ])
})
