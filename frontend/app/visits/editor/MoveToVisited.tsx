import type { Pocket } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"

type MoveToVisitedProps = {
  /** Where the save is now. */
  pocket: Pocket
  value: boolean
  onChange: (value: boolean) => void
}

export function MoveToVisited({
  pocket,
  value,
  onChange,
}: MoveToVisitedProps): ReactElement | null {
  const theme = useTheme()
  if (pocket.kind === "visited") return null
  return (
    <Tappable
      role="checkbox"
      aria-checked={value}
      onPress={() => onChange(!value)}
      style={styles.line}
    >
      <Icon
        name={value ? "checkbox" : "square-outline"}
        size={24}
        color={value ? theme.accent : theme.outline}
      />
      <AppText variant="strong" numberOfLines={2} style={styles.words}>
        Move to Visited
        <AppText
          tone="muted"
          style={styles.plain}
        >{` from ${pocket.name}`}</AppText>
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  line: {
    minHeight: TAP,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    marginTop: -SPACE.sm,
  },
  words: { flex: 1 },
  plain: { fontWeight: "400" },
})
