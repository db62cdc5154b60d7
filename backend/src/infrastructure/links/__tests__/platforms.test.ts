import { describe, expect, test } from "vitest"

import {
  factsOf,
  html,
  json,
  read,
  redirectTo,
  script,
  stall,
  tags,
} from "./fake-sites"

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

describe("YouTube", () => {
  const VIDEO = "https://www.youtube.com/watch?v=Qq1-Ww2_Ee3"
  const OEMBED = "https://www.youtube.com/oembed"
  const title = tags({ "og:title": "Ramen" })

  test("tags are found in the body, far into the page", async () => {
    const filler = "<p>word</p>".repeat(63_556)
    const facts = await factsOf(
      VIDEO,
      "<head></head><body>",
      filler,
      title,
      filler
    )
    expect(facts).toEqual({
      title: "Ramen",
      imageUrl: "https://i.ytimg.com/vi/Qq1-Ww2_Ee3/hqdefault.jpg",
    })
  })

  test("the full description and the location tag come from its scripts", async () => {
    const shortDescription = 'A "bowl" };\nShop: Men-ya \\'
    const heading = {
      superTitleIcon: { iconType: "LOCATION_PIN" },
      superTitleLink: { runs: [{ text: "MEN-YA" }] },
    }
    const facts = await factsOf(
      VIDEO,
      title,
      tags({ "og:description": "A bowl..." }),
      "<script>var ytInitialPlayerResponse = null;</script>",
      `<script>var ytInitialPlayerResponse = ${JSON.stringify({ videoDetails: { shortDescription } })};var more = {};</script>`,
      `<script>var ytInitialData = ${JSON.stringify({ contents: [{ heading }] })};</script>`
    )
    expect(facts).toMatchObject({
      description: shortDescription,
      locationHint: "MEN-YA",
    })
  })

  test("a Short is read from its watch page and stays a Short", async () => {
    const url = "https://www.youtube.com/shorts/Qq1-Ww2_Ee3"
    expect(await read(url, { [VIDEO]: html(title) })).toMatchObject({
      link: { url },
      facts: { title: "Ramen" },
    })
  })

  test("the title and description are read when the player's data is withheld", async () => {
    const items = [
      {
        videoDescriptionHeaderRenderer: {
          title: { runs: [{ text: "Ramen " }, { text: "#osaka" }] },
          channel: { simpleText: "Mai Eats" },
        },
      },
      {
        expandableVideoDescriptionBodyRenderer: {
          attributedDescriptionBodyText: { content: "A bowl\nShop: Men-ya" },
        },
      },
    ]
    const data = { engagementPanels: [{}, { content: { items } }] }
    const facts = await factsOf(
      VIDEO,
      tags({
        "og:title": "YouTube",
        "og:description": "Enjoy the videos",
        "og:image": "/logo.png",
      }),
      '<script>var ytInitialPlayerResponse = {"playabilityStatus":{"status":"LOGIN_REQUIRED"}};</script>',
      `<script>var ytInitialData = ${JSON.stringify(data)};</script>`
    )
    expect(facts).toEqual({
      title: "Ramen #osaka",
      description: "A bowl\nShop: Men-ya",
      locationHint: "A bowl",
      author: "Mai Eats",
      imageUrl: "https://i.ytimg.com/vi/Qq1-Ww2_Ee3/hqdefault.jpg",
    })
  })

  test("a video with embedding off is read from its page", async () => {
    const refusal = { ...html("Unauthorized"), status: 401 }
    const { facts } = await read(VIDEO, {
      [VIDEO]: html(title),
      [OEMBED]: refusal,
    })
    expect(facts.title).toBe("Ramen")
  })

  test.each([
    [
      "the consent page",
      redirectTo(
        `https://consent.youtube.com/m?continue=${encodeURIComponent(VIDEO)}`
      ),
    ],
    ["the block page", redirectTo("https://www.google.com/sorry/index")],
    [
      "the stock page",
      html(
        "<title> - YouTube</title>",
        tags({ description: "Enjoy the videos" })
      ),
    ],
  ])(
    "%s gives oEmbed's title or nothing, and never changes the link",
    async (_name, wall) => {
      const answers = {
        [VIDEO]: wall,
        "https://": html(tags({ "og:title": "Wall" })),
      }
      const alone = await read(VIDEO, answers)
      expect([alone.link.url, alone.facts]).toEqual([VIDEO, undefined])
      const helped = await read(VIDEO, {
        ...answers,
        [OEMBED]: json({ title: "Ramen" }),
      })
      expect(helped.facts).toEqual({ title: "Ramen" })
    }
  )
})

describe("Instagram", () => {
  const REEL = "https://www.instagram.com/reel/Cx9/"
  const post = tags({ "og:title": 'Mai on Instagram: "Pho 9"', "og:url": REEL })

  test.each([
    [
      '12 likes, 3 comments - mai on May 2, 2026: "Ask for "the red one"\n📍 Pho 9". ',
      'Ask for "the red one"\n📍 Pho 9',
    ],
    ["Mai shared a photo on Instagram: “Pho 9” • See 4 photos", "Pho 9"],
    ['Mai 在 Instagram："好吃"', "好吃"],
    ["12 likes, 3 comments - mai on May 2, 2026", undefined],
  ])("unwraps %j", async (wrapped, caption) => {
    const facts = await factsOf(
      REEL,
      tags({ "og:title": "Mai on Instagram", "og:description": wrapped })
    )
    expect([facts.description, facts.locationHint]).toEqual([
      caption,
      caption?.split("\n")[0],
    ])
  })

  test("the caption and location in its data are this post's, not a neighbour's", async () => {
    const media = (code, name) => ({
      code,
      caption: { text: `At ${name}` },
      location: { name, lat: 1, lng: 2 },
    })
    const facts = await factsOf(
      REEL,
      script([media("Other", "Taco 1"), media("Cx9", "Pho 9")])
    )
    expect(facts).toEqual({
      description: "At Pho 9",
      locationHint: "Pho 9",
      locationTag: "Pho 9",
    })
  })

  test.each([
    [
      "a redirect to the login page",
      redirectTo("/accounts/login/?next=/reel/Cx9/"),
    ],
    ["a redirect to the author", redirectTo("/mai/")],
    [
      "a login page in its place",
      html(tags({ "og:title": "Login • Instagram" })),
    ],
    ["an empty shell", html("<title>Instagram</title>")],
  ])("%s is unreadable", async (_name, answer) => {
    const { facts } = await read(REEL, {
      [REEL]: answer,
      "https://": html(post),
    })
    expect(facts).toBeUndefined()
  })

  test.each([
    ["a redirect", redirectTo(`${REEL}?igsh=1`)],
    ["a login redirect", redirectTo("/accounts/login/?next=/reel/Cx9/")],
    ["a page", html(post)],
  ])(
    "a share link that answers with %s leads to its post",
    async (_name, answer) => {
      const share = "https://www.instagram.com/share/reel/Zq/"
      expect(
        await read(share, { [share]: answer, [REEL]: html(post) })
      ).toMatchObject({
        link: { url: REEL },
        facts: { description: "Pho 9" },
      })
    }
  )

  test("the author comes from the words round the caption, and the slides from its data", async () => {
    const slide = (name) => ({
      image_versions2: { candidates: [{ url: `https://cdn.example/${name}` }] },
    })
    const facts = await factsOf(
      REEL,
      post,
      tags({
        "og:description":
          '2 likes, 0 comments - mai.eats on May 2, 2026: "Pho 9". ',
      }),
      script({
        code: "Cx9",
        caption: null,
        ...slide(1),
        carousel_media: [1, 2].map(slide),
      })
    )
    expect(facts).toMatchObject({
      author: "Mai (@mai.eats)",
      imageUrl: "https://cdn.example/1",
      slideUrls: ["https://cdn.example/2"],
    })
  })

  test("a profile gives its name and bio, and a story nothing", async () => {
    const page = tags({
      "og:title": "Pho 9 (@pho9) • Instagram photos and videos",
      description: '9 Followers - Pho 9 (@pho9) on Instagram: "9 Lime St"',
    })
    expect(await factsOf("https://instagram.com/pho9", page)).toMatchObject({
      title: "Pho 9 (@pho9)",
      description: "9 Lime St",
    })
    expect(
      await factsOf("https://instagram.com/stories/pho9/1", page)
    ).toBeUndefined()
  })
})

describe("Threads", () => {
  const POST = "https://www.threads.com/@mai/post/Dk7"
  const chain = (...posts) => ({
    node: {
      thread_items: posts.map(([code, username, text]) => ({
        post: { code, user: { username }, caption: { text } },
      })),
    },
  })

  test("the author's follow-ups join the caption, and other people's words don't", async () => {
    const edges = [
      chain(
        ["Up", "mai", "Yesterday's post"],
        ["Dk7", "mai", "\u2060Best pho"]
      ),
      chain(["A", "mai", "📍 Pho 9"], ["B", "mai", "9 Lime St"]),
      chain(["C", "bo", "Try Taco 1"], ["D", "mai", "Taco 1 is next"]),
    ]
    const related = { edges: [chain(["R", "mai", "Related"])] }
    const avatar = tags({
      "og:title": "Mai (@mai) on Threads",
      "og:image": "https://cdn.example/v/t51.1-19/a.jpg",
    })
    expect(await factsOf(POST, avatar, script([related, { edges }]))).toEqual({
      description: "Best pho\n\n📍 Pho 9\n\n9 Lime St",
      locationHint: "Best pho",
      author: "Mai (@mai)",
    })
  })

  test("a share link takes its id from the redirect", async () => {
    const share = "https://www.threads.com/share/AbC/"
    const page = html(
      tags({
        "og:title": "Mai (@mai) on Threads",
        "og:description": "3 likes, 1 reply. Best pho",
      })
    )
    expect(
      await read(share, { [share]: redirectTo(POST), [POST]: page })
    ).toMatchObject({
      link: { identity: "threads:Dk7" },
      facts: { description: "Best pho" },
    })
  })

  test("its wall is unreadable", async () => {
    const wall = tags({
      "og:title": "Threads",
      "og:description": "Join Threads to share ideas",
    })
    expect(await factsOf(POST, wall)).toBeUndefined()
  })
})
