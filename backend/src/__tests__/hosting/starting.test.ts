import { once } from "node:events"
import { existsSync } from "node:fs"
import { Agent, request } from "node:http"

import { expect, it, onTestFinished } from "vitest"

import { newInstall } from "../support/install"
import { freePort } from "../support/postgres-server"
import { addSave, outcome } from "../support/records"
import { addRole, scratchDatabase } from "../support/scratch"
import { runPocketlist, startServerProcess } from "../support/server-process"

it("keeps a save through a restart, refuses 000000, and refuses a second process on its folder", async () => {
  const install = await newInstall("")
  const server = await install.start()
  const user = await server.newUser()
  const save = await addSave(user)
  await server.send("POST", "/auth/code/request", {
    email: "someone@pocketlist.example",
  })
  expect(
    await outcome(
      server.attempt("POST", "/auth/code/verify", {
        email: "someone@pocketlist.example",
        code: "000000",
      })
    )
  ).toBe("422 wrong_code")

  for (const args of [["start"], ["restore", `${install.folder}/backup`]])
    expect(await install.run(...args)).toEqual({
      code: 1,
      output: expect.stringContaining("Stop the server first"),
    })

  expect((await server.stop()).code).toBe(0)
  await install.start()
  expect((await user.send("GET", "/saves")).saves).toMatchObject([
    { id: save.id },
  ])
})

/** A request whose body is yet to come, on a connection that is kept alive as a proxy's is. */
async function beginRequest(server) {
  const { token } = await server.newUser()
  const headers = {
    authorization: `Bearer ${token}`,
    "content-type": "application/json",
    expect: "100-continue",
  }
  const slow = request(`${server.origin}/pockets`, {
    method: "POST",
    headers,
    agent: new Agent({ keepAlive: true }),
  })
  await once(slow, "continue")
  return slow
}

it("finishes a request that is in flight at SIGTERM, and then ends at once", async () => {
  const server = await (await newInstall()).start()
  const slow = await beginRequest(server)

  const exited = server.stop()
  await expect
    .poll(
      () =>
        server.attempt("GET", "/health").then(
          ({ status }) => status,
          () => 503
        ),
      { timeout: 10_000 }
    )
    .toBe(503)
  slow.end(JSON.stringify({ name: "Last orders" }))
  const [response] = await once(slow, "response")
  expect(JSON.parse((await response.toArray()).join("")).name).toBe(
    "Last orders"
  )
  const answeredAt = Date.now()
  expect((await exited).code).toBe(0)
  expect(Date.now() - answeredAt).toBeLessThan(8000)
})

it.runIf(process.env.TEST_DATABASE_URL)(
  "ends after SIGTERM though a client has stalled",
  async () => {
    const server = await (await newInstall()).start()
    const cutOff = once(await beginRequest(server), "error")
    expect((await server.stop()).code).toBe(0)
    expect(await cutOff).toMatchObject([{ code: "ECONNRESET" }])
  }
)

it("gives its metrics only on METRICS_PORT", async () => {
  const METRICS_PORT = String(await freePort())
  const server = await (await newInstall()).start({ METRICS_PORT })
  await server.send("GET", "/health")
  expect(await outcome(server.attempt("GET", "/metrics"))).toBe("404 not_found")
  const metrics = await fetch(`http://127.0.0.1:${METRICS_PORT}/metrics`)
  expect(await metrics.text()).toContain('route="/health"')
  expect((await server.stop()).code).toBe(0)
})

it("runs the demo on loopback and in memory, whatever the settings say", async () => {
  const { env } = await newInstall()
  const demo = await startServerProcess("demo", {
    ...env,
    HOST: "0.0.0.0",
    LOG_LEVEL: "info",
  })
  await demo.newUser()
  const { output } = await demo.stop()
  expect(output.match(/listening at http:\/\/[\d.]+/g)).toEqual([
    "listening at http://127.0.0.1",
  ])
  expect(existsSync(env.DATA_DIR)).toBe(false)
})

it.each([
  [{ NODE_ENV: "production" }, "Set SMTP_URL"],
  [{ PORT: "eighty" }, "PORT"],
  [{ DATABASE_URL: "postgres://127.0.0.1:1/none" }, "Can't reach the database"],
  [{ DATABASE_URL: "127.0.0.1:1/none", PGPORT: "1" }, "like postgres://"],
  [{ TRUST_PROXY: "true" }, "TRUST_PROXY"],
  [{ DATA_DIR: "package.json" }, "not a directory"],
])("refuses to start with %o, and says why", async (settings, reason) => {
  const { code, output } = await runPocketlist(["start"], settings).exited
  expect([code, output]).toEqual([1, expect.stringContaining(reason)])
  expect(output).not.toContain("    at ")
})

it.runIf(process.env.TEST_DATABASE_URL)(
  "refuses a database that is not in UTF-8, and says how to make one",
  async () => {
    const { url, remove } = await scratchDatabase(
      undefined,
      "encoding SQL_ASCII locale 'C' template template0"
    )
    onTestFinished(remove)
    expect(
      await runPocketlist(["start"], { DATABASE_URL: url }).exited
    ).toEqual({
      code: 1,
      output: expect.stringMatching(/SQL_ASCII.*createdb --encoding UTF8/),
    })
  }
)

it.runIf(process.env.TEST_DATABASE_URL)(
  "says what to do when the database's user may not make tables",
  async () => {
    const install = await newInstall()
    const { url } = await addRole(install.env.DATABASE_URL)
    expect(
      await runPocketlist(["start"], { DATABASE_URL: url }).exited
    ).toEqual({
      code: 1,
      output: expect.stringMatching(/^.*permission denied.*its owner\.\n$/),
    })
  }
)
