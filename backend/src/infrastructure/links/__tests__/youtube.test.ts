import { describe, expect, test } from "vitest"

import { factsOf, html, json, read, redirectTo, tags } from "./fake-sites"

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
