import { User } from "@pocketlist/contract/api/accounts"
import * as z from "zod"

import { secret } from "./secret"
import { storage } from "./storage"

const KEY = "v1/session"

/** The last server, and its last user until they sign out. */
const Visitor = z.object({ origin: z.string(), user: User.optional() })
export type Visitor = z.infer<typeof Visitor>

/** The token names its account, so that no kill can pair it with another server. */
const Credential = z.object({ account: z.string(), token: z.string() })

/** The token of a sign-out that the server has yet to hear of. */
const OldToken = Credential.extend({ origin: z.string() })
export type OldToken = z.infer<typeof OldToken>

/** Names the rows and files of one user of one server. */
export function accountOf(origin: string, user: User): string {
  return `${origin.replace(/[^\w.-]+/g, "_")}_${user.id}`
}

export async function readVisitor(): Promise<Visitor | undefined> {
  return Visitor.safeParse(JSON.parse((await storage.get(KEY)) ?? "null")).data
}

export function writeVisitor(visitor: Visitor): Promise<void> {
  return storage.set([[KEY, JSON.stringify(visitor)]])
}

export async function forgetVisitor(account: string): Promise<void> {
  const { origin = "", user } = (await readVisitor()) ?? {}
  if (user && accountOf(origin, user) === account)
    await writeVisitor({ origin })
}

async function readSecret<T>(
  name: string,
  schema: z.ZodType<T>
): Promise<T | undefined> {
  // A keychain that can't be read, as after a restore to a new phone, means signing in again.
  const stored = await secret.get(name).catch(() => null)
  return schema.safeParse(JSON.parse(stored ?? "null")).data
}

export async function readToken(account: string): Promise<string | undefined> {
  const credential = await readSecret("token", Credential)
  return credential?.account === account ? credential.token : undefined
}

export function writeToken(account: string, token: string): Promise<void> {
  return secret.set("token", JSON.stringify({ account, token }))
}

/** Leaves a newer token alone, which another browser tab may have stored. */
export async function removeToken(token: string): Promise<void> {
  const credential = await readSecret("token", Credential)
  if (credential?.token === token) await secret.remove("token")
}

export async function readOldTokens(): Promise<OldToken[]> {
  return (await readSecret("old-tokens", OldToken.array())) ?? []
}

export async function changeOldTokens(
  change: (tokens: OldToken[]) => OldToken[]
): Promise<void> {
  const tokens = OldToken.array().parse(change(await readOldTokens()))
  await (tokens[0]
    ? secret.set("old-tokens", JSON.stringify(tokens))
    : secret.remove("old-tokens"))
}
