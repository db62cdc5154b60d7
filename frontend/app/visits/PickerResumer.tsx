import { CommonActions } from "@react-navigation/native"
import { useEffect } from "react"

import { attempt } from "@/actions/attempt"
import { recoverMeals } from "@/actions/visits/meals"
import { readVisitDrafts } from "@/actions/visits/visit-drafts"
import { navigationRef, type Routes } from "@/app/navigation/routes"

function open<Name extends keyof Routes>(
  name: Name,
  params: Routes[Name]
): void {
  navigationRef.dispatch(CommonActions.navigate(name, params))
}

/** Android may end the app while its camera or photo picker is open. This returns to where the photos were wanted. */
export function PickerResumer(): null {
  useEffect(() => {
    const draft = readVisitDrafts().find(({ isPicking }) => isPicking)
    if (draft) open("VisitEditor", { saveId: draft.saveId, visitId: draft.id })
    else
      void attempt(async () => {
        const mealId = await recoverMeals()
        if (mealId) open("LogVisit", { mealId })
      })
  }, [])
  return null
}
