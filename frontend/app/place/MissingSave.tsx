import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { FirstSync } from "@/app/shared/FirstSync"
import { Button } from "@/components/Button"
import { StateView } from "@/components/StateView"
import { useHasSynced } from "@/hooks/useRecords"

type MissingSaveProps = { title?: string }

/** Stands in for a save or visit that is not on this phone: yet, or any more. */
export function MissingSave({
  title = "This place is no longer saved",
}: MissingSaveProps): ReactElement {
  const stack = useStack()
  const hasSynced = useHasSynced()
  if (hasSynced)
    return (
      <StateView
        icon="trash-outline"
        title={title}
        message="It was deleted, perhaps on another phone."
      >
        <Button label="Go back" onPress={() => stack.goBack()} />
      </StateView>
    )
  return <FirstSync of="places" />
}
