import { SAMPLE_SOURCE } from "@pocketlist/contract/api/places"

import { OperatorError } from "../../../domain/errors"
import { type FilePlace, OPEN_SOURCES } from "../../../domain/import/file-rows"
import {
  describeRows,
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
  insertImport,
  listImports,
  markFinished,
  unlistSource,
} from "../../../infrastructure/postgres/places/imports"
import { settleIndexes } from "../../../infrastructure/postgres/places/place-index"
import type { Services } from "../../services"
import { asOnlyWriter, learnAreas } from "../place-index"
import { type Arrival, type Run, storeBatch } from "./batch"
import { chooseSource, unlistVanished, unlistVanishedIn } from "./editions"

export type ImportOptions = ReadOptions & {
  attribution?: string
  /** Unlist what the file lacks, however much that is. */
  prune?: boolean
  onProgress?: (report: ImportReport) => void
}

const BATCHES = {
  /** Several at once, so that the database writes on several cores while this process reads on. */
  server: { size: 1000, atOnce: 6 },
  /** Small, since every request waits while one is written. */
  embedded: { size: 250, atOnce: 1 },
}

type PlacedRow = { at: string; place: FilePlace }

/** One reading of one file. Each batch is stored by itself, so whatever stops it leaves only whole places behind. */
class Import {
  private readonly report = emptyReport()
  private readonly seen = new SeenIds()
  private readonly metImports = new Set<number>()
  private readonly storing = new Set<Promise<void>>()
  private record?: Run
  private placesRead = 0

  constructor(
    private readonly db: Db,
    private readonly batching: { size: number; atOnce: number },
    private readonly file: PlaceFile,
    private readonly options: ImportOptions
  ) {}

  async run(): Promise<ImportReport> {
    this.report.columns = this.file.columns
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
      const lines = [
        `${this.file.name} holds no food places.`,
        ...describeRows(this.report),
      ]
      throw new OperatorError(lines.join("\n"))
    }
    await this.finish(this.record)
    return this.report
  }

  private async *batches(rows: PlaceFile["rows"]): AsyncGenerator<PlacedRow[]> {
    let batch: PlacedRow[] = []
    for await (const { at, place } of rows) {
      if (typeof place === "string") noteSkip(this.report, place, at)
      else if (batch.push({ at, place }) === this.batching.size) {
        yield batch
        batch = []
      }
      if (++this.report.rows % this.batching.size === 0)
        this.options.onProgress?.(this.report)
    }
    if (batch.length > 0) yield batch
  }

  private async begin(places: FilePlace[]): Promise<Run> {
    const { db, file, options } = this
    const open = places[0]?.source
    const attribution = options.attribution ?? (open && OPEN_SOURCES[open])
    this.report.attribution = attribution
    const { id, source } = await insertImport(db, {
      source: open ?? (await chooseSource(db, file.name, places)),
      file_name: file.name,
      attribution: attribution ?? null,
    })
    const hasOtherSources = (await listImports(db)).some(
      (past) => past.source !== source
    )
    return { id, source, hasOtherSources, sentWords: new SeenIds() }
  }

  private async store(batch: PlacedRow[]): Promise<void> {
    this.record ??= await this.begin(batch.map(({ place }) => place))
    const arrivals: (Arrival & PlacedRow)[] = []
    for (const { at, place } of batch) {
      place.area ??=
        (await loadTownFinder())(place, place.address)?.name ?? null
      const providerId = `${this.record.source}:${place.id}`
      if (this.seen.add(providerId))
        arrivals.push({ providerId, place, at, row: ++this.placesRead })
      else noteSkip(this.report, "repeats an earlier row", at)
    }
    const stored = this.storeAndCount(arrivals, this.record)
    this.storing.add(stored)
    // One that fails stays, to be thrown at the next wait.
    stored.then(
      () => this.storing.delete(stored),
      () => undefined
    )
    // For any one, since a batch that has to merge the index's pending terms takes as long as ten others.
    if (this.storing.size >= this.batching.atOnce)
      await Promise.race(this.storing)
  }

  private async storeAndCount(
    arrivals: (Arrival & PlacedRow)[],
    run: Run
  ): Promise<void> {
    const { added, updated, recognised, twins } = await storeBatch(
      this.db,
      arrivals,
      run
    )
    for (const { at, place } of arrivals)
      if (twins.has(place))
        noteSkip(this.report, "already listed from another source", at)
    this.report.added += added
    this.report.updated += updated
    this.report.unchanged += recognised.length - updated
    for (const { import_id } of recognised)
      if (import_id) this.metImports.add(import_id)
    this.options.onProgress?.(this.report)
  }

  private async finish(current: Run): Promise<void> {
    const { covers } = this.file
    const read = {
      current,
      metImports: this.metImports,
      holds: (providerId: string) => this.seen.has(providerId),
      prune: this.options.prune ?? false,
      isBrokenOff: "too few columns" in this.report.skipped,
    }
    Object.assign(
      this.report,
      await (covers
        ? unlistVanishedIn(this.db, covers, read)
        : unlistVanished(this.db, read))
    )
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

/** Adds the file's food places, and brings those of its earlier editions up to date. */
export async function importFile(
  services: Services,
  file: PlaceFile,
  options: ImportOptions
): Promise<ImportReport> {
  const batching = services.isEmbedded ? BATCHES.embedded : BATCHES.server
  const report = await asOnlyWriter(services, () =>
    new Import(services.db, batching, file, options).run()
  )
  if (!report)
    throw new OperatorError(
      "Another import is running. Try again when it has finished."
    )
  return report
}

/** The same for a path or a URL. */
export function importPlaces(
  services: Services,
  location: string,
  options: ImportOptions = {}
): Promise<ImportReport> {
  return withPlaceFile(location, options, (file) =>
    importFile(services, file, options)
  )
}
