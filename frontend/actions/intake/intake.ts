import { isShortLink, parseLink } from "@pocketlist/contract/links"
import type { Op } from "@pocketlist/contract/ops"
import type { Share } from "@pocketlist/contract/records"
import * as z from "zod"

import { PlaceChoice } from "@/actions/saves/place-choice"
import { type Kept, savePlaces } from "@/actions/saves/save-place"
import { submit, submitUndoable } from "@/api/sync/submit"
import { cachedValues, drafts } from "@/database/drafts"
import { findShare, readView } from "@/database/view"

import { linkToKeep, type Lookup } from "./look-up"

/** What the user has done so far about one entry of To sort. */
export const IntakeDraft = z
  .object({
    /** Absent until the user chooses, so that a confident match stands in. */
    picks: z.array(PlaceChoice),
    /** The last place that was found by hand, which stays on offer. */
    found: PlaceChoice,
    pocketId: z.string(),
    note: z.string(),
    query: z.string(),
    isSearching: z.boolean(),
    isVideoFile: z.boolean(),
    /** The video is saved already, and the user wants a further place from it. */
    wantsAnother: z.boolean(),
  })
  .partial()
export type IntakeDraft = z.infer<typeof IntakeDraft>

/** By link where there is one, since a share's id changes if another phone shared the same. */
export function intakeKey({ id, url }: Pick<Share, "id" | "url">): string {
  return `intake:${(url && parseLink(url)?.identity) || id}`
}

export const placeFormKey = (owner: string): string => `place-form:${owner}`

/** Holds the link that a saved short link stood for, so that it is known again offline. */
export const expansionKey = (share: Share): string =>
  `expanded:${intakeKey(share)}`

function readIntake(share: Pick<Share, "id" | "url">): IntakeDraft {
  return drafts.read(intakeKey(share), IntakeDraft) ?? {}
}

export function editIntake(
  share: Pick<Share, "id" | "url">,
  changes: IntakeDraft
): Promise<void> {
  return drafts.write(intakeKey(share), { ...readIntake(share), ...changes })
}

async function forgetIntake(share: Share): Promise<void> {
  const key = intakeKey(share)
  await Promise.all([drafts.remove(key), drafts.remove(placeFormKey(key))])
}

/** No op if another phone has sorted it meanwhile. */
function removalOf({ id }: Share): Op[] {
  return findShare(readView(), id)
    ? [{ type: "deleteShare", params: { id } }]
    : []
}

/** Saves the places with the share's link, and takes it out of To sort. */
export async function saveShare(
  share: Share,
  picks: PlaceChoice[],
  lookup: Lookup | undefined
): Promise<Kept[] | undefined> {
  const { pocketId, note } = readIntake(share)
  const link = linkToKeep(share.url, lookup?.page)
  const kept = await savePlaces(
    picks,
    { pocketId, note, link },
    ...removalOf(share)
  )
  if (!kept) return undefined
  if (share.url && isShortLink(share.url) && link)
    await cachedValues.write(expansionKey(share), link.url)
  await forgetIntake(share)
  return kept
}

export async function removeShare(share: Share): Promise<void> {
  await submit(...removalOf(share))
  await forgetIntake(share)
}

/** Gives the function that undoes it. */
export async function dismissShare(share: Share): Promise<() => Promise<void>> {
  const draft = readIntake(share)
  const { undo } = await submitUndoable({
    type: "deleteShare",
    params: { id: share.id },
  })
  await forgetIntake(share)
  return async () => {
    await undo()
    await editIntake(share, draft)
  }
}
