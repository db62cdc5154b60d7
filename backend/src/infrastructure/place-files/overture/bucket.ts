import { OperatorError } from "../../../domain/errors"
import type { RemoteFiles } from "./remote-files"

export const OVERTURE_BUCKET =
  "https://overturemaps-us-west-2.s3.us-west-2.amazonaws.com/"

export type Release = { release: string; files: URL[] }

/** The latest release, from the S3 bucket that holds it. It tells no file's box, so all the files are given. */
export async function findInBucket(
  remote: RemoteFiles,
  bucket: URL
): Promise<Release> {
  async function list(prefix: string, entry: RegExp): Promise<string[]> {
    const query = new URLSearchParams({
      "list-type": "2",
      prefix,
      delimiter: "/",
    })
    return (
      (await remote.readText(new URL(`?${query}`, bucket))).match(entry) ?? []
    )
  }
  const releases = await list(
    "release/",
    /(?<=<Prefix>release\/)[\d.-]+(?=\/<)/g
  )
  const release = releases.sort().at(-1) ?? ""
  const keys = await list(
    `release/${release}/theme=places/type=place/`,
    /(?<=<Key>)[^<]+\.parquet(?=<)/g
  )
  if (keys.length === 0)
    throw new OperatorError(`${bucket.host} lists no files of places.`)
  return { release, files: keys.map((key) => new URL(key, bucket)) }
}
