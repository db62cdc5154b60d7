import { useCallback } from "react"

import { attempt } from "@/actions/attempt"
import { deleteSave, moveSave } from "@/actions/saves/save-actions"
import { useStack } from "@/app/navigation/routes"
import { POCKET_ICONS } from "@/components/pocket-look"
import { type SaveSummary, usePockets } from "@/hooks/useRecords"
import { ask } from "@/utils/ask"

/** Opens the menu of a row on Home. */
export function useSaveMenu(): (summary: SaveSummary) => void {
  const stack = useStack()
  const pockets = usePockets()

  return useCallback(
    ({ id, place, pocket }) => {
      async function move(): Promise<void> {
        const choices = pockets
          .filter((other) => other.id !== pocket.id)
          .map((other) => ({
            label: other.name,
            value: other.id,
            icon: POCKET_ICONS[other.kind],
          }))
        const pocketId = await ask({ title: `Move ${place.name} to`, choices })
        if (pocketId) await moveSave(id, pocketId)
      }
      void attempt(async () => {
        const act = await ask<() => unknown>({
          title: place.name,
          choices: [
            {
              label: "Add visit",
              icon: "restaurant-outline",
              value: () => stack.navigate("VisitEditor", { saveId: id }),
            },
            {
              label: "Move to another pocket",
              icon: "swap-horizontal",
              value: move,
            },
            {
              label: "Delete save",
              icon: "trash-outline",
              isDanger: true,
              value: () => deleteSave(id),
            },
          ],
        })
        await act?.()
      })
    },
    [stack, pockets]
  )
}
