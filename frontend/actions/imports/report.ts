import type { Skipped } from "@pocketlist/contract/imports/lists"
import { fitted } from "@pocketlist/contract/rules/fitted"
import * as z from "zod"

const NAMES_KEPT = 100
const NAME_LENGTH = 80

export const Report = z.object({
  places: z.number().default(0),
  visits: z.number().default(0),
  links: z.number().default(0),
  placesThere: z.number().default(0),
  linksThere: z.number().default(0),
  /** By reason. */
  skipped: z
    .record(
      z.string(),
      z.object({ count: z.number(), names: z.string().array() })
    )
    .default(() => ({})),
})
export type Report = z.infer<typeof Report>

export function noteSkipped(report: Report, { name, reason }: Skipped): void {
  const group = (report.skipped[reason] ??= { count: 0, names: [] })
  group.count++
  if (name && group.names.length < NAMES_KEPT)
    group.names.push(fitted(name, NAME_LENGTH))
}
