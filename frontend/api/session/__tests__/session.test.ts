import { waitFor } from "@testing-library/react-native"

import { pickedPhoto, savingOps, visitOp } from "@/__tests__/support/samples"
import {
  demoServerForFile,
  networkError,
  newEmail,
  Phone,
} from "@/api/sync/__tests__/support/phone"

const demo = demoServerForFile()
const VIDEO = "https://www.tiktok.com/@mia/video/7001"

const stored = (phone) => [...phone.disk.values()].join()
const filesOn = (phone) =>
  phone.documents
    .list()
    .flatMap((images) => images.list())
    .flatMap((account) => account.list())

test("one account's unsent work is never sent as another, and waits for its owner", async () => {
  const phone = await Phone.signedIn(demo.server)
  await phone.submit(...savingOps("Synced Diner").ops)
  await phone.app.cachedValues.write("push", "Cached value")
  phone.isOffline = true
  const { id, ops } = savingOps("Secret Supper")
  const fileId = await phone.app.keepPhoto(pickedPhoto())
  await phone.submit(...ops, visitOp(id, { file_ids: [fileId] }))
  await phone.app.drafts.write("visit", "Half a note")
  await phone.app.signOut()
  expect(phone.status).toBe("signed-out")
  expect(stored(phone)).not.toMatch(/Synced Diner|Cached value/)

  const writes = []
  phone.isOffline = false
  await phone.app.endOldTokens()
  await phone.signIn(newEmail())
  phone.network = (request, send) => {
    if (!request.line.startsWith("GET")) writes.push(request.line)
    return send()
  }
  await phone.start()
  await phone.sync()
  expect(writes).toEqual([])
  expect(phone.view.saves).toEqual([])
  expect(phone.app.drafts.keys()).toEqual([])

  await phone.app.signOut()
  await phone.signIn()
  await phone.sync()
  const { visits } = await phone.api.send("GET", `/saves/${id}`)
  expect(visits[0].photos).toMatchObject([{ file_id: fileId, width: 8 }])
  expect(phone.app.drafts.keys()).toEqual(["visit"])
})

test("an answer that arrives after another user has signed in is dropped", async () => {
  const phone = await Phone.signedIn(demo.server)
  await phone.api.send("POST", "/shares", { url: null, text: "Secret" })
  phone.network = async (request, send) => {
    phone.network = (_, next) => next()
    const answer = await send()
    await phone.app.signOut()
    await phone.signIn(newEmail())
    return answer
  }
  await phone.sync()
  await phone.sync()
  expect(phone.view.pockets).toHaveLength(3)
  expect(stored(phone)).not.toMatch(/Secret/)
})

test("signing out aborts the calls under way, which neither hold up nor touch the next account", async () => {
  const phone = await Phone.signedIn(demo.server)
  const ended = phone.app.currentSync()
  const stalled = new Promise((onStall) => {
    phone.network = (request, send) =>
      request.line === "POST /places"
        ? new Promise(() => onStall(request))
        : send()
  })
  await phone.app.submit(...savingOps("Secret Supper").ops)
  const { signal } = await stalled
  await phone.app.signOut()
  expect(signal.aborted).toBe(true)

  phone.network = (_, send) => send()
  await phone.signIn(newEmail())
  await phone.submit(...savingOps("Luca's").ops)
  const lateWrite = ended.change(() => [{ values: [["late", "Secret"]] }])
  await expect(lateWrite).rejects.toThrow(/signed out/)
  expect(phone.queue).toEqual([])
  const { saves } = await phone.api.send("GET", "/saves")
  expect(saves).toMatchObject([{ place: { name: "Luca's" } }])
})

test("a question that is open when the sign-in ends is backed out of", async () => {
  const phone = await Phone.signedIn(demo.server)
  const answer = phone.app.confirm({
    title: "Delete Secret Supper?",
    action: "Delete",
  })
  await phone.app.signOut()
  expect(phone.app.useQuestion.getState()).toBeUndefined()
  expect(await answer).toBe(false)
})

test("the app opens signed in and readable while offline", async () => {
  const phone = await Phone.signedIn(demo.server)
  await phone.submit(...savingOps("Luca's").ops)
  phone.isOffline = true
  await phone.start()
  await phone.sync()
  expect(phone.status).toBe("signed-in")
  expect(phone.view.saves[0].place.name).toBe("Luca's")
})

test("a share made before the app has opened waits for the next sign-in, once", async () => {
  const phone = new Phone(demo.server)
  phone.load()
  const [id, again] = await Promise.all([
    phone.app.keepShare({ url: VIDEO, text: "Best\0 noodles" }),
    phone.app.keepShare({ url: `${VIDEO}?utm_source=copy`, text: "" }),
  ])
  expect(again).toBe(id)
  await phone.start()
  expect(phone.view.shares).toMatchObject([{ id }])

  await phone.signIn()
  await phone.sync()
  const { shares } = await phone.api.send("GET", "/sync")
  expect(shares).toMatchObject([{ id, url: VIDEO, text: "Best noodles" }])
  await phone.app.signOut()
  expect(phone.view.shares).toEqual([])
})

test("deleting the account leaves only the server's address", async () => {
  const phone = await Phone.signedIn(demo.server)
  await phone.submit(...savingOps("Luca's").ops)
  await phone.app.keepPhoto(pickedPhoto())
  await phone.app.drafts.write("visit", "Half a note")
  await phone.app.deleteAccount()

  expect(stored(phone)).toBe(JSON.stringify({ origin: demo.server.origin }))
  expect(phone.keychain.size).toBe(0)
  expect(filesOn(phone)).toEqual([])
})

test("a deleted account leaves every phone, also the one that lost the answer and one that signed out offline", async () => {
  const first = await Phone.signedIn(demo.server)
  await first.submit(...savingOps("Luca's").ops)
  const phones = [first]
  while (phones.length < 3)
    phones.push(await Phone.signedIn(demo.server, first.email))
  for (const { app } of phones)
    await app.drafts.write("visit", await app.keepPhoto(pickedPhoto()))
  phones[2].isOffline = true
  await phones[2].app.signOut()
  first.network = ({ line }, send) =>
    line === "DELETE /me" ? send().then(networkError) : send()
  await expect(first.app.deleteAccount()).rejects.toThrow(/offline/)
  phones[2].isOffline = false
  await phones[2].start()

  for (const phone of phones) {
    await phone.sync()
    await waitFor(() => expect(phone.keychain.size).toBe(0))
    expect(stored(phone)).toBe(JSON.stringify({ origin: demo.server.origin }))
    expect(filesOn(phone)).toEqual([])
  }
})

test("a token that was signed out of offline is ended on reconnecting", async () => {
  const phone = await Phone.signedIn(demo.server)
  const { api } = phone
  phone.isOffline = true
  await phone.app.signOut()
  await phone.start()
  expect(phone.status).toBe("signed-out")
  expect((await api.attempt("GET", "/me")).status).toBe(200)

  phone.isOffline = false
  await waitFor(() => expect(phone.keychain.size).toBe(0))
  expect((await api.attempt("GET", "/me")).status).toBe(401)
})

test("the token goes to the signed-in server alone", async () => {
  const phone = await Phone.signedIn(demo.server)
  const requests = []
  phone.network = (request) => {
    requests.push(request)
    return { status: 200, headers: {}, data: "<h1>Some site</h1>" }
  }
  await expect(phone.app.connectTo("other.example")).rejects.toThrow(
    "No Pocketlist server answers at https://other.example."
  )
  await expect(phone.app.loadImage("@other.example/a.jpg")).rejects.toThrow()
  expect(requests).toHaveLength(1)
  expect(requests[0].headers.authorization).toBeUndefined()
})

test("a wrong code or password is refused in words, and the right password signs in", async () => {
  const phone = new Phone(demo.server)
  const { email } = phone
  await phone.start()
  expect(await phone.app.connectTo(` ${demo.server.origin}/ `)).toBe("demo")
  await phone.app.requestCode(email)
  await expect(phone.app.verifyCode({ email, code: "12" })).rejects.toThrow(
    "Enter the 6 digits of the code."
  )
  const password = "correct horse"
  await phone.app.verifyCode({ email, code: "000000", password })
  await phone.app.signOut()

  await expect(
    phone.app.signInWithPassword({ email, password: "wrong" })
  ).rejects.toThrow(/password/)
  await phone.app.signInWithPassword({ email, password })
  expect(phone.status).toBe("signed-in")
})
