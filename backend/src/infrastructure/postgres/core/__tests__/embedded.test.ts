import { readdir } from "node:fs/promises"
import { join } from "node:path"

import { sql } from "kysely"
import { afterAll, beforeAll, expect, it } from "vitest"

import { scratchFolder } from "../../../../__tests__/support/scratch"
import { startOnFolder } from "../../../../__tests__/support/test-server"
import { vacuum } from "../upkeep"

let folder, server
beforeAll(async () => {
  folder = await scratchFolder()
  server = await startOnFolder(folder.path)
})
afterAll(() => server.stop().then(folder.remove))

const run = async (statement) =>
  (await sql.raw(statement).execute(server.db)).rows

it("keeps its log small however much is written", async () => {
  await run("create table filler (n int)")
  // Each round uses up a 16 MB file of the log.
  for (let round = 0; round < 20; round++)
    await run(
      "insert into filler values (1); select pg_switch_wal(), pg_sleep(0.1)"
    )
  const files = await readdir(join(folder.path, "postgres/pg_wal"))
  expect(files.filter((name) => /^\d/.test(name)).length).toBeLessThan(10)
})

it("answers a request while a job runs one query after another", async () => {
  let isAnswered = false
  const answer = server.send("GET", "/health").then(() => (isAnswered = true))
  for (let n = 0; n < 50_000 && !isAnswered; n++) await run("select 1")
  expect(isAnswered).toBe(true)
  await answer
})

it("vacuums and analyses the tables that need it, and no others", async () => {
  await run("create table churn as select generate_series(1, 500) as n")
  await run("update churn set n = 0")
  await run("select pg_stat_force_next_flush()")
  await vacuum(server.db)
  expect(
    await run(`select relname, vacuum_count, analyze_count from pg_stat_user_tables
      where relname in ('churn', 'reports') order by relname`)
  ).toEqual([
    { relname: "churn", vacuum_count: 1, analyze_count: 1 },
    { relname: "reports", vacuum_count: 0, analyze_count: 0 },
  ])
})
