import type { Place } from "@pocketlist/contract/api/places"
import type {
  Pocket,
  Save,
  VideoLink,
  Visit,
} from "@pocketlist/contract/records"

import { shownPlace } from "@/utils/ordinary-case"

import { byNewest, byNewestLink, byNewestVisit, changedRows } from "./compare"
import type { Records } from "./records"

/** A save with all that its row, pin or page shows. It keeps its reference until one of these changes. */
export type SaveSummary = {
  id: string
  save: Save
  place: Place
  pocket: Pocket
  /** Newest first. */
  links: VideoLink[]
  /** Newest first. */
  visits: Visit[]
  visitCount: number
  lastVisitedOn: string | null
  /** That of the latest rated visit. */
  rating: number | null
}

export type Summaries = {
  records: Records
  /** Newest first. */
  saves: SaveSummary[]
  savesById: ReadonlyMap<string, SaveSummary>
}

function summarize(
  save: Save,
  pocket: Pocket,
  links: VideoLink[],
  visits: Visit[]
): SaveSummary {
  return {
    id: save.id,
    save,
    place: shownPlace(save.place),
    pocket,
    links,
    visits,
    visitCount: visits.length,
    lastVisitedOn: visits[0]?.visited_on ?? null,
    rating: visits.find(({ rating }) => rating !== null)?.rating ?? null,
  }
}

function bySave<T extends { save_id: string }>(
  table: ReadonlyMap<string, T>,
  saveIds: ReadonlySet<string>
): Map<string, T[]> {
  const groups = new Map<string, T[]>()
  table.forEach((row) => {
    const group = groups.get(row.save_id)
    if (group) group.push(row)
    else if (saveIds.has(row.save_id)) groups.set(row.save_id, [row])
  })
  return groups
}

/** The saves whose own row, links, visits or pocket differ. */
function touchedSaves(before: Records, now: Records): Set<string> {
  const ids = new Set<string>()
  for (const { id } of changedRows(before.saves, now.saves)) ids.add(id)
  if (before.saves.size === 0) return ids
  for (const { save_id } of changedRows(before.links, now.links))
    ids.add(save_id)
  for (const { save_id } of changedRows(before.visits, now.visits))
    ids.add(save_id)
  const pocketIds = changedRows(before.pockets, now.pockets).map(({ id }) => id)
  if (pocketIds.length > 0)
    now.saves.forEach(({ id, pocket_id }) => {
      if (pocketIds.includes(pocket_id) || !now.pockets.has(pocket_id))
        ids.add(id)
    })
  return ids
}

/** Summarizes only the saves that have changed since `before`. */
export function summariesOf(
  records: Records,
  pockets: Pocket[],
  before: Summaries
): Summaries {
  const touched = touchedSaves(before.records, records)
  if (touched.size === 0)
    return { records, saves: before.saves, savesById: before.savesById }

  const pocketsById = new Map(pockets.map((pocket) => [pocket.id, pocket]))
  const want = pockets.find(({ kind }) => kind === "want")
  const links = bySave(records.links, touched)
  const visits = bySave(records.visits, touched)
  const savesById = new Map(before.savesById)
  const saves = before.saves.filter(({ id }) => !touched.has(id))
  touched.forEach((id) => {
    const save = records.saves.get(id)
    // A queued save's pocket may have been deleted on another phone.
    const pocket = save && (pocketsById.get(save.pocket_id) ?? want)
    if (!pocket) return void savesById.delete(id)
    const summary = summarize(
      save,
      pocket,
      links.get(id)?.sort(byNewestLink) ?? [],
      visits.get(id)?.sort(byNewestVisit) ?? []
    )
    savesById.set(id, summary)
    saves.push(summary)
  })
  saves.sort((a, b) => byNewest(a.save, b.save))
  return { records, saves, savesById }
}
