import { randomUUID } from "node:crypto"
import { readdir } from "node:fs/promises"

import { sql } from "kysely"
import { beforeAll, describe, expect, it } from "vitest"

import {
  fakeSites,
  html,
  pageForm,
  tags,
  tiktokData,
} from "../infrastructure/links/__tests__/fake-sites"
import { responseOf } from "../infrastructure/links/page-response"
import { drawn } from "../infrastructure/pictures/text/__tests__/support"
import { photoForm, picture } from "./support/records"
import { serverForFile } from "./support/test-server"

const [COVER, SLIDE, BROKEN] = ["cover", "slide", "broken"].map(
  (name) => `https://cdn.example/${name}.jpg`
)
const sites = fakeSites({
  [COVER]: responseOf("image/jpeg", drawn("cover")),
  [SLIDE]: responseOf("image/jpeg", drawn("pins")),
  [BROKEN]: responseOf("image/jpeg", drawn("cover").subarray(0, 2000)),
})
const server = serverForFile({ pages: sites })

let user
beforeAll(async () => {
  user = await server.newUser()
})

const ofLink = (url, by = user) =>
  by.send("GET", `/pictures/of-link?${new URLSearchParams({ url })}`)
const sourcesOf = ({ pictures }) => pictures.map(({ source }) => source)

describe("a picture that is sent", () => {
  it("is read and not kept", async () => {
    const read = await user.send(
      "POST",
      "/pictures/read",
      photoForm(drawn("cover"))
    )
    expect(sourcesOf(read)).toEqual(["upload"])
    expect(read.pictures[0].lines[0].text).toBe("GOLDEN LANTERN")
    expect(await readdir(server.services.mediaDir)).toEqual([])
  })

  it("may be a frame, but not pass for a link's cover", async () => {
    const sendAs = (source) => {
      const form = photoForm(drawn("pins"))
      form.set("source", source)
      return user.attempt("POST", "/pictures/read", form)
    }
    expect(sourcesOf((await sendAs("frame")).data)).toEqual(["frame"])
    expect((await sendAs("cover")).data.error.fields).toHaveProperty("source")
  })

  it("is refused if it is too large, or no picture", async () => {
    const refusalOf = async (bytes) =>
      (await user.attempt("POST", "/pictures/read", photoForm(bytes))).data
        .error.code
    expect(
      await refusalOf(await picture(8000, 7000).jpeg({ quality: 1 }).toBuffer())
    ).toBe("too_large")
    expect(await refusalOf('<svg width="9" height="9"/>')).toBe("not_a_photo")
  })
})

describe("a link's pictures", () => {
  const slideShow = (...urls) =>
    tiktokData({
      desc: "so good",
      video: { cover: COVER },
      imagePost: {
        images: urls.map((url) => ({ imageURL: { urlList: [url] } })),
      },
    })

  it("are read once for everyone, and again when the page names more", async () => {
    const url = "https://www.tiktok.com/@mai/video/7000000000000000001"
    sites.answers[url] = html(slideShow())
    const first = await ofLink(url)
    expect(sourcesOf(first)).toEqual(["cover"])
    const asked = sites.asked.length
    expect(await ofLink(url, await server.newUser())).toEqual(first)
    expect(sites.asked).toHaveLength(asked)

    sites.answers[url] = html(slideShow(BROKEN, SLIDE))
    await sql`update link_metadata set read_at = now() - interval '1 day'`.execute(
      server.db
    )
    expect(sourcesOf(await ofLink(url))).toEqual(["cover", "slide"])
  })

  it("are none while the link or its cover can't be had, which is not remembered", async () => {
    const [url, image] = [1, 2].map(
      () => `https://blog.example/${randomUUID()}`
    )
    expect(await ofLink(url)).toEqual({ pictures: [] })
    sites.answers[url] = html(tags({ "og:title": "Lunch", "og:image": image }))
    expect(await ofLink(url)).toEqual({ pictures: [] })
    sites.answers[image] = sites.answers[SLIDE]
    expect(sourcesOf(await ofLink(url))).toEqual(["cover"])
  })

  it("are read again if a slide couldn't be had", async () => {
    const url = "https://www.tiktok.com/@mai/video/7000000000000000003"
    const late = "https://cdn.example/late.jpg"
    sites.answers[url] = html(slideShow(late))
    expect(sourcesOf(await ofLink(url))).toEqual(["cover"])
    sites.answers[late] = sites.answers[SLIDE]
    expect(sourcesOf(await ofLink(url))).toEqual(["cover", "slide"])
  })

  it("take turns when a user asks for many, and leave room for a screenshot", async () => {
    sites.answers["https://many.example/"] = html(
      tags({ "og:title": "Lunch", "og:image": SLIDE })
    )
    const answers = await Promise.all([
      ...[1, 2, 3, 4, 5].map((post) => ofLink(`https://many.example/${post}`)),
      user.send("POST", "/pictures/read", photoForm(drawn("pins"))),
    ])
    expect(answers.flatMap(sourcesOf)).toEqual([
      ...Array(5).fill("cover"),
      "upload",
    ])
  })

  it("from a page that a phone posted reach no other user", async () => {
    const url = "https://www.tiktok.com/@mai/video/7000000000000000002"
    await user.send("POST", "/resolve", pageForm({ url, html: slideShow() }))
    expect(sourcesOf(await ofLink(url))).toEqual(["cover"])
    expect(await ofLink(url, await server.newUser())).toEqual({ pictures: [] })
  })
})
