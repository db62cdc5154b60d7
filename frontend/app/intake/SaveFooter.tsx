import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import type { PlaceChoice } from "@/actions/saves/place-choice"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { SPACE } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useSaveOfChoice } from "@/hooks/useSaveOfChoice"

import { PocketPills } from "./PocketPills"

type SaveFooterProps = {
  picks: PlaceChoice[]
  hasLink: boolean
  pocketId: string | undefined
  onPocketChange: (pocketId: string) => void
  onSave: () => Promise<void>
}

export function SaveFooter({
  picks,
  hasLink,
  pocketId,
  onPocketChange,
  onSave,
}: SaveFooterProps): ReactElement {
  const { run, isBusy, error } = useAction()
  const existing = useSaveOfChoice(picks.length === 1 ? picks[0] : undefined)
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
      {error ? <Notice isError message={error} /> : null}
      <Button
        label={picks.length > 1 ? `Save ${picks.length} places` : "Save"}
        disabled={picks.length === 0}
        isBusy={isBusy}
        onPress={() => run(onSave)}
      />
    </>
  )
}

const styles = StyleSheet.create({
  pockets: { marginHorizontal: -SPACE.edge, marginTop: -SPACE.xs },
})
