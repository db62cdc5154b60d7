import type { moving } from "@pocketlist/contract/api/moving"
import type { Place } from "@pocketlist/contract/api/places"
import type { AnswerOf } from "@pocketlist/contract/endpoint"
import { LIMITS } from "@pocketlist/contract/limits"
import type { Op } from "@pocketlist/contract/ops"
import type { Save } from "@pocketlist/contract/records"
import { joinNotes } from "@pocketlist/contract/rules/notes"
import {
  freePocketName,
  pocketNameFault,
} from "@pocketlist/contract/rules/pocket-names"

import { linkFacts } from "@/database/link-facts"
import { applyOp } from "@/database/overlay"
import {
  linkOn,
  type Records,
  rowsBy,
  saveOfPlace,
  shareOfLink,
} from "@/database/records"
import { findSaveOfLink, type View } from "@/database/view"
import { WorkingCopy } from "@/database/working-copy"
import { groupBy } from "@/utils/group-by"
import { newId } from "@/utils/ids"
import { formatNumber } from "@/utils/words"

import {
  type ArrivingPlace,
  type ArrivingShare,
  isInReach,
  isSameSpot,
  nameKeyOf,
  visitWords,
} from "./arrivals"
import { noteSkipped, type Report } from "./report"

type Identified = AnswerOf<typeof moving.identify>["places"][number]

/** The last pocket that there is room for takes every list that is left. */
const OTHER_LISTS = "Other lists"

/** The ops for one part of an import. Each is decided in the light of those before it, so nothing is added twice. */
export class ImportPlan {
  readonly ops: Op[] = []
  private readonly copy: WorkingCopy
  private readonly records: Records
  private readonly savedByName: Map<string, Place[]>

  constructor(
    private readonly view: View,
    private readonly report: Report
  ) {
    this.copy = new WorkingCopy(view.records)
    this.records = this.copy.records
    const saved = view.saves.map(({ place }) => place)
    this.savedByName = groupBy(saved, nameKeyOf)
  }

  addLink({ url, text = "" }: ArrivingShare): void {
    const there = url
      ? (shareOfLink(this.records, url) ?? findSaveOfLink(this.view, url))
      : rowsBy(this.records, "shares", "").find((one) => one.text === text)
    if (there) this.report.linksThere++
    else if (this.records.shares.size >= LIMITS.shares)
      this.skip(
        url ?? text,
        `To sort holds at most ${formatNumber(LIMITS.shares)} links`
      )
    else {
      this.queue({ type: "createShare", body: { id: newId(), url, text } })
      this.report.links++
    }
  }

  addPlace(arriving: ArrivingPlace, identified?: Identified): void {
    const mayBeAnother = arriving.approximate && arriving.standsApart
    const known = mayBeAnother ? undefined : identified?.known
    const there =
      (known && saveOfPlace(this.records, known.id)) ?? this.savedAs(arriving)
    if (there) {
      this.report.placesThere++
      this.addNote(there.id, arriving.name, arriving.note)
    }
    const save =
      there ?? this.save(known ?? ownPlace(arriving, identified), arriving)
    if (save) this.addVisitsAndLinks(save, arriving)
  }

  private queue(op: Op): void {
    this.ops.push(op)
    applyOp(this.copy, op)
  }

  private skip(name: string, reason: string): undefined {
    noteSkipped(this.report, { name, reason })
  }

  private savedAs(arriving: ArrivingPlace): Save | undefined {
    const near = (this.savedByName.get(nameKeyOf(arriving)) ?? []).filter(
      (place) => isInReach(place, arriving)
    )
    const same =
      near.length === 1 && !arriving.standsApart
        ? near[0]
        : near.find((place) => isSameSpot(place, arriving))
    return same && saveOfPlace(this.records, same.id)
  }

  /** The list's private pocket. One that friends can see is never used, even if it has the list's name. */
  private pocketFor(list: string): string | undefined {
    const pockets = [...this.records.pockets.values()]
    const visible = pockets.filter(({ visibility }) => visibility !== "private")
    const wanted = pocketNameFault(list, visible) ? `${list} (imported)` : list
    const name = freePocketName(wanted, visible)
    const same = pockets.find((pocket) => pocketNameFault(name, [pocket]))
    if (same) return same.id
    const { length } = rowsBy(this.records, "pockets", "custom")
    if (length >= LIMITS.customPockets - 1 && list !== OTHER_LISTS)
      return this.pocketFor(OTHER_LISTS)
    if (length >= LIMITS.customPockets) return undefined
    const body = { id: newId(), name, visibility: "private" } as const
    this.queue({ type: "createPocket", body })
    return body.id
  }

  private save(place: Place, arriving: ArrivingPlace): Save | undefined {
    const { name, list, note } = arriving
    if (this.records.saves.size >= LIMITS.saves)
      return this.skip(
        name,
        `You can save at most ${formatNumber(LIMITS.saves)} places`
      )
    const pocket_id = this.pocketFor(list)
    if (!pocket_id)
      return this.skip(
        name,
        `You can have at most ${LIMITS.customPockets} custom pockets`
      )

    if (!place.provider_id) this.queue({ type: "createPlace", body: place })
    const body = { id: newId(), place_id: place.id, pocket_id, note }
    this.queue({ type: "createSave", body, place })
    const key = nameKeyOf(place)
    this.savedByName.set(key, [place, ...(this.savedByName.get(key) ?? [])])
    this.report.places++
    return saveOfPlace(this.records, place.id)
  }

  /** No friend sees a save's own note, whatever its pocket. */
  private addNote(id: string, name: string, added: string): void {
    const kept = this.records.saves.get(id)?.note ?? ""
    const note = joinNotes(kept, added)
    if (note === undefined)
      this.skip(name, "A note too long to add to the one you have")
    else if (note !== kept)
      this.queue({ type: "editSave", params: { id }, body: { note } })
  }

  private addVisitsAndLinks(
    { id, pocket_id }: Save,
    { name, visits, links }: ArrivingPlace
  ): void {
    const params = { id }
    const kept = rowsBy(this.records, "visits", id)
    const newVisits = visits.filter((visit) => {
      const sameDay = kept.filter((one) => one.visited_on === visit.visited_on)
      // It is the same meal, but its words may be new.
      if (
        sameDay[0] &&
        !sameDay.some(({ note }) => note.includes(visit.note ?? ""))
      )
        this.addNote(id, name, visitWords(visit))
      return !sameDay[0]
    })
    const newLinks = links.filter(
      ({ url }) => !linkOn(this.records, id, linkFacts(url))
    )
    if (newVisits.length + newLinks.length === 0) return
    if (this.records.pockets.get(pocket_id)?.visibility !== "private") {
      for (const link of newLinks) this.addLink(link)
      for (const visit of newVisits) this.addNote(id, name, visitWords(visit))
      if (newVisits[0])
        this.skip(
          name,
          "Friends would see the visit, so it is in your note on the place"
        )
      return
    }

    for (const visit of newVisits)
      this.queue({
        type: "createVisit",
        params,
        body: { id: newId(), ...visit },
      })
    for (const { url, text } of newLinks) {
      const body = { id: newId(), url, description: text || undefined }
      this.queue({ type: "createLink", params, body })
    }
    this.report.visits += newVisits.length
  }
}

function ownPlace(
  { name, address, area, lat, lng, approximate }: ArrivingPlace,
  identified?: Identified
): Place {
  return {
    ...{ id: newId(), provider_id: null, category: null },
    ...{ name, address, lat, lng, approximate },
    area: area ?? identified?.town ?? null,
  }
}
