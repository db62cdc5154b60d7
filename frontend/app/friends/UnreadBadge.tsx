import type { ReactElement } from "react"
import { type StyleProp, StyleSheet, View, type ViewStyle } from "react-native"

import { AppText } from "@/components/AppText"
import { RADIUS, useTheme } from "@/constants/theme"
import { formatNumber } from "@/utils/words"

const MOST_SHOWN = 99

type UnreadBadgeProps = { count: number; style?: StyleProp<ViewStyle> }

export function UnreadBadge({
  count,
  style,
}: UnreadBadgeProps): ReactElement | null {
  const theme = useTheme()
  if (count === 0) return null
  return (
    <View
      accessible
      role="img"
      aria-label={`${formatNumber(count)} unread`}
      style={[styles.badge, { backgroundColor: theme.accent }, style]}
    >
      <AppText
        variant="small"
        tone="onAccent"
        maxFontSizeMultiplier={1.3}
        style={styles.count}
      >
        {count > MOST_SHOWN
          ? `${formatNumber(MOST_SHOWN)}+`
          : formatNumber(count)}
      </AppText>
    </View>
  )
}

const styles = StyleSheet.create({
  badge: {
    minWidth: 20,
    minHeight: 20,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: 5,
    borderRadius: RADIUS.round,
    pointerEvents: "none",
  },
  count: { fontWeight: "700" },
})
