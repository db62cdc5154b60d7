// What the operator does with accounts.
import { OperatorError } from "../../domain/errors"
import {
  type Account,
  findUserByName,
  readAccounts,
} from "../../infrastructure/postgres/accounts/users"
import { valuesInSlices } from "../../infrastructure/postgres/core/slices"
import type { Services } from "../services"
import { deleteAccount } from "./account"
import { measurePhotos } from "./storage"

const ACCOUNTS_AT_ONCE = 20

export async function listAccounts(services: Services): Promise<Account[]> {
  const { db } = services
  await measurePhotos(services)
  const accounts: Account[] = []
  for await (const ids of valuesInSlices(db, "users", "id", ACCOUNTS_AT_ONCE))
    accounts.push(...(await readAccounts(db, ids)))
  return accounts.sort((a, b) => b.bytes - a.bytes || b.saves - a.saves)
}

/** Gives the address of the account that it removed. */
export async function removeAccount(
  services: Services,
  name: string
): Promise<string> {
  const user = await findUserByName(
    services.db,
    name.trim().toLowerCase().replace(/^@/, "")
  )
  if (!user)
    throw new OperatorError(`No account has the address or handle ${name}.`)
  await deleteAccount(services, { userId: user.id })
  return user.email
}
