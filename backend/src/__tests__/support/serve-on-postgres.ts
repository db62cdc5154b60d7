// The test server on a throwaway Postgres server, as a process for the app's tests.
import { once } from "node:events"

import { startPostgresServer } from "./postgres-server"
import { startTestServer } from "./test-server"

const postgres = await startPostgresServer(["fsync=off"])
try {
  process.env.TEST_DATABASE_URL = postgres.url
  const server = await startTestServer()
  console.log(`Open ${server.origin}`)
  await once(process, "SIGTERM")
  await server.stop()
} finally {
  await postgres.remove()
}
