import { act, fireEvent, screen, waitFor } from "@testing-library/react-native"
import { DeviceEventEmitter, Platform, ScrollView } from "react-native"

import { setVisibility } from "@/actions/saves/pocket-actions"
import { navigationRef } from "@/app/navigation/routes"
import { SPACE } from "@/constants/theme"
import { queueOf } from "@/database/queue"
import { local } from "@/database/store"
import { dayOf } from "@/utils/dates"

import {
  addVisit,
  app,
  DateTimePickerAndroid,
  editVisit,
  onServer,
  press,
  restart,
  saveVisit,
  type,
  visitsOf,
} from "./support/screens"

const makeWantPrivate = () =>
  app.submit({
    type: "editPocket",
    params: { id: app.pocket("want").id },
    body: { visibility: "private" },
  })
const showToFriends = (isOn) =>
  act(async () =>
    fireEvent(screen.getByLabelText("Show to friends"), "valueChange", isOn)
  )

async function openCalendar() {
  if (Platform.OS === "ios") return screen.getByLabelText("Date").props
  await press(/^Date, /)
  return DateTimePickerAndroid.open.mock.lastCall[0]
}

test("a visit is dated today, only Clear clears its stars, and it moves the save to Visited", async () => {
  const save = await addVisit()
  expect(
    screen.getByRole("checkbox", { name: /Move to Visited from Want to go/ })
  ).toBeChecked()
  expect(screen.getByText("Only you see notes and photos")).toBeVisible()
  await press("4 stars", "radio")
  await press("4 stars", "radio")
  expect(screen.getByRole("radio", { name: "4 stars" })).toBeChecked()
  await press("2 stars", "radio")
  await press("Clear rating")
  await saveVisit()
  expect(await onServer(save)).toMatchObject({
    pocket_id: app.pocket("visited").id,
    visits: [{ visited_on: dayOf(new Date()), rating: null }],
  })
})

test("the calendar ends today and gives the local date, and an unticked move leaves the pocket", async () => {
  const save = await addVisit()
  const calendar = await openCalendar()
  expect(dayOf(calendar.maximumDate)).toBe(dayOf(new Date()))
  await act(async () =>
    calendar.onValueChange({}, new Date(2026, 4, 5, 23, 30))
  )
  await press(/Move to Visited/, "checkbox")
  await saveVisit()
  expect(await onServer(save)).toMatchObject({
    pocket_id: app.pocket("want").id,
    visits: [{ visited_on: "2026-05-05" }],
  })
})

test("the note counts code points, and one too many is refused but kept", async () => {
  const save = await addVisit()
  type("🍜".repeat(2001))
  expect(screen.getByText("2,001 / 2,000")).toBeVisible()
  await press("Save visit")
  await waitFor(() =>
    expect(screen.getAllByText(/at most 2,000 characters/)).toHaveLength(2)
  )
  expect(visitsOf(save)).toEqual([])
  type("🍜".repeat(2000))
  await saveVisit()
  expect((await onServer(save)).visits[0].note).toBe("🍜".repeat(2000))
})

test.each([
  ["Keep it in Want to go", "want"],
  ["Move and show to friends", "visited"],
])("leaving a private pocket asks first: %s", async (answer, kind) => {
  await makeWantPrivate()
  const save = await addVisit()
  await press("Save visit")
  await press("Cancel")
  expect(visitsOf(save)).toEqual([])
  await press("Save visit")
  await press(answer)
  await screen.findByText("1 visit")
  expect(await onServer(save)).toMatchObject({
    pocket_id: app.pocket(kind).id,
    visits: [{}],
  })
})

test("the note comes into view once the keyboard has taken its room", async () => {
  await addVisit()
  const layout = { x: 0, y: 140, width: 320, height: 170 }
  fireEvent(screen.getByLabelText("Note"), "layout", {
    nativeEvent: { layout },
  })
  const { scrollTo } = ScrollView.prototype
  scrollTo.mockClear()
  const endCoordinates = { screenX: 0, screenY: 400, width: 375, height: 260 }
  await act(async () =>
    DeviceEventEmitter.emit("keyboardDidShow", { endCoordinates })
  )
  expect(scrollTo).toHaveBeenCalledWith({ y: 140 - SPACE.sm })
})

test("a draft survives a restart, and goes when it is discarded", async () => {
  const save = await addVisit()
  type("The duck")
  await press("5 stars", "radio")
  await restart(save)
  await press("Add visit")
  expect(screen.getByLabelText("Note")).toHaveDisplayValue("The duck")
  expect(screen.getByRole("radio", { name: "5 stars" })).toBeChecked()
  await press("Discard")
  await press("Discard draft")
  await press("Add visit")
  expect(screen.getByLabelText("Note")).toHaveDisplayValue("")
})

test("an edit moves nothing unless asked", async () => {
  const { save } = await editVisit({ note: "Teh duck" })
  expect(screen.getByRole("checkbox", { name: /Move to/ })).not.toBeChecked()
  type("The duck")
  await saveVisit()
  expect(await onServer(save)).toMatchObject({
    pocket_id: app.pocket("want").id,
    visits: [{ note: "The duck" }],
  })
})

test("what was typed survives the save being deleted on another phone", async () => {
  const { save } = await editVisit({ rating: 3 })
  type("Still worth keeping")
  await app.user.send("DELETE", `/saves/${save.id}`)
  await app.sync()
  expect(screen.getByText(/This visit has been deleted/)).toBeVisible()
  await saveVisit()
  await app.sync()
  expect((await app.user.send("GET", "/saves")).saves).toMatchObject([
    {
      place: { name: "Casa Almendra" },
      pocket_id: app.pocket("want").id,
      visits: [{ rating: 3, note: "Still worth keeping" }],
    },
  ])
})

test("a visit is private until its switch is on, and the editor says who will see it", async () => {
  const save = await addVisit()
  expect(screen.getByText(/Friends see only the date/)).toBeVisible()
  await showToFriends(true)
  expect(screen.getByText(/All your friends will see the note/)).toBeVisible()
  await makeWantPrivate()
  await press(/Move to Visited/, "checkbox")
  expect(screen.getByText(/Nobody sees it while Want to go/)).toBeVisible()
  await saveVisit()
  expect((await onServer(save)).visits).toMatchObject([{ shared: true }])
  expect(screen.getByText("Shared, but its pocket is private")).toBeVisible()
})

test("opening a shared visit's private pocket, or moving it to an open one, says so first", async () => {
  await makeWantPrivate()
  await editVisit({ shared: true })
  await act(async () => navigationRef.goBack())
  const warning = /also see the notes and photos of 1 visit/
  await press("Recommended", "radio")
  expect(await screen.findByText(warning)).toBeVisible()
  await press("Cancel")

  await act(async () => void setVisibility(app.pocket("want"), "friends"))
  expect(await screen.findByText(warning)).toBeVisible()
  expect(app.pocket("want").visibility).toBe("private")
  await press("Show to friends")
  expect(await screen.findByText("Shared")).toBeVisible()
})

test("a visit is unshared before its place moves into friends' view", async () => {
  await makeWantPrivate()
  await editVisit({ shared: true })
  await app.setOffline(true)
  await showToFriends(false)
  await press(/Move to Visited/, "checkbox")
  await press("Save visit")
  expect(await screen.findByText(/notes and photos stay private/)).toBeVisible()
  await press("Move and show to friends")
  await waitFor(() =>
    expect(queueOf(local.getState().tables).slice(0, 2)).toMatchObject([
      { op: { type: "editVisit", body: { shared: false } } },
      { op: { type: "editSave" } },
    ])
  )
})

test("a note written as private stays so, though another phone has shared the visit", async () => {
  const { save, visitId } = await editVisit({ note: "Good duck" })
  await app.setOffline(true)
  await app.user.send("PATCH", `/visits/${visitId}`, { shared: true })
  type("Ben was a bore")
  expect(screen.getByText("Only you see notes and photos")).toBeVisible()
  await saveVisit()
  await app.setOffline(false)
  expect((await onServer(save)).visits).toMatchObject([
    { note: "Ben was a bore", shared: false },
  ])
})
