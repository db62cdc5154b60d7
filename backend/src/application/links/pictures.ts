import type {
  LinkPictures,
  PicturesRead,
  PictureText,
} from "@pocketlist/contract/api/pictures"
import type { ParsedLink } from "@pocketlist/contract/links"

import { Refusal } from "../../domain/errors"
import {
  downloadPictures,
  type LinkPicture,
} from "../../infrastructure/links/pictures"
import type { StoredMetadata } from "../../infrastructure/postgres/links/link-metadata"
import {
  findLinkPictures,
  storeLinkPictures,
} from "../../infrastructure/postgres/links/link-pictures"
import { spendAllowance } from "../accounts/rate-limits"
import type { Caller, Services } from "../services"
import { lookUpFor } from "./resolving"
import { sharedWork } from "./shared-work"
import { ensureTranscript } from "./transcripts"

const ALLOWANCE = { name: "pictures", max: 200, minutes: 10 }

const readOnce = sharedWork<PictureText[]>()

export async function readPicture(
  services: Services,
  { userId }: Caller,
  { source, bytes }: LinkPicture
): Promise<PicturesRead> {
  await spendAllowance(services, [{ ...ALLOWANCE, subject: userId }])
  const text = await services.textReader.read(userId, bytes)
  return { pictures: [{ source, ...text }] }
}

/** A picture that can never be read is passed over. Any other failure is worth trying again, so it is not cached. */
function passOverUnfit(error: unknown): PicturesRead {
  if (error instanceof Refusal && [413, 422].includes(error.status))
    return { pictures: [] }
  throw error
}

function ensurePictures(
  services: Services,
  caller: Caller,
  link: ParsedLink,
  metadata: StoredMetadata
): Promise<PictureText[]> {
  const { db, pages } = services
  return readOnce(services, metadata.key, async () => {
    const cached = await findLinkPictures(db, metadata)
    if (cached) return cached
    const texts: PictureText[] = []
    for (const picture of await downloadPictures(pages, link, metadata)) {
      const read = await readPicture(services, caller, picture).catch(
        passOverUnfit
      )
      texts.push(...read.pictures)
    }
    if (texts.length > 0) await storeLinkPictures(db, metadata, texts)
    return texts
  })
}

export async function readLinkPictures(
  services: Services,
  caller: Caller,
  url: string
): Promise<LinkPictures> {
  const { link, metadata } = await lookUpFor(services, caller, url)
  if (!metadata) return { pictures: [] }
  const [pictures, transcript] = await Promise.all([
    ensurePictures(services, caller, link, metadata),
    ensureTranscript(services, metadata),
  ])
  return { pictures, transcript }
}
