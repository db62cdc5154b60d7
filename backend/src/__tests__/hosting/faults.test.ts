import { rename, rm, writeFile } from "node:fs/promises"
import { join } from "node:path"

import { expect, it, onTestFinished } from "vitest"

import { newInstall } from "../support/install"
import { startPostgresServer } from "../support/postgres-server"
import {
  addPhoto,
  addSave,
  addVisit,
  outcome,
  photoForm,
  picture,
} from "../support/records"
import { expectAllKept, writeUntilFailure } from "../support/writers"

it("loses no acknowledged write or photo through kill -9", async () => {
  const install = await newInstall()
  const server = await install.start()
  const user = await server.newUser()
  const kept = { visits: [], photos: [] }
  const { ended } = await writeUntilFailure(user, kept)
  await server.stop("SIGKILL")
  await ended
  await install.start()
  await expectAllKept(user, kept)
})

it("says why and ends when its embedded database can't write, and starts whole once it can", async () => {
  const install = await newInstall("")
  const FULL_DISK = join(install.folder, "full")
  const server = await install.start({
    FULL_DISK,
    NODE_OPTIONS: `--import=${new URL("../support/full-disk.mjs", import.meta.url)}`,
  })
  const user = await server.newUser()
  const kept = { visits: [], photos: [] }
  const { ended } = await writeUntilFailure(user, kept)
  await writeFile(FULL_DISK, "")
  expect(await server.exited).toEqual({
    code: 1,
    output: expect.stringMatching(/database failed.*No space left on device/),
  })
  await ended
  await install.start()
  await expectAllKept(user, kept)
})

it.runIf(process.env.TEST_DATABASE_URL)(
  "loses nothing through a restart or a crash of Postgres, and recovers by itself",
  async () => {
    const postgres = await startPostgresServer()
    onTestFinished(postgres.remove)
    const server = await (await newInstall(postgres.url)).start()
    const user = await server.newUser()
    const kept = { visits: [], photos: [] }
    for (const signal of ["SIGINT", "SIGQUIT"]) {
      const { ended } = await writeUntilFailure(user, kept)
      await postgres.halt(signal)
      await ended
      // Never a 401, which would sign the phones out.
      expect(await outcome(user.attempt("GET", "/me"))).toBe("500 server_error")
      expect((await server.attempt("GET", "/health")).status).toBe(500)
      await postgres.start()
      await expect
        .poll(() => outcome(server.attempt("GET", "/health")), {
          timeout: 20_000,
        })
        .toBe("200")
    }
    await expectAllKept(user, kept)
  }
)

it("acknowledges no photo while its folder refuses writes, and takes it once the folder is back", async () => {
  const install = await newInstall()
  const user = await (await install.start()).newUser()
  const earlier = await addPhoto(user)
  const id = crypto.randomUUID()
  const visit = await addVisit(user, await addSave(user), {
    file_ids: [earlier, id],
  })

  // A file in the folder's place refuses writes even to root.
  const media = join(install.env.DATA_DIR, "media")
  await rename(media, `${media}-away`)
  await writeFile(media, "")
  expect(
    await outcome(
      user.attempt(
        "POST",
        "/photos",
        photoForm(await picture().jpeg().toBuffer(), id)
      )
    )
  ).toBe("500 server_error")
  expect(
    (await user.send("PATCH", `/visits/${visit.id}`, { rating: 4 })).photos[1]
  ).toMatchObject({ file_id: id, width: null })

  await rm(media)
  await rename(`${media}-away`, media)
  await addPhoto(user, id)
  await expectAllKept(user, { visits: [visit.id], photos: [earlier, id] })
})
