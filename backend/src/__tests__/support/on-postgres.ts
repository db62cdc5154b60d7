// Runs the server's tests against a throwaway Postgres server instead of the embedded database.
import { spawn } from "node:child_process"
import { once } from "node:events"

import { startPostgresServer } from "./postgres-server"

const postgres = await startPostgresServer(["fsync=off", "max_connections=200"])
const env = { ...process.env, TEST_DATABASE_URL: postgres.url }
const tests = spawn(
  process.execPath,
  [
    "node_modules/vitest/vitest.mjs",
    "run",
    "--exclude=contract/**",
    ...process.argv.slice(2),
  ],
  { env, stdio: "inherit" }
)
const [status] = await once(tests, "exit")
await postgres.remove()
process.exitCode = status ?? 1
