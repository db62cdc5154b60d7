import * as z from "zod"

import {
  networkError,
  Phone,
  withoutSyncTimers,
} from "@/api/sync/__tests__/support/phone"

import dump from "./fixtures/storage-v1.json"

withoutSyncTimers()

// The dump is what a released app left on a phone, so it is never edited.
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
      visits: [{ rating: 5, note: "好吃 🍜", shared: false }],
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
