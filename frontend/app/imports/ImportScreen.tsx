import { type ReactElement, useState } from "react"

import type { ChosenFile } from "@/actions/imports/files"
import { IMPORT_KEY, ImportJob } from "@/actions/imports/import-job"
import { useDraft } from "@/hooks/useDraft"

import { ChooseFile } from "./ChooseFile"
import { ChooseLists } from "./ChooseLists"
import { ImportProgress } from "./ImportProgress"
import { ImportReport } from "./ImportReport"

export function ImportScreen(): ReactElement {
  const job = useDraft(IMPORT_KEY, ImportJob).value
  const [file, setFile] = useState<ChosenFile>()
  if (job)
    return job.parts[0] ? (
      <ImportProgress job={job} />
    ) : (
      <ImportReport job={job} />
    )
  return file ? (
    <ChooseLists file={file} onClose={() => setFile(undefined)} />
  ) : (
    <ChooseFile onChosen={setFile} />
  )
}
