import { createHash, randomBytes, randomInt } from "node:crypto"

import { hash, verify } from "@node-rs/argon2"
import type { SignedIn, User } from "@pocketlist/contract/api/accounts"

import { invalid, Refusal, signedOut } from "../../domain/errors"
import * as store from "../../infrastructure/postgres/accounts/sign-in"
import {
  findUserByEmail,
  insertUser,
  updateUser,
  userOf,
} from "../../infrastructure/postgres/accounts/users"
import type { Db } from "../../infrastructure/postgres/core/connection"
import { insertSystemPockets } from "../../infrastructure/postgres/records/pockets"
import type { Caller, Services } from "../services"
import { refundAllowance, signInLimits, spendAllowance } from "./rate-limits"

const CODE_RULES = { minutes: 10, tries: 5 }
/** A token ends when it has gone unused for this long. */
export const TOKEN_DAYS = 180

const digest = (secret: string): string =>
  createHash("sha256").update(secret).digest("hex")

export async function requestCode(
  services: Services,
  email: string,
  client: string
): Promise<void> {
  const { db, mailer, log } = services
  const [ofClient, ...ofAddress] = signInLimits("code", { email, client }, 5)
  await spendAllowance(services, [ofClient, ...ofAddress])
  const code = String(
    mailer.delivery === "demo" ? 0 : randomInt(1_000_000)
  ).padStart(6, "0")
  try {
    await mailer.sendCode(email, code)
  } catch (err) {
    log.error({ err }, "could not send a sign-in code")
    await refundAllowance(services, ofAddress)
    throw new Refusal(
      502,
      "mail_failed",
      "The server couldn't send the email. Check the address, or try again later."
    )
  }
  // Only now, or a code that never left would push out one that is in the inbox.
  await store.storeCode(db, email, digest(`${email} ${code}`), CODE_RULES)
}

/** A code proves the address. That signs up, signs in, and may set a password. */
export async function verifyCode(
  services: Services,
  input: { email: string; code: string; password?: string },
  client: string
): Promise<SignedIn> {
  const { email, code, password } = input
  const limits = signInLimits("guess", { email, client }, 10)
  await spendAllowance(services, limits)
  const signedIn = await services.db.transaction().execute(async (trx) => {
    const hashes = await store.spendCodeTry(trx, email, CODE_RULES)
    // Returns rather than throws, so that the wrong try is committed.
    if (!hashes.includes(digest(`${email} ${code}`))) return undefined
    await store.deleteCode(trx, email)
    const user = await findOrCreateUser(services, trx, email)
    if (password !== undefined) {
      await updateUser(trx, user.id, {
        password_hash: await hash(password.normalize("NFKC")),
      })
      await store.deleteSessions(trx, "user_id", user.id)
    }
    return openSession(trx, user)
  })
  if (!signedIn)
    throw invalid("code", "That code is wrong or has expired.", "wrong_code")
  await refundAllowance(services, limits)
  return signedIn
}

let decoyHash: Promise<string> | undefined

export async function signInWithPassword(
  services: Services,
  input: { email: string; password: string },
  client: string
): Promise<SignedIn> {
  // Counted before the check, so that parallel guesses can't slip past the limit.
  const limits = signInLimits("password", { email: input.email, client }, 10)
  await spendAllowance(services, limits)
  const row = await findUserByEmail(services.db, input.email)
  // An unknown address takes as long to refuse as a wrong password.
  const stored =
    row?.password_hash ?? (await (decoyHash ??= hash(randomBytes(32))))
  if (!(await verify(stored, input.password.normalize("NFKC"))) || !row)
    throw invalid(
      "password",
      "That email and password don't match.",
      "wrong_password"
    )
  await refundAllowance(services, limits)
  return openSession(services.db, userOf(row))
}

export async function authenticate(
  { db }: Services,
  token: string | undefined
): Promise<Caller> {
  if (!token) throw signedOut()
  const session = await store.resumeSession(db, digest(token), TOKEN_DAYS)
  if (session) return { userId: session.user_id, sessionId: session.id }
  throw (await store.isOfDeletedAccount(db, digest(token)))
    ? new Refusal(401, "account_deleted", "This account has been deleted.")
    : signedOut()
}

export function signOut({ db }: Services, caller: Caller): Promise<void> {
  return store.deleteSessions(db, "id", caller.sessionId)
}

/** Only someone who has proved an address learns that it is not allowed, since an account that exists always is. */
async function findOrCreateUser(
  { allowedEmails }: Services,
  trx: Db,
  email: string
): Promise<User> {
  const existing = await findUserByEmail(trx, email)
  if (existing) return userOf(existing)
  const names = [email, email.split("@")[1]]
  if (allowedEmails && !allowedEmails.some((each) => names.includes(each)))
    throw new Refusal(
      403,
      "not_invited",
      "This server is for invited people only. Ask its owner to add your address."
    )
  const created = await insertUser(trx, email)
  await insertSystemPockets(trx, created.id)
  return userOf(created)
}

async function openSession(db: Db, user: User): Promise<SignedIn> {
  const token = randomBytes(32).toString("base64url")
  await store.insertSession(db, user.id, digest(token))
  return { token, user }
}
