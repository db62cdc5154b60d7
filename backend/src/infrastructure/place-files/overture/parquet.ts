import {
  type AsyncBuffer,
  asyncBufferFromFile,
  parquetMetadataAsync,
  type ParquetQueryFilter,
  parquetReadObjects,
  parquetScan,
  parquetSchema,
} from "hyparquet"
import { compressors } from "hyparquet-compressors"

import { OperatorError } from "../../../domain/errors"
import { type Box, turnsOf } from "../../../domain/geo/cells"
import type { FileRow } from "../../../domain/import/file-rows"
import { centreOf, pointsOf } from "../geometry"
import type { LocalFile } from "../place-file"
import { OVERTURE_COLUMNS, placeOfOverture } from "./records"

const meeting = (box: Box): ParquetQueryFilter => ({
  $or: turnsOf(box).map((turn) => ({
    "bbox.xmin": { $lte: box.east + turn },
    "bbox.xmax": { $gte: box.west + turn },
    "bbox.ymin": { $lte: box.north },
    "bbox.ymax": { $gte: box.south },
  })),
})

/** A function for each row group that reads it, in only the columns that make a place. With a box, only its rows. */
export async function rowGroupsOf(
  file: AsyncBuffer,
  box?: Box
): Promise<(() => Promise<FileRow[]>)[]> {
  // The default would fetch half a megabyte to learn the footer's length.
  const metadata = await parquetMetadataAsync(file, { initialFetchSize: 8 })
  const present = parquetSchema(metadata).children.map(
    ({ element }) => element.name
  )
  const lacking = ["names", ...(box ? ["bbox"] : [])].find(
    (name) => !present.includes(name)
  )
  if (lacking)
    throw new OperatorError(
      `It is a Parquet file without Overture's "${lacking}" column. Export it as CSV.`
    )
  // The middle of a place's own box is within two metres, which spares a download its geometry.
  const columns = present.filter(
    (name) => OVERTURE_COLUMNS.includes(name) || (name === "geometry" && !box)
  )
  const filter = box && meeting(box)
  const { ranges } = await parquetScan({
    file,
    metadata,
    pruningFilter: filter,
  })
  return ranges.map((range) => async () => {
    const records = await parquetReadObjects({
      file,
      metadata,
      columns,
      compressors,
      filter,
      ...range,
    })
    return records.map((record, index) => ({
      at: box ? String(record.id) : `row ${range.rowStart + index + 1}`,
      place: placeOfOverture(record, centreOf(pointsOf(record.geometry))),
    }))
  })
}

export async function* readParquet({
  path,
}: LocalFile): AsyncGenerator<FileRow> {
  for (const read of await rowGroupsOf(await asyncBufferFromFile(path)))
    yield* await read()
}
