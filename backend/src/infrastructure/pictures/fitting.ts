import sharp, { type Sharp } from "sharp"

// It would keep decoded pictures, and none is asked for twice.
sharp.cache(false)

/** Cameras write small flaws that every viewer forgives, so only real damage fails. */
export const imageIn = (bytes: Buffer): Sharp =>
  sharp(bytes, { failOn: "error", limitInputPixels: false })

/** Upright, opaque and at most that long on either side. */
export function fitted(bytes: Buffer, side: number): Sharp {
  return imageIn(bytes)
    .autoOrient()
    .resize(side, side, { fit: "inside", withoutEnlargement: true })
    .flatten({ background: "white" })
}
