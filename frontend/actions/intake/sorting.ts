import type { Share } from "@pocketlist/contract/records"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { ApiError, isOffline } from "@/api/client"
import { queryClient } from "@/api/query-client"
import { local } from "@/database/store"
import { findSaveOfLink, readView } from "@/database/view"
import { pause } from "@/utils/pause"

import { type Choosing, choosingOf } from "./choosing"
import type { Sorted } from "./intake"
import { intakeKey, readIntake } from "./intake-draft"
import type { Asking, Lookup } from "./look-up"
import { isCaptionKnown, platformToAsk, waitingLookup } from "./lookup-queries"
import { choiceOf, isComplete, type Offer } from "./offers"

/** The entries of To sort that need no thought, among those read so far. */
export type Sorting = { sure: Sorted[]; placeless: Share[]; readCount: number }

type Verdict = { choice?: PlaceChoice; isPlaceless: boolean }

const READERS = 3
const PAUSE_MS = 1000

/** The one place that a row can save without showing more: a sure match, or the user's own pick. */
export function clearPickOf({ listed, picks }: Choosing): Offer | undefined {
  return listed.length === 0 ? picks.find(isComplete) : undefined
}

function lookupsById(): Map<unknown, Lookup | undefined> {
  const read = queryClient.getQueriesData<Lookup>({ queryKey: ["waiting"] })
  return new Map(read.map(([[, id], lookup]) => [id, lookup]))
}

/** A link that couldn't be read may well name a place, so it is never placeless. Nor is one with the user's own work on it. */
function verdictOn(share: Share, lookup: Lookup): Verdict {
  const choosing = choosingOf(readIntake(share), lookup)
  const { offers, draft } = choosing
  const pick = clearPickOf(choosing)
  const wasRead = isCaptionKnown(share, lookup)
  const isBare = offers.length === 0 && !draft.note && !draft.pictures?.length
  return { choice: pick && choiceOf(pick), isPlaceless: isBare && wasRead }
}

/** Thousands are counted again after each reading, so each is judged anew only when its draft changes. */
const verdicts = new WeakMap<Lookup, Verdict & { stored: unknown }>()

export function sortingNow(): Sorting {
  const view = readView()
  const { drafts } = local.getState().tables
  const lookups = lookupsById()
  const sorting: Sorting = { sure: [], placeless: [], readCount: 0 }
  for (const share of view.shares) {
    const lookup = lookups.get(share.id)
    if (!lookup) continue
    sorting.readCount++
    const { url } = lookup.post
    if (url && findSaveOfLink(view, url)) continue
    const stored = drafts.get(intakeKey(share))
    let verdict = verdicts.get(lookup)
    if (!verdict || verdict.stored !== stored)
      verdicts.set(lookup, (verdict = { ...verdictOn(share, lookup), stored }))
    if (verdict.choice)
      sorting.sure.push({ share, picks: [verdict.choice], lookup })
    if (verdict.isPlaceless) sorting.placeless.push(share)
  }
  return sorting
}

/** Reads every waiting link, the newest first, behind the rows in view. It gives up when the server is away or has had enough. */
export async function readAllWaiting(
  near: Asking["near"],
  signal: AbortSignal
): Promise<void> {
  const lookups = lookupsById()
  const unread = readView().shares.filter(({ id }) => !lookups.get(id))
  async function readOn(): Promise<void> {
    while (!signal.aborted) {
      const share = unread.shift()
      if (!share) return
      try {
        await queryClient.fetchQuery(waitingLookup(share, near))
      } catch (error) {
        const isRefused = error instanceof ApiError && error.status === 429
        if (isRefused || isOffline(error)) return
      }
      if (platformToAsk(share)) await pause(PAUSE_MS)
    }
  }
  await Promise.all(Array.from({ length: READERS }, readOn))
}
