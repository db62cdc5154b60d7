import type { Place } from "@pocketlist/contract/api/places"
import { type ReactElement, useState } from "react"

import { savePlace } from "@/actions/saves/save-place"
import { SaveFooter } from "@/app/intake/SaveFooter"

type SaveToPocketProps = { place: Place; onSaved?: (saveId: string) => void }

export function SaveToPocket({
  place,
  onSaved,
}: SaveToPocketProps): ReactElement {
  const [pocketId, setPocketId] = useState<string>()
  async function save(): Promise<void> {
    const kept = await savePlace({ place }, { pocketId })
    if (kept) onSaved?.(kept.saveId)
  }
  return (
    <SaveFooter
      picks={[{ place }]}
      hasLink={false}
      pocketId={pocketId}
      onPocketChange={setPocketId}
      onSave={save}
    />
  )
}
