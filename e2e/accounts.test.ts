import { randomUUID } from "node:crypto"

import sharp from "sharp"

import { freePort } from "../backend/src/__tests__/support/postgres-server"
import { expect, test } from "./support/fixtures"
import { saveSample } from "./support/seed"

const EMPTY_STATE = "No saved places yet — share a video or search nearby"

test("check 1: a new account has an empty All tab and three system pockets", async ({
  newPhone,
  user: other,
}) => {
  const phone = await newPhone()
  const handle = `n${randomUUID().slice(0, 8)}`
  await expect(phone.field("Email")).toBeVisible()
  await phone.inspect("welcome")
  await phone.signIn({ email: `${handle}@pocketlist.example` })

  const picker = phone.page.waitForEvent("filechooser")
  await phone.tap("Add a photo")
  const buffer = await sharp({
    create: { width: 300, height: 300, channels: 3, background: "#d9822b" },
  })
    .png()
    .toBuffer()
  await (
    await picker
  ).setFiles({ name: "me.png", mimeType: "image/png", buffer })
  await expect(phone.button("Change photo")).toBeVisible()
  await phone.field("Display name").fill("Noor")
  await phone.field("Handle").fill(other.handle)
  await phone.tap("Continue")
  await expect(phone.text("That handle is taken")).toBeVisible()
  await expect(phone.field("Display name")).toHaveValue("Noor")
  await phone.inspect("profile-setup")
  await phone.field("Handle").fill(`@${handle}`)
  await phone.tap("Continue")

  await expect(phone.text(EMPTY_STATE)).toBeVisible()
  await expect(phone.page.getByRole("tab")).toHaveText([
    /All/,
    /Want to go/,
    /Recommended/,
    /Visited/,
  ])
  await expect(phone.tab("All")).toHaveAttribute("aria-selected", "true")
  await phone.inspect("home-empty")
  await phone.tap("Menu")
  await expect(phone.text(`@${handle}`)).toBeInViewport()
  await expect(phone.page.locator("img[src^='blob:']")).toBeVisible()
  await phone.inspect("drawer")
})

test("a bad address, an unreachable server and a wrong code each get a message and lose nothing", async ({
  newPhone,
  server,
  user,
}) => {
  const phone = await newPhone()
  await phone.field("Email").fill("not an address")
  await phone.tap("Email me a code")
  await expect(phone.text("Enter an email address like")).toBeVisible()

  await phone.field("Email").fill(user.email)
  await phone.field("Server address").fill(`127.0.0.1:${await freePort()}`)
  await phone.tap("Email me a code")
  await expect(phone.text("No Pocketlist server answers")).toBeVisible()
  await expect(phone.field("Email")).toHaveValue(user.email)

  await phone.field("Server address").fill(server.origin)
  await phone.tap("Email me a code")
  await phone.field("Code").fill("123456")
  await phone.tap("Continue")
  await expect(phone.text("That code is wrong")).toBeVisible()
  await expect(phone.field("Code")).toHaveValue("123456")
  await phone.inspect("code")
})

test("a code can be entered after a failed resend and a step back, and a double tap sends one", async ({
  newPhone,
  user,
}) => {
  const phone = await newPhone()
  await phone.tap("I have a code")
  await expect(phone.text("Enter an email address like")).toBeVisible()
  await phone.field("Email").fill(user.email)
  await phone.tap("Email me a code")
  await expect(phone.field("Code")).toBeVisible()

  const resends = []
  await phone.page.route("**/auth/code/request", (route) => resends.push(route))
  await phone.button("Send a new code").dblclick()
  await expect.poll(() => resends.length).toBe(1)
  await resends[0].fulfill({
    status: 502,
    headers: { "x-pocketlist": "1" },
    json: {
      error: {
        code: "mail_failed",
        message: "The server couldn't send the email.",
      },
    },
  })
  await expect(phone.text("couldn't send the email")).toBeVisible()
  await phone.inspect("code-resend-failed")

  await phone.tap("Use another email")
  await phone.tap("I have a code")
  await phone.field("Code").fill("000000")
  await phone.tap("Continue")
  await expect(phone.text(EMPTY_STATE)).toBeVisible()
  expect(resends).toHaveLength(1)
})

test("a password set in Settings signs in after signing out", async ({
  phone,
  user,
}) => {
  await saveSample(user, "Casa Almendra")
  await phone.goTo("Settings")
  await expect(phone.text("Places marked Sample are invented")).toBeAttached()
  await phone.inspect("settings")
  await phone.tap(/Mia Costa/)
  await phone.field("Display name").fill("Mia C.")
  await phone.inspect("edit-profile")
  await phone.tap("Save profile")
  await expect(phone.button(/Mia C\./)).toBeVisible()
  await phone.tap(/^Password/)
  await phone.inspect("password")
  await phone.tap("Email me a code")
  await phone.field("Code").fill("000000")
  await phone.page.getByLabel("New password").fill("correct horse")
  await phone.tap("Set password")
  await phone.tap(/^Sign out/)
  await phone.page
    .getByRole("dialog")
    .getByRole("button", { name: "Sign out" })
    .click()

  await phone.field("Email").fill(user.email)
  await phone.tap("Use a password")
  await phone.page.getByLabel("Password", { exact: true }).fill("wrong horse")
  await phone.tap("Sign in")
  await expect(phone.text("don't match")).toBeVisible()
  await phone.page.getByLabel("Password", { exact: true }).fill("correct horse")
  await phone.tap("Sign in")
  await expect(phone.button(/Casa Almendra/)).toBeVisible()
})

test("deleting the account ends its tokens and returns to Welcome", async ({
  phone,
  user,
}) => {
  await phone.goTo("Settings")
  await phone.tap("Delete account")
  await phone.tap("Delete everything")
  await expect(phone.field("Email")).toBeVisible()
  expect((await user.attempt("GET", "/me")).status).toBe(401)
})
