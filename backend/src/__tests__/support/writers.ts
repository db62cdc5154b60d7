import { expect } from "vitest"

import { addPhoto, addSave, addVisit } from "./records"

/** Three writers log visits with photos until a call fails. What the server acknowledged goes into `kept`. */
export async function writeUntilFailure(user, kept) {
  const save = await addSave(user)
  const before = kept.visits.length
  async function writer() {
    for (;;) {
      const fileId = await addPhoto(user)
      kept.photos.push(fileId)
      kept.visits.push((await addVisit(user, save, { file_ids: [fileId] })).id)
    }
  }
  const ended = Promise.allSettled([writer(), writer(), writer()])
  await expect
    .poll(() => kept.visits.length, { timeout: 30_000, interval: 10 })
    .toBeGreaterThan(before + 2)
  return { ended }
}

export async function expectAllKept(user, kept) {
  const visits = (await user.send("GET", "/saves")).saves.flatMap(
    (save) => save.visits
  )
  expect(visits.map(({ id }) => id)).toEqual(
    expect.arrayContaining(kept.visits)
  )
  expect(visits.filter(({ photos }) => photos[0]?.width !== 80)).toEqual([])
  for (const path of kept.photos.flatMap((id) => [id, `${id}?size=thumb`])) {
    const { status, bytes } = await user.attempt("GET", `/photos/${path}`)
    expect([status, bytes.subarray(-2).toString("hex")]).toEqual([200, "ffd9"])
  }
}
