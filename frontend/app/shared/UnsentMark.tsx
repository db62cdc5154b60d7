import type { ReactElement } from "react"

import { AppText } from "@/components/AppText"
import { useIsVisitRefused } from "@/hooks/useSyncStatus"

/** Marks a visit that the server turned down, so that only this phone has it as shown. */
export function UnsentMark({
  visitId,
}: {
  visitId: string
}): ReactElement | null {
  if (!useIsVisitRefused(visitId)) return null
  return (
    <AppText variant="small" tone="danger">
      Not sent. Edit it, or review it from Home.
    </AppText>
  )
}
