import { act, fireEvent, render, screen } from "@testing-library/react-native"
import Constants from "expo-constants"
import { Platform } from "react-native"
import maps from "react-native-maps/package.json"

import app from "@/package.json"

import { MapCanvas } from "../MapCanvas"

jest.mock("expo-constants", () => ({ __esModule: true, default: {} }))
jest.mock("@/components/Icon", () => ({ Icon: () => null }))
jest.mock("../LeafletMap", () => {
  const { View } = jest.requireActual("react-native")
  return {
    __esModule: true,
    default: (props) => <View testID="leaflet" {...props} />,
  }
})

const PIN = {
  id: "a",
  name: "Casa Almendra",
  lat: 38.7,
  lng: -9.1,
  color: "#b23c0b",
}
const tilesOf = (size) =>
  `https://api.mapbox.com/styles/v1/mapbox/streets-v12/tiles/${size}/{z}/{x}/{y}@2x?access_token=pk.test`

function show({ token = "pk.test", hasGoogleMapsKey = true, ...props }) {
  process.env.EXPO_PUBLIC_MAPBOX_TOKEN = token
  Constants.expoConfig = { extra: { hasGoogleMapsKey } }
  render(<MapCanvas pins={[PIN]} {...props} />)
  fireEvent(screen.getByTestId("map"), "layout", {
    nativeEvent: { layout: { width: 360, height: 400 } },
  })
}

afterAll(() => delete process.env.EXPO_PUBLIC_MAPBOX_TOKEN)

test("with a token, Mapbox's tiles show at the size that the system draws, with their credit", () => {
  show({})
  expect(screen.getByTestId("native-tiles").props.urlTemplate).toBe(
    tilesOf(Platform.OS === "android" ? 256 : 512)
  )
  for (const name of [
    "Mapbox",
    "© Mapbox",
    "© OpenStreetMap",
    "Improve this map",
  ])
    expect(screen.getByRole("link", { name })).toBeOnTheScreen()
})

// Expo's own choice, 1.27.2, leaves removed markers on Android's map.
test("react-native-maps is 1.28.1 or newer, and `expo install --fix` leaves it so", () => {
  expect(
    maps.version.localeCompare("1.28.1", "en", { numeric: true })
  ).not.toBe(-1)
  expect(app.expo.install.exclude).toContain("react-native-maps")
})

test("without a Google key, Android never mounts react-native-maps", () => {
  show({ hasGoogleMapsKey: false })
  const isAndroid = Platform.OS === "android"
  expect(screen.queryAllByTestId("native-map")).toHaveLength(isAndroid ? 0 : 1)
  expect(
    screen.queryAllByTestId("leaflet").map(({ props }) => props.tileUrl)
  ).toEqual(isAndroid ? [tilesOf(512)] : [])
})

test("without a token, pins sit on a plain ground", () => {
  show({ token: "" })
  expect(screen.queryByTestId("native-map")).toBeNull()
  expect(screen.queryByText("© Mapbox")).toBeNull()
  const { tileUrl, marks } = screen.getByTestId("leaflet").props
  expect(tileUrl).toBeUndefined()
  expect(marks).toMatchObject([PIN])
})

test("a tap on a pin names it, and only a tap on the ground drops one", () => {
  const [onPinPress, onDrop] = [jest.fn(), jest.fn()]
  show({ onPinPress, onDrop })
  fireEvent.press(screen.getByLabelText(PIN.name))
  const coordinate = { latitude: 1, longitude: 2 }
  for (const action of ["marker-press", "press"])
    fireEvent.press(screen.getByTestId("native-map"), {
      nativeEvent: { action, coordinate },
    })
  expect(onPinPress.mock.calls).toEqual([["a"]])
  expect(onDrop.mock.calls).toEqual([[{ lat: 1, lng: 2 }]])
})

test("places on both sides of the date line are framed together", () => {
  show({
    token: "",
    pins: [
      { ...PIN, lng: 179 },
      { ...PIN, id: "b", lng: -179 },
    ],
  })
  const { target, marks } = screen.getByTestId("leaflet").props
  expect(Math.abs(target.lng)).toBeCloseTo(180)
  expect(marks.map(({ id }) => id).sort()).toEqual(["a", "b"])
})

test("Locate me goes to the position, even after a zoom meanwhile, and stays put without one", async () => {
  let answer
  show({
    token: "",
    onLocate: () => new Promise((resolve) => (answer = resolve)),
  })
  const target = () => screen.getByTestId("leaflet").props.target
  const press = (name) => fireEvent.press(screen.getByRole("button", { name }))
  const first = target()
  press("Locate me")
  await act(async () => answer(undefined))
  expect(target()).toEqual(first)

  press("Locate me")
  for (let step = 0; step < 3; step++) press("Zoom out")
  await act(async () => answer({ lat: 25, lng: 121 }))
  expect(target()).toEqual({
    lat: 25,
    lng: 121,
    zoom: 14,
    turn: first.turn + 4,
  })
})

describe("when more pins arrive", () => {
  const pins = [PIN, { ...PIN, id: "b", lat: 41.1 }]
  const map = () => screen.getByTestId("leaflet").props
  const move = (change) =>
    act(() => map().onMove({ ...map().target, ...change }))
  beforeEach(() => show({ token: "", subject: "all" }))

  test("a map that the user has not moved fits them", async () => {
    await move({ lat: PIN.lat + 0.000001 })
    screen.rerender(<MapCanvas pins={pins} subject="all" />)
    expect(map().target.lat).toBeCloseTo(39.9, 1)
  })

  test.each([
    ["zoomed", () => fireEvent.press(screen.getByLabelText("Zoom in"))],
    ["pinched", () => move({ zoom: 12 })],
    ["dragged", () => move({ lng: -9.11 })],
  ])("a map that was %s stays, until its subject changes", async (_, use) => {
    await use()
    const { target } = map()
    screen.rerender(<MapCanvas pins={pins} subject="all" />)
    expect(map().target).toEqual(target)
    screen.rerender(<MapCanvas pins={pins} subject="visited" />)
    expect(map().target.lat).toBeCloseTo(39.9, 1)
  })
})
