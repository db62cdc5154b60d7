import { describe, expect, test } from "vitest"

import { html, json, read, redirectTo, script, stall, tags } from "./fake-sites"

describe("TikTok", () => {
  const VIDEO = "https://www.tiktok.com/@a/video/7"
  const OEMBED = "https://www.tiktok.com/oembed"
  const embed = json({
    title: "Pho at dawn",
    thumbnail_url: "https://cdn.example/e.jpg",
  })
  const page = (detail) =>
    html(
      "<title>TikTok - Make Your Day</title>",
      script(
        { __DEFAULT_SCOPE__: { "webapp.video-detail": detail } },
        'id="__UNIVERSAL_DATA_FOR_REHYDRATION__"'
      )
    )
  const video = (item) =>
    page({ statusCode: 0, itemInfo: { itemStruct: item } })

  test("the page gives the caption and the tagged place, without waiting for oEmbed", async () => {
    const poi = { name: "Pho 9", address: "9 Lime St, Leeds", city: "Leeds" }
    const metadata = await read(VIDEO, {
      [VIDEO]: video({ desc: "Wow", poi, locationCreated: "GB" }),
      [OEMBED]: stall,
    })
    expect(metadata.isWhole).toBe(true)
    expect(metadata.facts).toEqual({
      description: "Wow",
      locationHint: "Pho 9, 9 Lime St, Leeds",
      locationTag: "Pho 9, 9 Lime St, Leeds",
      place: { name: "Pho 9", address: "9 Lime St, Leeds" },
    })
  })

  test.each([
    { ttTypeNameSuper: "Place and Address", ttTypeNameTiny: "City" },
    { city: "Otley" },
  ])(
    "a town's tag is an area and no place, even with a postcode: %j",
    async (kind) => {
      const poi = { name: "Otley", address: "Otley, LS21", ...kind }
      const { facts } = await read(VIDEO, {
        [VIDEO]: video({ desc: "Wow", poi }),
      })
      expect(facts).toEqual({
        description: "Wow",
        locationHint: "Otley, LS21",
        areaTag: "Otley, LS21",
      })
    }
  )

  test("the page gives the text on screen, the slides and the author", async () => {
    const slide = (url) => ({ imageURL: { urlList: [url] } })
    const { facts } = await read(VIDEO, {
      [VIDEO]: video({
        desc: "Wow",
        author: { nickname: "Mai", uniqueId: "mai.eats" },
        stickersOnItem: [
          { stickerText: ["📍 Pho 9", "10/10"] },
          { stickerText: ["📍 Pho 9"] },
        ],
        imagePost: {
          title: "Soup crawl",
          images: ["https://cdn.example/1", "file:///2"].map(slide),
        },
        suggestedWords: ["taco 1"],
      }),
    })
    expect(facts).toEqual({
      description: "Wow",
      locationHint: "Wow",
      author: "Mai (@mai.eats)",
      screenText: "Soup crawl\n📍 Pho 9\n10/10",
      slideUrls: ["https://cdn.example/1"],
    })
  })

  const track = (Source, LanguageCodeName, Format = "webvtt") => ({
    Source,
    LanguageCodeName,
    Format,
    Url: `https://cdn.example/${Source}-${LanguageCodeName}`,
  })
  const caption = (language, isOriginalCaption) => ({
    language,
    isOriginalCaption,
    captionFormat: "webvtt",
    url: `https://cdn.example/${language}`,
  })
  test.each([
    [
      {
        subtitleInfos: [
          track("MT", "eng"),
          track("LC", "eng"),
          track("ASR", "vie"),
        ],
      },
      "ASR-vie",
    ],
    [{ subtitleInfos: [track("ASR", "vie"), track("LC", "vie")] }, "LC-vie"],
    [
      {
        subtitleInfos: [
          track("LC", "vie", "creator_caption"),
          track("MT", "eng"),
        ],
      },
      undefined,
    ],
    [
      {
        claInfo: {
          captionInfos: [caption("eng", false), caption("vie", true)],
        },
      },
      "vie",
    ],
  ])(
    "subtitles are taken in the spoken language only (%#)",
    async (tracks, name) => {
      const { facts } = await read(VIDEO, {
        [VIDEO]: video({ desc: "Wow", video: tracks }),
      })
      expect(facts.subtitlesUrl?.split("/").at(-1)).toBe(name)
    }
  )

  test.each([
    ["a challenge", html("<title>Please wait...</title>")],
    ["a refusal in its data", page({ statusCode: 10204 })],
    ["a stall", stall],
  ])("oEmbed's answer stands when the page is %s", async (_name, answer) => {
    const patience = { totalMs: 3_600_000, graceMs: 10 }
    const metadata = await read(
      VIDEO,
      { [VIDEO]: answer, [OEMBED]: embed },
      patience
    )
    expect(metadata).toMatchObject({
      facts: { description: "Pho at dawn" },
      isWhole: false,
    })
  })

  test("a slideshow is asked for as a video and stays a slideshow", async () => {
    const url = "https://www.tiktok.com/@a/photo/7"
    const metadata = await read(url, {
      [`${OEMBED}?url=${encodeURIComponent(VIDEO)}`]: embed,
    })
    expect(metadata).toMatchObject({
      link: { url },
      facts: { description: "Pho at dawn" },
    })
  })

  test("a short link becomes its video, without the sharer's id, even if that is unreadable", async () => {
    const short = "https://www.tiktok.com/t/ZTabc/"
    expect(
      await read(short, { [short]: redirectTo(`${VIDEO}?user_id=5`) })
    ).toEqual({
      link: { url: VIDEO, platform: "tiktok", identity: "tiktok:7" },
      isWhole: false,
    })
  })

  test("a dead short link, which lands on the home page, is unreadable and kept", async () => {
    const short = "https://vm.tiktok.com/Dead/"
    const home = "https://www.tiktok.com/"
    const metadata = await read(short, {
      [short]: redirectTo(home),
      [home]: html(tags({ "og:title": "Trending on TikTok" })),
    })
    expect([metadata.link.url, metadata.facts]).toEqual([short, undefined])
  })
})
