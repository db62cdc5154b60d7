import { type ResolvedLink, WebUrl } from "@pocketlist/contract/api/links"
import type { Share } from "@pocketlist/contract/records"
import { useMemo } from "react"

import { attempt } from "@/actions/attempt"
import {
  dismissShare,
  editIntake,
  expansionKey,
  IntakeDraft,
  intakeKey,
} from "@/actions/intake/intake"
import { candidatesOf, type Lookup } from "@/actions/intake/look-up"
import { type PlaceChoice, placeKey } from "@/actions/saves/place-choice"
import { identityOf } from "@/database/link-facts"
import { notify } from "@/utils/notify"

import { useCachedValue, useDraft } from "./useDraft"
import { choiceOfDraft } from "./usePlaceForm"
import { type SaveSummary, useSaveOfLink } from "./useRecords"

export type Offer = {
  choice: PlaceChoice
  reason?: string
  /** A new place whose name was guessed from the caption. */
  isGuess?: boolean
}

export type Intake = {
  draft: IntakeDraft
  edit: (changes: IntakeDraft) => void
  /** The save that already holds this video, unless the user wants another place from it. */
  savedAs?: SaveSummary
  /** What the link says, or offline what was kept of it when it was saved. */
  page?: ResolvedLink
  /** Best first, after anything that the user found by hand. */
  offers: Offer[]
  picks: PlaceChoice[]
  /** The places of a video that lists several, of which any number may be picked. Otherwise empty. */
  listed: PlaceChoice[]
  isPicked: (choice: PlaceChoice) => boolean
  toggle: (choice: PlaceChoice) => void
  pickFound: (choice: PlaceChoice) => void
}

// A draft's guessed position follows the user's, so it may differ each time the link is read.
const keyOf = ({ place, isNew }: PlaceChoice): string =>
  isNew && place.approximate
    ? JSON.stringify([place.name, place.address, place.area])
    : placeKey(place)

const isSame = (a: PlaceChoice, b: PlaceChoice): boolean =>
  keyOf(a) === keyOf(b)

function offersOf(lookup: Lookup | undefined): Offer[] {
  if (!lookup) return []
  const known = candidatesOf(lookup).map(({ place, reason }) => ({
    choice: { place },
    reason,
  }))
  const drafted = lookup.draft && choiceOfDraft(lookup.draft)
  if (!drafted) return known
  const offer = { choice: drafted, isGuess: !lookup.draft?.leads }
  return offer.isGuess ? [...known, offer] : [offer, ...known]
}

function listedIn(lookup: Lookup | undefined): PlaceChoice[] {
  if (!lookup?.also_mentioned.length) return []
  const { candidates } = lookup
  return candidatesOf({ ...lookup, candidates: candidates.slice(0, 1) }).map(
    ({ place }) => ({ place })
  )
}

/** A map link or a restaurant's own page says which place it is, even if the server doesn't know it. */
function isSure({ confident, candidates, page }: Lookup): boolean {
  return confident || (candidates.length === 0 && Boolean(page?.place?.name))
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
  const draft = useDraft(intakeKey(share), IntakeDraft).value ?? {}
  const savedAsShared = useSaveOfLink(share.url)
  const expanded = useCachedValue(expansionKey(share), WebUrl).value
  const readUrl = lookup?.page?.url ?? expanded
  const savedAsRead = useSaveOfLink(readUrl)
  const matched = useMemo(() => offersOf(lookup), [lookup])

  const listed = listedIn(lookup)
  const sure = lookup && isSure(lookup) ? matched.slice(0, 1) : []
  const picks = draft.picks ?? sure.map(({ choice }) => choice)
  const offers = [...matched]
  for (const choice of draft.found ? [...picks, draft.found] : picks)
    if (!offers.some((offer) => isSame(offer.choice, choice)))
      offers.unshift({ choice })

  const edit = (changes: IntakeDraft) =>
    void attempt(() => editIntake(share, changes))
  const isPicked = (choice: PlaceChoice) =>
    picks.some((pick) => isSame(pick, choice))
  const without = (choice: PlaceChoice) =>
    picks.filter((pick) => !isSame(pick, choice))
  const adding = (choice: PlaceChoice) =>
    listed.length > 0 ? [...without(choice), choice] : [choice]

  return {
    draft,
    edit,
    savedAs: draft.wantsAnother ? undefined : (savedAsShared ?? savedAsRead),
    page:
      lookup?.page ??
      keptPage(savedAsRead, readUrl) ??
      keptPage(savedAsShared, share.url),
    offers,
    picks,
    listed,
    isPicked,
    toggle: (choice) =>
      edit({
        picks:
          listed.length > 0 && isPicked(choice)
            ? without(choice)
            : adding(choice),
      }),
    pickFound: (choice) =>
      edit({ picks: adding(choice), found: choice, isSearching: false }),
  }
}

export function dismissWithUndo(share: Share): Promise<void> {
  return attempt(async () => {
    const undo = await dismissShare(share)
    notify("Dismissed", { label: "Undo", onPress: () => attempt(undo) })
  })
}
