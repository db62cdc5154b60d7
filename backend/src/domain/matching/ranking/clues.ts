import type { Place } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"

import { letterAt, lettersOf, type Span } from "../caption/caption"
import type { NamedArea } from "../caption/named-areas"
import type { Post } from "../caption/post"
import { streetsNamed } from "../caption/written-addresses"
import {
  type StreetAddress,
  streetAddressesIn,
  streetCalled,
} from "../keys/addresses"
import { squash } from "../keys/vocabulary"
import type { Model } from "../model/model"
import { findNames, type FoundName } from "../names/name-finder"
import { type Wording, wordingOf } from "../names/words"
import { type Occurrences, occurrencesIn } from "./occurrences"

/** What is known beside a post's text. */
export type Context = {
  areas: NamedArea[]
  /** The creator's name and handle, squashed. */
  author: string
  /** The exact position that the link or its text gives. */
  point?: Point
  /** The user's position, or else the middle of their saves. */
  whereabouts?: Point
}

/** All that is known before any place is looked at. */
export type Clues = Wording &
  Context & {
    names: FoundName[]
    /** By their letters. */
    handles: Map<string, Span>
    occurrences: Occurrences
    streetAddresses: StreetAddress[]
    /** Squashed words that may be the names of streets, given without a house number. */
    streets: string[]
  }

/** A place with what only matching reads. */
export type KnownPlace = Place & {
  alt_names: string[]
  website: string | null
  instagram: string | null
  isSaved?: boolean
}

export function cluesOf(post: Post, context: Context, model: Model): Clues {
  const wording = wordingOf(post, context.areas, model.counts)
  const handles = new Map<string, Span>()
  for (const { 0: handle, index } of post.raw.matchAll(/@[\w.]+/g)) {
    const span = {
      start: letterAt(post, index),
      end: letterAt(post, index + handle.length),
    }
    if (span.end > span.start) handles.set(lettersOf(post, span), span)
  }
  const streetAddresses = streetAddressesIn(post.raw)
  const streets = streetsNamed(post)
    .map((street) => streetCalled(squash(street)))
    .filter((street) => !streetAddresses.some((each) => each.street === street))
  const names = findNames(wording, context.author, model)
  return {
    ...context,
    ...wording,
    occurrences: occurrencesIn(post),
    names,
    handles,
    streetAddresses,
    streets,
  }
}
