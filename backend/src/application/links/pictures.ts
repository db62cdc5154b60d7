import type {
  LinkPictures,
  PicturesRead,
  PictureText,
} from "@pocketlist/contract/api/pictures"
import type { ParsedLink } from "@pocketlist/contract/links"
import pLimit from "p-limit"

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
/** Of one user. To sort asks for many at once, and must leave room in the reader's queue for a screenshot. */
const LINKS_AT_ONCE = 2

const readOnce = sharedWork<PictureText[]>()
const lanes = new Map<
  string,
  { run: ReturnType<typeof pLimit>; links: number }
>()

export async function readPicture(
  services: Services,
  { userId }: Caller,
  { source, bytes }: LinkPicture
): Promise<PicturesRead> {
  await spendAllowance(services, [{ ...ALLOWANCE, subject: userId }])
  const text = await services.textReader.read(userId, bytes)
  return { pictures: [{ source, ...text }] }
}

async function inTurn<T>(userId: string, work: () => Promise<T>): Promise<T> {
  const lane = lanes.get(userId) ?? { run: pLimit(LINKS_AT_ONCE), links: 0 }
  lanes.set(userId, lane)
  lane.links++
  try {
    return await lane.run(work)
  } finally {
    if (--lane.links === 0) lanes.delete(userId)
  }
}

/** A picture that is missing or refused is passed over. The text is cached only if another try could give no more. */
async function readAfresh(
  services: Services,
  caller: Caller,
  link: ParsedLink,
  metadata: StoredMetadata
): Promise<PictureText[]> {
  const found = await downloadPictures(services.pages, link, metadata)
  let { isWhole } = found
  const texts: PictureText[] = []
  for (const picture of found.pictures)
    try {
      texts.push(...(await readPicture(services, caller, picture)).pictures)
    } catch (error) {
      if (!(error instanceof Refusal && [413, 422].includes(error.status)))
        throw error
      if (error.code === "picture_too_slow") isWhole = false
    }
  if (isWhole && texts.length > 0)
    await storeLinkPictures(services.db, metadata, texts)
  return texts
}

function ensurePictures(
  services: Services,
  caller: Caller,
  link: ParsedLink,
  metadata: StoredMetadata
): Promise<PictureText[]> {
  return readOnce(
    services,
    metadata.key,
    async () =>
      (await findLinkPictures(services.db, metadata)) ??
      inTurn(caller.userId, () => readAfresh(services, caller, link, metadata))
  )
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
