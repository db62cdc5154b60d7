import bytes from "bytes"
import type { Command } from "commander"

import { listAccounts, removeAccount } from "../../application/accounts/users"
import type { Account } from "../../infrastructure/postgres/accounts/users"
import type { WithServices } from "./command"

export function addUserCommands(
  program: Command,
  withServices: WithServices
): void {
  const users = program
    .command("users")
    .description("list the accounts, those that store most first")
    .action(() =>
      withServices(
        async (services) => {
          const accounts = await listAccounts(services)
          console.log(accounts.length > 0 ? tableOf(accounts) : "No accounts.")
        },
        { mustExist: true }
      )
    )
  users
    .command("remove")
    .argument("<email or @handle>")
    .description("delete an account and all that it holds")
    .action((name: string) =>
      withServices(
        async (services) => {
          console.log(`Removed ${await removeAccount(services, name)}.`)
        },
        { mustExist: true }
      )
    )
}

function tableOf(accounts: Account[]): string {
  const headings = ["Email", "Handle", "Joined", "Saves", "Photos", "Storage"]
  const rows = accounts.map((account) => [
    account.email,
    account.handle ? `@${account.handle}` : "-",
    account.created_at.slice(0, 10),
    String(account.saves),
    String(account.photos),
    String(bytes(account.bytes, { unitSeparator: " " })),
  ])
  const widths = headings.map((heading, at) =>
    rows.reduce(
      (most, row) => Math.max(most, row[at]?.length ?? 0),
      heading.length
    )
  )
  return [headings, ...rows]
    .map((row) => row.map((cell, at) => cell.padEnd(widths[at] ?? 0)))
    .map((cells) => cells.join("  ").trimEnd())
    .join("\n")
}
