import { SAMPLE_SOURCE } from "@pocketlist/contract/api/places"
import { fold } from "@pocketlist/contract/fold"
import { metresBetween } from "@pocketlist/contract/geo"

import type { Box } from "../../../domain/geo/cells"
import { isEdition, looksCutShort } from "../../../domain/import/editions"
import {
  type FilePlace,
  isSamePlace,
  OPEN_SOURCES,
} from "../../../domain/import/file-rows"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import {
  findByProviderIds,
  type ImportRecord,
  listImportedRows,
  listImports,
  listPlacesIn,
  markAsEditions,
  unlistPlaces,
} from "../../../infrastructure/postgres/places/imports"

const SAMPLE_SIZE = 200
const PAGE_SIZE = 20_000
const UNLISTED_AT_ONCE = 500
const SAME_CITY_METRES = 5000

/**
 * The source for a file with ids of its own. Two cities may both count from 1, and one city's file may be renamed,
 * so it is the source whose ids stand for the same places, or else a new one.
 */
export async function chooseSource(
  db: Db,
  fileName: string,
  places: FilePlace[]
): Promise<string> {
  const imports = await listImports(db)
  const sources = new Set(imports.map(({ source }) => source))
  const sample = places.slice(0, SAMPLE_SIZE)
  for (const source of sources) {
    if (source in OPEN_SOURCES) continue
    const byId = new Map(sample.map((each) => [`${source}:${each.id}`, each]))
    const known = await findByProviderIds(db, [...byId.keys()])
    const hasFileName = imports.some(
      (past) => past.source === source && past.file_name === fileName
    )
    const agreeing = known.filter((stored) => {
      const place = byId.get(stored.provider_id)
      if (!place) return false
      const isNear = metresBetween(stored, place) < SAME_CITY_METRES
      return isNear && (hasFileName || isSamePlace(stored, place))
    })
    if (agreeing.length > 0 && agreeing.length >= known.length / 2)
      return source
  }

  const stem = fold(fileName.replace(/\..*/, "")).replaceAll(" ", "-") || "file"
  const taken = [...sources, ...Object.keys(OPEN_SOURCES), SAMPLE_SOURCE]
  let source = stem
  for (let copy = 2; taken.includes(source); copy++) source = `${stem}-${copy}`
  return source
}

type ImportRun = {
  current: Pick<ImportRecord, "id" | "source">
  /** The earlier imports that brought any place of the file. */
  metImports: Set<number>
  holds: (providerId: string) => boolean
  /** The operator vouches that the file is whole. */
  prune: boolean
  isBrokenOff: boolean
}

async function compare(
  db: Db,
  importIds: number[],
  { current: { source }, holds }: ImportRun
) {
  const missing: { id: string; row: number }[] = []
  let [kept, lastKeptRow] = [0, 0]
  let after: string | undefined = `${source}:`
  while (after) {
    const limit = PAGE_SIZE
    const page = await listImportedRows(db, importIds, { after, source, limit })
    for (const { id, provider_id, import_row: row } of page)
      if (holds(provider_id))
        [kept, lastKeptRow] = [kept + 1, Math.max(lastKeptRow, row)]
      else missing.push({ id, row })
    after = page.at(-1)?.provider_id
  }
  return { kept, lastKeptRow, missing }
}

async function unlistAll(db: Db, places: { id: string }[]): Promise<void> {
  const ids = places.map(({ id }) => id)
  for (let start = 0; start < ids.length; start += UNLISTED_AT_ONCE)
    await unlistPlaces(db, ids.slice(start, start + UNLISTED_AT_ONCE))
}

/** Unlists the source's places in the box that it no longer has there, unless they are too many to have closed. */
export async function unlistVanishedIn(
  db: Db,
  box: Box,
  { current, holds, prune }: ImportRun
): Promise<{ unlisted: number; spared: number }> {
  const listed = await listPlacesIn(db, current.source, box)
  const missing = listed.filter(({ provider_id }) => !holds(provider_id))
  if (!prune && !isEdition({ kept: listed.length - missing.length, missing }))
    return { unlisted: 0, spared: missing.length }
  await unlistAll(db, missing)
  return { unlisted: missing.length, spared: 0 }
}

/** Unlists what the file's earlier editions held and it does not. `spared` is what it lacks but is no proof against. */
export async function unlistVanished(
  db: Db,
  run: ImportRun
): Promise<{ unlisted: number; spared: number }> {
  const imports = await listImports(db)
  const firstOf = ({ id, edition_of }: ImportRecord): number => edition_of ?? id
  const met = imports.filter(({ id }) => run.metImports.has(id))
  const editions = [run.current.id]
  let [unlisted, spared] = [0, 0]
  for (const first of new Set(met.map(firstOf))) {
    const ids = imports
      .filter((past) => firstOf(past) === first)
      .map(({ id }) => id)
    const overlap = await compare(db, ids, run)
    const vanished = overlap.missing
    const isWhole = !run.isBrokenOff && !looksCutShort(overlap)
    if (run.prune || (isWhole && isEdition(overlap))) {
      await unlistAll(db, vanished)
      unlisted += vanished.length
      editions.push(...ids)
    } else spared += vanished.length
  }
  await markAsEditions(db, editions, Math.min(...editions))
  return { unlisted, spared }
}
