// install-1 is a data folder and its backup, as release 1.0.0 wrote them. To be small it lacks Postgres's two
// template databases, and its log is blank up to the last checkpoint.
import { execFileSync } from "node:child_process"
import { readFileSync } from "node:fs"
import { join } from "node:path"
import { brotliDecompressSync } from "node:zlib"

import { afterAll, beforeAll, expect, it, onTestFinished } from "vitest"

import { listAccounts } from "../../application/accounts/users"
import { restore } from "../../application/backups"
import { clientOf } from "../support/client"
import { addPocket, outcome } from "../support/records"
import { scratchFolder } from "../support/scratch"
import { startOnFolder, startTestServer } from "../support/test-server"
import released from "./fixtures/install-1.json"

let folder
beforeAll(async () => {
  folder = await scratchFolder()
  const archive = readFileSync(
    new URL("fixtures/install-1.tar.br", import.meta.url)
  )
  execFileSync("tar", ["-xf", "-"], {
    cwd: folder.path,
    input: brotliDecompressSync(archive),
  })
})
afterAll(() => folder.remove())

async function startOnBackup() {
  const server = await startTestServer()
  await restore(server.services, join(folder.path, "backup"), {})
  return server
}

it.each([
  ["data folder", () => startOnFolder(join(folder.path, "data"))],
  ["backup", startOnBackup],
])(
  "opens a %s of 1.0.0 whole, with its tokens, cursors and ops",
  async (_, start) => {
    const server = await start()
    onTestFinished(server.stop)
    const { token, cursor, op, answers } = released
    const user = clientOf(server.origin, token)
    for (const [path, answer] of Object.entries(answers))
      expect(await user.send("GET", path)).toMatchObject(answer)
    const [{ visits, links }] = answers["/saves"].saves
    for (const path of [
      `/photos/${visits[0].photos[0].file_id}`,
      links[0].thumbnail_url,
    ])
      expect(await outcome(user.attempt("GET", path))).toBe("200")
    expect(await listAccounts(server.services)).toMatchObject([
      { email: answers["/me"].email, photos: 1 },
      { photos: 0 },
    ])

    const replayed = await user.send(
      "POST",
      "/pockets",
      { name: "Dates" },
      op.headers
    )
    expect(replayed.id).toBe(op.pocket_id)
    const { id } = await addPocket(user, "private", "Later")
    expect(await user.send("GET", `/sync?since=${cursor}`)).toMatchObject({
      pockets: [{ id }],
      visits: [],
      deleted: [],
    })

    await user.send("DELETE", "/me")
    expect(await outcome(user.attempt("GET", "/me"))).toBe(
      "401 account_deleted"
    )
  }
)
