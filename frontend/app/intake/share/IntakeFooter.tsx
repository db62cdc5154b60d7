import type { Share } from "@pocketlist/contract/records"
import { type ReactElement, useMemo } from "react"

import { saveShare } from "@/actions/intake/intake"
import { choiceOf, isComplete, isDraft } from "@/actions/intake/offers"
import { describeKept } from "@/actions/saves/save-place"
import { useStack } from "@/app/navigation/routes"
import type { Intake } from "@/hooks/intake/useIntake"
import { notify } from "@/utils/notify"

import { SaveFooter } from "../SaveFooter"

type IntakeFooterProps = {
  share: Share
  intake: Intake
  /** Asks where the draft with this key is. */
  onPlace: (key: string) => void
}

export function IntakeFooter({
  share,
  intake: { picks, lookup, draft, edit },
  onPlace,
}: IntakeFooterProps): ReactElement {
  const stack = useStack()
  const choices = useMemo(() => picks.filter(isComplete).map(choiceOf), [picks])

  async function save(): Promise<void> {
    const unplaced = picks
      .filter(isDraft)
      .find((pick) => !pick.draft.pin && !pick.draft.area)
    if (unplaced) return onPlace(unplaced.key)
    const kept = await saveShare({ share, picks: picks.map(choiceOf), lookup })
    if (!kept?.[0]) return
    if (kept.length === 1)
      return stack.replace("PlaceDetail", { saveId: kept[0].saveId })
    stack.goBack()
    notify(describeKept(kept))
  }

  return (
    <SaveFooter
      count={picks.length}
      picks={choices}
      hasLink={share.url !== null}
      pocketId={draft.pocketId}
      onPocketChange={(pocketId) => edit({ pocketId })}
      onSave={save}
    />
  )
}
