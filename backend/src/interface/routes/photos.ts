import { photos } from "@pocketlist/contract/api/photos"
import { Id } from "@pocketlist/contract/fields"
import { LIMITS } from "@pocketlist/contract/limits"
import type { FastifyRequest } from "fastify"

import { readPhoto, uploadPhoto } from "../../application/records/photos"
import { invalid, Refusal } from "../../domain/errors"
import type { Router } from "../router"

type Form = { id?: unknown; bytes?: Buffer; isCut?: boolean }

export function photoRoutes(router: Router): void {
  router.signedIn(
    photos.upload,
    async (services, caller, _input, { request }) =>
      uploadPhoto(services, caller, await readUpload(request))
  )
  router.signedIn(photos.read, async (services, caller, input, { reply }) => {
    const bytes = await readPhoto(services, caller, input)
    await reply.type("image/jpeg").send(bytes)
  })
}

async function readUpload(
  request: FastifyRequest
): Promise<{ id?: string; bytes: Buffer }> {
  // A form that breaks off, or is no form, has no file.
  const form = await readForm(request).catch((): Form => ({}))
  if (form.isCut)
    throw new Refusal(
      413,
      "too_large",
      `A photo can be at most ${LIMITS.photoBytes / 1024 / 1024} MB.`
    )
  if (!form.bytes)
    throw invalid("file", "Send one photo as the multipart field `file`.")
  const id = Id.optional().safeParse(form.id)
  if (!id.success) throw invalid("id", "That is not an id.")
  return { id: id.data, bytes: form.bytes }
}

async function readForm(request: FastifyRequest): Promise<Form> {
  const form: Form = {}
  for await (const part of request.parts()) {
    if (part.type === "field") {
      if (part.fieldname === "id") form.id = part.value
      continue
    }
    const bytes = Buffer.concat(await part.file.toArray())
    if (part.file.truncated) return { isCut: true }
    if (part.fieldname === "file") form.bytes = bytes
  }
  return form
}
