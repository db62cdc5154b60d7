import { accounts } from "@pocketlist/contract/api/accounts"
import { photoPath } from "@pocketlist/contract/api/photos"
import { reads } from "@pocketlist/contract/api/reads"
import { act, renderHook, waitFor } from "@testing-library/react-native"
import { File } from "expo-file-system"
import * as z from "zod"

import { pickedPhoto, visitOp } from "@/__tests__/support/samples"
import { signedInForFile } from "@/__tests__/support/signed-in"
import { keepPhoto, uploadAvatar } from "@/api/photos/photos"
import { editProfile } from "@/api/session/session"
import { newId } from "@/utils/ids"

import { useDraft } from "../useDraft"
import { useFetched } from "../useFetched"
import { useImageUri } from "../useImageUri"
import { useSaveOfLink, useSaves } from "../useRecords"
import { useSyncStatus } from "../useSyncStatus"
import { useUpload } from "../useUpload"

const app = signedInForFile()

test("a row sums up its visits, and other rows keep their references", async () => {
  const other = await app.savePlace("Other")
  const { id } = await app.savePlace("Luca's")
  const { result } = renderHook(useSaves)
  const row = (saveId) => result.current.find((save) => save.id === saveId)
  await app.sync()
  const untouched = row(other.id)

  await app.submit(
    visitOp(id, { visited_on: "2026-01-01", rating: 2 }),
    visitOp(id, { visited_on: "2026-03-01" }),
    visitOp(id, { visited_on: "2026-02-01", rating: 4 })
  )

  expect(row(id)).toMatchObject({
    visitCount: 3,
    lastVisitedOn: "2026-03-01",
    rating: 4,
  })
  await app.sync()
  expect(row(other.id)).toBe(untouched)
})

test("a save is found by another link to the same video", async () => {
  const { id } = await app.savePlace("Luca's")
  const body = { url: "https://youtu.be/dQw4w9WgXcQ?si=x" }
  await app.submit({ type: "createLink", params: { id }, body })
  const { result } = renderHook(() =>
    useSaveOfLink("https://www.youtube.com/shorts/dQw4w9WgXcQ")
  )
  expect(result.current.id).toBe(id)
})

test("an offline note shows at once, and is sent on reconnecting", async () => {
  const { id } = await app.savePlace("Luca's")
  await app.sync()
  await app.setOffline(true)
  const saves = renderHook(useSaves).result
  const status = renderHook(useSyncStatus).result

  await app.submit({ type: "editSave", params: { id }, body: { note: "Duck" } })
  expect(saves.current[0].save.note).toBe("Duck")
  expect(status.current).toMatchObject({ isOnline: false, unsentCount: 1 })

  await app.setOffline(false)
  expect(status.current).toMatchObject({ isOnline: true, unsentCount: 0 })
  expect((await app.user.send("GET", `/saves/${id}`)).note).toBe("Duck")
})

test("fetched data says that it is offline, and returns with the server", async () => {
  await app.setOffline(true)
  const { result } = renderHook(() => useFetched(accounts.readMe))
  expect(result.current.status).toBe("loading")
  await waitFor(() => expect(result.current.status).toBe("offline"))

  await app.setOffline(false)
  await waitFor(() => expect(result.current.data?.id).toBe(app.user.id))
})

test("a refused fetch fails with the server's words", async () => {
  const params = { id: newId() }
  const { result } = renderHook(() => useFetched(reads.readSave, { params }))
  await waitFor(() => expect(result.current.status).toBe("failed"))
  expect(result.current.error.message).toBe("That save doesn't exist.")
})

test("a new photo shows from the phone's copy while it waits to upload", async () => {
  const { id } = await app.savePlace("Luca's")
  await app.setOffline(true)
  const fileId = await keepPhoto(pickedPhoto())
  await app.submit(visitOp(id, { file_ids: [fileId] }))
  const upload = renderHook(() => useUpload(fileId)).result
  const uri = renderHook(() => useImageUri(photoPath(fileId, "thumb"))).result

  await waitFor(() => expect(uri.current).toMatch(/^file:/))
  expect(upload.current.state).toBe("waiting")
  await app.setOffline(false)
  expect(upload.current).toBeUndefined()
})

test("an image is downloaded when the server is back", async () => {
  const avatar_file_id = await uploadAvatar(pickedPhoto())
  const { avatar_url } = await editProfile({ avatar_file_id })
  await app.setOffline(true)
  const { result } = renderHook(() => useImageUri(avatar_url))
  await app.sync()
  expect(result.current).toBeUndefined()

  await app.setOffline(false)
  await waitFor(() => expect(result.current).toBeDefined())
  const { bytes } = await app.user.attempt("GET", avatar_url)
  expect(Buffer.from(new File(result.current).bytesSync())).toEqual(bytes)
})

test("a draft shows as it is typed, and one of another shape counts as absent", async () => {
  const Note = z.object({ note: z.string() })
  const draft = renderHook(() => useDraft("visit", Note)).result
  const other = renderHook(() => useDraft("visit", z.number())).result

  act(() => void draft.current.set({ note: "Duck" }))
  expect(draft.current.value).toEqual({ note: "Duck" })
  expect(other.current.value).toBeUndefined()
  await act(() => draft.current.clear())
  expect(draft.current.value).toBeUndefined()
})
