import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { useMeals, useUnfinishedVisits } from "@/hooks/useVisitEditor"
import { counted } from "@/utils/words"

import { MealsRow, ResumeRow, UnfinishedRow } from "./UnfinishedRow"

/** One row for all the visits that were begun and not saved, or nothing. */
export function UnfinishedVisits(): ReactElement {
  const stack = useStack()
  const drafts = useUnfinishedVisits()
  const count = drafts.length + useMeals().length
  const [first] = drafts
  if (!first) return <MealsRow />
  if (count === 1) return <UnfinishedRow draft={first} />
  return (
    <ResumeRow
      title={`Finish ${counted(count, "visit")}`}
      subtitle="Not saved yet"
      onPress={() => stack.navigate("LogVisit")}
    />
  )
}
