import { pickedPhoto, savingOps, visitOp } from "@/__tests__/support/samples"
import { newId } from "@/utils/ids"

import { demoServerForFile, Phone, refusal } from "./support/phone"

const demo = demoServerForFile()
let phone, save

const on = (type, id, body?) => ({ type, params: { id }, body })
const savesOnServer = async () => (await phone.api.send("GET", "/saves")).saves
const photosOf = (ids) => ids.map((file_id) => ({ file_id }))
const keepPhotos = (length) =>
  Promise.all(Array.from({ length }, () => phone.app.keepPhoto(pickedPhoto())))
async function reconnect() {
  phone.isOffline = false
  phone.network = (_, send) => send()
  await phone.sync()
}
async function retry() {
  await phone.app.retrySetAside(phone.setAside[0].id)
  await phone.sync()
  expect(phone.queue).toEqual([])
}

beforeEach(async () => {
  phone = await Phone.signedIn(demo.server)
  save = savingOps("Luca's")
  await phone.submit(...save.ops)
})
afterEach(() => phone.kill())

describe("a deletion", () => {
  test.each([
    ["deleteVisit", 0],
    ["deleteSave", 0],
    ["deleteVisit", 48],
    ["deleteSave", 48],
  ])(
    "(%s, %i hours ahead) leaves a later note and photo, and says so",
    async (type, hours) => {
      const visit = visitOp(save.id, { note: "Duck" })
      await phone.submit(visit)
      phone.isOffline = true
      const clock = jest
        .spyOn(Date, "now")
        .mockReturnValue(Date.now() + hours * 3_600_000)
      await phone.submit(
        on(type, type === "deleteSave" ? save.id : visit.body.id)
      )
      clock.mockRestore()
      const later = { note: "Goose", add_file_ids: [newId()] }
      await phone.api.send("PATCH", `/visits/${visit.body.id}`, later)
      await reconnect()

      expect(phone.view.saves[0].visits).toMatchObject([
        { note: "Goose", photos: photosOf(later.add_file_ids) },
      ])
      expect(phone.app.toasts.getState()[0].message).toMatch(
        /^Couldn't delete .*Luca's/
      )
      expect(phone.setAside).toMatchObject([{ retryLabel: "Delete anyway" }])
      await retry()
      expect(phone.view.records.visits.size).toBe(0)
    }
  )

  test("takes what the same phone wrote before it, though its clock went back", async () => {
    phone.isOffline = true
    await phone.submit(visitOp(save.id, { note: "Duck", file_ids: [newId()] }))
    const clock = jest.spyOn(Date, "now").mockReturnValue(1e12)
    await phone.submit(on("deleteSave", save.id))
    clock.mockRestore()
    await reconnect()
    expect([await savesOnServer(), phone.queue]).toEqual([[], []])
  })
})

test.each(["visits", "saves"])(
  "Retry brings back whole what went from %s",
  async (kind) => {
    const ids = [...(await keepPhotos(2)), ...Array.from({ length: 10 }, newId)]
    const visit = visitOp(save.id, { file_ids: ids.slice(0, 10), rating: 4 })
    const { id } = visit.body
    await phone.submit(
      visit,
      on("editVisit", id, { add_file_ids: ids.slice(10) }),
      visitOp(save.id, { visited_on: "2020-01-01", note: "Noodles" }),
      on("createLink", save.id, {
        url: "https://blog.example/a",
        title: "Duck night",
      })
    )
    phone.isOffline = true
    await phone.submit(on("editVisit", id, { note: "Duck" }))
    await phone.api.send(
      "DELETE",
      `/${kind}/${kind === "saves" ? save.id : id}`
    )
    await reconnect()
    await phone.start()
    await retry()

    const saves = await savesOnServer()
    expect(saves).toMatchObject([
      {
        links: [{ title: "Duck night" }],
        visits: [
          { note: "Duck", rating: 4, photos: photosOf(ids) },
          { note: "Noodles" },
        ],
      },
    ])
    expect(saves[0].visits[0].photos[1].width).toBe(8)
    expect(phone.tables.remains.size).toBe(0)
  }
)

describe("a visit that the server refuses", () => {
  let id, file_ids
  beforeEach(async () => {
    file_ids = await keepPhotos(2)
    const visit = visitOp(save.id, {
      visited_on: "2999-01-01",
      note: "Duck",
      file_ids,
    })
    id = visit.body.id
    await phone.submit(visit)
  })

  test("stays on its place, and goes whole once it is put right", async () => {
    const whole = { id, note: "Duck", photos: photosOf(file_ids) }
    expect(phone.view.saves[0].visits).toMatchObject([whole])
    expect(phone.setAside).toMatchObject([{ fileIds: file_ids }])
    await phone.submit(on("editVisit", id, { visited_on: "2026-05-05" }))
    expect(await savesOnServer()).toMatchObject([{ visits: [whole] }])

    await phone.submit(
      on("editVisit", id, { visited_on: "2999-01-01", rating: 5 })
    )
    await phone.submit(on("editVisit", id, { visited_on: "2026-05-05" }))
    expect(await savesOnServer()).toMatchObject([{ visits: [{ rating: 5 }] }])
    expect(phone.queue).toEqual([])
  })

  test("can be deleted, with an Undo", async () => {
    await (await phone.app.submitUndoable(on("deleteVisit", id))).undo()
    expect(phone.view.saves[0].visits).toHaveLength(1)
    await phone.submit(on("deleteVisit", id))
    expect([phone.view.saves[0].visits, phone.queue]).toEqual([[], []])
  })
})

test("an unsent visit with its move and photos is one change, and Send now says why it waits", async () => {
  phone.isOffline = true
  await phone.submit(
    on("editSave", save.id, { pocket_id: phone.pocket("visited").id }),
    visitOp(save.id, { file_ids: await keepPhotos(3) })
  )
  expect(phone.app.describeUnsent(phone.tables)).toMatchObject([
    { title: "Add a visit to Luca's", photoCount: 3 },
  ])
  await expect(phone.app.syncOrFail()).rejects.toThrow(/offline/)
})

test.each([
  [507, "server_full", true],
  [422, "storage_full", false],
])(
  "a photo that gets %i %s names its place and the reason",
  async (status, code, isWaiting) => {
    phone.network = ({ line }, send) =>
      line === "POST /photos" ? refusal(status, code) : send()
    await phone.submit(visitOp(save.id, { file_ids: await keepPhotos(1) }))
    for (let round = 0; round < 5; round++) await phone.sync()
    expect(phone.app.describeUnsent(phone.tables)).toMatchObject([
      {
        title: "Photos of your visit to Luca's",
        reason: `Refused with ${status}.`,
        isWaiting,
      },
    ])
    await reconnect()
    expect(phone.tables.uploads.size).toBe(isWaiting ? 0 : 1)
  }
)

test("a phone whose cursor has expired takes the server's records, and offers none of its own", async () => {
  await phone.api.send("PATCH", `/saves/${save.id}`, { note: "Newer" })
  phone.network = ({ params }, send) =>
    params?.since ? refusal(410, "expired_cursor") : send()
  await phone.sync()
  expect(phone.view.saves[0].save.note).toBe("Newer")
  expect(phone.queue).toEqual([])
})
