import type { accounts } from "@pocketlist/contract/api/accounts"
import type { AnswerOf } from "@pocketlist/contract/endpoint"

import { Refusal } from "../domain/errors"
import { ping } from "../infrastructure/postgres/core/connection"
import type { Services } from "./services"

/** A database with a full disk still answers a ping, and may take a small write. */
const UNWELL_MS = 60_000

export async function checkHealth({
  db,
  mailer,
}: Services): Promise<AnswerOf<typeof accounts.health>> {
  await ping(db)
  if (db.failedAt && Date.now() < db.failedAt + UNWELL_MS)
    throw new Refusal(
      503,
      "database_failing",
      "The server can't store data at the moment. Its log says why."
    )
  return { status: "ok", codes: mailer.delivery }
}
