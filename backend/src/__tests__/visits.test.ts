import { randomUUID } from "node:crypto"
import { readdir, rm, utimes, writeFile } from "node:fs/promises"
import { join } from "node:path"

import { sql } from "kysely"
import sharp from "sharp"
import { beforeEach, describe, expect, it } from "vitest"

import { sweepPhotos } from "../application/records/photos"
import { checkVisitDate } from "../domain/visit-rules"
import {
  addPhoto,
  addSave,
  addVisit,
  minutesAgo,
  outcome,
  photoForm,
  picture,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
let user, save

beforeEach(async () => {
  user = await server.newUser()
  save = await addSave(user)
})

const newIds = (length) => Array.from({ length }, () => randomUUID())
const fileIds = (visit) => visit.photos.map(({ file_id }) => file_id)
const edit = (visit, body) => user.send("PATCH", `/visits/${visit.id}`, body)
const upload = (bytes, id?) =>
  user.attempt("POST", "/photos", photoForm(bytes, id))
const folder = () => join(server.services.mediaDir, "photos", user.id)
const storedFiles = () => readdir(folder()).catch(() => [])
const claims = () =>
  server.db
    .selectFrom("photo_files")
    .select("id")
    .where("owner_id", "=", user.id)
    .execute()

describe("a visit", () => {
  it("is shared only once the user says so, and stays so through other edits", async () => {
    const visit = await addVisit(user, save)
    expect(visit.shared).toBe(false)
    await edit(visit, { shared: true })
    expect(await edit(visit, { note: "Duck" })).toMatchObject({ shared: true })
    expect((await addVisit(user, save, { shared: true })).shared).toBe(true)
  })

  it.each([
    ["a rating of 0", { rating: 0 }],
    ["a rating of 6", { rating: 6 }],
    ["a rating of 4.5", { rating: 4.5 }],
    ["a rating in text", { rating: "4" }],
    ["a 2,001-character note", { note: "a".repeat(2001) }],
    ["an eleventh photo", { file_ids: newIds(11) }],
    ["30 February", { visited_on: "2024-02-30" }],
    ["a day to come", { visited_on: minutesAgo(-2 * 24 * 60).slice(0, 10) }],
  ])("with %s is refused, new or edited", async (_, fields) => {
    const visit = await addVisit(user, save)
    const body = { visited_on: "2024-01-01", ...fields }
    for (const [method, path] of [
      ["POST", `/saves/${save.id}/visits`],
      ["PATCH", `/visits/${visit.id}`],
    ]) {
      const { status, data } = await user.attempt(method, path, body)
      expect([status, Object.keys(data.error.fields)]).toEqual([
        422,
        Object.keys(fields),
      ])
    }
    expect((await user.send("GET", `/saves/${save.id}`)).visits).toEqual([
      visit,
    ])
  })

  it("may be dated today in any time zone", () => {
    expect(() =>
      checkVisitDate("2024-05-06", "2024-05-05T10:00:00Z")
    ).not.toThrow()
    expect(() => checkVisitDate("2024-05-06", "2024-05-05T09:59:00Z")).toThrow(
      "future"
    )
  })

  it.each([" 🍜 臺南 <b>'好'</b> \\ \"x\"\r\n ", "🍜".repeat(2000)])(
    "keeps its note and date as typed (%#)",
    async (note) => {
      await addVisit(user, save, { note, visited_on: "2024-07-22" })
      expect(await user.send("GET", `/saves/${save.id}`)).toMatchObject({
        pocket_id: save.pocket_id,
        visits: [{ note, visited_on: "2024-07-22" }],
      })
    }
  )

  it("can lose its rating", async () => {
    const visit = await addVisit(user, save, { rating: 4, note: "Good" })
    expect(await edit(visit, { rating: null })).toMatchObject({
      rating: null,
      note: "Good",
    })
  })
})

describe("a visit's photos", () => {
  it("are added, removed and ordered one by one", async () => {
    const [a, b, c, d] = newIds(4)
    const visit = await addVisit(user, save, { file_ids: [a, b, c, a] })
    const edited = await edit(visit, {
      add_file_ids: [d],
      remove_file_ids: [b],
      photo_order: [d, b, c],
    })
    expect(fileIds(edited)).toEqual([d, c, a])
  })

  it("from two phones all stay, though no one request adds an eleventh", async () => {
    const visit = await addVisit(user, save, { file_ids: newIds(8) })
    await edit(visit, { add_file_ids: newIds(2), updated_at: minutesAgo(1) })
    const eleventh = user.attempt("PATCH", `/visits/${visit.id}`, {
      add_file_ids: newIds(1),
    })
    expect(await outcome(eleventh)).toBe("422 invalid")

    const twelve = fileIds(
      await edit(visit, { add_file_ids: newIds(2), updated_at: minutesAgo(2) })
    )
    expect(twelve).toHaveLength(12)
    const photo_order = twelve.toReversed()
    expect(fileIds(await edit(visit, { photo_order }))).toEqual(photo_order)
  })

  it("may be named before their bytes come, which phones then hear of", async () => {
    const file_id = randomUUID()
    const visit = await addVisit(user, save, { file_ids: [file_id] })
    expect(visit.photos).toEqual([{ file_id, width: null, height: null }])
    expect((await user.attempt("GET", `/photos/${file_id}`)).status).toBe(404)
    const { cursor } = await user.send("GET", "/sync")
    await addPhoto(user, file_id)
    expect((await user.send("GET", `/sync?since=${cursor}`)).visits).toEqual([
      { ...visit, photos: [{ file_id, width: 80, height: 60 }] },
    ])
  })

  it("can't be another user's, uploaded or only named", async () => {
    const other = await server.newUser()
    const [named, uploaded] = [randomUUID(), await addPhoto(other)]
    await addVisit(other, await addSave(other), { file_ids: [named] })
    for (const id of [named, uploaded]) {
      const body = { visited_on: "2024-01-01", file_ids: [randomUUID(), id] }
      expect([
        await outcome(user.attempt("POST", `/saves/${save.id}/visits`, body)),
        await outcome(upload(await picture().jpeg().toBuffer(), id)),
        await outcome(user.attempt("PATCH", "/me", { avatar_file_id: id })),
      ]).toEqual(Array(3).fill("422 invalid"))
    }
    expect([await claims(), await storedFiles()]).toEqual([[], []])
  })
})

describe("an upload", () => {
  const served = async (id, query = "") =>
    (await user.attempt("GET", `/photos/${id}${query}`)).bytes

  it.each([
    [4000, 3000, 6, 1536, 2048],
    [3000, 4000, 1, 1536, 2048],
    [800, 600, 1, 800, 600],
  ])(
    "of %i×%i with orientation %i is served at %i×%i with no metadata",
    async (w, h, orientation, width, height) => {
      const bytes = await picture(w, h)
        .withMetadata({ orientation })
        .withExifMerge({
          IFD3: { GPSLatitudeRef: "N", GPSLatitude: "1/1 18/1 0/1" },
        })
        .jpeg()
        .toBuffer()
      const { data } = await upload(bytes)
      expect(data).toMatchObject({ width, height })
      const full = await sharp(await served(data.file_id)).metadata()
      const thumb = await sharp(
        await served(data.file_id, "?size=thumb")
      ).metadata()
      expect(full).toMatchObject({ format: "jpeg", width, height })
      expect(Math.max(thumb.width, thumb.height)).toBe(480)
      expect([full.exif, full.orientation, thumb.exif]).toEqual(
        Array(3).fill(undefined)
      )
    }
  )

  it("is judged by its bytes, not by its name", async () => {
    const { data } = await upload(await picture().png().toBuffer())
    expect((await sharp(await served(data.file_id)).metadata()).format).toBe(
      "jpeg"
    )
  })

  it("that is no photo, or too large, is refused and leaves nothing", async () => {
    const whole = await picture(900, 900).jpeg().toBuffer()
    const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>'
    for (const bytes of ["", "plain text", svg, whole.subarray(0, 1500)])
      expect(await outcome(upload(bytes))).toBe("422 not_a_photo")
    const heavy = Buffer.concat([whole], 10 * 1024 * 1024 + 1)
    const wide = await picture(7100, 7100)
      .jpeg({ optimiseCoding: false })
      .toBuffer()
    for (const bytes of [heavy, wide])
      expect(await outcome(upload(bytes))).toBe("413 too_large")
    for (const body of [{}, new FormData(), photoForm(whole, "../a")])
      expect(await outcome(user.attempt("POST", "/photos", body))).toBe(
        "422 invalid"
      )
    expect([await claims(), await storedFiles()]).toEqual([[], []])
  })

  it("of exactly 10 MB is taken", async () => {
    const bytes = Buffer.concat(
      [await picture().jpeg().toBuffer()],
      10 * 1024 * 1024
    )
    expect(await outcome(upload(bytes))).toBe("200")
  })

  it("changes nothing when repeated, but restores a file that was lost", async () => {
    const id = await addPhoto(user)
    const larger = await picture(200, 100).jpeg().toBuffer()
    expect((await upload(larger, id)).data.width).toBe(80)
    await rm(folder(), { recursive: true })
    expect((await upload(larger, id)).data.width).toBe(200)
    expect(await storedFiles()).toHaveLength(2)
  })

  it("is open to others only while it is an avatar", async () => {
    const [id, other] = [await addPhoto(user), await server.newUser()]
    const status = async () =>
      (await other.attempt("GET", `/photos/${id}`)).status
    expect(await status()).toBe(404)
    await user.send("PATCH", "/me", { avatar_file_id: id })
    expect(await status()).toBe(200)
    await user.send("PATCH", "/me", { avatar_file_id: null })
    expect(await status()).toBe(404)
  })
})

it("the sweep takes only files that nothing has named for 30 days", async () => {
  const [kept, avatar, undone, deleted, abandoned] = await Promise.all(
    newIds(5).map((id) => addPhoto(user, id))
  )
  await addVisit(user, save, { file_ids: [kept] })
  await user.send("PATCH", "/me", { avatar_file_id: avatar })
  const visit = await addVisit(user, save, { file_ids: [undone, deleted] })
  await user.send("DELETE", `/visits/${visit.id}`)
  await writeFile(join(folder(), "cut.tmp"), "")
  await utimes(join(folder(), "cut.tmp"), 0, 0)
  async function sweepAfter(days) {
    await sql`update photo_files set unused_since = unused_since - make_interval(days => ${days})`.execute(
      server.db
    )
    await sweepPhotos(server.services)
    return new Set((await storedFiles()).map((name) => name.split(".")[0]))
  }

  await sweepAfter(0)
  expect(await sweepAfter(29)).toEqual(
    new Set([kept, avatar, undone, deleted, abandoned])
  )
  await addVisit(user, save, { file_ids: [undone] })
  expect(await sweepAfter(2)).toEqual(new Set([kept, avatar, undone]))
  expect(await claims()).toHaveLength(3)
})
