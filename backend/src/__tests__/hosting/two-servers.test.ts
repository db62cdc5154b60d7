import { expect, it } from "vitest"

import { clientOf } from "../support/client"
import { newInstall } from "../support/install"
import { addPhoto, addSave, befriend } from "../support/records"

it.runIf(process.env.TEST_DATABASE_URL)(
  "shares tokens, photos, limits and pushes between two servers, and sends one digest",
  async () => {
    const install = await newInstall()
    const startBoth = () =>
      Promise.all([install.start(), install.start({ PORT: "0" })])
    const [first, second] = await startBoth()
    const [ana, ben] = [await first.newUser(), await first.newUser()]
    const onSecond = clientOf(second.origin, ben.token)

    expect((await onSecond.send("GET", "/me")).id).toBe(ben.id)
    expect(
      (await onSecond.attempt("GET", `/photos/${await addPhoto(ben)}`)).status
    ).toBe(200)

    const statuses = []
    for (const server of [first, second, first, second, first, second])
      statuses.push(
        (
          await server.attempt("POST", "/auth/code/request", {
            email: "often@pocketlist.example",
          })
        ).status
      )
    expect(statuses).toEqual([204, 204, 204, 204, 204, 429])

    const takePushes = async (client) =>
      (await client.send("GET", "/pushes")).pushes.map(({ type }) => type)
    await ben.send("PUT", "/devices", { token: "bens-phone", platform: "ios" })
    await befriend(ben, ana)
    expect([await takePushes(onSecond), await takePushes(ben)]).toEqual([
      ["friend_accepted"],
      [],
    ])

    // Each server looks for due digests as it starts, and finishes that before it stops.
    const digests = []
    let servers = [first, second]
    for (let round = 0; round < 2; round++) {
      await addSave(ana)
      await Promise.all(servers.map((server) => server.stop()))
      await Promise.all((await startBoth()).map((server) => server.stop()))
      servers = [await install.start()]
      digests.push(await takePushes(ben))
    }
    expect(digests).toEqual([["digest"], []])
  }
)

it("believes X-Forwarded-For only from a proxy on loopback, or those that TRUST_PROXY names", async () => {
  const install = await newInstall()
  /** How many of 31 requests are refused, where one client may make 30. */
  async function refused(server, forwardedFor) {
    const answers = await Promise.all(
      Array.from({ length: 31 }, (_, n) =>
        server.attempt(
          "POST",
          "/auth/code/request",
          { email: `n${n}@pocketlist.example` },
          { "x-forwarded-for": forwardedFor(n) }
        )
      )
    )
    return answers.filter(({ status }) => status === 429).length
  }

  const direct = await install.start({ TRUST_PROXY: "10.0.0.0/8, 192.0.2.1" })
  expect(await refused(direct, (n) => `203.0.113.${n}`)).toBe(1)
  await direct.stop()

  const proxied = await install.start()
  expect(await refused(proxied, (n) => `203.0.113.${n}`)).toBe(0)
  // The proxy adds the real client after whatever that client claimed.
  expect(await refused(proxied, (n) => `203.0.113.${n}, 198.51.100.1`)).toBe(1)
})
