import { useMemo } from "react"
import { useStore } from "zustand"

import { retryUploads } from "@/api/photos/photos"
import { dueUploads, hasFailed } from "@/api/photos/uploads"
import { connection } from "@/api/session/session-state"
import { describeSetAside, type SetAside } from "@/api/sync/describe-ops"
import { queueOf } from "@/database/queue"
import { local } from "@/database/store"
import type { PendingOp, Tables } from "@/database/tables"

export type { SetAside }

export type SyncStatus = {
  isOnline: boolean
  /** The ops and photos that wait to be sent. */
  unsentCount: number
  /** There while some photos have used up their retries. */
  failedPhotos?: { count: number; retry(): Promise<void> }
  setAside: SetAside[]
  /** The changes that this phone has and a rewound server lacks. */
  offeredCount: number
}

function count(tables: Tables, state: PendingOp["state"]): number {
  return queueOf(tables).filter((pending) => pending.state === state).length
}

export function useIsOnline(): boolean {
  return useStore(connection, ({ isOnline }) => isOnline)
}

export function useSyncStatus(): SyncStatus {
  const isOnline = useIsOnline()
  const tables = useStore(local, (state) => state.tables)
  return useMemo(() => {
    const due = dueUploads(tables)
    const failed = due.filter(([, one]) => hasFailed(one)).map(([id]) => id)
    return {
      isOnline,
      unsentCount: count(tables, "waiting") + due.length - failed.length,
      failedPhotos:
        failed.length > 0
          ? { count: failed.length, retry: () => retryUploads(failed) }
          : undefined,
      setAside: describeSetAside(tables),
      offeredCount: count(tables, "offered"),
    }
  }, [isOnline, tables])
}
