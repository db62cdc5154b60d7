import { Latitude, Longitude } from "@pocketlist/contract/fields"
import { createReader } from "exifreader/core"
import { avif, heic, jpeg, png, webp } from "exifreader/formats"
import { gps } from "exifreader/groups"
import { DateTimeDigitized, DateTimeOriginal } from "exifreader/tags/exif"
import * as z from "zod"

import { readBytes } from "./read-bytes"

/** What a photo says of itself. Only the phone keeps it, and only until its visit is saved. */
export const PhotoFacts = z.object({
  /** `YYYY-MM-DDThh:mm:ss` on the clock where it was taken, so a dinner abroad keeps its own date. */
  takenAt: z.iso
    .datetime({ local: true })
    // A camera whose clock was never set.
    .refine((time) => time > "1981")
    .optional()
    .catch(undefined),
  position: z
    .object({ lat: Latitude, lng: Longitude })
    // Android hides a position by writing zeros over it.
    .refine(({ lat, lng }) => lat !== 0 || lng !== 0)
    .optional()
    .catch(undefined),
})
export type PhotoFacts = z.infer<typeof PhotoFacts>

/** A file with no metadata, or with damaged metadata, has no facts. */
export async function readPhotoFacts(uri: string): Promise<PhotoFacts> {
  const reader = createReader({
    formats: [jpeg, heic, avif, png, webp],
    groups: [gps],
    tags: [DateTimeOriginal, DateTimeDigitized],
  })
  try {
    const tags = await reader.load(await readBytes(uri))
    const time = tags.exif?.DateTimeOriginal ?? tags.exif?.DateTimeDigitized
    return PhotoFacts.parse({
      takenAt: time?.description.replace(/^(\d+):(\d+):(\d+) /, "$1-$2-$3T"),
      position: { lat: tags.gps?.Latitude, lng: tags.gps?.Longitude },
    })
  } catch {
    return {}
  }
}
