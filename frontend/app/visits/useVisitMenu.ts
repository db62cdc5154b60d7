import type { Visit } from "@pocketlist/contract/records"

import { attempt } from "@/actions/attempt"
import { deleteVisit } from "@/actions/saves/save-actions"
import { discardVisitDraft } from "@/actions/visits/visit-drafts"
import { useStack } from "@/app/navigation/routes"
import { ask } from "@/utils/ask"
import { formatDay } from "@/utils/dates"

/** Gives what opens the menu of a visit's row. */
export function useVisitMenu(visit: Visit): () => void {
  const stack = useStack()
  const { id: visitId, save_id: saveId } = visit
  async function showMenu(): Promise<void> {
    const choice = await ask({
      title: `Visit on ${formatDay(visit.visited_on)}`,
      choices: [
        { label: "Edit visit", value: "edit", icon: "create-outline" },
        {
          label: "Delete visit",
          value: "delete",
          icon: "trash-outline",
          isDanger: true,
        },
      ],
    })
    if (choice === "edit") stack.navigate("VisitEditor", { saveId, visitId })
    if (choice === "delete") {
      await deleteVisit(visit)
      await discardVisitDraft(visitId)
    }
  }
  return () => void attempt(showMenu)
}
