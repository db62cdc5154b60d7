import { expect, test } from "./support/fixtures"
import { saveSample } from "./support/seed"
import { choosePhotos, openPlace, photoFiles, visitsOf } from "./support/visits"

test("two deletions in a row can both be undone, and their toasts cover no control", async ({
  newPhone,
  user,
}) => {
  const save = await saveSample(user, "Casa Almendra", "Visited")
  for (const visited_on of ["2026-06-01", "2026-06-02"])
    await user.send("POST", `/saves/${save.id}/visits`, { visited_on })
  const phone = await newPhone(user)
  await openPlace(phone, "Casa Almendra")
  // With no long timers, the time for Undo lasts however slow the steps are.
  await phone.page.evaluate(() => {
    const { setTimeout } = window
    window.setTimeout = (work, ms) => (ms > 3000 ? 0 : setTimeout(work, ms))
  })
  const menus = phone.button(/^Edit or delete the visit/)
  for (const left of [1, 0]) {
    await menus.first().click()
    await phone.tap(/Delete visit/)
    await expect(menus).toHaveCount(left)
  }
  await phone.tap("Back")
  const undos = phone.button("Undo")
  await expect(undos).toHaveCount(2)
  await phone.inspect("two-undos")
  const button = await phone.button("+ Save").boundingBox()
  const toast = await undos.first().boundingBox()
  expect(toast.y).toBeGreaterThan(button.y + button.height)

  for (const left of [1, 0]) {
    await undos.first().click()
    await expect(undos).toHaveCount(left)
  }
  await openPlace(phone, "Casa Almendra")
  await expect(menus).toHaveCount(2)
  expect(await visitsOf(user, save)).toHaveLength(2)
})

test("an unsent visit is one row, and stays on its place if the server refuses it", async ({
  newPhone,
  user,
}) => {
  const save = await saveSample(user, "Casa Almendra")
  const phone = await newPhone(user)
  await openPlace(phone, "Casa Almendra")
  await phone.goOffline()
  await phone.tap("Add visit")
  await choosePhotos(phone, await photoFiles(3))
  await phone.tap("Save visit")
  await expect(phone.button("Save visit")).toBeHidden()
  await phone.tap("Back")
  await phone.tap(/1 unsent change/)
  await expect(phone.text("Add a visit to Casa Almendra")).toBeVisible()
  await expect(phone.text("3 photos to upload")).toBeVisible()
  await phone.tap("Send now")
  await expect(phone.text(/can't be reached/)).toBeVisible()
  await phone.inspect("unsent-visit")

  await phone.page.route("**/visits", (route) => {
    const visit = {
      ...route.request().postDataJSON(),
      visited_on: "2999-01-01",
    }
    return route.fallback({ postData: visit })
  })
  await phone.goOnline()
  await phone.tap("Discard")
  await expect(phone.text(/Its 3 photos will be deleted too/)).toBeVisible()
  await phone.tap("Cancel")
  await phone.page.unroute("**/visits")
  await phone.tap("Back")
  await openPlace(phone, "Casa Almendra")
  await expect(phone.text(/^Not sent/)).toBeVisible()
  await phone.inspect("refused-visit")

  await phone.tap(/^Edit or delete the visit/)
  await phone.tap(/Edit visit/)
  await phone.field("Note").fill("Duck")
  await phone.tap("Save visit")
  await expect
    .poll(() => visitsOf(user, save))
    .toMatchObject([{ note: "Duck", photos: { length: 3 } }])
})
