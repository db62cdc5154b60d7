import { createReadStream } from "node:fs"
import { pipeline, type TransformCallback } from "node:stream"

import { OSMTransform } from "osm-pbf-parser-node"

import type { FileRow } from "../../domain/import/file-rows"
import { type OsmElement, readOsm } from "./osm"
import type { LocalFile } from "./place-file"

/** The library throws at a damaged block, where a stream must pass the error on. */
class BlockReader extends OSMTransform {
  override _transform(
    chunk: Buffer,
    encoding: BufferEncoding,
    done: TransformCallback
  ): void {
    try {
      super._transform(chunk, encoding, done)
    } catch (error) {
      done(error as Error)
    }
  }
}

export function readPbf({ path }: LocalFile): AsyncIterable<FileRow> {
  return readOsm((withTags): AsyncIterable<OsmElement[]> =>
    pipeline(
      createReadStream(path, { highWaterMark: 256 * 1024 }),
      new BlockReader({ withTags }),
      () => undefined
    )
  )
}
