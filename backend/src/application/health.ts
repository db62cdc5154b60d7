import type { accounts } from "@pocketlist/contract/api/accounts"
import type { AnswerOf } from "@pocketlist/contract/endpoint"

import { ping } from "../infrastructure/postgres/core/connection"
import type { Services } from "./services"

export async function checkHealth({
  db,
  mailer,
}: Services): Promise<AnswerOf<typeof accounts.health>> {
  await ping(db)
  return { status: "ok", codes: mailer.delivery }
}
