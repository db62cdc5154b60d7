import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { ById, text } from "../fields"
import { LIMITS } from "../limits"
import { StatedPlace } from "./places"

export const LinkPlatform = z.enum([
  "instagram",
  "youtube",
  "threads",
  "tiktok",
  "other",
])
export type LinkPlatform = z.infer<typeof LinkPlatform>

export const WebUrl = text("The link", LIMITS.url, 1).regex(
  /^https?:\/\/\S/i,
  "A link must start with http:// or https://."
)

export const ResolvedLink = z.object({
  /** Normalised, with a short link expanded. */
  url: z.string(),
  platform: LinkPlatform,
  title: z.string().optional(),
  description: z.string().optional(),
  /** The platform's own image, which expires. The app never loads it. */
  thumbnail_url: z.string().optional(),
  /** The path of the server's copy of that image. It answers 404 if no copy could be made. */
  thumbnail_path: z.string().optional(),
  /** The location tag or the page's own place, or else the caption's first line. */
  location_hint: z.string().optional(),
  /** The venue that the creator tagged, or the page's own place. */
  location_tag: z.string().optional(),
  /** The town or region that the creator tagged. */
  area_tag: z.string().optional(),
  place: StatedPlace.optional(),
  /** Text laid over the video, and a slide show's title. */
  screen_text: z.string().optional(),
  /** What is said in the video, if its subtitles have been fetched by now. */
  transcript: z.string().optional(),
  /** The creator, as "Name (@handle)" or either part. */
  author: z.string().optional(),
  /** The page itself was not read to its end, so it may say more. */
  partial: z.boolean().optional(),
})
export type ResolvedLink = z.infer<typeof ResolvedLink>

export const PostedPage = z.object({
  url: WebUrl,
  /** Where a short link led. */
  page_url: WebUrl.optional(),
  html: z.string(),
})
export type PostedPage = z.infer<typeof PostedPage>

export const links = {
  resolve: {
    method: "GET",
    path: "/resolve",
    summary: "Read a link's title, caption, thumbnail and location",
    query: z.object({ url: WebUrl }),
    answer: ResolvedLink,
  },
  resolvePage: {
    method: "POST",
    path: "/resolve",
    summary:
      "Read a platform's page that the caller fetched, for the caller alone",
    form: PostedPage,
    answer: ResolvedLink,
  },
  thumbnail: {
    method: "GET",
    path: "/thumbnails/:id",
    summary: "Read the server's copy of a link's thumbnail as a JPEG",
    params: ById,
    fileType: "image/jpeg",
  },
  samples: {
    method: "GET",
    path: "/samples",
    summary: "List the sample links, which are offered until the first import",
    answer: z.object({
      links: z.array(z.object({ url: z.string(), label: z.string() })),
    }),
  },
} as const satisfies Record<string, Endpoint>

export function thumbnailPath(id: string): string {
  return `/thumbnails/${id}`
}
