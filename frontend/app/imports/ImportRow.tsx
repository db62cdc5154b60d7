import type { ReactElement } from "react"

import { IMPORT_KEY, ImportJob } from "@/actions/imports/import-job"
import { useStack } from "@/app/navigation/routes"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useDraft } from "@/hooks/useDraft"

import { progressOf, stateOf } from "./job-words"

/** On Home from the start of an import until its report is closed. */
export function ImportRow(): ReactElement | null {
  const stack = useStack()
  const job = useDraft(IMPORT_KEY, ImportJob).value
  if (!job) return null
  return (
    <Row
      title={stateOf(job)}
      subtitle={job.parts[0] ? progressOf(job) : "See what was saved"}
      accessory={<Icon name="chevron-forward" size={18} />}
      onPress={() => stack.navigate("Import")}
    />
  )
}
