import { randomUUID } from "node:crypto"

import { PHONE } from "./support/browser"
import { expect, test } from "./support/fixtures"
import { saveSample } from "./support/seed"
import {
  addVisit,
  makePrivate,
  openPlace,
  photoFiles,
  pocketNamed,
  queuedOps,
} from "./support/visits"

const PLACE = "Golden Lantern Dumplings"
const VIDEO = "https://videos.example/dumplings"

const savesOf = async (user) => (await user.send("GET", "/saves")).saves

test("links and visits can be added, removed and brought back, and Delete save counts what goes", async ({
  user,
  newPhone,
}) => {
  const save = await saveSample(user, PLACE)
  const phone = await newPhone(user)
  const { page } = phone
  await openPlace(phone, PLACE)
  await expect(phone.text("Rua do Benformoso 84, Lisbon")).toBeVisible()
  await phone.inspect("place-detail-bare")

  await phone.tap("Add link")
  await phone.field("Link").fill("the one with the soup")
  await phone.tap("Add")
  await expect(phone.text("Paste a link that starts with http")).toBeVisible()
  await phone.inspect("add-link")
  await phone.field("Link").fill(`Look! ${VIDEO}?utm_source=x`)
  await phone.tap("Add")
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([
      { links: [{ url: VIDEO, thumbnail_url: expect.any(String) }] },
    ])
  await user.send("PATCH", `/saves/${save.id}`, { note: "Order the duck" })
  await addVisit(user, save, {
    rating: 4,
    note: "Worth the queue.",
    file_ids: [randomUUID(), randomUUID()],
  })
  await addVisit(user, save, {
    visited_on: "2026-06-01",
    rating: 5,
    note: "Even better.",
  })
  await page.reload()
  await expect(phone.text("4.5 average")).toBeVisible()
  const link = page.getByRole("link", { name: /videos\.example/ })
  await expect(link.locator("img")).toBeVisible()
  await phone.inspect("place-detail")

  await page.evaluate(() => (window.open = (url) => (window.opened = url)))
  await link.click()
  expect(await page.evaluate(() => window.opened)).toBe(VIDEO)
  await phone.tap("Open in maps")
  const maps = new URL(await page.evaluate(() => window.opened))
  expect(maps.searchParams.get("query").split(",").map(Number)).toEqual([
    save.place.lat,
    save.place.lng,
  ])

  await phone.tap(/^Copy or remove the link/)
  await phone.tap(/Remove link/)
  await expect(link).toBeHidden()
  await phone.tap("Undo")
  await expect(link).toBeVisible()
  await phone.tap("Edit or delete the visit on 1 Jun 2026")
  await phone.tap(/Delete visit/)
  await expect(phone.text("4.0 average")).toBeVisible()
  await phone.tap("Undo")
  await expect(phone.text("Even better.")).toBeVisible()
  expect(await queuedOps(phone)).toEqual([])

  await phone.tap("Delete save")
  await expect(
    phone.text("Its 2 visits, 2 photos and 1 link will be deleted too.")
  ).toBeVisible()
  await phone.inspect("delete-save")
  await page.goBack()
  await expect(page.getByRole("dialog")).toBeHidden()

  // The menu's row and the confirmation's button are at the same spot.
  await phone.longPress(new RegExp(PLACE))
  await phone.button(/Delete save/).dblclick({ delay: 80 })
  await expect(phone.text("This can't be undone.")).toBeVisible()
  await phone.tap("Delete save")
  await expect(phone.text("No saved places yet")).toBeVisible()
  await expect.poll(() => savesOf(user)).toEqual([])
})

test("a move or a merge asks before friends see a private save", async ({
  user,
  newPhone,
}) => {
  await makePrivate(user, "Recommended")
  const wrong = await saveSample(user, PLACE, "Recommended")
  const right = await saveSample(user, "Casa Almendra")
  await addVisit(user, wrong, { note: "Logged at the wrong place" })
  await user.send("POST", `/saves/${wrong.id}/links`, { url: VIDEO })
  const phone = await newPhone(user)
  await openPlace(phone, PLACE)
  await phone.radio("Want to go").click()
  await expect(phone.text(`Show ${PLACE} to friends?`)).toBeVisible()
  await phone.tap("Cancel")
  await expect(phone.radio("Recommended")).toBeChecked()

  await phone.tap("Edit")
  await phone.field("Note").fill("Ask for the terrace")
  await phone.tap(/Wrong place/)
  await phone.field("Search places").fill("almendra")
  await phone.button(/Casa Almendra/).waitFor()
  await phone.inspect("swap-place")
  await phone.tap(/Casa Almendra/)
  await phone.tap("Merge and show to friends")
  await expect(
    phone.page.getByRole("heading", { name: "Casa Almendra", exact: true })
  ).toBeVisible()
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([
      {
        id: right.id,
        note: "Ask for the terrace",
        pocket_id: (await pocketNamed(user, "Want to go")).id,
        links: [{ url: VIDEO }],
        visits: [{ note: "Logged at the wrong place" }],
      },
    ])

  await user.send("DELETE", `/saves/${right.id}`)
  await phone.page.reload()
  await expect(phone.text("This place is no longer saved")).toBeVisible()
  await phone.inspect("place-gone")
})

test("Edit corrects a hand-added place and makes it exact", async ({
  user,
  newPhone,
}) => {
  const name = "The noodle stall behind the old fish market, 老魚市場後面的麵攤"
  const place = await user.send("POST", "/places", {
    name,
    lat: 38.7,
    lng: -9.1,
    area: "Lisbon",
    approximate: true,
  })
  const pocket = await user.send("POST", "/pockets", { name: "深夜食堂 late" })
  await user.send("POST", "/saves", {
    place_id: place.id,
    pocket_id: pocket.id,
  })
  const geolocation = { latitude: 38.711, longitude: -9.137 }
  const phone = await newPhone(user, {
    geolocation,
    permissions: ["geolocation"],
  })
  await openPlace(phone, name)
  await expect(phone.radio(pocket.name)).toBeInViewport({ ratio: 1 })
  await phone.inspect("place-approximate")
  await phone.page.setViewportSize({ width: 360, height: 400 })
  await phone.text("No visits yet").scrollIntoViewIfNeeded()
  const headings = phone.page.getByRole("heading", { name })
  await expect(headings).toHaveCount(2)
  const boxes = await Promise.all(
    [headings.first(), phone.button("Edit")].map((one) => one.boundingBox())
  )
  expect(boxes[0].x + boxes[0].width).toBeLessThanOrEqual(boxes[1].x)
  await phone.page.setViewportSize(PHONE.viewport)
  await phone.tap("Make it exact")
  await phone.field("Note").fill("Cash only")
  await phone.field("Name").fill(" ")
  await phone.tap("Save changes")
  await expect(phone.text("The name can't be empty.")).toBeVisible()
  await phone.field("Name").fill("Noodle stall")
  await phone.tap("I'm here")
  await expect(phone.text("Pinned.")).toBeVisible()
  await phone.inspect("edit-save")
  await phone.tap("Save changes")
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([
      {
        note: "Cash only",
        place: {
          name: "Noodle stall",
          lat: 38.711,
          lng: -9.137,
          approximate: false,
        },
      },
    ])
  await expect(phone.button("Make it exact")).toBeHidden()

  await phone.tap("Edit")
  await phone
    .field("Or paste a map link")
    .fill(
      "https://www.google.com/maps/place/Stall/@38.72,-9.15,14z/data=!3d38.7047!4d-9.1186"
    )
  await phone.tap("Use this link")
  await expect(phone.field("Or paste a map link")).toBeEmpty()
  await phone.tap("Save changes")
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([{ place: { lat: 38.7047, lng: -9.1186 } }])
})

test("a long log draws only the visits in view, also while the editor covers it", async ({
  user,
  newPhone,
}) => {
  const save = await saveSample(user, PLACE)
  for (let at = 0; at < 80; at++) await addVisit(user, save, { rating: 3 })
  const phone = await newPhone(user)
  await openPlace(phone, PLACE)
  await phone.tap("Show all 80 visits")
  await phone.tap("Add visit")
  await phone.field("Note").fill("The usual")
  await expect(phone.button("Discard")).toBeVisible()
  expect(await phone.page.getByText("5 May 2026").count()).toBeLessThan(40)
  await phone.tap("Save visit")
  await expect(phone.text(/^The usual$/)).toBeInViewport()

  await phone.tap("Add visit")
  await phone.page.getByLabel("Date").fill("2020-02-02")
  await phone.field("Note").fill("The very first")
  await phone.tap("Save visit")
  await expect(phone.text(/^The very first$/)).toBeInViewport()
  await phone.tap("Edit or delete the visit on 2 Feb 2020")
  await phone.tap(/Edit visit/)
  await phone.page.getByLabel("Date").fill("2026-06-06")
  await phone.tap("Save visit")
  await phone.button("Add visit").waitFor()
  await expect(phone.text(/^The very first$/)).toBeInViewport()
})

test("a place leads with the cover until it has photos, and a whole caption can be read and copied", async ({
  user,
  newPhone,
}) => {
  const save = await saveSample(user, PLACE)
  const description = `What to order:\n${"Pork and chive\n".repeat(6)}Black sesame buns`
  await user.send("GET", `/resolve?url=${VIDEO}`)
  await user.send("POST", `/saves/${save.id}/links`, {
    url: VIDEO,
    description,
  })
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([{ links: [{ thumbnail_url: expect.any(String) }] }])
  const phone = await newPhone(user, {
    permissions: ["clipboard-read", "clipboard-write"],
  })
  const { page } = phone
  await openPlace(phone, PLACE)
  await expect(phone.button(/^Watch on/).locator("img")).toBeInViewport()
  await phone.tap("Read the whole caption")
  const caption = phone.text("Black sesame buns")
  expect((await caption.boundingBox()).height).toBeGreaterThan(8 * 20)
  await phone.tap("Copy caption")
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(
    description
  )

  const fields = { rating: 5, note: "Thin skins" }
  const visit = await addVisit(user, save, fields, await photoFiles(3))
  await page.reload()
  const photo = phone.button("Open photo 1 of 3")
  await expect(photo.locator("img").first()).toBeInViewport()
  await expect(phone.button(/^Watch on/)).toBeHidden()
  const heading = (name) => page.getByRole("heading", { name, exact: true })
  const parts = [
    photo,
    heading(PLACE),
    phone.text("“Thin skins”"),
    heading("Videos"),
    heading("1 visit"),
    phone.button("Open in maps"),
  ]
  const tops = await Promise.all(
    parts.map(async (part) => (await part.boundingBox()).y)
  )
  expect(tops).toEqual(tops.toSorted((a, b) => a - b))

  await phone.tap("Photo 3 of 3")
  await expect(phone.text("3 of 3")).toBeVisible()
  const remove_file_ids = [visit.photos[2].file_id]
  await user.send("PATCH", `/visits/${visit.id}`, { remove_file_ids })
  await phone.goOnline()
  await expect(phone.text("2 of 2")).toBeVisible()
  await expect(
    page.getByRole("dialog").getByAltText("Photo 2").last()
  ).toBeInViewport()

  // The photos are wide, and the cover is tall.
  await phone.open()
  const picture = phone.button(new RegExp(PLACE)).locator("img").last()
  await expect
    .poll(() => picture.evaluate((img) => img.naturalWidth / img.naturalHeight))
    .toBeCloseTo(4 / 3)
})
