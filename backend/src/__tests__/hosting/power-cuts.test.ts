import fc from "fast-check"
import { sql } from "kysely"
import { describe, expect, it, onTestFinished } from "vitest"

import { clientOf } from "../support/client"
import { forgetfulDisk } from "../support/forgetful-disk"
import { scratchFolder } from "../support/scratch"
import { startOnFolder } from "../support/test-server"
import { expectAllKept, writeUntilFailure } from "../support/writers"

async function setUp() {
  const [disk, { path, remove }] = [
    await forgetfulDisk(),
    await scratchFolder(),
  ]
  onTestFinished(remove)
  return {
    start: () => startOnFolder(`${path}/data`),
    /** Just before a flush is the worst moment: the most has been confirmed that can be without it. */
    cutBeforeFlush: (count, noteConfirmed = () => {}) =>
      new Promise((resolve) => {
        disk.beforeFlush = () => {
          if (count-- !== 0) return
          noteConfirmed()
          resolve(disk.cutPower(path))
        }
      }),
  }
}

// The run on a Postgres server would only repeat these.
const isDue = process.platform === "linux" && !process.env.TEST_DATABASE_URL

describe.runIf(isDue)("a power cut", () => {
  it(
    "takes no confirmed write or photo, at 20 random moments",
    { timeout: 600_000 },
    async () => {
      const { start, cutBeforeFlush } = await setUp()
      let server = await start()
      const { token } = await server.newUser()
      let confirmed = { visits: [], photos: [] }
      const moments = fc.record({
        flushes: fc.nat(40),
        checkpoints: fc.boolean(),
      })

      for (const moment of fc.sample(moments, { seed: 7, numRuns: 20 })) {
        const kept = structuredClone(confirmed)
        const user = clientOf(server.origin, token)
        const { ended } = await writeUntilFailure(user, kept)
        const [forgetTheRest] = await Promise.all([
          cutBeforeFlush(
            moment.flushes,
            () => (confirmed = structuredClone(kept))
          ),
          moment.checkpoints && sql`checkpoint`.execute(server.db),
        ])
        await Promise.all([server.stop(), ended])
        forgetTheRest()
        server = await start()
        await expectAllKept(clientOf(server.origin, token), confirmed)
      }
      await server.stop()
      expect(confirmed.visits.length).toBeGreaterThan(60)
    }
  )

  it("during the very first start leaves a folder that starts", async () => {
    const { start, cutBeforeFlush } = await setUp()
    const [forgetTheRest, first] = await Promise.all([
      cutBeforeFlush(500),
      start(),
    ])
    await first.stop()
    forgetTheRest()
    const server = await start()
    onTestFinished(server.stop)
    const user = await server.newUser()
    expect((await user.send("GET", "/pockets")).pockets).toHaveLength(3)
  })
})
