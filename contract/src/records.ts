import * as z from "zod"

import { LinkPlatform } from "./api/links"
import { Place } from "./api/places"
import { Id, Instant, Visibility } from "./fields"

export const PocketKind = z.enum(["want", "recommended", "visited", "custom"])
export type PocketKind = z.infer<typeof PocketKind>

// Each `catch` lets an app carry on with a value that only a newer server knows.
export const Pocket = z.object({
  id: Id,
  kind: PocketKind.catch("custom"),
  name: z.string(),
  visibility: Visibility.catch("friends"),
  sort: z.number(),
  updated_at: Instant,
})
export type Pocket = z.infer<typeof Pocket>

export const Save = z.object({
  id: Id,
  place_id: Id,
  place: Place,
  pocket_id: Id,
  note: z.string(),
  created_at: Instant,
  updated_at: Instant,
})
export type Save = z.infer<typeof Save>

export const VideoLink = z.object({
  id: Id,
  save_id: Id,
  url: z.string(),
  /** Equal for two links to one video. */
  identity: z.string(),
  platform: LinkPlatform.catch("other"),
  title: z.string().nullable(),
  description: z.string().nullable(),
  /** The path of the server's own copy. */
  thumbnail_url: z.string().nullable(),
  added_at: Instant,
})
export type VideoLink = z.infer<typeof VideoLink>

export const Photo = z.object({
  file_id: Id,
  /** Null until the bytes have been uploaded. */
  width: z.number().nullable(),
  height: z.number().nullable(),
})
export type Photo = z.infer<typeof Photo>

export const Visit = z.object({
  id: Id,
  save_id: Id,
  visited_on: z.string(),
  rating: z.number().nullable(),
  note: z.string(),
  /** Friends who can see the save also see this note and these photos. */
  shared: z.boolean().default(false),
  photos: z.array(Photo),
  created_at: Instant,
  updated_at: Instant,
})
export type Visit = z.infer<typeof Visit>

/** What the user writes. Ops, drafts, the overlay and the server take their lists of fields from it. */
export const VisitFields = Visit.omit({
  id: true,
  save_id: true,
  photos: true,
  created_at: true,
  updated_at: true,
})
export type VisitFields = z.infer<typeof VisitFields>

/** What a new visit starts with, and what a row stored before a field existed gets for it. */
export const BLANK_VISIT: VisitFields = {
  visited_on: "",
  rating: null,
  note: "",
  shared: false,
}

/** An entry of "To sort": something shared into the app and not yet saved or dismissed. */
export const Share = z.object({
  id: Id,
  /** Null for a video file, or for text with no link in it. */
  url: z.string().nullable(),
  /** The words that came around the link. */
  text: z.string(),
  created_at: Instant,
})
export type Share = z.infer<typeof Share>

export const SaveDetail = Save.extend({
  links: z.array(VideoLink),
  visits: z.array(Visit),
})
export type SaveDetail = z.infer<typeof SaveDetail>

/** The kinds of record that a phone keeps a copy of. */
export const RECORDS = {
  pockets: Pocket,
  saves: Save,
  links: VideoLink,
  visits: Visit,
  shares: Share,
}
export type RecordKind = keyof typeof RECORDS
export const RECORD_KINDS = Object.keys(RECORDS) as RecordKind[]
export type RecordOf<K extends RecordKind> = z.infer<(typeof RECORDS)[K]>
