import { act, fireEvent, screen, waitFor } from "@testing-library/react-native"
import axios from "axios"
import { AppState, Platform } from "react-native"

import { navigationRef } from "@/app/navigation/routes"
import { files } from "@/database/files"
import { queueOf } from "@/database/queue"
import { local } from "@/database/store"
import { dayOf } from "@/utils/dates"
import { newId } from "@/utils/ids"

import { photoTaken } from "./support/photo-taken"
import {
  addVisit,
  app,
  beginMeals,
  editVisit,
  Location,
  mockEncode,
  onServer,
  openSettings,
  picked,
  Picker,
  press,
  restart,
  saveVisit,
  showPlace,
  type,
  visitsOf,
} from "./support/screens"

test("an edit sends only what changed and who may see it, and photos by add, remove and order", async () => {
  const [a, b] = [newId(), newId()]
  await editVisit({ rating: 3, note: "Fine", file_ids: [a, b] })
  await app.setOffline(true)
  Picker.launchImageLibraryAsync.mockResolvedValue(picked(1))
  await press("Add photos: Library")
  await press("Photo 3")
  expect(Picker.launchImageLibraryAsync).toHaveBeenLastCalledWith(
    expect.objectContaining({ selectionLimit: 8 })
  )
  await press(/Move to front/)
  await press("Remove photo 1")
  await press("Undo")
  await press("Remove photo 2")
  await saveVisit()
  const { body } = queueOf(local.getState().tables).at(-1).op
  const [added] = body.add_file_ids
  expect(body).toEqual({
    add_file_ids: [added],
    remove_file_ids: [a],
    photo_order: [added, b],
    shared: false,
    updated_at: expect.any(String),
  })
})

test("a refused camera says how to allow it", async () => {
  await addVisit()
  Picker.requestCameraPermissionsAsync.mockResolvedValue({ granted: false })
  await press("Add photos: Camera")
  expect(
    await screen.findByText(/open Settings and allow Camera/)
  ).toBeVisible()
  await press("Open Settings")
  await screen.findByRole("button", { name: "Add photos: Camera" })
  expect(openSettings).toHaveBeenCalled()
  expect(Picker.launchCameraAsync).not.toHaveBeenCalled()
})

test("an app that was ended behind the picker returns to the editor with the photos", async () => {
  const save = await addVisit()
  type("The duck")
  Picker.launchImageLibraryAsync.mockReturnValue(new Promise(() => {}))
  await press("Add photos: Library")
  Picker.getPendingResultAsync.mockResolvedValue(picked(2))
  await restart(save)
  expect(await screen.findByRole("button", { name: "Photo 2" })).toBeVisible()
  expect(screen.getByLabelText("Note")).toHaveDisplayValue("The duck")
})

/** Picks ten photos, of which the third stays in the encoder until what this gives is called. */
async function pickTenSlowly() {
  let release
  const held = new Promise((done) => (release = done))
  const result = picked(10)
  mockEncode.mockImplementation(async (uri) => {
    if (uri === result.assets[2].uri) await held
    return { uri }
  })
  Picker.launchImageLibraryAsync.mockResolvedValue(result)
  await app.setOffline(true)
  await press("Add photos: Library")
  await screen.findByRole("button", { name: "Photo 2" })
  return release
}

test.each([
  ["going back", () => act(async () => navigationRef.goBack())],
  ["a restart", restart],
])("photos that are still being added all stay after %s", async (_, leave) => {
  const save = await addVisit()
  const release = await pickTenSlowly()
  await leave(save)
  await press(/Finish your visit/)
  await press("Save visit")
  expect(visitsOf(save)).toEqual([])
  await act(async () => release())
  await waitFor(() => expect(visitsOf(save)[0]?.photos).toHaveLength(10))
})

test("a refused library says how to allow it, and the visit can still be saved", async () => {
  const save = await addVisit()
  Picker.launchImageLibraryAsync.mockRejectedValue({
    code: Platform.select({
      ios: "ERR_MISSING_PHOTO_LIBRARY_PERMISSION",
      android: "ERR_USER_REJECTED_PERMISSIONS",
    }),
  })
  await press("Add photos: Library")
  expect(await screen.findByText(/Settings and allow Photos/)).toBeVisible()
  await press("Cancel")
  await screen.findByRole("button", { name: "Add photos: Library" })
  await saveVisit()
  expect(visitsOf(save)).toHaveLength(1)
})

test("Undo brings a removed photo back also after the visit was saved", async () => {
  const file_ids = [newId(), newId()]
  const { save } = await editVisit({ file_ids })
  await press("Remove photo 1")
  await saveVisit()
  await press("Undo")
  await waitFor(() => expect(visitsOf(save)[0].photos).toHaveLength(2))
  const [{ photos }] = (await onServer(save)).visits
  expect(photos.map(({ file_id }) => file_id)).toEqual(file_ids)
})

test("an older photo offers its day to a new visit, also after one of today", async () => {
  const save = await addVisit()
  const today = dayOf(new Date()).replaceAll("-", ":")
  const assets = [`${today} 00:00:00`, "2025:03:09 23:40:00"].flatMap(
    (time) => picked(1, photoTaken(time)).assets
  )
  Picker.launchImageLibraryAsync.mockResolvedValue({ assets })
  await press("Add photos: Library")
  await press(/^Use the photo's day/)
  await saveVisit()
  expect(visitsOf(save)).toMatchObject([{ visited_on: "2025-03-09" }])
})

async function startFromPhotos() {
  const save = await app.savePlace("Casa Almendra")
  showPlace(save)
  await act(async () => navigationRef.navigate("LogVisit"))
  await press("Start from photos")
  return save
}

test.each([
  ["no metadata", undefined],
  ["a clock that was never set", photoTaken("0000:00:00 00:00:00")],
  ["a date to come", photoTaken("2999:01:01 12:00:00")],
])("photos with %s begin a visit of today", async (_, bytes) => {
  Picker.launchImageLibraryAsync.mockResolvedValue(picked(2, bytes))
  const save = await startFromPhotos()
  await screen.findByText(/No location in them/)
  await press(/Casa Almendra/)
  await saveVisit()
  expect(visitsOf(save)).toMatchObject([
    { visited_on: dayOf(new Date()), photos: [{}, {}] },
  ])
})

test("a meal's files are not given up while the phone can't store its copies", async () => {
  jest.spyOn(files, "copyIn").mockRejectedValueOnce(new Error("No room"))
  const { kept } = await beginMeals(picked(1).assets)
  await expect(kept).rejects.toThrow("No room")
})

test("a new place for an old photo with no position is not put where the phone is now", async () => {
  const coords = { latitude: 38.7139, longitude: -9.1459 }
  Location.getForegroundPermissionsAsync.mockResolvedValue({ granted: true })
  Location.getLastKnownPositionAsync.mockResolvedValue({ coords })
  Picker.launchImageLibraryAsync.mockResolvedValue(
    picked(1, photoTaken("2025:03:09 20:00:00"))
  )
  await startFromPhotos()
  await screen.findByText(/No location in them/)
  fireEvent.changeText(screen.getByLabelText("Where did you eat?"), "Chez Nous")
  await press(/^Add “Chez Nous”/)
  expect(await screen.findByText("Choose an area or drop a pin.")).toBeVisible()
  Location.getForegroundPermissionsAsync.mockResolvedValue({ granted: false })
})

test("an app that was ended behind the picker goes on with the meals, whose place can be changed", async () => {
  const other = await app.savePlace("Luca's")
  Picker.launchImageLibraryAsync.mockReturnValue(new Promise(() => {}))
  const save = await startFromPhotos()
  const assets = ["2025:03:10 13:00:00", "2025:03:09 20:00:00"].flatMap(
    (time) => picked(1, photoTaken(time)).assets
  )
  Picker.getPendingResultAsync.mockResolvedValue({ assets })
  await restart(save)
  await press(/Luca's/)
  type("The duck")
  await press("Change place")
  await press(/Casa Almendra/)
  await press("Save and next")
  await screen.findByRole("button", { name: "Skip these photos" })
  expect(visitsOf(other)).toEqual([])
  expect(visitsOf(save)).toMatchObject([
    { visited_on: "2025-03-09", note: "The duck", photos: [{}] },
  ])
})

test("an upload that the background cuts off uses no retry, and goes on when the app is back", async () => {
  const become = (state) =>
    act(async () => {
      for (const [event, listener] of AppState.addEventListener.mock.calls)
        if (event === "change") listener(state)
    })
  let cutOff
  let isSuspended = false
  const suspension = axios.interceptors.request.use((config) => {
    if (isSuspended) throw new Error("Network Error")
    if (cutOff || !config.url.endsWith("/photos")) return config
    return new Promise((_, fail) => (cutOff = fail))
  })
  const save = await addVisit()
  Picker.launchImageLibraryAsync.mockResolvedValue(picked(2))
  await press("Add photos: Library")
  await screen.findByRole("button", { name: "Photo 2" })
  await saveVisit()
  await waitFor(() => expect(cutOff).toBeDefined())

  isSuspended = true
  await become("background")
  cutOff(new Error("Network Error"))
  await screen.findByLabelText("Photo 1 of 2: waiting to upload")
  const uploads = () => [...local.getState().tables.uploads.values()]
  expect(uploads()).toMatchObject([{ failures: 0 }, { failures: 0 }])

  axios.interceptors.request.eject(suspension)
  await become("active")
  await waitFor(() => expect(uploads()).toEqual([]))
  expect((await onServer(save)).visits[0].photos).toMatchObject([
    { width: 8 },
    { width: 8 },
  ])
})
