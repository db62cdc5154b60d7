import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { useUnfinishedVisits } from "@/hooks/useVisitEditor"
import { counted } from "@/utils/words"

import { ResumeRow, UnfinishedRow } from "./UnfinishedRow"

/** One row for all the visits that were begun and not saved, or nothing. */
export function UnfinishedVisits(): ReactElement | null {
  const stack = useStack()
  const drafts = useUnfinishedVisits()
  const [first] = drafts
  if (!first) return null
  if (drafts.length === 1) return <UnfinishedRow draft={first} />
  return (
    <ResumeRow
      title={`Finish ${counted(drafts.length, "visit")}`}
      subtitle="Not saved yet"
      onPress={() => stack.navigate("LogVisit")}
    />
  )
}
