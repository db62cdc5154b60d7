import mapAtOnce from "p-map"
import * as z from "zod"

import { OperatorError } from "../../../domain/errors"
import { type Box, isInBox, turnsOf } from "../../../domain/geo/cells"
import type { FileRow } from "../../../domain/import/file-rows"
import { findInBucket, type Release } from "./bucket"
import { rowGroupsOf } from "./parquet"
import { RemoteFiles } from "./remote-files"

/** Releases are deleted within two months, so the latest is always asked for. */
export const OVERTURE_CATALOG = "https://stac.overturemaps.org/catalog.json"

const Link = z.object({ href: z.string() })
const Catalog = z.object({ latest: z.string() })
const Collection = z.object({
  links: z.array(Link.extend({ rel: z.string() })),
})
const Item = z.object({
  bbox: z.tuple([z.number(), z.number(), z.number(), z.number()]),
  assets: z.union([
    z.object({ aws: Link }).transform(({ aws }) => aws),
    z.object({ azure: Link }).transform(({ azure }) => azure),
  ]),
})

/** Enough to keep the line busy while one is decoded. */
const GROUPS_AT_ONCE = 3

async function readDocument<T>(
  remote: RemoteFiles,
  url: URL,
  schema: z.ZodType<T>
): Promise<T> {
  const parsed = schema.safeParse(await remote.readJson(url))
  if (parsed.success) return parsed.data
  throw new OperatorError(
    `${url} is not laid out as Overture's catalog was.\n${z.prettifyError(parsed.error)}`
  )
}

/** Each file's box is read from its own item, since the collection's list of boxes is in no reliable order. */
async function findInCatalog(
  remote: RemoteFiles,
  catalog: URL,
  box: Box
): Promise<Release> {
  const { latest: release } = await readDocument(remote, catalog, Catalog)
  const collection = new URL(
    `${encodeURIComponent(release)}/places/place/collection.json`,
    catalog
  )
  const { links } = await readDocument(remote, collection, Collection)
  const items = links
    .filter(({ rel }) => rel === "item")
    .map(({ href }) => new URL(href, collection))
  const files = await mapAtOnce(items, async (url) => {
    const {
      bbox: [west, south, east, north],
      assets,
    } = await readDocument(remote, url, Item)
    const meets =
      south <= box.north &&
      north >= box.south &&
      (west > east ||
        turnsOf(box).some(
          (turn) => west <= box.east + turn && east >= box.west + turn
        ))
    return meets ? [new URL(assets.href, url)] : []
  })
  return { release, files: files.flat() }
}

/** The catalog has been down while the files were not, so their bucket is asked when it fails. */
export type Listings = { catalog: URL; bucket?: URL }

export type DownloadProgress = {
  bytes: number
  parts: number
  partsRead: number
}

/** The food places in a box, from only those parts of the latest release that hold any of it. */
export async function downloadBox(
  { catalog, bucket }: Listings,
  box: Box,
  onProgress?: (progress: DownloadProgress) => void
): Promise<{ release: string; rows: FileRow[]; bytes: number }> {
  const remote = new RemoteFiles()
  try {
    const { release, files } = await findInCatalog(remote, catalog, box).catch(
      bucket && (() => findInBucket(remote, bucket))
    )
    const groups = (
      await mapAtOnce(files, async (url) =>
        rowGroupsOf(await remote.open(url), box)
      )
    ).flat()
    let partsRead = 0
    async function readFood(
      read: () => Promise<FileRow[]>
    ): Promise<FileRow[]> {
      const rows = await read()
      onProgress?.({
        bytes: remote.bytes,
        parts: groups.length,
        partsRead: ++partsRead,
      })
      return rows.filter(({ place }) =>
        typeof place === "string"
          ? place !== "not a food place"
          : isInBox(box, place)
      )
    }
    const rows = await mapAtOnce(groups, readFood, {
      concurrency: GROUPS_AT_ONCE,
    })
    return { release, rows: rows.flat(), bytes: remote.bytes }
  } catch (error) {
    const { message } = error as Error
    const cause =
      error instanceof OperatorError
        ? message
        : `One of Overture's files can't be read (${message}).`
    throw new OperatorError(`${cause}\nNothing was changed.`)
  } finally {
    await remote.close()
  }
}
