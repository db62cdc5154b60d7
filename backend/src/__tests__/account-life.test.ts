import { readdir } from "node:fs/promises"
import { basename, join } from "node:path"

import { Command } from "commander"
import { sql } from "kysely"
import { expect, it, onTestFinished, vi } from "vitest"

import { sendDigests } from "../application/friends/pushes"
import { addSampleFriend } from "../demo/sample-friend"
import { addReportCommands } from "../interface/commands/reports"
import {
  addLink,
  addPhoto,
  addPocket,
  addSave,
  addVisit,
  askFriendship,
  befriend,
  outcome,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()

async function tablesHolding(words) {
  const { rows: tables } =
    await sql`select tablename from pg_tables where schemaname = 'public'`.execute(
      server.db
    )
  const holding = []
  for (const { tablename } of tables) {
    const { rows } = await sql`
      select from ${sql.table(tablename)} as t where t::text ~ ${words.join("|")} limit 1
    `.execute(server.db)
    if (rows.length > 0) holding.push(tablename)
  }
  return holding
}

it("a deleted account leaves no row, file or token, and its friends carry on", async () => {
  const [ana, ben, cy] = await Promise.all(
    [1, 2, 3].map(() => server.newUser())
  )
  for (const user of [ana, ben, cy])
    await user.send("PUT", "/devices", { token: user.handle, platform: "ios" })
  await befriend(ana, ben)
  await askFriendship(ana, cy)
  const pocket = await addPocket(ana, "friends")
  const [save, merged] = [
    await addSave(ana, { pocket_id: pocket.id }),
    await addSave(ana),
  ]
  await ana.send("PATCH", `/saves/${merged.id}`, { place_id: save.place_id })
  await addLink(ana, save)
  const photo = await addPhoto(ana)
  const visit = await addVisit(ana, save, { rating: 4, file_ids: [photo] })
  await ana.send("PATCH", "/me", { avatar_file_id: await addPhoto(ana) })
  await ana.send("POST", "/shares", { url: null, text: "Noodles" })
  const copy = await addSave(ben, { place_id: save.place_id })
  for (const [from, to] of [
    [ana, ben],
    [ben, ana],
  ]) {
    await from.send("POST", `/friends/${to.id}/messages`, {
      place_id: save.place_id,
    })
    await from.send("POST", `/users/${to.id}/reports`, {})
  }
  await sendDigests(server.services)
  const { cursor } = await ben.send("GET", "/sync")
  const traces = [
    ana.id,
    ana.email,
    ana.handle,
    pocket.id,
    save.id,
    visit.id,
    photo,
  ]
  const files = () => readdir(server.services.mediaDir, { recursive: true })
  expect((await tablesHolding(traces)).length).toBeGreaterThanOrEqual(19)
  expect((await files()).join()).toContain(photo)

  await ana.send("DELETE", "/me")

  expect(await tablesHolding(traces)).toEqual([])
  expect(await files()).toEqual(["photos"])
  expect(await outcome(ana.attempt("GET", "/sync"))).toBe("401 account_deleted")
  expect(await ben.send("GET", `/saves/${copy.id}`)).toMatchObject(copy)
  expect(await ben.send("GET", `/sync?since=${cursor}`)).toMatchObject({
    deleted: [],
  })
  expect(await outcome(ben.attempt("GET", `/users/${ana.id}`))).toBe(
    "404 not_found"
  )
  for (const user of [ben, cy])
    for (const path of ["/friends", "/feed", "/pushes", "/friends/pins"])
      expect(
        Object.values(await user.send("GET", path))
          .filter(Array.isArray)
          .flat()
      ).toEqual([])
})

it("a deleted account's link readings and thumbnails go, but for those that others use", async () => {
  const [ana, ben] = [await server.newUser(), await server.newUser()]
  const urlOf = (name) => `https://videos.example/${name}`
  const resolve = async (name) =>
    basename(
      (await ana.send("GET", `/resolve?url=${urlOf(name)}`)).thumbnail_path
    )
  const ids = {}
  for (const name of ["taipei", "dumplings", "brunch", "noodles", "no-place"]) {
    ids[name] = await resolve(name)
    await ana.send("GET", `/thumbnails/${ids[name]}`)
  }
  const save = await addSave(ana)
  for (const name of ["taipei", "dumplings", "brunch", "noodles"])
    await addLink(ana, save, urlOf(name))
  // Saved so long ago that its reading has gone.
  await sql`delete from link_metadata where url = ${urlOf("taipei")}`.execute(
    server.db
  )
  await ana.send("POST", "/shares", { url: urlOf("no-place"), text: "" })
  await addLink(ben, await addSave(ben), urlOf("brunch"))
  await ben.send("POST", "/shares", {
    url: `${urlOf("noodles")}?utm_source=chat`,
    text: "",
  })
  // Only looked at, and its thumbnail is still being made.
  await resolve("top-three")

  await ana.send("DELETE", "/me")

  await server.services.pages.close()
  const readings = await server.db
    .selectFrom("link_metadata")
    .select("url")
    .orderBy("url")
    .execute()
  expect(readings.map(({ url }) => url)).toEqual(
    ["brunch", "noodles"].map(urlOf)
  )
  expect(
    (await readdir(join(server.services.mediaDir, "thumbnails"))).sort()
  ).toEqual([`${ids.brunch}.jpg`, `${ids.noodles}.jpg`].sort())
})

it("a report waits in the operator's list, as plain text, until it is closed", async () => {
  const print = vi.spyOn(console, "log").mockImplementation(() => {})
  onTestFinished(() => print.mockRestore())
  async function reports(...args) {
    const program = new Command()
    addReportCommands(program, (work) => work(server.services))
    await program.parseAsync(["reports", ...args], { from: "user" })
    return print.mock.lastCall[0]
  }
  const [ana, ben] = [await server.newUser(), await server.newUser()]
  await ana.send("POST", `/users/${ben.id}/reports`, {
    reason: "Spam\n\u001b[2Jagain",
  })

  const listed = await reports()
  expect(listed).toContain(
    `@${ana.handle} reported @${ben.handle} (${ben.email})\n  Spam [2Jagain`
  )
  await expect(reports("close", "7")).rejects.toThrow("No open report")
  await reports("close", listed.split(" ")[0])
  expect(await reports()).toBe("No open reports.")
})

it("the sample friend accepts a request and has sample places to show", async () => {
  onTestFinished(await addSampleFriend(server.services))
  const user = await server.newUser()
  const { addressee_id } = await askFriendship(user, { handle: "sample_sam" })
  const profile = () => user.send("GET", `/users/${addressee_id}`)
  await expect
    .poll(async () => (await profile()).user.relation, { timeout: 20_000 })
    .toBe("friend")
  const { saves, activity } = await profile()
  expect(saves.map(({ place }) => place.provider_id.split(":")[0])).toEqual(
    Array(7).fill("sample")
  )
  expect(new Set(activity.map(({ type }) => type))).toEqual(
    new Set(["saved", "visited", "rated"])
  )
})
