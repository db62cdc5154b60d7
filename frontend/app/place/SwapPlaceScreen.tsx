import type { ReactElement } from "react"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { swapPlace } from "@/actions/saves/save-actions"
import { PlacePicker } from "@/app/intake/PlacePicker"
import { useParams, useStack } from "@/app/navigation/routes"
import { Block } from "@/components/Block"
import { Notice } from "@/components/Notice"
import { Screen } from "@/components/Screen"
import { useAction } from "@/hooks/useAction"
import { useSave } from "@/hooks/useRecords"

import { MissingSave } from "./MissingSave"

export function SwapPlaceScreen(): ReactElement {
  const { saveId } = useParams<"SwapPlace">()
  const stack = useStack()
  const save = useSave(saveId)
  const { run, error } = useAction()
  if (!save) return <MissingSave />

  const swap = (choice: PlaceChoice): Promise<void> =>
    run(async () => {
      if (await swapPlace(save, choice)) stack.popTo("PlaceDetail", { saveId })
    })
  return (
    <Screen>
      <Block>
        <Notice
          isError={Boolean(error)}
          message={
            error ??
            `The place you pick replaces ${save.place.name}. Your note, links and visits stay.`
          }
        />
      </Block>
      <PlacePicker
        owner={`swap:${saveId}`}
        autoFocus
        onPick={swap}
        near={save.place}
      />
    </Screen>
  )
}
