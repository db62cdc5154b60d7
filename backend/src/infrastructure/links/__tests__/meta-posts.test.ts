import { describe, expect, test } from "vitest"

import { factsOf, html, read, redirectTo, script, tags } from "./fake-sites"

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
