import * as z from "zod"

import type { Endpoint } from "../endpoint"
import {
  ById,
  Id,
  Instant,
  Latitude,
  line,
  Longitude,
  text,
  Visibility,
} from "../fields"
import { LIMITS } from "../limits"
import {
  Pocket,
  Save,
  Share,
  VideoLink,
  Visit,
  type VisitFields,
} from "../records"
import { WebUrl } from "./links"
import { Place } from "./places"

/** Carries a queued op's id, so that the op applies once however often it is sent. */
export const OP_HEADER = "idempotency-key"

export const PocketName = line("The pocket's name", LIMITS.pocketName, 1)
export const PlaceName = line("The name", LIMITS.placeName, 1)
export const Note = text("The note", LIMITS.note)
export const VisitDate = z.iso
  .date("That date is not in the calendar.")
  .refine((day) => day >= "1900", "That date is too long ago.")
const RATING = "A rating is a whole number from 1 to 5."
export const Rating = z.int(RATING).min(1, RATING).max(5, RATING)
const FileIds = z
  .array(Id)
  .max(
    LIMITS.photosPerVisit,
    `A visit can have at most ${LIMITS.photosPerVisit} photos.`
  )
const HeldFileIds = z.array(Id).max(LIMITS.mergedPhotos)

const edited = { updated_at: Instant.optional() }
const created = { id: Id.optional(), ...edited }
/** A deletion gets 409 `written_later` if the record or anything in it is later than `updated_at`. */
const Deletion = z.object(edited)
/** It gets the same if it would take a note or photo whose mark is not among these. */
const seen = z.array(z.string().max(10)).optional()
const consent = {
  /** The user agreed that friends may see what was private. Without it, such a write gets 409 `would_reveal`. */
  reveal: z.boolean().optional(),
  /** The pocket was private on the phone that queued this write. */
  seen_private: z.boolean().optional(),
}

export const PlaceFields = z.object({
  name: PlaceName,
  lat: Latitude,
  lng: Longitude,
  address: text("The address", LIMITS.address).optional(),
  area: text("The area", LIMITS.placeName).nullish(),
  approximate: z.boolean().optional(),
})

const VisitBody = z.object({
  visited_on: VisitDate,
  rating: Rating.nullish(),
  note: Note.optional(),
  shared: z.boolean().optional(),
  /** All the photos, in order. Their bytes may arrive later. */
  file_ids: FileIds.optional(),
} satisfies Record<keyof VisitFields | "file_ids", z.ZodType>)

/** Every write to a user's own data. The app queues each as an op; a create may answer with a row that already existed. */
export const writes = {
  createPlace: {
    method: "POST",
    path: "/places",
    summary: "Add a place by hand",
    body: PlaceFields.extend(created),
    answer: Place,
  },
  editPlace: {
    method: "PATCH",
    path: "/places/:id",
    summary: "Correct a place that you added",
    params: ById,
    body: PlaceFields.partial().extend(edited),
    answer: Place,
  },
  createPocket: {
    method: "POST",
    path: "/pockets",
    summary: "Make a custom pocket",
    body: z.object({
      name: PocketName,
      visibility: Visibility.optional(),
      ...created,
    }),
    answer: Pocket,
  },
  editPocket: {
    method: "PATCH",
    path: "/pockets/:id",
    summary: "Rename a custom pocket, or change any pocket's privacy",
    params: ById,
    body: z.object({
      name: PocketName.optional(),
      visibility: Visibility.optional(),
      ...edited,
    }),
    answer: Pocket,
  },
  deletePocket: {
    method: "DELETE",
    path: "/pockets/:id",
    summary: "Delete a custom pocket and move its saves to Want to go",
    params: ById,
    body: Deletion.extend({ reveal: consent.reveal }).nullish(),
  },
  createSave: {
    method: "POST",
    path: "/saves",
    summary: "Save a place, or get its existing save",
    body: z.object({
      place_id: Id,
      pocket_id: Id.optional(),
      note: Note.optional(),
      ...consent,
      ...created,
    }),
    answer: Save,
  },
  editSave: {
    method: "PATCH",
    path: "/saves/:id",
    summary:
      "Move a save, change its note or swap its place; swapping to a saved place merges into that save",
    params: ById,
    body: z.object({
      pocket_id: Id.optional(),
      place_id: Id.optional(),
      note: Note.optional(),
      ...consent,
      ...edited,
    }),
    answer: Save,
  },
  deleteSave: {
    method: "DELETE",
    path: "/saves/:id",
    summary:
      "Delete a save; with visit_ids, 409 if it has other visits than those",
    params: ById,
    body: Deletion.extend({
      visit_ids: z.array(Id).optional(),
      seen,
    }).nullish(),
  },
  createLink: {
    method: "POST",
    path: "/saves/:id/links",
    summary: "Attach a link to a save, or get the same link if it has it",
    params: ById,
    body: z.object({
      url: WebUrl,
      title: text("The title", LIMITS.caption).optional(),
      description: text("The caption", LIMITS.caption).optional(),
      ...created,
    }),
    answer: VideoLink,
  },
  deleteLink: {
    method: "DELETE",
    path: "/links/:id",
    summary: "Remove a link from its save",
    params: ById,
    body: Deletion.nullish(),
  },
  createVisit: {
    method: "POST",
    path: "/saves/:id/visits",
    summary: "Log a visit",
    params: ById,
    body: VisitBody.extend(created),
    answer: Visit,
  },
  editVisit: {
    method: "PATCH",
    path: "/visits/:id",
    summary: "Change a visit",
    params: ById,
    body: VisitBody.partial().extend({
      add_file_ids: FileIds.optional(),
      remove_file_ids: HeldFileIds.optional(),
      /** These photos come first, in this order; any others keep theirs behind them. */
      photo_order: HeldFileIds.optional(),
      ...edited,
    }),
    answer: Visit,
  },
  deleteVisit: {
    method: "DELETE",
    path: "/visits/:id",
    summary: "Delete a visit",
    params: ById,
    body: Deletion.extend({ seen }).nullish(),
  },
  createShare: {
    method: "POST",
    path: "/shares",
    summary: "Put something shared into To sort",
    body: z.object({
      url: WebUrl.nullable(),
      text: text("The shared text", LIMITS.caption),
      ...created,
    }),
    answer: Share,
  },
  deleteShare: {
    method: "DELETE",
    path: "/shares/:id",
    summary: "Take an entry out of To sort",
    params: ById,
    body: Deletion.nullish(),
  },
} as const satisfies Record<string, Endpoint>
