import { moving } from "@pocketlist/contract/api/moving"

import { exportAccount } from "../../application/moving/export-account"
import { identifyPlaces } from "../../application/moving/identify-places"
import type { Router } from "../router"

export function movingRoutes(router: Router): void {
  router.signedIn(moving.identify, identifyPlaces)
  router.signedIn(
    moving.export,
    async (services, caller, _input, { reply }) => {
      await reply
        .type(moving.export.fileType)
        .header("content-disposition", 'attachment; filename="pocketlist.zip"')
        .send(exportAccount(services, caller))
      // Also when the caller hung up halfway, there is nothing more to answer.
      reply.hijack()
    }
  )
}
