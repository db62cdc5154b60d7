import { photos } from "@pocketlist/contract/api/photos"
import { Id } from "@pocketlist/contract/fields"

import { readPhoto, uploadPhoto } from "../../application/records/photos"
import { invalid } from "../../domain/errors"
import type { Router } from "../router"
import { withUpload } from "../upload"

export function photoRoutes(router: Router): void {
  router.signedIn(photos.upload, (services, caller, _input, { request }) =>
    withUpload(request, ({ bytes, fields }) => {
      const id = Id.optional().safeParse(fields.id)
      if (!id.success) throw invalid("id", "That is not an id.")
      return uploadPhoto(services, caller, { id: id.data, bytes })
    })
  )
  router.signedIn(photos.read, async (services, caller, input, { reply }) => {
    const bytes = await readPhoto(services, caller, input)
    await reply.type("image/jpeg").send(bytes)
  })
}
