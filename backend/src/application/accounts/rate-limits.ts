import { createHash } from "node:crypto"

import { Refusal } from "../../domain/errors"
import {
  countUse,
  uncountUses,
} from "../../infrastructure/postgres/accounts/sign-in"
import type { Services } from "../services"

export type RateLimit = {
  name: string
  subject: string
  max: number
  minutes: number
}

// Hashed, so that no address is stored for someone who has no account.
const keyOf = ({ name, subject }: RateLimit): string =>
  `${name}:${createHash("sha256").update(subject).digest("base64url")}`

/** Counts in the database, so that all processes share the limits. Call it outside a transaction. */
export async function spendAllowance(
  { db, hasRateLimits }: Services,
  limits: RateLimit[]
): Promise<void> {
  if (!hasRateLimits) return
  for (const limit of limits)
    if ((await countUse(db, keyOf(limit), limit.minutes)) > limit.max) {
      const wait =
        limit.minutes > 60 ? "tomorrow" : `in ${limit.minutes} minutes`
      throw new Refusal(
        429,
        "too_many_tries",
        `Too many tries. Try again ${wait}.`
      )
    }
}

export async function refundAllowance(
  { db }: Services,
  limits: RateLimit[]
): Promise<void> {
  await uncountUses(db, limits.map(keyOf))
}
