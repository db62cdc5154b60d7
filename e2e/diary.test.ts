import sharp from "sharp"

import { expect, test } from "./support/fixtures"
import { saveSample } from "./support/seed"
import {
  addVisit,
  choosePhotos,
  photoFile,
  photoFiles,
  storedImages,
} from "./support/visits"

// The last dinner runs past midnight, and the first two meals are 70 m apart.
const TRIP = [
  [
    "Pastelaria Nuvem Doce",
    38.7114,
    -9.1367,
    ["05:08 09:05", "05:08 09:12", "05:08 09:40"],
  ],
  [
    "O Polvo Distraído",
    38.7109,
    -9.1372,
    ["05:08 20:10", "05:08 20:45", "05:08 22:00"],
  ],
  [
    "Saffron Harbour",
    38.7073,
    -9.1462,
    ["05:09 13:00", "05:09 13:20", "05:09 14:05"],
  ],
  [
    "Casa Almendra",
    38.7119,
    -9.1265,
    ["05:10 23:15", "05:10 23:50", "05:11 00:20"],
  ],
]
const DAYS = ["2026-05-08", "2026-05-08", "2026-05-09", "2026-05-10"]

/** A photo's width tells which meal it is from, and which of that meal's it is. */
const widthOf = (meal, shot) => 300 + 10 * meal + shot

async function tripPhotos() {
  const files = TRIP.flatMap(([, lat, lng, times], meal) =>
    times.map((time, shot) =>
      photoFile(3 * meal + shot, {
        width: widthOf(meal, shot),
        height: 240,
        takenAt: `2026:${time}:00`,
        position: { lat: lat + (shot - 1) / 1e4, lng: lng + shot / 2e4 },
      })
    )
  )
  return Promise.all(files.map((_, at) => files[(at * 5) % 12]))
}

for (const { title, savedFrom, isOffline } of [
  { title: "at known places", savedFrom: 1, isOffline: false },
  { title: "offline, at saved places", savedFrom: 0, isOffline: true },
])
  test(`12 photos of 4 meals become 4 visits ${title}, with nothing typed`, async ({
    user,
    newPhone,
  }) => {
    for (const [name] of TRIP.slice(savedFrom)) await saveSample(user, name)
    const phone = await newPhone(user, { timezoneId: "America/Los_Angeles" })
    const { page } = phone
    await phone.button(/Casa Almendra/).waitFor()
    if (isOffline) await phone.goOffline()
    await phone.tap("Log a visit")
    await choosePhotos(phone, await tripPhotos(), "Start from photos")

    for (const number of [1, 2, 3, 4]) {
      await expect(phone.text(`Visit ${number} of 4`)).toBeVisible()
      const nearest = phone.button(/\d k?m$/).first()
      await nearest.waitFor()
      if (number === 1 && !isOffline) await phone.inspect("meal")
      await nearest.click()
      await phone.tap(number < 4 ? "Save and next" : "Save visit")
    }
    await expect(page.getByRole("status")).toHaveText("4 visits · 4 places")
    const onPhone = await storedImages(phone)

    await phone.goOnline()
    const saves = async () => (await user.send("GET", "/saves")).saves
    const visitsOf = ({ place, visits }) =>
      visits.map(({ visited_on, photos }) => [
        photos.map(({ width }) => width),
        place.name,
        visited_on,
      ])
    await expect
      .poll(async () => (await saves()).flatMap(visitsOf).sort())
      .toEqual(
        TRIP.map(([name], meal) => [
          [0, 1, 2].map((shot) => widthOf(meal, shot)),
          name,
          DAYS[meal],
        ])
      )
    const onServer = await Promise.all(
      (await saves())
        .flatMap(({ visits }) => visits[0].photos)
        .map(({ file_id }) => user.attempt("GET", `/photos/${file_id}`))
    )
    const files = [...onPhone, ...onServer.map(({ bytes }) => bytes)]
    expect(files).toHaveLength(24)
    for (const file of files) {
      const { exif, xmp, iptc } = await sharp(file).metadata()
      expect([exif, xmp, iptc]).toEqual([undefined, undefined, undefined])
    }
  })

test("offline, the Diary finds last spring's visit by a word of its note, and filters by stars and area", async ({
  user,
  newPhone,
}) => {
  const [almendra, harbour] = await Promise.all(
    ["Casa Almendra", "Saffron Harbour"].map((name) =>
      saveSample(user, name, "Visited")
    )
  )
  const note = "The percebes taste of the sea"
  await addVisit(
    user,
    harbour,
    { visited_on: "2026-04-11", rating: 5, note },
    await photoFiles(2)
  )
  for (let day = 10; day < 30; day++)
    await addVisit(user, day % 5 ? almendra : harbour, {
      visited_on: `2026-11-${day}`,
      rating: day % 2 ? 3 : null,
      note: "The usual",
    })
  const phone = await newPhone(user)
  const { page } = phone
  const summary = page.getByRole("status")
  await phone.goTo("Diary")
  await expect(summary).toHaveText("21 visits · 2 places · 3.2 ★")
  await expect(phone.text("November 2026")).toBeInViewport()
  await expect(phone.text(note)).not.toBeInViewport()
  await phone.tap("Show photos")
  const tiles = phone.button("Photo from Saffron Harbour, 11 Apr 2026")
  await expect(tiles.locator("img")).toHaveCount(2)

  await phone.goOffline()
  await page.reload()
  await phone.tap("Area: Anywhere")
  await phone.radio(/Cais do Sodré/).click()
  await expect(summary).toHaveText("5 visits · 1 place · 3.7 ★")
  await phone.tap("Stars: Any stars")
  await phone.radio("Not rated").click()
  await expect(summary).toHaveText("2 visits · 1 place")
  await phone.field("Search your visits").fill("PERCEBES")
  await phone.tap("Show all visits")

  await phone.field("Search your visits").fill("PERCEBES")
  await expect(summary).toHaveText("1 visit · 1 place · 5.0 ★")
  await expect(phone.text("April 2026")).toBeInViewport()
  await expect(tiles.locator("img")).toHaveCount(2)
  await phone.inspect("diary")
  await tiles.last().click()
  await expect(phone.text("2 of 2")).toBeVisible()
  await page.getByRole("dialog").getByText("Saffron Harbour").click()
  await phone.button("Add visit").waitFor()
  await expect(phone.text(note)).toBeInViewport()
})
