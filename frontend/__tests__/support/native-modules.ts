import "react-native-gesture-handler/jestSetup"

import { Blob } from "node:buffer"
import { runInThisContext } from "node:vm"

import { configure } from "@testing-library/react-native"
import { File } from "expo-file-system"

configure({ asyncUtilTimeout: 15_000 })

jest.mock("@react-native-async-storage/async-storage", () =>
  jest.requireActual(
    "@react-native-async-storage/async-storage/jest/async-storage-mock"
  )
)
jest.mock("@react-native-community/netinfo", () =>
  jest.requireActual("@react-native-community/netinfo/jest/netinfo-mock")
)
jest.mock(
  "react-native-safe-area-context",
  () => jest.requireActual("react-native-safe-area-context/jest/mock").default
)
jest.mock("react-native-worklets", () =>
  jest.requireActual("react-native-worklets/src/mock")
)
jest.mock("react-native-reanimated", () =>
  jest.requireActual("react-native-reanimated/mock")
)
jest.mock("expo-crypto", () => ({
  getRandomBytes: jest.requireActual("node:crypto").randomBytes,
}))
jest.mock("expo-secure-store", () => {
  const items = new Map()
  return {
    getItemAsync: async (key) => items.get(key) ?? null,
    setItemAsync: async (key, value) => void items.set(key, value),
    deleteItemAsync: async (key) => void items.delete(key),
  }
})

// Expo's fetch has no network under jest, and the tests' own client needs one.
globalThis.fetch = runInThisContext("fetch")
// Where there is a Buffer, as here but not on a phone, @exodus/bytes takes the TextDecoder to be Node's too.
globalThis.TextDecoder = runInThisContext("TextDecoder")

/** Node's FormData, which also takes a file by its URI as React Native's does. */
globalThis.FormData = class extends runInThisContext("FormData") {
  append(name, value, ...rest) {
    if (!value?.uri) return super.append(name, value, ...rest)
    const blob = new Blob([new File(value.uri).bytesSync()], value)
    return super.append(name, blob, value.name)
  }
}

// The app always has its next sync scheduled, which must not keep jest from ending.
const schedule = globalThis.setTimeout
globalThis.setTimeout = Object.assign((work, ms, ...rest) => {
  const timer = schedule(work, ms, ...rest)
  return ms >= 1000 ? timer.unref() : timer
}, schedule)
jest.mock("@react-native-community/datetimepicker", () => ({}))
