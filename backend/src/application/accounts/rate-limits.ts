import { createHash } from "node:crypto"

import ipaddr from "ipaddr.js"

import { Refusal } from "../../domain/errors"
import {
  countUse,
  uncountUses,
} from "../../infrastructure/postgres/accounts/sign-in"
import type { Db } from "../../infrastructure/postgres/core/connection"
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

/** Counts in the database, so that all processes share the limits. In a transaction, only what commits is counted. */
export async function spendAllowance(
  { db, hasRateLimits }: { db: Db; hasRateLimits: boolean },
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

/** One IPv6 client has a whole /64 to pick its address from. */
function networkOf(client: string): string {
  if (!ipaddr.isValid(client)) return client
  return ipaddr.process(client).toByteArray().slice(0, 8).join(".")
}

/**
 * The limits on one way of signing in. A client gets `max` tries at an address, and is stopped before it counts against
 * the address's own allowance. That is three times as large, so one client can't use it up, even across two windows.
 */
export function signInLimits(
  name: string,
  { email, client }: { email: string; client: string },
  max: number
): [ofClient: RateLimit, ...ofAddress: RateLimit[]] {
  const network = networkOf(client)
  const twoWindows = (
    name: string,
    subject: string,
    max: number
  ): RateLimit[] => [
    { name, subject, max, minutes: 15 },
    { name: `${name}-day`, subject, max: max * 2, minutes: 24 * 60 },
  ]
  return [
    { name: `${name}-client`, subject: network, max: max * 6, minutes: 15 },
    ...twoWindows(`${name}-pair`, `${network} ${email}`, max),
    ...twoWindows(name, email, max * 3),
  ]
}
