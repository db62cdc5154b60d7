import { mkdtemp, rm, writeFile } from "node:fs/promises"
import { tmpdir } from "node:os"
import { join } from "node:path"

import sharp from "sharp"

import { startServerProcess } from "../../backend/src/__tests__/support/server-process"
import { expect, test as base } from "./fixtures"

/** Invented posts, most of them about places that the server doesn't know. */
const POSTS = {
  larder: {
    caption:
      "The smoked trout on rye is worth the ferry. Chef Odile Marsh bakes it all at Harbour Yard 🥪\n📍 Quillon Larder\n41 Wharf Street, Portland, Maine\n#quillonlarder #lunch",
  },
  five: {
    caption:
      "My five favourite tables in Lisbon:\n1. Tasca Belmira\n2. Casa Almendra\n3. Forno do Ouriço\n4. Saffron Harbour\n5. Café Andorinha\nSave this for your trip",
  },
  aside: {
    caption:
      "so good we went twice in one day while in Coimbra, ask anyone for velho moinho and they will point the way",
  },
  cover: {
    caption: "Still thinking about these. Who are you taking? 🥞",
    cover: ["Saffron Harbour", "you have to try this"],
  },
}

export const post = (name) => `https://posts.example/${name}`
export const sample = (path) => `https://videos.example/${path}`

/** A PNG with a large first line over smaller ones. */
export function drawPicture([title, ...lines]) {
  const text = (words, y, size) =>
    `<text x="360" y="${y}" font-size="${size}" font-family="sans-serif" font-weight="bold" text-anchor="middle" fill="white">${words}</text>`
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="720" height="960">
    <rect width="720" height="960" fill="#5b2c1a"/><circle cx="360" cy="700" r="190" fill="#e8b765"/>
    ${text(title, 220, 68)}${lines.map((line, at) => text(line, 320 + 70 * at, 34)).join("")}
  </svg>`
  return sharp(Buffer.from(svg)).png().toBuffer()
}

async function record(folder) {
  const index = []
  async function add(file, content_type, body) {
    index.push({ file, url: post(file), content_type })
    await writeFile(join(folder, file), body)
  }
  for (const [name, { caption, cover }] of Object.entries(POSTS)) {
    const tags = {
      title: caption.split("\n")[0],
      description: caption,
      ...(cover && { image: post(`${name}.png`) }),
    }
    const html = Object.entries(tags).map(
      ([tag, content]) => `<meta property="og:${tag}" content="${content}">`
    )
    await add(name, "text/html; charset=utf-8", html.join(""))
    if (cover) await add(`${name}.png`, "image/png", await drawPicture(cover))
  }
  await writeFile(join(folder, "index.json"), JSON.stringify(index))
}

/** Its server also answers for the posts above. */
export const test = base.extend({
  server: [
    async ({}, provide) => {
      const folder = await mkdtemp(join(tmpdir(), "posts-"))
      await record(folder)
      const server = await startServerProcess("demo", {
        RECORDED_PAGES: folder,
      })
      await provide(server)
      await server.stop()
      await rm(folder, { recursive: true })
    },
    { scope: "worker", timeout: 120_000 },
  ],
})

export const savesOf = async (user) => (await user.send("GET", "/saves")).saves

/** Waits until the server has exactly these places, each with these links. */
export function expectSaved(user, expected) {
  return expect
    .poll(async () =>
      Object.fromEntries(
        (await savesOf(user)).map(({ place, links }) => [
          place.name,
          links.map(({ url }) => url).sort(),
        ])
      )
    )
    .toEqual(expected)
}

export const expectPlaceDetail = ({ page }) =>
  expect(page).toHaveURL(/\/save\/[\w-]+$/)
