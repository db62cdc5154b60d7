// Gives a test file a server, a new user for each test, and stand-ins for the platforms.
import { randomUUID } from "node:crypto"

import { sql } from "kysely"
import sharp from "sharp"
import { beforeEach } from "vitest"

import {
  fakeSites,
  html,
  pageForm,
  redirectTo,
  tags,
} from "../../infrastructure/links/__tests__/fake-sites"
import { responseOf } from "../../infrastructure/links/page-response"
import { serverForFile } from "../support/test-server"

export const sites = fakeSites()
export const server = serverForFile({ pages: sites })
export const photo = await sharp({
  create: { width: 1500, height: 2000, channels: 3, background: "tomato" },
})
  .withExif({ IFD0: { Artist: "Mai" } })
  .jpeg()
  .toBuffer()

export let user
beforeEach(async () => {
  user = await server.newUser()
})

export const resolve = (url) =>
  user.attempt("GET", `/resolve?${new URLSearchParams({ url })}`)
export const timesAsked = (url) =>
  sites.asked.filter((asked) => asked === url).length
export const ageCache = (interval) =>
  sql`update link_metadata set read_at = read_at - ${interval}::interval`.execute(
    server.db
  )

/** A new Instagram reel that is served with its image. */
export function publish() {
  const code = randomUUID().slice(0, 11)
  const url = `https://www.instagram.com/reel/${code}/`
  const image = `https://cdn.example/${code}.jpg?sig=a%2Bb`
  const page = html(
    tags({
      "og:title": 'Mai on Instagram: "Pho 9\nGo early"',
      "og:image": image,
    })
  )
  Object.assign(sites.answers, {
    [url]: page,
    [image]: responseOf("image/jpeg", photo),
  })
  return { url, image, page, identity: `instagram:${code}` }
}

export function publishBehindWall() {
  const post = publish()
  sites.answers[post.url] = redirectTo("/accounts/login/")
  return post
}

export function postPage(url, { body }, page_url = url, poster = user) {
  return poster.attempt(
    "POST",
    "/resolve",
    pageForm({ url, page_url, html: String(body) })
  )
}

export function shortLinkTo(url) {
  const short = `https://www.instagram.com/share/${randomUUID()}/`
  sites.answers[short] = redirectTo(url)
  return short
}

/** Holds back a URL's answer until the function that this gives is called. */
export function holdBack(url) {
  const answer = sites.answers[url]
  let release
  const held = new Promise((done) => (release = () => done(answer)))
  sites.answers[url] = () => held
  return release
}
