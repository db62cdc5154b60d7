import type { MultipartValue } from "@fastify/multipart"
import { links, PostedPage } from "@pocketlist/contract/api/links"
import { PAGE_LIMITS } from "@pocketlist/contract/links/page-request"
import type { FastifyRequest } from "fastify"

import { resolveLink, resolvePage } from "../../application/links/resolving"
import { listSampleLinks } from "../../application/links/samples"
import { readThumbnail } from "../../application/links/thumbnails"
import { invalid, Refusal } from "../../domain/errors"
import type { Router } from "../router"

export function linkRoutes(router: Router): void {
  router.signedIn(links.resolve, (services, caller, { query }) =>
    resolveLink(services, caller, query.url)
  )
  router.signedIn(
    links.resolvePage,
    async (services, caller, _input, { request }) =>
      resolvePage(services, caller, await readPostedPage(request))
  )
  router.signedIn(links.samples, async (services) => ({
    links: await listSampleLinks(services),
  }))
  router.signedIn(
    links.thumbnail,
    async (services, _caller, { params }, { reply }) => {
      const jpeg = await readThumbnail(services, params.id)
      await reply
        .type("image/jpeg")
        .header("cache-control", "private, max-age=31536000, immutable")
        .send(jpeg)
    }
  )
}

async function readPostedPage(request: FastifyRequest): Promise<PostedPage> {
  // A form that breaks off, or is no form, has no fields.
  const fields = await readFields(request).catch(() => [])
  if (fields.some(({ valueTruncated }) => valueTruncated))
    throw new Refusal(
      413,
      "too_large",
      `A page can be at most ${PAGE_LIMITS.bytes / 1024 / 1024} MB.`
    )
  const { data } = PostedPage.safeParse(
    Object.fromEntries(fields.map(({ fieldname, value }) => [fieldname, value]))
  )
  if (!data)
    throw invalid(
      "html",
      "Send a web link and its page as the multipart text fields `url` and `html`."
    )
  return data
}

async function readFields(request: FastifyRequest): Promise<MultipartValue[]> {
  const limits = { files: 0, fieldSize: PAGE_LIMITS.bytes }
  const fields = []
  for await (const part of request.parts({ limits }))
    if (part.type === "field") fields.push(part)
  return fields
}
