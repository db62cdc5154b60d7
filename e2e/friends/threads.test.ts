import { expect, test } from "../support/fixtures"
import { newFriend, refocus, saveByHand } from "../support/friends"
import { saveSample } from "../support/seed"

async function openThread(phone) {
  await phone.goTo("Friends")
  await phone.tap("Chat with Noor Haddad")
}

/** Hands the next message that the phone sends to `handle`. */
async function onNextSend({ page }, handle) {
  let isUsed = false
  await page.route("**/messages", (route) => {
    if (isUsed || route.request().method() !== "POST") return route.fallback()
    isUsed = true
    return handle(route)
  })
}
const loseAnswer = (route) => route.fetch().then(() => route.abort())

test("a thread carries text and places, and a failed send keeps the text", async ({
  newPhone,
  server,
  user,
}) => {
  const friend = await newFriend(server, user)
  for (const each of [user, friend]) await saveSample(each, "Casa Almendra")
  await saveSample(user, "Sumac Alley", "Recommended")
  const say = (text) =>
    friend.send("POST", `/friends/${user.id}/messages`, { text })
  for (let at = 1; at <= 12; at++) await say(`Idea ${at}`)
  await say("Dinner on Friday? Somewhere we can walk to from the river.")
  const phone = await newPhone(user)
  await phone.goTo("Friends")
  await expect(phone.button("Chat with Noor Haddad")).toBeVisible()
  await phone.inspect("friends")
  await phone.tap("Chat with Noor Haddad")
  await expect(phone.text("Dinner on Friday?")).toBeInViewport()
  await expect(phone.button("Casa Almendra")).toBeVisible()

  await phone.goOffline()
  await phone.field("Message").fill("Yes! Eight o'clock?")
  await phone.tap("Send")
  await expect(phone.text("Not sent")).toBeVisible()
  await expect(phone.field("Message")).toHaveValue("Yes! Eight o'clock?")
  await phone.goOnline()
  await phone.tap("Send")
  await expect(phone.field("Message")).toHaveValue("")

  await phone.tap("Suggest a place")
  await phone.inspect("suggest")
  await phone.tap(/^Sumac Alley/)
  await expect(phone.button(/Sumac Alley.*Middle Eastern/)).toBeInViewport()
  await say("Booked.")
  await expect(phone.text("Booked.")).toBeInViewport()
  await phone.inspect("thread")
  const { messages } = await friend.send("GET", `/friends/${user.id}/messages`)
  expect(messages.slice(1, 4)).toMatchObject([
    { place: { name: "Sumac Alley" } },
    { text: "Yes! Eight o'clock?" },
    { sender_id: friend.id },
  ])
})

test("an unread message shows in the drawer and on the friend until it is in view", async ({
  phone,
  server,
  user,
}) => {
  const { page } = phone
  const friend = await newFriend(server, user)
  const say = (text) =>
    friend.send("POST", `/friends/${user.id}/messages`, { text })
  for (let at = 1; at <= 30; at++) await say(`Idea ${at}`)
  const asker = await server.newUser({ name: "Ravi Shah" })
  await asker.send("POST", "/friends/requests", { handle: user.handle })
  await refocus(phone)
  await phone.tap("Menu")
  const section = page.getByRole("link", { name: "Friends, 31 unread" })
  await expect(section).toContainText("31")
  await phone.inspect("drawer-unread")
  await section.click()
  await expect(phone.button(/^Noor Haddad.*30 unread/)).toBeVisible()
  await phone.inspect("friends-unread")

  await phone.tap("Chat with Noor Haddad")
  await expect(phone.text("Idea 30")).toBeInViewport()
  await say(`${"A long story.\n".repeat(30)}See https://videos.example/brunch.`)
  const link = page.getByRole("link", {
    name: "https://videos.example/brunch",
    exact: true,
  })
  await expect(link).toBeInViewport()
  await page.evaluate(() => (window.open = (url) => (window.opened = url)))
  await link.click()
  expect(await page.evaluate(() => window.opened)).toBe(
    "https://videos.example/brunch"
  )

  await page.mouse.wheel(0, -900)
  await expect(link).not.toBeInViewport()
  await say("Still there?")
  await expect(phone.button("New message")).toBeVisible()
  expect((await user.send("GET", "/friends/unread")).threads).toMatchObject([
    { count: 1 },
  ])
  await phone.inspect("thread-new-message")
  await phone.tap("New message")
  await expect(phone.text("Still there?")).toBeInViewport()
  await page.mouse.wheel(0, -900)
  await expect(phone.text("Still there?")).not.toBeInViewport()
  await phone.field("Message").fill("Right here")
  await phone.tap("Send")
  await expect(phone.field("Message")).toHaveValue("")
  await expect(phone.text(/^Right here/)).toBeInViewport()

  await phone.tap("Back")
  await expect(phone.button(/^Noor Haddad.*unread/)).toBeHidden()
  await expect(
    page.getByRole("img", { name: "1 unread", exact: true })
  ).toBeVisible()
})

test("on a bad connection each message and card arrives once, and the thread stays", async ({
  newPhone,
  server,
  user,
}) => {
  const friend = await newFriend(server, user)
  for (let at = 1; at <= 21; at++) await saveByHand(user, `Stall ${at}`)
  const phone = await newPhone(user)
  const { page } = phone
  await openThread(phone)

  const box = phone.field("Message")
  let release
  const released = new Promise((resolve) => (release = resolve))
  await onNextSend(phone, (route) => released.then(() => loseAnswer(route)))
  await box.fill("Friday?")
  await phone.tap("Send")
  await expect(box).toHaveValue("")
  await box.pressSequentially("At eight")
  release()
  await expect(phone.button("Send again")).toBeVisible()
  await phone.inspect("thread-unsent")
  await phone.tap("Send")
  await expect(phone.text("Not sent")).toBeHidden()
  await expect(box).toHaveValue("")
  await expect(phone.text(/^At eight/)).toBeVisible()

  await onNextSend(phone, loseAnswer)
  await phone.tap("Suggest a place")
  await phone.tap("More places")
  const oldest = page
    .getByRole("dialog")
    .getByRole("button", { name: /^Stall 1 / })
  await oldest.click()
  await expect(phone.text("Not sent")).toBeInViewport()
  await oldest.click()
  await expect(page.getByRole("dialog")).toBeHidden()
  expect(
    (await friend.send("GET", `/friends/${user.id}/messages`)).messages
  ).toMatchObject([
    { place: { name: "Stall 1" } },
    { text: "At eight" },
    { text: "Friday?" },
  ])

  await page.route("**/messages", (route) =>
    route.fulfill({ status: 500, headers: { "x-pocketlist": "1" } })
  )
  for (let poll = 0; poll < 2; poll++)
    await page.waitForResponse((response) => response.status() === 500)
  await expect(phone.text("Friday?")).toBeVisible()
})
