import * as z from "zod"

import { savingOps } from "@/__tests__/support/samples"
import {
  demoServerForFile,
  networkError,
  Phone,
} from "@/api/sync/__tests__/support/phone"

import deletions from "./fixtures/deletions-v1.json"
import dump from "./fixtures/storage-v1.json"

const demo = demoServerForFile()

// Each dump is what a released app left on a phone, so it is never edited.
test("the cache and queue of format 1 open whole", async () => {
  const phone = new Phone()
  phone.disk = new Map(Object.entries(dump.storage))
  phone.keychain = new Map(Object.entries(dump.keychain))
  phone.isOffline = true
  await phone.start()
  await phone.sync()

  expect(phone.status).toBe("signed-in")
  expect(phone.view.saves).toMatchObject([
    {
      place: { name: "Noodle Bar" },
      visits: [{ note: "Unsent", shared: false }],
    },
    {
      save: { note: "Order the duck" },
      pocket: { kind: "want" },
      links: [{ title: "Duck night" }],
      visits: [
        { note: "Refused" },
        { rating: 5, note: "好吃 🍜", shared: false },
      ],
    },
  ])
  expect(phone.view.shares).toMatchObject([{ text: "Try this" }])
  expect(phone.setAside).toMatchObject([{ texts: ["Refused"] }])
  expect(phone.app.drafts.read("visit", z.unknown())).toEqual({
    note: "Half a note",
  })

  const sent = []
  phone.network = (request) => {
    sent.push(request)
    return networkError()
  }
  phone.isOffline = false
  await phone.sync()
  expect(sent[0]).toMatchObject({
    line: "POST /places",
    data: { name: "Noodle Bar" },
    headers: { authorization: "Bearer sample-token" },
  })
})

test("the deletions that format 1 queued, with no time, still apply", async () => {
  const phone = await Phone.signedIn(demo.server)
  for (const [path, body] of deletions.writes)
    await phone.api.send("POST", path, body)
  await phone.sync()
  const { account } = phone.app.currentSync()
  for (const [key, row] of Object.entries(deletions.storage)) {
    const [, , table, id] = key.split("/")
    if (id && table !== "progress")
      phone.disk.set(`v1/${account}/${table}/${id}`, row)
  }
  phone.isOffline = true
  await phone.start()
  await phone.sync()
  expect(phone.queue).toHaveLength(5)

  phone.isOffline = false
  await phone.sync()
  expect(phone.queue).toEqual([])
  expect(await phone.api.send("GET", "/sync")).toMatchObject({
    pockets: { length: 3 },
    saves: [{ place: { name: "Luca's" } }],
    links: [],
    visits: [],
    shares: [],
  })
})

test("the app syncs on past kinds of record and values that only a newer server knows", async () => {
  const phone = await Phone.signedIn(demo.server)
  phone.network = async ({ line }, send) => {
    const answer = await send()
    if (line !== "GET /sync") return answer
    const { data } = answer
    data.trips = [{ id: data.user.id }]
    data.deleted.push({ kind: "trips", id: data.user.id })
    data.user.default_visibility = "family"
    for (const link of data.links) link.platform = "reels"
    for (const pocket of data.pockets)
      Object.assign(pocket, { kind: "trip", visibility: "family" })
    return answer
  }
  const { id, ops } = savingOps("Luca's")
  await phone.submit(
    ...ops,
    { type: "createPocket", body: { name: "Dates" } },
    {
      type: "createLink",
      params: { id },
      body: { url: "https://youtu.be/abcdefghijk" },
    }
  )

  expect(phone.queue).toEqual([])
  expect(phone.view.pockets.at(-1)).toMatchObject({
    name: "Dates",
    kind: "custom",
    visibility: "friends",
  })
  expect([...phone.tables.links.values()]).toMatchObject([
    { platform: "other" },
  ])
})
