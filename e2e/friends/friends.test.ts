import { expect, test } from "../support/fixtures"
import { newFriend, refocus, saveByHand } from "../support/friends"
import { saveSample } from "../support/seed"

const callOf = (phone, method, path) =>
  phone.page.waitForResponse(
    (response) =>
      response.request().method() === method &&
      new URL(response.url()).pathname === path
  )

async function listening(phone) {
  const checked = callOf(phone, "GET", "/pushes")
  await refocus(phone)
  await checked
}

test("check 11: a friend request arrives as a push, and accepting it makes both friends", async ({
  newPhone,
  server,
  phone: mia,
  user,
}) => {
  const other = await server.newUser({ name: "Noor Haddad" })
  const noor = await newPhone(other)
  await listening(noor)

  await mia.goTo("Friends")
  await expect(mia.text("No friends yet")).toBeVisible()
  await mia.inspect("friends-empty")
  await mia
    .field("Find people by handle")
    .fill(` @${other.handle.toUpperCase()}`)
  await mia.tap("Add Noor Haddad")
  await expect(noor.text("Mia Costa wants to be friends.")).toBeVisible()
  await noor.tap("Open")
  await expect(mia.text("Request sent")).toBeVisible()
  await expect(noor.button("Accept Mia Costa")).toBeVisible()
  await noor.inspect("friends-request")
  await noor.tap("Accept Mia Costa")
  await expect(noor.button("Chat with Mia Costa")).toBeVisible()

  await refocus(mia)
  await expect(mia.text("Noor Haddad accepted your request.")).toBeVisible()
  await mia.tap("Open")
  await expect(mia.tab("Want to go")).toBeVisible()
  for (const each of [user, other])
    expect((await each.send("GET", "/friends")).friends).toMatchObject([
      { status: "accepted" },
    ])
})

test("check 8: a friend sees neither a pocket made private nor its activity", async ({
  newPhone,
  server,
  user,
}) => {
  const friend = await newFriend(server, user)
  const { id } = await saveSample(user, "Casa Almendra", "Visited")
  await user.send("POST", `/saves/${id}/visits`, {
    visited_on: "2026-05-05",
    rating: 4,
  })
  await saveSample(user, "Saffron Harbour", "Recommended")
  const [mia, noor] = await Promise.all([newPhone(user), newPhone(friend)])
  await noor.goTo("Friends")
  await noor.tap(/^Mia Costa/)
  await expect(noor.tab("Recommended")).toBeVisible()
  await expect(noor.text("Saffron Harbour")).toBeVisible()
  await noor.inspect("friend-profile")
  await noor.tap("Back")

  await mia.goTo("Settings")
  await mia.tap(/^Manage pockets/)
  const stored = mia.page.waitForResponse("**/pockets/*")
  await mia.page.getByRole("switch", { name: /Recommended/ }).click()
  await stored

  await noor.tap(/^Mia Costa/)
  await expect(noor.text("Casa Almendra")).toBeVisible()
  await expect(noor.tab("Recommended")).toBeHidden()
  await expect(noor.text("Saffron Harbour")).toBeHidden()
  await noor.tab("Activity").click()
  await expect(noor.text("Mia Costa rated Casa Almendra")).toBeVisible()
  await expect(noor.text("Saffron Harbour")).toBeHidden()

  await noor.tap("More")
  await noor.tap("Report")
  await noor.field(/What happened/).fill("Spam")
  await noor.inspect("report")
  await noor.tap("Send report")
  await expect(noor.text("Report sent")).toBeVisible()
  await noor.tap("More")
  await noor.tap("Remove friend")
  await expect(noor.text("Remove Mia Costa?")).toBeVisible()
  await noor.tap("Remove friend")
  await expect(noor.text("Only friends see their places")).toBeVisible()
})

test("two pushes that arrive together both show", async ({
  phone,
  server,
  user,
}) => {
  await listening(phone)
  await phone.goOffline()
  for (const name of ["Noor Haddad", "Ravi Shah"])
    await (
      await server.newUser({ name })
    ).send("POST", "/friends/requests", { handle: user.handle })
  await phone.goOnline()
  await refocus(phone)
  await expect(phone.text("Noor Haddad wants to be friends.")).toBeVisible()
  await expect(phone.text("Ravi Shah wants to be friends.")).toBeVisible()
})

test("push switched off offline stays off, and a declined request explains the wait", async ({
  phone,
  server,
  user,
}) => {
  await listening(phone)
  await phone.goTo("Settings")
  await phone.goOffline()
  await phone.page.getByRole("switch", { name: "Push notifications" }).click()
  const other = await server.newUser({ name: "Noor Haddad" })
  await other.send("POST", "/friends/requests", { handle: user.handle })
  const told = callOf(phone, "DELETE", "/devices")
  await phone.goOnline()
  await phone.open()
  await told
  await expect(phone.text("wants to be friends")).toBeHidden()

  const third = await server.newUser({ name: "Ravi Shah" })
  const { id } = await user.send("POST", "/friends/requests", {
    handle: third.handle,
  })
  await third.send("PATCH", `/friends/requests/${id}`, { status: "declined" })
  await phone.goTo("Friends")
  await phone.tap("Decline Noor Haddad")
  await phone.tap("Decline")
  await expect(phone.text("No friends yet")).toBeVisible()
  await phone.field("Find people by handle").fill(third.handle)
  await phone.tap("Add Ravi Shah")
  await expect(phone.text("You can ask them again in 7 days.")).toBeVisible()
})

test("the feed pages without repeats, and a friend's place can be saved", async ({
  newPhone,
  server,
  user,
}) => {
  const friend = await newFriend(server, user)
  for (let at = 1; at <= 24; at++) await saveByHand(friend, `Stall ${at}`)
  const { id } = await saveByHand(friend, "Avó Lurdes")
  await friend.send("POST", `/saves/${id}/links`, {
    url: "https://videos.example/dumplings",
    title: "Sunday lunch",
  })
  await friend.send("POST", `/saves/${id}/visits`, {
    visited_on: "2026-05-05",
    rating: 5,
    note: "Secret",
  })
  const phone = await newPhone(user)
  await phone.goTo("Activity")
  const rows = phone.button(/^Noor Haddad (saved|rated)/)
  await expect(rows.first()).toContainText("rated Avó Lurdes")
  await phone.inspect("feed")
  await saveByHand(friend, "Latecomer")
  // Tall enough to reach the end of the first page, and to draw every row.
  await phone.page.setViewportSize({ width: 360, height: 2400 })
  await expect(rows).toHaveCount(26)
  expect(new Set(await rows.allTextContents()).size).toBe(26)
  await phone.page.setViewportSize({ width: 360, height: 760 })

  await phone.tap(/rated Avó Lurdes/)
  await expect(phone.text("Sunday lunch")).toBeVisible()
  await expect(phone.text("Secret")).toBeHidden()
  await phone.inspect("friend-place")
  await phone.tap("Save")
  await expect(phone.button("Add visit")).toBeVisible()
  await expect
    .poll(async () => (await user.send("GET", "/saves")).saves.length)
    .toBe(1)
  await expect(phone.button(/^Noor Haddad.*Last went/)).toBeVisible()
  await phone.tap("Back")
  await expect(phone.text("saved Latecomer")).toBeVisible()
  await phone.tap(/rated Avó Lurdes/)
  await expect(phone.button("Add visit")).toBeVisible()

  await phone.goOffline()
  await phone.tap("Back")
  await expect(phone.text("You're offline")).toBeVisible()
})

test("a friend's video opens from their place once it is saved, and from a place that was saved before", async ({
  newPhone,
  server,
  user,
}) => {
  const friend = await newFriend(server, user)
  const keep = async (save, name, title) =>
    friend.send("POST", `/saves/${(await save).id}/links`, {
      url: `https://videos.example/${name}`,
      title,
    })
  await keep(saveByHand(friend, "Avó Lurdes"), "dumplings", "Sunday lunch")
  await keep(saveByHand(friend, "Tasca do Zé"), "brunch", "Late brunch")
  await saveByHand(user, "tasca do ze", 38.7105)
  const phone = await newPhone(user)
  const { page } = phone
  await page.evaluate(() => (window.open = (url) => (window.opened = url)))
  async function opened(name) {
    await page.getByRole("link", { name }).click()
    return page.evaluate(() => window.opened)
  }

  await phone.goTo("Activity")
  await phone.tap(/saved Tasca do Zé/)
  await expect(phone.button("Add visit")).toBeVisible()
  expect(await opened(/Late brunch/)).toBe("https://videos.example/brunch")
  await phone.inspect("friends-videos")
  await phone.tap("Back")

  await phone.tap(/saved Avó Lurdes/)
  await phone.tap("Save")
  await expect(phone.button("Add visit")).toBeVisible()
  await expect
    .poll(async () => (await user.send("GET", "/saves")).saves[0].links.length)
    .toBe(1)
  await friend.send("DELETE", "/me")
  await refocus(phone)
  await expect(phone.text("Friends who saved this")).toBeHidden()
  expect(await opened(/Sunday lunch/)).toBe("https://videos.example/dumplings")
})

test("a long profile reaches a friend's oldest save, also by its pocket", async ({
  server,
  user,
  phone,
}) => {
  const name = "Noor Wolfeschlegelstein"
  const friend = await newFriend(server, user, name)
  await saveSample(friend, "Casa Almendra", "Visited")
  await Promise.all(
    Array.from({ length: 100 }, (_, at) => saveByHand(friend, `Stall ${at}`))
  )
  await phone.goTo("Friends")
  await phone.tap(/^Noor/)
  await expect(phone.text(/^Stall/).first()).toBeVisible()
  const heading = await phone.page.getByRole("heading", { name }).boundingBox()
  const chat = await phone.button(/^Chat with/).boundingBox()
  expect(chat.y).toBeGreaterThan(heading.y + heading.height)
  await phone.tab("Visited").click()
  await expect(phone.text("Casa Almendra")).toBeVisible()

  await phone.tab("All").click()
  await phone
    .text(/^Stall/)
    .first()
    .hover()
  await expect(async () => {
    await phone.page.mouse.wheel(0, 20_000)
    await expect(phone.text("Casa Almendra")).toBeInViewport({ timeout: 500 })
  }).toPass()
})
