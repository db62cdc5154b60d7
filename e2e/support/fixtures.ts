import { expect, test as base } from "@playwright/test"

import { startServerProcess } from "../../backend/src/__tests__/support/server-process"
import { phoneOn } from "./phone"

export { expect }

export const test = base.extend({
  /** The real server in demo mode, shared by a worker's tests. */
  server: [
    async ({}, provide) => {
      const server = await startServerProcess("demo")
      await provide(server)
      await server.stop()
    },
    { scope: "worker", timeout: 120_000 },
  ],

  /** Opens the app in a new browser, signed in as the user if one is given. An uncaught error in it fails the test. */
  async newPhone({ browser, server }, provide) {
    const contexts = []
    const errors = []
    await provide(async (user, options = {}) => {
      const context = await browser.newContext(options)
      contexts.push(context)
      context.on("weberror", (fault) => errors.push(fault.error().stack))
      const phone = phoneOn(await context.newPage(), server)
      await phone.open()
      if (user) await phone.signIn(user)
      return phone
    })
    await Promise.all(contexts.map((context) => context.close()))
    expect(errors).toEqual([])
  },

  /** A new account, with `send` for calling the API as it. */
  user: ({ server }, provide) =>
    server.newUser({ name: "Mia Costa" }).then(provide),

  /** A phone signed in as `user`. */
  phone: ({ newPhone, user }, provide) => newPhone(user).then(provide),
})
