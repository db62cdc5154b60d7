import {
  asyncBufferFromFile,
  parquetMetadataAsync,
  parquetReadObjects,
  parquetSchema,
} from "hyparquet"
import { compressors } from "hyparquet-compressors"

import { OperatorError } from "../../domain/errors"
import type { FileRow } from "../../domain/import/file-rows"
import { centreOf, pointsOf } from "./geometry"
import { OVERTURE_COLUMNS, placeOfOverture } from "./overture"
import type { LocalFile } from "./place-file"

/** Holds one row group at a time, and only the columns that make a place. */
export async function* readParquet({
  path,
}: LocalFile): AsyncGenerator<FileRow> {
  const file = await asyncBufferFromFile(path)
  const metadata = await parquetMetadataAsync(file)
  const columns = parquetSchema(metadata)
    .children.map(({ element }) => element.name)
    .filter((name) => OVERTURE_COLUMNS.includes(name))
  if (!columns.includes("names"))
    throw new OperatorError(
      `It is a Parquet file without Overture's "names" column. Export it as CSV.`
    )
  let row = 0
  for (const group of metadata.row_groups) {
    const rows = { rowStart: row, rowEnd: row + Number(group.num_rows) }
    const options = { file, metadata, columns, compressors, ...rows }
    for (const record of await parquetReadObjects(options))
      yield {
        at: `row ${++row}`,
        place: placeOfOverture(record, centreOf(pointsOf(record.geometry))),
      }
  }
}
