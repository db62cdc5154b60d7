import type { Command } from "commander"

import { closeReport, listReports } from "../../application/friends/reports"
import type { Report } from "../../infrastructure/postgres/friends/reports"
import type { WithServices } from "./command"

export function addReportCommands(
  program: Command,
  withServices: WithServices
): void {
  const reports = program
    .command("reports")
    .description("list the open reports of abuse, oldest first")
    .action(() =>
      withServices(
        async (services) => {
          const open = await listReports(services)
          console.log(open.map(describe).join("\n\n") || "No open reports.")
        },
        { mustExist: true }
      )
    )
  reports
    .command("close <id>")
    .description("take a report off the list")
    .action((id: string) =>
      withServices((services) => closeReport(services, id), { mustExist: true })
    )
}

function describe(report: Report): string {
  const { id, created_at, reporter, reported, reported_email, reason } = report
  return [
    `${id}  ${created_at}`,
    `  @${reporter ?? "?"} reported @${reported ?? "?"} (${reported_email})`,
    // A user's words must not drive the terminal, or pass for another report.
    `  ${reason.replace(/\p{Cc}+/gu, " ") || "No reason given."}`,
  ].join("\n")
}
