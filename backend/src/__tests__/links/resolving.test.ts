import { randomUUID } from "node:crypto"
import { existsSync } from "node:fs"
import { writeFile } from "node:fs/promises"
import { join } from "node:path"

import { matching } from "@pocketlist/contract/api/matching"
import { LIMITS } from "@pocketlist/contract/limits"
import { parseLink } from "@pocketlist/contract/links"
import { sql } from "kysely"
import { describe, expect, test } from "vitest"

import { lookUpLink } from "../../application/links/resolving"
import { ensureTranscript } from "../../application/links/transcripts"
import { recordedTransport } from "../../demo/recorded-transport"
import {
  html,
  pageForm,
  redirectTo,
  script,
  tags,
  tiktokData,
} from "../../infrastructure/links/__tests__/fake-sites"
import { responseOf } from "../../infrastructure/links/page-response"
import { downloadPictures } from "../../infrastructure/links/pictures"
import { scratchFolder } from "../support/scratch"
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

describe("GET /resolve", () => {
  test("expands and reads a link", async () => {
    const { url, image } = publish()
    expect((await resolve(shortLinkTo(`${url}?igsh=1`))).data).toEqual({
      url,
      platform: "instagram",
      description: "Pho 9\nGo early",
      location_hint: "Pho 9",
      author: "Mai",
      thumbnail_url: image,
      thumbnail_path: expect.stringMatching(/^\/thumbnails\//),
    })
  })

  test("refuses strangers and whatever is not a web link", async () => {
    expect(
      (await server.attempt("GET", "/resolve?url=https://a.example")).status
    ).toBe(401)
    for (const url of [
      "",
      "ftp://a.example",
      "https://[",
      `https://a.example/${"a".repeat(4096)}`,
    ])
      expect((await resolve(url)).status).toBe(422)
  })

  test("remembers a success briefly, and a failure not at all", async () => {
    const { url, page } = publish()
    sites.answers[url] = redirectTo("/accounts/login/")
    const failure = await resolve(url)
    expect([failure.status, failure.data.error.code]).toEqual([
      502,
      "unreadable_link",
    ])

    sites.answers[url] = page
    const first = await resolve(url)
    expect((await resolve(`${url}?igsh=2`)).data).toEqual(first.data)
    expect(timesAsked(url)).toBe(2)

    await ageCache("11 minutes")
    expect((await resolve(url)).data).toEqual(first.data)
    expect(timesAsked(url)).toBe(3)
  })

  test("simultaneous requests share one fetch", async () => {
    const { url, identity } = publish()
    const link = { url, identity, platform: "instagram" }
    const lookups = await Promise.all(
      [1, 2, 3].map(() => lookUpLink(server.services, link))
    )
    expect(lookups.map(({ metadata }) => metadata.location_hint)).toEqual(
      Array(3).fill("Pho 9")
    )
    expect(timesAsked(url)).toBe(1)
  })

  test("limits each user's requests", async () => {
    const { url } = publish()
    server.services.hasRateLimits = true
    try {
      await resolve(url)
      await sql`update rate_counts set count = 600`.execute(server.db)
      expect((await resolve(url)).status).toBe(429)
    } finally {
      server.services.hasRateLimits = false
    }
  })
})

describe("more than the caption", () => {
  let videos = 0
  function publishVideo(item) {
    const url = `https://www.tiktok.com/@mai/video/${++videos}000`
    sites.answers[url] = html(tiktokData(item))
    return url
  }
  function withSubtitles(body) {
    const Url = `https://cdn.example/${randomUUID()}`
    sites.answers[Url] = responseOf("video/mp4", body)
    return { subtitleInfos: [{ Url, Format: "webvtt", Source: "ASR" }] }
  }
  const cues = (...texts) =>
    [
      "WEBVTT",
      ...texts.map(
        (text, at) => `00:00:0${at}.000 --> 00:00:0${at}.900\n${text}`
      ),
    ].join("\n\n")
  const lookUp = (url) => lookUpLink(server.services, parseLink(url))
  const transcriptOf = async (url) =>
    ensureTranscript(server.services, (await lookUp(url)).metadata)

  test("a first line is a hint and never a tag", async () => {
    const { data } = await resolve(
      publishVideo({ desc: "That  crunch\n📍Pho 9" })
    )
    expect([data.location_hint, data.location_tag]).toEqual([
      "That crunch",
      undefined,
    ])
  })

  test.each([
    ["Pho 9", "location_tag"],
    ["Roma, Leeds", "location_tag"],
    ["Lisbon Bakery", "location_tag"],
    ["Lisbon", "area_tag"],
    ["Portugal", "area_tag"],
    ["Banff, Alberta", "area_tag"],
    ["大阪市", "area_tag"],
  ])("the tag %s is a %s", async (name, field) => {
    const { url, identity } = publish()
    const code = identity.split(":")[1]
    sites.answers[url] = html(
      script({ code, caption: null, location: { name } })
    )
    expect((await resolve(url)).data).toEqual({
      url,
      platform: "instagram",
      location_hint: name,
      [field]: name,
    })
  })

  test.each([
    ["9G8F%2B6X+Zürich,+Switzerland", expect.closeTo(47.3656, 3)],
    ["9G8F%2B6X+Springfield,+USA", undefined],
  ])(
    "the short plus code %s is placed only if its town is clear",
    async (code, lat) => {
      const { data } = await resolve(
        `https://www.google.com/maps/place/${code}`
      )
      expect(data.place.lat).toEqual(lat)
    }
  )

  test("slow subtitles hold up no answer, and are kept once they come", async () => {
    const video = withSubtitles(
      cues("this is <b>Salt</b> &amp;", "Ember in\nLeeds")
    )
    const release = holdBack(video.subtitleInfos[0].Url)
    const url = publishVideo({ desc: "Wow", video })
    const first = (await resolve(url)).data
    expect([first.description, first.transcript]).toEqual(["Wow", undefined])
    release()
    const transcript = "this is Salt & Ember in Leeds"
    expect(await transcriptOf(url)).toBe(transcript)
    expect((await resolve(url)).data).toEqual({ ...first, transcript })
  })

  test("a refusal in place of the subtitles is no transcript", async () => {
    const url = publishVideo({
      desc: "Wow",
      video: withSubtitles("Access denied"),
    })
    expect(await transcriptOf(url)).toBeUndefined()
  })

  test("the longest answer and the longest shared text fit one request to match", async () => {
    const long = "🍜".repeat(LIMITS.caption)
    const url = publishVideo({
      desc: long,
      author: { nickname: long },
      poi: { name: long, address: `1 ${long}` },
      stickersOnItem: [{ stickerText: [long] }],
      video: withSubtitles(cues(long)),
    })
    expect(await transcriptOf(url)).toContain("🍜")
    const body = { ...(await resolve(url)).data, shared_text: long }
    expect(matching.match.body.safeParse(body).error).toBeUndefined()
    expect(Buffer.byteLength(JSON.stringify(body))).toBeLessThan(
      LIMITS.bodyBytes
    )
  })

  test("a video's pictures are its cover and the best stills that it has", async () => {
    const url = "https://www.youtube.com/watch?v=Ss1-Tt2_Uu3"
    const images = "https://i.ytimg.com/vi/Ss1-Tt2_Uu3"
    const upright = Buffer.concat([photo, Buffer.from("upright")])
    Object.assign(sites.answers, {
      [url]: html(tags({ "og:title": "Ramen" })),
      [`${images}/hq`]: responseOf("image/jpeg", photo),
      [`${images}/oar2`]: responseOf("image/jpeg", upright),
      [`${images}/hq3`]: html("<title>Gone</title>"),
    })
    const { link, metadata } = await lookUp(url)
    const { pictures } = await downloadPictures(sites, link, metadata)
    expect(pictures.map(({ source, bytes }) => [source, bytes.length])).toEqual(
      [
        ["cover", photo.length],
        ["frame", photo.length],
        ["frame", upright.length],
      ]
    )
  })
})

describe("POST /resolve", () => {
  test("a posted page is read, and is then what the link says to its poster", async () => {
    const { url, page } = publishBehindWall()
    const short = shortLinkTo("/accounts/login/")
    const { data } = await postPage(short, page, url)
    expect(data).toMatchObject({ url, description: "Pho 9\nGo early" })
    expect((await resolve(short)).data).toEqual(data)
    expect([short, url].map(timesAsked)).toEqual([0, 0])
  })

  test("a posted challenge is a failure", async () => {
    const { url, page } = publish()
    const { data } = await postPage(
      url,
      html(page.body, "<script>_cf_chl_opt={}</script>")
    )
    expect(data.error.code).toBe("unreadable_link")
  })

  test("only the linked post of a platform is taken, within the size limit", async () => {
    const { url, page } = publish()
    const statuses = await Promise.all([
      postPage("https://eat.example/", page),
      postPage(url, page, publish().url),
      postPage(shortLinkTo(url), page, "https://www.tiktok.com/@a/video/7"),
      user.attempt("POST", "/resolve", { url, html: "<title>" }),
      user.attempt(
        "POST",
        "/resolve",
        pageForm({ url, html: new Blob(["<title>"]) })
      ),
      postPage(url, html(page.body, " ".repeat(2 * 1024 * 1024))),
    ])
    expect(statuses.map(({ status }) => status)).toEqual([
      422, 422, 422, 422, 422, 413,
    ])
  })

  test("the page and its thumbnail go with the account", async () => {
    const { url, page } = publishBehindWall()
    const path = (await postPage(url, page)).data.thumbnail_path
    expect((await user.attempt("GET", path)).status).toBe(200)
    await user.send("DELETE", "/me")
    const { rows } =
      await sql`select from link_metadata where url = ${url}`.execute(server.db)
    expect(rows).toEqual([])
    expect(existsSync(join(server.services.mediaDir, `${path}.jpg`))).toBe(
      false
    )
  })
})

describe("with no network", () => {
  async function replaying(folder, work) {
    server.services.pages = await recordedTransport(folder)
    await work().finally(() => (server.services.pages = sites))
  }

  test("each offered sample reads, with a thumbnail, and the private one doesn't", () =>
    replaying(undefined, async () => {
      const { links } = await user.send("GET", "/samples")
      expect(links).toHaveLength(6)
      for (const { url } of links) {
        const { data } = await resolve(url)
        expect(data.description).toBeTruthy()
        expect((await user.attempt("GET", data.thumbnail_path)).status).toBe(
          200
        )
      }
      expect((await resolve("https://videos.example/private")).status).toBe(502)
    }))

  test("a recording answers for every form of its link, and for no other link", async () => {
    const folder = await scratchFolder()
    await expect(recordedTransport(folder.path)).rejects.toThrow(/index\.json/)
    const recording = {
      file: "embed.json",
      url: "https://www.youtube.com/oembed?url=x",
      for_url: "https://youtu.be/Aa1-Bb2_Cc3",
      content_type: "application/json",
    }
    await writeFile(
      join(folder.path, "index.json"),
      JSON.stringify([recording])
    )
    await writeFile(join(folder.path, "embed.json"), '{"title": "Tacos"}')
    await replaying(folder.path, async () => {
      expect(
        (await resolve("https://youtube.com/shorts/Aa1-Bb2_Cc3")).data.title
      ).toBe("Tacos")
      expect(
        (await resolve("https://youtube.com/shorts/Zz1-Bb2_Cc3")).status
      ).toBe(502)
    }).finally(folder.remove)
  })
})
