import { accounts } from "@pocketlist/contract/api/accounts"

import {
  deleteAccount,
  editAccount,
  readAccount,
} from "../../application/accounts/account"
import {
  requestCode,
  signInWithPassword,
  signOut,
  verifyCode,
} from "../../application/accounts/sign-in"
import { checkHealth } from "../../application/health"
import type { Router } from "../router"

export function accountRoutes(router: Router): void {
  router.open(accounts.health, checkHealth)
  router.open(accounts.requestCode, (services, { body }, { request }) =>
    requestCode(services, body.email, request.ip)
  )
  router.open(accounts.verifyCode, (services, { body }, { request }) =>
    verifyCode(services, body, request.ip)
  )
  router.open(accounts.signInWithPassword, (services, { body }, { request }) =>
    signInWithPassword(services, body, request.ip)
  )
  router.signedIn(accounts.signOut, signOut)
  router.signedIn(accounts.readMe, readAccount)
  router.signedIn(accounts.editMe, editAccount)
  router.signedIn(accounts.deleteMe, deleteAccount)
}
