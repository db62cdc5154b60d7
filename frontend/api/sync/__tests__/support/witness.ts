import { Ledger } from "./ledger"

const { now } = Date
const CONFLICTS = [
  "not_found",
  "unseen_visits",
  "would_reveal",
  "written_later",
]

/**
 * Notes what the user did and what crossed the wire, with none of the app's logic.
 * A visit is known by its date and a note by its text, since each is used once.
 */
export class Witness {
  counter = 0
  faults = []
  ledger = new Ledger()
  /** The server's records after the last write. */
  state
  /** By date: the notes, ratings and photos that the user gave a visit. */
  visits = new Map()
  /** The dates of visits that the user deleted, saw go with their save, or was told were set aside. */
  released = new Set()
  links = []
  /** The names of places whose saves were deleted or swapped, and the URLs of removed links. */
  disturbed = new Set()
  /** The names of places that a save was swapped to, or whose set-aside edits were discarded. */
  unsettled = new Set()
  swapsAndDeletions = 0
  /** By the name of its place: the notes and addresses that the user gave a save. */
  saves = new Map()
  /** By id: the pockets that the user made or changed, and has not deleted. */
  pockets = new Map()
  deletedPockets = new Set()
  sharedUrls = new Set()
  sortedUrls = new Set()
  replacedTexts = new Set()
  /** The visits' notes that a user saw and typed over. They go with the visit if that user deletes it. */
  typedOver = []
  removedPhotos = new Set()
  savedPrivately = new Set()
  stamps = new Map()
  /** By the id in a create: that of the row which the server answered with, even if the answer was lost. */
  answeredIds = new Map()

  constructor(api, mayReveal) {
    this.api = api
    this.mayReveal = mayReveal
  }

  newText() {
    return `<${++this.counter}>`
  }
  newDate() {
    return new Date(Date.UTC(2020, 0, ++this.counter))
      .toISOString()
      .slice(0, 10)
  }

  noteMade({ name, view, skew }, ops) {
    const { records } = view
    const time = Date.now() + Math.min(skew, 0)
    for (const { type, params, body } of ops) {
      const visit = records.visits.get(params?.id)
      const save = view.savesById.get(params?.id)
      const placeName = save?.place.name ?? ops[0].body?.name
      const made = this.visits.get(visit?.visited_on)
      this.ledger.wrote(body)
      this.ledger.gaveUp({ name }, { file_ids: body?.remove_file_ids })
      this.noteDeleted({ name }, type, save, visit)
      if (type === "createVisit")
        this.visits.set(body.visited_on, {
          notes: [{ text: body.note, time: 0 }],
          ratings: [],
          photos: [...body.file_ids],
        })
      if (type === "editVisit") {
        if (body.note) {
          made.notes.push({ text: body.note, time })
          this.replacedTexts.add(visit.note)
          this.typedOver.push({
            by: name,
            on: visit.visited_on,
            note: visit.note,
          })
        }
        if (body.rating) made.ratings.push({ by: name, stars: body.rating })
        made.photos.push(...(body.add_file_ids ?? []))
        for (const id of body.remove_file_ids ?? []) this.removedPhotos.add(id)
      }
      if (type === "createLink") this.links.push({ placeName, ...body })
      if (type === "createSave")
        if (records.pockets.get(body.pocket_id).visibility === "private")
          this.savedPrivately.add(body.id)
      if (type === "deleteLink")
        this.disturbed.add(records.links.get(params.id).url)
      if (type === "deleteSave" || (type === "editSave" && body.place_id))
        this.swapsAndDeletions++
      if (type === "editSave" && body.place_id) {
        this.disturbed.add(placeName)
        const other = view.saves.find(({ place }) => place.id === body.place_id)
        this.unsettled.add(other?.place.name ?? ops[0].body.name)
      }
      if (type === "editSave" && body.note)
        this.noteSaveText(save, "notes", body.note, save.save.note, time)
      if (type === "editPlace") {
        const edited = view.saves.find(({ place }) => place.id === params.id)
        const seen = edited.place.address
        this.noteSaveText(edited, "addresses", body.address, seen, time)
      }
      if (type === "createPocket") this.pockets.set(body.id, [])
      if (type === "editPocket") {
        const edits = this.pockets.get(params.id) ?? []
        this.pockets.set(params.id, [...edits, body.visibility])
      }
      if (type === "deletePocket") this.deletedPockets.add(params.id)
      if (type === "createShare") this.sharedUrls.add(body.url)
      if (type === "deleteShare")
        this.sortedUrls.add(records.shares.get(params.id).url)
    }
  }

  noteSaveText({ place }, field, text, seen, time) {
    const made = this.saves.get(place.name) ?? { notes: [], addresses: [] }
    made[field].push({ text, time })
    this.saves.set(place.name, made)
    this.replacedTexts.add(seen)
  }

  noteDeleted(phone, type, save, visit) {
    const going = []
    if (type === "deleteVisit" && visit) going.push(visit)
    if (type === "deleteSave" && save) {
      this.disturbed.add(save.place.name)
      going.push(save.save, ...save.visits)
    }
    for (const { visited_on } of going) this.released.add(visited_on)
    const earlier = this.typedOver.filter(
      ({ by, on }) =>
        by === phone.name && going.some(({ visited_on }) => visited_on === on)
    )
    this.ledger.gaveUp(phone, ...going, ...earlier)
  }

  async noteSetAside(phone, group, isRetried) {
    const [{ refusal, op }] = group
    expect(CONFLICTS).toContain(refusal?.code)
    if (refusal.code === "not_found") {
      // The server must have deleted the very record that the op names.
      const named = new Set([
        op.params?.id,
        op.body?.id,
        this.answeredIds.get(op.body?.id),
      ])
      for (const id of named) named.add(phone.tables.aliases.get(id))
      const { deleted } = await this.api.send("GET", "/sync")
      const isConflict = deleted.some(({ id }) => named.has(id))
      expect({ op, isConflict }).toEqual({ op, isConflict: true })
    }
    const save = op.params && phone.app.findSave(phone.view, op.params.id)
    const { records } = phone.view
    const visit = records.visits.get(
      phone.app.currentId(records, op.params?.id)
    )
    if (isRetried) this.noteDeleted(phone, op.type, save, visit)
    for (const { op, subject } of group) {
      // A visit that is brought back starts afresh.
      if (subject.visit) this.released.add(subject.visit.visited_on)
      if (isRetried && subject.visit) this.hasRevivedVisit = true
      if (isRetried) continue
      this.ledger.gaveUp(phone, op.body)
      if (op.type === "createVisit") this.released.add(op.body.visited_on)
      if (subject.save) this.unsettled.add(subject.save.place.name)
      if (op.type === "createLink") this.disturbed.add(op.body.url)
    }
  }

  /** Whether friends can see each save, link and visit, by its id. */
  visibility(page) {
    const seen = new Map()
    for (const { id, visibility } of page.pockets)
      seen.set(id, visibility === "friends")
    for (const { id, pocket_id } of page.saves)
      seen.set(id, seen.get(pocket_id))
    for (const { id, save_id } of [...page.links, ...page.visits])
      seen.set(id, seen.get(save_id))
    return seen
  }

  async watch(phone, request, send) {
    if (!request.headers["idempotency-key"]) return send()
    const { line, data } = request
    if (data?.reveal && !this.mayReveal) this.faults.push(`${line} reveals`)
    const text = data?.note || data?.address
    if (text) this.stamps.set(text, Date.parse(data.updated_at))
    const before = this.state ?? (await this.api.send("GET", "/sync"))
    const sentAt = now()
    const answer = await send()
    if (answer.status >= 300) return answer
    const after = (this.state = await this.api.send("GET", "/sync"))
    this.checkPrivacy(request, this.visibility(before), this.visibility(after))
    this.ledger.applied(phone, request, { before, after, sentAt })
    const [asked, given] = [data?.id, answer.data?.id]
    if (asked && given) this.answeredIds.set(asked, given)
    return answer
  }

  checkPrivacy({ line, data }, before, after) {
    const isAsked = data?.reveal || data?.visibility === "friends"
    const canReveal = /^(POST \/saves$|PATCH \/saves|DELETE \/pockets)/
    if (isAsked || !canReveal.test(line)) return
    for (const [id, isVisible] of after) {
      const wasPrivate = before.has(id)
        ? !before.get(id)
        : this.savedPrivately.has(id)
      if (isVisible && wasPrivate) this.faults.push(`${line} showed ${id}`)
    }
  }
}
