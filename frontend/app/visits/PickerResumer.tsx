import { CommonActions } from "@react-navigation/native"
import { useEffect } from "react"

import { readVisitDrafts } from "@/actions/visits/visit-drafts"
import { navigationRef } from "@/app/navigation/routes"

/** Android may end the app while its camera or photo picker is open. This returns to the editor, which collects the photos. */
export function PickerResumer(): null {
  useEffect(() => {
    const draft = readVisitDrafts().find(({ isPicking }) => isPicking)
    if (!draft) return
    const params = { saveId: draft.saveId, visitId: draft.id }
    navigationRef.dispatch(CommonActions.navigate("VisitEditor", params))
  }, [])
  return null
}
