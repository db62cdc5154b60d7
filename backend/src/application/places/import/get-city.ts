import { OperatorError } from "../../../domain/errors"
import {
  areaQueriesOf,
  distinctHits,
  isWithin,
} from "../../../domain/geo/area-search"
import { type Box } from "../../../domain/geo/cells"
import type { KnownArea } from "../../../domain/geo/known-area"
import { fullNameOf } from "../../../domain/geo/regions"
import {
  counted,
  type ImportReport,
} from "../../../domain/import/import-report"
import { squash } from "../../../domain/matching/keys/vocabulary"
import {
  captionAreas,
  townsCalled,
} from "../../../infrastructure/cities/gazetteer"
import {
  downloadBox,
  type DownloadProgress,
  type Listings,
} from "../../../infrastructure/place-files/overture/release"
import type { Services } from "../../services"
import { importFile, type ImportOptions } from "./import-places"

/** The places are held in memory until all have come. */
export const WIDEST_METRES = 200_000
/** A city is plainly the one meant when it has this many times the people of any namesake. */
const CLEAR_LEAD = 10

/** The cities, or else the islands and the like, that have exactly this name. The largest comes first. */
async function findNamesakes(typed: string): Promise<KnownArea[]> {
  const queries = areaQueriesOf(typed)
  const notable = await captionAreas()
  // "Paris, Texas" must not fall back on any Paris, or on Texas.
  const wanted = queries.filter(({ within }) => within || !queries[0]?.within)
  for (const lookUp of [
    async (key: string) => notable.get(key) ?? [],
    townsCalled,
  ])
    for (const { name, within } of wanted) {
      const key = squash(name)
      const hits = (await lookUp(key))
        .toSorted((a, b) => b.prominence - a.prominence)
        .map((area) => ({ key, area }))
        .filter((hit) => isWithin(hit, within, []))
      const towns = hits.filter(({ area }) => !area.isRegion)
      const fitting = hits.filter(
        ({ area }) =>
          area.radius <= WIDEST_METRES &&
          !(area.isRegion && towns.some((town) => isWithin(town, key, [])))
      )
      if (hits.length > 0)
        return distinctHits(fitting.length > 0 ? fitting : hits).map(
          ({ area }) => area
        )
    }
  const bare = typed.replace(/ city\b/i, "")
  return bare === typed ? [] : findNamesakes(bare)
}

/** `pick` counts from 1 in the list that this prints when it is unsure. */
export async function chooseCity(
  typed: string,
  pick?: number
): Promise<KnownArea> {
  const namesakes = await findNamesakes(typed)
  const [first, second] = namesakes
  if (!first)
    throw new OperatorError(
      `No city is known as "${typed}". Try its English name, or a larger town near it with --radius.`
    )
  if (first.radius > WIDEST_METRES)
    throw new OperatorError(
      `${first.name} is too large to get at once. Name a city in it.`
    )
  const isSure = !second || first.prominence > CLEAR_LEAD * second.prominence
  const chosen = pick === undefined ? isSure && first : namesakes[pick - 1]
  if (chosen) return chosen
  const lines = namesakes.map((area, at) => {
    const people =
      area.isRegion || !area.prominence
        ? ""
        : `, ${counted(area.prominence)} people`
    return `  ${at + 1}. ${fullNameOf(area)} (${area.lat.toFixed(2)}, ${area.lng.toFixed(2)}${people})`
  })
  throw new OperatorError(
    [
      `Which "${typed}"? Add its state or country, or --pick and its number.`,
      ...lines,
    ].join("\n")
  )
}

type GetOptions = Pick<ImportOptions, "prune" | "onProgress"> &
  Listings & {
    onPart?: (progress: DownloadProgress) => void
  }

/** Nothing is stored until all of the box has come, so a download that fails changes nothing. */
export async function getPlaces(
  services: Services,
  box: Box,
  { catalog, bucket, onPart, ...options }: GetOptions
): Promise<ImportReport & { release: string; bytes: number }> {
  const { rows, release, bytes } = await downloadBox(
    { catalog, bucket },
    box,
    onPart
  )
  const name = `That part of Overture's release ${release}`
  const report = await importFile(
    services,
    { name, rows, covers: box },
    options
  )
  return { ...report, release, bytes }
}
