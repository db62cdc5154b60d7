import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { SPACE } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useSaveOfChoice, useVagueSaveOf } from "@/hooks/useSaveOfChoice"

import { PocketPills } from "./PocketPills"

type SaveFooterProps = {
  picks: PlaceChoice[]
  /** Of all the chosen places, if some are drafts that can't be saved yet. */
  count?: number
  hasLink: boolean
  pocketId: string | undefined
  onPocketChange: (pocketId: string) => void
  onSave: () => Promise<void>
}

export function SaveFooter({
  picks,
  count = picks.length,
  hasLink,
  pocketId,
  onPocketChange,
  onSave,
}: SaveFooterProps): ReactElement {
  const { run, isBusy, error } = useAction()
  const only = count === 1 ? picks[0] : undefined
  const existing = useSaveOfChoice(only)
  const vague = useVagueSaveOf(only)
  return (
    <>
      {existing && !isBusy && !error ? (
        <AppText variant="small" tone="muted">
          Already in {existing.pocket.name}.
          {hasLink && " This link will be added to it."}
        </AppText>
      ) : (
        <View style={styles.pockets}>
          <PocketPills value={pocketId} onChange={onPocketChange} />
        </View>
      )}
      {vague && !existing && (
        <AppText variant="small" tone="muted">
          {vague.place.name} is saved without its spot. This can make it exact.
        </AppText>
      )}
      {error ? <Notice isError message={error} /> : null}
      <Button
        label={count > 1 ? `Save ${count} places` : "Save"}
        disabled={count === 0}
        isBusy={isBusy}
        onPress={() => run(onSave)}
      />
    </>
  )
}

const styles = StyleSheet.create({
  pockets: { marginHorizontal: -SPACE.edge, marginTop: -SPACE.xs },
})
