import { act, renderHook } from "@testing-library/react-native"
import * as Location from "expo-location"

import { usePosition } from "../usePosition"

jest.mock("expo-location", () => ({
  Accuracy: {},
  getForegroundPermissionsAsync: async () => ({ granted: true }),
  requestForegroundPermissionsAsync: async () => ({ granted: true }),
  getLastKnownPositionAsync: jest.fn(),
  getCurrentPositionAsync: jest.fn(),
}))

const fixAt = (latitude) => ({ coords: { latitude, longitude: 0 } })

async function latitudeOnOpening(lastKnown, current?) {
  Location.getLastKnownPositionAsync.mockResolvedValue(fixAt(lastKnown))
  Location.getCurrentPositionAsync.mockImplementation(async () => {
    if (current === undefined) throw new Error("No signal")
    return fixAt(current)
  })
  const { result } = renderHook(usePosition)
  await act(() => new Promise((resolve) => setTimeout(resolve)))
  return result.current.position.lat
}

test("a screen takes a fresh position, does with a recent one when there is no signal, and ignores drift", async () => {
  expect(await latitudeOnOpening(10)).toBe(10)
  expect(await latitudeOnOpening(10, 10.01)).toBe(10.01)
  expect(await latitudeOnOpening(10.01, 10.0102)).toBe(10.01)
})

test("a tap that gets no fix says so, and the last position stays", async () => {
  await latitudeOnOpening(20)
  const { result } = renderHook(usePosition)
  await act(() => new Promise((resolve) => setTimeout(resolve)))
  await act(async () => expect(await result.current.ask()).toBeUndefined())
  expect(result.current.position.lat).toBe(20)
})
