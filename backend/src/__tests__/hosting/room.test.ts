import { readdir, statfs } from "node:fs/promises"

import { Command } from "commander"
import { sql } from "kysely"
import { describe, expect, it, onTestFinished, vi } from "vitest"

import { backUp } from "../../application/backups"
import { deleteOldCommits } from "../../infrastructure/postgres/accounts/old-commits"
import { addUserCommands } from "../../interface/commands/users"
import { createLog } from "../../interface/logger"
import {
  addPhoto,
  addSave,
  asOp,
  outcome,
  photoForm,
  picture,
} from "../support/records"
import { scratchFolder } from "../support/scratch"
import { serverForFile } from "../support/test-server"

vi.mock("node:fs/promises", async (original) => {
  const fs = await original()
  return { ...fs, statfs: vi.fn(fs.statfs) }
})

const logLines = []
const server = serverForFile({
  storagePerUser: 100 * 1024,
  log: createLog("warn", { write: (line) => logLines.push(line) }),
})

const upload = async (user, id?) =>
  user.attempt(
    "POST",
    "/photos",
    photoForm(await picture().jpeg().toBuffer(), id)
  )

const nextLookFinds = (freeMegabytes) =>
  statfs.mockResolvedValueOnce({
    blocks: 9999,
    bavail: freeMegabytes,
    bsize: 2 ** 20,
  })

it("takes no photo while under 500 MB are free, and goes on with the rest", async () => {
  const user = await server.newUser()
  const withFree = (megabytes) => {
    nextLookFinds(megabytes)
    return outcome(upload(user))
  }
  expect(await withFree(499)).toBe("507 server_full")
  expect(logLines.at(-1)).toContain("disk is nearly full")
  await addSave(user)
  expect(await outcome(server.attempt("GET", "/health"))).toBe("200")
  expect(await withFree(501)).toBe("200")
})

it("gives up a backup before it fills the server's disk, and leaves none of it", async () => {
  await addPhoto(await server.newUser())
  const { path, remove } = await scratchFolder()
  onTestFinished(remove)
  nextLookFinds(501)
  nextLookFinds(499)
  await expect(backUp(server.services, `${path}/backup`)).rejects.toThrow(
    "would fill"
  )
  expect(await readdir(path)).toEqual([])
})

it("logs why the database can't store, and fails its health check for a minute", async () => {
  const user = await server.newUser()
  await sql`
    create function full_disk() returns trigger language plpgsql as
      $$ begin raise disk_full using message = 'No space left on device'; end $$;
    create trigger full_disk before insert on pockets execute function full_disk()`.execute(
    server.db
  )
  expect(
    await outcome(user.attempt("POST", "/pockets", { name: "Dates" }))
  ).toBe("500 server_error")
  await sql`drop function full_disk cascade`.execute(server.db)

  expect(logLines.at(-1)).toContain("No space left on device")
  expect(await outcome(server.attempt("GET", "/health"))).toBe(
    "503 database_failing"
  )
  server.db.failedAt -= 60_000
  expect(await outcome(server.attempt("GET", "/health"))).toBe("200")
})

it("refuses a photo past an account's storage by name, and keeps what it has", async () => {
  const user = await server.newUser()
  const [first] = [await addPhoto(user), await addPhoto(user)]
  const { status, data } = await upload(user)
  expect([status, data.error]).toEqual([
    422,
    { code: "storage_full", message: expect.stringContaining("100 KB") },
  ])
  expect(await outcome(upload(user, first))).toBe("200")
  expect(await outcome(upload(await server.newUser()))).toBe("200")
})

it("lists accounts with their storage, and removes one by address or handle", async () => {
  const print = vi.spyOn(console, "log").mockImplementation(() => {})
  onTestFinished(() => print.mockRestore())
  async function users(...args) {
    const program = new Command()
    addUserCommands(program, (work) => work(server.services))
    await program.parseAsync(["users", ...args], { from: "user" })
    return print.mock.lastCall[0]
  }
  const [ana, ben] = [await server.newUser(), await server.newUser()]
  await Promise.all([addSave(ana), addPhoto(ana), addPhoto(ana)])
  await sql`update photo_files set bytes = null`.execute(server.db)

  const listed = await users()
  expect(listed).toMatch(
    new RegExp(`${ana.email} +@${ana.handle} +[\\d-]{10} +1 +2 +100 KB\n`)
  )
  expect(listed.indexOf(ana.email)).toBeLessThan(listed.indexOf(ben.email))

  await expect(users("remove", "nobody")).rejects.toThrow("No account has")
  await users("remove", ana.email.toUpperCase())
  await users("remove", `@${ben.handle}`)
  for (const user of [ana, ben]) {
    expect(await users()).not.toContain(user.email)
    expect(await outcome(user.attempt("GET", "/me"))).toBe(
      "401 account_deleted"
    )
  }
})

describe("the record of a user's writes", () => {
  async function withWrites(count) {
    const user = await server.newUser()
    const [cursors, ops] = [[], []]
    for (let n = 0; n < count; n++) {
      ops.push(asOp())
      await user.send("POST", "/pockets", { name: `P${n}` }, ops[n])
      cursors.push((await user.send("GET", "/sync")).cursor)
    }
    const known = () =>
      Promise.all(
        cursors.map(
          async (cursor) =>
            (await user.attempt("GET", `/sync?since=${cursor}`)).status === 200
        )
      )
    const age = (count) =>
      sql`update commits set created_at = now() - interval '181 days' where owner_id = ${user.id}
        and (op_id is null or op_id = any(${ops.slice(0, count).flatMap(Object.values)}::uuid[]))`.execute(
        server.db
      )
    return { known, age }
  }
  const prune = (most) => deleteOldCommits(server.db, { days: 180, most })

  it("keeps what a phone that synced in the last 180 days may name", async () => {
    const { known, age } = await withWrites(4)
    await prune(100)
    expect(await known()).toEqual([true, true, true, true])
    await age(2)
    await prune(100)
    expect(await known()).toEqual([false, true, true, true])
    await age(4)
    await prune(100)
    expect(await known()).toEqual([false, false, false, true])
  })

  it("is bounded however fast they come", async () => {
    const { known } = await withWrites(4)
    await prune(2)
    expect(await known()).toEqual([false, false, true, true])
  })
})
