import { randomUUID } from "node:crypto"

import { expect, test } from "../support/fixtures"
import { newFriend, saveByHand } from "../support/friends"
import { saveSample } from "../support/seed"

const friendsLayer = (phone) =>
  phone.page.getByRole("switch", { name: "Friends' places" })
const heading = (phone, name) => phone.page.getByRole("heading", { name })

test("the map shows pins by pocket, and friends' places as a layer", async ({
  newPhone,
  server,
  user,
}) => {
  await saveSample(user, "Casa Almendra")
  await saveSample(user, "Sumac Alley")
  await saveSample(user, "Saffron Harbour", "Visited")
  await saveSample(user, "Fig & Fennel Kitchen", "Recommended")
  const friend = await newFriend(server, user)
  await saveSample(friend, "Casa Almendra")
  await saveSample(friend, "Lemongrass Ferry")
  const phone = await newPhone(user)
  await phone.goTo("Map")
  await expect(phone.button("Casa Almendra")).toBeVisible()
  await expect(phone.button("Lemongrass Ferry")).toBeHidden()

  await friendsLayer(phone).click()
  await expect(phone.button("Lemongrass Ferry")).toBeVisible()
  await expect(phone.button("Casa Almendra")).toHaveCount(1)
  await phone.inspect("map")
  await phone.tap("Lemongrass Ferry")
  await expect(phone.button(/Noor Haddad/)).toBeVisible()
  await phone.tap("Back")

  await friendsLayer(phone).click()
  await phone.radio("Visited").click()
  await expect(phone.button("Casa Almendra")).toBeHidden()
  await phone.tap("Saffron Harbour")
  await expect(phone.button("Add visit")).toBeVisible()
})

test("pins on one spot stay reachable, and a name stays text", async ({
  newPhone,
  user,
}) => {
  await saveByHand(user, "Upstairs")
  await saveByHand(user, "Downstairs")
  await saveByHand(user, "<img src=x> Grill", 38.72)
  const phone = await newPhone(user)
  await phone.goTo("Map")
  await expect(phone.button("<img src=x> Grill")).toHaveText(
    "<img src=x> Grill"
  )
  await phone.tap("2 places")
  await phone.tap("Downstairs")
  await expect(heading(phone, "Downstairs")).toBeVisible()
})

test("5,000 pins are drawn as a few dozen marks, down to each one", async ({
  phone,
}) => {
  const pins = Array.from({ length: 5000 }, (_, at) => ({
    place_id: randomUUID(),
    name: `Stall ${at}`,
    lat: 38.7 + 0.001 * Math.sqrt(at) * Math.sin(at * 2.4),
    lng: -9.1 + 0.001 * Math.sqrt(at) * Math.cos(at * 2.4),
    friend_ids: [],
    save_id: null,
  }))
  await phone.page.route("**/friends/pins*", async (route) => {
    const start = Number(/before=(\d+)/.exec(route.request().url())?.[1] ?? 0)
    const end = start + 1000
    const next = end < pins.length ? `${end}_${randomUUID()}` : null
    await route.fulfill({
      response: await route.fetch(),
      json: { pins: pins.slice(start, end), next },
    })
  })
  await phone.goTo("Map")
  await expect(phone.text("Places that you save show up here")).toBeVisible()
  await phone.inspect("map-empty")

  await phone.page.evaluate(() => {
    window.longTasks = []
    new PerformanceObserver((list) =>
      window.longTasks.push(
        ...list.getEntries().map(({ duration }) => duration)
      )
    ).observe({ type: "longtask" })
  })
  const longTasks = () => phone.page.evaluate(() => window.longTasks.splice(0))
  const marks = phone.button(/^([\d,]+ places|Stall \d+)$/)
  await friendsLayer(phone).click()
  const names = () =>
    marks.evaluateAll((all) => all.map((mark) => mark.ariaLabel))
  const marked = async () =>
    (await names()).reduce(
      (sum, name) => sum + (parseInt(name.replace(",", "")) || 1),
      0
    )
  await expect(phone.text("Showing your friends' newest places.")).toBeVisible()
  await phone.inspect("map-newest")
  await phone.tap("Show older places")
  await expect.poll(marked).toBe(5000)
  const loading = await longTasks()
  expect((await names()).length).toBeLessThan(100)

  for (let step = 0; step < 5; step++) await phone.tap("Zoom in")
  await expect(phone.button("Stall 0")).toBeInViewport()
  console.log("5,000 pins, tasks over 50 ms:", {
    loading,
    zooming: await longTasks(),
  })
  for (let step = 0; step < 3; step++) await phone.tap("Zoom out")
  await phone.inspect("map-clusters")
})
