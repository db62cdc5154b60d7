import { expect, test } from "./support/fixtures"
import { refocus } from "./support/friends"
import { saveSample } from "./support/seed"

const PLACES = ["Casa Almendra", "Saffron Harbour", "Juniper & Rye"]
const pocketsOfSaves = async (user) => {
  const [{ saves }, { pockets }] = await Promise.all([
    user.send("GET", "/saves"),
    user.send("GET", "/pockets"),
  ])
  return saves
    .map(({ pocket_id }) => pockets.find(({ id }) => id === pocket_id))
    .map(({ name, visibility }) => `${name}, ${visibility}`)
}

async function openPocketMenu(phone, name, choice) {
  await phone.tap(`Rename or delete ${name}`)
  await phone.tap(choice)
}

test("check 10: deleting a custom pocket moves its three saves to Want to go", async ({
  newPhone,
  user,
}) => {
  await user.send("POST", "/pockets", { name: "Date night" })
  for (const place of PLACES) await saveSample(user, place, "Date night")
  const phone = await newPhone(user)
  await phone.goTo("Settings")
  await phone.tap(/^Manage pockets/)
  await expect(phone.text("3 places")).toBeVisible()
  await phone.inspect("pockets")
  await openPocketMenu(phone, "Date night", "Delete")
  await expect(phone.text("Its 3 saves will move to Want to go.")).toBeVisible()
  await phone.inspect("delete-pocket")
  await phone.tap("Delete pocket")

  await phone.tap("Back")
  await phone.goTo("My Pockets")
  await phone.tab("Want to go").click()
  for (const place of PLACES)
    await expect(phone.button(new RegExp(place))).toBeVisible()
  await expect(phone.tab("Date night")).toBeHidden()
  await expect
    .poll(() => pocketsOfSaves(user))
    .toEqual(Array(3).fill("Want to go, friends"))
})

test("a private pocket is made, renamed and deleted without showing its saves", async ({
  phone,
  user,
}) => {
  await phone.tap("New pocket")
  await phone.tap("Create pocket")
  await expect(phone.text("can't be empty")).toBeVisible()
  await phone.field("Pocket name").fill(" visited")
  await phone.tap("Create pocket")
  await expect(phone.text("already have a pocket called Visited")).toBeVisible()
  await phone.field("Pocket name").fill("Secret")
  await expect(phone.text("can't be empty")).toBeHidden()
  await phone.page.getByRole("switch", { name: "Private" }).click()
  await phone.inspect("new-pocket")
  await phone.tap("Create pocket")
  await expect(phone.text("Nothing in Secret yet")).toBeVisible()
  await expect
    .poll(async () => (await user.send("GET", "/pockets")).pockets)
    .toHaveLength(4)
  const save = await saveSample(user, "Casa Almendra", "Secret")

  await phone.open("/app/settings/pockets")
  await expect(phone.text("1 place · Only you")).toBeVisible()
  const oneLongWord = "W".repeat(30)
  await openPocketMenu(phone, "Secret", "Rename")
  await phone.field("Pocket name").fill(oneLongWord)
  await phone.tap("Rename")
  await expect(phone.text(oneLongWord)).toBeVisible()
  await phone.open(`/app/pockets/save/${save.id}/visit`)
  await expect(phone.page.getByRole("checkbox")).toContainText(oneLongWord)
  const words = await phone.text(/^Move to Visited/).boundingBox()
  expect(words.x + words.width).toBeLessThan(phone.page.viewportSize().width)
  await phone.open("/app/settings/pockets")
  await openPocketMenu(phone, oneLongWord, "Delete")
  await phone.tap("Delete, and make Want to go private")
  await expect.poll(() => pocketsOfSaves(user)).toEqual(["Want to go, private"])
})

test("the default privacy offers to change the existing pockets", async ({
  phone,
  user,
}) => {
  await phone.goTo("Settings")
  await phone.page
    .getByRole("switch", { name: "New pockets are private" })
    .click()
  await phone.tap("Make them private")
  await expect
    .poll(async () =>
      (await user.send("GET", "/pockets")).pockets.map(
        ({ visibility }) => visibility
      )
    )
    .toEqual(Array(3).fill("private"))
  expect(
    (await user.send("POST", "/pockets", { name: "Later" })).visibility
  ).toBe("private")
})

test("Home shows ratings and videos, sorts Visited by last visit, and filters offline", async ({
  newPhone,
  user,
}) => {
  for (const [place, visited_on, rating, note] of [
    ["Casa Almendra", "2026-05-02", 5, "Order the crème brûlée"],
    ["Saffron Harbour", "2026-01-10", 3, ""],
  ]) {
    const save = await saveSample(user, place, "Visited")
    await user.send("POST", `/saves/${save.id}/visits`, {
      visited_on,
      rating,
      note,
    })
  }
  const save = await saveSample(user, "Golden Lantern Dumplings")
  await user.send("POST", `/saves/${save.id}/links`, {
    url: "https://videos.example/dumplings",
    description: "Pleated by hand 🥟",
  })
  await saveSample(user, "Juniper & Rye")
  await saveSample(user, "Francesinha")
  await saveSample(user, "Little Alley")
  const phone = await newPhone(user)
  const rows = phone.button(/Sample/)
  await expect(
    phone.button(/Has a video Golden Lantern.*Want to go/)
  ).toBeVisible()
  await phone.inspect("home")

  await phone.goOffline()
  await phone.tab("Visited").click()
  await expect(rows).toHaveText([/Casa Almendra/, /Saffron Harbour/])
  await expect(phone.button(/Casa Almendra.*5 of 5 stars/)).toBeVisible()
  await phone.tab("All").click()
  for (const [typed, found] of [
    ["CREME brulee", /Casa Almendra/],
    ["pleated", /Golden Lantern/],
    ["porto", /Francesinha/],
    ["little alley", /小巷牛肉麵/],
    ["juniper and rye", /Juniper & Rye/],
    ["🥟", /Golden Lantern/],
  ]) {
    await phone.field("Filter your places").fill(typed)
    await expect(rows).toHaveText([found])
  }
})

test("a first sync that fails says so, before and after its first page", async ({
  newPhone,
  user,
}) => {
  await saveSample(user, "Casa Almendra")
  const phone = await newPhone()
  let pagesLeft = 0
  await phone.page.route("**/sync*", async (route) => {
    const response = await route.fetch()
    const error = { code: "internal", message: "The server had a problem." }
    const answer =
      pagesLeft-- > 0
        ? { json: { ...(await response.json()), more: true } }
        : { status: 500, json: { error } }
    await route.fulfill({ response, ...answer })
  })
  await phone.signIn(user)
  await expect(phone.text("Couldn't fetch your places")).toBeVisible()
  await phone.inspect("home-sync-failed")
  await phone.goTo("Videos")
  await expect(phone.text("Couldn't fetch your videos")).toBeVisible()
  await phone.goTo("My Pockets")
  await expect(phone.button("Try again")).toBeVisible()

  pagesLeft = 1
  await refocus(phone)
  await expect(phone.button(/Casa Almendra/)).toBeVisible()
  await expect(phone.text("Couldn't fetch all your places")).toBeVisible()
  await phone.inspect("home-sync-stalled")
  await phone.page.unrouteAll({ behavior: "wait" })
  await refocus(phone)
  await expect(phone.text("Couldn't fetch")).toBeHidden()
})

test("a move queued for a save that was deleted elsewhere is set aside, and Retry saves it again", async ({
  newPhone,
  user,
}) => {
  const save = await saveSample(user, "Casa Almendra")
  const phone = await newPhone(user)
  await expect(phone.button(/Casa Almendra/)).toBeVisible()
  await phone.goOffline()
  await phone.longPress(/Casa Almendra/)
  await phone.inspect("row-menu")
  await phone.tap("Move to another pocket")
  await phone.tap("Recommended")
  await expect(phone.text("1 unsent change")).toBeVisible()

  await user.send("DELETE", `/saves/${save.id}`)
  await phone.goOnline()
  await phone.tap(/1 change to review/)
  await phone.inspect("unsent")
  await phone.tap("Retry")
  await expect(phone.text("Everything is sent")).toBeVisible()
  expect(await pocketsOfSaves(user)).toEqual(["Recommended, friends"])
})
