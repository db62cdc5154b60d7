import type { ReactElement, Ref } from "react"
import { type AccessibilityProps, StyleSheet, View } from "react-native"

import { RADIUS, TAP, useTheme } from "@/constants/theme"

import { AppText } from "./AppText"
import { Icon, type IconName } from "./Icon"
import { Tappable } from "./Tappable"

type PillButtonProps = AccessibilityProps & {
  label: string
  color?: string
  icon?: IconName
  isChosen?: boolean
  opensMenu?: boolean
  onPress: () => void
  ref?: Ref<View>
}

export function PillButton({
  label,
  color,
  icon,
  isChosen,
  opensMenu,
  ref,
  ...control
}: PillButtonProps): ReactElement {
  const theme = useTheme()
  const strong = color ?? theme.accent
  const ink = isChosen ? theme.onAccent : theme.text
  const colors = {
    backgroundColor: isChosen ? strong : theme.surface,
    borderColor: isChosen ? strong : theme.hairline,
  }
  return (
    <Tappable aria-label={label} {...control} style={styles.target}>
      <View ref={ref} style={[styles.pill, colors]}>
        {icon && <Icon name={icon} size={14} color={isChosen ? ink : strong} />}
        <AppText
          variant="label"
          numberOfLines={2}
          style={[styles.label, { color: ink }]}
        >
          {label}
        </AppText>
        {opensMenu && <Icon name="chevron-down" size={14} color={ink} />}
      </View>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  target: {
    minHeight: TAP,
    minWidth: TAP,
    flexShrink: 1,
    justifyContent: "center",
  },
  label: { flexShrink: 1 },
  pill: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 5,
    paddingHorizontal: 10,
    paddingVertical: 7,
    borderWidth: 1,
    borderRadius: RADIUS.round,
  },
})
