import { LIMITS } from "@pocketlist/contract/limits"

import { decodePicture } from "./decoding"

type Size = { width: number; height: number }
export type PreparedPhoto = Size & { full: Buffer; thumb: Buffer }

const THUMB_SIDE = 480

/** An upright JPEG with no metadata, at most that long on either side. Throws a Refusal for what can't be one. */
export async function shrinkPicture(
  bytes: Buffer,
  side: number
): Promise<Size & { jpeg: Buffer }> {
  const { data, info } = await decodePicture(bytes, side, (image) =>
    image.jpeg({ quality: 80 }).toBuffer({ resolveWithObject: true })
  )
  return { jpeg: data, width: info.width, height: info.height }
}

export async function preparePhoto(bytes: Buffer): Promise<PreparedPhoto> {
  const { jpeg, ...size } = await shrinkPicture(bytes, LIMITS.photoSide)
  const thumb = await shrinkPicture(jpeg, THUMB_SIDE)
  return { full: jpeg, thumb: thumb.jpeg, ...size }
}
