import { SAMPLE_SOURCE } from "@pocketlist/contract/api/places"

import { OperatorError } from "../../../domain/errors"
import {
  type FilePlace,
  type FileRow,
  OPEN_SOURCES,
} from "../../../domain/import/file-rows"
import {
  describeSkips,
  emptyReport,
  type ImportReport,
  noteSkip,
} from "../../../domain/import/import-report"
import { SeenIds } from "../../../domain/import/seen-ids"
import { loadTownFinder } from "../../../infrastructure/cities/gazetteer"
import {
  type ReadOptions,
  withPlaceFile,
} from "../../../infrastructure/place-files/open"
import type { PlaceFile } from "../../../infrastructure/place-files/place-file"
import type { Db } from "../../../infrastructure/postgres/core/connection"
import {
  type ImportRecord,
  insertImport,
  markFinished,
  unlistSource,
} from "../../../infrastructure/postgres/places/imports"
import { settleIndexes } from "../../../infrastructure/postgres/places/place-index"
import type { Services } from "../../services"
import { asOnlyWriter, learnAreas } from "../place-index"
import { type Arrival, storeBatch } from "./batch"
import { chooseSource, unlistVanished } from "./editions"

export type ImportOptions = ReadOptions & {
  attribution?: string
  /** Unlist what the file lacks, however much that is. */
  prune?: boolean
  /** Also keep the places that lack a main name. */
  anyName?: boolean
  onProgress?: (report: ImportReport) => void
}

const BATCH_SIZE = 1000
/** So that the database writes on several cores while this process reads on. */
const BATCHES_AT_ONCE = 6

type PlacedRow = { at: string; place: FilePlace }

/** One reading of one file. Each batch is stored by itself, so whatever stops it leaves only whole places behind. */
class Import {
  private readonly report = emptyReport()
  private readonly seen = new SeenIds()
  private readonly sentWords = new SeenIds()
  private readonly metImports = new Set<number>()
  private readonly storing = new Set<Promise<void>>()
  private record?: ImportRecord
  private placesRead = 0

  constructor(
    private readonly db: Db,
    private readonly file: PlaceFile,
    private readonly options: ImportOptions
  ) {}

  async run(): Promise<ImportReport> {
    try {
      for await (const batch of this.batches(this.file.rows))
        await this.store(batch)
      await Promise.all(this.storing)
    } catch (error) {
      await Promise.allSettled(this.storing)
      if (!this.record || !(error instanceof OperatorError)) throw error
      await this.settle()
      throw new OperatorError(
        `${error.message}\nThe places read before that are stored, and none was unlisted. Import the whole file to finish.`
      )
    }
    if (!this.record) {
      const skips = describeSkips(this.report)
      const lines = [`${this.file.name} holds no food places.`, ...skips]
      throw new OperatorError(lines.join("\n"))
    }
    await this.finish(this.record)
    return this.report
  }

  private async *batches(
    rows: AsyncIterable<FileRow>
  ): AsyncGenerator<PlacedRow[]> {
    let batch: PlacedRow[] = []
    for await (const { at, place } of rows) {
      if (typeof place === "string") noteSkip(this.report, place, at)
      else if (place.isSideName && !this.options.anyName)
        noteSkip(
          this.report,
          "only a translated name or a brand; --any-name keeps these",
          at
        )
      else if (batch.push({ at, place }) === BATCH_SIZE) {
        yield batch
        batch = []
      }
      if (++this.report.rows % BATCH_SIZE === 0)
        this.options.onProgress?.(this.report)
    }
    if (batch.length > 0) yield batch
  }

  private async begin(places: FilePlace[]): Promise<ImportRecord> {
    const { db, file, options } = this
    const open = places[0]?.source
    const attribution = options.attribution ?? (open && OPEN_SOURCES[open])
    this.report.attribution = attribution
    return insertImport(db, {
      source: open ?? (await chooseSource(db, file.name, places)),
      file_name: file.name,
      attribution: attribution ?? null,
    })
  }

  private async store(batch: PlacedRow[]): Promise<void> {
    this.record ??= await this.begin(batch.map(({ place }) => place))
    const arrivals: Arrival[] = []
    for (const { at, place } of batch) {
      place.area ??=
        (await loadTownFinder())(place, place.address)?.name ?? null
      const providerId = `${this.record.source}:${place.id}`
      if (this.seen.add(providerId))
        arrivals.push({ providerId, place, row: ++this.placesRead })
      else noteSkip(this.report, "repeats an earlier row", at)
    }
    const stored = this.storeAndCount(arrivals, this.record.id)
    this.storing.add(stored)
    // One that fails stays, to be thrown at the next wait.
    stored.then(
      () => this.storing.delete(stored),
      () => undefined
    )
    // For any one, since a batch that has to merge the index's pending terms takes as long as ten others.
    if (this.storing.size >= BATCHES_AT_ONCE) await Promise.race(this.storing)
  }

  private async storeAndCount(arrivals: Arrival[], id: number): Promise<void> {
    const { added, updated, recognised } = await storeBatch(
      this.db,
      arrivals,
      id,
      this.sentWords
    )
    this.report.added += added
    this.report.updated += updated
    this.report.unchanged += recognised.length - updated
    for (const { import_id } of recognised)
      if (import_id) this.metImports.add(import_id)
    this.options.onProgress?.(this.report)
  }

  private async finish(current: ImportRecord): Promise<void> {
    const { unlisted, spared } = await unlistVanished(this.db, {
      current,
      metImports: this.metImports,
      holds: (providerId) => this.seen.has(providerId),
      prune: this.options.prune ?? false,
      isBrokenOff: "too few columns" in this.report.skipped,
    })
    Object.assign(this.report, { unlisted, spared })
    await this.db.transaction().execute(async (trx) => {
      await unlistSource(trx, SAMPLE_SOURCE)
      await markFinished(trx, current.id)
    })
    await this.settle()
  }

  private async settle(): Promise<void> {
    await Promise.all([learnAreas(this.db), settleIndexes(this.db)])
  }
}

/** Adds the food places of a file or URL, and brings those of its earlier editions up to date. */
export async function importPlaces(
  services: Services,
  location: string,
  options: ImportOptions = {}
): Promise<ImportReport> {
  const report = await asOnlyWriter(services, () =>
    withPlaceFile(location, options, (file) =>
      new Import(services.db, file, options).run()
    )
  )
  if (!report)
    throw new OperatorError(
      "Another import is running. Try again when it has finished."
    )
  return report
}
