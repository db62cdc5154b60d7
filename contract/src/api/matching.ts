import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Latitude, Longitude, text } from "../fields"
import { LIMITS } from "../limits"
import { PictureText } from "./pictures"
import { Area, GeocodeQuery, Place, StatedPlace } from "./places"

const Why = z.object({
  /** Why it is offered, in a few words for the user. */
  reason: z.string(),
  /** The post's words that name it, as they stand there. */
  quote: z.string().optional(),
})

export const Candidate = Why.extend({ place: Place })
export type Candidate = z.infer<typeof Candidate>

/** A place that the link names but the server does not know. Without any clue to its whereabouts it has no position. */
export const PlaceDraft = StatedPlace.extend({
  ...Why.partial().shape,
  area: z.string().optional(),
  approximate: z.boolean(),
  /** It is likelier than any candidate. */
  leads: z.boolean().optional(),
  /** It is as likely as a confident candidate. */
  sure: z.boolean().optional(),
})
export type PlaceDraft = z.infer<typeof PlaceDraft>

export const Match = z.object({
  candidates: z.array(Candidate),
  confident: z.boolean(),
  /** The other places of a video that lists several. */
  also_mentioned: z.array(Candidate),
  draft: PlaceDraft.optional(),
  /** Other words of the post that may be the name, the likeliest first. They come also without a draft. */
  other_names: z.array(z.string()).default([]),
  /** The other places of a list that the server does not know. */
  also_named: z.array(PlaceDraft).default([]),
})
export type Match = z.infer<typeof Match>

export const matching = {
  match: {
    method: "POST",
    path: "/places/match",
    summary: "Find the places that a caption names",
    body: z
      .object({
        title: text("The title", LIMITS.caption),
        description: text("The caption", LIMITS.caption),
        location_hint: text("The location", LIMITS.caption),
        /** The place that the creator tagged. */
        location_tag: text("The location", LIMITS.caption),
        /** The town or region that the creator tagged. */
        area_tag: text("The area", LIMITS.caption),
        /** Text laid over the video, and a slide show's title. */
        screen_text: text("The text on screen", LIMITS.caption),
        /** What is said in the video. */
        transcript: text("The subtitles", LIMITS.caption),
        pictures: z.array(PictureText).max(LIMITS.picturesPerPost),
        /** The creator's name and handle. */
        author: text("The creator", LIMITS.address),
        url: text("The link", LIMITS.url),
        /** The words that were shared around the link. */
        shared_text: text("The shared text", LIMITS.caption),
        place: StatedPlace,
        lat: Latitude,
        lng: Longitude,
      })
      .partial(),
    answer: Match,
  },
  geocode: {
    method: "GET",
    path: "/geocode",
    summary:
      "Find a city or neighbourhood by its name in any script, or by a position",
    query: GeocodeQuery,
    answer: z.object({ areas: z.array(Area) }),
  },
} as const satisfies Record<string, Endpoint>
