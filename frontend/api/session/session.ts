import {
  accounts,
  type CodeDelivery,
  type SignedIn,
  type User,
} from "@pocketlist/contract/api/accounts"
import type { RequestOf } from "@pocketlist/contract/endpoint"

import { ApiError, call, isOffline, requireSync, validated } from "@/api/client"
import { syncNow } from "@/api/sync/sync"
import { watchForSyncing } from "@/api/sync/triggers"
import {
  accountOf,
  changeOldTokens,
  readToken,
  readVisitor,
  writeToken,
  writeVisitor,
} from "@/database/session"
import { GUEST, openAccount, wipeAccount } from "@/database/store"

import { badAddress, defaultOrigin, originOf } from "./address"
import { endOldTokens } from "./old-tokens"
import {
  beginSession,
  connection,
  currentSync,
  endSession,
  session,
  updateUser,
} from "./session-state"

let opening: Promise<void> | undefined

/**
 * Loads the stored session, cache and queue, and starts syncing. Calling it again waits for the same opening.
 * `meanwhile` runs once the disk has been asked for an account's rows.
 */
export function openApp(meanwhile?: () => void): Promise<void> {
  opening ??= open(meanwhile).catch((error: unknown) => {
    opening = undefined
    throw error
  })
  return opening
}

async function open(meanwhile?: () => void): Promise<void> {
  const { origin, user } = (await readVisitor()) ?? { origin: defaultOrigin() }
  const token = user && (await readToken(accountOf(origin, user)))
  if (user && token) {
    if (meanwhile) setTimeout(meanwhile)
    await beginSession(origin, user, token)
  } else {
    await openAccount(GUEST)
    session.setState({ status: "signed-out", origin }, true)
  }
  watchForSyncing()
}

/** Chooses the server to sign in to, and says how it delivers codes. */
export async function connectTo(address: string): Promise<CodeDelivery> {
  await openApp()
  const origin = originOf(address)
  const { codes } = await call(accounts.health, {}, { origin }).catch(
    (error: unknown) => {
      if (!isOffline(error)) throw error
      const message = `No Pocketlist server answers at ${origin}. Check the address and your connection.`
      throw new ApiError(undefined, "offline", message, { address: message })
    }
  )
  if (origin !== session.getState().origin) {
    if (currentSync()) throw badAddress("Sign out to change the server.")
    session.setState({ status: "signed-out", origin }, true)
    connection.setState({ isOnline: true })
  }
  return codes
}

export async function requestCode(email: string): Promise<void> {
  const body = validated(accounts.requestCode.body, { email })
  await call(accounts.requestCode, { body })
}

/** A password that comes along becomes the account's password. */
export async function verifyCode(
  fields: RequestOf<typeof accounts.verifyCode>["body"]
): Promise<void> {
  const body = validated(accounts.verifyCode.body, fields)
  const { origin } = session.getState()
  await enter(origin, await call(accounts.verifyCode, { body }))
}

export async function signInWithPassword(
  fields: RequestOf<typeof accounts.signInWithPassword>["body"]
): Promise<void> {
  const body = validated(accounts.signInWithPassword.body, fields)
  const { origin } = session.getState()
  await enter(origin, await call(accounts.signInWithPassword, { body }))
}

async function enter(origin: string, { token, user }: SignedIn): Promise<void> {
  const account = accountOf(origin, user)
  // A 401 leaves the cache, since a restored server may lack what it holds. It goes when someone else signs in.
  const last = await readVisitor()
  const lastAccount = last?.user && accountOf(last.origin, last.user)
  if (lastAccount && lastAccount !== account)
    await wipeAccount(lastAccount, "cache")
  await writeToken(account, token)
  await writeVisitor({ origin, user })
  await beginSession(origin, user, token)
}

export async function editProfile(
  fields: RequestOf<typeof accounts.editMe>["body"]
): Promise<User> {
  const body = validated(accounts.editMe.body, fields)
  const user = await call(accounts.editMe, { body })
  await updateUser(user)
  return user
}

/** Works offline too: the token is ended on reconnecting. Unsent work waits for the same user's next sign-in. */
export async function signOut(): Promise<void> {
  const sync = currentSync()
  if (!sync) return
  await changeOldTokens((others) => [...others, sync])
  await endSession(sync, "cache")
  await endOldTokens()
}

/** If the answer is lost, the next call that reaches the server wipes the phone. */
export async function deleteAccount(): Promise<void> {
  const sync = requireSync()
  try {
    await call(accounts.deleteMe, {}, { endsSession: true })
  } catch (error) {
    void syncNow()
    if (!(error instanceof ApiError) || error.code !== "account_deleted")
      throw error
  }
  await endSession(sync, "everything")
}
