// The visit screens on the app's real data layer and a real server, with stand-ins for the phone's pickers.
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
import * as Location from "expo-location"
import { Animated } from "react-native"

import { pickedPhoto } from "@/__tests__/support/samples"
import { signedInForFile } from "@/__tests__/support/signed-in"
import { navigationRef } from "@/app/navigation/routes"
import { PlaceDetailScreen } from "@/app/place/PlaceDetailScreen"
import { LogVisitScreen } from "@/app/visits/LogVisitScreen"
import { PickerResumer } from "@/app/visits/PickerResumer"
import { VisitEditorScreen } from "@/app/visits/VisitEditorScreen"
import { QuestionSheet } from "@/components/QuestionSheet"
import { Toasts } from "@/components/Toasts"
import { local, openAccount } from "@/database/store"
import { readView } from "@/database/view"
import { newId } from "@/utils/ids"

export { DateTimePickerAndroid, Location, openSettings, Picker }
// It loads the picker, so it must follow the stand-ins.
export { beginMeals } from "@/actions/visits/meals"

jest.mock("expo-linking", () => ({ openSettings: jest.fn() }))
jest.mock("expo-image-picker", () => ({
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}))
jest.mock("expo-location", () => ({
  PermissionStatus: {},
  getForegroundPermissionsAsync: jest.fn(),
  getLastKnownPositionAsync: jest.fn(),
}))
export const mockEncode = jest.fn(async (uri) => ({ uri }))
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

export const app = signedInForFile()
const Stack = createNativeStackNavigator()

export async function press(name, role = "button") {
  const control = await screen.findByRole(role, { name })
  await act(async () => void fireEvent.press(control))
}
export const type = (note) =>
  fireEvent.changeText(screen.getByLabelText("Note"), note)
export const visitsOf = (save) => readView().savesById.get(save.id).visits
export const onServer = async (save) => {
  await app.sync()
  return app.user.send("GET", `/saves/${save.id}`)
}

export function picked(count, bytes = new File(pickedPhoto()).bytesSync()) {
  const assets = Array.from({ length: count }, () => {
    const file = new File(Paths.cache, `${newId()}.jpg`)
    file.write(bytes)
    return { uri: file.uri, width: 8, height: 6 }
  })
  return { canceled: false, assets }
}

export function showPlace(save) {
  render(
    <NavigationContainer ref={navigationRef}>
      <Stack.Navigator>
        <Stack.Screen
          name="PlaceDetail"
          component={PlaceDetailScreen}
          initialParams={{ saveId: save.id }}
        />
        <Stack.Screen name="VisitEditor" component={VisitEditorScreen} />
        <Stack.Screen name="LogVisit" component={LogVisitScreen} />
      </Stack.Navigator>
      <PickerResumer />
      <QuestionSheet />
      <Toasts />
    </NavigationContainer>
  )
}

export async function addVisit() {
  const save = await app.savePlace("Casa Almendra")
  showPlace(save)
  await press("Add visit")
  return save
}

export async function editVisit(fields) {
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

export async function saveVisit() {
  await press("Save visit")
  await waitFor(() =>
    expect(navigationRef.getCurrentRoute().name).toBe("PlaceDetail")
  )
}

/** Leaves only what is on disk. */
export async function restart(save) {
  screen.unmount()
  await act(() => openAccount(local.getState().account))
  showPlace(save)
}
