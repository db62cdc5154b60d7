import { links } from "@pocketlist/contract/api/links"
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
  router.signedIn(links.resolvePage, async (services, caller, { query }, { request }) =>
    resolvePage(services, caller, query, await readPostedPage(request))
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

async function readPostedPage(request: FastifyRequest): Promise<string> {
  const limits = { files: 0, fields: 1, fieldSize: PAGE_LIMITS.bytes }
  const first = await request.parts({ limits }).next().catch(() => undefined)
  const part = first?.done ? undefined : first?.value
  if (part?.type !== "field" || part.fieldname !== "page")
    throw invalid("page", "Send the page's HTML as the multipart field `page`.")
  if (part.valueTruncated)
    throw new Refusal(413, "too_large", `A page can be at most ${PAGE_LIMITS.bytes / 1024 / 1024} MB.`)
  return String(part.value)
}
