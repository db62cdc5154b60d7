import { resolve } from "node:path"

import type { Command } from "commander"

import { backUp, restore } from "../../application/backups"
import type { Manifest } from "../../infrastructure/backups/backup-folder"
import type { WithServices } from "./command"

export function addBackupCommands(
  program: Command,
  withServices: WithServices
): void {
  program
    .command("backup <folder>")
    .description("copy the database and photos into a new folder")
    .action((folder: string) =>
      withServices(
        async (services) => {
          console.log(
            `Backed up ${summaryOf(await backUp(services, resolve(folder)))} to ${resolve(folder)}.`
          )
        },
        { mustExist: true }
      )
    )

  program
    .command("restore <folder>")
    .description(
      "load a backup into the embedded database, or into DATABASE_URL"
    )
    .option("--replace", "replace the accounts that are there")
    .action((folder: string, options: { replace?: boolean }) =>
      withServices(
        async (services) => {
          const manifest = await restore(services, resolve(folder), options)
          console.log(
            `Restored ${summaryOf(manifest)} as of ${manifest.created_at}.`
          )
        },
        { sharing: "none" }
      )
    )
}

function summaryOf({ tables, media }: Manifest): string {
  const rows = ["users", "saves", "visits", "places"].map(
    (table) => `${table}: ${tables[table]}`
  )
  return `the data (${rows.join(", ")}, media files: ${Object.keys(media).length})`
}
