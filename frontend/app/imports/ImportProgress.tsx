import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import {
  carryOnImport,
  type ImportJob,
  stopImport,
} from "@/actions/imports/import-job"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { Screen } from "@/components/Screen"
import { RADIUS, useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"

import { progressOf, stateOf } from "./job-words"

type ImportProgressProps = { job: ImportJob }

export function ImportProgress({ job }: ImportProgressProps): ReactElement {
  const theme = useTheme()
  const { run, isBusy } = useAction()
  const { done, total, failure } = job
  return (
    <Screen
      footer={
        <>
          {failure ? (
            <Button
              label="Try again"
              isBusy={isBusy}
              onPress={() => run(carryOnImport)}
            />
          ) : null}
          <Button
            label="Stop here"
            variant="tinted"
            onPress={() => attempt(stopImport)}
          />
        </>
      }
    >
      <Block>
        <AppText variant="heading">{stateOf(job)}</AppText>
        <View
          role="progressbar"
          aria-label="Imported so far"
          aria-valuemin={0}
          aria-valuemax={total}
          aria-valuenow={done}
          style={[styles.track, { backgroundColor: theme.accentFill }]}
        >
          <View style={{ flex: done / total, backgroundColor: theme.accent }} />
        </View>
        <AppText>{progressOf(job)}</AppText>
        {failure ? <Notice isError message={failure} /> : null}
        <AppText variant="small" tone="muted">
          You can use the app meanwhile. If you close it or go offline, the
          import carries on when you are back.
        </AppText>
      </Block>
    </Screen>
  )
}

const styles = StyleSheet.create({
  track: {
    height: 8,
    flexDirection: "row",
    borderRadius: RADIUS.round,
    overflow: "hidden",
  },
})
