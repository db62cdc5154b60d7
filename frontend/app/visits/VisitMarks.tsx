import type { Pocket, Visit } from "@pocketlist/contract/records"
import type { ReactElement } from "react"

import { UnsentMark } from "@/app/shared/UnsentMark"
import { Chip } from "@/components/Chip"
import { Stars } from "@/components/Stars"
import { useTheme } from "@/constants/theme"

type VisitMarksProps = { visit: Visit; pocket: Pocket }

/** A visit's stars and who sees it, as items of an `Inline`. */
export function VisitMarks({ visit, pocket }: VisitMarksProps): ReactElement {
  const theme = useTheme()
  return (
    <>
      {visit.rating !== null && <Stars rating={visit.rating} size={15} />}
      {visit.shared &&
        (pocket.visibility === "friends" ? (
          <Chip label="Shared" icon="people" color={theme.accent} />
        ) : (
          <Chip label="Shared, but its pocket is private" icon="lock-closed" />
        ))}
      <UnsentMark visitId={visit.id} />
    </>
  )
}
