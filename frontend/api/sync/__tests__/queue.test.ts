import { once } from "node:events"
import { createServer } from "node:http"

import axios from "axios"

import { savingOps, visitOp } from "@/__tests__/support/samples"

import {
  demoServerForFile,
  networkError,
  Phone,
  refusal,
} from "./support/phone"

const demo = demoServerForFile()
let phone
let save

const on = (type, id, body?) => ({ type, params: { id }, body })
const onServer = () => phone.api.send("GET", `/saves/${save.id}`)
const notesOnServer = async () =>
  (await onServer()).visits.map(({ note }) => note).sort()
const answering = (pattern, answer) => (request, send) =>
  pattern.test(request.line) ? answer(request, send) : send()

beforeEach(async () => {
  phone = await Phone.signedIn(demo.server)
  save = savingOps("Luca's")
  await phone.submit(...save.ops)
})

test("30 ops, killed during the 10th, each apply once", async () => {
  const notes = Array.from({ length: 30 }, (_, at) => `Visit ${10 + at}`)
  phone.isOffline = true
  for (const note of notes) await phone.app.submit(visitOp(save.id, { note }))
  await phone.sync()
  let sent = 0
  phone.network = answering(/visits/, async (_, send) => {
    const answer = await send()
    if (++sent === 10) phone.kill()
    return answer
  })
  phone.isOffline = false
  await phone.sync()
  expect(await notesOnServer()).toHaveLength(10)

  await phone.start()
  await phone.sync()
  expect(await notesOnServer()).toEqual(notes)
  expect(phone.queue).toEqual([])
})

test("a kill before any one write keeps a submit whole or not at all", async () => {
  const outcomes = new Set()
  for (let writes = 0, isKilled = true; isKilled; writes++) {
    const { id, ops } = savingOps(`Place ${writes}`)
    phone.writesLeft = writes
    await phone.untilKilled(phone.submit(...ops, visitOp(id)))
    isKilled = !phone.isRunning
    await phone.start()
    const shown = phone.app.findSave(phone.view, id)?.visitCount
    await phone.sync()
    const { data } = await phone.api.attempt("GET", `/saves/${id}`)
    expect(data.visits?.length).toBe(shown)
    expect(phone.queue).toEqual([])
    outcomes.add(shown)
  }
  expect([...outcomes]).toEqual([undefined, 1])
})

test("a 401 keeps the queue until the same user signs in", async () => {
  await phone.api.send("POST", "/auth/signout")
  await phone.submit(visitOp(save.id, { note: "Duck" }))
  expect(phone.status).toBe("signed-out")
  expect(phone.keychain.size).toBe(0)

  await phone.signIn()
  await phone.sync()
  expect(await notesOnServer()).toEqual(["Duck"])
})

test.each([408, 429, 503])(
  "a %i keeps the op and the token, and counts the attempt",
  async (status) => {
    phone.network = answering(/visits/, () => refusal(status))
    await phone.app.submit(visitOp(save.id, { note: "Duck" }))
    await phone.app.syncNow()
    expect(phone.queue).toMatchObject([{ state: "waiting" }])
    expect(phone.queue[0].attempts).toBeGreaterThan(0)

    phone.network = (_, send) => send()
    await phone.sync()
    expect(await notesOnServer()).toEqual(["Duck"])
  }
)

test("a 422 is shown with what was typed, and later ops go on", async () => {
  phone.isOffline = true
  const future = visitOp(save.id, { visited_on: "2999-01-01", note: "Duck" })
  await phone.submit(future)
  await phone.submit(on("editVisit", future.body.id, { note: "Goose" }))
  await phone.submit(visitOp(save.id, { note: "Noodles" }))
  phone.isOffline = false
  await phone.sync()

  expect(await notesOnServer()).toEqual(["Noodles"])
  expect(phone.setAside).toMatchObject([
    {
      title: "Add a visit to Luca's",
      texts: ["Duck", "Goose"],
      reason: expect.stringMatching(/future/),
      dependants: ["Change a visit to Luca's"],
    },
  ])
  await phone.app.discardSetAside(phone.setAside[0].id)
  expect(phone.queue).toEqual([])
})

test("ten 5xx set an op aside only if the server is otherwise healthy", async () => {
  phone.network = () => refusal(500)
  await phone.submit(visitOp(save.id, { note: "Duck" }))
  for (let round = 0; round < 12; round++) await phone.app.syncNow()
  expect(phone.setAside).toEqual([])

  phone.network = answering(/visits/, () => refusal(500))
  for (let round = 0; round < 9; round++) await phone.app.syncNow()
  expect(phone.setAside).toEqual([])
  await phone.app.syncNow()
  expect(phone.setAside).toHaveLength(1)

  phone.network = (_, send) => send()
  await phone.app.retrySetAside(phone.setAside[0].id)
  await phone.sync()
  expect(await notesOnServer()).toEqual(["Duck"])
})

test.each([200, 204, 401, 404, 511])(
  "a Wi-Fi login page with status %i counts as offline",
  async (status) => {
    const portal = createServer((_, response) =>
      response
        .writeHead(status, { "content-type": "text/html" })
        .end("<h1>Hotel Wi-Fi</h1>")
    ).listen(0, "127.0.0.1")
    await once(portal, "listening")
    const url = `http://127.0.0.1:${portal.address().port}/`
    phone.network = (request) => axios.request({ ...request, url })
    await phone.submit(on("deleteSave", save.id))
    portal.closeAllConnections()
    portal.close()

    expect(phone.queue).toMatchObject([{ state: "waiting" }])
    expect(phone.status).toBe("signed-in")
    expect(phone.app.connection.getState().isOnline).toBe(false)
  }
)

test("invalid input is refused in words, and none of the submit is kept", async () => {
  const ops = [visitOp(save.id), visitOp(save.id, { rating: 6 })]
  await expect(phone.submit(...ops)).rejects.toThrow(/from 1 to 5/)
  expect(phone.queue).toEqual([])
})

test("an undone deletion is never sent, and one left alone is sent after a restart", async () => {
  const visit = visitOp(save.id, { note: "Duck" })
  await phone.submit(visit)
  const deletion = on("deleteVisit", visit.body.id)

  const { undo } = await phone.app.submitUndoable(deletion)
  await phone.sync()
  expect(phone.view.saves[0].visits).toEqual([])
  await undo()
  await phone.sync()
  expect(phone.view.saves[0].visitCount).toBe(1)
  expect(await notesOnServer()).toEqual(["Duck"])

  await phone.app.submitUndoable(deletion)
  await phone.start()
  await phone.sync()
  expect(await notesOnServer()).toEqual([])
})

test("1,500 long notes make no large value, and an edit writes no more than before them", async () => {
  async function bytesOfAnEdit(note) {
    const before = phone.bytesWritten
    await phone.submit(on("editSave", save.id, { note }))
    return phone.bytesWritten - before
  }
  await bytesOfAnEdit("One")
  const whenSmall = await bytesOfAnEdit("Two")
  await phone.submit(visitOp(save.id, { note: "麵".repeat(2000) }))
  const [model] = phone.view.saves[0].visits
  const visits = Array.from({ length: 1500 }, () => ({
    ...model,
    id: visitOp().body.id,
  }))
  phone.network = answering(/sync/, async (_, send) => {
    const answer = await send()
    answer.data.visits.push(...visits.splice(0))
    return answer
  })
  await phone.sync()
  await phone.start()
  await phone.sync()

  expect(phone.view.saves[0].visitCount).toBe(1501)
  const sizes = [...phone.disk.values()].map((row) => Buffer.byteLength(row))
  expect(Math.max(...sizes)).toBeLessThan(10_000)
  expect(await bytesOfAnEdit("Six")).toBe(whenSmall)
})

describe("with a second phone", () => {
  let other
  beforeEach(async () => {
    other = await Phone.signedIn(demo.server, phone.email)
    phone.isOffline = true
  })
  async function reconnect() {
    phone.isOffline = false
    await phone.sync()
  }
  async function retry(options?) {
    await phone.app.retrySetAside(phone.setAside[0].id, options)
    await phone.sync()
    expect(phone.queue).toEqual([])
  }

  test("both phones' visits end on one save, which the old id still finds", async () => {
    const [ours, theirs] = [savingOps("Noodle Bar"), savingOps("noodle bar")]
    await phone.submit(...ours.ops, visitOp(ours.id))
    await other.submit(...theirs.ops, visitOp(theirs.id))
    await reconnect()
    await phone.start()
    await phone.submit(visitOp(ours.id))

    const found = phone.app.findSave(phone.view, ours.id)
    expect(found).toMatchObject({ id: theirs.id, visitCount: 3 })
    expect(phone.app.findSaveOfPlace(phone.view, ours.placeId)).toBe(found)
    expect(phone.queue).toEqual([])
  })

  test("Retry saves a deleted place again, with the visit", async () => {
    const move = on("editSave", save.id, {
      pocket_id: phone.pocket("visited").id,
    })
    await phone.submit(move, visitOp(save.id, { note: "Duck" }))
    await other.submit(on("deleteSave", save.id))
    await reconnect()
    for (const { reason } of phone.setAside)
      expect(reason).toMatch(/Retry saves the place again/)

    await phone.app.retrySetAside(phone.setAside[1].id)
    expect(phone.setAside).toMatchObject([
      { reason: expect.stringMatching(/crossed a deletion/) },
    ])
    await retry()
    expect(phone.view.saves).toMatchObject([
      { place: { name: "Luca's" }, visits: [{ note: "Duck" }] },
    ])
  })

  test("Retry makes again what was deleted while its answer was lost", async () => {
    const { id, ops } = savingOps("Noodle Bar")
    phone.isOffline = false
    phone.network = answering(/POST \/saves$/, (_, send) =>
      send().then(networkError)
    )
    await phone.submit(...ops, visitOp(id, { note: "Duck" }))
    await other.sync()
    await other.submit(on("deleteSave", id))
    phone.network = (_, send) => send()
    await phone.sync()

    await retry()
    expect(phone.app.findSave(phone.view, id).visits).toMatchObject([
      { note: "Duck" },
    ])
  })

  test("a deletion that missed a visit waits for the user", async () => {
    await phone.submit(on("deleteSave", save.id))
    await other.submit(visitOp(save.id, { note: "Duck" }))
    await reconnect()
    expect(phone.view.saves[0].visitCount).toBe(1)
    expect(phone.setAside[0].retryLabel).toBe("Delete anyway")

    await retry()
    expect(phone.view.saves).toEqual([])
  })

  test("a deletion that is retried along with its save still spares unseen visits", async () => {
    const [ours, theirs] = [savingOps("Noodle Bar"), savingOps("Noodle Bar")]
    await phone.submit(...ours.ops, on("deleteSave", ours.id))
    await other.submit(...theirs.ops, visitOp(theirs.id))
    phone.network = answering(/POST \/saves$/, () => refusal(422))
    await reconnect()
    phone.network = (_, send) => send()
    await phone.app.retrySetAside(phone.setAside[0].id)
    await phone.sync()

    expect(phone.view.savesById.get(theirs.id).visitCount).toBe(1)
    expect(phone.setAside).toMatchObject([{ retryLabel: "Delete anyway" }])
  })

  test("a save into a pocket that has become visible waits for consent, and its share stays", async () => {
    const pocket_id = phone.pocket("recommended").id
    await other.submit(on("editPocket", pocket_id, { visibility: "private" }))
    await reconnect()
    phone.isOffline = true
    const share = await phone.app.keepShare({ url: null, text: "Secret" })
    const { ops } = savingOps("Secret Supper", { pocket_id })
    await phone.submit(...ops, on("deleteShare", share))
    await other.submit(on("editPocket", pocket_id, { visibility: "friends" }))
    await reconnect()
    expect(phone.setAside).toMatchObject([{ needsReveal: true }])
    expect(phone.view.saves).toHaveLength(1)
    expect(phone.view.shares).toHaveLength(1)

    await retry({ reveal: true })
    expect(phone.view.saves).toHaveLength(2)
    expect(phone.view.shares).toEqual([])
  })
})
