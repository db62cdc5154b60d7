import { createHash, randomBytes, randomInt } from "node:crypto"

import { hash, verify } from "@node-rs/argon2"
import type { SignedIn, User } from "@pocketlist/contract/api/accounts"
import ipaddr from "ipaddr.js"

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
import { type RateLimit, refundAllowance, spendAllowance } from "./rate-limits"

const CODE_MINUTES = 10
const CODE_TRIES = 5

const digest = (secret: string): string =>
  createHash("sha256").update(secret).digest("hex")

/** One IPv6 client has a whole /64 to pick its address from. */
function networkOf(client: string): string {
  if (!ipaddr.isValid(client)) return client
  return ipaddr.process(client).toByteArray().slice(0, 8).join(".")
}

function limitsOn(
  name: string,
  email: string,
  client: string,
  max: number
): RateLimit[] {
  return [
    {
      name: `${name}-client`,
      subject: networkOf(client),
      max: max * 6,
      minutes: 15,
    },
    { name, subject: email, max, minutes: 15 },
    { name: `${name}-day`, subject: email, max: max * 6, minutes: 24 * 60 },
  ]
}

export async function requestCode(
  services: Services,
  email: string,
  client: string
): Promise<void> {
  const { db, mailer, log } = services
  await spendAllowance(services, limitsOn("code", email, client, 5))
  const code = String(
    mailer.delivery === "demo" ? 0 : randomInt(1_000_000)
  ).padStart(6, "0")
  await store.storeCode(db, email, digest(`${email} ${code}`), CODE_MINUTES)
  try {
    await mailer.sendCode(email, code)
  } catch (err) {
    log.error({ err }, "could not send a sign-in code")
    throw new Refusal(
      502,
      "mail_failed",
      "The server couldn't send the email. Check the address, or try again later."
    )
  }
}

/** A code proves the address. That signs up, signs in, and may set a password. */
export async function verifyCode(
  { db }: Services,
  input: { email: string; code: string; password?: string }
): Promise<SignedIn> {
  const { email, code, password } = input
  const signedIn = await db.transaction().execute(async (trx) => {
    // Returns rather than throws, so that the wrong try is committed.
    if (
      (await store.spendCodeTry(trx, email, CODE_TRIES)) !==
      digest(`${email} ${code}`)
    )
      return undefined
    await store.deleteCode(trx, email)
    const user = await findOrCreateUser(trx, email)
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
  return signedIn
}

let decoyHash: Promise<string> | undefined

export async function signInWithPassword(
  services: Services,
  input: { email: string; password: string },
  client: string
): Promise<SignedIn> {
  // Counted before the check, so that parallel guesses can't slip past the limit.
  const limits = limitsOn("password", input.email, client, 10)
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
  const session = token ? await store.findSession(db, digest(token)) : undefined
  if (!session) throw signedOut()
  return { userId: session.user_id, sessionId: session.id }
}

export function signOut({ db }: Services, caller: Caller): Promise<void> {
  return store.deleteSessions(db, "id", caller.sessionId)
}

async function findOrCreateUser(trx: Db, email: string): Promise<User> {
  const existing = await findUserByEmail(trx, email)
  if (existing) return userOf(existing)
  const created = await insertUser(trx, email)
  await insertSystemPockets(trx, created.id)
  return userOf(created)
}

async function openSession(db: Db, user: User): Promise<SignedIn> {
  const token = randomBytes(32).toString("base64url")
  await store.insertSession(db, user.id, digest(token))
  return { token, user }
}
