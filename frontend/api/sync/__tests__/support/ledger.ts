const { now } = Date

/** The notes and photos in records or in an op's body. Each note's text is used once, and joined notes hold several. */
function writingsIn(...records) {
  return records.flatMap(
    ({ note, photos = [], file_ids = [], add_file_ids = [] } = {}) => [
      ...(note?.match(/<\d+>/g) ?? []),
      ...photos.map(({ file_id }) => file_id),
      ...file_ids,
      ...add_file_ids,
    ]
  )
}

const writingsOn = ({ saves, visits }) => writingsIn(...saves, ...visits)

/** Accounts for every note and photo, and for the pocket of every save, from the server's state around each write. */
export class Ledger {
  faults = []
  written = new Set()
  /** By a phone's name: what its user saw and deleted, removed or discarded. */
  givenUp = { A: new Set(), B: new Set() }
  /** Notes that lost to another note for the same field. */
  overwritten = new Set()
  /** By the id of a save: its pocket, and the earliest and latest time that the server can have given that. */
  placements = new Map()
  appliedOps = new Set()

  wrote(body) {
    for (const writing of writingsIn(body)) this.written.add(writing)
  }

  gaveUp({ name }, ...records) {
    for (const writing of writingsIn(...records))
      this.givenUp[name].add(writing)
  }

  applied({ name }, request, { before, after, sentAt }) {
    const key = request.headers["idempotency-key"]
    if (this.appliedOps.has(key)) return
    this.appliedOps.add(key)
    const left = writingsOn(after)
    const gone = [...writingsOn(before), ...writingsIn(request.data)].filter(
      (one) => !left.includes(one)
    )
    for (const writing of gone)
      if (request.method === "PATCH" && request.data.note && writing[0] === "<")
        this.overwritten.add(writing)
      else if (!this.givenUp[name].has(writing))
        this.faults.push(`${name}'s ${request.line} took ${writing} unseen`)
    this.followPockets(request, after, sentAt)
  }

  followPockets({ line, data }, { saves, pockets }, sentAt) {
    const want = pockets.find(({ kind }) => kind === "want")
    const orWant = (id) => (pockets.find((one) => one.id === id) ?? want).id
    const stated = Date.parse(data?.updated_at)
    const [earliest, latest] = [sentAt, now() + 1].map((time) =>
      Math.min(time, stated)
    )
    for (const { id, pocket_id } of saves) {
      const old = this.placements.get(id)
      const asked = {
        pocketId: orWant(data?.pocket_id),
        earliest: old ? earliest : 0,
        latest,
      }
      let expected = old ? { ...old, pocketId: orWant(old.pocketId) } : asked
      if (line === `PATCH /saves/${id}` && data.pocket_id) {
        const mayWin = latest >= old.earliest && pocket_id === asked.pocketId
        if (earliest >= old.latest || mayWin)
          expected = { ...asked, latest: Math.max(latest, old.latest) }
      }
      this.placements.set(id, expected)
      if (pocket_id !== expected.pocketId)
        this.faults.push(`${line} left ${id} in the wrong pocket`)
    }
  }

  checkEnd(server) {
    expect(this.faults).toEqual([])
    const { A, B } = this.givenUp
    const accounted = new Set([
      ...writingsOn(server),
      ...A,
      ...B,
      ...this.overwritten,
    ])
    expect([...this.written].filter((one) => !accounted.has(one))).toEqual([])
    for (const { id, pocket_id } of server.saves)
      expect(pocket_id).toBe(this.placements.get(id).pocketId)
  }
}
