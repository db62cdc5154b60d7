const KINDS = ["pockets", "saves", "links", "visits", "shares"]

const byId = (rows) => [...rows].sort((a, b) => a.id.localeCompare(b.id))
const repeats = (values) =>
  values.filter((value, at) => values.indexOf(value) !== at)

/** Judges how a history ended, by what its witness noted. */
export async function checkEnd(witness, phones) {
  const server = await witness.api.send("GET", "/sync")
  expect(witness.faults).toEqual([])
  witness.ledger.checkEnd(server)
  for (const phone of phones) {
    expect(phone.queue).toEqual([])
    await phone.start()
    for (const kind of KINDS)
      expect(byId(phone.view.records[kind].values())).toEqual(
        byId(server[kind])
      )
  }
  checkNothingDoubled(witness, server)
  checkVisits(witness, server)
  checkSaves(witness, server)
  checkPocketsAndShares(witness, server)
}

function checkNothingDoubled(
  witness,
  { pockets, saves, links, visits, shares }
) {
  expect(repeats(shares.map(({ url }) => url))).toEqual([])
  expect(repeats(pockets.map(({ name }) => name))).toEqual([])
  expect(repeats(saves.map(({ place }) => place.name))).toEqual([])
  expect(repeats(links.map((link) => link.save_id + link.url))).toEqual([])
  // Two phones may each choose to bring a deleted visit back.
  if (!witness.hasRevivedVisit)
    expect(repeats(visits.map(({ visited_on }) => visited_on))).toEqual([])
}

/** The text is one that was written, that nobody saw and replaced, and that no later write came after. */
function checkLastWrite(witness, kept, written) {
  if (written.length === 0) return
  expect(written.map(({ text }) => text)).toContain(kept)
  expect([...witness.replacedTexts]).not.toContain(kept)
  for (const { time } of written)
    expect(witness.stamps.get(kept)).toBeGreaterThanOrEqual(time)
}

function checkVisits(witness, { visits }) {
  for (const [date, made] of witness.visits) {
    if (witness.released.has(date)) continue
    const visit = visits.find(({ visited_on }) => visited_on === date)
    expect({ date, isThere: !!visit }).toEqual({ date, isThere: true })
    checkLastWrite(witness, visit.note, made.notes)
    const lastOfEach = new Map(made.ratings.map(({ by, stars }) => [by, stars]))
    if (lastOfEach.size > 0)
      expect([...lastOfEach.values()]).toContain(visit.rating)
    expect(visit.photos.map(({ file_id }) => file_id).sort()).toEqual(
      made.photos.filter((id) => !witness.removedPhotos.has(id)).sort()
    )
  }
}

function checkPocketsAndShares(witness, { pockets, shares }) {
  for (const [id, edits] of witness.pockets) {
    if (witness.deletedPockets.has(id)) continue
    const pocket = pockets.find((one) => one.id === id)
    expect({ id, isThere: !!pocket }).toEqual({ id, isThere: true })
    if (edits.length > 0) expect(edits).toContain(pocket.visibility)
  }
  for (const url of witness.sharedUrls)
    if (!witness.sortedUrls.has(url))
      expect(shares.map((share) => share.url)).toContain(url)
}

function checkSaves(witness, { saves, links }) {
  for (const [name, made] of witness.saves) {
    if (witness.disturbed.has(name) || witness.unsettled.has(name)) continue
    const save = saves.find(({ place }) => place.name === name)
    checkLastWrite(witness, save?.note, made.notes)
    checkLastWrite(witness, save?.place.address, made.addresses)
  }
  for (const { placeName, url } of witness.links) {
    if (witness.disturbed.has(placeName) || witness.disturbed.has(url)) continue
    // The other phone may have swapped or deleted the same save under its old name.
    if (witness.unsettled.has(placeName) && witness.swapsAndDeletions > 1)
      continue
    const save = saves.find(({ place }) => place.name === placeName)
    const urls = links.flatMap((link) =>
      link.save_id === save?.id ? link.url : []
    )
    expect({ placeName, urls }).toEqual({
      placeName,
      urls: expect.arrayContaining([url]),
    })
  }
}
