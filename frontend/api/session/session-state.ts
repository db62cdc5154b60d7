import type { User } from "@pocketlist/contract/api/accounts"
import { createStore } from "zustand"

import {
  accountOf,
  forgetVisitor,
  removeToken,
  writeVisitor,
} from "@/database/session"
import {
  change,
  GUEST,
  openAccount,
  type Plan,
  type Wipe,
  wipeAccount,
} from "@/database/store"
import { closeQuestion } from "@/utils/ask"
import { toasts } from "@/utils/notify"

/** One sign-in, and all the work that it has under way. Once `signal` has aborted, it can neither call nor store. */
export class Sync {
  readonly ending = new AbortController()
  readonly signal = this.ending.signal
  rounds?: Promise<void>
  isRoundWanted = false
  failedRounds = 0
  nextRound?: ReturnType<typeof setTimeout>
  uploads?: Promise<boolean>
  /** The photo on its way, and how much of it has gone, from 0 to 1. */
  readonly sending = createStore<{ fileId?: string; progress: number }>(() => ({
    progress: 0,
  }))
  /** By its name, what ends each hold that an Undo has on the queue. */
  readonly holds = new Map<string, () => void>()
  /** What the server was last told. */
  wantsPushes?: boolean
  /** That of the last answer about friends. */
  friendsVersion?: string

  constructor(
    readonly origin: string,
    readonly account: string,
    readonly token: string
  ) {}

  change(plan: Plan): Promise<void> {
    return change(plan, this.signal)
  }
}

export type Session = { origin: string } & (
  | { status: "opening" | "signed-out"; user?: undefined; sync?: undefined }
  | { status: "signed-in"; user: User; sync: Sync }
)

/** `origin` is empty until a server has been chosen. */
export const session = createStore<Session>(() => ({
  status: "opening",
  origin: "",
}))

/** Whether the last call reached our server, and why the last round of syncing failed, if it did. */
export const connection = createStore<{ isOnline: boolean; failure?: string }>(
  () => ({ isOnline: true })
)

export const currentSync = (): Sync | undefined => session.getState().sync

export async function beginSession(
  origin: string,
  user: User,
  token: string
): Promise<void> {
  const sync = new Sync(origin, accountOf(origin, user), token)
  currentSync()?.ending.abort()
  await openAccount(sync.account)
  connection.setState({ failure: undefined })
  session.setState({ status: "signed-in", origin, user, sync }, true)
}

/** Drops the token, and of the account's rows only those that `wipe` names. */
export async function endSession(sync: Sync, wipe?: Wipe): Promise<void> {
  sync.ending.abort()
  if (sync === currentSync()) {
    const closed = openAccount(GUEST)
    session.setState({ status: "signed-out", origin: sync.origin }, true)
    toasts.setState([], true)
    closeQuestion()
    await closed
  }
  if (wipe) {
    await wipeAccount(sync.account, wipe)
    await forgetVisitor(sync.account)
  }
  // Last, so that after a kill the token learns again that its account is gone.
  await removeToken(sync.token)
}

export async function updateUser(user: User): Promise<void> {
  const now = session.getState()
  if (now.status !== "signed-in" || now.user.id !== user.id) return
  if (JSON.stringify(now.user) === JSON.stringify(user)) return
  session.setState({ ...now, user }, true)
  await writeVisitor({ origin: now.origin, user })
}

export function onSessionChange(listener: (now: Session) => void): () => void {
  return session.subscribe((now, before) => {
    if (now.status !== before.status || now.sync !== before.sync) listener(now)
  })
}

export function onServerBack(listener: () => void): () => void {
  return connection.subscribe((now, before) => {
    if (now.isOnline && !before.isOnline) listener()
  })
}
