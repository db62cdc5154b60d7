import { randomUUID } from "node:crypto"
import { existsSync } from "node:fs"
import { readdir, utimes } from "node:fs/promises"
import { join } from "node:path"

import { sql } from "kysely"
import sharp from "sharp"
import { beforeEach, describe, expect, test } from "vitest"

import {
  readThumbnail,
  sweepThumbnails,
} from "../../application/links/thumbnails"
import { readWaitingLinks } from "../../application/links/waiting-links"
import {
  fakeSites,
  html,
  json,
  redirectTo,
  tags,
} from "../../infrastructure/links/__tests__/fake-sites"
import { responseOf } from "../../infrastructure/links/page-response"
import {
  ageCache,
  holdBack,
  photo,
  postPage,
  publish,
  publishBehindWall,
  resolve,
  server,
  shortLinkTo,
  sites,
  timesAsked,
  user,
} from "./platform"

describe("thumbnails", () => {
  test("the copy is small and bare, needs a token, and outlives the platform's", async () => {
    const { url, image } = publish()
    const path = (await resolve(url)).data.thumbnail_path
    const { bytes } = await user.attempt("GET", path)
    const { format, width, height, exif } = await sharp(bytes).metadata()
    expect([format, width, height, exif]).toEqual(["jpeg", 480, 640, undefined])
    expect((await server.attempt("GET", path)).status).toBe(401)

    sites.answers[image] = { ...html(), status: 403 }
    expect((await user.attempt("GET", path)).bytes).toEqual(bytes)
  })

  test("a slow image holds up neither /resolve nor another process", async () => {
    const { url, image } = publish()
    const release = holdBack(image)
    const path = (await resolve(url)).data.thumbnail_path
    await expect.poll(() => timesAsked(image), { timeout: 30_000 }).toBe(1)
    const otherProcess = {
      ...server.services,
      pages: fakeSites({ [image]: responseOf("image/jpeg", photo) }),
    }
    const jpeg = await readThumbnail(otherProcess, path.split("/").at(-1))
    release()
    expect((await user.attempt("GET", path)).bytes).toEqual(jpeg)
  })

  test("closing waits for a copy that is being made", async () => {
    const path = (await resolve(publish().url)).data.thumbnail_path
    await sites.close()
    expect(existsSync(join(server.services.mediaDir, `${path}.jpg`))).toBe(true)
  })

  test.each([
    ["a page", "<title>Gone</title>"],
    [
      "a drawing",
      '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>',
    ],
    ["half a photo", photo.subarray(0, 400)],
  ])("%s in place of the image leaves no copy", async (_name, body) => {
    const { url, image } = publish()
    sites.answers[image] = responseOf("image/jpeg", body)
    const path = (await resolve(url)).data.thumbnail_path
    expect((await user.attempt("GET", path)).status).toBe(404)
  })
})

describe("saved links", () => {
  let save
  beforeEach(async () => {
    await sql`update video_links set read_after = null`.execute(server.db)
    const place = await user.send("POST", "/places", {
      name: "Pho 9",
      lat: 1,
      lng: 2,
    })
    save = await user.send("POST", "/saves", { place_id: place.id })
  })

  const attach = (url, words = {}) =>
    user.send("POST", `/saves/${save.id}/links`, { url, ...words })
  const savedLinks = async () =>
    (await user.send("GET", `/saves/${save.id}`)).links
  const changesSince = (cursor) =>
    user.send(
      "GET",
      `/sync?${new URLSearchParams(cursor && { since: cursor })}`
    )

  async function runWhenDue() {
    await sql`update video_links set read_after = now() - interval '1 second' where read_after is not null`.execute(
      server.db
    )
    await readWaitingLinks(server.services)
  }

  test("one that was just resolved is whole at once, and is neither fetched nor synced again", async () => {
    const { url, identity } = publish()
    const short = shortLinkTo(url)
    const { thumbnail_path } = (await resolve(short)).data
    expect(await attach(short)).toMatchObject({
      url,
      identity,
      description: "Pho 9\nGo early",
      thumbnail_url: thumbnail_path,
    })

    const { cursor } = await changesSince()
    await ageCache("1 hour")
    await runWhenDue()
    await runWhenDue()
    expect(timesAsked(url)).toBe(1)
    expect((await changesSince(cursor)).cursor).toBe(cursor)
  })

  test("one that was saved unread is filled in, keeps the user's words and reaches the phone", async () => {
    const { url, identity } = publish()
    await attach(shortLinkTo(url), { title: "From Bo" })
    const { cursor } = await changesSince()
    await runWhenDue()

    const [link] = await savedLinks()
    expect(link).toMatchObject({
      url,
      identity,
      title: "From Bo",
      description: "Pho 9\nGo early",
    })
    expect((await user.attempt("GET", link.thumbnail_url)).status).toBe(200)
    expect(JSON.stringify(await changesSince(cursor))).toContain(
      link.thumbnail_url
    )
  })

  test("a short link to a video that the save has merges into it, even behind a wall", async () => {
    const { url } = publish()
    sites.answers[url] = redirectTo("/accounts/login/")
    const kept = await attach(url)
    await attach(shortLinkTo(url), { title: "From Bo" })
    await attach(shortLinkTo(url))
    await runWhenDue()
    expect(await savedLinks()).toEqual([{ ...kept, title: "From Bo" }])
  })

  test("an unreadable one is tried five times, with waits between, and stays", async () => {
    const url = `https://eat.example/${randomUUID()}`
    const link = await attach(url)
    await runWhenDue()
    await readWaitingLinks(server.services)
    expect(timesAsked(url)).toBe(1)
    for (let run = 0; run < 7; run++) await runWhenDue()
    expect(timesAsked(url)).toBe(5)
    expect(await savedLinks()).toEqual([link])
  })

  test("an import is read three links of a platform at a time, after those with no caption", async () => {
    const [bare, ...imported] = Array.from({ length: 7 }, () => publish().url)
    const elsewhere = `https://eat.example/${randomUUID()}`
    await attach(bare)
    for (const url of [elsewhere, ...imported])
      await attach(url, { description: "Mine" })
    await runWhenDue()
    expect([bare, elsewhere].map(timesAsked)).toEqual([1, 1])
    expect(imported.filter(timesAsked)).toHaveLength(2)

    for (let run = 0; run < 4; run++) await runWhenDue()
    expect(imported.map(timesAsked)).toEqual(Array(6).fill(1))
    expect(timesAsked(elsewhere)).toBe(2)
  })

  test("one that only its owner's phone could read gets its caption and thumbnail", async () => {
    const { url, page } = publishBehindWall()
    await postPage(url, page)
    await attach(url)
    await runWhenDue()
    const [link] = await savedLinks()
    expect(link.description).toBe("Pho 9\nGo early")
    expect((await user.attempt("GET", link.thumbnail_url)).status).toBe(200)
    expect(timesAsked(url)).toBe(0)
  })

  test("a page that one user posted never reaches another", async () => {
    const { url, page } = publishBehindWall()
    const short = shortLinkTo("/accounts/login/")
    const poster = await server.newUser()
    expect((await postPage(short, page, url, poster)).status).toBe(200)

    for (const asked of [url, short]) {
      expect((await resolve(asked)).status).toBe(502)
      await attach(asked)
    }
    await runWhenDue()
    const unread = { description: null, thumbnail_url: null }
    expect(await savedLinks()).toMatchObject([unread, unread])

    sites.answers[url] = html(tags({ "og:title": 'Bo on Instagram: "Real"' }))
    await resolve(url)
    await postPage(url, page, url, poster)
    expect((await resolve(url)).data.description).toBe("Real")
  })

  test("a later try adds the caption and image that the first could not get", async () => {
    const url = "https://www.youtube.com/watch?v=Qq1-Ww2_Ee3"
    sites.answers["https://www.youtube.com/oembed"] = json({
      title: "Ramen",
      thumbnail_url: "https://cdn.example/gone",
    })
    await resolve(url)
    await attach(url)
    await runWhenDue()
    expect(await savedLinks()).toMatchObject([
      { title: "Ramen", description: null, thumbnail_url: null },
    ])

    sites.answers[url] = html(
      tags({
        "og:title": "Ramen",
        "og:description": "At Men-ya",
        "og:image": publish().image,
      })
    )
    await ageCache("1 minute")
    await runWhenDue()
    expect(await savedLinks()).toMatchObject([
      { description: "At Men-ya", thumbnail_url: expect.any(String) },
    ])
  })

  test("a sweep keeps only the copies that a link or the cache names", async () => {
    const [saved, unsaved, recent] = [publish(), publish(), publish()]
    const copy = async ({ url }) => {
      const path = (await resolve(url)).data.thumbnail_path
      await user.attempt("GET", path)
      return path
    }
    const paths = [await copy(saved), await copy(unsaved)]
    await attach(saved.url)
    await ageCache("8 days")
    paths.push(await copy(recent))
    const folder = join(server.services.mediaDir, "thumbnails")
    for (const name of await readdir(folder))
      await utimes(join(folder, name), 0, 0)

    await sweepThumbnails(server.services)
    await sweepThumbnails(server.services)
    const answers = await Promise.all(
      paths.map((path) => user.attempt("GET", path))
    )
    expect(answers.map(({ status }) => status)).toEqual([200, 404, 200])
    expect([saved, recent].map(({ image }) => timesAsked(image))).toEqual([
      1, 1,
    ])
  })
})
