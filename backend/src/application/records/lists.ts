import type { reads } from "@pocketlist/contract/api/reads"
import type { AnswerOf, InputOf } from "@pocketlist/contract/endpoint"
import type { Save, SaveDetail } from "@pocketlist/contract/records"

import { notFound } from "../../domain/errors"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { readPage } from "../../infrastructure/postgres/core/newest-first"
import { readRecords } from "../../infrastructure/postgres/records/records"
import { inSnapshot } from "../../infrastructure/postgres/records/rows"
import { weighSaves } from "../../infrastructure/postgres/records/sizes"
import type { Caller, Services } from "../services"

export async function listPockets(
  { db }: Services,
  { userId }: Caller
): Promise<AnswerOf<typeof reads.listPockets>> {
  return { pockets: await readRecords(db, "pockets", userId) }
}

export function listSaves(
  { db }: Services,
  { userId }: Caller,
  { query }: InputOf<typeof reads.listSaves>
): Promise<AnswerOf<typeof reads.listSaves>> {
  return inSnapshot(db, async (trx) => {
    const { items, next } = await readPage(
      query.limit,
      query,
      (window) => readRecords(trx, "saves", userId, window),
      (ids) => weighSaves(trx, userId, ids)
    )
    return { saves: await withDetails(trx, userId, items), next }
  })
}

export function readSave(
  { db }: Services,
  { userId }: Caller,
  { params }: InputOf<typeof reads.readSave>
): Promise<SaveDetail> {
  return inSnapshot(db, async (trx) => {
    const found = await readRecords(trx, "saves", userId, { ids: [params.id] })
    const [save] = await withDetails(trx, userId, found)
    if (!save) throw notFound("save")
    return save
  })
}

async function withDetails(
  trx: Db,
  userId: string,
  saves: Save[]
): Promise<SaveDetail[]> {
  const details = new Map<string, SaveDetail>(
    saves.map((save) => [save.id, { ...save, links: [], visits: [] }])
  )
  const saveIds = [...details.keys()]
  for (const link of await readRecords(trx, "links", userId, { saveIds }))
    details.get(link.save_id)?.links.push(link)
  for (const visit of await readRecords(trx, "visits", userId, { saveIds }))
    details.get(visit.save_id)?.visits.push(visit)
  return [...details.values()]
}
