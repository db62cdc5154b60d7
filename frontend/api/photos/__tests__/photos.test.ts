import { photoPath } from "@pocketlist/contract/api/photos"
import { File } from "expo-file-system"

import { pickedPhoto, savingOps, visitOp } from "@/__tests__/support/samples"
import {
  demoServerForFile,
  Phone,
  refusal,
} from "@/api/sync/__tests__/support/phone"

const demo = demoServerForFile()
let phone
let save

const photosOnServer = async () =>
  (await phone.api.send("GET", `/saves/${save.id}`)).visits[0].photos

beforeEach(async () => {
  phone = await Phone.signedIn(demo.server)
  save = savingOps("Luca's")
  await phone.submit(...save.ops)
})
afterEach(() => jest.restoreAllMocks())

test("a visit with 10 photos made offline arrives whole after a restart", async () => {
  phone.isOffline = true
  const file_ids = []
  for (let count = 0; count < 10; count++) {
    const picked = pickedPhoto()
    file_ids.push(await phone.app.keepPhoto(picked))
    new File(picked).delete()
  }
  await phone.submit(visitOp(save.id, { rating: 4, note: "Duck", file_ids }))
  for (let round = 0; round < 5; round++) await phone.sync()
  await phone.start()
  phone.isOffline = false
  await phone.sync()

  const photos = file_ids.map((file_id) => ({ file_id, width: 8, height: 6 }))
  expect(await photosOnServer()).toEqual(photos)
  for (const id of file_ids)
    expect((await phone.api.attempt("GET", photoPath(id))).status).toBe(200)
  expect(phone.view.saves[0].visits).toMatchObject([
    { rating: 4, note: "Duck", photos },
  ])
  expect(phone.tables.uploads.size).toBe(0)
  expect(phone.queue).toEqual([])
})

test("an upload is retried 3 times, then waits for a tap, and holds no op up", async () => {
  let tries = 0
  phone.network = (request, send) =>
    request.line === "POST /photos" && ++tries <= 4 ? refusal(500) : send()
  const fileId = await phone.app.keepPhoto(pickedPhoto())
  await phone.submit(visitOp(save.id, { file_ids: [fileId] }))
  await phone.sync()

  expect(tries).toBe(4)
  expect(phone.app.hasFailed(phone.tables.uploads.get(fileId))).toBe(true)
  expect(await photosOnServer()).toMatchObject([{ width: null }])

  await phone.app.retryUploads([fileId])
  await phone.sync()
  expect(await photosOnServer()).toMatchObject([{ width: 8 }])
})

test("a photo that was seen on another phone is there offline", async () => {
  const fileId = await phone.app.keepPhoto(pickedPhoto())
  await phone.submit(visitOp(save.id, { file_ids: [fileId] }))
  const other = await Phone.signedIn(demo.server, phone.email)
  const path = photoPath(fileId, "thumb")
  await other.app.loadImage(path)

  other.isOffline = true
  await other.start()
  await other.app.clearOutImages()
  const copy = new File(await other.app.loadImage(path)).bytesSync()
  expect(Buffer.from(copy)).toEqual(
    (await other.api.attempt("GET", path)).bytes
  )
})

test("clearing out takes only old copies that no visit, draft or Undo names", async () => {
  const keep = () => phone.app.keepPhoto(pickedPhoto())
  const [inVisit, inDraft, inUndo, abandoned] = await Promise.all(
    [1, 2, 3, 4].map(keep)
  )
  const undoable = visitOp(save.id, { file_ids: [inUndo] })
  await phone.submit(visitOp(save.id, { file_ids: [inVisit] }), undoable)
  await phone.app.drafts.write("visit", { file_ids: [inDraft] })
  const params = { id: undoable.body.id }
  await phone.app.submitUndoable({ type: "deleteVisit", params })
  jest.spyOn(Date, "now").mockReturnValue(Date.now() + 2 * 86_400_000)
  const justPicked = await keep()

  await phone.app.clearOutImages()
  phone.isOffline = true
  for (const id of [inVisit, inDraft, inUndo, justPicked])
    await expect(phone.app.loadImage(photoPath(id))).resolves.toMatch(/^file:/)
  await expect(phone.app.loadImage(photoPath(abandoned))).rejects.toThrow()
  expect([...phone.tables.uploads.keys()]).toEqual([inDraft, justPicked])
})
