import { readdir, stat, statfs, writeFile } from "node:fs/promises"
import { join, relative } from "node:path"

import { sql } from "kysely"
import { afterAll, beforeAll, expect, it, onTestFinished, vi } from "vitest"

import { backUp, restore } from "../../application/backups"
import { runUnlessRunning } from "../../infrastructure/postgres/core/upkeep"
import { clientOf } from "../support/client"
import { scratchFolder } from "../support/scratch"
import { runPocketlist } from "../support/server-process"
import {
  openTestDb,
  startOnFolder,
  startTestServer,
} from "../support/test-server"
import { expectAllKept, writeUntilFailure } from "../support/writers"

vi.mock("node:fs/promises", async (original) => {
  const fs = await original()
  return { ...fs, statfs: vi.fn(fs.statfs) }
})

let folder, DATA_DIR, server
beforeAll(async () => {
  folder = await scratchFolder()
  // Longer than a socket's path may be.
  DATA_DIR = join(folder.path, "deep".repeat(30))
  server = await startOnFolder(DATA_DIR)
})
afterAll(() => server.stop().then(folder.remove))

const run = (...args) => runPocketlist(args, { DATA_DIR }).exited
async function borrowDb() {
  const db = await openTestDb({
    folder: join(DATA_DIR, "postgres"),
    sharing: "borrow",
  })
  onTestFinished(() => db.destroy())
  return db
}

it("lets only the owner near the socket", async () => {
  const own = join(DATA_DIR, "socket")
  expect((await stat(join(own, "commands"))).isSocket()).toBe(true)
  expect((await stat(own)).mode & 0o777).toBe(0o700)
})

it("imports a file by a relative path into the running server", async () => {
  const file = join(folder.path, "stalls.csv")
  await writeFile(file, "name,lat,lng\nQuokka Dumplings,1.3,103.8\n")
  expect((await run("places", "import", relative(".", file))).code).toBe(0)
  const user = await server.newUser()
  expect(
    (await user.send("GET", "/places/search?q=quokka")).places
  ).toMatchObject([{ name: "Quokka Dumplings" }])
})

it("backs up a server that is being written to, with all that it had confirmed", async () => {
  const user = await server.newUser()
  const kept = { visits: [], photos: [] }
  const { ended } = await writeUntilFailure(user, kept)
  const confirmed = structuredClone(kept)
  const backup = join(folder.path, "backup")
  expect(await run("backup", backup)).toEqual({
    code: 0,
    output: expect.stringContaining("Backed up"),
  })
  await user.send("POST", "/auth/signout")
  for (const { reason } of await ended) expect(reason.message).toContain("401")
  expect(await readdir(backup)).toEqual(["manifest.json", "media", "tables"])

  const other = await startTestServer()
  onTestFinished(other.stop)
  await restore(other.services, backup, {})
  await expectAllKept(clientOf(other.origin, user.token), confirmed)
})

it("gives up a backup whose copy of the database would fill the server's disk", async () => {
  // A file of the log has 16 MB.
  statfs.mockResolvedValue({ blocks: 9999, bavail: 510, bsize: 2 ** 20 })
  onTestFinished(() => void statfs.mockReset())
  const services = { ...server.services, db: await borrowDb() }
  await expect(backUp(services, join(folder.path, "full"))).rejects.toThrow(
    "would fill"
  )
  expect(await readdir(folder.path)).not.toContain("full")
})

it("takes back the transaction and the lock of a command that dies", async () => {
  const user = await server.newUser()
  const { source } = await borrowDb()
  await source.tryLock("place-data")
  let runs = 0
  const importToo = () =>
    runUnlessRunning(server.db, "place-data", async () => void runs++)
  await importToo()
  expect(runs).toBe(0)

  await (await source.connect()).query("begin; delete from sessions", [])
  await source.end()
  expect((await user.send("GET", "/me")).id).toBe(user.id)
  await importToo()
  expect(runs).toBe(1)
})

it("drops a command that stalls in a transaction", async () => {
  const user = await server.newUser()
  const stalled = (await borrowDb()).transaction().execute(async (trx) => {
    await sql`delete from sessions`.execute(trx)
    expect((await user.send("GET", "/me")).id).toBe(user.id)
  })
  await expect(stalled).rejects.toThrow("Run the command again")
  expect((await user.send("GET", "/me")).id).toBe(user.id)
})
