import type { ReactElement } from "react"

import type { VisitDraft } from "@/actions/visits/visit-draft"
import { useStack } from "@/app/navigation/routes"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import { counted, dotted } from "@/utils/words"

type UnfinishedRowProps = { draft: VisitDraft; title: string }

/** A visit that was begun and not saved. A tap carries on with it. */
export function UnfinishedRow({
  draft,
  title,
}: UnfinishedRowProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const { rating, file_ids, note } = draft.fields
  return (
    <Row
      title={title}
      subtitle={dotted(
        "Not saved yet",
        rating !== null && counted(rating, "star"),
        file_ids.length > 0 && counted(file_ids.length, "photo"),
        note.trim().split("\n", 1)[0]
      )}
      leading={<Icon name="pencil" color={theme.accent} />}
      accessory={<Icon name="chevron-forward" size={18} />}
      onPress={() =>
        stack.navigate("VisitEditor", {
          saveId: draft.saveId,
          visitId: draft.id,
        })
      }
    />
  )
}
