import { newList } from "@pocketlist/contract/imports/lists"
import { LIMITS } from "@pocketlist/contract/limits"
import { getDocumentAsync } from "expo-document-picker"
import { File, Paths } from "expo-file-system"
import { shareAsync } from "expo-sharing"

import { signedInForFile } from "@/__tests__/support/signed-in"
import { signOut } from "@/api/session/session"
import { drafts } from "@/database/drafts"
import { readView } from "@/database/view"

import { chooseExport, exportMyData } from "../files"
import {
  carryOnImport,
  IMPORT_KEY,
  ImportJob,
  startImport,
  stopImport,
} from "../import-job"

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }))
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }))

const app = signedInForFile()
const AT = { lat: 41.15, lng: -8.61 }
const ACROSS_TOWN = { lat: 41.18, lng: -8.61 }
const REVIEW = { visited_on: "2024-05-05", rating: 4, note: "Good" }
const list = (name, ...places) => ({ ...newList(name), places })
const job = () => drafts.read(IMPORT_KEY, ImportJob)
const onServer = async () => (await app.user.send("GET", "/saves")).saves

async function importing(...lists) {
  await startImport(lists)
  await carryOnImport()
  await app.sync()
  return job().report
}

test("a list's cell and a review of one place make one exact save, in the list's pocket", async () => {
  await importing(
    list("Reviews", { name: "Lontra", ...AT, ...REVIEW }),
    list("Dates", { name: "LONTRA", near: ACROSS_TOWN, note: "Window" })
  )
  expect(await onServer()).toMatchObject([
    {
      note: "Window",
      place: { ...AT, approximate: false, area: "Porto" },
      visits: [REVIEW],
    },
  ])
  expect(readView().pockets.slice(3)).toMatchObject([
    { name: "Dates", visibility: "private" },
  ])
})

test("a review of a day that has a visit keeps its words, once", async () => {
  const reviews = (note) =>
    list("Reviews", { name: "Lontra", ...AT, ...REVIEW, note })
  for (const note of ["Good", "Loud", "Loud", "Good"])
    await importing(reviews(note))
  expect(await onServer()).toMatchObject([
    { note: "2024-05-05 · 4★ · Loud", visits: [REVIEW] },
  ])
})

test("a known place is joined, but not by a chain's cells, and close pins stay apart", async () => {
  const [one, chain] = (await app.user.send("GET", "/places/search?q=bakery"))
    .places
  const cell = ({ name, lat, lng }, off) => ({
    name,
    near: { lat: lat + off, lng },
  })
  const pin = (off) => ({ name: "Dropped pin", ...AT, lat: AT.lat + off })
  const file = list(
    "Trip",
    cell(one, 0.02),
    cell(chain, 0.01),
    cell(chain, 0.03),
    pin(0),
    pin(0.0003)
  )
  expect(await importing(file)).toMatchObject({ places: 5, placesThere: 0 })
  const known = (await onServer()).filter(({ place }) => place.provider_id)
  expect(known).toMatchObject([{ place_id: one.id }])
  expect(await importing(file)).toMatchObject({ places: 0, placesThere: 5 })
})

test("a place that friends can see stays in its pocket, and keeps the review in its private note", async () => {
  const { place, pocket } = await app.savePlace("Lontra")
  const { name, lat, lng } = place
  const lists = [
    list("Reviews", { name, lat, lng, ...REVIEW }),
    list("Dates", { name, near: { lat, lng }, note: "Window" }),
  ]
  const report = await importing(...lists)
  await importing(...lists)
  expect(await onServer()).toMatchObject([
    {
      pocket_id: pocket.id,
      note: "Window\n\n2024-05-05 · 4★ · Good",
      visits: [],
    },
  ])
  expect(report.skipped).toEqual({
    "Friends would see the visit, so it is in your note on the place": {
      count: 1,
      names: [name],
    },
  })
})

test("every list gets a private pocket with an allowed name, and those past the limit share the last", async () => {
  const names = [
    "want to go",
    "All",
    "A name that is longer than a pocket's can be",
  ]
  for (let at = names.length; at <= LIMITS.customPockets; at++)
    names.push(`List ${at}`)
  const lists = names.map((name) => list(name, { name: `In ${name}`, ...AT }))
  const report = await importing(...lists)
  const made = (await app.user.send("GET", "/pockets")).pockets.slice(3)
  expect(made.slice(0, 3).map(({ name }) => name)).toEqual([
    "want to go (imported)",
    "All (imported)",
    "A name that is longer than a p",
  ])
  expect(
    made.filter(({ visibility }) => visibility === "private")
  ).toHaveLength(100)
  expect(made.at(-1).name).toBe("Other lists")
  expect(report.places).toBe(101)
})

test("a place with no position waits in To sort with its words, once", async () => {
  const url = "https://www.google.com/maps/place//data=!4m2!3m1!1s0x0:0x1f"
  const file = {
    ...list("Odd", { name: "Nowhere", note: "Cash only" }),
    nameless: [
      { name: "", url, ...REVIEW },
      { name: "", url: "http://maps.google.com/?cid=1" },
      { name: "", url: "http://maps.google.com/?cid=2" },
      { name: "", ...AT, ...REVIEW },
    ],
  }
  expect(await importing(file)).toMatchObject({ places: 1, links: 4 })
  expect(await importing(file)).toMatchObject({ places: 0, links: 0 })
  expect(readView().shares.map((one) => [one.url, one.text])).toEqual(
    expect.arrayContaining([
      [null, "Nowhere\nCash only"],
      [url, "2024-05-05 · 4★ · Good"],
    ])
  )
  expect(await onServer()).toMatchObject([
    { place: { name: "41.15,-8.61" }, visits: [REVIEW] },
  ])
})

test("what doesn't fit is cut or skipped by name, and holds nothing else up", async () => {
  const report = await importing(
    list(
      "Odd",
      { name: "Nowhere" },
      { name: "Wordy\0", ...AT, ...REVIEW, rating: 0, note: "🍜".repeat(4001) },
      { name: "Undated", ...AT, ...REVIEW, visited_on: "2999-01-01" }
    )
  )
  expect(Object.values(report.skipped).map(({ names }) => names)).toEqual([
    ["Nowhere"],
    ["Wordy"],
    ["Undated"],
  ])
  const saves = Object.fromEntries(
    (await onServer()).map((save) => [save.place.name, save])
  )
  expect(Object.keys(saves)).toHaveLength(2)
  expect(saves).toMatchObject({
    Wordy: {
      note: "🍜".repeat(2000),
      visits: [{ rating: null, note: "🍜".repeat(2000) }],
    },
    Undated: { note: "Good", visits: [] },
  })
})

test("links wait in To sort once, with their captions, unless they are on a place", async () => {
  const reel = (code) => `https://www.instagram.com/reel/${code}/`
  const { id } = await app.savePlace("Lontra")
  await app.submit({
    type: "createLink",
    params: { id },
    body: { url: reel("B") },
  })
  const links = [
    { url: reel("A"), text: "📍 Garça" },
    { url: `${reel("A")}?igsh=1` },
    { url: reel("B") },
  ]
  expect(await importing(newList("Saved", links))).toMatchObject({
    links: 1,
    linksThere: 2,
  })
  expect(readView().shares).toMatchObject([links[0]])
})

test("offline it waits and says why, and stopping leaves none of the file on the phone", async () => {
  await app.setOffline(true)
  await importing(list("Trip", { name: "Lontra", ...AT }))
  expect(job()).toMatchObject({
    done: 0,
    total: 1,
    failure: expect.stringMatching(/offline/),
  })
  await stopImport()
  await app.setOffline(false)
  await carryOnImport()
  expect(readView().saves).toEqual([])
  expect(drafts.keys()).toEqual([IMPORT_KEY])
})

test("the picker's copy of a file is read and then removed", async () => {
  const copy = new File(Paths.cache, "picked")
  copy.write(
    "Titel,Notiz,URL\nKöhler,,https://www.google.com/maps/place/K/data=!4m2!3m1!1s0x47a851e000000001:0x1"
  )
  getDocumentAsync.mockResolvedValue({
    assets: [{ uri: copy.uri, name: "Berlin.csv" }],
  })
  expect((await chooseExport()).lists).toMatchObject([
    {
      name: "Berlin",
      places: [{ name: "Köhler", near: { lat: expect.closeTo(52.5, 1) } }],
    },
  ])
  expect(copy.exists).toBe(false)
})

test("the export goes to the share sheet with the latest changes, and leaves the phone at sign-out", async () => {
  jest
    .spyOn(File, "downloadFileAsync")
    .mockImplementation(async (url, file, { headers }) => {
      const answer = await fetch(url, { headers })
      file.write(new Uint8Array(await answer.arrayBuffer()))
    })
  await app.savePlace("Lontra")
  await exportMyData()
  const [[uri, { mimeType }]] = shareAsync.mock.calls
  expect(mimeType).toBe("application/zip")
  expect(Buffer.from(new File(uri).bytesSync()).includes("Lontra")).toBe(true)
  await signOut()
  expect(new File(uri).exists).toBe(false)
})
