import { once } from "node:events"
import { createServer } from "node:http"
import { brotliCompressSync, constants, gzipSync } from "node:zlib"

import { parseLink } from "@pocketlist/contract/links"
import { PAGE_LIMITS } from "@pocketlist/contract/links/page-request"
import { afterEach, expect, test } from "vitest"

import { withSamplePages } from "../../../demo/sample-pages"
import { isPublicAddress } from "../address-guard"
import { liveTransport } from "../live-transport"
import { readLink } from "../read-link"
import { downloadThumbnail } from "../thumbnails"

const TITLE = "<title>Pho 9</title>"
const HTML = { "content-type": "text/html" }
const BRIEF = { totalMs: 1500, graceMs: 0 }
const PATIENT = { totalMs: 50_000, graceMs: 0 }

const cleanUps = []
afterEach(() => Promise.all(cleanUps.splice(0).map((cleanUp) => cleanUp())))

async function serve(handle) {
  const site = { connections: 0, requests: [] }
  const server = createServer((request, response) => {
    site.requests.push(request)
    handle(response, request)
  })
  server.on("connection", () => site.connections++)
  await once(server.listen(0, "127.0.0.1"), "listening")
  cleanUps.push(() => server.close().closeAllConnections())
  return Object.assign(site, {
    url: `http://127.0.0.1:${server.address().port}/`,
  })
}

function transport(rule?) {
  const pages = liveTransport(rule)
  cleanUps.push(() => pages.close())
  return pages
}

const toLoopback = () => transport((address) => address === "127.0.0.1")
const readFrom = (url, patience = PATIENT, pages = toLoopback()) =>
  readLink(pages, parseLink(url), patience)

test("only public addresses pass the guard", () => {
  const open = ["93.184.215.14", "2606:2800:21f::1", "::ffff:93.184.215.14"]
  const closed =
    "0.0.0.0 127.0.0.1 127.9.9.9 10.1.2.3 172.16.0.1 192.168.1.1 169.254.1.1 100.64.0.1 198.18.0.1 224.0.0.1 255.255.255.255 :: ::1 ::ffff:127.0.0.1 ::ffff:a01:203 ::7f00:1 fe80::1 fec0::1 fd00::1 ff02::1 64:ff9b::a01:203 2002:a01:203::1 2001::1 localhost"
  expect([...open, ...closed.split(" ")].filter(isPublicAddress)).toEqual(open)
})

test.each([
  "127.0.0.1",
  "localhost",
  "2130706433",
  "0x7f.1",
  "[::ffff:127.0.0.1]",
])(
  "by default neither a page nor a thumbnail is fetched from %s",
  async (host) => {
    const site = await serve((response) => response.end(TITLE))
    const url = site.url.replace("127.0.0.1", host)
    expect((await readFrom(url, PATIENT, transport())).facts).toBeUndefined()
    expect(await downloadThumbnail(transport(), url)).toBeUndefined()
    expect(site.connections).toBe(0)
  }
)

test("each hop of a redirect is checked when it connects", async () => {
  const inner = await serve((response) => response.end(TITLE))
  const outer = await serve((response) =>
    response.writeHead(302, { location: inner.url }).end()
  )
  const untilAsked = transport(() => outer.requests.length === 0)
  expect((await readFrom(outer.url, PATIENT, untilAsked)).facts).toBeUndefined()
  expect([outer.requests.length, inner.connections]).toEqual([1, 0])
  expect((await readFrom(outer.url)).facts.title).toBe("Pho 9")
})

test("a name that has an allowed address is read, under our own user agent", async () => {
  const site = await serve((response) => response.end(TITLE))
  const { facts } = await readFrom(site.url.replace("127.0.0.1", "localhost"))
  expect(facts.title).toBe("Pho 9")
  expect(site.requests[0].headers["user-agent"]).toContain("Pocketlist")
})

test("a stall ends as unreadable", async () => {
  const site = await serve(() => {})
  expect((await readFrom(site.url, BRIEF)).facts).toBeUndefined()
})

test("a drip is hung up on, and is never taken for a whole page", async () => {
  const hungUp = []
  const site = await serve((response) => {
    response.writeHead(200, HTML).write(TITLE)
    const drip = setInterval(() => response.write(" "), 20)
    hungUp.push(once(response, "close").then(() => clearInterval(drip)))
  })
  expect((await readFrom(site.url, BRIEF)).isWhole).toBe(false)
  await Promise.all(hungUp)
})

test("a page that breaks off gives what had arrived", async () => {
  const site = await serve((response) =>
    response.writeHead(200, HTML).write(TITLE, () => response.socket.end())
  )
  expect(await readFrom(site.url)).toMatchObject({
    facts: { title: "Pho 9" },
    isWhole: false,
  })
})

test("a redirect loop ends after five redirects", async () => {
  const site = await serve((response) =>
    response.writeHead(302, { location: "/again" }).end()
  )
  expect((await readFrom(site.url)).facts).toBeUndefined()
  expect(site.requests).toHaveLength(6)
})

test("an endless body is read up to the limit", async () => {
  const site = await serve((response) => {
    const pour = () => response.write(Buffer.alloc(1 << 16, " "))
    response.on("drain", pour).writeHead(200, HTML).write(TITLE)
    pour()
  })
  const { body, isCut } = await toLoopback().get(
    site.url,
    AbortSignal.timeout(50_000)
  )
  expect([body.length, isCut]).toEqual([PAGE_LIMITS.bytes, true])
  expect((await readFrom(site.url)).facts.title).toBe("Pho 9")
})

test("a gigabyte compressed twice over is read up to the limit, in bounded memory", async () => {
  const megabyte = gzipSync(Buffer.alloc(1 << 20, " "))
  const members = Buffer.concat([
    gzipSync(TITLE),
    ...Array(1024).fill(megabyte),
  ])
  const bomb = brotliCompressSync(members, {
    params: { [constants.BROTLI_PARAM_QUALITY]: 4 },
  })
  const site = await serve((response) =>
    response
      .writeHead(200, { ...HTML, "content-encoding": "gzip, br" })
      .end(bomb)
  )
  const peakBefore = process.resourceUsage().maxRSS
  expect(await readFrom(site.url)).toMatchObject({
    facts: { title: "Pho 9" },
    isWhole: false,
  })
  expect(process.resourceUsage().maxRSS - peakBefore).toBeLessThan(200 * 1024)
})

test.each([
  ["a header", "text/html; charset=euc-kr", "", "b1b9bcf6", "국수"],
  ["a meta tag", "text/html", '<meta charset="Shift_JIS">', "82bb82ce", "そば"],
  ["a quoted header", 'text/html;charset="big5"', "", "a4fba6d7", "牛肉"],
  [
    "a header, for trail bytes that are ASCII",
    "text/html; charset=iso-2022-jp",
    "",
    "1b24423c774a7b1b2842",
    "寿捧",
  ],
  ["nothing", "text/html", "", "e9bab5", "麵"],
])(
  "a charset named by %s is decoded",
  async (_name, type, meta, hex, title) => {
    const body = Buffer.concat([
      Buffer.from(`${meta}<title>`),
      Buffer.from(hex, "hex"),
      Buffer.from("</title>"),
    ])
    const site = await serve((response) =>
      response.writeHead(200, { "content-type": type }).end(body)
    )
    expect((await readFrom(site.url)).facts.title).toBe(title)
  }
)

test("the samples need no connection", async () => {
  const { facts } = await readFrom(
    "https://videos.example/dumplings",
    PATIENT,
    withSamplePages(transport(() => false))
  )
  expect(facts.description).toContain("Golden Lantern Dumplings")
})
