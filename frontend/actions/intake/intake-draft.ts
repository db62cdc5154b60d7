import { PictureText } from "@pocketlist/contract/api/pictures"
import type { Share } from "@pocketlist/contract/records"
import * as z from "zod"

import { PlaceChoice } from "@/actions/saves/place-choice"
import { LinkToKeep } from "@/actions/saves/save-place"
import { PhotoFacts } from "@/api/photos/photo-facts"
import { drafts } from "@/database/drafts"
import { identityOf } from "@/database/link-facts"

import { distinct, Offer, offerOfChoice } from "./offers"

/** A screenshot, a photo or a video's frame, in the phone's storage under its id. */
export const SharedPicture = z.object({
  id: z.string(),
  source: z.enum(["upload", "frame"]),
  /** When and where a photo was taken, should it start a visit. */
  facts: PhotoFacts.optional(),
  /** Absent until the server has read it. */
  text: PictureText.optional(),
})
export type SharedPicture = z.infer<typeof SharedPicture>

const Progress = z
  .object({
    /** The offers that the user picked, edited or found, which stay whatever a later reading says. */
    touched: z.array(Offer),
    /** Their keys. Absent until the user chooses, so that a sure match stands in. */
    picked: z.array(z.string()),
    pictures: z.array(SharedPicture),
    /** A further link that was pasted to find the place. */
    link: LinkToKeep,
    pocketId: z.string(),
    note: z.string(),
    query: z.string(),
    isSearching: z.boolean(),
    isVideoFile: z.boolean(),
    /** The video is saved already, and the user wants a further place from it. */
    wantsAnother: z.boolean(),
  })
  .partial()

/** What the user has done so far about one entry of To sort. */
export type IntakeDraft = z.infer<typeof Progress>

/** Version 1.0 stored the user's choices as `picks` and `found`. */
export const IntakeDraft: z.ZodType<IntakeDraft> = Progress.extend({
  picks: z.array(PlaceChoice).optional(),
  found: PlaceChoice.optional(),
}).transform(({ picks, found, ...progress }) => ({
  ...progress,
  ...(picks && {
    touched: distinct(picks.concat(found ?? []).map(offerOfChoice)),
    picked: picks.map((choice) => offerOfChoice(choice).key),
  }),
}))

export type ShareName = Pick<Share, "id" | "url">

/** By link where there is one, since a share's id changes if another phone shared the same. */
export function intakeKey({ id, url }: ShareName): string {
  return `intake:${url ? identityOf(url) : id}`
}

export const placeFormKey = (owner: string): string => `place-form:${owner}`

/** Holds the link that a saved short link stood for, so that it is known again offline. */
export const expansionKey = (share: ShareName): string =>
  `expanded:${intakeKey(share)}`

export function readIntake(share: ShareName): IntakeDraft {
  return drafts.read(intakeKey(share), IntakeDraft) ?? {}
}

export function editIntake(
  share: ShareName,
  changes: IntakeDraft
): Promise<void> {
  return drafts.write(intakeKey(share), { ...readIntake(share), ...changes })
}

/** Gives the function that brings back what was entered. */
export async function forgetIntakes(
  shares: ShareName[]
): Promise<() => Promise<unknown>> {
  const stored = new Set(drafts.keys())
  const entered = shares
    .map(intakeKey)
    .flatMap((key) => [key, placeFormKey(key)])
    .filter((key) => stored.has(key))
    .map((key) => ({ key, value: drafts.read(key, z.unknown()) }))
  await Promise.all(entered.map(({ key }) => drafts.remove(key)))
  return () =>
    Promise.all(entered.map(({ key, value }) => drafts.write(key, value)))
}
