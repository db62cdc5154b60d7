import * as z from "zod"

import { text } from "../fields"
import { LIMITS } from "../limits"

const Fraction = z.number().min(0).max(1)

/** A line of text in a picture. Its box is in fractions of the picture's width and height. */
export const PictureLine = z.object({
  text: text("A picture's line", LIMITS.pictureLine),
  x: Fraction,
  y: Fraction,
  width: Fraction,
  height: Fraction,
  confidence: Fraction,
})
export type PictureLine = z.infer<typeof PictureLine>

export const PictureText = z.object({
  source: z.enum(["cover", "slide", "frame", "upload"]),
  /** In pixels. */
  width: z.number().positive(),
  height: z.number().positive(),
  /** In reading order. */
  lines: z.array(PictureLine).max(LIMITS.linesPerPicture),
})
export type PictureText = z.infer<typeof PictureText>
