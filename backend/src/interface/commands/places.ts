import { type Command, InvalidArgumentError, Option } from "commander"

import {
  chooseCity,
  getPlaces,
  WIDEST_METRES,
} from "../../application/places/import/get-city"
import {
  type ImportOptions,
  importPlaces,
} from "../../application/places/import/import-places"
import { readPlaceSources } from "../../application/places/sources"
import type { Services } from "../../application/services"
import { boxAround } from "../../domain/geo/cells"
import { fullNameOf } from "../../domain/geo/regions"
import {
  counted,
  describeImport,
  type ImportReport,
} from "../../domain/import/import-report"
import { OVERTURE_BUCKET } from "../../infrastructure/place-files/overture/bucket"
import { OVERTURE_CATALOG } from "../../infrastructure/place-files/overture/release"
import type { WithServices } from "./command"

const megabytes = (bytes: number): string => `${(bytes / 1e6).toFixed(1)} MB`

/** A terminal gets one line that counts up. A log gets a line now and then. */
function progressPrinter() {
  const { isTTY } = process.stderr
  const CLEAR_LINE = "\x1b[K"
  let printedAt = 0
  function print(line: string): void {
    if (Date.now() - printedAt < (isTTY ? 200 : 2000)) return
    printedAt = Date.now()
    process.stderr.write(line + (isTTY ? `${CLEAR_LINE}\r` : "\n"))
  }
  return {
    print,
    onProgress({ rows, added, updated, unchanged }: ImportReport): void {
      const stored = added + updated + unchanged
      if (stored > 0 || isTTY)
        print(`Read ${counted(rows)} rows, ${counted(stored)} places…`)
    },
    end(lines: string[]): void {
      if (isTTY) process.stderr.write(CLEAR_LINE)
      console.log(lines.join("\n"))
    },
  }
}

function parseRadius(text: string): number {
  const [, number = "", unit] = /^([\d.,]+) ?(k?m)?$/i.exec(text.trim()) ?? []
  const metres =
    Number(number.replace(/,(?=\d\d?$)/, ".")) * (unit === "m" ? 1 : 1000)
  if (metres > 0 && metres <= WIDEST_METRES) return metres
  throw new InvalidArgumentError(
    `Give kilometres, up to ${WIDEST_METRES / 1000}, or metres as in 800m.`
  )
}

function parseCatalog(text: string): URL {
  if (/^https?:/i.test(text) && URL.canParse(text)) return new URL(text)
  throw new InvalidArgumentError(
    "Give the http or https address of a catalog.json."
  )
}

type GetOptions = {
  radius?: number
  pick?: number
  prune?: boolean
  catalog?: URL
}

function addGet(places: Command, withServices: WithServices): void {
  places
    .command("get")
    .description(
      "download or update a city's food places from Overture's open files"
    )
    .argument("<city...>", 'such as Taipei or "Portland, Maine"')
    .option(
      "--radius <km>",
      "how far from its centre, instead of by its size",
      parseRadius
    )
    .option(
      "--pick <number>",
      "which of the listed cities of that name",
      Number
    )
    .option("--prune", "unlist what the release no longer holds, however much")
    .option(
      "--catalog <url>",
      "a mirror of Overture's catalog.json",
      parseCatalog
    )
    .action(async (words: string[], options: GetOptions) => {
      const city = await chooseCity(words.join(" "), options.pick)
      const { radius = city.radius, catalog, prune } = options
      const listings = catalog
        ? { catalog }
        : {
            catalog: new URL(OVERTURE_CATALOG),
            bucket: new URL(OVERTURE_BUCKET),
          }
      const box = boxAround(city, radius)
      const edges = (["west", "south", "east", "north"] as const).map(
        (edge) => `${edge} ${box[edge].toFixed(3)}`
      )
      console.log(
        `${fullNameOf(city)}, to ${Number((radius / 1000).toFixed(1))} km from its centre (--radius changes that).`
      )
      console.log(`Box: ${edges.join(", ")}`)
      await withServices(async (services) => {
        const { print, onProgress, end } = progressPrinter()
        const report = await getPlaces(services, box, {
          ...listings,
          prune,
          onProgress,
          onPart: ({ bytes, parts, partsRead }) =>
            print(
              `Downloaded ${partsRead} of ${parts} parts, ${megabytes(bytes)}…`
            ),
        })
        end([
          `Read ${megabytes(report.bytes)} of Overture's release ${report.release}.`,
          ...describeImport(report),
        ])
      })
    })
}

function addImport(places: Command, withServices: WithServices): void {
  places
    .command("import")
    .description("add or update the food places of a file")
    .argument(
      "<file or URL>",
      "OSM PBF, Overpass JSON, GeoJSON, JSON, Overture Parquet or CSV"
    )
    .option("--attribution <text>", "the credit that the app shows for it")
    .option(
      "--column <field=heading>",
      "the column that holds a field, such as address=Street; repeat it for others",
      (choice, earlier: string[] = []) => [...earlier, choice]
    )
    .option("--encoding <name>", "of a text file that is not UTF-8")
    .option("--prune", "unlist what the file no longer holds, however much")
    // It asks for the default.
    .addOption(new Option("--any-name").hideHelp())
    .action((location: string, options: ImportOptions) =>
      withServices(async (services) => {
        const { print, onProgress, end } = progressPrinter()
        const report = await importPlaces(services, location, {
          ...options,
          onProgress,
          onDownload: (bytes) => print(`Downloaded ${megabytes(bytes)}…`),
        })
        end(describeImport(report))
      })
    )
}

/** What a starting server says while it has only its samples. */
export async function placeAdvice(services: Services): Promise<string> {
  if (!(await readPlaceSources(services)).samples) return ""
  return `  It knows only sample places. To load your city's, run this in another terminal:
    npm run places:get -- "Taipei"    (from the package: pocketlist places get "Taipei")\n\n`
}

export function addPlaceCommands(
  program: Command,
  withServices: WithServices
): void {
  const places = program.command("places").description("manage the place data")
  addGet(places, withServices)
  addImport(places, withServices)
}
