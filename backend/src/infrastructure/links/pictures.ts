import type { PictureText } from "@pocketlist/contract/api/pictures"
import { LIMITS } from "@pocketlist/contract/limits"
import type { ParsedLink } from "@pocketlist/contract/links"
import { PAGE_LIMITS } from "@pocketlist/contract/links/page-request"

import type { PageTransport } from "./page-response"
import { stillsOf } from "./readers/youtube"
import { download } from "./source"

export type LinkPicture = { source: PictureText["source"]; bytes: Buffer }

// JPEG, PNG, GIF, WebP and AVIF. A stranger's SVG is a program for the renderer.
const RASTER_IMAGE = /^(?:\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftypavi)/s

/** The image at the first of these addresses that has one. */
export async function downloadImage(
  pages: PageTransport,
  urls: string[]
): Promise<Buffer | undefined> {
  const signal = AbortSignal.timeout(PAGE_LIMITS.ms)
  for (const url of urls) {
    const bytes = await download(pages, url, signal)
    if (bytes && RASTER_IMAGE.test(bytes.toString("latin1", 0, 12)))
      return bytes
  }
  return undefined
}

/** Those of a link's cover, slides and stills that can be had, in that order and as the platform serves them. */
export async function downloadPictures(
  pages: PageTransport,
  link: ParsedLink,
  { image_url, slide_urls }: { image_url: string | null; slide_urls: string[] }
): Promise<{ pictures: LinkPicture[]; isWhole: boolean }> {
  const slides = slide_urls.filter((url) => url !== image_url)
  const wanted = [
    ...(image_url ? [{ source: "cover" as const, urls: [image_url] }] : []),
    ...slides.map((url) => ({ source: "slide" as const, urls: [url] })),
    ...stillsOf(link).map((urls) => ({ source: "frame" as const, urls })),
  ].slice(0, LIMITS.picturesPerPost)
  const found = await Promise.all(
    wanted.map(async ({ source, urls }) => {
      const bytes = await downloadImage(pages, urls)
      return bytes ? [{ source, bytes }] : []
    })
  )
  const pictures = found.flat()
  return { pictures, isWhole: pictures.length === wanted.length }
}
