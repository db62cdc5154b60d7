import { randomUUID as uuid } from "node:crypto"

// Few places and videos, so that the phones often meet on one.
const PLACES = ["Luca's", "Noodle Bar", "茶餐廳"]
const VIDEOS = ["7001", "7002", "7003"].map(
  (id) => `https://videos.example/${id}`
)

/** What a user could do next on a phone that shows this view. Each action gives the ops of one submit. */
export function userActions(view, dice, witness) {
  const save = dice.pick(view.saves)
  const visit = dice.pick(save?.visits ?? [])
  const link = dice.pick(save?.links ?? [])
  const share = dice.pick(view.shares)
  const pocket = dice.pick(view.pockets)
  const custom = dice.pick(view.pockets.filter(({ kind }) => kind === "custom"))
  const want = view.pockets.find(({ kind }) => kind === "want")
  const on = (type, { id }, body?) => ({ type, params: { id }, body })

  /** The app asks before it shows something private. */
  const consent = (from, to) =>
    from.visibility === "private" &&
    to.visibility === "friends" &&
    witness.mayReveal
      ? { reveal: true }
      : {}
  const newPlace = () => ({
    type: "createPlace",
    body: { id: uuid(), name: dice.pick(PLACES), lat: 1, lng: 2 },
  })
  const addLink = (to) =>
    on("createLink", to, { id: uuid(), url: dice.pick(VIDEOS) })
  const addVisit = (to) =>
    on("createVisit", to, {
      id: uuid(),
      visited_on: witness.newDate(),
      note: witness.newText(),
      file_ids: dice.chance(0.5) ? [uuid()] : [],
    })

  function savePlace() {
    const place = newPlace()
    const saved = view.saves.find((one) => one.place.name === place.body.name)
    if (saved) return [addLink(saved)]
    const body = { id: uuid(), place_id: place.body.id, pocket_id: pocket.id }
    const rest = dice.chance(0.5) ? addLink(body) : addVisit(body)
    const sorted = share ? [on("deleteShare", share)] : []
    return [place, { type: "createSave", body }, rest, ...sorted]
  }
  function swapPlace() {
    const place = newPlace()
    const other = view.saves.find((one) => one.place.name === place.body.name)
    if (!other)
      return [place, on("editSave", save, { place_id: place.body.id })]
    const agreed = consent(save.pocket, other.pocket)
    return [on("editSave", save, { place_id: other.place.id, ...agreed })]
  }
  const visibility = () =>
    witness.mayReveal ? dice.pick(["friends", "private"]) : "private"
  const editNote = () => [on("editVisit", visit, { note: witness.newText() })]

  return [
    savePlace,
    savePlace,
    () => {
      const body = { id: uuid(), name: witness.newText() }
      return [
        { type: "createPocket", body: { ...body, visibility: visibility() } },
      ]
    },
    () => [on("editPocket", pocket, { visibility: visibility() })],
    () => {
      const url = dice.pick(VIDEOS)
      return [{ type: "createShare", body: { id: uuid(), url, text: "" } }]
    },
    custom && (() => [on("deletePocket", custom, consent(custom, want))]),
    save && (() => [addVisit(save)]),
    save && (() => [addVisit(save)]),
    save && (() => [addLink(save)]),
    save && (() => [on("editSave", save, { note: witness.newText() })]),
    save &&
      (() => [on("editPlace", save.place, { address: witness.newText() })]),
    save &&
      (() => [
        on("editSave", save, {
          pocket_id: pocket.id,
          ...consent(save.pocket, pocket),
        }),
      ]),
    save && swapPlace,
    save && (() => [on("deleteSave", save)]),
    link && (() => [on("deleteLink", link)]),
    visit && editNote,
    visit && editNote,
    visit && editNote,
    visit && (() => [on("editVisit", visit, { rating: 1 + dice.below(5) })]),
    visit && (() => [on("editVisit", visit, { add_file_ids: [uuid()] })]),
    visit?.photos[0] &&
      (() => [
        on("editVisit", visit, { remove_file_ids: [visit.photos[0].file_id] }),
      ]),
    visit && (() => [on("deleteVisit", visit)]),
    visit && (() => [on("deleteVisit", visit)]),
  ].filter(Boolean)
}
