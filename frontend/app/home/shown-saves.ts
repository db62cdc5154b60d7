import type { Pocket } from "@pocketlist/contract/records"

import { later } from "@/database/compare"
import { searchSaves } from "@/database/save-search"
import type { SaveSummary } from "@/hooks/useRecords"

/** The rows of a tab: its pocket's saves, or all, that hold every word of the filter. Visited sorts by last visit. */
export function shownSaves(
  saves: SaveSummary[],
  pocket: Pocket | undefined,
  filter: string
): SaveSummary[] {
  const inTab = saves.filter((save) => !pocket || save.pocket.id === pocket.id)
  if (pocket?.kind === "visited")
    inTab.sort((a, b) => later(a.lastVisitedOn ?? "", b.lastVisitedOn ?? ""))
  return searchSaves(inTab, filter)
}
