import { expect } from "./support/fixtures"
import {
  expectPlaceDetail,
  expectSaved,
  post,
  sample,
  savesOf,
  test,
} from "./support/posts"
import { saveSample } from "./support/seed"

const tick = ({ page }, name) => page.getByRole("checkbox", { name })
const placesOf = async (user) => (await savesOf(user)).map(({ place }) => place)

async function saveRoughly(user, name) {
  const fields = { name, lat: 38.7, lng: -9.1, area: "Lisbon" }
  const place = await user.send("POST", "/places", {
    ...fields,
    approximate: true,
  })
  return user.send("POST", "/saves", { place_id: place.id })
}

test("a draft says why and where, and keeps its address and area when its name is edited", async ({
  phone,
  user,
}) => {
  await phone.share(post("larder"))
  await expect(phone.field("Name")).toHaveValue("Quillon Larder")
  await expect(phone.text(/After 📍/)).toBeVisible()
  await expect(phone.page.getByTestId("quote")).toHaveText("Quillon Larder")
  await expect(phone.button(/Portland, Maine, United States/)).toBeVisible()
  await phone.inspect("intake-unknown")

  const chip = phone.button(/^Name it /).first()
  const otherName = await chip.innerText()
  await chip.click()
  await expect(phone.field("Name")).toHaveValue(otherName)
  await phone.tap("Name it Quillon Larder")
  await phone.field("Name").fill("The Quillon Larder")
  await phone.page.reload()
  await expect(phone.radio("The Quillon Larder")).toBeChecked()
  await phone.tap("Save")

  await expectSaved(user, { "The Quillon Larder": [post("larder")] })
  expect(await placesOf(user)).toMatchObject([
    {
      address: expect.stringContaining("41 Wharf Street"),
      lng: expect.closeTo(-70.26, 1),
      approximate: true,
    },
  ])
})

test("a draft's area can be changed before saving, and again in Edit", async ({
  phone,
  user,
}) => {
  await phone.share(post("larder"))
  await phone.tap(/Change$/)
  await phone.field("City or neighbourhood").fill("London")
  await expect(phone.button(/London.*Ontario/).first()).toBeVisible()
  await phone.inspect("intake-where")
  await phone
    .button(/London.*Ontario/)
    .first()
    .click()
  await phone.tap("Save")
  await expect
    .poll(() => placesOf(user))
    .toMatchObject([{ area: "London", lng: expect.closeTo(-81.2, 0) }])

  await phone.tap("Edit")
  await phone.field("City or neighbourhood").fill("Coimbra")
  await phone.tap("Save changes")
  await expect(phone.text("Choose the area from the list")).toBeVisible()
  await phone
    .button(/Coimbra.*Portugal/)
    .first()
    .click()
  await phone.tap("Save changes")
  await expect
    .poll(() => placesOf(user))
    .toMatchObject([
      { area: "Coimbra", lat: expect.closeTo(40.2, 1), approximate: true },
    ])
})

test("words tapped in the caption become the search, or the name of a place in the caption's city", async ({
  phone,
  user,
}) => {
  await phone.share(post("aside"))
  await phone.tap("Full caption")
  await tick(phone, "moinho").click()
  await phone.tap("Search")
  await expect(phone.field("Search places")).toHaveValue("Moinho")
  await phone.tap("Clear")

  await phone.tap("Full caption")
  await tick(phone, "velho").click()
  await tick(phone, "moinho").click()
  await phone.inspect("intake-words")
  await phone.tap("Use as the name")
  await expect(phone.button(/Coimbra.*Change/)).toBeVisible()
  await phone.tap("Save")
  await expectSaved(user, { "Velho Moinho": [post("aside")] })
})

test("a list of five, three of them unknown, is saved in one go with one that it missed", async ({
  newPhone,
  user,
}) => {
  await saveSample(user, "Casa Almendra")
  const phone = await newPhone(user)
  await phone.share(post("five"))
  await expect(
    phone.page.getByRole("group").getByRole("checkbox")
  ).toContainText([
    "Tasca Belmira",
    "Casa Almendra",
    "Forno do Ouriço",
    "Saffron Harbour",
    "Café Andorinha",
  ])
  await phone.tap("Select all")
  await phone.inspect("intake-list")
  await phone.tap("Edit Tasca Belmira")
  await phone.field("Name").fill("Tasca da Belmira")
  await phone.tap("Add another place")
  await phone.field("Search places").fill("Quiosque Verde")
  await phone.tap(/Add “Quiosque Verde”/)
  await expect(tick(phone, /Quiosque Verde.*Lisbon/)).toBeChecked()
  await phone.radio("Recommended").click()
  await phone.tap("Save 6 places")

  await expect(
    phone.text(
      "Saved 5 places in Recommended. Casa Almendra stays in Want to go."
    )
  ).toBeVisible()
  const link = [post("five")]
  await expectSaved(user, {
    "Tasca da Belmira": link,
    "Casa Almendra": link,
    "Forno do Ouriço": link,
    "Saffron Harbour": link,
    "Café Andorinha": link,
    "Quiosque Verde": link,
  })
  for (const { lat } of await placesOf(user)) expect(lat).toBeCloseTo(38.72, 1)
})

test("a link pasted into the search box is kept as a link, and three at once wait in To sort", async ({
  phone,
  user,
}) => {
  await phone.tap("+ Save")
  await phone.field("Search places").fill(sample("private"))
  await expect(phone.text("Couldn't read this link")).toBeVisible()
  await phone.field("Search places").fill("casa alm")
  await phone.tap(/Casa Almendra/)
  await phone.tap("Save")
  await expectSaved(user, { "Casa Almendra": [sample("private")] })

  await phone.tap("Back")
  await phone.tap("+ Save")
  await phone
    .field("Link")
    .fill(["dumplings", "brunch", "noodles"].map(sample).join(" "))
  await phone.tap("Find the place")
  for (const name of ["Golden Lantern", "Juniper & Rye", "Ember Noodle Bar"])
    await expect(phone.button(new RegExp(`^Dismiss ${name}`))).toBeVisible()
})

test("a place saved without its spot is made exact by its shared map link, or by one left in Edit", async ({
  newPhone,
  user,
}) => {
  await saveRoughly(user, "Tasca Belmira")
  await saveRoughly(user, "Forno do Ouriço")
  const phone = await newPhone(user)
  await expect(phone.text("Tasca Belmira")).toBeVisible()
  await phone.share(
    "https://maps.apple.com/?q=Tasca+Belmira&ll=38.7123,-9.1301"
  )
  await expect(phone.text("This can make it exact")).toBeVisible()
  await phone.tap("Save")
  await phone.tap("Make it exact")
  await expectPlaceDetail(phone)

  await phone.tap("Back")
  await phone.tap(/^Forno do Ouriço/)
  await phone.tap("Edit")
  await phone.field("Or paste a map link").fill(sample("dumplings"))
  await phone.tap("Save changes")
  await expect(phone.text("That link holds no position")).toBeVisible()
  await phone
    .field("Or paste a map link")
    .fill("https://waze.com/ul?ll=38.7201,-9.1402")
  await phone.tap("Save changes")
  await expect
    .poll(async () =>
      (await placesOf(user))
        .map(({ name, lat, approximate }) => [name, lat, approximate])
        .sort()
    )
    .toEqual([
      ["Forno do Ouriço", 38.7201, false],
      ["Tasca Belmira", 38.7123, false],
    ])
})

test("Place detail offers a known place that fits one saved without its spot", async ({
  newPhone,
  user,
}) => {
  const { id } = await saveRoughly(user, "Slow Tram")
  await user.send("POST", `/saves/${id}/links`, { url: sample("no-place") })
  const phone = await newPhone(user)
  await phone.tap(/Slow Tram/)
  await phone.button(/^Yes/).scrollIntoViewIfNeeded()
  await phone.inspect("place-fits")
  await phone.tap("Yes, it's Slow Tram Coffee")
  await expectSaved(user, { "Slow Tram Coffee": [sample("no-place")] })
})

test("To sort saves all sure matches and dismisses all with no place, each with Undo", async ({
  newPhone,
  user,
}) => {
  const paths = [
    "private",
    "noodles",
    "no-place",
    "dumplings-again",
    "dumplings",
  ]
  for (const path of paths)
    await user.send("POST", "/shares", { url: sample(path), text: "" })
  const reel = "https://www.instagram.com/reel/AAAAAAAAAAA/"
  const text = "📍 Casa Almendra, Lisbon #tarts"
  await user.send("POST", "/shares", { url: reel, text })
  const phone = await newPhone(user)
  const asked = []
  phone.page.on("request", (request) => asked.push(request.url()))
  await phone.tap(/To sort \(6\)/)
  await expect(phone.text("All 6 read")).toBeVisible({ timeout: 60_000 })
  expect(asked.filter((url) => url.includes("instagram"))).toEqual([])
  await expect(phone.button("Save Ember Noodle Bar")).toBeHidden()
  await phone.inspect("to-sort-all")

  for (const action of [
    "Dismiss all with no place (1)",
    "Save all sure matches (3)",
  ]) {
    await phone.tap(action)
    await phone.tap("Undo")
    await expect(phone.button("Undo")).toBeHidden()
    await expect(phone.text("All 6 read")).toBeVisible()
  }
  expect(await savesOf(user)).toEqual([])
  await phone.tap("Dismiss all with no place (1)")
  await phone.tap("Save all sure matches (3)")
  await expect(phone.text("All 2 read")).toBeVisible()
  // A restart ends the wait for Undo.
  await phone.page.reload()
  await expectSaved(user, {
    "Golden Lantern Dumplings": ["dumplings", "dumplings-again"].map(sample),
    "Casa Almendra": [reel],
  })
})
