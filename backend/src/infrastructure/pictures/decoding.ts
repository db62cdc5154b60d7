// Every picture that the server decodes comes through here, since a file of 1 KB can unpack to gigabytes.
import { execFile } from "node:child_process"
import { fileURLToPath } from "node:url"
import { promisify } from "node:util"

import { LIMITS } from "@pocketlist/contract/limits"
import pLimit from "p-limit"
import type { Metadata, Sharp } from "sharp"

import { invalid, Refusal } from "../../domain/errors"
import { fitted, imageIn } from "./fitting"

// JPEG, PNG, GIF, WebP and AVIF. Not SVG, which is a program that runs even to learn its size.
const RASTER = /^(?:\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftyp)/s

/** Two lanes, so that the app's own photos never wait behind large ones. They leave two of Node's four threads for files. */
const lanes = { light: pLimit(2), heavy: pLimit(1) }
const LIGHT_PIXELS = { inStrips: LIMITS.photoSide ** 2, whole: 1080 * 1920 }
const TIME_LIMIT_MS = 60_000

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
async function judgePicture(bytes: Buffer): Promise<Metadata> {
  if (!RASTER.test(bytes.toString("latin1", 0, 12))) notAPhoto()
  const metadata = await imageIn(bytes).metadata().catch(notAPhoto)
  const fault = sizeFault(metadata)
  if (fault) throw new Refusal(413, "too_large", fault)
  return metadata
}

const pathTo = (name: string): string =>
  fileURLToPath(new URL(name, import.meta.url))
/** How to run that program from the source, and from the bundle. */
const LARGE_PICTURE = import.meta.url.endsWith(".ts")
  ? ["--import", "tsx", pathTo("../../large-picture.ts")]
  : [pathTo("large-picture.js")]

/** In a process that ends with it, since each thread of this one would keep what it once needed. */
async function fitApart(bytes: Buffer, side: number): Promise<Buffer> {
  const running = promisify(execFile)(
    process.execPath,
    [...LARGE_PICTURE, String(side)],
    { encoding: "buffer", maxBuffer: Infinity, timeout: TIME_LIMIT_MS }
  )
  // A program that ends before it has read all says so by its exit code.
  running.child.stdin?.on("error", () => {}).end(bytes)
  const { stdout } = await running.catch((error: Error) => {
    // A process that could not be started says nothing about the picture.
    if ("syscall" in error) throw error
    notAPhoto()
  })
  return stdout
}

/** Judges the picture, and gives one that is cheap to decode: itself, or a copy that is at most `side` long. */
export async function lightPicture(
  bytes: Buffer,
  side: number = LIMITS.photoSide
): Promise<Buffer> {
  const metadata = await judgePicture(bytes)
  const most = LIGHT_PIXELS[isDecodedWhole(metadata) ? "whole" : "inStrips"]
  if (metadata.width * metadata.height <= most) return bytes
  return lanes.heavy(() => fitApart(bytes, side))
}

/** Gives the picture to `encode` upright, opaque and at most `side` long, when there is memory for that. */
export async function decodePicture<T>(
  bytes: Buffer,
  side: number,
  encode: (image: Sharp) => Promise<T>
): Promise<T> {
  const light = await lightPicture(bytes, side)
  return lanes.light(() => encode(fitted(light, side))).catch(notAPhoto)
}
