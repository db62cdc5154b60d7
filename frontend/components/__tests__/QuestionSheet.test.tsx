import { act, fireEvent, render, screen } from "@testing-library/react-native"

import { confirm } from "@/utils/ask"

import { QuestionSheet } from "../QuestionSheet"
import { Sheet } from "../Sheet"

// iOS shows no Modal while another is open or closing, and here none finishes closing within a test.
let mockIsPresenting = false
jest.mock("react-native/Libraries/Modal/Modal", () => ({
  __esModule: true,
  default: function Modal({ children }) {
    const { Platform } = jest.requireActual("react-native")
    const [isDropped] = jest.requireActual("react").useState(mockIsPresenting)
    mockIsPresenting = Platform.OS === "ios"
    return isDropped ? null : children
  },
}))

beforeEach(() => (mockIsPresenting = false))

const press = async (name) => {
  const button = await screen.findByRole("button", { name })
  await act(async () => fireEvent.press(button))
}

test("a question that follows another shows", async () => {
  render(<QuestionSheet />)
  const answered = jest.fn()
  await act(async () => {
    void confirm({ title: "Move it?", action: "Move" })
      .then(() => confirm({ title: "Show friends?", action: "Show" }))
      .then(answered)
  })
  await press("Move")
  await press("Show")
  expect(answered).toHaveBeenCalledWith(true)
})

test("a question shows over an open sheet, which stays", async () => {
  render(
    <>
      <Sheet title="Add a link" onClose={jest.fn()} />
      <QuestionSheet />
    </>
  )
  await act(
    async () => void confirm({ title: "Show friends?", action: "Show" })
  )
  await press("Show")
  expect(screen.queryByText("Show friends?")).toBeNull()
  expect(screen.getByText("Add a link")).toBeVisible()
})
