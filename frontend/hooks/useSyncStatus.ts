import { useMemo } from "react"
import { useStore } from "zustand"

import { connection } from "@/api/session/session-state"
import { describeSetAside, type SetAside } from "@/api/sync/describe-ops"
import { describeUnsent, type Unsent } from "@/api/sync/describe-unsent"
import { refusedVisitOps } from "@/api/sync/refused-visits"
import { queueOf, refusedVisitOf } from "@/database/queue"
import { local } from "@/database/store"

export type { SetAside, Unsent }

type SyncStatus = {
  isOnline: boolean
  unsent: Unsent[]
  /** Those of `unsent` that will go by themselves. */
  unsentCount: number
  failedPhotoCount: number
  setAside: SetAside[]
  /** The changes that this phone has and a rewound server lacks. */
  offeredCount: number
}

export function useIsOnline(): boolean {
  return useStore(connection, ({ isOnline }) => isOnline)
}

/** Why the last try at syncing failed, if it did. */
export function useSyncFailure(): string | undefined {
  return useStore(connection, ({ failure }) => failure)
}

export function useIsVisitRefused(visitId: string): boolean {
  return useStore(local, ({ tables }) =>
    refusedVisitOps(tables).some((one) => refusedVisitOf(one) === visitId)
  )
}

export function useSyncStatus(): SyncStatus {
  const isOnline = useIsOnline()
  const tables = useStore(local, (state) => state.tables)
  return useMemo(() => {
    const unsent = describeUnsent(tables)
    return {
      isOnline,
      unsent,
      unsentCount: unsent.filter(({ isWaiting }) => isWaiting).length,
      failedPhotoCount: unsent.flatMap(({ failedIds }) => failedIds).length,
      setAside: describeSetAside(tables),
      offeredCount: queueOf(tables).filter(({ state }) => state === "offered")
        .length,
    }
  }, [isOnline, tables])
}
