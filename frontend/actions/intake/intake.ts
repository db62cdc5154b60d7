import { isShortLink } from "@pocketlist/contract/links"
import type { Op } from "@pocketlist/contract/ops"
import type { Share } from "@pocketlist/contract/records"

import { attempt } from "@/actions/attempt"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { type Kept, planSaving, type Saving } from "@/actions/saves/save-place"
import { beginMeals } from "@/actions/visits/meals"
import { submit, submitUndoable } from "@/api/sync/submit"
import { cachedValues } from "@/database/drafts"
import { findShare, readView } from "@/database/view"
import { notify } from "@/utils/notify"
import { counted } from "@/utils/words"

import { expansionKey, forgetIntakes, readIntake } from "./intake-draft"
import { linkToKeep, type Lookup } from "./look-up"
import { pictureUri, removePictures } from "./shared-pictures"

/** An entry of To sort with the places to save from it. */
export type Sorted = { share: Share; picks: PlaceChoice[]; lookup?: Lookup }

/** No op if another phone has sorted it meanwhile. */
function removalOf({ id }: Share): Op[] {
  return findShare(readView(), id)
    ? [{ type: "deleteShare", params: { id } }]
    : []
}

async function planSorting({
  share,
  picks,
  lookup,
}: Sorted): Promise<Saving | undefined> {
  const { pocketId, note, link: otherLink } = readIntake(share)
  const link = linkToKeep(share.url, lookup)
  const plan = await planSaving(picks, { pocketId, note, link, otherLink })
  if (!plan) return undefined
  if (share.url && isShortLink(share.url) && link)
    await cachedValues.write(expansionKey(share), link.url)
  return { ...plan, ops: [...plan.ops, ...removalOf(share)] }
}

/** Saves the places with the share's link, all or none, and takes it out of To sort. */
export async function saveShare(sorted: Sorted): Promise<Kept[] | undefined> {
  const plan = await planSorting(sorted)
  if (plan) await finish(sorted.share, plan.ops)
  return plan?.kept
}

export function removeShare(share: Share): Promise<void> {
  return finish(share, removalOf(share))
}

/** Hands a share's photos on to a new visit, and gives the id of its meal. The share goes once they are safe there. */
export async function beginVisitFrom(share: Share): Promise<string> {
  const files = []
  for (const { id, facts } of readIntake(share).pictures ?? []) {
    const uri = await pictureUri(id)
    if (uri) files.push({ uri, facts })
  }
  const { mealId, kept } = await beginMeals(files)
  void attempt(() => kept.then(() => removeShare(share)))
  return mealId
}

async function finish(share: Share, ops: Op[]): Promise<void> {
  const { pictures = [] } = readIntake(share)
  await submit(...ops)
  await forgetIntakes([share])
  await removePictures(pictures)
}

export async function saveShares(all: Sorted[]): Promise<void> {
  const shares: Share[] = []
  const ops: Op[] = []
  for (const sorted of all) {
    const plan = await planSorting(sorted)
    if (!plan) continue
    shares.push(sorted.share)
    ops.push(...plan.ops)
  }
  await finishWithUndo(
    `Saved ${counted(shares.length, "match", "matches")}`,
    shares,
    ops
  )
}

export function dismissShares(shares: Share[]): Promise<void> {
  const message =
    shares.length === 1
      ? "Dismissed"
      : `Dismissed ${counted(shares.length, "link")}`
  return finishWithUndo(message, shares, shares.flatMap(removalOf))
}

/** Their pictures stay for Undo, and go at the next clearing out. */
async function finishWithUndo(
  message: string,
  shares: Share[],
  ops: Op[]
): Promise<void> {
  if (ops.length === 0) return
  const { undo } = await submitUndoable(...ops)
  const bringBack = await forgetIntakes(shares)
  notify(message, {
    label: "Undo",
    onPress: () => attempt(() => undo().then(bringBack)),
  })
}
