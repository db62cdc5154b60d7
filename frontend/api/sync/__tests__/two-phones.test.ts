import { History } from "./support/history"
import { demoServerForFile, Phone } from "./support/phone"

const HISTORIES = Number(process.env.HISTORIES ?? 12)
const FIRST_SEED = Number(process.env.FIRST_SEED ?? 1)
const seeds = Array.from({ length: HISTORIES }, (_, at) => FIRST_SEED + at)

const demo = demoServerForFile()
const tally = {}

afterAll(() => {
  if (process.env.HISTORIES) console.log(tally)
})

test.each(seeds)("two phones end equal to the server: seed %i", (seed) => {
  const history = new History(demo.server, seed, tally)
  return history.run().catch((error) => {
    throw new Error(`${error.stack}\n\n${history.log.join("\n")}`)
  })
})

test("a link that both phones shared waits once, and either can dismiss it", async () => {
  const first = await Phone.signedIn(demo.server)
  const second = await Phone.signedIn(demo.server, first.email)
  const waiting = ({ view }) => view.shares.map(({ id }) => id)
  const url = "https://videos.example/brunch"

  second.isOffline = true
  const secondId = await second.app.keepShare({ url, text: "" })
  const id = await first.app.keepShare({ url: `${url}?utm_source=a`, text: "" })
  await Promise.all([first.sync(), second.sync()])
  second.isOffline = false
  for (const phone of [second, first]) await phone.sync()
  expect([first, second].map(waiting)).toEqual([[id], [id]])
  expect(second.app.findShare(second.view, secondId).id).toBe(id)

  await second.submit({ type: "deleteShare", params: { id: secondId } })
  await first.sync()
  expect([first, second].map(waiting)).toEqual([[], []])
  for (const phone of [first, second]) phone.kill()
})
