import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"

import { RADIUS, SPACE, useTheme } from "@/constants/theme"

import { AppText } from "./AppText"
import { Icon, type IconName } from "./Icon"
import { Tappable } from "./Tappable"

/** What a list leaves free at its end, so that the button hides nothing. */
export const FLOATING_CLEARANCE = 130

type FloatingButtonProps = {
  label: string
  onPress: () => void
  /** A quieter button that floats beside it. */
  second?: { label: string; icon: IconName; onPress: () => void }
}

/** Any larger, and the buttons would cover the list that they float over. */
const LARGEST_TEXT = 1.3

export function FloatingButton({
  label,
  onPress,
  second,
}: FloatingButtonProps): ReactElement {
  const theme = useTheme()
  const bottom = SPACE.lg + useSafeAreaInsets().bottom
  return (
    <View style={[styles.corner, { bottom }]}>
      {second && (
        <Tappable
          aria-label={second.label}
          onPress={second.onPress}
          style={[
            styles.button,
            styles.edged,
            { backgroundColor: theme.surface, borderColor: theme.outline },
          ]}
        >
          <Icon name={second.icon} size={19} color={theme.accent} />
          <AppText
            variant="strong"
            tone="accent"
            maxFontSizeMultiplier={LARGEST_TEXT}
          >
            {second.label}
          </AppText>
        </Tappable>
      )}
      <Tappable
        aria-label={`+ ${label}`}
        onPress={onPress}
        style={[styles.button, { backgroundColor: theme.accent }]}
      >
        <Icon name="add" size={24} color={theme.onAccent} />
        <AppText
          variant="strong"
          tone="onAccent"
          maxFontSizeMultiplier={LARGEST_TEXT}
        >
          {label}
        </AppText>
      </Tappable>
    </View>
  )
}

const styles = StyleSheet.create({
  corner: {
    position: "absolute",
    right: SPACE.edge,
    flexDirection: "row",
    gap: 10,
    pointerEvents: "box-none",
  },
  edged: { borderWidth: StyleSheet.hairlineWidth },
  button: {
    minHeight: 56,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    paddingLeft: SPACE.edge,
    paddingRight: 22,
    borderRadius: RADIUS.round,
    boxShadow: "0 4px 14px rgba(0,0,0,0.24)",
  },
})
