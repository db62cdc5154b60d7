import { expect as expectSoon } from "./support/fixtures"
import {
  drawPicture,
  expectSaved,
  post,
  sample,
  savesOf,
  test,
} from "./support/posts"

// The first picture also waits for the reader to load.
const expect = expectSoon.configure({ timeout: 60_000 })
test.use({ actionTimeout: 60_000 })

async function pickFile(phone, name, mimeType, buffer) {
  const chooser = phone.page.waitForEvent("filechooser")
  await phone.tap(/^Use a screenshot/)
  await (await chooser).setFiles({ name, mimeType, buffer })
}

const pickScreenshot = async (phone, lines) =>
  pickFile(phone, "screenshot.png", "image/png", await drawPicture(lines))

/** Films a picture for a second, in the browser. */
async function film(page, picture) {
  const bytes = await page.evaluate(
    async (png) => {
      const image = await createImageBitmap(new Blob([new Uint8Array(png)]))
      const canvas = document.createElement("canvas")
      Object.assign(canvas, { width: image.width, height: image.height })
      const recorder = new MediaRecorder(canvas.captureStream())
      const recorded = new Promise((done) => (recorder.ondataavailable = done))
      recorder.start()
      for (let frame = 0; frame < 10; frame++) {
        canvas.getContext("2d").drawImage(image, 0, frame)
        await new Promise((next) => setTimeout(next, 100))
      }
      recorder.stop()
      return [...new Uint8Array(await (await recorded).data.arrayBuffer())]
    },
    [...picture]
  )
  return Buffer.from(bytes)
}

test("a name that is only on the cover comes after the caption's answer, and moves nothing", async ({
  phone,
  user,
}) => {
  let release
  const held = new Promise((resolve) => (release = resolve))
  await phone.page.route("**/pictures/of-link*", (route) =>
    held.then(() => route.fallback())
  )
  await phone.share(post("cover"))
  await expect(phone.text("Reading the cover…")).toBeVisible()
  const before = await phone.button(/Add by hand/).boundingBox()
  release()
  await expect(phone.button(/cover.*Saffron Harbour/)).toBeVisible()
  expect(await phone.button(/Add by hand/).boundingBox()).toEqual(before)
  await phone.inspect("intake-cover")

  await phone.tap(/Saffron Harbour/)
  await phone.tap("Save")
  await expectSaved(user, { "Saffron Harbour": [post("cover")] })
})

test("an unreadable link and then a screenshot end as the place with its link", async ({
  phone,
  user,
}) => {
  await phone.share(sample("private"))
  await pickFile(phone, "notes.png", "image/png", Buffer.from("not a picture"))
  await expect(phone.text("Couldn't open that file as a picture")).toBeVisible()
  await pickScreenshot(phone, ["Casa Almendra", "best tarts in Lisbon"])
  await phone.radio("Casa Almendra").click()
  await phone.inspect("intake-screenshot")
  await phone.tap("Save")
  await expectSaved(user, { "Casa Almendra": [sample("private")] })
})

test("a pasted picture shows its lines, and a tapped one becomes the name", async ({
  phone,
  user,
}) => {
  await phone.tap("+ Save")
  await expect(phone.field("Link")).toBeVisible()
  const picture = await drawPicture([
    "OPEN LATE",
    "Marlowe Canteen",
    "in Lisbon",
  ])
  await phone.page.evaluate(
    (png) => {
      const clipboardData = new DataTransfer()
      clipboardData.items.add(
        new File([new Uint8Array(png)], "image.png", { type: "image/png" })
      )
      document.dispatchEvent(new ClipboardEvent("paste", { clipboardData }))
    },
    [...picture]
  )
  await phone.page.getByRole("checkbox", { name: "Marlowe Canteen" }).click()
  await phone.inspect("intake-lines")
  await phone.tap("Use as the name")
  await expect(phone.button(/Lisbon.*Change/)).toBeVisible()
  await phone.tap("Save")
  await expectSaved(user, { "Marlowe Canteen": [] })
})

test("a picture added offline waits in To sort through a restart, and is read when the server is back", async ({
  phone,
  user,
}) => {
  await expect(phone.tab("Want to go")).toBeVisible()
  await phone.goOffline()
  await phone.tap("+ Save")
  await pickScreenshot(phone, ["Slow Tram Coffee", "Lisbon"])
  await expect(phone.text("This waits in To sort")).toBeVisible()
  await phone.tap("Later")
  await phone.page.reload()
  await phone.tap(/To sort \(1\)/)
  await expect(phone.text("A picture")).toBeVisible()
  await phone.goOnline()

  await phone.text("Slow Tram Coffee").click()
  await phone.radio("Slow Tram Coffee").click()
  await phone.tap("Save")
  await expectSaved(user, { "Slow Tram Coffee": [] })
})

test("a video file is read from a few frames, and is not kept", async ({
  phone,
  user,
}) => {
  const video = await film(phone.page, await drawPicture(["Casa Almendra"]))
  await phone.tap("+ Save")
  await pickFile(phone, "clip.webm", "video/webm", video)
  await phone.radio("Casa Almendra").click()
  await expect(phone.text("The video file is not kept")).toBeVisible()
  await phone.inspect("intake-video")
  await phone.tap("Save")
  await expectSaved(user, { "Casa Almendra": [] })
})

test("a shared photo can start a visit instead", async ({ phone, user }) => {
  await phone.tap("+ Save")
  await pickScreenshot(phone, [""])
  await phone.tap("Log a visit with this photo")
  await phone.field("Where did you eat?").fill("casa alm")
  await phone.tap(/Casa Almendra/)
  await phone.tap("Save visit")
  await expect
    .poll(() => savesOf(user))
    .toMatchObject([{ visits: [{ photos: [{ width: 720 }] }] }])
  await phone.open()
  await expect(phone.text("Casa Almendra")).toBeVisible()
  await expect(phone.text("To sort")).toBeHidden()
})
