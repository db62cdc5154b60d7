import { signedInForFile } from "@/__tests__/support/signed-in"
import { saveShare } from "@/actions/intake/intake"
import { editIntake } from "@/actions/intake/intake-draft"
import { keepShare } from "@/actions/intake/shares"
import { readView } from "@/database/view"
import { useQuestion } from "@/utils/ask"

import { areaAround } from "../area-around"
import { newPlace } from "../place-choice"
import { savePlace } from "../save-place"

const app = signedInForFile()
const stall = (name = "Corner Stall") =>
  newPlace({ name, pin: { lat: 38.71, lng: -9.14 } })
const video = (id) => ({ url: `https://videos.example/${id}` })

async function onServer() {
  await app.sync()
  return (await app.user.send("GET", "/saves")).saves
}

test("the same new place from two videos is one save, with both links and both notes", async () => {
  await app.setOffline(true)
  const first = await savePlace(stall(), { note: "Duck", link: video(1) })
  const second = await savePlace(stall("corner stall"), {
    note: "Go early",
    link: video(2),
  })
  expect(second).toEqual({ saveId: first.saveId, wasSaved: true })

  await app.setOffline(false)
  expect(await onServer()).toMatchObject([
    { note: "Duck\nGo early", links: [{}, {}] },
  ])
})

test("a link meant for a private pocket joins a visible save only as the user says", async () => {
  const secret = app.pocket("recommended")
  await app.submit({
    type: "editPocket",
    params: { id: secret.id },
    body: { visibility: "private" },
  })
  await savePlace(stall())
  function saveAnswering(index) {
    const saving = savePlace(stall(), { pocketId: secret.id, link: video(1) })
    useQuestion.getState().answer(index)
    return saving
  }

  expect(await saveAnswering(undefined)).toBeUndefined()
  expect(await onServer()).toMatchObject([
    { pocket_id: app.pocket("want").id, links: [] },
  ])
  await saveAnswering(0)
  expect(await onServer()).toMatchObject([
    { pocket_id: secret.id, links: [video(1)] },
  ])
})

test("a private save stays private when it is saved again into Want to go", async () => {
  const secret = app.pocket("visited")
  await app.submit({
    type: "editPocket",
    params: { id: secret.id },
    body: { visibility: "private" },
  })
  await savePlace(stall(), { pocketId: secret.id })
  await savePlace(stall(), { pocketId: app.pocket("want").id, link: video(1) })
  expect(await onServer()).toMatchObject([
    { pocket_id: secret.id, links: [video(1)] },
  ])
})

test("several places are saved all or none", async () => {
  await savePlace(stall(), { note: "x".repeat(1999) })
  await keepShare({ ...video(1), text: "" })
  const [share] = readView().shares
  await editIntake(share, { note: "More" })
  await expect(
    saveShare({ share, picks: [stall("Other"), stall()] })
  ).rejects.toThrow("Corner Stall already has a note")
  expect(readView().saves).toHaveLength(1)
})

test("a place near the user sits at the centre of a named area, also offline once the area is known", async () => {
  const sofa = { lat: 40.2211, lng: -8.4377 }
  await app.setOffline(true)
  expect(await areaAround(sofa)).toBeUndefined()

  await app.setOffline(false)
  const area = await areaAround(sofa)
  const { place } = newPlace({ name: "Corner Stall", area })
  expect(place).toMatchObject({ area: area.name, approximate: true })
  expect([place.lat, place.lng]).not.toEqual([sofa.lat, sofa.lng])

  await app.setOffline(true)
  expect(await areaAround({ lat: area.lat, lng: area.lng + 1e-4 })).toEqual(
    area
  )
  expect(await areaAround({ lat: 51.5, lng: 0 })).toBeUndefined()
})
