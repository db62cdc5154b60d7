import { describe, expect, test } from "vitest"

import { factsOf, html, read, redirectTo, script, tags } from "./fake-sites"

describe("map links", () => {
  const PLACE =
    "https://www.google.com/maps/place/Su%C3%B0ur+%26+V%C3%ADk/@63.4116,-19.1266,14z/data=!3d63.4047!4d-19.1186"
  const pin = { name: "Suður & Vík", lat: 63.4047, lng: -19.1186 }

  test.each([
    [PLACE, pin],
    ["https://www.google.com/maps/place/Pho+9/@1,2,14z", { name: "Pho 9" }],
    [
      "https://maps.google.com/?q=Pho+9,+9+Lime+St&ftid=0x1:0x2",
      { name: "Pho 9", address: "9 Lime St" },
    ],
    [
      "https://www.google.com/maps/search/?api=1&query=1.5%2C-2.5",
      { name: "", lat: 1.5, lng: -2.5 },
    ],
    ["https://www.google.com/search?kgmid=/g/1&q=Pho+9", { name: "Pho 9" }],
    [
      "https://maps.apple.com/place?name=Pho+9&address=9+Lime+St&coordinate=1.5,2",
      { name: "Pho 9", address: "9 Lime St", lat: 1.5, lng: 2 },
    ],
    ["https://maps.apple.com/?q=Pho%209&sll=1,2", { name: "Pho 9" }],
    ["https://maps.apple.com/?q=Pho%209&ll=91,2", { name: "Pho 9" }],
    ["https://www.google.com/maps/@1,2,14z", undefined],
    ["https://maps.google.com/?q=85%C2%B0C+Bakery", { name: "85°C Bakery" }],
    [
      "https://www.google.com/maps/place/7FG8%2B2X+Leeds/data=!3d1.5!4d2",
      { name: "", address: "7FG8+2X Leeds", lat: 1.5, lng: 2 },
    ],
    ...[
      "https://www.openstreetmap.org/#map=18/1.5/2",
      "https://maps.apple.com/?q=Dropped%20Pin&ll=1.5,2",
      "https://maps.apple.com/place?name=Marked+Location&coordinate=1.5,2",
      "https://www.google.com/maps/place/1%C2%B030'00.0%22N+2%C2%B000'00.0%22E/data=!3d1.5!4d2",
    ].map((url) => [url, { name: "", lat: 1.5, lng: 2 }]),
  ])("%s states its place with no page", async (url, place) => {
    expect((await read(url, {})).facts?.place).toEqual(place)
  })

  test("a short link is read through the consent page, which is never stored", async () => {
    const short = "https://maps.app.goo.gl/Ab1"
    const consent = `https://consent.google.de/m?continue=${encodeURIComponent(PLACE)}`
    const { link, facts } = await read(short, { [short]: redirectTo(consent) })
    expect([link.url, facts.place]).toEqual([PLACE, pin])
  })

  test("Google's page adds the address, and never coordinates or a stock title", async () => {
    const here = {
      "place:location:latitude": "50",
      "place:location:longitude": "8",
    }
    const named = await factsOf(
      PLACE,
      tags({ ...here, "og:title": "Suður & Vík · 1 Suðurvegur" })
    )
    expect(named.place).toEqual({ ...pin, address: "1 Suðurvegur" })
    const stock = tags({ ...here, "og:title": "Google Maps" })
    expect(
      await factsOf("https://maps.google.com/?cid=1", stock)
    ).toBeUndefined()
  })

  test("another map's stock title is no name, and a mapped object's is", async () => {
    const waze = await factsOf(
      "https://waze.com/ul?ll=1.5,2",
      tags({ "og:title": "Directions - Waze" })
    )
    expect(waze).toEqual({ place: { name: "", lat: 1.5, lng: 2 } })
    const node = await factsOf(
      "https://www.openstreetmap.org/node/7#map=19/1.5/2",
      "<title>Node: \u202aPho 9\u202c (\u202a7\u202c) | OpenStreetMap</title>"
    )
    expect(node.place).toEqual({ name: "Pho 9", lat: 1.5, lng: 2 })
  })

  test("Apple's page gives the place of a link that has only an id", async () => {
    const facts = await factsOf(
      "https://maps.apple.com/place?place-id=I1",
      "<title>Pie in the Sky in Leeds, England | Apple Maps</title>",
      tags({
        "place:location:latitude": "53.8",
        "place:location:longitude": "-1.5",
      })
    )
    expect(facts.place).toEqual({
      name: "Pie in the Sky",
      address: "Leeds, England",
      lat: 53.8,
      lng: -1.5,
    })
  })
})

describe("other pages", () => {
  const PAGE = "https://eat.example/pho"
  const schema = (value) => script(value, 'type="application/ld+json"')
  const restaurant = {
    "@type": "Restaurant",
    name: "Pho 9",
    address: "9 Lime St",
  }

  test("a schema.org restaurant is the page's place and its hint", async () => {
    const node = {
      "@type": ["Organization", "CafeOrCoffeeShop"],
      name: "Mai&#39;s &amp; Co",
      address: {
        streetAddress: "9 Lime St",
        addressLocality: "Leeds",
        addressRegion: "Leeds",
      },
      geo: { latitude: "53.8", longitude: "-1.5" },
    }
    expect(
      await factsOf(
        PAGE,
        tags({ "og:image": "/a.jpg" }),
        schema({ "@graph": [node] })
      )
    ).toEqual({
      imageUrl: "https://eat.example/a.jpg",
      locationHint: "Mai's & Co, 9 Lime St, Leeds",
      locationTag: "Mai's & Co, 9 Lime St, Leeds",
      place: {
        name: "Mai's & Co",
        address: "9 Lime St, Leeds",
        lat: 53.8,
        lng: -1.5,
      },
    })
  })

  test.each([
    ["a list", [restaurant, { ...restaurant, name: "Taco 1" }]],
    [
      "a name with no whereabouts",
      { ...restaurant, address: undefined, latitude: 0, longitude: 0 },
    ],
    [
      "an article's publisher",
      [{ "@type": "Article" }, { ...restaurant, "@type": "LocalBusiness" }],
    ],
  ])("%s is no place", async (_name, nodes) => {
    expect(await factsOf(PAGE, "<title>Guide</title>", schema(nodes))).toEqual({
      title: "Guide",
    })
  })

  const clean = JSON.stringify(restaurant)
  test.each([
    `//<![CDATA[\n${clean}\n//]]>`,
    `/* <![CDATA[ */ ${clean}; /* ]]> */`,
    `<![CDATA[[${clean}]]]>`,
    `<!-- ${clean} -->`,
    `${clean} ;\n`,
    `\ufeff${clean}`,
    `{"@type":"WebSite"}${clean},`,
    clean.replace("}", ",}"),
    clean.replace("}", ""),
    `${clean}}`,
    clean.replaceAll('"', "'"),
    clean.replaceAll('"', "&quot;"),
    clean.replace("}", ', // ours\n"description":"The "best" soup\nin town"}'),
  ])("the sloppy JSON-LD %j reads like the clean one", async (text) => {
    const facts = await factsOf(
      PAGE,
      `<script type="application/LD+JSON">${text}</script>`
    )
    expect(facts?.place).toEqual({ name: "Pho 9", address: "9 Lime St" })
  })

  const refresh = (content) =>
    `<meta http-equiv="Refresh" content="${content}">`
  const NEXT = "https://next.example/?a=1&b=2"
  test.each([
    [refresh("0; url=https://next.example/?a=1&amp;b=2"), "Next"],
    [refresh(`3;URL='${NEXT}'`), "Next"],
    [refresh("0, /moved"), "Moved"],
    [`<noscript>${refresh(`0;url=${NEXT}`)}</noscript>`, "Next"],
    [`<noscript></noscript>${refresh("0;url=/moved")}`, "Moved"],
    [`<noscript>${refresh("0;url=/moved")}</noscript>`, "Here"],
    [refresh("900; url=/moved"), "Here"],
    [refresh("5"), "Here"],
    [refresh("0; url=app://pho"), "Here"],
    [refresh("0; url=/gone") + tags({ "og:title": "Preview" }), "Preview"],
    [refresh("0; url=/gone"), undefined],
    [refresh("0; url=/loop/"), undefined],
    [refresh("0;/.well-known/sgcaptcha/?r=%2F"), undefined],
  ])("a page with %s is read as %s", async (markup, title) => {
    const { facts } = await read(PAGE, {
      [PAGE]: html("<title>Here</title>", markup),
      [NEXT]: html("<title>Next</title>"),
      "https://eat.example/moved": html("<title>Moved</title>"),
      "https://eat.example/loop/": html(
        "<title>Loop</title>",
        refresh("0;url=on/")
      ),
      "https://eat.example/.well-known/": html("<title>eat.example</title>"),
    })
    expect(facts?.title).toBe(title)
  })

  test.each([
    ["Redirecting…", "/moved", "Pho 9"],
    ["Please wait...", NEXT, "Pho 9"],
    ["Checking your browser", "/moved", undefined],
  ])(
    "a page titled %s that refreshes to %s is read as %s",
    async (title, target, expected) => {
      const { facts } = await read(PAGE, {
        [PAGE]: html(`<title>${title}</title>`, refresh(`1;url=${target}`)),
        "https://": html("<title>Pho 9</title>"),
      })
      expect(facts?.title).toBe(expected)
    }
  )

  test("tags in comments and scripts, and a drawing's title, are not the page's", async () => {
    const decoy = tags({ "og:title": "Decoy" })
    const facts = await factsOf(
      PAGE,
      `<!-- ${decoy} --><script>x = '${decoy}'</script><TITLE>Pho &amp; more</TITLE>`,
      "<svg><title>Icon</title></svg><META CONTENT='1 > 0' NAME=Description>"
    )
    expect(facts).toMatchObject({ title: "Pho & more", description: "1 > 0" })
  })

  test("both descriptions are kept when they differ", async () => {
    const facts = await factsOf(
      PAGE,
      tags({ "og:description": "Go now.", description: "Pho 9 has opened." })
    )
    expect(facts.description).toBe("Go now.\nPho 9 has opened.")
  })

  test.each([
    ["a challenge's title", html("<title>Just a moment...</title>")],
    [
      "a challenge's header",
      {
        ...html("<title>Pho</title>"),
        headers: { "cf-mitigated": "challenge" },
      },
    ],
    ...[
      "Making sure you&#39;re not a bot!",
      "Checking your browser before accessing eat.example",
      "Pardon Our Interruption",
      "Vercel Security Checkpoint",
      "Access to this page has been denied.",
      "DDoS-Guard",
      "Un instant…",
      "Redirecting...",
    ].map((title) => [title, html(`<title>${title}</title>`)]),
    ...[
      '<script id="anubis_challenge" type="application/json">{}</script>',
      '<script src="https://ct.captcha-delivery.com/c.js"></script>',
      "<script>window.gokuProps = {}</script>",
    ].map((mark) => [
      mark,
      html("<title>Dein Browser wird geprüft</title>", mark),
    ]),
    ["a login page", html("<title>Log into Facebook</title>")],
    ["an error", { ...html("<title>Pho</title>"), status: 429 }],
    [
      "a file",
      {
        ...html("<title>Pho</title>"),
        headers: { "content-type": "video/mp4" },
      },
    ],
    ["a redirect to another scheme", redirectTo("intent://pho")],
  ])("%s is unreadable", async (_name, answer) => {
    expect((await read(PAGE, { [PAGE]: answer })).facts).toBeUndefined()
  })

  test("a page that only resembles a wall is read", async () => {
    const title = "Just a moment of joy: our chilli challenge"
    const facts = await factsOf(
      "https://eat.example/challenge/",
      `<title>${title}</title>`
    )
    expect(facts.title).toBe(title)
  })

  test("a short link is expanded, and an ordinary one stays as shared", async () => {
    const local = "https://eat.example/de/pho"
    const answers = {
      "https://": redirectTo(`${local}?utm_source=x`),
      [local]: html("<title>Pho</title>"),
    }
    expect((await read("https://bit.ly/Zq", answers)).link.url).toBe(local)
    expect(await read(PAGE, answers)).toMatchObject({
      link: { url: PAGE },
      facts: { title: "Pho" },
    })
  })
})
