import { isDeepStrictEqual } from "node:util"

import { thumbnailPath } from "@pocketlist/contract/api/links"
import { parseLink } from "@pocketlist/contract/links"

import {
  claimWaitingLinks,
  stopWaiting,
  type WaitingLink,
} from "../../infrastructure/postgres/links/waiting-links"
import { deleteOwn, findOwn, updateOwn } from "../records/owned"
import { type Write, writeAs } from "../records/write"
import type { Services } from "../services"
import { findCached, type Lookup } from "./cache"
import { lookUpLink } from "./resolving"
import { ensureThumbnail } from "./thumbnails"

// A platform that is asked too often walls the server off for everyone.
const PACE = {
  perPlatform: 3,
  waitMinutes: [1, 10, 60, 12 * 60],
  captionedWaitMinutes: [60],
}

type Found = Pick<WaitingLink, "url" | "identity" | "platform"> & Extras
type Extras = Pick<WaitingLink, "title" | "description" | "thumbnail_url">

const withGapsFilled = (link: Extras, from: Extras): Extras => ({
  title: link.title ?? from.title,
  description: link.description ?? from.description,
  thumbnail_url: link.thumbnail_url ?? from.thumbnail_url,
})

/** A link is mostly saved just after it was resolved, and then its first try needs no request. */
async function lookUp(
  services: Services,
  { url, read_attempts, owner_id }: WaitingLink
): Promise<Lookup | undefined> {
  const link = parseLink(url)
  if (!link) return undefined
  const posted = await findCached(services.db, {
    url: link.url,
    ownerId: owner_id,
  })
  if (posted) return posted
  const cached = await findCached(services.db, link)
  const isEnough =
    read_attempts === 1 && cached?.metadata.is_whole && cached.link.url === url
  return isEnough ? cached : lookUpLink(services, link)
}

/** Keeps what the link has. A short link that turns out to be a video already on the save merges into it. */
async function complete(write: Write, id: string, found: Found): Promise<void> {
  const link = await findOwn(write, "links", { id })
  if (!link) return
  const { save_id } = link
  const same = await findOwn(write, "links", {
    save_id,
    identity: found.identity,
  })
  const filled = withGapsFilled(link, found)
  if (same && same.id !== id) {
    await deleteOwn(write, "links", { id })
    await updateOwn(
      write,
      "links",
      { id: same.id },
      withGapsFilled(same, filled)
    )
    return
  }
  const next = { ...found, ...filled, thumbnail_url: found.thumbnail_url }
  if (!isDeepStrictEqual(link, { ...link, ...next }))
    await updateOwn(write, "links", { id }, next)
}

/** The path of the first of these copies that exists or can be made. */
async function firstThumbnail(
  services: Services,
  ids: (string | null | undefined)[]
): Promise<string | null> {
  for (const id of new Set(ids))
    if (id && (await ensureThumbnail(services, id))) return thumbnailPath(id)
  return null
}

async function readSavedLink(
  services: Services,
  saved: WaitingLink
): Promise<void> {
  const lookup = await lookUp(services, saved)
  if (!lookup) return stopWaiting(services.db, saved.id)
  const { link, metadata } = lookup
  const thumbnail_url = await firstThumbnail(services, [
    saved.thumbnail_url?.split("/").at(-1),
    metadata?.thumbnail_id,
  ])
  const title = metadata?.title ?? null
  const description = metadata?.description ?? null
  await writeAs(services, saved.owner_id, (write) =>
    complete(write, saved.id, { ...link, title, description, thumbnail_url })
  )

  const hasWords = metadata?.is_whole || description || metadata?.place
  if (hasWords && (thumbnail_url || !metadata?.image_url))
    await stopWaiting(services.db, saved.id)
}

/** Fills in what saved links still lack: a link may be saved offline, or while its platform shows a wall. */
export async function readWaitingLinks(services: Services): Promise<void> {
  const links = await claimWaitingLinks(services.db, PACE)
  await Promise.all(
    links.map((link) =>
      readSavedLink(services, link).catch((err: unknown) =>
        services.log.warn({ err, link: link.id }, "could not complete a link")
      )
    )
  )
}
