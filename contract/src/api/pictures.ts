import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { text } from "../fields"
import { LIMITS } from "../limits"
import { WebUrl } from "./links"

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

/** What `POST /places/match` takes whole, alone or merged with the answer of `GET /resolve`. */
export const PicturesRead = z.object({ pictures: z.array(PictureText) })
export type PicturesRead = z.infer<typeof PicturesRead>

export const LinkPictures = PicturesRead.extend({
  /** The video's subtitles, which `GET /resolve` doesn't wait for. */
  transcript: z.string().optional(),
})
export type LinkPictures = z.infer<typeof LinkPictures>

export const pictures = {
  read: {
    method: "POST",
    path: "/pictures/read",
    summary:
      "Read the text in a screenshot, photo or video frame, which is not kept",
    form: z.object({
      file: z.file(),
      source: z.enum(["upload", "frame"]).default("upload"),
    }),
    answer: PicturesRead,
  },
  ofLink: {
    method: "GET",
    path: "/pictures/of-link",
    summary:
      "Read the text on a link's cover, slides and stills, and its subtitles",
    query: z.object({ url: WebUrl }),
    answer: LinkPictures,
  },
} as const satisfies Record<string, Endpoint>
