import type { friends } from "@pocketlist/contract/api/friends"
import type { InputOf } from "@pocketlist/contract/endpoint"
import { Id } from "@pocketlist/contract/fields"

import { invalid, OperatorError } from "../../domain/errors"
import * as store from "../../infrastructure/postgres/friends/reports"
import { insertRow } from "../../infrastructure/postgres/records/rows"
import { spendAllowance } from "../accounts/rate-limits"
import { writeAs } from "../records/write"
import type { Caller, Services } from "../services"
import { holdUser } from "./friendships"

const REPORTS_A_DAY = 20

export async function reportUser(
  services: Services,
  { userId }: Caller,
  { params, body }: InputOf<typeof friends.report>
): Promise<void> {
  if (params.id === userId) throw invalid("id", "You can't report yourself.")
  await spendAllowance(services, [
    { name: "report", subject: userId, max: REPORTS_A_DAY, minutes: 24 * 60 },
  ])
  await writeAs(services, userId, async (write) => {
    await holdUser(write, "id", params.id)
    await insertRow(write.trx, "reports", {
      reporter_id: userId,
      reported_id: params.id,
      reason: body.reason ?? "",
    })
  })
}

export function listReports({ db }: Services): Promise<store.Report[]> {
  return store.listReports(db)
}

export async function closeReport({ db }: Services, id: string): Promise<void> {
  if (!Id.safeParse(id).success || !(await store.deleteReport(db, id)))
    throw new OperatorError(`No open report has the id ${id}.`)
}
