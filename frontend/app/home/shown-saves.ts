import type { Point } from "@pocketlist/contract/geo"
import type { Pocket } from "@pocketlist/contract/records"
import * as z from "zod"

import { later } from "@/database/compare"
import { searchSaves } from "@/database/save-search"
import type { SaveSummary } from "@/hooks/useRecords"
import { nearestFirst } from "@/utils/distance"

export const Order = z.enum(["newest", "nearest", "rating", "name"])
export type Order = z.infer<typeof Order>

type Showing = {
  pocket?: Pocket
  filter: string
  order: Order
  position?: Point
}

/** The rows of a tab: its pocket's saves, or all, that hold every word of the filter. In Visited, newest means the last visit. */
export function shownSaves(
  saves: SaveSummary[],
  { pocket, filter, order, position }: Showing
): SaveSummary[] {
  const inTab = saves.filter((save) => !pocket || save.pocket.id === pocket.id)
  if (pocket?.kind === "visited")
    inTab.sort((a, b) => later(a.lastVisitedOn ?? "", b.lastVisitedOn ?? ""))
  const found = searchSaves(inTab, filter)
  switch (order) {
    case "newest":
      return found
    case "nearest":
      return position ? nearestFirst(found, position) : found
    case "rating":
      return found.sort((a, b) => (b.rating ?? 0) - (a.rating ?? 0))
    case "name": {
      const alphabet = new Intl.Collator(undefined, { numeric: true })
      return found.sort((a, b) => alphabet.compare(a.place.name, b.place.name))
    }
  }
}
