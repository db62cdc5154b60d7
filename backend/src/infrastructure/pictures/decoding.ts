// Every picture that the server decodes comes through here, since a file of 1 KB can unpack to gigabytes.
import { LIMITS } from "@pocketlist/contract/limits"
import pLimit from "p-limit"
import sharp, { type Metadata, type Sharp } from "sharp"

import { invalid, Refusal } from "../../domain/errors"

// It would keep decoded pictures, and none is asked for twice.
sharp.cache(false)

// JPEG, PNG, GIF, WebP and AVIF. Not SVG, which is a program that runs even to learn its size.
const RASTER = /^(?:\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftyp)/s

/** Two lanes, so that the app's own photos never wait behind large ones. Together they leave one of Node's four threads for files. */
const lanes = { light: pLimit(2), heavy: pLimit(1) }
const LIGHT_PIXELS = { inStrips: LIMITS.photoSide ** 2, whole: 1080 * 1920 }

export function notAPhoto(): never {
  throw invalid(
    "file",
    "That file is not a photo that can be read. Send a JPEG, PNG or WebP.",
    "not_a_photo"
  )
}

const isDecodedWhole = ({ format, isProgressive }: Metadata): boolean =>
  isProgressive || (format !== "jpeg" && format !== "png")

function sizeFault(metadata: Metadata): string | undefined {
  const { width, height } = metadata
  if (width * height > LIMITS.photoPixels)
    return `A photo can have at most ${LIMITS.photoPixels / 1e6} megapixels.`
  if (isDecodedWhole(metadata) && width * height > LIMITS.wholePhotoPixels)
    return `A WebP, AVIF, GIF or progressive photo can have at most ${LIMITS.wholePhotoPixels / 1e6} megapixels.`
  if (Math.max(width, height) > LIMITS.pictureSide)
    return `A photo can be at most ${LIMITS.pictureSide.toLocaleString("en")} pixels long.`
}

/** Judges the bytes by their header, whatever they were called, and throws a Refusal. It decodes nothing. */
export async function openPicture(
  bytes: Buffer
): Promise<{ image: Sharp; metadata: Metadata }> {
  if (!RASTER.test(bytes.toString("latin1", 0, 12))) notAPhoto()
  // Cameras write small flaws that every viewer forgives, so only real damage is refused.
  const image = sharp(bytes, { failOn: "error", limitInputPixels: false })
  const metadata = await image.metadata().catch(notAPhoto)
  const fault = sizeFault(metadata)
  if (fault) throw new Refusal(413, "too_large", fault)
  return { image, metadata }
}

/** Judges the picture, then lets `decode` run on it when there is memory for that. */
export async function decodePicture<T>(
  bytes: Buffer,
  decode: (image: Sharp) => Promise<T>
): Promise<T> {
  const { image, metadata } = await openPicture(bytes)
  const most = LIGHT_PIXELS[isDecodedWhole(metadata) ? "whole" : "inStrips"]
  const lane = metadata.width * metadata.height <= most ? "light" : "heavy"
  return lanes[lane](() => decode(image)).catch(notAPhoto)
}
