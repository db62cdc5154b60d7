import { pictures } from "@pocketlist/contract/api/pictures"

import { readLinkPictures, readPicture } from "../../application/links/pictures"
import { invalid } from "../../domain/errors"
import type { Router } from "../router"
import { withUpload } from "../upload"

export function pictureRoutes(router: Router): void {
  router.signedIn(pictures.read, (services, caller, _input, { request }) =>
    withUpload(request, ({ bytes, fields }) => {
      const source = pictures.read.form.shape.source.safeParse(
        fields.source
      ).data
      if (!source) throw invalid("source", 'The source is "upload" or "frame".')
      return readPicture(services, caller, { source, bytes })
    })
  )
  router.signedIn(pictures.ofLink, (services, caller, { query }) =>
    readLinkPictures(services, caller, query.url)
  )
}
