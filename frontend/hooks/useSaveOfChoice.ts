import { useStore } from "zustand"

import { vagueSaveOf } from "@/actions/saves/make-exact"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { saveOfChoice } from "@/actions/saves/save-place"
import { local } from "@/database/store"
import { type SaveSummary, viewOf } from "@/database/view"

/** The save that choosing this place would add to. */
export function useSaveOfChoice(
  choice: PlaceChoice | undefined
): SaveSummary | undefined {
  return useStore(
    local,
    ({ tables }) => choice && saveOfChoice(viewOf(tables), choice)
  )
}

/** The approximate save that choosing this place could make exact. */
export function useVagueSaveOf(
  choice: PlaceChoice | undefined
): SaveSummary | undefined {
  return useStore(
    local,
    ({ tables }) => choice && vagueSaveOf(viewOf(tables), choice)
  )
}
