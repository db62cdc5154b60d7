import { randomUUID } from "node:crypto"

import { sql } from "kysely"
import { beforeEach, describe, expect, it } from "vitest"

import { SYNC_PAGE_SIZE } from "../application/records/sync"
import { writeAs } from "../application/records/write"
import {
  addLink,
  addPlace,
  addPocket,
  addSave,
  addVisit,
  asOp,
  minutesAgo,
  outcome,
} from "./support/records"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
const KINDS = ["pockets", "saves", "links", "visits", "shares"]
let user

beforeEach(async () => {
  user = await server.newUser()
})

const share = (text, more?) =>
  user.send("POST", "/shares", { url: null, text, ...more })

/** A phone's copy, which `pull` advances by one page. */
function newPhone() {
  const phone = { records: new Map(), cursor: "", pull, pullAll }
  async function pull() {
    const page = await user.send("GET", `/sync?since=${phone.cursor}`)
    for (const record of KINDS.flatMap((kind) => page[kind]))
      phone.records.set(record.id, record)
    for (const { id } of page.deleted) phone.records.delete(id)
    phone.cursor = page.cursor
    return page
  }
  async function pullAll() {
    while ((await pull()).more);
    return phone.records
  }
  return phone
}

describe("an op", () => {
  it("applies once however often it is sent, also at the same time", async () => {
    const save = await addSave(user)
    const key = asOp()
    const answers = await Promise.all(
      [1, 2, 3].map(() =>
        user.send(
          "POST",
          `/saves/${save.id}/visits`,
          { visited_on: "2024-01-01" },
          key
        )
      )
    )
    const { visits } = await user.send("GET", `/saves/${save.id}`)
    expect(answers).toEqual([...visits, ...visits, ...visits])
  })

  it("when repeated, neither undoes a later edit nor answers with the old state", async () => {
    const path = `/saves/${(await addSave(user)).id}`
    const key = asOp()
    await user.send("PATCH", path, { note: "First" }, key)
    await user.send("PATCH", path, { note: "Second" })
    expect((await user.send("PATCH", path, { note: "First" }, key)).note).toBe(
      "Second"
    )
  })

  it("that merged two saves answers the same when repeated", async () => {
    const [wrong, right] = [await addSave(user), await addSave(user)]
    const merge = [
      "PATCH",
      `/saves/${wrong.id}`,
      { place_id: right.place_id },
      asOp(),
    ]
    expect([await user.send(...merge), await user.send(...merge)]).toEqual([
      right,
      right,
    ])
  })

  it("that was refused may be sent again", async () => {
    const [place_id, key] = [randomUUID(), asOp()]
    const save = () =>
      outcome(user.attempt("POST", "/saves", { place_id }, key))
    expect(await save()).toBe("404 not_found")
    await user.send("POST", "/places", {
      id: place_id,
      name: "A",
      lat: 0,
      lng: 0,
    })
    expect(await save()).toBe("200")
  })

  const creates = async (owner) => {
    const { id } = await addSave(owner)
    return {
      pockets: ["/pockets", { name: "Dates" }],
      saves: ["/saves", { place_id: (await addPlace(owner)).id }],
      links: [`/saves/${id}/links`, { url: "https://blog.example/a" }],
      visits: [`/saves/${id}/visits`, { visited_on: "2024-01-01" }],
      shares: ["/shares", { url: null, text: "Noodles" }],
    }
  }

  it.each(KINDS)(
    "makes %s under an id once, revives none and takes nobody else's",
    async (kind) => {
      const id = randomUUID()
      const [path, body] = (await creates(user))[kind]
      const first = await user.send("POST", path, { id, ...body })
      expect(await user.send("POST", path, { id, ...body })).toEqual(first)

      const other = await server.newUser()
      const [otherPath, otherBody] = (await creates(other))[kind]
      expect(
        await outcome(other.attempt("POST", otherPath, { id, ...otherBody }))
      ).toBe("409 id_taken")

      await user.send("DELETE", `/${kind}/${id}`)
      expect(await outcome(user.attempt("POST", path, { id, ...body }))).toBe(
        "404 not_found"
      )
      expect((await newPhone().pullAll()).has(id)).toBe(false)
    }
  )
})

describe("many ops in one request", () => {
  const keyed = (type, body, id?) => ({
    type,
    key: randomUUID(),
    params: id && { id },
    body,
  })
  const apply = async (ops, as = user) =>
    (await as.send("POST", "/ops", { ops })).answers
  const shareOp = (url) =>
    keyed("createShare", { id: randomUUID(), url, text: "" })

  it("apply in order and once, up to the first that is refused", async () => {
    const save = await addSave(user)
    const visit = (visited_on) => keyed("createVisit", { visited_on }, save.id)
    const ops = ["2024-01-01", "2999-01-01", "2024-01-02"].map(visit)
    const answers = await apply(ops)
    expect(await apply(ops)).toEqual(answers)
    const { visits } = await user.send("GET", `/saves/${save.id}`)
    expect(visits).toMatchObject([{ ...answers[0], visited_on: "2024-01-01" }])
    expect(answers).toHaveLength(1)
  })

  it("stop after one that answers with a record that existed", async () => {
    const url = "https://blog.example/pho"
    const { id } = await share("", { url })
    expect(await apply([shareOp(url), shareOp(null)])).toEqual([{ id }])
  })

  it("are checked like single writes, and touch nobody else's records", async () => {
    const { id } = await addSave(user)
    const deletion = keyed("deleteSave", undefined, id)
    expect(await apply([deletion], await server.newUser())).toEqual([])
    const ops = [deletion, keyed("editSave", { note: 5 }, id)]
    expect(await outcome(user.attempt("POST", "/ops", { ops }))).toBe(
      "422 invalid"
    )
    expect(await apply([deletion])).toEqual([null])
  })
})

describe("the last write", () => {
  let edit
  beforeEach(async () => {
    const { id } = await addVisit(user, await addSave(user), {
      updated_at: minutesAgo(60),
    })
    edit = (body) => user.send("PATCH", `/visits/${id}`, body)
  })

  it("wins field by field, in whatever order the edits arrive", async () => {
    const updated_at = minutesAgo(5)
    await edit({ rating: 5, updated_at })
    expect(
      await edit({ rating: 2, note: "Loud", updated_at: minutesAgo(20) })
    ).toMatchObject({ rating: 5, note: "Loud", updated_at })
  })

  it("is judged by the instant, not by how its zone is written", async () => {
    const hourAgo = new Date(Date.now() + 7.5 * 3_600_000).toISOString()
    await edit({ rating: 5, updated_at: minutesAgo(5) })
    const late = await edit({
      rating: 1,
      updated_at: hourAgo.replace("Z", "+08:00"),
    })
    expect(late.rating).toBe(5)
  })

  it("can't be claimed for ever by a clock that runs ahead", async () => {
    const seen = await edit({ rating: 1, updated_at: "2999-01-01T00:00:00Z" })
    const updated_at = new Date(Date.parse(seen.updated_at) + 1).toISOString()
    expect(updated_at < "2999").toBe(true)
    expect((await edit({ rating: 4, updated_at })).rating).toBe(4)
  })

  it("dates a create, within what Postgres and the present allow", async () => {
    const updated_at = minutesAgo(90)
    expect((await share("a", { updated_at })).created_at).toBe(updated_at)
    const ancient = await share("b", { updated_at: "0000-01-01T00:00:00Z" })
    expect(ancient.created_at).toBe("1970-01-01T00:00:00.000Z")
  })
})

describe("sync", () => {
  it("gives everything, then only what changed or went", async () => {
    const save = await addSave(user)
    const [link, visit] = [
      await addLink(user, save),
      await addVisit(user, save),
    ]
    const phone = newPhone()
    expect(await phone.pull()).toMatchObject({
      user: { id: user.id },
      pockets: [{}, {}, {}],
      saves: [save],
      links: [link],
      visits: [visit],
      more: false,
    })

    await user.send("DELETE", `/saves/${save.id}`)
    const entry = await share("Noodles")
    expect(await phone.pull()).toMatchObject({
      pockets: [],
      saves: [],
      shares: [entry],
      deleted: [
        { kind: "links", id: link.id },
        { kind: "visits", id: visit.id },
        { kind: "saves", id: save.id },
      ],
    })
    expect(await phone.pull()).toMatchObject({ shares: [], deleted: [] })
  })

  it("tells of what a deleted pocket, a corrected place and a merge changed", async () => {
    const pocket = await addPocket(user, "friends")
    const [moved, corrected, merged] = [
      await addSave(user, { pocket_id: pocket.id }),
      await addSave(user),
      await addSave(user),
    ]
    await addLink(user, merged)
    await addVisit(user, merged)
    const phone = newPhone()
    await phone.pullAll()
    await user.send("DELETE", `/pockets/${pocket.id}`)
    await user.send("PATCH", `/places/${corrected.place_id}`, { name: "New" })
    await user.send("PATCH", `/saves/${merged.id}`, {
      place_id: moved.place_id,
    })
    expect(await phone.pullAll()).toEqual(await newPhone().pullAll())
  })

  it("misses nothing that is written between its pages", async () => {
    const early = await addSave(user)
    const gone = await share("Read on page one")
    await writeAs(server.services, user.id, async ({ trx, changed }) => {
      const { rows } = await sql`
        insert into shares (owner_id) select ${user.id} from generate_series(1, ${SYNC_PAGE_SIZE * 2}) returning id
      `.execute(trx)
      changed(
        "shares",
        rows.map(({ id }) => id)
      )
    })
    const phone = newPhone()
    expect((await phone.pull()).more).toBe(true)
    await user.send("PATCH", `/saves/${early.id}`, { note: "Changed" })
    await user.send("DELETE", `/shares/${gone.id}`)
    const records = await phone.pullAll()
    expect(records.size).toBe(3 + 1 + SYNC_PAGE_SIZE * 2)
    expect(records.get(early.id).note).toBe("Changed")
  })

  it("misses nothing while many writes run at once", async () => {
    const phone = newPhone()
    let isWriting = true
    const writes = Promise.all(
      Array.from({ length: 60 }, (_, n) => share(`${n}`))
    ).finally(() => (isWriting = false))
    while (isWriting) await phone.pull()
    await writes
    expect((await phone.pullAll()).size).toBe(63)
  })

  it("answers 410 to a cursor from before a rewind, even once its number is used again", async () => {
    const since = (cursor) =>
      outcome(user.attempt("GET", `/sync?since=${cursor}`))
    const before = (await user.send("GET", "/sync")).cursor
    await share("Lost in the rewind")
    const after = (await user.send("GET", "/sync")).cursor
    for (const table of ["commits", "changes"])
      await server.db
        .deleteFrom(table)
        .where("owner_id", "=", user.id)
        .where("number", ">", 3)
        .execute()

    expect(await since(after)).toBe("410 unknown_cursor")
    await share("Written afterwards")
    expect(await since(after)).toBe("410 unknown_cursor")
    expect(await since("nonsense")).toBe("410 unknown_cursor")
    expect(await since(before)).toBe("200")
  })

  it("tells a cursor whose commit was pruned from a rewind", async () => {
    const { cursor } = await user.send("GET", "/sync")
    await share("Half a year later")
    await sql`delete from commits where owner_id = ${user.id} and number <= 3`.execute(
      server.db
    )
    expect(await outcome(user.attempt("GET", `/sync?since=${cursor}`))).toBe(
      "410 expired_cursor"
    )
  })

  it("answers 410 when asked about a write that it lacks", async () => {
    const [applied, lost] = [randomUUID(), randomUUID()]
    const body = { url: null, text: "Kept" }
    await user.send("POST", "/shares", body, asOp(applied))
    const sent = (...keys) => outcome(user.attempt("GET", `/sync?sent=${keys}`))
    expect(await sent(applied, applied)).toBe("200")
    expect(await sent(applied, lost)).toBe("410 unknown_op")
    expect(await sent("nonsense")).toBe("422 invalid")
  })
})
