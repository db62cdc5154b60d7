import { useEffect } from "react"

import { carryOnImport } from "@/actions/imports/import-job"
import { useIsOnline } from "@/hooks/useSyncStatus"

/** Takes up an unfinished import at each start, and when the server is back. */
export function ImportResumer(): null {
  const isOnline = useIsOnline()
  useEffect(() => {
    if (isOnline) void carryOnImport()
  }, [isOnline])
  return null
}
