import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { AppText } from "@/components/AppText"
import { Icon, type IconName } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"

type TextActionProps = {
  label: string
  icon?: IconName
  disabled?: boolean
  onPress: () => void
}

/** A small action that lines up with the text around it. */
export function TextAction({
  label,
  icon,
  ...press
}: TextActionProps): ReactElement {
  const theme = useTheme()
  return (
    <Tappable aria-label={label} style={styles.action} {...press}>
      {icon && <Icon name={icon} size={18} color={theme.accent} />}
      <AppText variant="label" tone="accent">
        {label}
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  action: {
    minHeight: TAP,
    minWidth: TAP,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
  },
})
