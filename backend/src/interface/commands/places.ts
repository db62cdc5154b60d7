import type { Command } from "commander"

import {
  type ImportOptions,
  importPlaces,
} from "../../application/places/import/import-places"
import { counted, describeImport } from "../../domain/import/import-report"
import type { WithServices } from "./command"

/** A terminal gets one line that counts up. A log gets a line now and then. */
function progressPrinter(): Pick<ImportOptions, "onDownload" | "onProgress"> {
  const { isTTY } = process.stderr
  let printedAt = 0
  function print(line: string): void {
    if (Date.now() - printedAt < (isTTY ? 200 : 2000)) return
    printedAt = Date.now()
    process.stderr.write(line + (isTTY ? "\r" : "\n"))
  }
  return {
    onDownload: (bytes) =>
      print(`Downloaded ${counted(Math.round(bytes / 1e6))} MB…`),
    onProgress({ rows, added, updated, unchanged }) {
      const stored = added + updated + unchanged
      if (stored > 0 || isTTY)
        print(`Read ${counted(rows)} rows, ${counted(stored)} places…`)
    },
  }
}

export function addPlaceCommands(
  program: Command,
  withServices: WithServices
): void {
  program
    .command("places")
    .description("manage the place data")
    .command("import")
    .description("add or update the food places of a file")
    .argument(
      "<file or URL>",
      "OSM PBF, Overpass JSON, GeoJSON, Overture Parquet or CSV"
    )
    .option("--attribution <text>", "the credit that the app shows for it")
    .option(
      "--any-name",
      "keep OSM places with only a translated name or a brand"
    )
    .option("--encoding <name>", "of a text file that is not UTF-8")
    .option("--prune", "unlist what the file no longer holds, however much")
    .action((location: string, options: ImportOptions) =>
      withServices(async (services) => {
        const report = await importPlaces(services, location, {
          ...options,
          ...progressPrinter(),
        })
        console.log(describeImport(report).join("\n"))
      })
    )
}
