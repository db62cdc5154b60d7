import { randomUUID } from "node:crypto"

import { expect, test } from "../support/fixtures"
import { saveSample } from "../support/seed"

const heading = (phone, name) => phone.page.getByRole("heading", { name })

test("Videos opens a video in a new tab, and its place", async ({
  newPhone,
  user,
}) => {
  const links = {
    "Golden Lantern Dumplings": ["dumplings", "dumplings-again"],
    "Casa Almendra": ["private"],
  }
  for (const [name, paths] of Object.entries(links)) {
    const { id } = await saveSample(user, name)
    for (const path of paths) {
      const url = `https://videos.example/${path}`
      const { data } = await user.attempt("GET", `/resolve?url=${url}`)
      await user.send("POST", `/saves/${id}/links`, { url, title: data.title })
    }
  }
  const phone = await newPhone(user)
  await phone.page
    .context()
    .route("https://videos.example/**", (route) =>
      route.fulfill({ body: "A video" })
    )
  await phone.goTo("Videos")
  const tiles = phone.page.getByRole("link", { name: /^Open on/ })
  await expect(tiles).toHaveCount(3)
  await phone.inspect("videos")

  const opened = phone.page.context().waitForEvent("page")
  await tiles.filter({ hasText: "worth the queue" }).click()
  await expect(await opened).toHaveURL("https://videos.example/dumplings")
  await phone.tap("Casa Almendra")
  await expect(heading(phone, "Casa Almendra")).toBeVisible()
})

test("Videos shows a list's video once, and reads only the waiting links in view", async ({
  newPhone,
  user,
}) => {
  const url = "https://videos.example/dumplings"
  for (const name of ["Casa Almendra", "Saffron Harbour"]) {
    const { id } = await saveSample(user, name)
    await user.send("POST", `/saves/${id}/links`, { url, title: "Two to try" })
  }
  const waiting = [
    ...Array.from({ length: 98 }, (_, at) => `${url}-${at}`),
    `${url}?utm_source=again`,
    `${url}-again`,
  ]
  for (const url of waiting)
    await user.send("POST", "/shares", { id: randomUUID(), url, text: "" })
  const phone = await newPhone(user)
  await expect(phone.text("To sort (100)")).toBeVisible()
  const read = []
  phone.page.on("request", (request) => {
    if (request.url().includes("/resolve?")) read.push(request.url())
  })
  await phone.goTo("Videos")
  const tiles = phone.page.getByRole("link", { name: /^Open on/ })
  await expect(tiles.first().locator("img")).toBeVisible()
  await phone.inspect("videos-waiting")
  expect(read.length).toBeLessThan(20)
  expect(read.join()).not.toMatch(/dumplings(?!-)/)
  await phone.button("Find its place").first().click()
  await expect(phone.text("Golden Lantern Dumplings")).toBeVisible()
  await phone.tap("Back")

  await phone.tab("Saved").click()
  await expect(tiles).toHaveText([/Two to try/])
  await phone.tap("2 places")
  await phone.tap("Casa Almendra")
  await expect(heading(phone, "Casa Almendra")).toBeVisible()
})
