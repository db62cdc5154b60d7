import type { Pocket } from "@pocketlist/contract/records"
import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { FirstSync } from "@/app/shared/FirstSync"
import { Button } from "@/components/Button"
import { POCKET_ICONS } from "@/components/pocket-look"
import { StateView } from "@/components/StateView"
import { useHasSynced } from "@/hooks/useRecords"

type HomeEmptyProps = { pocket?: Pocket; filter: string }

export function HomeEmpty({ pocket, filter }: HomeEmptyProps): ReactElement {
  const stack = useStack()
  const hasSynced = useHasSynced()

  if (!hasSynced) return <FirstSync of="places" />
  if (filter)
    return (
      <StateView
        icon="search"
        title={`Nothing here matches “${filter}”`}
        message="The filter looks in names, areas, captions and notes."
      />
    )
  if (pocket)
    return (
      <StateView
        icon={POCKET_ICONS[pocket.kind]}
        title={`Nothing in ${pocket.name} yet`}
        message="Save a place here, or press and hold one to move it."
      />
    )
  return (
    <StateView
      icon="bookmarks-outline"
      title="No saved places yet — share a video or search nearby"
    >
      <Button
        label="Add a video link"
        icon="link"
        onPress={() => stack.navigate("AddPlace")}
      />
      <Button
        label="Search nearby"
        icon="navigate-outline"
        variant="tinted"
        onPress={() => stack.navigate("Nearby")}
      />
      <Button
        label="Import from another app"
        variant="plain"
        onPress={() => stack.navigate("Import")}
      />
    </StateView>
  )
}
