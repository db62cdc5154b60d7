import { sql } from "kysely"
import { expect, it } from "vitest"

import { serverForFile } from "../../../../__tests__/support/test-server"
import { runUnlessRunning } from "../upkeep"

const server = serverForFile()

it.runIf(process.env.TEST_DATABASE_URL)(
  "holds no snapshot that would keep vacuum from the work's rows",
  async () => {
    let holders
    await runUnlessRunning(server.db, "test", async () => {
      holders = await sql`
        select backend_xmin from pg_stat_activity join pg_locks using (pid)
        where locktype = 'advisory' and datname = current_database()`.execute(
        server.db
      )
    })
    expect(holders.rows).toEqual([{ backend_xmin: null }])
  }
)
