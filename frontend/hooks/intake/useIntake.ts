import { type ResolvedLink, WebUrl } from "@pocketlist/contract/api/links"
import type { Share } from "@pocketlist/contract/records"
import { useMemo } from "react"

import { attempt } from "@/actions/attempt"
import { type Choosing, choosingOf } from "@/actions/intake/choosing"
import {
  editIntake,
  expansionKey,
  IntakeDraft,
  intakeKey,
} from "@/actions/intake/intake-draft"
import type { Lookup } from "@/actions/intake/look-up"
import { identityOf } from "@/database/link-facts"

import { useCachedValue, useDraft } from "../useDraft"
import { type SaveSummary, useSaveOfLink } from "../useRecords"

export type Intake = Choosing & {
  edit: (changes: IntakeDraft) => void
  /** The save that already holds this video, unless the user wants another place from it. */
  savedAs?: SaveSummary
  /** What the link says, or offline what was kept of it when it was saved. */
  page?: ResolvedLink
}

function keptPage(
  save: SaveSummary | undefined,
  url: string | null | undefined
): ResolvedLink | undefined {
  const link = url && save?.links.find((l) => l.identity === identityOf(url))
  if (!link) return undefined
  return {
    url: link.url,
    platform: link.platform,
    title: link.title ?? undefined,
    description: link.description ?? undefined,
    thumbnail_path: link.thumbnail_url ?? undefined,
  }
}

/** The state of sorting one share, which outlives the screen and the app. */
export function useIntake(share: Share, lookup: Lookup | undefined): Intake {
  const draft = useDraft(intakeKey(share), IntakeDraft).value
  const savedAsShared = useSaveOfLink(share.url)
  const expanded = useCachedValue(expansionKey(share), WebUrl).value
  const readUrl = lookup?.page?.url ?? expanded
  const savedAsRead = useSaveOfLink(readUrl)
  return {
    ...useMemo(() => choosingOf(draft ?? {}, lookup), [draft, lookup]),
    edit: (changes) => void attempt(() => editIntake(share, changes)),
    savedAs: draft?.wantsAnother ? undefined : (savedAsShared ?? savedAsRead),
    page:
      lookup?.page ??
      keptPage(savedAsRead, readUrl) ??
      keptPage(savedAsShared, share.url),
  }
}
