import * as z from "zod"

import type { Endpoint } from "../endpoint"
import { Place } from "./places"
import { PlaceFields } from "./writes"

/** How far from a file's position its place may be: from coordinates, and from one of Google's cells. */
export const reachInMetres = (isApproximate?: boolean): number =>
  isApproximate ? 15_000 : 150

export const PLACES_AT_ONCE = 100

export const moving = {
  identify: {
    method: "POST",
    path: "/places/identify",
    summary:
      "For each place of a file, find the known place whose name and position both fit, or else its town",
    body: z.object({
      places: z
        .array(PlaceFields.omit({ address: true, area: true }))
        .max(PLACES_AT_ONCE, `Send at most ${PLACES_AT_ONCE} places at once.`),
    }),
    answer: z.object({
      places: z.array(
        z.object({ known: Place.nullable(), town: z.string().nullable() })
      ),
    }),
  },
  export: {
    method: "GET",
    path: "/me/export",
    summary: "Download a ZIP of all that you have stored",
    fileType: "application/zip",
  },
} as const satisfies Record<string, Endpoint>
