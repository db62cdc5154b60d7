import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { attempt } from "@/actions/attempt"
import { dismissShares, saveShares } from "@/actions/intake/intake"
import { sortingNow } from "@/actions/intake/sorting"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { SPACE, useTheme } from "@/constants/theme"
import { useSorting } from "@/hooks/intake/useSorting"
import { useAction } from "@/hooks/useAction"
import { useIsOnline } from "@/hooks/useSyncStatus"
import { formatNumber } from "@/utils/words"

type SortAllProps = { count: number }

const withCount = (label: string, count: number): string =>
  count > 0 ? `${label} (${formatNumber(count)})` : label

/** Both buttons are there from the start, so that no row moves as the links are read. */
export function SortAll({ count }: SortAllProps): ReactElement {
  const theme = useTheme()
  const isOnline = useIsOnline()
  const { sure = [], placeless = [], readCount = 0 } = useSorting() ?? {}
  const { run, isBusy } = useAction()
  const progress = `${formatNumber(readCount)} of ${formatNumber(count)} read`
  return (
    <Block style={[styles.block, { borderColor: theme.hairline }]}>
      <AppText variant="small" tone="muted" numberOfLines={1}>
        {readCount >= count
          ? `All ${formatNumber(count)} read`
          : `${progress} · ${isOnline ? "Reading on…" : "You're offline"}`}
      </AppText>
      <Button
        label={withCount("Save all sure matches", sure.length)}
        disabled={sure.length === 0}
        isBusy={isBusy}
        onPress={() => run(() => attempt(() => saveShares(sortingNow().sure)))}
      />
      <Button
        label={withCount("Dismiss all with no place", placeless.length)}
        variant="plain"
        disabled={placeless.length === 0}
        onPress={() => attempt(() => dismissShares(sortingNow().placeless))}
      />
    </Block>
  )
}

const styles = StyleSheet.create({
  block: {
    gap: 6,
    paddingVertical: SPACE.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
})
