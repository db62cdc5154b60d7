import { LIMITS } from "@pocketlist/contract/limits"
import sharp, { type Sharp } from "sharp"

import { invalid, Refusal } from "../../domain/errors"

export type PreparedPhoto = {
  full: Buffer
  thumb: Buffer
  width: number
  height: number
}

const THUMB_SIDE = 480
// Not SVG or PDF, which are programs as much as pictures.
const PHOTO_FORMATS = new Set(["jpeg", "png", "webp", "gif", "heif"])

function notAPhoto(): never {
  throw invalid(
    "file",
    "That file is not a photo that can be read. Send a JPEG, PNG or WebP.",
    "not_a_photo"
  )
}

/** Judges the bytes, whatever they were called. The results are upright JPEGs with no metadata. */
export async function preparePhoto(bytes: Buffer): Promise<PreparedPhoto> {
  if (bytes.length === 0) notAPhoto()
  // Cameras write small flaws that every viewer forgives, so only real damage is refused.
  const image = sharp(bytes, { failOn: "error", limitInputPixels: false })
  const { format, width, height } = await image.metadata().catch(notAPhoto)
  if (!PHOTO_FORMATS.has(format)) notAPhoto()
  if (width * height > LIMITS.photoPixels)
    throw new Refusal(
      413,
      "too_large",
      `A photo can have at most ${LIMITS.photoPixels / 1e6} megapixels.`
    )
  const full = await asJpeg(image, LIMITS.photoSide).catch(notAPhoto)
  const thumb = await asJpeg(sharp(full.data), THUMB_SIDE)
  return {
    full: full.data,
    thumb: thumb.data,
    width: full.info.width,
    height: full.info.height,
  }
}

function asJpeg(image: Sharp, side: number) {
  return image
    .autoOrient()
    .resize(side, side, { fit: "inside", withoutEnlargement: true })
    .flatten({ background: "white" })
    .jpeg({ quality: 80 })
    .toBuffer({ resolveWithObject: true })
}
