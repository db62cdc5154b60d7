import type { Candidate, PlaceDraft } from "@pocketlist/contract/api/matching"
import { Place } from "@pocketlist/contract/api/places"
import { writes } from "@pocketlist/contract/api/writes"
import { fold } from "@pocketlist/contract/fold"
import * as z from "zod"

import {
  NewPlace,
  newPlace,
  type PlaceChoice,
} from "@/actions/saves/place-choice"

import type { Lookup } from "./look-up"

const Offered = z.object({
  /** The same each time the link is read, and after the user has edited a draft. */
  key: z.string(),
  reason: z.string().optional(),
  quote: z.string().optional(),
})

const DraftOffer = Offered.extend({ draft: NewPlace })
export type DraftOffer = z.infer<typeof DraftOffer>

/** A row of an intake: a place that the server knows, or the draft of one. */
export const Offer = z.union([Offered.extend({ place: Place }), DraftOffer])
export type Offer = z.infer<typeof Offer>

export const isDraft = (offer: Offer): offer is DraftOffer => "draft" in offer

export const nameOf = (offer: Offer): string =>
  isDraft(offer) ? offer.draft.name || "Dropped pin" : offer.place.name

/** It throws, in the user's words, for a draft that lacks a name or a position. */
export const choiceOf = (offer: Offer): PlaceChoice =>
  isDraft(offer) ? newPlace(offer.draft) : { place: offer.place }

/** Whether it can be saved as it is. */
export function isComplete(offer: Offer): boolean {
  if (!isDraft(offer)) return true
  const { name, address, pin, area } = offer.draft
  const fields = { ...(pin ?? area), name, address }
  return writes.createPlace.body.safeParse(fields).success
}

function offerOfCandidate(candidate: Candidate): Offer {
  return { ...candidate, key: candidate.place.id }
}

export function offerOfDraft(drafted: PlaceDraft): DraftOffer {
  const { name, address = "", area = "", lat, lng, reason, quote } = drafted
  const spot = lat === undefined || lng === undefined ? undefined : { lat, lng }
  const draft = {
    name,
    address,
    area: spot && { name: area, ...spot },
    pin: drafted.approximate ? undefined : spot,
  }
  return { key: `new:${fold(name)}:${fold(address)}`, reason, quote, draft }
}

export function offerOfChoice({ place, isNew }: PlaceChoice): Offer {
  return isNew
    ? offerOfDraft({ ...place, area: place.area ?? undefined })
    : { key: place.id, place }
}

export const distinct = (offers: Offer[]): Offer[] =>
  offers.filter(
    ({ key }, at) => offers.findIndex((other) => other.key === key) === at
  )

/** The readings of the post's first or only place, the likeliest first. */
function rivalsIn({ candidates, draft }: Lookup): Offer[] {
  const known = candidates.map(offerOfCandidate)
  if (!draft) return known
  const offer = offerOfDraft(draft)
  return draft.leads ? [offer, ...known] : [...known, offer]
}

/** The places of a post that lists several, in the post's own order. Otherwise none. */
export function listedIn(lookup: Lookup): Offer[] {
  const listed = distinct([
    ...rivalsIn(lookup).slice(0, 1),
    ...lookup.also_mentioned.map(offerOfCandidate),
    ...lookup.also_named.map(offerOfDraft),
  ])
  if (listed.length < 2) return []
  const caption = fold(lookup.post.description ?? "")
  function positionOf(offer: Offer): number {
    const at = caption.indexOf(fold(offer.quote ?? nameOf(offer)))
    return at < 0 ? caption.length : at
  }
  return listed.sort((a, b) => positionOf(a) - positionOf(b))
}

export function offersOf(lookup: Lookup): Offer[] {
  return distinct([...listedIn(lookup), ...rivalsIn(lookup)])
}

/** A map link or a restaurant's own page says which place it is, even if the server doesn't know it. */
export function sureOfferOf(lookup: Lookup): Offer | undefined {
  const { confident, candidates, draft, post } = lookup
  const isStated = candidates.length === 0 && Boolean(post.place?.name)
  return confident || draft?.sure || isStated ? rivalsIn(lookup)[0] : undefined
}

/** Pictures may then say more. */
export function isUnsure(lookup: Lookup | undefined): boolean {
  return !lookup || (!sureOfferOf(lookup) && listedIn(lookup).length === 0)
}
