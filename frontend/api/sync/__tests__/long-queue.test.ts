import { savingOps, visitOp } from "@/__tests__/support/samples"
import { newId } from "@/utils/ids"

import {
  demoServerForFile,
  networkError,
  Phone,
  refusal,
} from "./support/phone"

const demo = demoServerForFile()
let phone

const times = (length, make) => Array.from({ length }, (_, at) => make(at))
const shareOp = (at, text = "") => ({
  type: "createShare",
  body: { id: newId(), url: `https://blog.example/${at}`, text },
})

beforeEach(async () => {
  phone = await Phone.signedIn(demo.server)
})

test("a long queue goes in few requests, through a lost answer, a refusal and a place that is saved already", async () => {
  const place = { name: "Stall 20", lat: 1.3, lng: 103.8 }
  const { id: place_id } = await phone.api.send("POST", "/places", place)
  await phone.api.send("POST", "/saves", { place_id })
  let writes = 0
  phone.network = (request, send) =>
    request.method !== "GET" && ++writes === 2
      ? send().then(networkError)
      : send()
  await phone.app.submit(
    ...times(60, (at) => {
      const { id, ops } = savingOps(`Stall ${at}`)
      return [...ops, visitOp(id, at === 30 && { visited_on: "2999-01-01" })]
    }).flat()
  )
  expect(phone.view.saves).toHaveLength(60)
  await phone.sync()

  const { saves } = await phone.api.send("GET", "/saves")
  expect(saves).toHaveLength(60)
  expect(saves.filter(({ visits }) => visits.length === 1)).toHaveLength(59)
  expect(phone.setAside).toMatchObject([{ title: "Add a visit to Stall 30" }])
  expect(phone.queue).toHaveLength(1)
  expect(writes).toBeLessThan(12)
})

test("a lost answer refuses no write that a later op of the same queue deletes", async () => {
  const { id, ops } = savingOps("Luca's")
  const shares = times(55, shareOp)
  let writes = 0
  phone.network = (request, send) =>
    request.line === "POST /ops" && ++writes === 1
      ? send().then(networkError)
      : send()
  await phone.submit(
    ...ops,
    visitOp(id),
    ...shares,
    { type: "deleteSave", params: { id } },
    { type: "deleteShare", params: shares[0].body }
  )
  await phone.sync()
  expect(writes).toBeGreaterThan(0)
  expect(phone.queue).toEqual([])
  expect(phone.view).toMatchObject({ saves: [], shares: { length: 54 } })
})

test("Retry brings a save back with its visits also when the cursor had expired", async () => {
  const { id, ops } = savingOps("Luca's")
  await phone.submit(...ops, visitOp(id, { note: "Noodles" }))
  await phone.api.send("DELETE", `/saves/${id}`)
  phone.network = ({ params }, send) =>
    params?.since ? refusal(410, "expired_cursor") : send()
  await phone.submit({
    type: "editSave",
    params: { id },
    body: { note: "Duck" },
  })
  await phone.app.retrySetAside(phone.queue[0].id)
  await phone.sync()
  expect((await phone.api.send("GET", "/saves")).saves).toMatchObject([
    { note: "Duck", visits: [{ note: "Noodles" }] },
  ])
})

test("one Undo takes back many ops of any kind, none of which is sent or makes a large value", async () => {
  const waiting = times(3, shareOp)
  await phone.submit(...waiting)
  const { undo } = await phone.app.submitUndoable(
    ...savingOps("Luca's").ops,
    ...waiting.map(({ body }) => ({ type: "deleteShare", params: body })),
    ...times(60, (at) => shareOp(10 + at, "麵".repeat(20_000)))
  )
  await phone.sync()
  expect(phone.view.shares).toHaveLength(60)
  const sizes = [...phone.disk.values()].map((row) => Buffer.byteLength(row))
  expect(Math.max(...sizes)).toBeLessThan(1_000_000)

  await undo()
  await phone.sync()
  expect(phone.view).toMatchObject({ saves: [], shares: { length: 3 } })
  expect(phone.queue).toEqual([])
})

test("a first sync takes few keys, whose records follow later changes and go at sign-out", async () => {
  const shares = times(220, (at) => shareOp(at, `Share ${at}.`))
  await phone.submit(...shares)
  const fresh = await Phone.signedIn(demo.server, phone.email)
  const stored = () => [...fresh.disk.values()].join()
  expect(fresh.disk.size).toBeLessThan(10)

  await phone.submit(shareOp(1, "More words"), {
    type: "deleteShare",
    params: shares[2].body,
  })
  await fresh.sync()
  fresh.isOffline = true
  await fresh.start()
  expect(fresh.view.shares).toEqual(phone.view.shares)
  expect(stored()).not.toContain("Share 2.")
  await fresh.app.signOut()
  expect(stored()).not.toContain("Share")
})
