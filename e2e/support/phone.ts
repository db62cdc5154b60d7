import { join } from "node:path"

import AxeBuilder from "@axe-core/playwright"
import { expect } from "@playwright/test"

/** The app in one browser page, driven as a person would: by what controls are called. */
export function phoneOn(page, server) {
  const button = (name) =>
    page.getByRole("button", { name, exact: typeof name === "string" })
  // Screens lower in the stack stay in the page, hidden.
  const text = (words) =>
    page.getByText(words).filter({ visible: true }).first()
  const field = (name) =>
    page.getByRole("textbox", { name, exact: typeof name === "string" })
  const isApiCall = (route) =>
    ["xhr", "fetch"].includes(route.request().resourceType()) &&
    route.request().url().startsWith("http")
  const dropApiCall = (route) =>
    isApiCall(route) ? route.abort() : route.fallback()

  const phone = {
    page,
    button,
    text,
    field,
    tab: (name) => page.getByRole("tab", { name }),
    radio: (name) => page.getByRole("radio", { name }),
    tap: (name) => button(name).last().click(),
    /** With a finger, whose lifting a browser may take for a click. */
    async longPress(name) {
      await button(name).scrollIntoViewIfNeeded()
      const { x, y, width, height } = await button(name).boundingBox()
      const browser = await page.context().newCDPSession(page)
      const touch = (type, ...touchPoints) =>
        browser.send("Input.dispatchTouchEvent", { type, touchPoints })
      await touch("touchStart", { x: x + width / 2, y: y + height / 2 })
      await page.getByRole("dialog").waitFor()
      await touch("touchEnd")
    },
    open: (path = "/") => page.goto(server.origin + path),
    share: (shared) =>
      phone.open(`/share?${new URLSearchParams({ text: shared })}`),

    async goTo(section) {
      await phone.tap("Menu")
      const name = new RegExp(`^${section}(, \\d+ unread)?$`)
      await page.getByRole("link", { name }).click()
    },

    /** From Welcome, by code. */
    async signIn({ email }) {
      await field("Email").fill(email)
      await phone.tap("Email me a code")
      await expect(field("Code")).toBeVisible()
      await field("Code").fill(await server.codeFor(email))
      await phone.tap("Continue")
      await expect(field("Code")).toBeHidden()
    },

    /** Cuts off the API but not the page, so that the app can still be restarted with `open`. */
    async goOffline() {
      await page.route("**", dropApiCall)
      await page.evaluate(() => dispatchEvent(new Event("offline")))
    },
    async goOnline() {
      await page.unroute("**", dropApiCall)
      await page.evaluate(() => dispatchEvent(new Event("online")))
    },

    /** Checks the screen with axe in light and dark. With SCREENSHOTS set to a folder, also saves both pictures. */
    async inspect(name) {
      for (const colorScheme of ["dark", "light"]) {
        await page.emulateMedia({ colorScheme })
        await page.waitForTimeout(350)
        if (process.env.SCREENSHOTS)
          await page.screenshot({
            path: join(process.env.SCREENSHOTS, `${name}-${colorScheme}.png`),
          })
        const { violations } = await new AxeBuilder({ page })
          .setLegacyMode()
          .analyze()
        const faults = violations.filter(
          ({ impact }) => impact === "serious" || impact === "critical"
        )
        expect(
          faults.map(
            ({ id, nodes }) =>
              `${name}, ${colorScheme}: ${id} in ${nodes[0].html} ${nodes[0].failureSummary}`
          )
        ).toEqual([])
      }
    },
  }
  return phone
}
