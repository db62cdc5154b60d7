import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Id, Latitude, Longitude, text } from "../fields"
import { LIMITS } from "../limits"

/** What the data may lack. An answer leaves it out then. */
const detail = z
  .string()
  .nullish()
  .overwrite((value) => value || undefined)

export const Place = z.object({
  id: Id,
  /** `source:id` of an imported or sample place; null for one added by hand. */
  provider_id: z.string().nullable(),
  name: z.string(),
  address: z.string(),
  area: z.string().nullable(),
  lat: z.number(),
  lng: z.number(),
  category: z.string().nullable(),
  /** Placed by its street or area only, so it has no distance and opens in maps by name. */
  approximate: z.boolean(),
  /** As the data states it, so open it only if it is http or https. */
  website: detail,
  phone: detail,
  /** Text in local time, with its rules parted by semicolons: "Mo-Fr 11:00-21:00; Su off". */
  hours: detail,
  /** Its other names, such as translations. */
  alt_names: z
    .array(z.string())
    .optional()
    .overwrite((names) => (names?.length ? names : undefined)),
})
export type Place = z.infer<typeof Place>

export const SAMPLE_SOURCE = "sample"

export function isSample(place: Place): boolean {
  return place.provider_id?.startsWith(`${SAMPLE_SOURCE}:`) ?? false
}

/** A place as a page or a map link states it. */
export const StatedPlace = z.object({
  name: text("The name", LIMITS.placeName),
  address: text("The address", LIMITS.address).optional(),
  lat: Latitude.optional(),
  lng: Longitude.optional(),
})
export type StatedPlace = z.infer<typeof StatedPlace>

export const Area = z.object({
  name: z.string(),
  /** What tells it from its namesakes, such as "Ontario, Canada". */
  region: z.string().optional(),
  lat: z.number(),
  lng: z.number(),
})
export type Area = z.infer<typeof Area>

const queryNumber = (schema: z.ZodNumber) =>
  z.coerce.number<number>().pipe(schema).optional()

export const GeocodeQuery = z.object({
  /** Without it, the answer is whatever is nearest to the position. */
  q: text("The search", LIMITS.search).optional(),
  lat: queryNumber(Latitude),
  lng: queryNumber(Longitude),
})

export const places = {
  search: {
    method: "GET",
    path: "/places/search",
    summary: "Find places by name or category, nearest first",
    query: GeocodeQuery.extend({
      radius: queryNumber(z.number().positive()),
      /** The `next` of the page before, with the rest of the query unchanged. */
      after: z.string().max(LIMITS.search).optional(),
      include: z.literal("save_ids").optional(),
    }),
    answer: z.object({
      places: z.array(Place),
      /** Null on the last page, and without a position. */
      next: z.string().nullable().default(null),
      /** By a place's id, the user's save of it or of the same place. Only when `include` asks for it. */
      save_ids: z.record(z.string(), Id).optional(),
    }),
  },
  sources: {
    method: "GET",
    path: "/places/sources",
    summary: "List the credits for the server's place data",
    answer: z.object({
      /** True until the first import. */
      samples: z.boolean(),
      attributions: z.array(z.string()),
    }),
  },
} as const satisfies Record<string, Endpoint>
