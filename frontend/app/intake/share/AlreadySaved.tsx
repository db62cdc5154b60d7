import type { Share } from "@pocketlist/contract/records"
import { type ReactElement, type ReactNode, useEffect } from "react"

import { attempt } from "@/actions/attempt"
import { removeShare } from "@/actions/intake/intake"
import { useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import type { SaveSummary } from "@/hooks/useRecords"

import { sourceOf } from "../link-words"

type AlreadySavedProps = {
  share: Share
  save: SaveSummary
  onAnother: () => void
  children: ReactNode
}

export function AlreadySaved({
  share,
  save,
  onAnother,
  children,
}: AlreadySavedProps): ReactElement {
  const stack = useStack()
  // However the user leaves, there is nothing left to sort.
  useEffect(
    () =>
      stack.addListener("beforeRemove", () => {
        void attempt(() => removeShare(share))
      }),
    [stack, share]
  )
  const openPlace = () => stack.replace("PlaceDetail", { saveId: save.id })
  return (
    <Screen
      footer={
        <>
          <Button label="Open place" onPress={openPlace} />
          <Button
            label="Save another place from it"
            variant="plain"
            onPress={onAnother}
          />
        </>
      }
    >
      {children}
      <StateView
        icon="bookmark"
        title={`You've already saved this ${sourceOf(share.url).noun}`}
        message={`It's with ${save.place.name}, in ${save.pocket.name}.`}
      />
    </Screen>
  )
}
