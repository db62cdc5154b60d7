import {
  addVisit,
  photoForm,
  picture,
} from "../../backend/src/__tests__/support/records"
import { expect, test } from "../support/fixtures"
import { newFriend, refocus } from "../support/friends"
import { saveSample } from "../support/seed"

const NOTE = "Order the duck rice, and leave room for the almond tart."

async function addPhotos(user, sizes) {
  const ids = []
  for (const [width, height] of sizes) {
    const form = photoForm(await picture(width, height).jpeg().toBuffer())
    ids.push((await user.send("POST", "/photos", form)).file_id)
  }
  return ids
}

/** Every key and value in the browser's databases and local storage. */
const storedOn = ({ page }) =>
  page.evaluate(async () => {
    const done = (request) =>
      new Promise(
        (resolve) => (request.onsuccess = () => resolve(request.result))
      )
    const stored = [{ ...localStorage }]
    for (const { name } of await indexedDB.databases()) {
      const database = await done(indexedDB.open(name))
      for (const table of database.objectStoreNames)
        for (const read of ["getAllKeys", "getAll"])
          stored.push(
            await done(database.transaction(table).objectStore(table)[read]())
          )
    }
    return JSON.stringify(stored)
  })

const ENDINGS = {
  "it is unshared": ({ visit }) => [
    "PATCH",
    `/visits/${visit.id}`,
    { shared: false },
  ],
  "its pocket is closed": ({ save }) => [
    "PATCH",
    `/pockets/${save.pocket_id}`,
    { visibility: "private" },
  ],
  "the friend is removed": ({ user }) => ["DELETE", `/friends/${user.id}`],
}

for (const [ending, requestOf] of Object.entries(ENDINGS))
  test(`a shared visit reaches a friend, and leaves every screen and cache when ${ending}`, async ({
    newPhone,
    server,
    user,
  }) => {
    const friend = await newFriend(server, user)
    const save = await saveSample(friend, "Casa Almendra", "Visited")
    const file_ids = await addPhotos(friend, [
      [400, 300],
      [300, 500],
      [900, 200],
    ])
    const visit = await addVisit(friend, save, {
      rating: 5,
      note: NOTE,
      file_ids,
      shared: true,
    })
    await addVisit(friend, save, { visited_on: "2023-01-01", note: "Secret" })
    const phone = await newPhone(user)
    const { page } = phone
    const inspect = (name) => ending === "it is unshared" && phone.inspect(name)
    const photos = page.locator("img[src^='data:image/jpeg']")
    async function expectShown() {
      await expect(phone.text(NOTE)).toBeVisible()
      await expect(photos.filter({ visible: true }).nth(2)).toBeVisible()
      await expect(page.getByText("Secret")).toHaveCount(0)
    }

    const download = page.waitForRequest(`**/photos/${file_ids[0]}*`)
    await phone.goTo("Activity")
    await expectShown()
    await expect(phone.button(/rated Casa Almendra/)).toContainText(
      /Went on .*2024/
    )
    await inspect("shared-feed")
    await phone.goTo("Friends")
    await phone.tap(/^Noor Haddad/)
    await expectShown()
    await inspect("shared-profile")
    await phone.tap(/^Casa Almendra/)
    await expectShown()
    await phone.tap("Photo 2 of 3 from Noor Haddad")
    await expect(
      page.getByRole("dialog").getByAltText("Photo 2").last()
    ).toBeVisible()
    await phone.tap("Close photos")
    await inspect("shared-place")
    await phone.tap("Back")

    await friend.send(...requestOf({ visit, save, user }))
    await refocus(phone)
    // Also on the screens that lie hidden under this one.
    await expect(page.getByText(NOTE)).toHaveCount(0)
    await expect(photos).toHaveCount(0)
    expect(await storedOn(phone)).not.toMatch(
      new RegExp([NOTE, ...file_ids].join("|"))
    )
    const request = await download
    const status = await page.evaluate(
      async ([url, authorization]) =>
        (await fetch(url, { headers: { authorization }, cache: "force-cache" }))
          .status,
      [request.url(), request.headers().authorization]
    )
    expect(status).toBe(404)

    await phone.goOffline()
    await phone.tap("Back")
    await phone.goTo("Activity")
    await expect(phone.text("You're offline")).toBeVisible()
    await expect(page.getByText(NOTE)).toHaveCount(0)
  })
