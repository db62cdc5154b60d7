import { links } from "@pocketlist/contract/api/links"

import { resolveLink } from "../../application/links/resolving"
import { listSampleLinks } from "../../application/links/samples"
import { readThumbnail } from "../../application/links/thumbnails"
import type { Router } from "../router"

export function linkRoutes(router: Router): void {
  router.signedIn(links.resolve, (services, caller, { query }) =>
    resolveLink(services, caller, query.url)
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
