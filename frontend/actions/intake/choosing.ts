import { fold } from "@pocketlist/contract/fold"

import {
  editIntake,
  type IntakeDraft,
  readIntake,
  type ShareName,
} from "./intake-draft"
import { type Asking, type Lookup, withName } from "./look-up"
import {
  distinct,
  type DraftOffer,
  isDraft,
  listedIn,
  nameOf,
  type Offer,
  offerOfDraft,
  offersOf,
  sureOfferOf,
} from "./offers"

/** What a reading offers, with the user's own choices laid over it. */
export type Choosing = {
  draft: IntakeDraft
  lookup?: Lookup
  /** Best first, after anything that the user found. A list's entries come before the other readings of its first. */
  offers: Offer[]
  /** The places of a video that lists several, of which any number may be picked. Otherwise empty. */
  listed: Offer[]
  picks: Offer[]
}

export function choosingOf(draft: IntakeDraft, lookup?: Lookup): Choosing {
  const { touched = [] } = draft
  const asEdited = (offer: Offer): Offer =>
    touched.find(({ key }) => key === offer.key) ?? offer
  const read = lookup ? offersOf(lookup).map(asEdited) : []
  const found = touched.filter((offer) => !read.includes(offer))
  const entries = lookup ? listedIn(lookup).map(asEdited) : []
  const offers = distinct([...entries, ...found, ...read])
  const picked = draft.picked ?? [lookup && sureOfferOf(lookup)?.key]
  const picks = offers.filter(({ key }) => picked.includes(key))
  const isList = entries.length > 0 || picks.length > 1
  const listed = isList ? [...entries, ...found] : []
  return { draft, lookup, offers, listed, picks }
}

/** The changes that make exactly these the picks, and keep them as they are given. */
export function pickingOnly({ draft }: Choosing, picks: Offer[]): IntakeDraft {
  const all = [...(draft.touched ?? []), ...picks]
  const latest = new Map(all.map((offer) => [offer.key, offer]))
  return { touched: [...latest.values()], picked: picks.map(({ key }) => key) }
}

/** Also for a draft that has been edited. In a list the other picks stay. */
export function picking(choosing: Choosing, offer: Offer): IntakeDraft {
  const { listed, picks } = choosing
  return pickingOnly(choosing, listed.length > 0 ? [...picks, offer] : [offer])
}

/** The area that the user gives one entry of a list also goes to those that have none. */
export function placing(choosing: Choosing, offer: DraftOffer): IntakeDraft {
  const { area } = offer.draft
  const others = choosing.listed
    .filter(isDraft)
    .filter(({ draft }) => !draft.area && !draft.pin)
    .map((other) => ({ ...other, draft: { ...other.draft, area } }))
  const { touched } = pickingOnly(choosing, others)
  const picks = choosing.picks.map(
    (pick) => others.find(({ key }) => key === pick.key) ?? pick
  )
  return picking({ ...choosing, draft: { touched }, picks }, offer)
}

export function toggling(choosing: Choosing, offer: Offer): IntakeDraft {
  const { listed, picks } = choosing
  const others = picks.filter((pick) => pick !== offer)
  return listed.length > 0 && picks.includes(offer)
    ? pickingOnly(choosing, others)
    : picking(choosing, offer)
}

/** The offer of that name, or else the post's one draft renamed, with its address and area. */
function offerNamed({ offers, listed, picks }: Choosing, name: string): Offer {
  const same = offers.find((offer) => fold(nameOf(offer)) === fold(name))
  if (same && listed.length > 0) return same
  const renamed = listed.length === 0 && [...picks, ...offers].find(isDraft)
  return renamed
    ? { key: renamed.key, draft: { ...renamed.draft, name } }
    : offerOfDraft({ name, approximate: true })
}

/** Picks a place by the name that the user gave. One with no area then takes the post's, if the server finds one. */
export async function takeName(
  share: ShareName,
  choosing: Choosing,
  name: string,
  asking: Asking
): Promise<void> {
  const offer = offerNamed(choosing, name)
  await editIntake(share, {
    ...picking(choosing, offer),
    isSearching: false,
    query: "",
  })
  if (!choosing.lookup || !isDraft(offer) || offer.draft.area) return
  const named = await withName(choosing.lookup, name, asking).catch(() => {})
  if (!named?.draft) return
  const { area, address } = offerOfDraft(named.draft).draft
  const touched = readIntake(share).touched?.map((now) =>
    now.key === offer.key && isDraft(now) && !now.draft.area && !now.draft.pin
      ? {
          ...now,
          draft: { ...now.draft, area, address: now.draft.address || address },
        }
      : now
  )
  if (touched) await editIntake(share, { touched })
}
