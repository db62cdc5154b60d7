import type { User } from "@pocketlist/contract/api/accounts"
import { createStore } from "zustand"

import { accountOf, removeToken, writeVisitor } from "@/database/session"
import { GUEST, openAccount } from "@/database/store"

export type Session =
  | { status: "opening" | "signed-out"; origin: string; user?: undefined }
  | { status: "signed-in"; origin: string; user: User }

/** `origin` is empty until a server has been chosen. */
export const session = createStore<Session>(() => ({
  status: "opening",
  origin: "",
}))

/** Whether the last call reached our server. */
export const connection = createStore(() => ({ isOnline: true }))

/** One sign-in. Work that began under one stops when another takes its place. */
export type Access = { origin: string; token: string; account: string }

let access: Access | undefined

export function currentAccess(): Access | undefined {
  return access
}

export async function beginSession(
  origin: string,
  user: User,
  token: string
): Promise<void> {
  const account = accountOf(origin, user)
  access = undefined
  await openAccount(account)
  access = { origin, token, account }
  session.setState({ status: "signed-in", origin, user }, true)
}

/** Drops the token. The account's rows stay on disk. */
export async function endSession(): Promise<void> {
  if (!access) return
  const { origin, token } = access
  access = undefined
  const closed = openAccount(GUEST)
  session.setState({ status: "signed-out", origin }, true)
  await Promise.all([removeToken(token), closed])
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
    if (now.status !== before.status || now.user?.id !== before.user?.id)
      listener(now)
  })
}

export function onServerBack(listener: () => void): () => void {
  return connection.subscribe((now, before) => {
    if (now.isOnline && !before.isOnline) listener()
  })
}
