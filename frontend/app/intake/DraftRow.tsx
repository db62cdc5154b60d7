import type { PlaceDraft } from "@pocketlist/contract/api/matching"
import { type ReactElement, useMemo } from "react"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import {
  choiceOfDraft,
  formOfDraft,
  type PlaceForm,
} from "@/hooks/usePlaceForm"

import { PlaceRow } from "./PlaceRow"

type DraftRowProps = {
  draft: PlaceDraft
  onPick: (choice: PlaceChoice) => void
  onComplete: (form: PlaceForm) => void
}

/** A place that the server doesn't know. If the link left out its name or position, the user is asked. */
export function DraftRow({
  draft,
  onPick,
  onComplete,
}: DraftRowProps): ReactElement {
  const theme = useTheme()
  const choice = useMemo(() => choiceOfDraft(draft), [draft])
  if (choice) return <PlaceRow choice={choice} onPress={() => onPick(choice)} />
  return (
    <Row
      title={draft.name || "Dropped pin"}
      subtitle={draft.address}
      leading={
        <Icon name="add-circle-outline" size={26} color={theme.accent} />
      }
      accessory={<Icon name="chevron-forward" size={18} />}
      onPress={() => onComplete(formOfDraft(draft))}
    >
      <AppText variant="small" tone="accent">
        {draft.name
          ? "New place. Say where it is"
          : "New place. Give it a name"}
      </AppText>
    </Row>
  )
}
