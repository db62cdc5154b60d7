import { join } from "node:path"
import { fileURLToPath } from "node:url"

import { afterAll, beforeAll } from "vitest"

import { refreshPlaceIndex } from "../../application/places/place-index"
import { preparePlaces } from "../../application/places/sources"
import { demoMailer } from "../../demo/demo-mailer"
import { recordedTransport } from "../../demo/recorded-transport"
import { samples } from "../../demo/samples"
import { textReader } from "../../infrastructure/pictures/text/__tests__/support"
import { openDb } from "../../infrastructure/postgres/core/open"
import { drain } from "../../interface/commands/serve"
import { createLog } from "../../interface/logger"
import { buildServer } from "../../interface/server"
import { clientOf, signUp } from "./client"
import { scratchDatabase, scratchFolder } from "./scratch"

const MIGRATIONS = fileURLToPath(
  new URL("../../../migrations", import.meta.url)
)

export const openTestDb = (location) =>
  openDb({ migrations: MIGRATIONS, onError: () => {}, ...location })

/**
 * The real server in this process, on loopback, with the sample places and no periodic jobs.
 * Its database is in memory, or on the server of TEST_DATABASE_URL. `overrides` replace services.
 */
export async function startTestServer(overrides = {}, options = {}) {
  const [folder, database] = await Promise.all([
    scratchFolder(),
    scratchDatabase(overrides.db && ""),
  ])
  const db = overrides.db ?? (await openTestDb({ url: database.url }))
  const services = {
    db,
    isEmbedded: !database.url,
    log: createLog("error"),
    mailer: demoMailer,
    pages: await recordedTransport(),
    mediaDir: folder.path,
    migrationsDir: MIGRATIONS,
    hasRateLimits: false,
    storagePerUser: Infinity,
    samples,
    textReader: textReader(),
    ...overrides,
  }
  await refreshPlaceIndex(services)
  await preparePlaces(services)
  const app = await buildServer(services, options)
  const origin = await app.listen({ host: "127.0.0.1", port: 0 })
  return {
    origin,
    services,
    db,
    ...clientOf(origin),
    newUser: (profile?) => signUp(origin, profile),
    async stop() {
      await drain(app)
      await Promise.all([db.destroy(), services.pages.close()])
      await Promise.all([folder.remove(), database.remove()])
    },
  }
}

/** The same, on the embedded database and the photos of a data folder, as `start` opens them. */
export async function startOnFolder(dataDir, overrides = {}) {
  const folder = join(dataDir, "postgres")
  return startTestServer({
    db: await openTestDb({ folder, sharing: "lend" }),
    mediaDir: join(dataDir, "media"),
    ...overrides,
  })
}

/** One server for a whole test file. */
export function serverForFile(overrides = {}, options = {}) {
  const server = {} as Awaited<ReturnType<typeof startTestServer>>
  beforeAll(async () => {
    Object.assign(server, await startTestServer(overrides, options))
  })
  afterAll(() => server.stop())
  return server
}
