import type { ReactElement } from "react"

import { syncOrFail } from "@/api/sync/sync"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { StateView } from "@/components/StateView"
import { useAction } from "@/hooks/useAction"
import { useHasSynced } from "@/hooks/useRecords"
import { useIsOnline, useSyncFailure } from "@/hooks/useSyncStatus"

type FirstSyncProps = { of: "places" | "visits" | "videos" }

/** Stands in for the user's own data until it has reached a new phone. */
export function FirstSync({ of }: FirstSyncProps): ReactElement {
  const isOnline = useIsOnline()
  const failure = useSyncFailure()
  if (!isOnline)
    return (
      <StateView
        icon="cloud-offline-outline"
        title="You're offline"
        message={`Your ${of} arrive when you're back online.`}
      />
    )
  if (!failure) return <StateView title={`Fetching your ${of}…`} />
  return (
    <StateView
      icon="warning-outline"
      title={`Couldn't fetch your ${of}`}
      message={failure}
    >
      <SyncAgain />
    </StateView>
  )
}

/** Goes above a list that a first sync has filled only in part. */
export function StalledSync(): ReactElement | null {
  const hasSynced = useHasSynced()
  const failure = useSyncFailure()
  if (hasSynced || !failure) return null
  return (
    <Block>
      <Notice isError title="Couldn't fetch all your places" message={failure}>
        <SyncAgain />
      </Notice>
    </Block>
  )
}

function SyncAgain(): ReactElement {
  const { run, isBusy } = useAction()
  return (
    <Button
      label="Try again"
      variant="tinted"
      isBusy={isBusy}
      onPress={() => run(syncOrFail)}
    />
  )
}
