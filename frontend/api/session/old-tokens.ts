import { accounts } from "@pocketlist/contract/api/accounts"

import { ApiError, call } from "@/api/client"
import {
  changeOldTokens,
  type OldToken,
  readOldTokens,
} from "@/database/session"

import { Sync } from "./session-state"

const TIMEOUT_MS = 3000

async function endToken({ origin, account, token }: OldToken): Promise<void> {
  const sync = new Sync(origin, account, token)
  try {
    await call(accounts.signOut, {}, { sync, timeout: TIMEOUT_MS })
  } catch (error) {
    if (!(error instanceof ApiError) || error.status !== 401) throw error
  }
  await changeOldTokens((all) => all.filter((old) => old.token !== token))
}

/** Ends the tokens that were signed out of, each on its own server. It tells whether none is left. */
export async function endOldTokens(): Promise<boolean> {
  const results = await Promise.allSettled(
    (await readOldTokens()).map(endToken)
  )
  return results.every(({ status }) => status === "fulfilled")
}
