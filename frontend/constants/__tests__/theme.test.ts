import { act, renderHook } from "@testing-library/react-native"
import { useLayoutEffect } from "react"
import { Appearance } from "react-native"

import { pocketColor, useTheme } from "../theme"

jest.mock("react-native/Libraries/Utilities/Appearance", () => ({
  getColorScheme: () => "light",
  addChangeListener: jest.fn(),
}))

test("a component that mounts as the system turns dark ends up dark", () => {
  const { result } = renderHook(() => {
    useLayoutEffect(() => {
      for (const [listener] of jest.mocked(Appearance.addChangeListener).mock
        .calls)
        listener({ colorScheme: "dark" })
    }, [])
    return useTheme()
  })
  expect(result.current.isDark).toBe(true)
})

test.each(["light", "dark"])(
  "in the %s, the system's pockets and ten more each have a colour of their own",
  (colorScheme) => {
    const [[listener]] = jest.mocked(Appearance.addChangeListener).mock.calls
    const { result } = renderHook(useTheme)
    act(() => listener({ colorScheme }))
    const kinds = [
      "want",
      "recommended",
      "visited",
      ...Array(10).fill("custom"),
    ]
    const colors = kinds.map((kind, sort) =>
      pocketColor(result.current, { kind, sort })
    )
    expect(new Set(colors).size).toBe(kinds.length)
  }
)
