import { NavigationContext } from "@react-navigation/native"
import { act, renderHook } from "@testing-library/react-native"
import { createElement } from "react"

import { local } from "@/database/store"
import { patched } from "@/database/tables"

import { useSaves } from "../useRecords"

function addSave(id) {
  const patch = {
    pockets: [["want", { id: "want", kind: "want" }]],
    saves: [
      [
        id,
        { id, place: { provider_id: null }, pocket_id: "want", created_at: id },
      ],
    ],
  }
  act(() =>
    local.setState(({ tables }) => ({ tables: patched(tables, patch) }))
  )
}

test("a screen under another gets its saves when it is back on top", () => {
  const listeners = {}
  let isOnTop = true
  const value = {
    isFocused: () => isOnTop,
    addListener: (event, listener) => void (listeners[event] = listener),
  }
  const { result } = renderHook(useSaves, {
    wrapper: ({ children }) =>
      createElement(NavigationContext, { value }, children),
  })
  addSave("a")
  isOnTop = false
  addSave("b")
  expect(result.current).toMatchObject([{ id: "a" }])

  isOnTop = true
  act(() => listeners.focus())
  expect(result.current).toMatchObject([{ id: "b" }, { id: "a" }])
})
