import { DateTimePickerAndroid } from "@react-native-community/datetimepicker"
import { NavigationContainer } from "@react-navigation/native"
import { createNativeStackNavigator } from "@react-navigation/native-stack"
import {
  act,
  fireEvent,
  render,
  screen,
  waitFor,
} from "@testing-library/react-native"
import { File, Paths } from "expo-file-system"
import * as Picker from "expo-image-picker"
import { openSettings } from "expo-linking"
import {
  Animated,
  DeviceEventEmitter,
  Platform,
  ScrollView,
} from "react-native"

import { signedInForFile } from "@/__tests__/support/signed-in"
import { navigationRef } from "@/app/navigation/routes"
import { PlaceDetailScreen } from "@/app/place/PlaceDetailScreen"
import { QuestionSheet } from "@/components/QuestionSheet"
import { Toasts } from "@/components/Toasts"
import { SPACE } from "@/constants/theme"
import { queueOf } from "@/database/queue"
import { local, openAccount } from "@/database/store"
import { readView } from "@/database/view"
import { dayOf } from "@/utils/dates"
import { newId } from "@/utils/ids"

import { PickerResumer } from "../PickerResumer"
import { VisitEditorScreen } from "../VisitEditorScreen"

jest.mock("expo-linking", () => ({ openSettings: jest.fn() }))
jest.mock("expo-image-picker", () => ({
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}))
const mockEncode = jest.fn(async (uri) => ({ uri }))
// Resizing is tested on real pixels in the browser, and on its own with a picker that misreports sizes.
jest.mock("expo-image-manipulator", () => ({
  SaveFormat: {},
  ImageManipulator: {
    manipulate: (uri) => ({
      release() {},
      renderAsync: async () => ({
        width: 8,
        height: 6,
        release() {},
        saveAsync: () => mockEncode(uri),
      }),
    }),
  },
}))
jest.mock("@react-native-community/datetimepicker", () => ({
  __esModule: true,
  default: jest.requireActual("react-native").View,
  DateTimePickerAndroid: { open: jest.fn() },
}))
// The editor uses none of these, and they took most of the time to load. The browser tests cover them.
jest.mock("react-native-reanimated", () => ({}))
jest.mock("react-native-zoom-toolkit", () => ({}))
jest.mock("@/app/friends/FriendsWhoSaved", () => ({
  FriendsWhoSaved: () => null,
}))

// A toast would otherwise render again for each frame of its slide.
jest.spyOn(Animated, "spring").mockReturnValue({ start() {} })

const app = signedInForFile()
const Stack = createNativeStackNavigator()

async function press(name, role = "button") {
  const control = await screen.findByRole(role, { name })
  await act(async () => void fireEvent.press(control))
}
const type = (note) => fireEvent.changeText(screen.getByLabelText("Note"), note)
const visitsOf = (save) => readView().savesById.get(save.id).visits
const onServer = async (save) => {
  await app.sync()
  return app.user.send("GET", `/saves/${save.id}`)
}

function picked(count) {
  const assets = Array.from({ length: count }, () => {
    const file = new File(Paths.cache, `${newId()}.jpg`)
    file.write(new Uint8Array([1, 2, 3]))
    return { uri: file.uri, width: 8, height: 6 }
  })
  return { canceled: false, assets }
}

function showPlace(save) {
  render(
    <NavigationContainer ref={navigationRef}>
      <Stack.Navigator>
        <Stack.Screen
          name="PlaceDetail"
          component={PlaceDetailScreen}
          initialParams={{ saveId: save.id }}
        />
        <Stack.Screen name="VisitEditor" component={VisitEditorScreen} />
      </Stack.Navigator>
      <PickerResumer />
      <QuestionSheet />
      <Toasts />
    </NavigationContainer>
  )
}

async function addVisit() {
  const save = await app.savePlace("Casa Almendra")
  showPlace(save)
  await press("Add visit")
  return save
}

async function editVisit(fields) {
  const save = await app.savePlace("Casa Almendra")
  const body = { id: newId(), visited_on: "2026-05-05", ...fields }
  await app.submit({ type: "createVisit", params: { id: save.id }, body })
  await app.sync()
  showPlace(save)
  await press(/^Edit or delete the visit/)
  await press(/Edit visit/)
  await screen.findByLabelText("Note")
  return { save, visitId: body.id }
}

async function saveVisit() {
  await press("Save visit")
  await waitFor(() =>
    expect(navigationRef.getCurrentRoute().name).toBe("PlaceDetail")
  )
}

/** Leaves only what is on disk. */
async function restart(save) {
  screen.unmount()
  await act(() => openAccount(local.getState().account))
  showPlace(save)
}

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
  const params = { id: app.pocket("want").id }
  await app.submit({
    type: "editPocket",
    params,
    body: { visibility: "private" },
  })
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

test("an edit sends only what changed, and photos by add, remove and order", async () => {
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
