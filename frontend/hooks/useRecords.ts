import type { Pocket, Share } from "@pocketlist/contract/records"
import { NavigationContext } from "@react-navigation/native"
import { use, useCallback, useSyncExternalStore } from "react"
import { useStore } from "zustand"

import { local } from "@/database/store"
import { SYNC } from "@/database/tables"
import {
  findSave,
  findSaveOfLink,
  findSaveOfPlace,
  findShare,
  readView,
  type SaveSummary,
  type View,
  viewOf,
} from "@/database/view"

export type { SaveSummary }

function useView<T>(select: (view: View) => T): T {
  return useStore(local, ({ tables }) => select(viewOf(tables)))
}

export function usePockets(): Pocket[] {
  return useView(({ pockets }) => pockets)
}

/** Newest first. A screen under another catches up when it is back on top, so a write elsewhere never waits for its list or map. */
export function useSaves(): SaveSummary[] {
  const screen = use(NavigationContext)
  const subscribe = useCallback(
    (onChange: () => void) => {
      const stops = [
        local.subscribe(() => screen?.isFocused() !== false && onChange()),
        screen?.addListener("focus", onChange),
      ]
      return () => stops.forEach((stop) => stop?.())
    },
    [screen]
  )
  return useSyncExternalStore(subscribe, () => readView().saves)
}

/** Also finds a save whose id has been rewritten, or that was merged into another. */
export function useSave(id: string | undefined): SaveSummary | undefined {
  return useView((view) => (id ? findSave(view, id) : undefined))
}

export function useSaveOfPlace(
  placeId: string | undefined
): SaveSummary | undefined {
  return useView((view) =>
    placeId ? findSaveOfPlace(view, placeId) : undefined
  )
}

/** The save that holds a link to the same video. */
export function useSaveOfLink(
  url: string | null | undefined
): SaveSummary | undefined {
  return useView((view) => (url ? findSaveOfLink(view, url) : undefined))
}

/** To sort, newest first; also while signed out. */
export function useShares(): Share[] {
  return useView(({ shares }) => shares)
}

/** Also finds a share whose id has been rewritten. */
export function useShare(id: string | undefined): Share | undefined {
  return useView((view) => (id ? findShare(view, id) : undefined))
}

/** False until a new phone's first sync has brought everything. */
export function useHasSynced(): boolean {
  return useStore(
    local,
    ({ tables }) => tables.progress.get(SYNC)?.isComplete ?? false
  )
}
