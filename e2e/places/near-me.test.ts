import { expect } from "../support/fixtures"
import { refocus, saveByHand } from "../support/friends"
import { at, moveTo, north, test } from "../support/town"

const stalls = (phone) => phone.button(/^Stall \d+ Noodles/)
const link = (phone, name) => phone.page.getByRole("link", { name })

async function saveStall(user, number) {
  const { lat, lng } = north(24 * number)
  const { places } = await user.send(
    "GET",
    `/places/search?lat=${lat}&lng=${lng}`
  )
  return user.send("POST", "/saves", { place_id: places[0].id })
}

async function saveApproximate(user, name) {
  const { id } = await user.send("POST", "/places", {
    name,
    ...north(0),
    approximate: true,
  })
  await user.send("POST", "/saves", { place_id: id })
}

async function scrollTo(phone, words) {
  await stalls(phone).first().hover()
  await expect(async () => {
    await phone.page.mouse.wheel(0, 4000)
    await expect(phone.text(words)).toBeInViewport({ timeout: 300 })
  }).toPass({ intervals: [0], timeout: 40_000 })
}

async function sortBy(phone, order) {
  await phone.tap(/^Sort by/)
  await phone.radio(order).click()
}

test("Nearby pages to its radius, and follows the user and the typed area", async ({
  newPhone,
  user,
}) => {
  const phone = await newPhone(user, at(north(0)))
  const first = stalls(phone).first()
  await phone.goTo("Nearby")
  await scrollTo(phone, "125 places within 3 km")
  await expect(phone.button("Stall 125 Noodles · 3.0 km")).toBeVisible()
  await phone.radio("1 km").click()
  await expect(first).toContainText("Stall 1Noodles · 20 m")
  await scrollTo(phone, "41 places within 1 km")

  await moveTo(phone, north(956))
  await phone.tap("Locate me")
  await expect(first).toContainText("Stall 40Noodles · 0 m")
  await phone.goTo("Settings")
  await moveTo(phone, north(1916))
  await phone.goTo("Nearby")
  await expect(first).toContainText("Stall 80Noodles · 0 m")

  await phone.page.route("**/places/search?*lat=38*", () => {})
  await phone.tap("Change the area")
  await phone.field("Area").fill("Lisbon")
  await expect(phone.text("Near Lisbon")).toBeVisible()
  await expect(stalls(phone)).toHaveCount(0)

  await moveTo(phone, { lat: -37.81, lng: 144.96 })
  await phone.tap("Locate me")
  await expect(phone.text("Near you")).toBeVisible()
  await expect(phone.text("Whoever runs this server can import")).toBeVisible()
  await phone.tap("Change the area")
  await phone.field("Area").fill("Kensington")
  await expect(phone.text(/^Near Kensington.*Australia/)).toBeVisible()
})

test("Nearby marks a place that was added by hand as saved, and lists the saved ones offline", async ({
  newPhone,
  user,
}) => {
  const { lat, lng } = north(100)
  await saveByHand(user, "STALL 3", lat, lng)
  for (const number of [100, 130]) await saveStall(user, number)
  await saveApproximate(user, "Stall somewhere")
  const phone = await newPhone(user, at(north(0)))
  const saved = phone.button(/^Stall.*Saved/i)
  await phone.goTo("Nearby")
  await expect(saved).toHaveText([/somewhere/, /^Stall 3Noodles · 70 m/])

  await phone.goOffline()
  await phone.radio("1 km").click()
  await phone.tap("Show saved places")
  await expect(
    phone.page.getByRole("checkbox", { name: "Saved only" })
  ).toBeChecked()
  await expect(saved).toHaveText([/^STALL 3100 m/, /^Stall somewhere\D*$/])
  await phone.radio("3 km").click()
  await expect(saved).toHaveText([/STALL 3/, /Stall 100/, /somewhere/])
  await phone.inspect("nearby-saved")
  await phone.field("Search by name or food").fill("130")
  await phone.tap("Search within 10 km")
  await expect(saved).toHaveText([/Stall 130/])
})

test("Home sorts by distance, rating or name, also offline and after a restart", async ({
  newPhone,
  user,
}) => {
  for (const [number, rating] of [
    [20, 3],
    [3, undefined],
    [100, 5],
  ]) {
    const { id } = await saveStall(user, number)
    await user.send("POST", `/saves/${id}/visits`, {
      visited_on: "2026-05-02",
      rating,
    })
  }
  await saveApproximate(user, "Érable")
  await saveByHand(user, "tasca")
  const phone = await newPhone(user)
  const rows = phone.button(/Want to go/)
  await sortBy(phone, "Nearest")
  await expect(phone.text("Your location is off")).toBeVisible()
  await expect(phone.button("Sort by: Newest")).toBeVisible()
  await expect(rows).toHaveText([
    /tasca/,
    /Érable/,
    /Stall 100Toronto/,
    /Stall 3/,
    /Stall 20/,
  ])
  await sortBy(phone, "Name")
  await expect(rows).toHaveText([
    /Érable/,
    /Stall 3/,
    /Stall 20/,
    /Stall 100/,
    /tasca/,
  ])
  await sortBy(phone, "Rating")
  await expect(rows).toHaveText([
    /Stall 100/,
    /Stall 20/,
    /tasca/,
    /Érable/,
    /Stall 3/,
  ])

  await phone.goOffline()
  await phone.page.context().grantPermissions(["geolocation"])
  await moveTo(phone, north(0))
  await sortBy(phone, "Nearest")
  await expect(rows).toHaveText([
    /Stall 3\s*70 m/,
    /Stall 20\s*480 m/,
    /Stall 100\s*2\.4 km/,
    /Érable\D*$/,
    /tasca.* km/,
  ])
  await phone.inspect("home-nearest")
  await moveTo(phone, north(2396))
  await phone.open()
  await expect(rows.first()).toContainText(/Stall 100\s*0 m/)

  await phone.tap("Show on the map")
  await expect(phone.button("4 places")).toBeVisible()
  await phone.tap("Locate me")
  await expect(phone.button("Stall 100")).toBeInViewport()
})

test("a place shows its hours, phone and website, and is shared with its map link and video", async ({
  newPhone,
  user,
}) => {
  const { id } = await saveStall(user, 1)
  await user.send("POST", `/saves/${id}/links`, {
    url: "https://videos.example/dumplings",
  })
  const phone = await newPhone(user, {
    ...at(north(0)),
    permissions: ["geolocation", "clipboard-read", "clipboard-write"],
  })
  const context = phone.page.context()
  await context.route("https://www.stall.example/**", (route) =>
    route.fulfill({ body: "A menu" })
  )
  await phone.goTo("Nearby")
  await phone.tap(/^Stall 2 Noodles/)
  await expect(phone.text("2 Market Row")).toBeVisible()
  await expect(link(phone, /Website|Phone/)).toHaveCount(0)
  await phone.page.keyboard.press("Escape")

  await phone.tap(/^Stall 1 Noodles/)
  await expect(phone.text("Mon-Fri 11:00-21:00 Sun closed")).toBeVisible()
  await phone.inspect("nearby-details")
  await moveTo(phone, north(320))
  await refocus(phone)
  await expect(phone.page.getByRole("dialog")).toContainText("300 m")
  await phone.tap("Open place")
  await expect(link(phone, "Phone: +1 416-555-0142")).toBeVisible()
  const opened = context.waitForEvent("page")
  await link(phone, "Website: stall.example/menu").click()
  await expect(await opened).toHaveURL("https://www.stall.example/menu/")
  await (await opened).close()
  await phone.inspect("place-details")

  await phone.tap("Share")
  await expect(phone.text("Place copied")).toBeVisible()
  const copied = await phone.page.evaluate(() => navigator.clipboard.readText())
  expect(copied.split(/\r?\n/)).toEqual([
    "Stall 1",
    expect.stringContaining("1 Market Row"),
    "https://www.google.com/maps/search/?api=1&query=43.650180,-79.390000",
    "https://videos.example/dumplings",
  ])
})
