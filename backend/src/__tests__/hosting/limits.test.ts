import pg from "pg"
import { expect, it } from "vitest"

import { newInstall } from "../support/install"
import { addPlace, addSave, photoForm, picture } from "../support/records"

const MEMORY_CAP = { NODE_OPTIONS: "--max-old-space-size=256" }
const refusal = async (attempt) =>
  attempt.then(({ status, data }) => `${status} ${data.error?.message}`)

it("refuses input past each size limit by name, under a memory cap", async () => {
  const user = await (await (await newInstall()).start(MEMORY_CAP)).newUser()
  const url = `https://videos.example/${"é".repeat(4096)}`
  const hugePicture = await picture(8000, 6300).png().toBuffer()

  expect(
    await refusal(
      user.attempt("GET", `/resolve?${new URLSearchParams({ url })}`)
    )
  ).toMatch(/^422 .*4,096/)
  expect(
    await refusal(
      user.attempt("POST", "/places/match", { description: "a".repeat(20_001) })
    )
  ).toMatch(/^422 .*20,000/)
  for (const path of ["/places/search", "/geocode", "/users"])
    expect(
      await refusal(user.attempt("GET", `${path}?q=${"a".repeat(201)}`))
    ).toMatch(/^422 .*200/)
  expect(
    await refusal(
      user.attempt("POST", "/pockets", { name: "a".repeat(300_000) })
    )
  ).toMatch(/^413 .*256 KB/)
  expect(
    await refusal(
      user.attempt("POST", "/photos", photoForm(Buffer.alloc(11 * 2 ** 20)))
    )
  ).toMatch(/^413 .*10 MB/)
  expect(
    await refusal(user.attempt("POST", "/photos", photoForm(hugePicture)))
  ).toMatch(/^4(13|22) .*50 megapixels/)
  // Neither of these reaches a route.
  for (const [path, message] of [
    [`/resolve?url=https://videos.example/${"a".repeat(70_000)}`, "4,096"],
    ["/saves/%zz", "not a valid url"],
  ]) {
    const { status, headers, data } = await user.attempt("GET", path)
    expect([status, headers.get("x-pocketlist")]).toEqual([422, "1"])
    expect(data.error.message).toContain(message)
  }
  expect((await user.send("GET", "/pockets")).pockets).toHaveLength(3)
})

it.runIf(process.env.TEST_DATABASE_URL)(
  "refuses one record past each count limit by name, under a memory cap",
  async () => {
    const install = await newInstall()
    const user = await (await install.start(MEMORY_CAP)).newUser()
    const save = await addSave(user)
    const db = new pg.Client(install.env.DATABASE_URL)
    await db.connect()
    await db.query(`
    update commits set number = number + 52300 where owner_id = '${user.id}';
    insert into pockets (owner_id, kind, name, visibility, sort) select '${user.id}', 'custom', n, 'private', n from generate_series(1, 100) n;
    insert into visits (owner_id, save_id, visited_on) select '${user.id}', '${save.id}', '2024-05-05' from generate_series(1, 2000);
    insert into video_links (owner_id, save_id, url, identity, platform)
      select '${user.id}', '${save.id}', 'https://videos.example/' || n, n, 'other' from generate_series(1, 200) n;
    with made as (insert into places (provider_id, name, lat, lng) select 'test:' || n, 'Stall', 0, 0 from generate_series(2, 50000) n returning id)
      insert into saves (owner_id, place_id, pocket_id) select '${user.id}', id, '${save.pocket_id}' from made`)
    await db.end()

    expect(
      await refusal(user.attempt("POST", "/pockets", { name: "One more" }))
    ).toMatch(/^422 .*100 /)
    expect(
      await refusal(
        user.attempt("POST", `/saves/${save.id}/visits`, {
          visited_on: "2024-05-05",
        })
      )
    ).toMatch(/^422 .*2,000 /)
    expect(
      await refusal(
        user.attempt("POST", `/saves/${save.id}/links`, {
          url: "https://videos.example/more",
        })
      )
    ).toMatch(/^422 .*200 /)
    expect(
      await refusal(
        user.attempt("POST", "/saves", { place_id: (await addPlace(user)).id })
      )
    ).toMatch(/^422 .*50,000 /)
  }
)
