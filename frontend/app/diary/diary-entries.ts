import type { Visit } from "@pocketlist/contract/records"

import { byNewestVisit } from "@/database/compare"
import { textsOfPlace } from "@/database/save-search"
import type { SaveSummary } from "@/hooks/useRecords"
import { meanRating } from "@/utils/mean-rating"
import { wordSearch } from "@/utils/word-search"
import { counted, dotted } from "@/utils/words"

export type DiaryEntry = { visit: Visit; save: SaveSummary }

// An entry keeps its reference while its save does, so it is neither folded nor drawn again.
const entriesBySave = new WeakMap<SaveSummary, DiaryEntry[]>()

/** Every visit, newest first. */
export function diaryOf(saves: SaveSummary[]): DiaryEntry[] {
  const all: DiaryEntry[] = []
  for (const save of saves) {
    const entries =
      entriesBySave.get(save) ?? save.visits.map((visit) => ({ visit, save }))
    entriesBySave.set(save, entries)
    all.push(...entries)
  }
  return all.sort((a, b) => byNewestVisit(a.visit, b.visit))
}

/** A visit with no rating counts as 0. */
export type StarRange = { label: string; least: number; most: number }

export const STAR_RANGES: StarRange[] = [
  { label: "5 stars", least: 5, most: 5 },
  { label: "4 stars or more", least: 4, most: 5 },
  { label: "3 stars or more", least: 3, most: 5 },
  { label: "1 or 2 stars", least: 1, most: 2 },
  { label: "Not rated", least: 0, most: 0 },
]

export type DiaryFilter = { words: string; stars?: StarRange; area?: string }

export const NO_FILTER: DiaryFilter = { words: "" }

export const diarySearch = wordSearch(({ visit, save }: DiaryEntry) => [
  ...textsOfPlace(save.place),
  visit.note,
])

export function filtered(
  entries: DiaryEntry[],
  { words, stars, area }: DiaryFilter
): DiaryEntry[] {
  const isKept = ({ visit, save }: DiaryEntry): boolean => {
    const rating = visit.rating ?? 0
    const hasStars = !stars || (rating >= stars.least && rating <= stars.most)
    return hasStars && (!area || save.place.area === area)
  }
  const kept = stars || area ? entries.filter(isKept) : entries
  return words ? diarySearch.find(kept, words) : kept
}

/** "42 visits · 31 places · 4.1 ★" */
export function summaryOf(entries: DiaryEntry[]): string {
  const mean = meanRating(entries.map(({ visit }) => visit))
  return dotted(
    counted(entries.length, "visit"),
    counted(new Set(entries.map(({ save }) => save)).size, "place"),
    mean && `${mean} ★`
  )
}

export type VisitedArea = { name: string; visits: number }

/** The most visited first. */
export function areasOf(entries: DiaryEntry[]): VisitedArea[] {
  const counts = new Map<string, number>()
  for (const { save } of entries) {
    const { area } = save.place
    if (area) counts.set(area, (counts.get(area) ?? 0) + 1)
  }
  return Array.from(counts, ([name, visits]) => ({ name, visits })).sort(
    (a, b) => b.visits - a.visits
  )
}
