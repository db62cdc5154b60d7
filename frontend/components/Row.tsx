import type { ReactElement, ReactNode } from "react"
import { Pressable, type PressableProps, StyleSheet, View } from "react-native"

import { SPACE, useTheme } from "@/constants/theme"

import { AppText } from "./AppText"
import { useDeliberatePress } from "./useDeliberatePress"
import { useLongPress } from "./useLongPress"

type RowProps = Pick<PressableProps, "role" | "aria-label" | "aria-checked"> & {
  title: string
  subtitle?: string
  isDanger?: boolean
  leading?: ReactNode
  /** Outside the row's own tap area, so it may hold buttons. */
  trailing?: ReactNode
  /** Inside the row's tap area, at its end: a chevron, a tick or a distance. */
  accessory?: ReactNode
  /** Under the subtitle. */
  children?: ReactNode
  /** Across the row's foot, outside its tap area. */
  below?: ReactNode
  onPress?: () => void
  onLongPress?: () => void
}

export function Row({
  title,
  subtitle,
  isDanger,
  leading,
  trailing,
  accessory,
  children,
  below,
  onPress,
  onLongPress,
  ...access
}: RowProps): ReactElement {
  const theme = useTheme()
  const press = useDeliberatePress(onPress, title)
  const longPress = useLongPress(onLongPress)
  const content = (
    <>
      {leading}
      <View style={styles.words}>
        <AppText
          variant="strong"
          tone={isDanger ? "danger" : "text"}
          numberOfLines={2}
        >
          {title}
        </AppText>
        {subtitle ? (
          <AppText variant="small" tone="muted" numberOfLines={3}>
            {subtitle}
          </AppText>
        ) : null}
        {children}
      </View>
      {accessory}
    </>
  )
  return (
    <View
      style={[
        styles.row,
        !!below && styles.wrapping,
        { borderColor: theme.hairline },
      ]}
    >
      {onPress ? (
        <Pressable
          role="button"
          onPress={press}
          {...longPress}
          style={({ pressed }) => [
            styles.main,
            pressed && { backgroundColor: theme.fill },
          ]}
          {...access}
        >
          {content}
        </Pressable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {trailing ? <View style={styles.trailing}>{trailing}</View> : null}
      {below ? <View style={styles.below}>{below}</View> : null}
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  main: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    paddingHorizontal: SPACE.edge,
    paddingVertical: SPACE.md,
  },
  wrapping: { flexWrap: "wrap" },
  below: { width: "100%" },
  words: { flex: 1, gap: 2 },
  trailing: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    paddingRight: SPACE.md,
  },
})
